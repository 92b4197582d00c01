// An order's timeline in words, for a screen or a shared receipt.
import { formatCents } from '../../../rules/common/money.js';
import { reasonText } from '../../i18n/wording';
import { nameText } from '../productNames';

const OWN_WORDS = [
  'amended',
  'door_changed',
  'packed',
  'dispensed',
  'arrival_time',
  'amount_corrected',
  'sold_again',
  'second_sale',
];

// A late report is recorded after what it overturns, though it happened before.
// A copy saved by release 1.0 has no positions.
const asRecorded = (a, b) =>
  a.position - b.position || Date.parse(a.at) - Date.parse(b.at);

export const amendmentsOf = order =>
  order.events.filter(({ event }) => event === 'amended');

const wasAndNow = ({ wasCents, cents }) => ({
  was: formatCents(wasCents ?? 0),
  now: formatCents(cents),
});

const kindOf = ({ was, qty }) =>
  (was === 0 && 'added') || (qty === 0 && 'removed') || 'changed';

/** A store knows its goods by its till's names. Everyone else reads the menu's. */
const lineText = (t, kind, line, viewerRole) =>
  t(`changes.line.${kind}`, {
    qty: line.qty,
    was: line.was,
    name: viewerRole === 'store' ? line.nameSnapshot : nameText(line),
  });

/** What one or more amendments in a row did, a sentence each, ending with the total. */
export function amendmentLines(t, entries, viewerRole) {
  const figures = {
    wasCents: entries[0].wasCents,
    cents: entries.at(-1).cents,
  };
  return [
    ...entries
      .flatMap(entry => entry.changes)
      .map(line => lineText(t, kindOf(line), line, viewerRole)),
    entries.some(entry => entry.isNewAddress) && t('changes.newAddress'),
    figures.wasCents !== figures.cents &&
      t('changes.total', wasAndNow(figures)),
  ].filter(Boolean);
}

/** Why an order was refused or cancelled, or why an amount other than its total stands. */
export const reasonOf = order =>
  reasonText(
    order.refuseReason ??
      order.cancelReason ??
      (order.collectedCents === order.totalCents ? null : order.amountReason),
  );

export const leftOutTitle = (t, { isSecondBag }) =>
  t(`changes.leftOut.${isSecondBag ? 'secondBag' : 'title'}`);

export const leftOutLines = (t, { leftOut = [], isSecondBag }, viewerRole) =>
  leftOut.map(line =>
    lineText(t, isSecondBag ? 'secondBag' : 'leftOut', line, viewerRole),
  );

function detailsOf(t, order, entry, { actor, viewerRole }) {
  const by = t('changes.by', { actor });
  if (entry.status === 'completed' && order.leftOut?.length > 0) {
    return [...leftOutLines(t, order, viewerRole), by];
  }
  const byEvent = {
    amended: () => amendmentLines(t, [entry], viewerRole),
    slot_changed: () => [by],
    amount_corrected: () => [
      entry.wasCents !== entry.cents &&
        t('changes.corrected', wasAndNow(entry)),
      entry.driverFirstName && t('changes.paidTo', entry),
      entry.note,
    ],
  };
  return byEvent[entry.event]?.().filter(Boolean) ?? [];
}

function titleOf(t, { status, event, driverFirstName, otherCode }, actor) {
  if (status) {
    return t(`common.status.${status}`);
  }
  return OWN_WORDS.includes(event)
    ? t(`changes.event.${event}`, { actor, otherCode })
    : t(`common.event.${event}`, {
        name: driverFirstName,
        context: driverFirstName ? 'named' : undefined,
      });
}

/** What has happened, in the order of recording, each with its `title` and `details`. */
export const happeningsOf = (t, order, viewerRole) =>
  [...order.timeline, ...order.events].sort(asRecorded).map(entry => {
    const isOwn = entry.actor === 'customer' && viewerRole === 'customer';
    const actor = t(`changes.actors.${isOwn ? 'you' : entry.actor}`);
    return {
      ...entry,
      title: titleOf(t, entry, actor),
      details: detailsOf(t, order, entry, { actor, viewerRole }),
    };
  });
