// What a store's counter makes of its orders, as the API shows them.
import { z } from 'zod';
import { requiredText } from '../common/fields.js';
import { quantitiesOf } from './reducing.js';
import { canChangeSlot, isOpen, mustGoBack } from './statusMoves.js';

export const dispensingSchema = z.object({
  pharmacist: requiredText(200, 'Enter the pharmacist’s name.'),
});

/** How often someone else has changed an order's lines or address. Takes its events. */
export const changesIn = entries =>
  entries.filter(({ event, actor }) => event === 'amended' && actor !== 'store')
    .length;

/** Not only a completed order: a recorded sale that failed the ID check is rung up too. */
const isSold = order => order.goods === 'sold';

export function stageOf(order) {
  const { status } = order;
  if (status === 'requested') {
    return 'new';
  }
  if (canChangeSlot(status)) {
    return order.isPacked ? 'packed' : 'accepted';
  }
  if (isOpen(status)) {
    return 'out';
  }
  if (mustGoBack(order)) {
    return 'comingBack';
  }
  return isSold(order) ? 'sold' : 'unsold';
}

/** The lines that go back on the shelf, of an order that has ended. */
export const unsoldLines = order =>
  isSold(order) ? order.leftOut : order.items;

const CHANGES = ['amended', 'slot_changed', 'amount_corrected'];

const isUnsoldEnd = ({ status }) =>
  Boolean(status) && status !== 'completed' && !isOpen(status);

// A sale is news only if it is not what the store would expect: all of the bag, of an order on the road.
const isNewsOf = order => entry =>
  entry.actor !== 'store' &&
  (entry.status === 'completed'
    ? order.leftOut.length > 0 ||
      order.timeline.some(isUnsoldEnd) ||
      canChangeSlot(order.timeline.at(-2)?.status)
    : isUnsoldEnd(entry) ||
      CHANGES.includes(entry.event) ||
      (entry.event === 'sale_recorded' && order.status !== 'completed'));

// Whoever accepts or packs an order has read it as it then stood.
const isReading = ({ actor, status, event }) =>
  actor === 'store' && (Boolean(status) || event === 'packed');

/** Each line that `entries` changed, with the quantity that it `was` before them and has now. */
function changedLines(order, entries) {
  const now = quantitiesOf(order.items);
  const lines = new Map();
  for (const line of entries.flatMap(entry => entry.changes ?? [])) {
    if (!lines.has(line.productId)) {
      lines.set(line.productId, { ...line, qty: now.get(line.productId) ?? 0 });
    }
  }
  return [...lines.values()].filter(line => line.qty !== line.was);
}

/**
 * What others have done to an order since the store last read it, or marked the entry at `seenUpTo`
 * as seen. Null if nothing. `kind` is "changed", "completed" for any sale, or the status that ended
 * it, and `position` its last entry's.
 */
export function newsOf(order, seenUpTo = -1) {
  const entries = [...order.timeline, ...order.events].sort(
    (a, b) => a.position - b.position,
  );
  const from = Math.max(seenUpTo, entries.findLast(isReading)?.position ?? -1);
  const news = entries
    .filter(entry => entry.position > from)
    .filter(isNewsOf(order));
  if (news.length === 0) {
    return null;
  }
  const has = event => news.some(entry => entry.event === event);
  return {
    kind:
      (isOpen(order.status) && 'changed') ||
      (isSold(order) && 'completed') ||
      order.status,
    position: news.at(-1).position,
    lines: changedLines(order, news),
    isNewSlot: has('slot_changed'),
    isNewAmount: has('amount_corrected'),
    isNewAddress: news.some(entry => entry.isNewAddress),
  };
}
