import { preparedOne } from '../../platform/db/prepared.js';

const stores = db => db.selectFrom('dispensaries').selectAll();

export const findStore = preparedOne((db, id) =>
  stores(db).where('id', '=', id),
);

/** Letter case does not matter in a license number. */
export const findStoreByLicense = (db, licenseNumber) =>
  stores(db)
    .where(({ eb, fn, val }) =>
      eb(
        fn('upper', ['licenseNumber']),
        '=',
        fn('upper', [val(licenseNumber.trim())]),
      ),
    )
    .executeTakeFirst();

export async function requireStoreByLicense(db, licenseNumber) {
  const store = await findStoreByLicense(db, licenseNumber);
  if (!store) {
    throw new Error(`No store has the license number ${licenseNumber}.`);
  }
  return store;
}

/** Every store, licensed or not, in the order in which stores are locked. */
export const listStores = db => stores(db).orderBy('id').execute();

/** `beginStoreChange`, for a caller that tells the catalog itself. */
export const raiseMenuVersion = preparedOne((db, id) =>
  db
    .updateTable('dispensaries')
    .set(eb => ({ menuVersion: eb('menuVersion', '+', 1) }))
    .where('id', '=', id)
    .returningAll(),
);

/** Locks a store for a change to its menu, stock or slots, and gives its row with a new `menuVersion`. */
export function beginStoreChange({ db, catalog, afterCommit }, id) {
  afterCommit(() => catalog.touch(id));
  return raiseMenuVersion(db, id);
}

/**
 * After a restore, versions must pass any that a phone saw since the backup. No store changes a
 * thousand times a second for long, so the time in milliseconds does.
 */
export const outdateCachedStores = (db, now) =>
  db
    .updateTable('dispensaries')
    .set(eb => ({
      menuVersion: eb.fn('max', [eb('menuVersion', '+', 1), eb.val(now)]),
      infoVersion: eb('infoVersion', '+', 1),
    }))
    .execute();

/** Records when the menu's counts were true, and the time that their source claimed. */
export const markMenuRefreshed = (
  db,
  id,
  menuRefreshedAt,
  menuSourceTime = null,
) =>
  db
    .updateTable('dispensaries')
    .set({ menuRefreshedAt, menuSourceTime })
    .where('id', '=', id)
    .execute();

export const findStores = async (db, ids) =>
  new Map(
    (ids.length > 0
      ? await stores(db)
          .where('id', 'in', [...new Set(ids)])
          .execute()
      : []
    ).map(store => [store.id, store]),
  );

/** `stops` is `{isPaused?, closedUntil?}`. Gives the store's row. */
export const setStoreStops = (db, id, stops) =>
  db
    .updateTable('dispensaries')
    .set(eb => ({ ...stops, infoVersion: eb('infoVersion', '+', 1) }))
    .where('id', '=', id)
    .returningAll()
    .executeTakeFirst();
