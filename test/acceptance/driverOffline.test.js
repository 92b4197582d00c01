import storage from '@react-native-async-storage/async-storage';
import {
  backend,
  findControl,
  network,
  openTab,
  press,
  renderApp,
  restartApp,
  see,
  seeNo,
  type,
  waitFor,
} from '../support/app';
import { addJob } from '../support/doorstep';
import {
  enterId,
  onDisk,
  openJob,
  readJob,
  sell,
} from '../support/driverActions';

const PHOTO = 'data:image/jpeg';
const REPORT = /door-reports/;
const realNow = Date.now;
const realSetItem = storage.setItem;

afterEach(() => {
  Date.now = realNow;
  storage.setItem = realSetItem;
});

const at = time => `2027-01-06T${time}:00-05:00`;
const statusBecomes = (job, status) =>
  waitFor(async () => expect((await readJob(job)).status).toBe(status));
const reports = () => backend.sql('select status from "doorReports"');

/** Moves the phone's clock and the server's together. */
async function passTime(minutes) {
  const before = Date.now;
  Date.now = () => before() + minutes * 60_000;
  await backend.clock.advance(minutes * 60_000);
}

async function loseSignal({ dana, order }) {
  await renderApp({ as: dana });
  await waitFor(() => expect(onDisk()).toContain(order.code));
  await waitFor(() => expect(onDisk()).toMatch(/offsetMs\\":-?[1-9]/));
  network.cut();
}

async function startHandover({ order }) {
  await openJob(order);
  await press('Arrived');
  await press('Start handover');
}

async function sellOffline(job) {
  await loseSignal(job);
  await startHandover(job);
  await sell();
  await press('Back to jobs');
}

async function signIn({ email, password }) {
  await type('Email', email);
  await type('Password', password);
  await press('Sign in', { nth: -1 });
}

test('Picked up needs a connection', async () => {
  const job = await addJob(backend.world, 'confirmed');
  await loseSignal(job);
  await openJob(job.order);
  await see('This step needs a connection.');
  expect(await findControl('Picked up', { disabled: true })).toBeTruthy();
  expect(onDisk()).not.toContain(job.sam.dob);
});

test('offline, a driver completes A at 18:05 and B at 18:20: each syncs once, with its own details and time', async () => {
  const slotStart = at('18:00');
  const a = await addJob(backend.world, 'en_route', { slotStart });
  const sam = await backend.world.addCustomer({
    legalName: 'Lee Park',
    dob: '1985-11-30',
  });
  const b = await addJob(backend.world, 'en_route', {
    ...a,
    sam,
    slotStart,
    lineCount: 2,
  });
  await backend.clock.set('2027-01-06T18:00:05-05:00');
  await loseSignal(a);

  await passTime(5);
  await startHandover(a);
  await sell();
  await press('Back to jobs');
  await passTime(15);
  await startHandover(b);
  await sell({ name: 'Lee Park', dob: '11301985' }, 'Debit');
  await see('Sale complete');
  await restartApp();
  await see('4 reports waiting to be sent');
  expect(onDisk()).not.toMatch(/Carter|555-0100/);

  await passTime(30);
  network.loseAnswer(REPORT);
  network.restore();
  await statusBecomes(b, 'completed');
  await seeNo(/waiting to be sent/);

  const sales = await Promise.all([a, b].map(readJob));
  expect(
    sales.map(({ payMethod, collectedCents, timeline }) => [
      payMethod,
      collectedCents,
      timeline.at(-1).at.slice(11, 16),
    ]),
  ).toEqual([
    ['cash', a.order.totalCents, '23:05'],
    ['debit', b.order.totalCents, '23:20'],
  ]);
  expect(await reports()).toHaveLength(4);
  await waitFor(() => expect(onDisk()).not.toMatch(/Rivera|Park|1985|1990/));
});

test('a job set en route elsewhere has its ID photo at the door after a restart, and none once it closes', async () => {
  const sam = await backend.world.addCustomer({ withPhotos: true });
  const job = await addJob(backend.world, 'en_route', { sam });
  await renderApp({ as: job.dana });
  await waitFor(() => expect(onDisk()).toContain(PHOTO));
  network.cut();
  await restartApp();

  await startHandover(job);
  await findControl('Enlarge: ID on file');
  await press("Can't deliver");
  await press('Could not pay');
  await press('Refuse delivery');
  await see('Not handed over');
  await waitFor(() => expect(onDisk()).not.toContain(PHOTO));
  expect(onDisk()).not.toMatch(/Rivera|Carter|1990/);
});

test('a reassigned job takes its customer off the phone', async () => {
  const sam = await backend.world.addCustomer({ withPhotos: true });
  const job = await addJob(backend.world, 'en_route', { sam });
  await renderApp({ as: job.dana });
  await openJob(job.order);
  await waitFor(() => expect(onDisk()).toContain(PHOTO));

  await backend
    .as(await backend.world.addReviewer())
    .post(`${job.path}/driver`, {
      driverId: (await backend.world.addDriver()).id,
    });
  await see(/^Stop: this job is now/);
  await waitFor(() =>
    expect(onDisk()).not.toMatch(/Rivera|Carter|image\/jpeg/),
  );
});

test('with no signal, an ID that was good yesterday has expired after midnight', async () => {
  const job = await addJob(backend.world, 'en_route', {
    slotStart: at('23:00'),
  });
  await backend.clock.set(at('23:50'));
  await loseSignal(job);
  await startHandover(job);
  await enterId({ expiry: '01062027' });
  await press('Cash');
  await passTime(15);
  await press('Complete sale');
  await see('This ID has expired');
  await press('Yes, refuse the delivery');
  await see('Not handed over');
  network.restore();
  await statusBecomes(job, 'refused');
});

test('an order that expired while its driver was at the door with no signal is put right', async () => {
  const job = await addJob(backend.world, 'en_route');
  await sellOffline(job);
  await passTime(5 * 60);
  await backend.runJobs();
  expect((await readJob(job)).status).toBe('expired');
  network.restore();
  await statusBecomes(job, 'completed');
  await seeNo(/waiting to be sent|Sent to a reviewer/);
  expect(await backend.world.stockOf(job.store.products[0])).toBe(9);
});

test('an unsent sale outlives a 401 and another driver, and goes when its own driver is back', async () => {
  const job = await addJob(backend.world, 'en_route');
  await sellOffline(job);
  await backend.as(job.dana).post('/auth/logout');
  network.restore();

  await signIn(await backend.world.addDriver({ legalName: 'Eli Ward' }));
  await see('Nothing to deliver');
  await seeNo(/waiting to be sent/);
  expect(await reports()).toEqual([]);
  await openTab('Profile');
  await press('Sign out');
  await see('Sign out?');
  await press('Sign out', { nth: -1 });

  await signIn(job.dana);
  await statusBecomes(job, 'completed');
});

test('a sale on a job that was reassigned meanwhile goes to a reviewer, and the driver is told', async () => {
  const job = await addJob(backend.world, 'en_route');
  await sellOffline(job);
  await backend
    .as(await backend.world.addReviewer())
    .post(`${job.path}/driver`, {
      driverId: (await backend.world.addDriver()).id,
    });
  network.restore();

  await see('Sent to a reviewer');
  await seeNo(/waiting to be sent/);
  await waitFor(() => expect(onDisk()).not.toMatch(/Rivera|1990/));
  await press('Dismiss');
  await seeNo('Sent to a reviewer');
  expect(await reports()).toHaveLength(2);
});

test('a report that the server refuses is shown and kept, and can be sent again', async () => {
  const job = await addJob(backend.world, 'arrived');
  await loseSignal(job);
  await openJob(job.order);
  await press('Start handover');
  await sell();
  await press('Back to jobs');
  const [{ timeline }] = await backend.sql('select timeline from reservations');
  const setTimeline = text =>
    backend.sql(`update reservations set timeline = '${text}'`);
  await setTimeline(timeline.replaceAll(job.dana.id, 'someone else'));
  network.restore();

  await see('The server refused a report');
  await restartApp();
  await see(/sale, \$48.04 collected in cash/);
  await setTimeline(timeline);
  await press('Send again');
  await statusBecomes(job, 'completed');
  await seeNo('The server refused a report');
});

test('a full disk is reported, and the sale is still sent', async () => {
  const job = await addJob(backend.world, 'arrived');
  await loseSignal(job);
  await openJob(job.order);
  await press('Start handover');
  storage.setItem = async () => {};
  await sell();
  await see('This phone could not save that');
  network.restore();
  await statusBecomes(job, 'completed');
});
