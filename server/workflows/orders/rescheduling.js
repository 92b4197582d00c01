import { hasRoomInSlot, quoteFor } from '../../../rules/ordering/quote.js';
import { isWithinReachOf } from '../../../rules/ordering/slotTimes.js';
import { findUser } from '../../modules/accounts/index.js';
import {
  beginStoreChange,
  findStore,
  presentSlot,
} from '../../modules/dispensaries/index.js';
import { shiftSlot } from '../../modules/reservations/index.js';
import { Refusal } from '../../platform/refusal.js';
import { customerFacts, slotFacts, storeFacts } from '../quoting/facts.js';
import { freeSlots, refusalOf } from '../quoting/problems.js';
import { requireInStore } from './amending.js';
import { tellCustomer, tellDriver, tellStore } from './announcing.js';
import { requireNoReportedSale } from './custody.js';
import { orderAction, record } from './moving.js';
import { heldLines, termsOf } from './receipts.js';

const quoteMove = (order, facts) =>
  quoteFor({
    ...facts,
    address: { ...order.receipt.address, isInState: true },
    lines: heldLines(order),
    // The new day's taxes apply, so a move that they would reprice is refused.
    booked: { ...termsOf(order), taxes: undefined },
    expectedTotalCents: order.totalCents,
  });

/** The free slots that `changeSlot` would accept. */
export async function slotsToMoveTo(context, order) {
  const store = await findStore(context.db, order.dispensaryId);
  const customer = await findUser(context.db, order.userId);
  const facts = {
    ...(await customerFacts(context, customer, order.id)),
    ...storeFacts(store),
  };
  const free = await freeSlots(context, store);
  const dates = [...new Set(free.map(slot => slot.date))].filter(date => {
    const { standing, problems } = quoteMove(order, { ...facts, date });
    return standing.program === order.program && problems.length === 0;
  });
  return free
    .filter(
      slot => dates.includes(slot.date) && hasRoomInSlot(facts, slot.start),
    )
    .filter(slot => isWithinReachOf(order, slot.start))
    .map(slot => presentSlot(context, slot.start));
}

function requireSameTerms(order, quote) {
  if (quote.standing.program !== order.program) {
    throw new Refusal(
      422,
      'program_changed',
      'That day falls under another program. Cancel and reserve again.',
      {
        programReason: quote.standing.reason,
      },
    );
  }
  if (quote.problems.length > 0) {
    throw refusalOf(quote.problems);
  }
}

export const changeSlot = orderAction(async (step, slotStart) => {
  const { context, order, customer } = step;
  const { db } = context;
  requireInStore(step);
  if (slotStart === order.slotStart) {
    return order;
  }
  await requireNoReportedSale(step);
  const ownFacts = await customerFacts(context, customer, order.id);
  const store = await beginStoreChange(context, order.dispensaryId);
  const { date, slot } = await slotFacts(context, store, slotStart, {
    isBooking: true,
  });
  slot.isOffered &&= isWithinReachOf(order, slotStart);
  const facts = { ...ownFacts, ...storeFacts(store), date, slot };
  requireSameTerms(order, quoteMove(order, facts));
  await shiftSlot(db, order, -1);
  const moved = await record(
    step,
    { event: 'slot_changed' },
    { slotStart, slotDate: date },
  );
  await shiftSlot(db, moved, 1);
  const { dayLabel, timeLabel } = presentSlot(context, slotStart);
  const words = ['New delivery time', `is now for ${dayLabel}, ${timeLabel}.`];
  await tellCustomer(step, words, { isMailed: true });
  await tellStore(step, 'order_changed', words);
  await tellDriver(step, order.driverId, words);
  return moved;
});
