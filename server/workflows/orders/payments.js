// A reviewer's word on the money of a sale.
import { formatCents } from '../../../rules/common/money.js';
import { updateOrder } from '../../modules/reservations/index.js';
import { audit } from '../../platform/audit.js';
import { tellCustomer, tellDriver, tellStore } from './announcing.js';
import { orderAction, record, wrongStatus } from './moving.js';
import { firstNameOf } from './presenting.js';

export const markAmountSeen = orderAction(async ({ context, order, actor }) => {
  if (!order.amountUnseen) {
    return order;
  }
  await audit(context, {
    actorId: actor.id,
    action: 'amount_seen',
    subjectId: order.id,
  });
  return updateOrder(context.db, order, { amountUnseen: 0 });
});

/** The one thing about a closed receipt that can change, and only on record. */
async function changePayment(step, payment, entry, words) {
  const { order } = step;
  const changed = await record(
    step,
    {
      event: 'amount_corrected',
      wasCents: order.collectedCents,
      wasPayMethod: order.payMethod,
      cents: payment.collectedCents,
      ...entry,
    },
    payment,
  );
  const news = ['Payment corrected', words];
  await tellCustomer(step, news);
  await tellStore(step, 'order_changed', news);
  for (const driverId of new Set([order.soldById, changed.soldById])) {
    await tellDriver(step, driverId, news);
  }
  return changed;
}

export const correctAmount = orderAction(
  (step, { collectedCents, reason, ...request }) => {
    const { order } = step;
    if (order.goods !== 'sold') {
      throw wrongStatus(order);
    }
    const payMethod = request.payMethod ?? order.payMethod;
    if (
      collectedCents === order.collectedCents &&
      payMethod === order.payMethod
    ) {
      return order;
    }
    return changePayment(
      step,
      { collectedCents, payMethod, amountUnseen: 0 },
      { note: step.customer && reason },
      `now shows ${formatCents(collectedCents)} paid.`,
    );
  },
);

/** There was one sale, and its money is with the driver of `report`, not the one on record. */
export function passPayment(step, { driverId, payMethod, ...report }) {
  const { order } = step;
  const collectedCents = report.collectedCents ?? 0;
  return changePayment(
    step,
    {
      collectedCents,
      payMethod,
      soldById: driverId,
      soldAt: report.happenedAt,
      amountUnseen: Number(collectedCents !== order.totalCents || !payMethod),
    },
    { driverId },
    `now shows ${formatCents(collectedCents)} paid to ${firstNameOf(order, driverId)}.`,
  );
}
