// Random steps against the server and a model of it. Every answer and every count must agree.
import { test } from 'node:test';
import { expect } from 'expect';
import fc from 'fast-check';
import { addDays } from '../../rules/common/time.js';
import { MOVES } from '../../rules/ordering/statusMoves.js';
import { expectBooksToBalance, sumOf } from '../support/books.js';
import { createOrderModel } from '../support/orderModel.js';
import { CHANGE_STEPS } from '../support/orderModelChangeSteps.js';
import {
  isContested,
  isNewSale,
  isOpen,
} from '../support/orderModelCustody.js';
import { REPORT_STEPS } from '../support/orderModelReportSteps.js';
import { ROAD_STEPS } from '../support/orderModelRoadSteps.js';
import { menuOf, pick, STORE_STEPS } from '../support/orderModelSteps.js';
import { startShop } from '../support/shop.js';

const FIRST_DAY = '2027-01-06';
const STEPS = {
  ...STORE_STEPS,
  ...ROAD_STEPS,
  ...REPORT_STEPS,
  ...CHANGE_STEPS,
};

/** `weights` say how often each step is drawn. */
const RUNS = {
  'little stock and few slots': {
    lengthBySeed: { 420: 150 },
    stock: [12, 6],
    slotCapacity: 2,
    adults: 3,
    weights: {
      confirm: 8,
      retry: 1,
      move: 5,
      cancel: 2,
      feed: 2,
      wait: 2,
      advance: 10,
      reassign: 1,
      takeOver: 1,
      giveBack: 2,
      report: 2,
      settle: 2,
    },
  },
  'orders that change': {
    lengthBySeed: { 1212: 220 },
    stock: [20, 8],
    slotCapacity: 50,
    adults: 7,
    weights: {
      confirm: 5,
      amend: 12,
      amendAtPickUp: 4,
      amendAtFeed: 1,
      feed: 2,
      advance: 6,
      sendOut: 3,
      sellShort: 5,
      giveBack: 2,
      cancel: 1,
      wait: 1,
    },
  },
  'many bags on the road': {
    lengthBySeed: { 710: 400, 713: 200, 714: 200 },
    stock: [500, 500],
    slotCapacity: 50,
    adults: 12,
    weights: {
      sendOut: 8,
      advance: 5,
      cancel: 1,
      wait: 2,
      reassign: 7,
      takeOver: 5,
      giveBack: 3,
      report: 9,
      settle: 5,
    },
  },
  'sales that cross': {
    lengthBySeed: { 1: 40, 4: 40 },
    stock: [500, 500],
    slotCapacity: 50,
    adults: 12,
    weights: {
      sellUnheard: 8,
      giveBack: 1,
      report: 2,
      settle: 2,
      feed: 1,
      wait: 1,
    },
  },
};

/** What must have come of each step at least once. */
const WANTED = {
  confirm: ['201', '422 over_limit', '409 slot_full', '409 out_of_stock'],
  amend: [
    'by the customer',
    'by the reviewer',
    'by the store',
    'reopened',
    '422 over_limit',
    '422 more_than_ordered',
    '409 out_of_stock',
    '409 wrong_status',
  ],
  amendAtPickUp: ['raced'],
  amendAtFeed: ['raced'],
  sellShort: ['with a signal', 'in a report'],
  retry: ['201'],
  move: ['200', '409 slot_full'],
  cancel: ['200', '409'],
  feed: ['read'],
  wait: ['over'],
  advance: ['completed', 'refused', '422 too_early', 'refused to both drivers'],
  sendOut: ['picked_up', 'en_route', 'arrived'],
  reassign: ['with the goods out'],
  takeOver: [
    'at picked_up',
    'at en_route',
    'at arrived',
    '409 reassigned',
    '409 sale_reported',
  ],
  giveBack: ['held', 'released', 'sold', '409 not_holder', '409 sale_reported'],
  report: [
    ...['sale', 'refusal', 'arrival'].flatMap(kind => [
      `${kind} taken when open`,
      `${kind} taken when expired`,
      `${kind} from the assigned driver`,
      `${kind} from the earlier driver`,
    ]),
  ],
  settle: [
    'open as completed and sold',
    'closed as completed and sold',
    'closed as refused and sold',
    'open as refused and out',
    'dismissed',
    '409',
  ],
  sellUnheard: [
    'another bag held',
    'another bag out',
    'another bag out, as a second sale by the holder',
    'another bag sold, as a second sale by another',
    'another bag sold, as the same sale',
  ],
};

const number = fc.noBias(fc.nat());
const stepOf = weights =>
  fc.tuple(
    fc.oneof(
      ...Object.entries(weights).map(([name, weight]) => ({
        arbitrary: fc.constant(name),
        weight,
      })),
    ),
    number,
    fc.array(number, { minLength: 5, maxLength: 5 }),
  );

function unlistedMovesOf({ timeline }) {
  const moves = timeline.filter(entry => entry.status);
  const isListed = (move, at) =>
    Object.values(MOVES).some(
      ({ from, to, by }) =>
        from.includes(moves[at].status) &&
        to === move.status &&
        by.includes(move.actor),
    );
  return moves.slice(1).filter((move, at) => !isListed(move, at));
}

const byId = (rows, describe) =>
  Object.fromEntries(rows.map(row => [row.id, describe(row)]));

/** Each order's units are in one place, and its money is with one driver. */
async function expectAgreement({ server, world, model, stores }) {
  const { orders } = await expectBooksToBalance(server);
  const recorded = order => [
    order.status,
    order.goods,
    order.slotStart,
    order.driverId,
    order.holderId,
    order.soldById,
    order.collectedCents,
    order.totalCents,
    order.flowerMg,
  ];
  const modelled = order => [
    order.status,
    order.goods,
    order.slot,
    ...[order.driver, order.holder, order.seller].map(who => who?.id ?? null),
    order.cents ?? null,
    order.totalCents,
    order.grams * 1000,
  ];
  expect(byId(orders, recorded)).toEqual(byId(model.orders, modelled));
  expect(orders.flatMap(unlistedMovesOf)).toEqual([]);
  for (const product of stores.flatMap(store => store.products)) {
    expect(await world.stockOf(product)).toBe(model.stockOf(product));
  }
}

/** Each driver lists the bags in their car and only their own customers, and the reviewer each open report. */
async function expectViewsToAgree({ model, drivers, get, read }) {
  const idsOf = (rows, isWanted) => byId(rows.filter(isWanted), () => true);
  for (const driver of drivers) {
    const { items } = await get(driver, '/reservations');
    expect({
      bags: idsOf(items, job => job.holderId === driver.id),
      customers: idsOf(items, job => job.customer || job.address || job.door),
    }).toEqual({
      bags: idsOf(model.orders, order => order.holder === driver),
      customers: idsOf(
        model.orders,
        order => order.driver === driver && isOpen(order),
      ),
    });
  }
  for (const order of model.orders.filter(each => each.reports.length > 0)) {
    expect(
      byId((await read(order)).reports, card => [
        card.canRecord,
        card.isContested,
      ]),
    ).toEqual(
      byId(order.reports, report => [
        model.canRecord(order, report),
        isContested(order, report),
      ]),
    );
  }
}

/** Over all days, the cash-up gives each driver their sales, and what they have reported besides. */
async function expectCashToAgree({ model, drivers, reviewer, server, get }) {
  const { clock } = server.context;
  const rows = [];
  for (let date = clock.today(); date >= FIRST_DAY; date = addDays(date, -1)) {
    rows.push(...(await get(reviewer, `/cash-up?date=${date}`)).drivers);
  }
  const centsOf = (order, driver) =>
    order.seller === driver
      ? order.cents
      : (order.reports.findLast(
          report => report.driver === driver && isNewSale(order, report),
        )?.cents ?? 0);
  for (const driver of drivers) {
    const own = rows.filter(row => row.driverId === driver.id);
    expect(sumOf(own, 'cashHeldCents')).toBe(
      model.orders.reduce((sum, order) => sum + centsOf(order, driver), 0),
    );
  }
}

async function run(
  t,
  { seed, length, stock, slotCapacity, adults, weights },
  seen,
) {
  const store = { menu: menuOf(stock), slotCapacity };
  const shop = await startShop(t, {
    menu: store.menu,
    cells: store,
    env: { RATE_LIMIT_SCALE: '100' },
  });
  const { world } = shop;
  const stores = [shop.store, await world.addStore(store)];
  for (const each of stores) {
    each.key = await world.addStoreKey(each);
  }
  const onHand = new Map(
    stores
      .flatMap(each => each.products)
      .map(product => [product.id, product.stock]),
  );
  const model = createOrderModel(shop.clock, { ...store, onHand });
  const customers = await Promise.all([
    world.addPatient(),
    ...Array.from({ length: adults }, () => world.addCustomer()),
  ]);
  const drivers = [
    shop.driver,
    await world.addDriver(),
    await world.addDriver(),
  ];
  const scene = { ...shop, model, stores, customers, drivers };
  const steps = fc.sample(stepOf(weights), { seed, numRuns: length });

  for (const [at, [drawn, which, numbers]] of steps.entries()) {
    const name = model.orders.length > 0 ? drawn : 'confirm';
    // Mostly a recent order, so that orders get all the way to the door.
    const order = pick(model.orders.slice(which % 7 ? -3 : 0), which);
    try {
      seen.add(
        `${name} ${await STEPS[name](scene, numbers, order, `key-${at}`)}`,
      );
      await expectAgreement(scene);
      if (at % 10 === 9) {
        await expectViewsToAgree(scene);
        await expectCashToAgree(scene);
      }
    } catch (error) {
      t.diagnostic(`Step ${at}, ${name}, went wrong.`);
      throw error;
    }
  }
}

test('random bookings, amendments, feeds, whole and short deliveries, changes of hands, returns and late reports always add up', async t => {
  const seen = new Set();
  for (const [name, plan] of Object.entries(RUNS)) {
    for (const [seed, length] of Object.entries(plan.lengthBySeed)) {
      await t.test(`${name}, seed ${seed}`, each =>
        run(each, { ...plan, seed: Number(seed), length }, seen),
      );
    }
  }
  const wanted = Object.entries(WANTED).flatMap(([name, outcomes]) =>
    outcomes.map(outcome => `${name} ${outcome}`),
  );
  expect(wanted.filter(outcome => !seen.has(outcome))).toEqual([]);
});
