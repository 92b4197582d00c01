// Reads what rules/ordering/quote.js needs to know.
import { quantitiesOf } from '../../../rules/ordering/reducing.js';
import { takesReservations } from '../../../rules/stores/availability.js';
import {
  bookableSlots,
  raiseMenuVersion,
} from '../../modules/dispensaries/index.js';
import { findProducts, presentProduct } from '../../modules/menus/index.js';
import { findAddress } from '../../modules/places/index.js';
import {
  bookingsOf,
  slotLoad,
  usageByDay,
} from '../../modules/reservations/index.js';
import { reviewedCards } from '../../modules/verification/index.js';
import { together } from '../../platform/db/database.js';
import { found, Refusal } from '../../platform/refusal.js';

// So that one account cannot keep a store's stock or slots from everyone else.
const CAPS = { open: 10, inSlot: 2, units: 12, cancelled: 10 };

const capsAt = scale =>
  Object.fromEntries(
    Object.entries(CAPS).map(([name, cap]) => [name, Math.ceil(cap * scale)]),
  );

export const mergeItems = items =>
  [...quantitiesOf(items)]
    .map(([productId, qty]) => ({ productId, qty }))
    .filter(item => item.qty > 0);

/** All that counts about a customer, but their own row. */
export async function customerRecords(context, userId, exceptOrderId) {
  const [cards, usage, bookings] = await together([
    reviewedCards(context.db, userId),
    usageByDay(context, userId, exceptOrderId),
    bookingsOf(context, userId, exceptOrderId),
  ]);
  return {
    profile: context.profile,
    cards,
    usage,
    bookings,
    caps: capsAt(context.settings.rateLimitScale),
  };
}

export const customerFacts = async (context, customer, exceptOrderId) => ({
  ...(await customerRecords(context, customer.id, exceptOrderId)),
  customer,
});

export const placed = ({ territory }, address) =>
  address && { ...address, isInState: territory.contains(address) };

export const addressFact = async (context, userId, addressId) =>
  placed(
    context,
    addressId &&
      found(await findAddress(context.db, userId, addressId), 'address'),
  );

export const storeFacts = store => ({
  store,
  takesReservations: takesReservations(store),
});

const slotWithLoad = (context, store, start, load) => ({
  date: context.clock.dateOf(start),
  slot: {
    start,
    isOffered: bookableSlots(context, store).some(slot => slot.start === start),
    ...load,
  },
});

/** To book the slot, pass `{isBooking: true}` inside the transaction. */
export async function slotFacts(context, store, start, options) {
  const load = await slotLoad(context.db, store.id, start, options);
  return slotWithLoad(context, store, start, load);
}

const productsOf = (db, items) =>
  findProducts(
    db,
    items.map(item => item.productId),
  );

const linesFrom = ({ profile }, store, items, rows) =>
  items.map(({ productId, qty }) => {
    const row = rows.find(
      ({ id, dispensaryId }) => id === productId && dispensaryId === store.id,
    );
    if (!row) {
      throw new Refusal(
        422,
        'unknown_product',
        'A product in the cart is not from this store.',
        { lines: [{ productId }] },
      );
    }
    return { product: presentProduct(row, store, profile), qty };
  });

export const readLines = async (context, store, items) =>
  linesFrom(context, store, items, await productsOf(context.db, items));

/** Locks the store, and in the same round trip reads its slot and the lines. The caller tells the catalog. */
export async function lockedStoreFacts(context, storeId, start, items) {
  const [row, load, products] = await together([
    raiseMenuVersion(context.db, storeId),
    slotLoad(context.db, storeId, start, { isBooking: true }),
    productsOf(context.db, items),
  ]);
  const store = found(row, 'store');
  return {
    ...storeFacts(store),
    ...slotWithLoad(context, store, start, load),
    lines: linesFrom(context, store, items, products),
  };
}
