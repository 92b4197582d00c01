// An "order" is a reservation's row with its receipt and timeline parsed.
import { sql } from 'kysely';
import { OPEN_STATUSES } from '../../../rules/ordering/statusMoves.js';
import { prepared, preparedOne } from '../../platform/db/prepared.js';
import { ascendingFrom } from '../../platform/http/paging.js';

/** The `closedRevision` of an order that has not closed. */
export const STILL_OPEN = Number.MAX_SAFE_INTEGER;

// A partial index is used only when its condition is repeated as a literal.
export const IS_CLOSED = sql`"closedRevision" < ${sql.lit(STILL_OPEN)}`;

/** Goods that are set aside in the store or in a driver's car. */
export const UNSETTLED = ['held', 'out'];

export const toOrder = row =>
  row && {
    ...row,
    receipt: JSON.parse(row.receipt),
    timeline: JSON.parse(row.timeline),
  };

export const toColumns = ({ receipt, timeline, ...plain }) => ({
  ...plain,
  receipt: JSON.stringify(receipt),
  timeline: JSON.stringify(timeline),
});

export const selectOrders = db => db.selectFrom('reservations').selectAll();

export const readOrders = async query => (await query.execute()).map(toOrder);

const once = orders => [
  ...new Map(orders.map(order => [order.id, order])).values(),
];

const rowWithId = preparedOne((db, id) =>
  selectOrders(db).where('id', '=', id),
);

export const findOrder = (db, id) => rowWithId(db, id).then(toOrder);

const idWithKey = preparedOne((db, userId, key) =>
  db
    .selectFrom('reservations')
    .select('id')
    .where('userId', '=', userId)
    .where('idempotencyKey', '=', key),
);

export async function findOrderByKey(db, userId, key) {
  const row = await idWithKey(db, userId, key);
  return row && findOrder(db, row.id);
}

const insertRow = prepared((db, row) =>
  db.insertInto('reservations').values(row),
);

export const insertOrder = (db, order) => insertRow(db, toColumns(order));

/** Gives the order as it now stands. */
export async function updateOrder(db, order, changes) {
  await db
    .updateTable('reservations')
    .set(toColumns(changes))
    .where('id', '=', order.id)
    .execute();
  return { ...order, ...changes };
}

export const markOrdersAddressChecked = (db, { userId, addressId }) =>
  db
    .updateTable('reservations')
    .set({ addressUnchecked: 0 })
    .where('userId', '=', userId)
    .where('addressId', '=', addressId)
    .execute();

export const ordersOf = (db, userId) =>
  readOrders(selectOrders(db).where('userId', '=', userId));

/** In the order in which their stores are locked. */
export const openOrdersOf = (db, userId) =>
  readOrders(
    selectOrders(db)
      .where('userId', '=', userId)
      .where('closedRevision', '=', STILL_OPEN)
      .orderBy('dispensaryId'),
  );

export const ordersWithIds = async (db, ids) =>
  ids.length > 0 ? readOrders(selectOrders(db).where('id', 'in', ids)) : [];

/** Every order that still needs someone, without its receipt. */
export function unsettledSummaries(db) {
  const summaries = db
    .selectFrom('reservations')
    .select([
      'id',
      'status',
      'goods',
      'slotStart',
      'dispensaryId',
      'addressUnchecked',
      'driverId',
      'holderId',
      'soldById',
      'outSince',
      'amountUnseen',
      'movedAt',
      'createdAt',
    ]);
  return summaries
    .where('goods', 'in', UNSETTLED)
    .unionAll(summaries.where(sql`"amountUnseen" = 1`))
    .unionAll(summaries.where('holderId', 'is not', null))
    .execute();
}

export const overdueOrderIds = (db, slotsBefore) =>
  db
    .selectFrom('reservations')
    .select(['id', 'slotStart'])
    .where('goods', 'in', UNSETTLED)
    .where('slotStart', '<=', slotsBefore)
    .where(
      'status',
      'in',
      OPEN_STATUSES.filter(status => status !== 'arrived'),
    )
    .execute();

export const openOrdersOfStore = (db, storeId, { status, after, limit }) =>
  readOrders(
    ascendingFrom(selectOrders(db), 'slotStart', after)
      .where('goods', '=', 'held')
      .where('dispensaryId', '=', storeId)
      .where('status', '=', status)
      .limit(limit),
  );

/** A store's orders that are open or have goods out, and any that it has been told of since `toldFrom`. */
export async function counterOrdersOf(db, storeId, toldFrom) {
  const own = selectOrders(db).where('dispensaryId', '=', storeId);
  const told = db.selectFrom('notifications').where('userId', '=', storeId);
  // Ids rise with time, so the index is read back only as far as the last older one.
  const lastOlder = told
    .select('id')
    .where('createdAt', '<', toldFrom)
    .orderBy('id', 'desc')
    .limit(1);
  const toldOf = told
    .select('reservationId')
    .where('id', '>', sql`coalesce(${lastOlder}, 0)`);
  return once(
    await readOrders(
      own
        .where('goods', 'in', UNSETTLED)
        .unionAll(own.where('holderId', 'is not', null))
        .unionAll(selectOrders(db).where('id', 'in', toldOf)),
    ),
  );
}

export const ordersInStore = (db, storeId) =>
  readOrders(
    selectOrders(db)
      .where('goods', '=', 'held')
      .where('dispensaryId', '=', storeId),
  );

/** What is assigned to a driver or in their hands, and their jobs and sales settled since `slotsFrom`. */
export async function jobsOf(db, driverId, slotsFrom) {
  const whose = column => selectOrders(db).where(column, '=', driverId);
  const jobs = await readOrders(
    whose('driverId')
      .where('goods', 'in', UNSETTLED)
      .unionAll(
        whose('driverId')
          .where('goods', 'in', ['sold', 'released'])
          .where('slotStart', '>=', slotsFrom),
      )
      .unionAll(whose('holderId'))
      .unionAll(whose('soldById').where('slotStart', '>=', slotsFrom)),
  );
  return once(jobs);
}

export async function openJobCounts(db, driverIds) {
  const rows = await db
    .selectFrom('reservations')
    .select(({ fn }) => ['driverId', fn.countAll().as('count')])
    .where('driverId', 'in', driverIds)
    .where('goods', 'in', UNSETTLED)
    .where('closedRevision', '=', STILL_OPEN)
    .groupBy('driverId')
    .execute();
  return new Map(rows.map(row => [row.driverId, row.count]));
}

export const ordersSoldIn = (db, { start, end }) =>
  selectOrders(db).where('soldAt', '>=', start).where('soldAt', '<', end);

export const timelinesBegunBefore = (db, end) =>
  db
    .selectFrom('reservations')
    .select(['id', 'slotStart', 'timeline'])
    .where('createdAt', '<', end);
