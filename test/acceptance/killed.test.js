// The system ends the app with no warning, so only what was on disk by then survives.
import {
  backend,
  device,
  fireEvent,
  findControl,
  network,
  openTab,
  press,
  renderApp,
  restartApp,
  see,
  seeNo,
  waitFor,
} from '../support/app';
import { CONFIRM, openSchedule, reservationsOf } from '../support/appCheckout';
import { wire } from '../support/appNetwork';
import { addJob } from '../support/doorstep';
import {
  enterId,
  onDisk,
  openJob,
  readJob,
  sell,
} from '../support/driverActions';

const RESERVE = /^POST \/reservations$/;
const REPORT = /door-reports$/;

/** Resolves to the disk as it is at the instant when the app next makes such a call. */
const diskAtCall = pattern =>
  new Promise(resolve => {
    wire.calls.push = function (call) {
      if (pattern.test(call)) {
        resolve(new Map(device.storage));
      }
      return Array.prototype.push.call(this, call);
    };
  });

const startAgainFrom = disk =>
  restartApp(() => {
    device.storage = disk;
    network.restore();
  });

async function startHandover() {
  const job = await addJob(backend.world, 'arrived');
  await renderApp({ as: job.dana });
  await openJob(job.order);
  await press('Start handover');
  return job;
}

async function expectOneSale(job) {
  await waitFor(async () =>
    expect(await readJob(job)).toMatchObject({
      status: 'completed',
      collectedCents: job.order.totalCents,
    }),
  );
  await seeNo(/waiting to be sent/);
  await waitFor(() => expect(onDisk()).not.toMatch(/Rivera|1990/));
  expect(
    await backend.sql(`select 1 from "doorReports" where status = 'completed'`),
  ).toHaveLength(1);
}

test('killed as Confirm leaves: the app finds its one reservation', async () => {
  const { customer, product } = await openSchedule();
  const disk = diskAtCall(RESERVE);
  const held = network.holdAnswer(RESERVE);
  await press(CONFIRM);
  await held.answered;

  await startAgainFrom(await disk);
  await openTab('Cart');
  await see('Confirmation code');
  const reservations = await reservationsOf(customer);
  expect(reservations).toHaveLength(1);
  await see(reservations[0].code);
  expect(await backend.world.stockOf(product)).toBe(9);
});

test.each([
  ['reaches the server', () => network.holdAnswer(REPORT).answered],
  ['is lost on its way', network.takeServerDown],
])(
  'killed as a sale leaves and %s: it counts once',
  async (_fate, meetFate) => {
    const job = await startHandover();
    await enterId();
    await press('Cash');
    const button = await findControl('Complete sale', { disabled: false });
    const disk = diskAtCall(REPORT);
    const fate = meetFate();
    fireEvent.press(button);
    await fate;

    await startAgainFrom(await disk);
    await expectOneSale(job);
  },
);

test('killed between the ID check and the sale: nothing is sold, and the ID is checked again', async () => {
  const job = await startHandover();
  await enterId({ expiry: '07092036' });
  await findControl('Complete sale');
  expect(onDisk()).not.toContain('2036');

  await startAgainFrom(new Map(device.storage));
  expect((await readJob(job)).status).toBe('arrived');
  await openJob(job.order);
  await press('Start handover');
  await sell();
  await expectOneSale(job);
});
