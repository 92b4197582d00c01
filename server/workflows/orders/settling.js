// A reviewer's word on a door report that could not be applied.
import { isWithin } from '../../../rules/ordering/reducing.js';
import { isAllowed, isOpen } from '../../../rules/ordering/statusMoves.js';
import {
  findDoorReport,
  markReportResolved,
} from '../../modules/reservations/index.js';
import { audit } from '../../platform/audit.js';
import { found, Refusal } from '../../platform/refusal.js';
import { announceFailedSale, tellDriver } from './announcing.js';
import { earlierBagOf } from './custody.js';
import { sellGoods } from './goods.js';
import { moveOrder, orderAction, record, wrongStatus } from './moving.js';
import { passPayment } from './payments.js';
import { reduceOrder, withBag } from './receipts.js';
import { hasSaleBy, openSecondOrder } from './secondSales.js';

/** Whether a reviewer can make a waiting report the record, or only dismiss it. */
export const canRecord = (order, { status }) =>
  status === 'completed'
    ? order.goods !== 'sold'
    : status === 'refused' &&
      isAllowed('settleRefusal', order.status, 'reviewer');

/** Whether a report tells of a sale that is not yet on record as its driver's. */
export const isNewSale = (order, { status, driverId }) =>
  status === 'completed' && !hasSaleBy(order, driverId);

/** The same, of an order that is on record as sold by someone else. */
export const isContested = (order, report) =>
  order.goods === 'sold' && isNewSale(order, report);

/** The order may have changed, or been sold in part, since a driver's bag left the store. */
const bagOf = (order, driverId) =>
  earlierBagOf(order, driverId) ?? order.receipt.booked ?? order.receipt.items;

/** The lines that a reported sale handed over. */
export function handedOverIn(order, report) {
  const bag = bagOf(order, report.driverId);
  const wanted = JSON.parse(report.items) ?? bag;
  const { items } = reduceOrder(withBag(order, bag), wanted).columns.receipt;
  return items.length > 0 ? items : bag;
}

const noSaleToRecord = () =>
  new Refusal(
    409,
    'no_sale_to_record',
    'There is no sale to record on this order.',
  );

// The goods and the money are gone either way, but only a passing ID makes it a delivery.
async function recordSale(step, report) {
  const { driverId, reason, happenedAt: at } = report;
  if (report.status !== 'completed' || !canRecord(step.order, report)) {
    throw noSaleToRecord();
  }
  const sold = await sellGoods(
    step.context,
    step.order,
    { ...report, items: handedOverIn(step.order, report) },
    {
      soldById: driverId,
      soldAt: at,
      earlierBag: earlierBagOf(step.order, driverId),
    },
  );
  const entry = { event: 'sale_recorded', driverId };
  if (!report.idPassed && !isOpen(step.order.status)) {
    const order = await record(step, entry, {
      ...sold,
      movedAt: step.context.clock.now(),
    });
    await announceFailedSale({ ...step, order }, step.order);
    return;
  }
  const noted = { ...step, order: await record(step, entry) };
  await (report.idPassed
    ? moveOrder(noted, 'settleSale', { ...sold, reason, at })
    : moveOrder(noted, 'settleRefusal', {
        ...sold,
        reason: 'check_failed',
        at,
      }));
}

async function recordRefusal(step, { status, reason, happenedAt }) {
  if (status !== 'refused') {
    throw wrongStatus(step.order);
  }
  await moveOrder(step, 'settleRefusal', { reason, at: happenedAt });
}

async function recordSecondSale(step, report) {
  const { holderId, receipt } = step.order;
  const isOutOfRest =
    holderId === report.driverId &&
    isWithin(receipt.leftOut, handedOverIn(step.order, report));
  const bag = isOutOfRest
    ? receipt.leftOut
    : bagOf(step.order, report.driverId);
  const order = await openSecondOrder(step, report.driverId, bag);
  await recordSale({ ...step, order }, report);
}

const whenContested = work => (step, report) => {
  if (!isContested(step.order, report)) {
    throw noSaleToRecord();
  }
  return work(step, report);
};

const dismiss = (step, report) =>
  isNewSale(step.order, report) &&
  tellDriver(step, report.driverId, [
    'Report dismissed',
    'is not recorded as your sale. Call dispatch if you took money for it.',
  ]);

const SETTLEMENTS = {
  sold: recordSale,
  refused: recordRefusal,
  sold_again: whenContested(recordSecondSale),
  same_sale: whenContested(passPayment),
  dismissed: dismiss,
};

const settle = orderAction(async (step, { reportId, outcome }) => {
  const { context, order, actor } = step;
  const report = await findDoorReport(context.db, reportId);
  if (report.resolvedAt) {
    throw new Refusal(
      409,
      'already_decided',
      'That report has already been settled.',
    );
  }
  await SETTLEMENTS[outcome](step, report);
  await markReportResolved(context.db, reportId, context.clock.now());
  await audit(context, {
    actorId: actor.id,
    action: 'door_report_settled',
    subjectId: order.id,
    detail: outcome,
  });
});

/** `outcome` is a key of `SETTLEMENTS`. */
export async function settleReport(context, actor, reportId, outcome) {
  const { reservationId } = found(
    await findDoorReport(context.db, reportId),
    'report',
  );
  await settle(context, actor, reservationId, { reportId, outcome });
}
