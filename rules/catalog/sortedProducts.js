// A search's products, kept sorted by name, price and strength, with what orders them in columns of numbers.
import { strengthOf } from './productFilters.js';
import { createSlotOrder } from './slotOrder.js';
import { Posting, withRoom } from './slotSets.js';

// Sorting this many takes a millisecond or two.
const MOST_UNSORTED = 500;

export const compareTexts = (a, b) => (a === b ? 0 : a < b ? -1 : 1);

const KEY_LETTERS = 7;
const KEY_BASE = 128;

/** A number that orders texts as their first letters do, up to a foreign one. Numbers compare far quicker. */
function keyOf(text) {
  let key = 0;
  let code = 0;
  for (let at = 0; at < KEY_LETTERS; at += 1) {
    if (code < KEY_BASE - 1) {
      code = at < text.length ? Math.min(text.charCodeAt(at), KEY_BASE - 1) : 0;
    }
    key = key * KEY_BASE + code;
  }
  return key;
}

// Their difference would be a number too large to pass without making garbage.
const compareKeys = (keys, a, b) =>
  keys[a] === keys[b] ? 0 : keys[a] < keys[b] ? -1 : 1;

/** `products` is the caller's list by slot. Call `set` or `clear` for each slot that changes. */
export function createSortedProducts(products) {
  const storesById = new Map();
  const stores = [];
  // By slot. A free slot has no name.
  const names = [];
  const columns = {
    nameKey: new Float64Array(0),
    idKey: new Float64Array(0),
    store: new Int32Array(0),
    price: new Int32Array(0),
    weakness: new Int32Array(0),
  };

  const name = createSlotOrder(
    (a, b) =>
      compareKeys(columns.nameKey, a, b) ||
      compareTexts(names[a], names[b]) ||
      compareKeys(columns.idKey, a, b) ||
      compareTexts(products[a].id, products[b].id),
  );
  const byName = (a, b) => name.placeOf(a) - name.placeOf(b);
  const price = createSlotOrder(
    (a, b) => columns.price[a] - columns.price[b] || byName(a, b),
  );
  const weakness = createSlotOrder(
    (a, b) => columns.weakness[a] - columns.weakness[b] || byName(a, b),
  );
  // The others break their ties by the first, so it settles first.
  const orders = [name, price, weakness];

  function storeOf({ dispensaryId }) {
    if (!storesById.has(dispensaryId)) {
      const number = stores.length;
      stores.push({ dispensaryId, number, slots: new Posting([]) });
      storesById.set(dispensaryId, stores[number]);
    }
    return storesById.get(dispensaryId);
  }

  function clear(slot) {
    orders.forEach(order => order.delete(slot));
    stores[columns.store[slot]].slots.delete(slot);
    names[slot] = undefined;
  }

  function set(slot, sortName) {
    if (slot >= columns.store.length) {
      for (const column in columns) {
        columns[column] = withRoom(columns[column], slot + 1);
      }
    }
    const product = products[slot];
    const store = storeOf(product);
    const strength = Math.round(strengthOf(product) * 100);
    const isSameButForPrice =
      names[slot] === sortName &&
      columns.store[slot] === store.number &&
      columns.weakness[slot] === -strength;
    if (!isSameButForPrice) {
      if (names[slot] !== undefined) {
        clear(slot);
      }
      names[slot] = sortName;
      columns.nameKey[slot] = keyOf(sortName);
      columns.idKey[slot] = keyOf(product.id);
      columns.store[slot] = store.number;
      columns.weakness[slot] = -strength;
      store.slots.add(slot);
      orders.forEach(order => order.add(slot));
    } else if (columns.price[slot] !== product.priceCents) {
      price.delete(slot);
      price.add(slot);
    }
    columns.price[slot] = product.priceCents;
    if (
      Math.max(name.waiting(), price.waiting(), weakness.waiting()) >=
      MOST_UNSORTED
    ) {
      orders.forEach(order => order.settle());
    }
  }

  return {
    products,
    names,
    columns,
    stores,
    set,
    clear,

    /** Settled, by a column and then by name and id. */
    orderBy(column) {
      const order = { price, weakness }[column] ?? name;
      name.settle();
      order.settle();
      return order;
    },

    /** In the order by name, the places from `start` to before `end` have just this one. */
    placesNamed(sortName) {
      const key = keyOf(sortName);
      const compare = slot =>
        columns.nameKey[slot] - key || compareTexts(names[slot], sortName);
      const start = name.placeWhere(slot => compare(slot) >= 0);
      const isThere = names[name.slotAt(start)] === sortName;
      const end = isThere ? name.placeWhere(slot => compare(slot) > 0) : start;
      return { start, end };
    },
  };
}
