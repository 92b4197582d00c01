import { test } from 'node:test';
import { expect } from 'expect';
import { MINUTE } from '../../server/platform/clock.js';
import { expectBooksToBalance } from '../support/books.js';
import { startFeedHost } from '../support/feedHost.js';
import { january, outcomeOf, startShop } from '../support/shop.js';
import { withoutIds } from '../support/withoutIds.js';

const auditOf = ({ context }, action) =>
  context.db
    .selectFrom('auditEvents')
    .selectAll()
    .where('action', '=', action)
    .orderBy('id')
    .execute();

test('a cash-up sums the state’s day by who took the money, and keeps what was counted', async t => {
  const shop = await startShop(t, { cells: { name: 'Elm', deliveryFee: '5' } });
  const { server, world, clock, sam, driver: dana, reviewer, get, act } = shop;
  const oak = await world.addStore({ name: 'Oak', menu: [{}] });
  const lee = await world.addDriver({ legalName: 'Lee Park' });
  async function sell(driver, product, payment, slotStart) {
    const customer = await world.addCustomer();
    const order = await world.reserve(customer, [[product]], { slotStart });
    await world.advance(order, 'arrived', { driver });
    const send = () =>
      act(driver, order, 'status', {
        ...world.saleFor(sam, order),
        ...payment,
      });
    return { order, send: async () => (await send()).body };
  }
  const cash = await (await sell(dana, shop.flower)).send();
  const debit = await (
    await sell(dana, oak.products[0], { payMethod: 'debit' })
  ).send();
  await (
    await sell(lee, oak.products[0], { collectedCents: 4000, reason: 'Short.' })
  ).send();
  await shop.orderAt('en_route');
  const lastThing = await sell(dana, oak.products[0], {}, january(6, 23));
  const afterMidnight = await sell(dana, oak.products[0], {}, january(6, 23));

  const count = (driver, body) =>
    server.as(reviewer).post(`/drivers/${driver.id}/cash-count`, {
      date: '2027-01-06',
      ...body,
    });
  await count(dana, { countedCents: 1 });
  const { body: counted } = await count(dana, {
    countedCents: cash.totalCents,
  });
  expect(counted.drivers[0]).toMatchObject({
    driverId: dana.id,
    differenceCents: 0,
  });
  expect(
    outcomeOf(await count(dana, { countedCents: 1, date: '2027-01-07' })),
  ).toBe('422 invalid');
  expect(outcomeOf(await count(sam, { countedCents: 1 }))).toBe(
    '404 not_found',
  );
  expect(
    (await auditOf(server, 'cash_counted')).map(event => event.detail),
  ).toEqual(['2027-01-06: 0.01', `2027-01-06: ${cash.totalCents / 100}`]);

  clock.set('2027-01-06T23:59:59-05:00');
  await lastThing.send();
  clock.set('2027-01-07T00:00:00-05:00');
  await afterMidnight.send();

  const price = debit.totalCents;
  const day = await get(reviewer, '/cash-up?date=2027-01-06');
  expect(day).toMatchObject({
    all: {
      sales: 4,
      cashCents: cash.totalCents + price + 4000,
      debitCents: price,
      feeCents: 500,
    },
    drivers: [
      {
        name: 'Dana Brooks',
        cashCents: cash.totalCents + price,
        debitCents: price,
        countedCents: cash.totalCents,
        differenceCents: -price,
        stores: [
          { name: 'Elm', sales: 1 },
          { name: 'Oak', sales: 2 },
        ],
      },
      {
        driverId: lee.id,
        cashCents: 4000,
        totalCents: price,
        differenceCents: null,
      },
    ],
    stores: [
      {
        dispensaryId: shop.store.id,
        cashCents: cash.totalCents,
        debitCents: 0,
        feeCents: 500,
      },
      {
        dispensaryId: oak.id,
        cashCents: price + 4000,
        debitCents: price,
        totalCents: 3 * price,
      },
    ],
  });
  expect(await get(lee, '/cash-up?date=2027-01-06')).toMatchObject({
    all: { sales: 1 },
    drivers: [day.drivers[1]],
    stores: [{ name: 'Oak', cashCents: 4000 }],
  });
  expect(await get(reviewer, '/cash-up')).toMatchObject({
    date: '2027-01-07',
    drivers: [{ cashCents: price, countedCents: null }],
  });
});

test('a driver goes off shift and their jobs pass on in one step, once', async t => {
  const shop = await startShop(t);
  const { server, world, driver: dana, reviewer, get, read, act } = shop;
  const lee = await world.addDriver({ legalName: 'Lee Park' });
  const sold = await shop.orderAt('completed');
  const jobs = [];
  for (const status of ['confirmed', 'en_route']) {
    jobs.push(
      await shop.orderAt(status, { customer: await world.addCustomer() }),
    );
  }
  const shift = ({ id }, body) =>
    server.as(reviewer).post(`/drivers/${id}/shift`, body);
  const leave = passTo =>
    shift(dana, { isOnShift: false, passToId: passTo?.id });

  await shift(lee, { isOnShift: false });
  for (const nobody of [lee, dana, shop.sam]) {
    expect(outcomeOf(await leave(nobody))).toBe('422 unknown_driver');
  }
  expect((await get(reviewer, '/drivers')).items).toMatchObject([
    { isOnShift: true, openJobs: 2 },
    { isOnShift: false, openJobs: 0 },
  ]);
  expect(
    outcomeOf(await act(reviewer, jobs[0], 'driver', { driverId: lee.id })),
  ).toBe('422 unknown_driver');

  await leave();
  expect((await read(jobs[0])).flags).toEqual(['driver_off_shift']);
  await shift(lee, { isOnShift: true });
  for (const { body } of await Promise.all([leave(lee), leave(lee)])) {
    expect(body).toMatchObject({ isOnShift: false, openJobs: 0 });
  }
  expect(await Promise.all([sold, ...jobs].map(read))).toMatchObject([
    { driverId: dana.id },
    { driverId: lee.id, flags: [] },
    { driverId: lee.id, holderId: dana.id, flags: ['awaiting_take_over'] },
  ]);
  expect(
    (await get(lee, '/notifications')).items.map(told => told.title),
  ).toEqual(['New job', 'New job']);
  expect(
    (await auditOf(server, 'shift_ended')).map(event => event.subjectId),
  ).toEqual([lee.id, dana.id]);
  await expectBooksToBalance(server);
});

test('one cap fills a slot at every store, until it is lifted', async t => {
  const { server, world, sam, flower, reviewer, confirm, get } =
    await startShop(t);
  const other = await world.addStore({ menu: [{}] });
  const setCap = deliveriesPerSlot =>
    server.as(reviewer).patch('/fleet', { deliveriesPerSlot });
  const book = async product =>
    outcomeOf(await confirm(sam, [[product]], { slotStart: january(7) }));
  expect(outcomeOf(await setCap(0))).toBe('422 invalid');
  await setCap(1);
  expect(await get(reviewer, '/fleet')).toEqual({ deliveriesPerSlot: 1 });
  expect([await book(flower), await book(other.products[0])]).toEqual([
    '201',
    '409 slot_full',
  ]);
  await setCap(null);
  expect(await book(other.products[0])).toBe('201');
});

test('a delivery’s record tells its custody and ID check, is audited, and forgets a deleted customer', async t => {
  const shop = await startShop(t);
  const { server, world, sam, flower, reviewer, get, act } = shop;
  const lee = await world.addDriver({ legalName: 'Lee Park' });
  const recordOf = ({ id }) => get(reviewer, `/reservations/${id}/record`);
  const order = await shop.orderAt('en_route', { lines: [[flower, 2]] });
  expect((await recordOf(order)).idCheck.result).toBe('none');
  await act(reviewer, order, 'driver', { driverId: lee.id });
  await act(lee, order, 'take-over');
  await act(lee, order, 'status', { status: 'arrived' });
  await act(lee, order, 'status', {
    ...world.saleFor(sam, order),
    items: [{ productId: flower.id, qty: 1 }],
    reason: 'Took one.',
  });
  await act(reviewer, order, 'return');
  const custody = [
    { step: 'picked_up', driverName: 'Dana Brooks' },
    ...['taken_over', 'handed_over', 'returned'].map(step => ({
      step,
      driverName: 'Lee Park',
    })),
  ];
  expect(await recordOf(order)).toMatchObject({
    driverName: 'Lee Park',
    recipient: { legalName: 'Sam Rivera', dob: sam.dob },
    order: {
      store: { licenseNumber: shop.store.licenseNumber },
      address: { line: expect.stringContaining('Carter') },
      items: [{ qty: 1 }],
      leftOut: [{ qty: 1 }],
    },
    custody,
    idCheck: { result: 'passed' },
  });

  const refused = await shop.orderAt('arrived');
  await act(shop.driver, refused, 'status', {
    ...world.saleFor(sam, refused),
    idName: 'Alex Stone',
  });
  await act(reviewer, refused, 'return');
  expect((await recordOf(refused)).idCheck).toEqual({
    result: 'failed',
    reason: 'different_person',
  });

  await server.as(sam).delete('/me', { password: sam.password });
  const kept = await recordOf(order);
  expect(kept).toMatchObject({ recipient: null, custody });
  expect(withoutIds(JSON.stringify(kept))).not.toMatch(
    /Rivera|Carter|1990|555-0100/,
  );
  expect(await auditOf(server, 'delivery_record_viewed')).toMatchObject(
    [order, order, refused, order].map(({ id }) => ({
      subjectId: id,
      actorId: reviewer.id,
    })),
  );
});

test('alerts count what waits, and name each new document, order and flag', async t => {
  const shop = await startShop(t);
  const alerts = () => shop.get(shop.reviewer, '/alerts');
  expect(await alerts()).toEqual({
    documents: 0,
    orders: 0,
    feeds: 0,
    news: [],
  });
  const card = await shop.world.addCard(shop.sam, { status: 'pending' });
  const order = await shop.orderAt('arrived');
  expect(await alerts()).toEqual({
    documents: 1,
    orders: 0,
    feeds: 0,
    news: [card.id, order.id],
  });
  shop.clock.advance(21 * MINUTE);
  const fresh = await shop.orderAt('requested');
  const later = await alerts();
  expect(later.orders).toBe(2);
  expect(later.news.sort()).toEqual(
    [card.id, fresh.id, `${order.id} left_at_door`].sort(),
  );

  const row = {
    sku: '1',
    name: 'Haze',
    category: 'Flower',
    size: '3.5g',
    stock: 3,
  };
  const prices = [40, 400];
  const host = await startFeedHost(t, (_, response) =>
    response.end(JSON.stringify([{ ...row, price: prices.shift() }])),
  );
  await shop.world.addStore({ feedUrl: host.url });
  await shop.runJobsAt(january(6, 13));
  await shop.runJobsAt(january(6, 14));
  expect((await alerts()).feeds).toBe(1);
});
