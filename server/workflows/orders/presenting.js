// An order as its customer sees it, on which the other roles' views build.
import { gramsOf } from '../../../rules/ordering/limits.js';
import { isOpen } from '../../../rules/ordering/statusMoves.js';
import { paymentsOf, presentSlot } from '../../modules/dispensaries/index.js';
import { callerOf } from '../../platform/callers.js';
import { isoOf } from '../../platform/clock.js';
import { found } from '../../platform/refusal.js';

/** Gives the order, or answers 404 when it is someone else's. */
export function visibleTo(viewer, order) {
  const { ordersBy } = callerOf(viewer.role);
  const isTheirs =
    ordersBy === 'all' ||
    ordersBy.some(column => order?.[column] === viewer.id);
  return found(isTheirs && order, 'reservation');
}

/** Every driver of an order has been assigned to it, and that entry keeps their first name. */
export const firstNameOf = ({ timeline }, driverId) =>
  timeline.findLast(
    entry => entry.event === 'assigned' && entry.driverId === driverId,
  )?.driverFirstName ?? null;

/** A driver learns of the customer only while the job is open and theirs. */
export const isOpenJobOf = (driver, order) =>
  isOpen(order.status) && order.driverId === driver.id;

export const presentItem = (order, item) => ({
  reservationId: order.id,
  ...item,
});

export const leftOutOf = order =>
  (order.receipt.leftOut ?? []).map(item => presentItem(order, item));

const reasonIf = (order, status) =>
  order.status === status ? order.reason : null;

/** The latest entry for `event`, unless an entry that `undoes` it has come since. */
export function standingEntry({ timeline }, event, undoes) {
  const last = timeline.findLast(
    entry => entry.event === event || undoes(entry),
  );
  return last?.event === event ? last : undefined;
}

function arrivalOf({ clock }, order) {
  const given = standingEntry(
    order,
    'arrival_time',
    ({ status, event }) =>
      event === 'assigned' || (status && status !== 'en_route'),
  );
  return given
    ? { at: isoOf(given.arrivesAt), label: clock.timeOf(given.arrivesAt) }
    : null;
}

const presentEntry = (context, order) => (entry, position) => ({
  status: entry.status,
  event: entry.event,
  actor: entry.actor,
  position,
  driverFirstName: entry.driverId && firstNameOf(order, entry.driverId),
  changes: entry.changes?.map(item => presentItem(order, item)),
  isNewAddress: entry.isNewAddress,
  otherCode: entry.otherCode,
  wasCents: entry.wasCents,
  cents: entry.cents,
  at: isoOf(entry.at),
  label: context.clock.labelOf(entry.at),
});

/** `store` is the store's row as it now stands. */
export function presentOrder(context, order, store) {
  const { receipt } = order;
  const entries = order.timeline.map(presentEntry(context, order));
  return {
    id: order.id,
    code: order.code,
    status: order.status,
    goods: order.goods,
    program: order.program,
    userId: order.userId,
    dispensaryId: order.dispensaryId,
    addressId: order.addressId,
    driverId: order.driverId,
    driverFirstName: firstNameOf(order, order.driverId),
    holderId: order.holderId,
    holderFirstName: firstNameOf(order, order.holderId),
    soldById: order.soldById,
    soldByFirstName: firstNameOf(order, order.soldById),
    slotStart: isoOf(order.slotStart),
    slot: presentSlot(context, order.slotStart),
    arrival: arrivalOf(context, order),
    store: { ...receipt.store, payments: paymentsOf(store) },
    address: receipt.address,
    items: receipt.items.map(item => presentItem(order, item)),
    // A customer who got all that they ordered need not read of a second bag.
    leftOut: receipt.isSecondBag ? [] : leftOutOf(order),
    taxes: receipt.taxes,
    taxesOnFee: receipt.taxesOnFee ?? [],
    flowerEquivG: gramsOf(order.flowerMg),
    subtotalCents: order.subtotalCents,
    taxCents: order.taxCents,
    feeCents: order.feeCents,
    totalCents: order.totalCents,
    collectedCents: order.collectedCents,
    payMethod: order.payMethod,
    amountReason: reasonIf(order, 'completed'),
    refuseReason: reasonIf(order, 'refused'),
    cancelReason: reasonIf(order, 'cancelled'),
    timeline: entries.filter(entry => entry.status),
    events: entries.filter(entry => entry.event),
    createdAt: isoOf(order.createdAt),
  };
}
