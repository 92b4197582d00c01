// A driver's outbox: what happened at a door, sent later and applied exactly once. What cannot be
// applied is kept for a reviewer to settle.
import {
  EXPIRES_AFTER_MS,
  isAtDoorStage,
  isOpen,
} from '../../../rules/ordering/statusMoves.js';
import {
  findDoorReport,
  insertDoorReport,
  markReportResolved,
  unresolvedReportsOn,
} from '../../modules/reservations/index.js';
import { found, Refusal } from '../../platform/refusal.js';
import { tellDriver } from './announcing.js';
import { gaveGoodsTo } from './custody.js';
import { moveOrder, orderAction } from './moving.js';
import { closeAtDoor, examineSale, hasPassedId } from './sales.js';

export const CONFLICTS = [
  'reassigned',
  'not_holder',
  'order_closed',
  'not_en_route',
  'check_failed',
];

/** Whether the goods have made the step `status` since the store last had them for this order. */
function hasMade({ timeline }, status) {
  const lastAt = wanted =>
    timeline.findLastIndex(entry => entry.status === wanted);
  return lastAt(status) > lastAt('confirmed');
}

/** A phone's clock cannot put a report in the future, or before its driver's last step. */
function timeOf({ happenedAt }, { context, order, actor }) {
  const lastStep = order.timeline.findLast(
    entry =>
      gaveGoodsTo(actor.id)(entry) ||
      (entry.actorId === actor.id && isOpen(entry.status)),
  );
  const earliest = lastStep?.at ?? order.createdAt;
  return Math.min(
    context.clock.now(),
    Math.max(Date.parse(happenedAt), earliest),
  );
}

function conflictOf({ order, customer, actor }, report, at) {
  if (order.driverId !== actor.id) {
    return 'reassigned';
  }
  const carrierId =
    order.holderId ??
    order.timeline.findLast(entry => entry.event === 'returned')?.driverId;
  if (carrierId && carrierId !== actor.id && order.goods !== 'held') {
    return 'not_holder';
  }
  if (!hasMade(order, report.status === 'refused' ? 'picked_up' : 'en_route')) {
    return 'not_en_route';
  }
  const canBePutRight =
    order.status === 'expired' &&
    order.goods !== 'sold' &&
    at < order.slotStart + EXPIRES_AFTER_MS &&
    customer?.verifyStatus === 'approved' &&
    !customer.closedAt;
  return isOpen(order.status) || canBePutRight ? null : 'order_closed';
}

/** The step, once its order is at the door. */
async function atDoor(step, at) {
  const { status } = step.order;
  if (status === 'arrived') {
    return step;
  }
  const name = isAtDoorStage(status) ? 'arrive' : 'arriveLate';
  return { ...step, order: await moveOrder(step, name, { at }) };
}

/** Resolves to whether the report is now the record. */
async function apply(step, report, verdict, at) {
  const { order } = step;
  const refuse = reason =>
    moveOrder(step, isOpen(order.status) ? 'refuse' : 'refuseLate', {
      reason,
      at,
    });
  if (report.status === 'refused') {
    await refuse(report.reason);
    return true;
  }
  const isSale =
    verdict && verdict.failures.length + verdict.missing.length === 0;
  // Goods that are back in the store go to a door again only to have been sold there.
  if (order.holderId || isSale) {
    const arrived = await atDoor(step, at);
    await (verdict && closeAtDoor(arrived, report, verdict, at));
  } else if (verdict && verdict.failures.length > 0) {
    await refuse(verdict.failures[0]);
  }
  return !verdict || isSale;
}

/** A driver's arrival needs no settling beside their own word on how the visit ended. */
async function dropSupersededArrivals({ context, order, actor }, report) {
  const { db, clock } = context;
  const own = (await unresolvedReportsOn(db, order.id)).filter(
    ({ driverId }) => driverId === actor.id,
  );
  if ([report, ...own].some(({ status }) => status !== 'arrived')) {
    for (const { id } of own.filter(({ status }) => status === 'arrived')) {
      await markReportResolved(db, id, clock.now());
    }
  }
}

/** Resolves to whether the report went to a reviewer. */
export const reportFromDoor = orderAction(async (step, report) => {
  const { db, clock } = step.context;
  const {
    actor,
    order: { id },
  } = step;
  found(
    step.order.timeline.find(entry => entry.driverId === actor.id),
    'reservation',
  );
  const earlier = await findDoorReport(db, report.reportId);
  if (earlier && earlier.reservationId !== id) {
    throw new Refusal(
      409,
      'key_reused',
      'That report id belongs to another reservation.',
    );
  }
  if (earlier) {
    return Boolean(earlier.conflict);
  }
  const at = timeOf(report, step);
  const verdict =
    report.status === 'completed' && (await examineSale(step, report, at));
  const conflict =
    conflictOf(step, report, at) ??
    ((await apply(step, report, verdict, at)) ? null : 'check_failed');
  await insertDoorReport(db, {
    id: report.reportId,
    reservationId: id,
    driverId: actor.id,
    status: report.status,
    happenedAt: at,
    collectedCents: report.collectedCents,
    payMethod: report.payMethod,
    items: report.items && JSON.stringify(report.items),
    reason: step.customer ? report.reason : null,
    idPassed: Number(verdict && hasPassedId(verdict)),
    conflict,
    resolvedAt: conflict ? null : clock.now(),
  });
  await dropSupersededArrivals(step, report);
  if (conflict && verdict && isOpen(step.order.status)) {
    await tellDriver(step, step.order.driverId, [
      'Call dispatch first',
      'may have been delivered by another driver. Hand nothing over until dispatch has checked.',
    ]);
  }
  return Boolean(conflict);
});
