// How many orders each store's slot holds. Callers lock the store before changing it.
import { sql } from 'kysely';
import { readMeta, writeMeta } from '../../platform/db/meta.js';
import { prepared, preparedOne } from '../../platform/db/prepared.js';

// The drivers are shared, so one figure can also cap a slot across all stores.
const FLEET_CAP = 'deliveriesPerSlot';
const ALL_STORES = '';

const fleetCap = sql`(select cast(value as bigint) from meta where name = ${sql.lit(FLEET_CAP)})`;

export const readFleetCap = async db =>
  Number(await readMeta(db, FLEET_CAP)) || null;

export const setFleetCap = (db, cap) =>
  cap
    ? writeMeta(db, FLEET_CAP, String(cap))
    : db.deleteFrom('meta').where('name', '=', FLEET_CAP).execute();

const loadOf = preparedOne((db, dispensaryId, slotStart) =>
  db
    .selectFrom('slotBookings')
    .select([
      sql`coalesce(sum(case when "dispensaryId" = ${dispensaryId} then taken end), 0)`.as(
        'taken',
      ),
      sql`coalesce(sum(taken), 0)`.as('fleetTaken'),
      fleetCap.as('cap'),
    ])
    .where('slotStart', '=', slotStart),
);

const addToSlot = prepared((db, dispensaryId, slotStart, by) =>
  db
    .insertInto('slotBookings')
    .values({ dispensaryId, slotStart, taken: by })
    .onConflict(conflict =>
      conflict
        .columns(['slotStart', 'dispensaryId'])
        .doUpdateSet(eb => ({ taken: eb('slotBookings.taken', '+', by) })),
    ),
);

/** `{taken, isFleetFull}`. Under a cap, a booking locks the slot, since other stores' locks do not cover it. */
export async function slotLoad(db, storeId, slotStart, { isBooking } = {}) {
  let load = await loadOf(db, storeId, slotStart);
  if (load.cap && isBooking) {
    await addToSlot(db, ALL_STORES, slotStart, 0);
    load = await loadOf(db, storeId, slotStart);
  }
  return {
    taken: load.taken,
    isFleetFull: Boolean(load.cap) && load.fleetTaken >= load.cap,
  };
}

export const shiftSlot = (db, { dispensaryId, slotStart }, by) =>
  addToSlot(db, dispensaryId, slotStart, by);

const fullSlotRows = prepared((db, from, storeId) => {
  const query = db
    .selectFrom('slotBookings')
    .innerJoin('dispensaries', 'dispensaries.id', 'slotBookings.dispensaryId')
    .select(['dispensaryId', 'slotStart'])
    .where('slotStart', '>=', from)
    .whereRef('taken', '>=', 'slotCapacity');
  const everywhere = db
    .selectFrom('slotBookings')
    .select([sql.lit(ALL_STORES).as('dispensaryId'), 'slotStart'])
    .where(fleetCap, 'is not', null)
    .where('slotStart', '>=', from)
    .groupBy('slotStart')
    .having(sql`sum(taken)`, '>=', fleetCap);
  return (storeId ? query.where('dispensaryId', '=', storeId) : query).unionAll(
    everywhere,
  );
});

/** One query. Gives `isFull(storeId, start)` for slots from `from` on, at one store or at all. */
export async function fullSlots(db, from, storeId) {
  const rows = await fullSlotRows(db, from, storeId);
  const full = new Set(rows.map(row => `${row.dispensaryId} ${row.slotStart}`));
  return (id, start) =>
    full.size > 0 &&
    (full.has(`${id} ${start}`) || full.has(`${ALL_STORES} ${start}`));
}
