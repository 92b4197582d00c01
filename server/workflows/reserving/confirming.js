import { hash, randomUUID } from 'node:crypto';
import { quoteFor } from '../../../rules/ordering/quote.js';
import { lockCaller } from '../../modules/accounts/index.js';
import { findStore } from '../../modules/dispensaries/index.js';
import { placeHolds } from '../../modules/menus/index.js';
import { findAddress } from '../../modules/places/index.js';
import {
  findOrderByKey,
  insertOrder,
  searchTextOf,
  shiftSlot,
  STILL_OPEN,
} from '../../modules/reservations/index.js';
import { together, transact } from '../../platform/db/database.js';
import { found, Refusal } from '../../platform/refusal.js';
import { announceBooking } from '../orders/announcing.js';
import { stockChangeAt } from '../orders/goods.js';
import { figuresOf, newCode, receiptOf } from '../orders/receipts.js';
import {
  customerRecords,
  lockedStoreFacts,
  mergeItems,
  placed,
} from '../quoting/facts.js';
import { refusalOf, withWaysOut } from '../quoting/problems.js';

export function newOrder(facts, quote, now) {
  const code = newCode();
  const receipt = receiptOf(facts, quote);
  return {
    id: randomUUID(),
    userId: facts.customer.id,
    dispensaryId: facts.store.id,
    addressId: facts.address.id,
    addressUnchecked: facts.address.unchecked,
    driverId: null,
    holderId: null,
    soldById: null,
    code,
    status: 'requested',
    goods: 'held',
    program: quote.standing.program,
    slotStart: facts.slot.start,
    slotDate: facts.date,
    ...figuresOf(quote),
    collectedCents: null,
    payMethod: null,
    reason: null,
    receipt,
    timeline: [{ status: 'requested', actor: 'customer', at: now }],
    searchText: searchTextOf(code, receipt.items, receipt.store),
    closedRevision: STILL_OPEN,
    movedAt: now,
    createdAt: now,
  };
}

function repeated(order, requestHash) {
  if (order.requestHash !== requestHash) {
    throw new Refusal(
      409,
      'key_reused',
      `This checkout already made reservation ${order.code}.`,
      { reservationId: order.id },
    );
  }
  return order;
}

/** Resolves to `{order, store}`. */
export function confirm(context, userId, request, idempotencyKey) {
  const { dispensaryId, addressId, expectedTotalCents } = request;
  const items = mergeItems(request.items);
  const slotStart = Date.parse(request.slotStart);
  const lineTexts = items.map(item => `${item.productId} ${item.qty}`).sort();
  const requestHash = hash(
    'sha256',
    JSON.stringify([
      dispensaryId,
      addressId,
      slotStart,
      expectedTotalCents,
      lineTexts,
    ]),
  );

  return transact(context, async context => {
    const { db, catalog } = context;
    // The customer's facts are read first, so that the busy store's lock is held briefly.
    const [customer, earlier, records, address] = await together([
      lockCaller(db, userId),
      idempotencyKey && findOrderByKey(db, userId, idempotencyKey),
      customerRecords(context, userId),
      findAddress(db, userId, addressId),
    ]);
    if (earlier) {
      return {
        order: repeated(earlier, requestHash),
        store: await findStore(db, earlier.dispensaryId),
      };
    }
    const facts = {
      ...records,
      customer,
      address: placed(context, found(address, 'address')),
      ...(await lockedStoreFacts(context, dispensaryId, slotStart, items)),
      expectedTotalCents,
    };
    const quote = quoteFor(facts);
    if (quote.problems.length > 0) {
      throw refusalOf(await withWaysOut(context, facts, quote.problems));
    }
    const { store } = facts;
    const order = {
      ...newOrder(facts, quote, context.clock.now()),
      idempotencyKey,
      requestHash,
    };
    const [stock] = await together([
      placeHolds(db, order, items, stockChangeAt(context, store)),
      shiftSlot(db, order, 1),
      insertOrder(db, order),
      announceBooking({ context, order, customer }),
    ]);
    context.afterCommit(() => catalog.restock(store, stock));
    return { order, store };
  });
}
