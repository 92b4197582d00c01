// A hold is a row, and `products.held` is the sum of a product's rows. Deleting a row is what
// releases it, so no hold can end twice. Callers lock the store first and pass its new version.
import { sql } from 'kysely';
import { quantitiesOf } from '../../../rules/ordering/reducing.js';
import { together } from '../../platform/db/database.js';
import { prepared } from '../../platform/db/prepared.js';
import { forgetMenuSource } from './menuStates.js';
import { numberById } from './productWrites.js';

const LARGE_HOLD_QTY = 10;

const addToHeld = prepared((db, shifts, { version, now }) =>
  db
    .updateTable('products')
    .set({
      held: sql`held + ${numberById(shifts)}`,
      wasOrdered: sql.lit(1),
      version,
      updatedAt: now,
    })
    .where(
      'id',
      'in',
      shifts.map(([id]) => id),
    )
    .returning(['id', 'onHand', 'held', 'retired', 'version', 'updatedAt']),
);

async function shiftHeld(db, lines, sign, change) {
  const shifts = [...quantitiesOf(lines)].map(([id, qty]) => [id, sign * qty]);
  return shifts.length > 0 ? addToHeld(db, shifts, change) : [];
}

const insertHolds = prepared((db, holds) =>
  db.insertInto('holds').values(holds),
);

/** Gives the stock columns of the products' rows, as they now stand. */
export async function placeHolds(db, { id, dispensaryId }, lines, change) {
  const holds = lines.map(({ productId, qty }) => ({
    reservationId: id,
    dispensaryId,
    productId,
    qty,
  }));
  const [rows] = await together([
    shiftHeld(db, lines, 1, change),
    insertHolds(db, holds),
  ]);
  return rows;
}

const deleteHolds = db =>
  db.deleteFrom('holds').returning(['productId', 'qty', 'soldAt']);

export async function releaseHolds(db, reservationId, change) {
  const released = await deleteHolds(db)
    .where('reservationId', '=', reservationId)
    .execute();
  await shiftHeld(db, released, -1, change);
}

/** The store has no more of these than is already held. Its next count puts that right. */
export async function markSoldOut(db, productIds, { version, now }) {
  const changed = await db
    .updateTable('products')
    .set({ onHand: sql.ref('held'), version, updatedAt: now })
    .where('id', 'in', productIds)
    .whereRef('onHand', '>', 'held')
    .returning('dispensaryId')
    .executeTakeFirst();
  if (changed) {
    await forgetMenuSource(db, changed.dispensaryId);
  }
}

/** A sold hold stays until the store's own count can be trusted to show the sale. */
export const markHoldsSold = (db, reservationId, soldAt) =>
  db
    .updateTable('holds')
    .set({ soldAt })
    .where('reservationId', '=', reservationId)
    .execute();

export const hasSoldHolds = async (db, storeId, soldBeforeMs) =>
  Boolean(
    await db
      .selectFrom('holds')
      .select('productId')
      .where('dispensaryId', '=', storeId)
      .where('soldAt', '<=', soldBeforeMs)
      .limit(1)
      .executeTakeFirst(),
  );

/** Each product remembers the last sale released, which no older count may undo. */
export async function releaseSoldHolds(db, storeId, soldBeforeMs, version) {
  const released = await deleteHolds(db)
    .where('dispensaryId', '=', storeId)
    .where('soldAt', '<=', soldBeforeMs)
    .execute();
  await shiftHeld(db, released, -1, { version });
  const lastSales = new Map(
    released
      .sort((a, b) => a.soldAt - b.soldAt)
      .map(hold => [hold.productId, hold.soldAt]),
  );
  for (const [id, countedSaleAt] of lastSales) {
    await db
      .updateTable('products')
      .set({ countedSaleAt })
      .where('id', '=', id)
      .execute();
  }
}

/**
 * By reservation id, the lines `{productId, qty, onShelf}` that its store has too few of. Goods that
 * have been picked up are off the shelf, so only orders still in the store compete for it.
 */
export async function shortHolds(db) {
  // Worded as the index of short products is, so that no other product is read.
  const suspects = await db
    .selectFrom('products')
    .select(['id', 'dispensaryId', sql`"onHand" * (1 - retired)`.as('onShelf')])
    .where(sql`held > "onHand" * (1 - retired)`)
    .execute();
  const short = new Map();
  if (suspects.length === 0) {
    return short;
  }
  const holds = await db
    .selectFrom('holds')
    .innerJoin('reservations', 'reservations.id', 'holds.reservationId')
    .select(['reservationId', 'productId', 'qty'])
    .where('holds.dispensaryId', 'in', [
      ...new Set(suspects.map(product => product.dispensaryId)),
    ])
    .where('holds.soldAt', 'is', null)
    .where('goods', '=', 'held')
    .execute();
  const onShelf = new Map(suspects.map(row => [row.id, row.onShelf]));
  const wanted = quantitiesOf(holds);
  for (const { reservationId, productId, qty } of holds) {
    if (wanted.get(productId) > onShelf.get(productId)) {
      short.set(reservationId, [
        ...(short.get(reservationId) ?? []),
        { productId, qty, onShelf: onShelf.get(productId) },
      ]);
    }
  }
  return short;
}

/** The ids of the orders still in their store that hold many of a product, and over half of its stock. */
export async function largeHolds(db) {
  const holds = await db
    .selectFrom('holds')
    .innerJoin('products', 'products.id', 'holds.productId')
    .innerJoin('reservations', 'reservations.id', 'holds.reservationId')
    .select('reservationId')
    .where('qty', '>=', LARGE_HOLD_QTY)
    .where(sql`2 * qty > "onHand"`)
    .where('goods', '=', 'held')
    .execute();
  return new Set(holds.map(hold => hold.reservationId));
}
