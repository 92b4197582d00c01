import {
  backend,
  device,
  findControl,
  network,
  openTab,
  press,
  renderApp,
  screen,
  see,
  seeNo,
  sleep,
  type,
  waitFor,
  wake,
} from '../support/app';
import { addJob } from '../support/doorstep';
import {
  enterId,
  onDisk,
  openJob,
  readJob,
  sell,
} from '../support/driverActions';

async function atTheDoor(given) {
  const job = await addJob(backend.world, 'arrived', given);
  await renderApp({ as: job.dana });
  await openJob(job.order);
  await press('Start handover');
  return job;
}

test('a new job appears by itself, and goes from pick-up to a cash sale with change', async () => {
  const dana = await backend.world.addDriver();
  await renderApp({ as: dana });
  await see('Nothing to deliver');
  await waitFor(() =>
    expect(network.calls()).toContain('POST /push-registrations'),
  );
  const job = await addJob(backend.world, 'confirmed', { dana });

  await openJob(job.order);
  await see('1 × Maple Haze');
  await press('Call the customer');
  await press('Navigate to the customer');
  await waitFor(() => expect(device.openedLinks).toHaveLength(2));
  expect(device.openedLinks[0]).toBe('tel:8605550100');
  expect(device.openedLinks[1]).not.toContain('Rivera');
  for (const step of ['Picked up', 'En route', 'Arrived', 'Start handover']) {
    await press(step);
  }
  for (const label of ['Name on the ID', 'Date of birth', 'ID expires']) {
    expect((await screen.findByLabelText(label)).props.value).toBe('');
  }
  await enterId({ name: 'RIVERA, SAM T' });
  await press('Cash');
  await type('Cash handed over', '40');
  await press('Complete sale');
  await see('That is less than the amount collected.');
  await press('$60.00');
  await see('$11.96');
  await press('Complete sale');

  await see('Sale complete');
  await see('$11.96');
  expect(await readJob(job)).toMatchObject({
    status: 'completed',
    collectedCents: 4804,
    payMethod: 'cash',
  });
  await waitFor(() => expect(onDisk()).not.toMatch(/Rivera|Carter|1990/i));
});

test('Acceptance check 9: an ID aged 20 is refused, and the customer gets a push', async () => {
  const job = await addJob(backend.world, 'arrived');
  const pushes = async () =>
    (await backend.as(job.sam).get('/notifications?after=0')).body.items;
  await renderApp({ as: job.dana });
  await openJob(job.order);
  await press('Start handover');

  await enterId({ dob: '01072006' });
  await see('Age 20: under 21');
  await see(/Born: Jan 7, 2006 \(age 20\)/);
  expect((await readJob(job)).status).toBe('arrived');
  await press('Yes, refuse the delivery');

  await see('Not handed over');
  expect(await readJob(job)).toMatchObject({
    status: 'refused',
    refuseReason: 'under_age',
  });
  expect((await pushes()).at(-1)).toMatchObject({
    title: 'Delivery refused',
    silent: false,
  });
});

test('a typo is read back and corrected, and the sale goes on', async () => {
  const job = await atTheDoor();
  await enterId({ dob: '02302001' });
  await see('Enter a birth date as MM/DD/YYYY.');
  await enterId({ dob: '05041999' });
  await see('This ID does not match the account');
  await press('No, correct it');
  await seeNo('This ID does not match the account');
  await sell({}, 'Debit');
  await see('$48.04 collected by debit');
  expect((await readJob(job)).status).toBe('completed');
});

test('the barcode fills in the ID, an unreadable one asks for typing, and no photo stays', async () => {
  const { sam } = await atTheDoor();
  device.queuePhotos(
    await backend.images.barcodePhoto(null),
    await backend.images.idBack({ ...sam, expiresOn: '2031-02-03' }),
  );
  await press('Scan the barcode');
  await see("The barcode wasn't read");
  await press('Scan the barcode');
  await see('Age 36');
  expect(screen.getByLabelText('ID expires').props.value).toBe('02/03/2031');
  await press('Check ID');
  await see('The ID checks out');
  expect(device.files.size).toBe(0);
});

test('a medical order needs its card checked, and another amount needs a reason', async () => {
  const sam = await backend.world.addPatient({
    card: { registryNumber: 'MMP-7654321' },
  });
  const job = await atTheDoor({ sam });
  await see(/ends in 4321/);
  await enterId();
  await see('Check the medical card, or refuse the delivery.');
  await press('Medical card checked');
  await press('Check ID');
  await press('Debit');
  await type('Amount collected', '35');
  await press('Complete sale');
  await see('Say why this is not the amount due.');
  await type('Why the amount differs', 'Store discount');
  await press('Complete sale');
  await press('Yes, record $35.00');
  await see('Sale complete');
  expect(await readJob(job)).toMatchObject({
    collectedCents: 3500,
    amountReason: 'Store discount',
  });
});

test('nobody home: the goods are listed to bring back, and return to stock once marked', async () => {
  const job = await atTheDoor();
  const stock = () => backend.world.stockOf(job.store.products[0]);
  await press("Can't deliver");
  await press('Refuse delivery');
  await see('Choose a reason.');
  await press('Nobody home');
  await press('Refuse delivery');
  await press('Back to jobs');
  expect((await readJob(job)).refuseReason).toBe('nobody_home');
  expect(await stock()).toBe(9);

  await openTab('Returns');
  await press('Mark returned');
  await press('Yes, it is back');
  await see('Nothing to bring back');
  expect(await stock()).toBe(10);
});

test('leaving a half-typed handover asks first', async () => {
  await atTheDoor();
  await type('Name on the ID', 'Sam');
  await press('Back');
  await press('Stay');
  await seeNo('Leave the handover?');
  expect(screen.getByLabelText('Name on the ID').props.value).toBe('Sam');
  await press('Back');
  await press('Leave');
  expect(await findControl('Start handover')).toBeTruthy();
});

test('a 23:00 order still open at 00:05 is still in the queue, above today’s', async () => {
  const late = await addJob(backend.world, 'en_route', {
    slotStart: '2027-01-06T23:00:00-05:00',
  });
  await addJob(backend.world, 'confirmed', {
    ...late,
    slotStart: '2027-01-07T10:00:00-05:00',
  });
  await backend.clock.set('2027-01-07T00:05:00-05:00');
  await backend.runJobs();
  await renderApp({ as: await backend.world.signIn(late.dana) });

  await see('2 open jobs');
  await see('Today');
  expect(
    screen
      .getAllByText(/^(Wed, Jan 6|Today)$/)
      .map(text => text.props.children),
  ).toEqual(['Wed, Jan 6', 'Today']);
});

test('a list that the server fails to refresh says so, until a refresh works', async () => {
  const { dana, order } = await addJob(backend.world, 'confirmed');
  await renderApp({ as: dana });
  await findControl(new RegExp(order.code));
  network.takeServerDown(500);
  sleep();
  wake();
  await see('This may be out of date');
  await findControl(new RegExp(order.code));

  network.restore();
  await press('Refresh');
  await seeNo('This may be out of date');
});
