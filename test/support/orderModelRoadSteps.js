// The model test's steps on the road, in the form that orderModelSteps.js describes.
import { expect } from 'expect';
import { HOUR } from '../../server/platform/clock.js';
import {
  isChangingHands,
  isOpen,
  isReportedSold,
  NEXT_STATUS,
} from './orderModelCustody.js';
import { pick, STORE_STEPS } from './orderModelSteps.js';
import { outcomeOf } from './shop.js';

export const UNDER_AGE = { idDob: '2008-01-01' };

export const isOnTheRoad = order => isOpen(order) && order.holder;

/** Mostly an order that suits the step, and now and then the drawn one, which may be refused. */
export function prefer({ orders }, suits, drawn, n) {
  const suited = orders.filter(suits);
  return suited.length > 0 && n % 5 > 0
    ? pick(suited, Math.floor(n / 8))
    : drawn;
}

export async function assign({ model, act, reviewer }, order, driver) {
  const expected = model.assign(order, driver);
  expect(
    outcomeOf(await act(reviewer, order, 'driver', { driverId: driver.id })),
  ).toBe(expected);
  return expected;
}

export function refusalOfStep({ model, clock }, order, who) {
  if (!isOpen(order)) {
    return '409 wrong_status';
  }
  if (isChangingHands(order) && who.role === 'driver') {
    return who === order.holder ? '409 reassigned' : '409 not_holder';
  }
  if (
    ['confirmed', 'arrived'].includes(order.status) &&
    isReportedSold(order)
  ) {
    return '409 sale_reported';
  }
  if (order.status === 'confirmed') {
    return clock.now() < order.slot - 23 * HOUR
      ? '422 too_early'
      : model.leavesTooMuch(order) && '422 over_limit';
  }
  return false;
}

export const ROAD_STEPS = {
  async advance(scene, [a, b, c, d], drawn) {
    const { model, world, act, drivers, reviewer } = scene;
    const order = isOpen(drawn) ? drawn : prefer(model, isOpen, drawn, d);
    if (!order.driver) {
      await assign(scene, order, pick(drivers, b));
    }
    const status = NEXT_STATUS[order.status] ?? 'completed';
    const who =
      status === 'confirmed' || !isOpen(order)
        ? reviewer
        : pick(
            [order.driver, ...(order.holder ? [order.holder, reviewer] : [])],
            c,
          );
    if (isChangingHands(order) && who !== reviewer) {
      for (const driver of [order.driver, order.holder]) {
        const body = { ...world.saleFor(order.customer, order), status };
        expect(outcomeOf(await act(driver, order, 'status', body))).toBe(
          refusalOfStep(scene, order, driver),
        );
      }
      return 'refused to both drivers';
    }
    const idPasses = a % 3 > 0;
    const refusal = refusalOfStep(scene, order, who);
    const answer = await act(who, order, 'status', {
      ...world.saleFor(order.customer, order),
      ...(!idPasses && UNDER_AGE),
      status,
    });
    expect(outcomeOf(answer)).toBe(refusal || '200');
    if (refusal) {
      return refusal;
    }
    if (status === 'completed' && idPasses) {
      model.complete(order, order.holder);
    } else {
      model.setStatus(order, status === 'completed' ? 'refused' : status);
    }
    return order.status;
  },

  /** Takes an order from the store to somewhere on the road. */
  async sendOut(scene, numbers, drawn, key) {
    const isWaiting = ({ status, slot }) =>
      status === 'requested' && slot < scene.clock.now() + 3 * HOUR;
    await STORE_STEPS.confirm(scene, numbers, drawn, key);
    const order = scene.model.orders.findLast(isWaiting);
    for (
      let left = pick([2, 3, 3, 4], Math.floor(numbers[0] / 256));
      order && left > 0;
      left -= 1
    ) {
      await ROAD_STEPS.advance(scene, numbers, order);
    }
    return order?.status;
  },

  async reassign(scene, [a, b], drawn) {
    const order = prefer(scene.model, isOnTheRoad, drawn, a);
    const outcome = await assign(scene, order, pick(scene.drivers, b));
    return isChangingHands(order) ? 'with the goods out' : outcome;
  },

  async takeOver({ model, act, reviewer }, [a, b], drawn) {
    const order = prefer(model, isChangingHands, drawn, a);
    const { driver, holder, status } = order;
    const who = pick([driver, driver, driver, reviewer, holder], b) ?? reviewer;
    const expected = model.takeOver(order, who);
    expect(outcomeOf(await act(who, order, 'take-over'))).toBe(expected);
    return order.holder === holder ? expected : `at ${status}`;
  },

  async giveBack({ model, act, reviewer }, [a, b], drawn) {
    const mayGoBack = order =>
      isChangingHands(order) || (order.holder && !isOpen(order));
    const order = prefer(model, mayGoBack, drawn, a);
    const { driver, holder } = order;
    const who = pick([holder, holder, reviewer, driver], b) ?? reviewer;
    const expected = model.giveBack(order, who);
    expect(outcomeOf(await act(who, order, 'return'))).toBe(expected);
    return expected === '200' ? order.goods : expected;
  },
};
