import {
  backend,
  findControl,
  network,
  openTab,
  press,
  renderApp,
  screen,
  see,
  seeNo,
  type,
  waitFor,
} from '../support/app';
import { addJob, MENU } from '../support/doorstep';
import {
  enterId,
  onDisk,
  openJob,
  readJob,
  sell,
} from '../support/driverActions';

const { world } = backend;
const MINUTE = 60_000;

let rita;
let eli;

beforeEach(async () => {
  rita = await world.addReviewer();
  eli = await world.addDriver({ legalName: 'Eli Ward' });
});

const reassign = ({ path }) =>
  backend.as(rita).post(`${path}/driver`, { driverId: eli.id });
const cancelAsReviewer = ({ path }) =>
  backend.as(rita).post(`${path}/cancel`, { reason: 'no_driver' });
const texts = pattern =>
  screen.getAllByText(pattern).map(text => text.props.children);

async function reportSale({ dana, sam, order, path }, changes) {
  const { status } = await backend.as(dana).post(`${path}/door-reports`, {
    ...(await world.saleFor(sam, order)),
    reportId: `sale-${order.code}`,
    happenedAt: '2027-01-06T12:00:00-05:00',
    ...changes,
  });
  expect(status).toBeLessThan(300);
}

async function asDriver(driver, { order }) {
  await renderApp({ as: driver });
  await openJob(order);
}

async function asReviewer({ order }) {
  await renderApp({ as: rita });
  await openTab('Dispatch');
  await openJob(order);
}

async function asCustomer({ sam, order }) {
  await renderApp({ as: sam });
  await openTab('Orders');
  await press(new RegExp(`^Reservation ${order.code},`));
}

async function loseSignalOn(job) {
  await asDriver(job.dana, job);
  await waitFor(() => expect(onDisk()).toMatch(/offsetMs\\":-?[1-9]/));
  network.cut();
}

test('reassigned after pick-up, then cancelled: it counts toward the limit until its holder returns it', async () => {
  const store = await world.addStore({
    name: 'Silk City Greens',
    menu: [{ size: '28g' }],
  });
  const job = await addJob(world, 'picked_up', { store });
  await reassign(job);

  await asCustomer(job);
  await press('Cancel reservation');
  await see(/count toward your limit until they are back at the store/);
  await press('Yes, cancel it');
  await see(/^These items count toward your limit until the driver/);
  await press('Re-order');
  await press(/^Change time: Thu, Jan 7/);
  await press('Today');
  await press('7 – 8 PM');
  await see(/28 g from an order that ended is still with a driver/);

  await asDriver(eli, job);
  await see(/Dana has the goods, and returns them to Silk City Greens/);
  await openTab('Returns');
  await see('Nothing to bring back');

  await asReviewer(job);
  await see('Has the goods');
  expect(texts(/^(Eli Ward|Dana Brooks|Assigned|Has the goods)$/)).toEqual([
    'Eli Ward',
    'Assigned',
    'Dana Brooks',
    'Has the goods',
  ]);

  await renderApp({ as: job.dana });
  await see('Next: return the bag to the store');
  await openTab('Returns');
  await press('Mark returned');
  await press('Yes, it is back');
  await see('Nothing to bring back');
  expect(await world.stockOf(store.products[0])).toBe(10);
});

test('reassigned at the door: the first driver stops, and the second takes over before arriving', async () => {
  const job = await addJob(world, 'arrived');
  await asDriver(job.dana, job);
  await press('Start handover');
  await type('Name on the ID', 'Sam');
  await reassign(job);
  await see('Stop: this job is now Eli’s');
  await press('Back to jobs');
  await see('Stop: give the bag to Eli, or return it');
  await seeNo(/Rivera|Carter/);

  await asCustomer(job);
  await see('Your driver is changing');
  await see('The next driver takes over');
  await seeNo('Your driver is here');

  await asDriver(eli, job);
  await see('Dana has the bag');
  await seeNo('Start handover');
  await press('Take over the bag');
  await press('Yes, I have it');
  await findControl('Arrived');

  await asCustomer(job);
  await see('On the way');
  await see('Eli took over');
  expect(await readJob(job)).toMatchObject({ holderId: eli.id });
});

test('a bag goes back to the store after a reassignment, and a reviewer records the steps of another', async () => {
  const job = await addJob(world, 'en_route');
  await reassign(job);
  await asDriver(job.dana, job);
  await press('Mark returned');
  await see(/Eli picks it up there/);
  await press('Yes, it is back');
  await see('This job is no longer yours');
  await asCustomer(job);
  await see('Back at the store');
  await see('Eli');

  const other = await addJob(world, 'picked_up', job);
  await reassign(other);
  await asReviewer(other);
  await see(/^Dana Brooks still has the goods/);
  for (const step of ['take-over', 'en route', 'arrival']) {
    await press(`Record ${step}`);
    await press('Yes, record it');
  }
  await findControl('Record the outcome');
  await see('Assigned · Has the goods');
  expect(await readJob(other)).toMatchObject({
    status: 'arrived',
    holderId: eli.id,
  });
});

test('a sale with no signal on a reassigned job is one card, stays its seller’s, and stops the other driver', async () => {
  const job = await addJob(world, 'en_route');
  await loseSignalOn(job);
  await press('Arrived');
  await press('Start handover');
  await sell();
  await press('Back to jobs');
  await reassign(job);
  network.restore();
  await see('Sent to a reviewer');
  await seeNo(/waiting to be sent/);

  await asReviewer(job);
  await see('Dana Brooks reported a sale');
  expect(texts(/^Dana Brooks reported/)).toHaveLength(1);
  await press('Record the sale');
  await press('Yes, they were sold');
  await see(/Dana took the payment/);
  await see('Took the payment');

  await asDriver(eli, job);
  await see('Stop: this order is already delivered');
  await seeNo(/collected in cash/);
  await asDriver(job.dana, job);
  await see('$48.04 collected in cash');
});

test('a sale on record as Eli’s moves to Dana, whose cash-up has its money throughout', async () => {
  const job = await addJob(world, 'en_route');
  await reassign(job);
  await backend.as(rita).post(`${job.path}/take-over`);
  await reportSale({ ...job, dana: eli }, { reportId: 'eli' });
  await reportSale(job);
  await renderApp({ as: job.dana });
  await openTab('Cash-up');
  await see(`Cash for ${job.order.code}, not settled yet`);

  await asReviewer(job);
  await see(/on record as sold by Eli Ward/);
  await see(/Handed over: 1 × Maple Haze/);
  await findControl('Record a second sale');
  await press('Move the sale to this driver');
  await press('Yes, move it');
  await see(/Dana took the payment/);
  await see('Paid to Dana');
  expect((await backend.as(rita).get('/cash-up')).body.drivers).toMatchObject([
    { name: 'Dana Brooks', cashCents: 4804, unsettled: [] },
  ]);
});

test('“Can’t deliver” with no signal, straight after pick-up, is recorded though the job was reassigned', async () => {
  const job = await addJob(world, 'picked_up');
  await loseSignalOn(job);
  await press("Can't deliver");
  await press('Nobody home');
  await press('Refuse delivery');
  await see(/The goods go back to Silk City Greens/);
  await findControl('Mark returned', { disabled: true });
  await reassign(job);
  network.restore();
  await see('Sent to a reviewer');

  await asReviewer(job);
  await press('Record the refusal');
  await press('Yes, it was refused');
  await see('Not handed over');

  await asDriver(job.dana, job);
  await press('Mark returned');
  await press('Yes, it is back');
  await see('Marked as returned');
  const { timeline } = await readJob(job);
  expect(timeline.slice(-2).map(({ status }) => status)).toEqual([
    'picked_up',
    'refused',
  ]);
});

test('a late sale reads as delivered and paid, whatever had closed the order', async () => {
  const cancelled = await addJob(world, 'en_route');
  const expired = await addJob(world, 'en_route', cancelled);
  const failed = await addJob(world, 'en_route', { store: cancelled.store });
  for (const [job, changes] of [
    [cancelled],
    [failed, { idDob: '1991-01-01' }],
  ]) {
    await cancelAsReviewer(job);
    await reportSale(job, changes);
    const { body } = await backend.as(rita).get(`/dispatch/${job.order.id}`);
    await backend
      .as(rita)
      .post(`/door-reports/${body.reports[0].id}/resolution`, {
        wasSold: true,
      });
  }
  await backend.clock.advance(5 * 60 * MINUTE);
  await backend.runJobs();
  await reportSale(expired);

  for (const [job, headline] of [
    [cancelled, 'Delivered'],
    [failed, 'Delivered and paid'],
    [expired, 'Delivered'],
  ]) {
    await asCustomer(job);
    await see(headline);
    await see('Paid in cash');
    await seeNo(/owe nothing/);
  }
  const endings = texts(/^(Expired|Completed)$/);
  expect([endings[0], endings.at(-1)]).toEqual(['Expired', 'Completed']);
});

test('the evening’s list: next steps, pick-ups by store, a short line, and tomorrow’s job', async () => {
  const out = await addJob(world, 'picked_up', { dana: eli });
  const given = { store: out.store, dana: eli };
  const sam = await world.addPatient({ legalName: 'Lee Park' });
  await addJob(world, 'confirmed', { ...given, sam });
  const elsewhere = await world.addStore({ name: 'Elm Street', menu: MENU });
  const short = await addJob(world, 'confirmed', {
    dana: eli,
    store: elsewhere,
    lineCount: 2,
  });
  const tomorrow = await addJob(world, 'confirmed', {
    ...given,
    slotStart: '2027-01-07T10:00:00-05:00',
  });
  await addJob(world, 'confirmed', given);
  // The store lists the three that are on its shelf, and not the one in the car.
  await world.setMenu(out.store, [{ ...MENU[0], stock: 3 }]);
  await world.setMenu(elsewhere, [MENU[0], { ...MENU[1], stock: 0 }]);

  await renderApp({ as: eli });
  for (const text of [
    'Next: set off',
    '2 pick-ups at Silk City Greens',
    '1 pick-up at Elm Street',
    'Lee Park',
    'Medical',
  ]) {
    await see(text);
  }
  expect(texts('Stock short')).toHaveLength(1);
  const SHORT_LINE = /^Blackberry Night Gummies: 1 ordered, 0 listed/;
  await openJob(short.order);
  await see(SHORT_LINE);
  await asReviewer(short);
  await see(SHORT_LINE);

  await cancelAsReviewer(short);
  await asDriver(eli, tomorrow);
  await press('Picked up');
  await see('This job is not for today');
  expect((await readJob(tomorrow)).status).toBe('confirmed');
  await press('Pick it up now');
  await findControl('En route');
});

test('an amount other than the total is read back, and flagged until a reviewer has seen it', async () => {
  const job = await addJob(world, 'arrived');
  await asDriver(job.dana, job);
  await press('Start handover');
  await enterId();
  await press('Debit');
  await type('Amount collected', '4804');
  await type('Why the amount differs', 'Short of cash');
  await press('Complete sale');
  await see(/^That is \$4,755.96 more than the \$48.04 due/);
  await press('No, correct it');
  await type('Amount collected', '8.35');
  await press('Complete sale');
  await see(/^That is \$39.69 less/);
  expect((await readJob(job)).status).toBe('arrived');
  await press('Yes, record $8.35');
  await see('Sale complete');

  await asReviewer(job);
  await see('$8.35 was collected on a total of $48.04.');
  await press('Mark as seen');
  await seeNo('Amount differs');
  await press('Back');
  await see('No orders in progress');
});
