// What happens to an order's goods. Each step gives the changes to write on the order.
import { beginStoreChange } from '../../modules/dispensaries/index.js';
import {
  markHoldsSold,
  placeHolds,
  releaseHolds,
} from '../../modules/menus/index.js';
import { reduceOrder, withBag } from './receipts.js';

export const stockChangeAt = ({ clock }, store) => ({
  version: store.menuVersion,
  now: clock.now(),
});

export const takenBy = (holderId, outSince) => ({
  goods: 'out',
  holderId,
  outSince,
});

const WITH_NOBODY = { holderId: null, outSince: null };

/** Back on the store's shelf, and still held for the order. */
export const PUT_BACK = { goods: 'held', ...WITH_NOBODY };

// What a sale left out is held apart from what was sold, until it is back in the store.
const restOf = order => ({ ...order, id: `${order.id}:rest` });

/** Makes `items` what the order holds. `store` is already locked. */
export async function holdOnly(context, store, order, items) {
  const change = stockChangeAt(context, store);
  await releaseHolds(context.db, order.id, change);
  await placeHolds(context.db, order, items, change);
}

export async function releaseGoods(context, order) {
  const store = await beginStoreChange(context, order.dispensaryId);
  const isSold = order.goods === 'sold';
  await releaseHolds(
    context.db,
    (isSold ? restOf(order) : order).id,
    stockChangeAt(context, store),
  );
  return { goods: isSold ? 'sold' : 'released', ...WITH_NOBODY };
}

/**
 * A sale's `items` are what was handed over, and the holder keeps the rest. With `earlierBag`, the
 * sale was out of a bag that had been marked returned, so whoever has picked up since keeps all of theirs.
 */
export async function sellGoods(
  context,
  order,
  { collectedCents = null, payMethod = null, items },
  { soldById, soldAt, earlierBag },
) {
  const booked = order.receipt.items;
  const bag = earlierBag ?? booked;
  const { columns, ...sale } = reduceOrder(withBag(order, bag), items ?? bag);
  const isSecondBag = Boolean(earlierBag && order.holderId);
  const leftOut = isSecondBag ? booked : sale.leftOut;
  const isOtherThanBooked = Boolean(earlierBag) || leftOut.length > 0;
  const keepsRest = leftOut.length > 0 && Boolean(order.holderId);
  // A late report can show that goods never came back.
  if (isOtherThanBooked || order.goods === 'released') {
    const store = await beginStoreChange(context, order.dispensaryId);
    await holdOnly(context, store, order, columns.receipt.items);
    if (keepsRest) {
      await placeHolds(
        context.db,
        restOf(order),
        leftOut,
        stockChangeAt(context, store),
      );
    }
  }
  // A store cannot have rung up a sale before we heard of it, so the hold counts from now.
  await markHoldsSold(context.db, order.id, context.clock.now());
  return {
    ...(isOtherThanBooked && {
      ...columns,
      receipt: { ...columns.receipt, leftOut, booked, isSecondBag },
    }),
    ...(!keepsRest && WITH_NOBODY),
    goods: 'sold',
    soldById,
    soldAt,
    collectedCents,
    payMethod,
    amountUnseen: Number(collectedCents !== columns.totalCents || !payMethod),
  };
}
