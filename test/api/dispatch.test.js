import { test } from 'node:test';
import { expect } from 'expect';
import { canMove, STATUSES } from '../../rules/ordering/statusMoves.js';
import {
  setStaffDisabled,
  updateUser,
} from '../../server/modules/accounts/index.js';
import { MINUTE } from '../../server/platform/clock.js';
import {
  january,
  outcomeOf,
  readAllPages,
  startShop,
} from '../support/shop.js';

const ROAD = ['en_route', 'arrived', 'completed', 'refused'];
const REACHABLE = {
  customer: ['cancelled'],
  driver: ['picked_up', ...ROAD],
  reviewer: ['confirmed', 'cancelled', ...ROAD],
};

const roomy = {
  menu: [{ size: '1g', stock: 100 }],
  cells: { slotCapacity: 50 },
  env: { RATE_LIMIT_SCALE: '10' },
};

test('an order goes from requested to completed, each move with its actor, time and notification', async t => {
  const { store, sam, orderAt, get } = await startShop(t);
  const order = await get(
    sam,
    `/reservations/${(await orderAt('completed')).id}`,
  );
  expect(order).toMatchObject({
    driverFirstName: 'Dana',
    collectedCents: 4804,
    payMethod: 'cash',
  });
  expect(
    order.timeline.map(({ status, actor }) => `${status} ${actor}`),
  ).toEqual([
    'requested customer',
    'confirmed reviewer',
    'picked_up driver',
    'en_route driver',
    'arrived driver',
    'completed driver',
  ]);
  expect(order.timeline[0]).toMatchObject({
    at: '2027-01-06T17:00:00.000Z',
    label: 'Jan 6, 12:00 PM',
  });
  const { items } = await get(sam, '/notifications');
  expect(items.map(item => item.title)).toEqual([
    'Reservation received',
    'Reservation accepted',
    'Driver assigned',
    'Picked up',
    'On the way',
    'Your driver is here',
    'Delivered',
  ]);
  expect(JSON.stringify(items)).not.toMatch(
    new RegExp(`Maple|Elm|${store.name}`),
  );
});

test('every move that the table does not list is refused, for each role and status', async t => {
  const { world, sam, driver, reviewer, act, orderAt, read } = await startShop(
    t,
    roomy,
  );
  for (const from of [
    'requested',
    'confirmed',
    'picked_up',
    'en_route',
    'arrived',
    'completed',
  ]) {
    const order = await orderAt(from);
    await act(reviewer, order, 'driver', { driverId: driver.id });
    for (const who of [sam, driver, reviewer]) {
      const forbidden = STATUSES.filter(
        status => !canMove(from, status, who.role),
      );
      const answers = await Promise.all(
        forbidden.map(status =>
          act(who, order, 'status', {
            ...world.saleFor(sam, order),
            status,
            reason: 'Why not',
          }),
        ),
      );
      expect(answers.map(answer => answer.status)).toEqual(
        forbidden.map(status =>
          REACHABLE[who.role].includes(status) ? 409 : 403,
        ),
      );
    }
    expect((await read(order)).status).toBe(from);
  }
});

test('a customer’s cancel that races En route: exactly one wins', async t => {
  const { sam, driver, act, orderAt, read } = await startShop(t);
  const order = await orderAt('picked_up');
  const answers = await Promise.all([
    act(sam, order, 'cancel'),
    act(driver, order, 'status', { status: 'en_route' }),
  ]);
  expect(answers.map(outcomeOf).sort()).toEqual(['200', '409 wrong_status']);
  expect((await read(order)).status).toBe(
    answers.find(answer => answer.status === 200).body.status,
  );
});

test('a reviewer’s reason cannot be blank, and the customer reads it', async t => {
  const { sam, reviewer, act, orderAt, get } = await startShop(t);
  const order = await orderAt('requested');
  expect(outcomeOf(await act(reviewer, order, 'cancel', { reason: ' ' }))).toBe(
    '422 invalid',
  );
  await act(reviewer, order, 'cancel', { reason: 'no_driver' });
  expect(await get(sam, `/reservations/${order.id}`)).toMatchObject({
    status: 'cancelled',
    cancelReason: 'no_driver',
  });
});

test('only an active driver can be assigned, and reassigning tells both', async t => {
  const { server, world, sam, driver, reviewer, act, orderAt, get, read } =
    await startShop(t);
  const [relief, order] = [
    await world.addDriver({ legalName: 'Lee Park' }),
    await orderAt('confirmed'),
  ];
  const assign = async ({ id }) =>
    outcomeOf(await act(reviewer, order, 'driver', { driverId: id }));
  const lastTitle = async who =>
    (await get(who, '/notifications')).items.at(-1).title;
  expect([await assign(sam), await assign(relief)]).toEqual([
    '422 unknown_driver',
    '200',
  ]);
  expect([await lastTitle(driver), await lastTitle(relief)]).toEqual([
    'Job reassigned',
    'New job',
  ]);
  expect(
    outcomeOf(await act(driver, order, 'status', { status: 'picked_up' })),
  ).toBe('404 not_found');
  expect(
    (await get(reviewer, '/drivers')).items.map(each => each.openJobs),
  ).toEqual([0, 1]);

  await setStaffDisabled(server.context, relief.email, true);
  expect(await read(order)).toMatchObject({
    driverFirstName: 'Lee',
    flags: ['driver_disabled'],
  });
  expect(await assign(relief)).toBe('422 unknown_driver');
  await act(sam, order, 'cancel');
  expect(await assign(driver)).toBe('409 wrong_status');
});

test('pick-up checks the ID, the card and the store’s license again', async t => {
  const { server, world, clock, store, sam, driver, act, orderAt } =
    await startShop(t);
  const pickUp = async order =>
    outcomeOf(await act(driver, order, 'status', { status: 'picked_up' }));
  const late = { slotStart: january(6, 23) };
  const pat = await world.addPatient({ card: { expiresOn: '2027-01-06' } });
  const [adultUse, medical] = [
    await orderAt('confirmed', late),
    await orderAt('confirmed', { ...late, customer: pat }),
  ];
  clock.set(january(7, 0));
  await world.changeStore(store, { licenseExpiresOn: '2027-01-06' });
  expect([await pickUp(adultUse), await pickUp(medical)]).toEqual([
    '422 store_unavailable',
    '422 medical_only',
  ]);
  await updateUser(server.context.db, sam.id, { idExpiresOn: '2027-01-06' });
  expect(await pickUp(adultUse)).toBe('422 id_expired');
});

test('a 23:00 order that is still open at 00:05 is still in its driver’s queue, above today’s', async t => {
  const { clock, driver, orderAt, get } = await startShop(t);
  const done = await orderAt('completed');
  const tomorrow = await orderAt('confirmed', { slotStart: january(8) });
  const today = await orderAt('confirmed', { slotStart: january(7) });
  const lastNight = await orderAt('en_route', { slotStart: january(6, 23) });
  await orderAt('requested');
  clock.set('2027-01-07T00:05:00-05:00');
  expect((await get(driver, '/reservations')).items.map(job => job.id)).toEqual(
    [lastNight, today, tomorrow, done].map(job => job.id),
  );
});

test('goods to bring back stay on the driver’s list for as long as it takes', async t => {
  const { driver, orderAt, get, act, runJobsAt } = await startShop(t);
  const order = await orderAt('en_route');
  await runJobsAt(january(20));
  expect((await get(driver, '/reservations')).items).toMatchObject([
    { status: 'expired', goods: 'out' },
  ]);
  await act(driver, order, 'return');
  expect((await get(driver, '/reservations')).items).toEqual([]);
});

test('the reviewer’s list has flagged orders first, then the rest by slot, and a flag clears with its cause', async t => {
  const { world, clock, store, reviewer, orderAt, get } = await startShop(t, {
    menu: [{}, {}],
  });
  const at = (status, day, hour, more) =>
    orderAt(status, { slotStart: january(day, hour), ...more });
  await at('requested', 9, 12, { lines: [[store.products[1], 2]] });
  await at('requested', 8, 22);
  await at('requested', 7, 12);
  await at('arrived', 6, 14);
  await at('en_route', 6, 15);
  await at('confirmed', 6, 13);
  await at('completed', 6, 13);
  const flags = async () =>
    (await get(reviewer, '/dispatch')).items.map(({ status, flags: raised }) =>
      [status, ...raised].join(' '),
    );
  expect(await flags()).toEqual([
    'confirmed',
    'arrived',
    'en_route',
    'requested',
    'requested',
    'requested',
  ]);

  clock.set(Date.parse(january(6, 15)) + MINUTE);
  await world.setMenu(store, [{}, { stock: 1 }]);
  await world.changeStore(store, { fri: '10:00-21:00' });
  expect(await flags()).toEqual([
    'confirmed late',
    'arrived left_at_door',
    'requested store_closed',
    'requested stock_short',
    'en_route',
    'requested',
  ]);

  clock.advance(60 * MINUTE);
  await world.setMenu(store, [{}, {}]);
  await world.changeStore(store, { fri: '00:00-24:00' });
  expect(await flags()).toEqual([
    'confirmed late',
    'arrived left_at_door',
    'en_route late',
    'requested',
    'requested',
    'requested',
  ]);
});

test('the reviewer’s list pages through every order once', async t => {
  const { server, reviewer, orderAt } = await startShop(t, roomy);
  const orders = await Promise.all(
    Array.from({ length: 35 }, (_, n) =>
      orderAt('requested', { slotStart: january(7 + (n % 3)) }),
    ),
  );
  for (const path of ['/dispatch', '/reservations']) {
    const listed = await readAllPages(server.as(reviewer), path);
    expect(listed.map(order => order.id).sort()).toEqual(
      orders.map(order => order.id).sort(),
    );
  }
});
