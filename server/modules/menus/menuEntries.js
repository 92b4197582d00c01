// How the catalog's copy of one menu follows its rows, and what phones are told of it.
// An entry is `{store, products, changes, isWanted, isUnannounced}`, with no products until someone wants
// that menu. `changes.versions` has the version of each product that changed or left after `changes.since`.
import { isoOf } from '../../platform/clock.js';
import {
  compactProduct,
  isRepricing,
  stockFieldsOf,
} from './compactProducts.js';
import { changedProductPages, listedProductPages } from './productPages.js';

const MOST_STOCK_UPDATES = 20;
const SPARE_CHANGES = 1000;

export const menuTopicOf = storeId => `menus:${storeId}`;

function forgetChanges(entry, store) {
  entry.changes = { since: store.menuVersion, versions: new Map() };
}

/** Gives the `stock_update`s, none or one, that the change calls for. */
function restock({ changes }, product, row) {
  const { version } = row;
  const change = stockFieldsOf(row);
  const hasMoved = product.stock !== change.stock;
  changes.versions.set(product.id, version);
  Object.assign(product, change);
  return hasMoved ? [{ productId: product.id, ...change, version }] : [];
}

export function createMenuEntries({ db, hub, profile }, index) {
  function put(products, row, store) {
    const known = products.get(row.id);
    const product = !row.retired && compactProduct(row, store, profile);
    // New objects for whole repriced menus would leave the heap full of holes.
    if (known && product && isRepricing(known, product)) {
      index.add(Object.assign(known, { priceCents: product.priceCents }));
      return;
    }
    if (known) {
      index.remove(known);
    }
    if (product) {
      products.set(product.id, product);
      index.add(product);
    } else {
      products.delete(row.id);
    }
  }

  async function loadProducts(entry, store) {
    const products = new Map();
    for await (const rows of listedProductPages(db, store.id)) {
      for (const row of rows) {
        products.set(row.id, compactProduct(row, store, profile));
      }
    }
    entry.products?.forEach(product => index.remove(product));
    products.forEach(product => index.add(product));
    entry.products = products;
    entry.isUnannounced = true;
    forgetChanges(entry, store);
    return [];
  }

  async function updateProducts(entry, store) {
    const { products, changes } = entry;
    const since = entry.store.menuVersion;
    const updates = [];
    for await (const rows of changedProductPages(db, store.id, since)) {
      for (const row of rows) {
        const known = products.get(row.id);
        if (known) {
          updates.push(...restock(entry, known, row));
        } else if (row.retired) {
          continue;
        } else {
          changes.versions.set(row.id, row.version);
        }
        if (!known || row.retired || row.detailVersion > since) {
          put(products, row, store);
          entry.isUnannounced = true;
        }
      }
    }
    // A store that gives each batch a new SKU would otherwise grow this without end.
    if (changes.versions.size > 2 * products.size + SPARE_CHANGES) {
      forgetChanges(entry, store);
    }
    return updates;
  }

  /** A menu that is saved in steps is announced once, after the last, with all that sold meanwhile. */
  function advance(entry, store, updates) {
    const before = entry.store;
    entry.store = store;
    const tell = (event, payload) =>
      hub.broadcast(menuTopicOf(store.id), event, payload);
    if (
      store.isSaving ||
      before.isSaving ||
      updates.length > MOST_STOCK_UPDATES
    ) {
      entry.isUnannounced = true;
    } else {
      updates.forEach(update => tell('stock_update', update));
    }
    if (!store.isSaving && entry.isUnannounced) {
      entry.isUnannounced = false;
      tell('menu_changed', { version: store.menuVersion });
    }
    if (store.menuRefreshedAt !== before.menuRefreshedAt) {
      tell('menu_refreshed', { refreshedAt: isoOf(store.menuRefreshedAt) });
    }
  }

  return {
    /** Brings the entry up to the store's row, with its products if they are wanted. */
    async read(entry, store) {
      const isWhole =
        entry.products && entry.store.infoVersion === store.infoVersion;
      const read = isWhole ? updateProducts : loadProducts;
      advance(entry, store, entry.isWanted ? await read(entry, store) : []);
    },

    /** Takes the entry one version on, in which only the stock of these rows has changed. */
    restock(entry, store, rows) {
      const updates = rows.flatMap(row => {
        const product = entry.products?.get(row.id);
        return product ? restock(entry, product, row) : [];
      });
      advance(entry, store, updates);
    },
  };
}
