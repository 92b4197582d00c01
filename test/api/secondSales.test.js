// One order, two bags: Dana sells hers with no signal, while it is marked returned and sent out with Lee.
import { test } from 'node:test';
import { expect } from 'expect';
import Papa from 'papaparse';
import { newsOf, stageOf } from '../../rules/ordering/counter.js';
import { MINUTE } from '../../server/platform/clock.js';
import { salesCsv } from '../../server/workflows/upkeep/exports.js';
import { january } from '../support/shop.js';
import { saying, startCustody } from './custodyScene.js';

const TODAY = '2027-01-06';

async function startUnheard(t) {
  const scene = await startCustody(t, 'en_route');
  const { lee, reviewer, get } = scene;
  await scene.assign(lee);
  await scene.send(reviewer, 'return');
  return {
    ...scene,
    async sendLeeOut() {
      await scene.step(lee, 'picked_up');
      await scene.step(lee, 'en_route');
    },
    /** Each driver's recorded cash, and their cash in hand. */
    cash: async (viewer = reviewer) =>
      (await get(viewer, '/cash-up')).drivers.map(
        row => `${row.name} ${row.cashCents} ${row.cashHeldCents}`,
      ),
  };
}

async function startSoldTwice(t) {
  const scene = await startUnheard(t);
  await scene.sendLeeOut();
  await scene.sync(scene.lee, scene.sale);
  await scene.sync(scene.dana, scene.sale);
  return scene;
}

const canReserve = async ({ quote, sam, flower }, qty) =>
  (await quote(sam, [[flower, qty]], { slotStart: january(6, 19) })).problems
    .length === 0;

test('a second sale is in its driver’s cash-up at once, and once recorded in stock, the limit, the counter and the export', async t => {
  const scene = await startSoldTwice(t);
  const { server, sam, dana, reviewer, order, cash, get, resolve } = scene;
  await scene.sync(dana, scene.sale);
  expect(await cash()).toEqual(['Dana Brooks 0 4804', 'Lee Park 4804 4804']);
  expect(await cash(dana)).toEqual(['Dana Brooks 0 4804']);
  expect(await cash(scene.lee)).toEqual(['Lee Park 4804 4804']);
  const counted = await server
    .as(reviewer)
    .post(`/drivers/${dana.id}/cash-count`, {
      date: TODAY,
      countedCents: 4804,
    });
  expect(counted.body.drivers[0]).toMatchObject({
    unsettled: [{ code: order.code, payMethod: 'cash' }],
    differenceCents: 0,
  });
  expect(await canReserve(scene, 7)).toBe(true);

  expect(await resolve({ wasSold: true })).toBe('409 no_sale_to_record');
  const news = await scene.newsFrom(() => resolve({ wasSoldAgain: true }));
  const row = await scene.expectState('completed, sold by lee', 8);
  const { otherCode } = row.events.at(-1);
  expect(news.sam[0]).toMatch(new RegExp(`twice.*${otherCode}`));
  expect(news.dana).toEqual(saying(new RegExp(`${otherCode}.*your sale`)));
  expect(await cash()).toEqual(['Dana Brooks 4804 4804', 'Lee Park 4804 4804']);
  expect([await canReserve(scene, 7), await canReserve(scene, 6)]).toEqual([
    false,
    true,
  ]);
  expect((await get(sam, '/reservations')).items).toHaveLength(2);

  const key = await scene.world.addStoreKey(scene.store);
  const second = (await get(key, '/store/counter')).items.find(
    ({ code }) => code === otherCode,
  );
  expect([stageOf(second), newsOf(second).kind]).toEqual(['sold', 'completed']);
  expect(
    await get(reviewer, `/reservations/${second.id}/record`),
  ).toMatchObject({
    driverName: 'Dana Brooks',
    idCheck: { result: 'passed' },
  });
  let csv = '';
  for await (const lines of salesCsv(server.context, {
    from: TODAY,
    to: TODAY,
  })) {
    csv += lines;
  }
  expect(
    Papa.parse(csv.trim(), { header: true })
      .data.map(sale => sale.driver)
      .sort(),
  ).toEqual([dana.email, scene.lee.email].sort());

  // Her other report is of the same sale.
  expect(row.reports).toMatchObject([{ canRecord: false, isContested: false }]);
  expect(await resolve({ wasSoldAgain: true })).toBe('409 no_sale_to_record');
  expect(await resolve({ wasSameSale: true })).toBe('409 no_sale_to_record');
});

test('with one bag, the sale moves to the driver who has the money, or the report is dismissed', async t => {
  const scene = await startSoldTwice(t);
  const { lee, sale, cash, resolve, newsFrom } = scene;
  expect(await resolve({ wasSameSale: true, wasSoldAgain: true })).toMatch(
    /^422/,
  );
  const paid = saying(/\$48.04 paid to Dana/);
  expect(await newsFrom(() => resolve({ wasSameSale: true }))).toEqual({
    sam: paid,
    dana: paid,
    lee: paid,
  });
  await scene.expectState('completed, sold by dana');
  expect(await cash()).toEqual(['Dana Brooks 4804 4804']);

  await scene.sync(lee, sale);
  expect((await newsFrom(() => resolve({ wasSold: false }))).lee).toEqual(
    saying(/^Report dismissed/),
  );
  expect(await cash()).toEqual(['Dana Brooks 4804 4804']);
});

test('a sale that a reviewer entered for Dana, and her phone then reports, is counted once', async t => {
  const scene = await startCustody(t, 'arrived');
  await scene.send(scene.reviewer, 'status', scene.sale);
  await scene.sync(scene.dana, scene.sale);
  expect((await scene.get(scene.dana, '/cash-up')).drivers).toMatchObject([
    { cashHeldCents: 4804, unsettled: [] },
  ]);
});

test('Lee is warned while on the way with a second bag, and keeps it on record until he returns it', async t => {
  const scene = await startUnheard(t);
  const { dana, lee, newsFrom, expectState } = scene;
  scene.clock.set(january(6, 13));
  await scene.sendLeeOut();
  const sale = { ...scene.sale, happenedAt: january(6, 12) };
  expect((await newsFrom(() => scene.sync(dana, sale))).lee).toEqual(
    saying(/^Call dispatch first/),
  );
  expect((await newsFrom(() => scene.resolve({ wasSold: true }))).lee).toEqual(
    saying(/back to the store/),
  );
  expect(await expectState('completed, sold by dana', 8)).toMatchObject({
    holderId: lee.id,
    flags: ['to_return'],
    isSecondBag: true,
  });
  expect((await scene.listed(scene.sam)).leftOut).toEqual([]);
  expect(await scene.send(lee, 'return')).toBe('200');
  await expectState('completed, sold by dana', 9);
  const { custody } = await scene.get(
    scene.reviewer,
    `/reservations/${scene.order.id}/record`,
  );
  expect(custody.map(({ step }) => step).slice(-3)).toEqual([
    'handed_over',
    'picked_up',
    'returned',
  ]);
});

test('an order that changed after its bag was marked returned is sold as that bag was, and the store is told', async t => {
  const scene = await startUnheard(t);
  const { sam, dana, flower, send } = scene;
  await send(sam, 'amend', { items: [{ productId: flower.id, qty: 3 }] });
  await scene.sync(dana, scene.sale);
  expect(await send(sam, 'slot', { slotStart: january(7) })).toBe(
    '409 sale_reported',
  );
  const { events, reports } = await scene.read(scene.order);
  expect(reports[0].items).toMatchObject([{ qty: 1 }]);
  await scene.resolve({ wasSold: true });
  const row = await scene.expectState('completed, sold by dana');
  expect(row).toMatchObject({
    items: [{ qty: 1 }],
    totalCents: 4804,
    flags: [],
  });
  expect(newsOf(row, events.at(-1).position).kind).toBe('completed');
});

test('a second sale waits for no account, and brings none of it back', async t => {
  const scene = await startUnheard(t);
  const { server, sam, reviewer, get } = scene;
  await scene.sendLeeOut();
  await scene.sync(scene.lee, scene.sale);
  await server.as(sam).delete('/me', { password: sam.password });
  await scene.sync(scene.dana, { ...scene.sale, reason: 'Sam tipped' });
  expect(await scene.resolve({ wasSoldAgain: true })).toBe('200');
  await scene.expectState('completed, sold by lee', 8);
  const { items } = await get(reviewer, '/reservations');
  expect(items).toMatchObject(
    Array(2).fill({ goods: 'sold', userId: null, address: null }),
  );
  expect(JSON.stringify(items)).not.toMatch(/Sam/);
});

test('a patient who deletes their account after a sale with no signal has not failed the check', async t => {
  const scene = await startCustody(t, 'requested');
  const { server, world, clock } = scene;
  const pat = await world.addPatient();
  const order = await scene.orderAt('en_route', { customer: pat });
  const happenedAt = january(6, 12);
  clock.advance(MINUTE);
  await server.as(pat).delete('/me', { password: pat.password });
  await scene.report(order, { ...world.saleFor(pat, order), happenedAt });
  await scene.report(order, world.saleFor(pat, order));
  expect(
    (await scene.read(order)).reports.map(report => report.idPassed),
  ).toEqual([true, false]);
});

test('a phone’s slow clock cannot date a sale before the take-over that a reviewer recorded', async t => {
  const scene = await startCustody(t, 'en_route');
  await scene.assign(scene.lee);
  scene.clock.set(january(6, 18));
  await scene.send(scene.reviewer, 'take-over');
  await scene.sync(scene.lee, { ...scene.sale, happenedAt: january(5) });
  const row = await scene.expectState('completed, sold by lee');
  expect(row.timeline.at(-1).label).toBe('Jan 6, 6:00 PM');
});
