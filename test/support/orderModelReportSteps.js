// The model test's door reports and their settling, in the form that orderModelSteps.js describes.
import { expect } from 'expect';
import { isoOf } from '../../server/platform/clock.js';
import { CHANGE_STEPS } from './orderModelChangeSteps.js';
import { isContested, isOpen } from './orderModelCustody.js';
import {
  assign,
  isOnTheRoad,
  prefer,
  ROAD_STEPS,
  UNDER_AGE,
} from './orderModelRoadSteps.js';
import { pick } from './orderModelSteps.js';

const REPORTS = {
  sale: { status: 'completed', idPasses: true },
  'failed sale': { status: 'completed', idPasses: false },
  refusal: { status: 'refused' },
  arrival: { status: 'arrived' },
};

/** Sends a report twice at once, and gives whether it went to a reviewer. */
async function send(
  scene,
  order,
  sent,
  sale = scene.world.saleFor(order.customer, order),
) {
  const report = { ...sent, cents: sale.collectedCents };
  const entry = {
    ...(report.status === 'completed'
      ? sale
      : { status: report.status, reason: 'nobody_home' }),
    ...(report.idPasses === false && UNDER_AGE),
    reportId: report.id,
    happenedAt: isoOf(report.at),
  };
  const answers = await Promise.all(
    [1, 2].map(() => scene.report(order, entry, report.driver)),
  );
  if (!order.driver) {
    expect(answers.map(answer => answer.status)).toEqual([404, 404]);
    return false;
  }
  const sentToReviewer = scene.model.report(order, report);
  expect(answers.map(answer => answer.body)).toEqual(
    Array(2).fill({ sentToReviewer }),
  );
  return sentToReviewer;
}

const resolve = async ({ server, reviewer }, report, decision) =>
  (
    await server
      .as(reviewer)
      .post(`/door-reports/${report.id}/resolution`, decision)
  ).status;

async function settleContested(scene, order, report, n) {
  const { model, reviewer, get, read } = scene;
  expect(await resolve(scene, report, { wasSold: true })).toBe(409);
  if (n % 4 === 1) {
    expect(await resolve(scene, report, { wasSameSale: true })).toBe(200);
    model.passSale(order, report);
    return 'as the same sale';
  }
  expect(await resolve(scene, report, { wasSoldAgain: true })).toBe(200);
  const whose = order.holder === report.driver ? 'the holder' : 'another';
  const { otherCode } = (await read(order)).events.at(-1);
  const [{ id }] = (await get(reviewer, `/reservations?q=${otherCode}`)).items;
  model.orders.push({ ...model.sellAgain(order, report), id });
  return `as a second sale by ${whose}`;
}

async function settle(scene, order, report, n) {
  const isRecorded = n % 4 > 0;
  if (isRecorded && isContested(order, report)) {
    return settleContested(scene, order, report, n);
  }
  const decision =
    isRecorded && report.status === 'refused'
      ? { wasRefused: true }
      : { wasSold: isRecorded };
  const was = isOpen(order) ? 'open' : 'closed';
  const expected = scene.model.settle(order, report, isRecorded);
  expect(await resolve(scene, report, decision)).toBe(expected);
  if (expected !== 200) {
    return expected;
  }
  return isRecorded
    ? `${was} as ${order.status} and ${order.goods}`
    : 'dismissed';
}

export const REPORT_STEPS = {
  async report(scene, [a, b, c, d, e], drawn, id) {
    const { model, clock, drivers } = scene;
    const ranOut = ({ status, goods, trip, driver }) =>
      status === 'expired' &&
      goods !== 'sold' &&
      trip?.hasSetOut &&
      trip.driver === driver;
    const isLate = e % 3 > 0 && model.orders.some(ranOut);
    const order = prefer(model, isLate ? ranOut : isOnTheRoad, drawn, a);
    const kind = pick(
      [...Object.keys(REPORTS), 'sale', 'refusal', 'arrival'],
      b,
    );
    const driver = pick(order.drivers, c) ?? drivers[0];
    const at = (d % 4 > 0 && order.trip?.at) || clock.now();
    const was = order.status;
    const sender = driver === order.driver ? 'assigned' : 'earlier';
    if (await send(scene, order, { ...REPORTS[kind], id, driver, at })) {
      return `${kind} from the ${sender} driver`;
    }
    return order.driver
      ? `${kind} taken when ${was === 'expired' ? was : 'open'}`
      : 'unassigned';
  },

  settle(scene, [a, b, c]) {
    const waiting = scene.model.orders.filter(each => each.reports.length > 0);
    const order = prefer(
      { orders: waiting },
      isOpen,
      pick(waiting, a),
      Math.floor(a / 4),
    );
    return order ? settle(scene, order, pick(order.reports, b), c) : 'nothing';
  },

  /**
   * A driver sells with no signal. Their bag is marked returned, and the order may change and go out
   * again before their report comes.
   */
  async sellUnheard(scene, numbers, drawn, id) {
    const { model, world, act, clock, drivers, reviewer } = scene;
    const [a, b, c, d, e] = numbers;
    await ROAD_STEPS.sendOut(scene, numbers, drawn, id);
    const order = model.orders.findLast(
      each => isOnTheRoad(each) && each.reports.length === 0,
    );
    if (!order) {
      return 'nothing';
    }
    const { holder, totalCents } = order;
    const sale = world.saleFor(order.customer, order);
    const next = pick(
      drivers.filter(driver => driver !== holder),
      a,
    );
    await assign(scene, order, next);
    model.giveBack(order, reviewer);
    expect((await act(reviewer, order, 'return')).status).toBe(200);
    await CHANGE_STEPS.amend(scene, [0, 0, b, c], order);
    for (
      let left = pick([0, 3, 5, 5], d);
      left > 0 && isOpen(order);
      left -= 1
    ) {
      await ROAD_STEPS.advance(scene, [1, 0, 0, 0], order);
    }
    const report = { ...REPORTS.sale, at: clock.now() };
    await send(scene, order, { ...report, id, driver: holder }, sale);
    const bag = order.totalCents === totalCents ? 'the same' : 'another';
    if (order.goods === 'sold') {
      return `${bag} bag sold, ${await settle(scene, order, order.reports[0], 1 + (e % 2))}`;
    }
    const place = order.goods;
    const nextSale = world.saleFor(order.customer, order);
    await settle(scene, order, order.reports[0], 1);
    if (order.holder && e % 2) {
      await send(
        scene,
        order,
        { ...report, id: `${id}-next`, driver: next },
        nextSale,
      );
      return `${bag} bag out, ${await settle(scene, order, order.reports[0], 2)}`;
    }
    return `${bag} bag ${place}`;
  },
};
