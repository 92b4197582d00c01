// Reports that reach the server after the order has moved on: what was sold, and who has the cash.
import { test } from 'node:test';
import { expect } from 'expect';
import Papa from 'papaparse';
import { newsOf, stageOf, unsoldLines } from '../../rules/ordering/counter.js';
import { START } from '../support/server.js';
import { january, outcomeOf } from '../support/shop.js';
import { createSite } from '../support/site.js';
import {
  EXPIRY,
  NO_DETAILS,
  NOBODY_HOME,
  saying,
  startCustody,
  storyOf,
} from './custodyScene.js';

const ARRIVAL = { status: 'arrived' };
const IN_TIME = { happenedAt: january(6, 18) };
const conflictsOf = ({ reports }) =>
  reports.map(({ status, conflict }) => `${status} ${conflict}`);

test('Dana sells with no signal and the job goes to Lee: one card, the sale and cash are hers, and Lee is told to stop', async t => {
  const site = await createSite(t);
  const scene = await startCustody(null, 'en_route', {
    env: site.env,
    now: START,
  });
  const { sam, dana, lee, sale, sync, send, listed, expectState } = scene;
  try {
    await scene.assign(lee);
    await sync(dana, ARRIVAL);
    await sync(dana, sale);
    expect((await expectState('en_route, with dana')).reports).toMatchObject([
      { status: 'completed', conflict: 'reassigned', canRecord: true },
    ]);
    expect([await send(lee, 'take-over'), await send(dana, 'return')]).toEqual(
      Array(2).fill('409 sale_reported'),
    );

    expect(
      await scene.newsFrom(() => scene.resolve({ wasSold: true })),
    ).toMatchObject({ sam: saying(/^Delivered/), lee: saying(/Stop/) });
    expect(await expectState('completed, sold by dana')).toMatchObject({
      soldByName: 'Dana Brooks',
      flags: [],
      reports: [],
    });
    const paid = { soldByFirstName: 'Dana', collectedCents: 4804 };
    expect(await listed(sam)).toMatchObject(paid);
    expect(await listed(dana)).toMatchObject({ ...paid, ...NO_DETAILS });
    expect(await listed(lee)).toMatchObject({ soldById: dana.id });
    expect(await send(lee, 'take-over')).toBe('409 wrong_status');
  } finally {
    await scene.server.close();
  }

  const { stdout } = await site.run(
    'export sales --from 2027-01-06 --to 2027-01-06'.split(' '),
  );
  expect(Papa.parse(stdout.trim(), { header: true }).data).toMatchObject([
    { driver: dana.email, collected: '48.04' },
  ]);
});

test('the same, but Dana reported nobody home: it can be recorded, and she returns the bag', async t => {
  const scene = await startCustody(t, 'en_route');
  const { dana, lee, sync, resolve, expectState } = scene;
  await scene.assign(lee);
  await sync(dana, ARRIVAL);
  await sync(dana, NOBODY_HOME);
  expect((await expectState('en_route, with dana')).reports).toMatchObject([
    { status: 'refused', conflict: 'reassigned', canRecord: true },
  ]);
  expect(await resolve({ wasSold: true })).toBe('409 no_sale_to_record');
  expect(
    await scene.newsFrom(() => resolve({ wasRefused: true })),
  ).toMatchObject({
    sam: saying(/refused/),
    dana: saying(/back to the store/),
    lee: saying(/Stop/),
  });
  expect(await expectState('refused, with dana')).toMatchObject({
    refuseReason: 'nobody_home',
    flags: ['to_return'],
  });
  expect(await scene.listed(dana)).toMatchObject({ holderId: dana.id });
  expect(await scene.send(dana, 'return')).toBe('200');
  await expectState('refused, back on the menu', 10);
});

test('a dismissed sale leaves the bag with Dana, for Lee to take over, and sending it again brings no card back', async t => {
  const scene = await startCustody(t, 'en_route');
  const { dana, lee, sync, resolve } = scene;
  const sale = { ...scene.sale, reportId: 'once' };
  await scene.assign(lee);
  await sync(dana, sale);
  expect(await resolve({ wasRefused: true })).toMatch(/^409/);
  await resolve({ wasSold: false });
  await sync(dana, sale);
  expect((await scene.expectState('en_route, with dana')).reports).toEqual([]);
  expect(await scene.send(lee, 'take-over')).toBe('200');
});

test('goods that were marked returned, and then reported sold, are neither picked up nor changed until that is settled', async t => {
  const scene = await startCustody(t, 'en_route');
  const { sam, dana, lee, reviewer, flower, send, step } = scene;
  await scene.assign(lee);
  await send(reviewer, 'return');
  await scene.sync(dana, scene.sale);
  expect([
    await step(lee, 'picked_up'),
    await send(sam, 'amend', { items: [{ productId: flower.id, qty: 2 }] }),
  ]).toEqual(Array(2).fill('409 sale_reported'));
  await scene.resolve({ wasSold: true });
  await scene.expectState('completed, sold by dana');
});

test('a sale is not entered for Lee while Dana’s report of the same bag waits', async t => {
  const scene = await startCustody(t, 'en_route');
  const { dana, lee, reviewer, sale, send } = scene;
  await scene.assign(lee);
  await send(reviewer, 'take-over');
  await scene.step(reviewer, 'arrived');
  await scene.sync(dana, sale);
  expect(await send(reviewer, 'status', sale)).toBe('409 sale_reported');
  await scene.resolve({ wasSold: false });
  expect(await send(lee, 'status', sale)).toBe('200');
});

test('a driver who lost the job does not read what the customer wrote', async t => {
  const { sam, dana, lee, assign, send, listed } = await startCustody(
    t,
    'picked_up',
  );
  const reason = 'Nobody is at 12 Elm St tonight';
  await assign(lee);
  await send(sam, 'cancel', { reason });
  expect((await listed(dana)).cancelReason).toBeNull();
  expect((await listed(lee)).cancelReason).toBe(reason);
});

test('both drivers report the sale of one bag: only one is the order’s', async t => {
  const scene = await startCustody(t, 'en_route');
  const { dana, lee, sale, sync, resolve, expectState } = scene;
  await scene.assign(lee);
  await sync(lee, ARRIVAL);
  await sync(lee, sale);
  scene.clock.set(january(6, 18));
  await sync(dana, ARRIVAL);
  expect(conflictsOf(await expectState('en_route, with dana'))).toEqual([
    'completed not_holder',
    'arrived reassigned',
  ]);
  await sync(dana, sale);
  await resolve({ wasSold: true });
  expect((await expectState('completed, sold by lee')).reports).toMatchObject([
    { driverName: 'Dana Brooks', canRecord: false },
  ]);
  expect(await resolve({ wasSold: true })).toBe('409 no_sale_to_record');
  await expectState('completed, sold by lee');
});

test('a sale with no signal, which a reviewer cancels and then records, is delivered and paid', async t => {
  const scene = await startCustody(t, 'en_route');
  const { sam, dana, flower, get } = scene;
  await scene.send(scene.reviewer, 'cancel', { reason: 'bad_address' });
  await scene.sync(dana, ARRIVAL);
  await scene.sync(dana, scene.sale);
  expect(conflictsOf(await scene.read(scene.order))).toEqual([
    'completed order_closed',
  ]);
  const news = await scene.newsFrom(() => scene.resolve({ wasSold: true }));
  expect(news.sam).toEqual(saying(/^Delivered/));
  await scene.expectState('completed, sold by dana');
  expect(await scene.listed(sam)).toMatchObject({
    status: 'completed',
    cancelReason: null,
    collectedCents: 4804,
    payMethod: 'cash',
  });
  expect((await get(sam, '/buy-again')).items).toMatchObject([
    { timesBought: 1 },
  ]);
  expect((await get(sam, `/products/${flower.id}/reviews`)).canReview).toBe(
    true,
  );
});

test('a sale that is recorded three days late comes back to the counter, to be rung up', async t => {
  const scene = await startCustody(t, 'en_route');
  const key = await scene.world.addStoreKey(scene.store);
  await scene.send(scene.reviewer, 'cancel');
  await scene.sync(scene.dana, scene.sale);
  scene.clock.set(january(9, 18));
  await scene.resolve({ wasSold: true });
  const { items } = await scene.get(key, '/store/counter');
  expect(items.map(stageOf)).toEqual(['sold']);
});

test('an amount corrected ten days on comes back to the counter for a day, and its patient does not', async t => {
  const scene = await startCustody(t, 'requested');
  const { server, world, clock } = scene;
  const key = await world.addStoreKey(scene.store);
  const customer = await world.addPatient();
  const order = await scene.orderAt('completed', { customer });
  const listed = async () =>
    (await scene.get(key, '/store/counter')).items.find(
      ({ id }) => id === order.id,
    );
  clock.set(january(16, 12));
  expect(await listed()).toBeUndefined();
  await scene.act(await world.addReviewer(), order, 'collected', {
    collectedCents: 100,
    reason: 'Miscounted',
  });
  expect(newsOf(await listed())).toMatchObject({ isNewAmount: true });
  expect(
    (await server.as(key).get(`/store/orders/${order.id}/patient`)).status,
  ).toBe(404);
  clock.set(january(17, 13));
  expect(await listed()).toBeUndefined();
});

test('a sale that syncs after the order expired ends its timeline, at the time it happened', async t => {
  const { dana, sale, sync, runJobsAt, expectState } = await startCustody(
    t,
    'en_route',
  );
  await runJobsAt(EXPIRY);
  expect(await sync(dana, { ...sale, ...IN_TIME })).toBe(false);
  const row = await expectState('completed, sold by dana');
  expect(storyOf(row).slice(-3)).toEqual(['expired', 'arrived', 'completed']);
  expect(row.timeline.at(-1).label).toBe('Jan 6, 6:00 PM');
});

test('a late arrival does not take goods that are back in the store', async t => {
  const { dana, send, sync, runJobsAt, expectState } = await startCustody(
    t,
    'en_route',
  );
  await runJobsAt(EXPIRY);
  await send(dana, 'return');
  expect(await sync(dana, { ...ARRIVAL, ...IN_TIME })).toBe(false);
  expect((await expectState('expired, back on the menu', 10)).flags).toEqual(
    [],
  );
});

test('a late sale of part of a bag that was marked returned leaves the rest on the menu', async t => {
  const scene = await startCustody(t, 'en_route');
  const { dana, flower, world, sam } = scene;
  const order = await world.reserve(sam, [[flower, 2]], {
    slotStart: january(6, 18),
  });
  await world.advance(order, 'en_route', { driver: dana });
  await scene.runJobsAt(EXPIRY);
  await scene.send(dana, 'return');
  await scene.act(dana, order, 'return');
  const items = [{ productId: flower.id, qty: 1 }];
  await scene.report(order, { ...scene.sale, ...IN_TIME, items }, dana);
  expect(await scene.read(order)).toMatchObject({
    status: 'completed',
    soldById: dana.id,
    holderId: null,
  });
  await scene.expectState('expired, back on the menu', 9);
});

test('a driver who never had the bag cannot reopen an expired order', async t => {
  const scene = await startCustody(t, 'en_route');
  await scene.assign(scene.lee);
  await scene.runJobsAt(EXPIRY);
  await scene.send(scene.dana, 'return');
  expect(await scene.sync(scene.lee, { ...scene.sale, ...IN_TIME })).toBe(true);
  await scene.expectState('expired, back on the menu', 10);
});

test('a recorded sale that failed the ID check is a payment to its driver and a sale to ring up, and no delivery', async t => {
  const scene = await startCustody(t, 'en_route');
  await scene.send(scene.reviewer, 'cancel');
  await scene.sync(scene.dana, { ...scene.sale, idDob: '2008-01-01' });
  expect(
    await scene.newsFrom(() => scene.resolve({ wasSold: true })),
  ).toMatchObject({
    sam: saying(/^Payment recorded/),
    dana: saying(/^Sale recorded/),
  });
  const row = await scene.expectState('cancelled, sold by dana');
  const cancelledAt = row.timeline.at(-1).position;
  expect([
    stageOf(row),
    unsoldLines(row),
    newsOf(row, cancelledAt)?.kind,
  ]).toEqual(['sold', [], 'completed']);
  expect(row.collectedCents).toBe(4804);
  expect((await scene.get(scene.sam, '/buy-again')).items).toEqual([]);
});

test('$8.35 or $3,664 collected is flagged until a reviewer has seen it, and the right amount never is', async t => {
  const { reviewer, sale, orderAt, report, act, get, order } =
    await startCustody(t, 'en_route');
  const board = async () =>
    (await get(reviewer, '/dispatch')).items.map(({ id, flags }) => [
      id,
      flags,
    ]);
  await report(order, sale);
  for (const collectedCents of [835, 366_400]) {
    const job = await orderAt('arrived');
    await report(job, { ...sale, collectedCents, reason: 'No change' });
    expect(await board()).toEqual([[job.id, ['amount_differs']]]);
    const answers = await Promise.all(
      [1, 2].map(() => act(reviewer, job, 'amount-seen')),
    );
    expect(answers.map(outcomeOf)).toEqual(['200', '200']);
    expect(await board()).toEqual([]);
    expect(await get(reviewer, `/dispatch/${job.id}`)).toMatchObject({
      collectedCents,
    });
  }
});

test('an amount cannot be marked as seen before it is collected', async t => {
  const { dana, reviewer, sale, send, sync, read, order } = await startCustody(
    t,
    'arrived',
  );
  await send(reviewer, 'amount-seen');
  await sync(dana, { ...sale, collectedCents: 835, reason: 'No change' });
  expect((await read(order)).flags).toEqual(['amount_differs']);
});
