import { isRenamedListing } from '../../../rules/catalog/sameProduct.js';
import { lockCaller } from '../../modules/accounts/index.js';
import { findStore } from '../../modules/dispensaries/index.js';
import { findProduct, presentProduct } from '../../modules/menus/index.js';
import { pastOrders, purchasesOf } from '../../modules/reservations/index.js';
import {
  deleteReview,
  findOwnReview,
  findReview,
  listReviews,
  ratingOf,
  saveReview,
} from '../../modules/reviews/index.js';
import { isoOf } from '../../platform/clock.js';
import { transact } from '../../platform/db/database.js';
import {
  PAGE_SIZE,
  pageOf,
  readCursor,
  timePosition,
} from '../../platform/http/paging.js';
import { found, Refusal } from '../../platform/refusal.js';

// Three years of daily orders from one store.
const MOST_ORDERS = 1000;

/** A listing that now has another key counts unless its SKU holds a plainly different product. */
async function hasBought({ db, profile }, userId, row) {
  const purchases = await purchasesOf(db, userId, row);
  const isUnderKey = purchases.some(one => one.productKey === row.productKey);
  if (isUnderKey || purchases.length === 0) {
    return isUnderKey;
  }
  const { dispensaryId } = row;
  const product = presentProduct(
    row,
    await findStore(db, dispensaryId),
    profile,
  );
  const filters = { userId, dispensaryId, status: ['completed'] };
  const orders = await pastOrders(db, filters, { limit: MOST_ORDERS });
  return orders.some(({ receipt }) =>
    receipt.items.some(item => isRenamedListing(item, product)),
  );
}

// Only its author learns whose it is: a review must not show who buys cannabis.
export const presentReview = ({ clock }, row, viewerId) => ({
  id: row.id,
  userId: row.userId === viewerId ? viewerId : null,
  productId: row.productId,
  rating: row.rating,
  text: row.text,
  isHidden: Boolean(row.isHidden),
  date: clock.dateOf(row.createdAt),
  createdAt: isoOf(row.createdAt),
});

export async function readReviews(context, userId, productId, cursor) {
  const { db } = context;
  const product = found(await findProduct(db, productId), 'product');
  const { productKey } = product;
  const rows = await listReviews(
    db,
    productKey,
    readCursor(cursor, timePosition),
    PAGE_SIZE + 1,
  );
  const { items, next } = pageOf(rows, last => [last.createdAt, last.id]);
  const own = await findOwnReview(db, userId, productKey);
  return {
    items: items.map(row => presentReview(context, row, userId)),
    next,
    ...(await ratingOf(db, productKey)),
    canReview: await hasBought(context, userId, product),
    own: own ? presentReview(context, own, userId) : null,
  };
}

export const writeReview = (context, userId, review) =>
  transact(context, async context => {
    await lockCaller(context.db, userId);
    const product = found(
      await findProduct(context.db, review.productId),
      'product',
    );
    const { productKey } = product;
    if (!(await hasBought(context, userId, product))) {
      throw new Refusal(
        422,
        'not_purchased',
        'You can review a product once it has been delivered to you.',
      );
    }
    const isNew = !(await findOwnReview(context.db, userId, productKey));
    const row = await saveReview(context.db, {
      ...review,
      userId,
      productKey,
      createdAt: context.clock.now(),
    });
    return { isNew, review: presentReview(context, row, userId) };
  });

export const withdrawReview = (context, userId, id) =>
  transact(context, async ({ db }) => {
    await lockCaller(db, userId);
    const row = await findReview(db, id);
    found(row?.userId === userId, 'review');
    await deleteReview(db, id);
    return {};
  });
