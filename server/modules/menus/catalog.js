// This process's copy of the stores and their products, for browsing. Confirm never reads it.
import { batchesOf } from '../../platform/db/batches.js';
import { prepared } from '../../platform/db/prepared.js';
import { spareTurn } from '../../platform/turns.js';
import { createMenuEntries, menuTopicOf } from './menuEntries.js';
import { hasPendingMenu } from './menuFiles.js';
import { createProductIndex } from './productIndex.js';

const STORE_BATCH = 500;
const LONG_WAIT_MS = 50;
const WATCHED = ['infoVersion', 'menuVersion', 'menuRefreshedAt'];

const storesWithIds = prepared((db, ids) =>
  db
    .selectFrom('dispensaries')
    .selectAll()
    .select(hasPendingMenu.as('isSaving'))
    .where('id', 'in', ids),
);

const storeVersions = prepared(db =>
  db.selectFrom('dispensaries').select(['id', ...WATCHED]),
);

const isSameVersion = (a, b) => WATCHED.every(name => a[name] === b[name]);

/** Those who queued behind a long read go on one at a time, so that together they hold up no Confirm. */
const afterWaiting = read => async storeId => {
  const askedAt = performance.now();
  const result = await read(storeId);
  if (performance.now() - askedAt > LONG_WAIT_MS) {
    await spareTurn();
  }
  return result;
};

/** A store is read again when this process touches it, or when a poll finds a new version. */
export function createCatalog({ db, hub, profile, log }) {
  const entries = new Map();
  const unwanted = new Set();
  const stale = new Set();
  const index = createProductIndex();
  const menus = createMenuEntries({ db, hub, profile }, index);
  let hasPolled = false;
  let storeReads = 0;
  let running = null;
  let queued = null;
  let loadingAll = null;

  async function readStale() {
    const ids = [...stale];
    stale.clear();
    try {
      for (const batch of batchesOf(ids, STORE_BATCH)) {
        for (const store of await storesWithIds(db, batch)) {
          if (entries.has(store.id)) {
            await menus.read(entries.get(store.id), store);
          } else {
            entries.set(store.id, { store });
            unwanted.add(store.id);
          }
          storeReads += 1;
        }
      }
    } catch (error) {
      ids.forEach(id => stale.add(id));
      throw error;
    }
  }

  /** One read runs at a time, and everyone who arrives meanwhile shares the next. */
  function catchUp() {
    if (stale.size === 0) {
      return running;
    }
    if (running) {
      const next = () => {
        queued = null;
        return catchUp();
      };
      queued ??= running.then(next, next);
      return queued;
    }
    running = readStale().finally(() => {
      running = null;
    });
    return running;
  }

  async function poll() {
    for (const row of await storeVersions(db)) {
      const entry = entries.get(row.id);
      if (!entry || entry.isUnannounced || !isSameVersion(entry.store, row)) {
        stale.add(row.id);
      }
    }
    await catchUp();
    hasPolled = true;
  }

  const current = () => (hasPolled ? catchUp() : poll());

  function want(id) {
    if (unwanted.delete(id)) {
      entries.get(id).isWanted = true;
      stale.add(id);
    }
  }

  // A store at a time, so that other menus and stock updates get their turns between.
  async function loadAll() {
    for (const id of unwanted) {
      want(id);
      await catchUp();
    }
  }

  function touch(storeId) {
    stale.add(storeId);
    if (hub.hasListeners(menuTopicOf(storeId))) {
      catchUp().catch(error => log.error({ err: error }, 'menu update failed'));
    }
  }

  return {
    poll,

    /** Call after committing a change to a store or its products. */
    touch,

    /** As `touch`, where `store`'s version changed only the stock of the product `rows`. It saves a read. */
    restock(store, rows) {
      const entry = entries.get(store.id);
      const known = entry?.store;
      const next = known && { ...known, menuVersion: known.menuVersion + 1 };
      const isUnread = running || stale.has(store.id);
      if (next && !isUnread && isSameVersion(next, store)) {
        menus.restock(entry, next, rows);
      } else {
        touch(store.id);
      }
    },

    /** Every store's row, unlicensed ones included. */
    stores: afterWaiting(async () => {
      await current();
      return Array.from(entries.values(), entry => entry.store);
    }),

    /** The store's entry, or undefined for an unknown store. */
    menu: afterWaiting(async storeId => {
      if (!entries.has(storeId)) {
        await current();
      }
      want(storeId);
      if (running || stale.has(storeId)) {
        await catchUp();
      }
      return entries.get(storeId);
    }),

    /**
     * The index of all products, and a way to find each one's store.
     * While `storeReads` stays the same, only stores' menu versions change.
     */
    everything: afterWaiting(async () => {
      await current();
      if (unwanted.size > 0) {
        await (loadingAll ??= loadAll().finally(() => (loadingAll = null)));
      }
      await catchUp();
      await index.ready();
      return {
        index,
        storeReads,
        storeOf: product => entries.get(product.dispensaryId).store,
      };
    }),
  };
}
