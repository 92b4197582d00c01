// The one decision on a sale, whether it is entered with a signal, reported later or settled.
import { standingOn } from '../../../rules/identity/programs.js';
import { judgeSale } from '../../../rules/ordering/handover.js';
import {
  approvedIdName,
  reviewedCards,
} from '../../modules/verification/index.js';
import { sellGoods } from './goods.js';
import { moveOrder } from './moving.js';
import { reduceOrder, requireWithin } from './receipts.js';

// The card was checked at pick-up, and giving it up later says nothing against an earlier sale.
const wasCardGivenUpSince = ({ status, reason, timeline }, at) =>
  status === 'cancelled' &&
  ['card_removed', 'account_deleted'].includes(reason) &&
  at < timeline.findLast(entry => entry.status).at;

/** `{failures, missing}` for a sale entered at the time `at`. */
export async function examineSale({ context, order, customer }, sale, at) {
  if (!customer) {
    return { failures: ['different_person'], missing: [] };
  }
  const today = context.clock.dateOf(at);
  const { failures, missing } = judgeSale(sale, {
    customer: {
      ...customer,
      approvedIdName: await approvedIdName(context, customer.id),
    },
    program: order.program,
    totalCents: reduceOrder(order, sale.items ?? order.receipt.items).columns
      .totalCents,
    today,
    minimumAge: context.profile.minimumAge,
  });
  if (
    order.program === 'medical' &&
    !wasCardGivenUpSince(order, at) &&
    !standingOn(await reviewedCards(context.db, customer.id), today).card
  ) {
    failures.push('card_missing');
  }
  return { failures, missing };
}

/** What is missing about the payment says nothing against the person. */
export const hasPassedId = ({ failures, missing }) =>
  failures.length === 0 &&
  missing.every(code =>
    ['payment_required', 'amount_reason_required'].includes(code),
  );

/** Ends an order at its door by what `examineSale` found. One that still lacks something stays open. */
export async function closeAtDoor(step, sale, { failures, missing }, at) {
  const { context, order } = step;
  if (failures.length > 0) {
    return moveOrder(step, 'refuse', { reason: failures[0], at });
  }
  if (missing.length > 0) {
    return order;
  }
  requireWithin(order, sale.items ?? []);
  const sold = await sellGoods(context, order, sale, {
    // A late report can be about goods that were marked as returned.
    soldById: order.holderId ?? step.actor.id,
    soldAt: at,
  });
  return moveOrder(step, 'sell', { ...sold, reason: sale.reason, at });
}
