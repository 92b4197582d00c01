// A store's own orders, fetched and answered with its key.
import { changesIn } from '../../../rules/ordering/counter.js';
import { findStore } from '../../modules/dispensaries/index.js';
import {
  counterOrdersOf,
  findOrder,
  openOrdersOfStore,
} from '../../modules/reservations/index.js';
import { DAY } from '../../platform/clock.js';
import {
  pageOf,
  readCursor,
  timePosition,
} from '../../platform/http/paging.js';
import { found } from '../../platform/refusal.js';
import { reduceAsStore } from '../orders/amending.js';
import { isKnownToStore, tellDriver, tellStore } from '../orders/announcing.js';
import { readFlags, REVIEWER_ONLY_FLAGS } from '../orders/flags.js';
import {
  moveOrder,
  orderAction,
  record,
  requireSeen,
  wrongStatus,
} from '../orders/moving.js';
import { visibleTo } from '../orders/presenting.js';
import { applyStatus } from '../orders/statusChanges.js';
import { packingEntry, presentOrdersTo } from '../orders/views.js';
import { dueTodayAt } from './stops.js';

const STORE_PAGE = 100;

const isNew = order => order.status === 'requested';

/** A flagged new order waits for a reviewer. One that the store has accepted stays in its sight. */
async function withoutFlagged(context, storeId, orders, waived = []) {
  if (!orders.some(isNew)) {
    return orders;
  }
  const { flagsOf } = await readFlags(context, [
    await findStore(context.db, storeId),
  ]);
  return orders.filter(
    order =>
      !isNew(order) ||
      !flagsOf(order).some(
        flag => REVIEWER_ONLY_FLAGS.includes(flag) && !waived.includes(flag),
      ),
  );
}

export async function listStoreOrders(context, store, { status, cursor }) {
  const after = readCursor(cursor, timePosition);
  const orders = await openOrdersOfStore(context.db, store.id, {
    status,
    after,
    limit: STORE_PAGE + 1,
  });
  const { items, next } = pageOf(
    orders,
    last => [last.slotStart, last.id],
    STORE_PAGE,
  );
  return {
    items: await presentOrdersTo(
      context,
      store,
      await withoutFlagged(context, store.id, items),
    ),
    next,
  };
}

const knownOrder = (store, order) =>
  found(isKnownToStore(visibleTo(store, order)) && order, 'reservation');

export const findStoreOrder = async (context, store, id) =>
  knownOrder(store, await findOrder(context.db, id));

/** All that a counter shows: every open order, goods that are coming back, and the last day's news. */
export async function listCounterOrders(context, store) {
  const orders = await counterOrdersOf(
    context.db,
    store.id,
    context.clock.now() - DAY,
  );
  const known = orders
    .filter(isKnownToStore)
    .sort((a, b) => a.slotStart - b.slotStart || a.createdAt - b.createdAt);
  const isDueToday = dueTodayAt(context, await findStore(context.db, store.id));
  const shown = await presentOrdersTo(context, store, known);
  return known.map((order, at) => ({
    ...shown[at],
    isDueToday: isDueToday(order),
    waitsForReviewer: isNew(order) && Boolean(order.addressUnchecked),
  }));
}

export const storeAction = work =>
  orderAction((step, request) => {
    requireSeen(
      request,
      changesIn(knownOrder(step.actor, step.order).timeline),
    );
    return work(step, request);
  });

/** `despiteShort` is the store's word that it has the goods, whatever its last count said. */
export const acceptOrder = storeAction(async (step, { despiteShort }) => {
  const { context, order, actor } = step;
  const [listed] = await withoutFlagged(
    context,
    actor.id,
    [order],
    despiteShort ? ['stock_short'] : [],
  );
  visibleTo(actor, listed);
  return applyStatus(step, { status: 'confirmed' });
});

export const declineOrder = storeAction((step, { reason }) =>
  applyStatus(step, { status: 'cancelled', reason }),
);

export const giveUpOrder = storeAction((step, { reason }) =>
  moveOrder(step, 'giveUpOrder', { reason }),
);

export const reduceStoreOrder = storeAction(
  ({ context, actor, order }, request) =>
    reduceAsStore(context, actor, order.id, request),
);

export const markPacked = storeAction(async step => {
  const { order } = step;
  if (order.status !== 'confirmed') {
    throw wrongStatus(order);
  }
  if (packingEntry(order, 'packed')) {
    return order;
  }
  await tellDriver(step, order.driverId, ['Packed', 'is packed and ready.']);
  await tellStore(step, 'order_updated', ['Packed', 'is packed.']);
  return record(step, { event: 'packed' });
});
