// Two drivers each handed over a bag for one order. The second becomes an order of its own, so that
// stock, the limit, the counter, the cash-up and the exports count it as they do any sale.
import { randomUUID } from 'node:crypto';
import { beginStoreChange } from '../../modules/dispensaries/index.js';
import {
  insertOrder,
  searchTextOf,
  shiftSlot,
  STILL_OPEN,
} from '../../modules/reservations/index.js';
import { tellCustomer } from './announcing.js';
import { holdOnly, releaseGoods, takenBy } from './goods.js';
import { record } from './moving.js';
import { newCode, reduceOrder, withBag } from './receipts.js';

const KEPT = [
  'userId',
  'dispensaryId',
  'addressId',
  'program',
  'slotStart',
  'slotDate',
  'createdAt',
];

/** Whether a sale of this order, its first or a second, is on record as this driver's. */
export const hasSaleBy = ({ soldById, timeline }, driverId) =>
  soldById === driverId ||
  timeline.some(
    entry => entry.event === 'sold_again' && entry.driverId === driverId,
  );

function copyOf({ context, order, actor }, driverId, bag) {
  const { columns } = reduceOrder(withBag(order, bag), bag);
  const { leftOut, booked, isSecondBag, ...receipt } = columns.receipt;
  const code = newCode();
  const now = context.clock.now();
  const isAssignment = entry =>
    entry.event === 'assigned' && entry.driverId === driverId;
  return {
    ...Object.fromEntries(KEPT.map(column => [column, order[column]])),
    ...columns,
    id: randomUUID(),
    code,
    status: 'requested',
    goods: 'held',
    addressUnchecked: 0,
    driverId,
    holderId: null,
    receipt: {
      ...receipt,
      items: receipt.items.map(item => ({ ...item, id: randomUUID() })),
    },
    timeline: [
      order.timeline[0],
      order.timeline.findLast(isAssignment),
      {
        event: 'second_sale',
        otherCode: order.code,
        at: now,
        actor: actor.role,
        actorId: actor.id,
      },
    ],
    searchText: searchTextOf(code, bag, receipt.store),
    closedRevision: STILL_OPEN,
    movedAt: now,
  };
}

/** Gives a new open order that holds a driver's `bag`, for the sale to be recorded on. */
export async function openSecondOrder(step, driverId, bag) {
  const { context, order } = step;
  // Goods that this driver was to bring back are the very ones that they sold.
  const isHolder = order.holderId === driverId;
  const second = {
    ...copyOf(step, driverId, bag),
    ...(isHolder && takenBy(driverId, order.outSince)),
  };
  await record(
    step,
    { event: 'sold_again', driverId, otherCode: second.code },
    isHolder && {
      ...(await releaseGoods(context, order)),
      receipt: { ...order.receipt, leftOut: [], isSecondBag: false },
    },
  );
  const store = await beginStoreChange(context, order.dispensaryId);
  await insertOrder(context.db, second);
  await holdOnly(context, store, second, bag);
  await shiftSlot(context.db, second, 1);
  await tellCustomer(step, [
    'Delivered twice',
    `was delivered twice. The second delivery is reservation ${second.code}.`,
  ]);
  return second;
}
