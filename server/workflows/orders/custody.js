// Who is assigned to an order, who has its goods, and how the goods pass from one to the other.
import {
  isChangingHands,
  isOpen,
} from '../../../rules/ordering/statusMoves.js';
import { findUser, isWorkingDriver } from '../../modules/accounts/index.js';
import { unresolvedReportsOn } from '../../modules/reservations/index.js';
import { MINUTE } from '../../platform/clock.js';
import { Refusal } from '../../platform/refusal.js';
import { tellCustomer, tellDriver, tellStore } from './announcing.js';
import { PUT_BACK, releaseGoods } from './goods.js';
import { moveOrder, orderAction, record, wrongStatus } from './moving.js';
import { firstNameOf, visibleTo } from './presenting.js';

const isOtherDriver = (actor, driverId) =>
  actor.role === 'driver' && actor.id !== driverId;

export function requireAssigned({ order, actor }) {
  if (isOtherDriver(actor, order.driverId)) {
    throw new Refusal(
      409,
      'reassigned',
      'This job has gone to another driver.',
    );
  }
}

export function requireHolder({ order, actor }) {
  if (order.holderId && isOtherDriver(actor, order.holderId)) {
    throw new Refusal(409, 'not_holder', 'Another driver has these goods.');
  }
}

/** Whether a timeline entry put the goods in a driver's hands. */
export const gaveGoodsTo = driverId => entry =>
  entry.status === 'picked_up'
    ? entry.actorId === driverId
    : entry.event === 'taken_over' && entry.driverId === driverId;

/** The lines of a driver's bag, if it was marked returned while its order went on. */
export function earlierBagOf({ timeline }, driverId) {
  const from = timeline.findLastIndex(gaveGoodsTo(driverId));
  return timeline.find((entry, at) => from >= 0 && at > from && entry.bag)?.bag;
}

/** Nothing more is done with goods that a driver, other than `exceptId`, says they sold. */
export async function requireNoReportedSale({ context, order }, exceptId) {
  const reports = await unresolvedReportsOn(context.db, order.id);
  if (
    reports.some(
      ({ status, driverId }) => status === 'completed' && driverId !== exceptId,
    )
  ) {
    throw new Refusal(
      409,
      'sale_reported',
      'A driver reported selling these goods. A reviewer must settle that first.',
    );
  }
}

async function announceAssignment(step, before) {
  const { order } = step;
  const { driverId, holderId } = order;
  const [driver, holder] = [driverId, holderId].map(id =>
    firstNameOf(order, id),
  );
  await tellStore(step, 'order_updated', [
    'Driver assigned',
    `is with ${driver}.`,
  ]);
  if (before.driverId !== holderId) {
    await tellDriver(step, before.driverId, [
      'Job reassigned',
      'has gone to another driver.',
    ]);
  }
  if (!isChangingHands(order)) {
    await tellDriver(step, driverId, ['New job', 'is yours.']);
    await tellCustomer(step, [
      'Driver assigned',
      `will be brought by ${driver}.`,
    ]);
    return;
  }
  await tellDriver(step, holderId, [
    'Job reassigned',
    `has gone to ${driver}. Hand the bag over, or return it to the store.`,
  ]);
  await tellDriver(step, driverId, [
    'New job',
    `is yours. Take the bag over from ${holder}.`,
  ]);
  await tellCustomer(step, [
    'Changing drivers',
    `is passing from ${holder} to ${driver}, who will bring it.`,
  ]);
}

export const assignDriver = orderAction(async (step, driverId) => {
  const { order } = step;
  const driver = await findUser(step.context.db, driverId);
  if (!isWorkingDriver(driver)) {
    throw new Refusal(422, 'unknown_driver', 'That is not an active driver.');
  }
  if (!isOpen(order.status)) {
    throw wrongStatus(order);
  }
  if (order.driverId === driverId) {
    return order;
  }
  const [driverFirstName] = driver.legalName.split(' ');
  const assigned = await record(
    step,
    { event: 'assigned', driverId, driverFirstName },
    { driverId },
  );
  await announceAssignment({ ...step, order: assigned }, order);
  return assigned;
});

export const takeOver = orderAction(async step => {
  const { status, driverId, holderId } = visibleTo(step.actor, step.order);
  if (!isOpen(status) || !holderId) {
    throw wrongStatus(step.order);
  }
  requireAssigned(step);
  if (holderId === driverId) {
    return step.order;
  }
  await requireNoReportedSale(step);
  const order = await record(
    step,
    { event: 'taken_over', driverId },
    { holderId: driverId },
  );
  const taken = { ...step, order };
  const name = firstNameOf(order, driverId);
  await tellDriver(taken, holderId, [
    'Bag handed over',
    `is now with ${name}.`,
  ]);
  await tellDriver(taken, driverId, ['Bag taken over', 'is now with you.']);
  await tellCustomer(taken, ['With your new driver', `is now with ${name}.`]);
  return status === 'arrived' ? moveOrder(taken, 'takeOver') : order;
});

export const returnGoods = orderAction(async step => {
  const order = visibleTo(step.actor, step.order);
  if (isOpen(order.status) && !isChangingHands(order)) {
    throw wrongStatus(order);
  }
  if (!order.holderId) {
    throw new Refusal(
      409,
      'nothing_to_return',
      'These goods are not with a driver.',
    );
  }
  requireHolder(step);
  await requireNoReportedSale(step);
  const entry = { event: 'returned', driverId: order.holderId };
  await tellDriver(step, order.holderId, [
    'Return recorded',
    'is back at the store.',
  ]);
  await tellStore(step, 'order_updated', [
    'Goods returned',
    'is back at the store.',
  ]);
  return isOpen(order.status)
    ? moveOrder(
        // The order can now change, and a late report may yet show that this bag was sold.
        {
          ...step,
          order: await record(step, { ...entry, bag: order.receipt.items }),
        },
        'putBack',
        PUT_BACK,
      )
    : record(step, entry, await releaseGoods(step.context, order));
});

export const giveArrivalTime = orderAction(async (step, { minutes }) => {
  const { context, actor, order } = step;
  if (!['picked_up', 'en_route'].includes(visibleTo(actor, order).status)) {
    throw wrongStatus(order);
  }
  requireAssigned(step);
  requireHolder(step);
  const arrivesAt = context.clock.now() + minutes * MINUTE;
  await tellCustomer(step, [
    'Arrival time',
    `should reach you at about ${context.clock.timeOf(arrivesAt)}.`,
  ]);
  return record(step, { event: 'arrival_time', arrivesAt });
});
