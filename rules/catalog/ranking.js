// Picks one page of a search's matches. Products are kept sorted by name, price and strength,
// so a search walks one of those orders and stops when nothing further on could reach the page.
import { foldText } from '../common/foldText.js';
import { filterFor, strengthOf } from './productFilters.js';
import { createSlotOrder, firstWhere } from './slotOrder.js';
import { has } from './slotSets.js';

// A rank is the product's `column` plus what each fact costs in that order. The least comes first,
// and equal ranks go by name and then id.
const FREE = {
  column: null,
  point: 0,
  wholeName: 0,
  notDelivered: 0,
  meter: 0,
  soldOut: 1e12,
};
const SORTS = {
  match: { ...FREE, point: -4, wholeName: -8, notDelivered: 1, soldOut: 2 },
  price: { ...FREE, column: 'price' },
  thc: { ...FREE, column: 'weakness' },
  distance: { ...FREE, point: -1, meter: 100 },
};

const AT_HAND = { isListed: true, delivers: true, km: 0 };
const NOWHERE = { isListed: false, delivers: false, km: 0 };
// Sorting this many takes a millisecond or two.
const MOST_UNSORTED = 500;

const compareTexts = (a, b) => (a === b ? 0 : a < b ? -1 : 1);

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

const isAfter = (hit, other) =>
  (hit.rank - other.rank ||
    compareTexts(hit.name, other.name) ||
    compareTexts(hit.id, other.id)) > 0;

const isBefore = (rank, place, hit) =>
  rank < hit.rank || (rank === hit.rank && place < hit.place);

/** The best `limit` hits so far. `last` is the one that a newcomer must beat. */
class Page {
  hits = [];
  last = { rank: Number.MAX_VALUE, place: 0 };

  constructor(limit) {
    this.limit = limit;
  }

  insert(hit) {
    const { hits, limit } = this;
    const isPast = at => isBefore(hit.rank, hit.place, hits[at]);
    hits.splice(firstWhere(isPast, hits.length), 0, hit);
    if (hits.length > limit) {
      hits.pop();
    }
    if (hits.length === limit) {
      this.last = hits[limit - 1];
    }
  }
}

const storeCostOf = ({ isListed, delivers, km }, sort) =>
  isListed
    ? (delivers ? 0 : sort.notDelivered) + Math.round(km * 1000) * sort.meter
    : Infinity;

/** `products` is the caller's list by slot. */
export function createRanking(products) {
  const storesById = new Map();
  const stores = [];
  // By slot. A free slot has no name.
  const names = [];
  const nameKeys = [];
  const idKeys = [];
  const storeNumbers = [];
  const columns = { price: [], weakness: [] };

  const byName = createSlotOrder(
    (a, b) =>
      nameKeys[a] - nameKeys[b] ||
      compareTexts(names[a], names[b]) ||
      idKeys[a] - idKeys[b] ||
      compareTexts(products[a].id, products[b].id),
  );
  const orderBy = values =>
    createSlotOrder(
      (a, b) => values[a] - values[b] || byName.placeOf(a) - byName.placeOf(b),
    );
  const byColumn = {
    price: orderBy(columns.price),
    weakness: orderBy(columns.weakness),
  };
  // The others break their ties by the first.
  const orders = [byName, byColumn.price, byColumn.weakness];

  function storeOf({ dispensaryId }) {
    if (!storesById.has(dispensaryId)) {
      stores.push({ dispensaryId, number: stores.length, size: 0 });
      storesById.set(dispensaryId, stores.at(-1));
    }
    return storesById.get(dispensaryId);
  }

  function clear(slot) {
    orders.forEach(order => order.delete(slot));
    stores[storeNumbers[slot]].size -= 1;
    names[slot] = undefined;
  }

  function set(slot, name) {
    const product = products[slot];
    const store = storeOf(product);
    const weakness = 0 - Math.round(strengthOf(product) * 100);
    const isSameButForPrice =
      names[slot] === name &&
      storeNumbers[slot] === store.number &&
      columns.weakness[slot] === weakness;
    if (!isSameButForPrice) {
      if (names[slot] !== undefined) {
        clear(slot);
      }
      names[slot] = name;
      nameKeys[slot] = keyOf(name);
      idKeys[slot] = keyOf(product.id);
      storeNumbers[slot] = store.number;
      columns.weakness[slot] = weakness;
      store.size += 1;
      orders.forEach(order => order.add(slot));
    } else if (columns.price[slot] !== product.priceCents) {
      byColumn.price.delete(slot);
      byColumn.price.add(slot);
    }
    columns.price[slot] = product.priceCents;
    if (orders.some(order => order.waiting() >= MOST_UNSORTED)) {
      orders.forEach(order => order.settle());
    }
  }

  /** The places, from the first to before the second, of the products with just this name. */
  const placesNamed = name => [
    byName.placeWhere(slot => names[slot] >= name),
    byName.placeWhere(slot => names[slot] > name),
  ];

  function pageOf(tiers, query, options) {
    const { placeOf = () => AT_HAND, after, limit = Infinity } = options;
    const sort = SORTS[query.sort ?? 'match'];
    const values = sort.column && columns[sort.column];
    const order = sort.column ? byColumn[sort.column] : byName;
    byName.settle();
    order.settle();

    const places = stores.map(one => (one.size > 0 ? placeOf(one) : NOWHERE));
    const storeCosts = places.map(place => storeCostOf(place, sort));
    const leastCost = storeCosts.reduce((a, b) => Math.min(a, b), Infinity);
    const prices = columns.price;
    const least = query.minPriceCents ?? 0;
    const most = query.maxPriceCents ?? Infinity;
    const passes = filterFor(query);
    const page = new Page(limit);

    function setbackOf(product, { delivers }) {
      if (product.stock === 0) {
        return sort.soldOut;
      }
      const isBarred = product.medicalOnly && query.isPatient === false;
      return delivers && isBarred ? sort.notDelivered : 0;
    }

    /** The product itself is read only if its numbers could put it on the page. */
    function consider(slot, place, ownRank) {
      const store = storeNumbers[slot];
      const best = ownRank + storeCosts[store];
      if (
        isBefore(best, place, page.last) &&
        prices[slot] >= least &&
        prices[slot] <= most &&
        passes(products[slot])
      ) {
        const product = products[slot];
        const rank = best + setbackOf(product, places[store]);
        const hit = { rank, place, name: names[slot], id: product.id, product };
        if (
          isBefore(rank, place, page.last) &&
          (!after || isAfter(hit, after))
        ) {
          page.insert(hit);
        }
      }
    }

    const whole = sort.wholeName !== 0 && foldText(query.q);
    const [wholeStart, wholeEnd] = whole ? placesNamed(whole) : [0, 0];
    for (const { slots, points } of tiers) {
      const tierRank = points * sort.point;
      for (let place = wholeStart; place < wholeEnd; place += 1) {
        const slot = byName.slotAt(place);
        if (has(slots, slot)) {
          consider(slot, place, tierRank + sort.wholeName);
        }
      }
      if (values || isBefore(tierRank + leastCost, 0, page.last)) {
        order.walk(slots, (slot, place) => {
          const ownRank = values ? values[slot] : tierRank;
          if (place < wholeStart || place >= wholeEnd) {
            consider(slot, place, ownRank);
          }
          return isBefore(ownRank + leastCost, place, page.last);
        });
      }
    }
    return page.hits;
  }

  return { set, clear, pageOf };
}
