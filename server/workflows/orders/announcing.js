// These texts can show on a lock screen, so they name no product, store or program.
import { isOpen } from '../../../rules/ordering/statusMoves.js';
import { findUser } from '../../modules/accounts/index.js';
import { notify } from '../../modules/notifications/index.js';
import { together } from '../../platform/db/database.js';

const FOR_CUSTOMER = {
  requested: ['Reservation received', 'is waiting for the store to accept it.'],
  confirmed: ['Reservation accepted', 'has been accepted by the store.'],
  picked_up: ['Picked up', 'is with your driver.'],
  en_route: ['On the way', 'is on its way. Have your ID and payment ready.'],
  arrived: ['Your driver is here', 'has arrived. Bring your ID to the door.'],
  completed: ['Delivered', 'is complete. Thank you.'],
  refused: [
    'Delivery refused',
    'could not be handed over. Open it to see why.',
  ],
  cancelled: [
    'Reservation cancelled',
    'was cancelled. Open it for the details.',
  ],
  expired: ['Reservation expired', 'was not delivered in time.'],
};

const ENDINGS = {
  completed: ['Job closed', 'has been delivered.'],
  refused: ['Job closed', 'was not handed over.'],
  cancelled: ['Job cancelled', 'was cancelled.'],
  expired: ['Job expired', 'has expired.'],
};

/** Moves that their new status alone would misdescribe. */
const OWN_WORDS = {
  reopen: {
    customer: [
      'Waiting for the store',
      'has changed, so the store must accept it again.',
    ],
    driver: ['Not ready', 'waits for the store to accept a change.'],
  },
  putBack: {
    customer: [
      'Back at the store',
      'has gone back to the store, for your new driver to pick up.',
    ],
    driver: ['Ready to pick up', 'is back at the store.'],
  },
};

const messageAbout = (order, kind, [title, rest]) => ({
  kind,
  title,
  body: `Reservation ${order.code} ${rest}`,
  reservationId: order.id,
});

const MAILED = ['en_route', 'cancelled', 'expired'];

/** `isMailed` also sends it by mail, and a repeated `onceKey` sends nothing. */
export async function tellCustomer(
  { context, order, customer },
  words,
  { isMailed, onceKey } = {},
) {
  if (customer && !customer.closedAt) {
    await notify(
      context,
      customer,
      { ...messageAbout(order, 'reservation', words), onceKey },
      { isMailed },
    );
  }
}

/** Nobody is told of what they did themselves. */
export async function tellDriver({ context, order, actor }, driverId, words) {
  if (driverId && driverId !== actor?.id) {
    await notify(
      context,
      await findUser(context.db, driverId),
      messageAbout(order, 'job', words),
    );
  }
}

/**
 * `kind` is order_new, order_changed or order_cancelled, which the counter sounds, or order_updated.
 * A store hears of an order to an unchecked address only once it has had the order.
 */
export async function tellStore({ context, order, actor }, kind, words) {
  if (isKnownToStore(order)) {
    const ownKind = actor?.role === 'store' ? 'order_updated' : kind;
    await notify(
      context,
      { id: order.dispensaryId },
      messageAbout(order, ownKind, words),
    );
  }
}

export const isKnownToStore = ({ addressUnchecked, timeline }) =>
  !addressUnchecked || timeline.some(entry => entry.status === 'confirmed');

const NEW_ORDER = ['New order', 'has come in.'];

export const announceBooking = step =>
  together([
    tellCustomer(step, FOR_CUSTOMER.requested),
    tellStore(step, 'order_new', NEW_ORDER),
  ]);

function announceToStore(step, name, before) {
  const { status } = step.order;
  if (
    name === 'accept' &&
    step.actor.role === 'reviewer' &&
    !isKnownToStore(before)
  ) {
    return tellStore(step, 'order_new', NEW_ORDER);
  }
  return isOpen(status) || status === 'completed'
    ? tellStore(step, 'order_updated', [
        'Order updated',
        `is ${status.replace('_', ' ')}.`,
      ])
    : tellStore(step, 'order_cancelled', ['Order ended', ENDINGS[status][1]]);
}

function wordsForDriver(order, driverId) {
  if (isOpen(order.status)) {
    return order.status === 'confirmed'
      ? ['Ready to pick up', 'has been accepted by the store.']
      : ['Job updated', 'was moved on by a reviewer.'];
  }
  const [title, ending] = ENDINGS[order.status];
  if (driverId === order.holderId) {
    return [title, `${ending} Bring the bag back to the store.`];
  }
  return driverId === order.soldById
    ? ['Sale recorded', 'is recorded as your sale.']
    : [title, `${ending} Stop: there is nothing for you to deliver.`];
}

async function tellDrivers(step, before, words) {
  const { order } = step;
  const concerned = isOpen(order.status)
    ? [order.driverId]
    : [order.driverId, before.holderId, order.soldById];
  for (const driverId of new Set(concerned)) {
    await tellDriver(step, driverId, words ?? wordsForDriver(order, driverId));
  }
}

/** A sale that failed the ID check is no delivery, but its goods are gone and paid for. */
export async function announceFailedSale(step, before) {
  await tellCustomer(step, [
    'Payment recorded',
    'is recorded as paid for. Open it for the details.',
  ]);
  await tellStore(step, 'order_changed', ['Sale recorded', 'was sold.']);
  await tellDrivers(step, before);
}

/** `step.order` has made the move `name`, and was `before`. */
export async function announceMove(step, name, before) {
  const { status, goods } = step.order;
  if (goods === 'sold' && status !== 'completed') {
    return announceFailedSale(step, before);
  }
  const special = OWN_WORDS[name];
  await tellCustomer(step, special?.customer ?? FOR_CUSTOMER[status], {
    isMailed: MAILED.includes(status),
  });
  await announceToStore(step, name, before);
  await tellDrivers(step, before, special?.driver);
}
