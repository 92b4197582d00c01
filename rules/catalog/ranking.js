// Picks one page of a search's matches. It walks the products in an order that is kept ready,
// and stops when nothing further on could reach the page.
import { foldText } from '../common/foldText.js';
import { filterFor } from './productFilters.js';
import { firstWhere } from './slotOrder.js';
import { createSetPool, has, moveCommon } from './slotSets.js';
import { compareTexts } from './sortedProducts.js';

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
const NO_PLACES = { start: 0, end: 0 };
const NEAR_STORES = 4;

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
    // Most come in their order.
    if (hits.length > 0 && isPast(hits.length - 1)) {
      hits.splice(firstWhere(isPast, hits.length), 0, hit);
    } else {
      hits.push(hit);
    }
    if (hits.length > limit) {
      hits.pop();
    }
    if (hits.length === limit) {
      this.last = hits[limit - 1];
    }
  }
}

/** By store number: what its products' ranks cost, and whether it delivers. */
function weigh(stores, placeOf, sort) {
  const costs = [];
  const delivering = [];
  let leastCost = Infinity;
  for (const store of stores) {
    const { isListed, delivers, km } =
      store.slots.count > 0 ? placeOf(store) : NOWHERE;
    const cost = isListed
      ? (delivers ? 0 : sort.notDelivered) + Math.round(km * 1000) * sort.meter
      : Infinity;
    costs.push(cost);
    delivering.push(delivers);
    leastCost = Math.min(leastCost, cost);
  }
  return { costs, delivering, leastCost };
}

const pool = createSetPool();

/** Parts each tier in two. The nearest stores' matches usually fill the page, and the rest are never visited. */
function nearestFirst(tiers, { stores, products }, costs) {
  const farCost = new Float64Array(costs).sort()[NEAR_STORES] ?? Infinity;
  pool.reset(products.length);
  const near = pool.take();
  stores
    .filter(store => costs[store.number] < farCost)
    .forEach(store => store.slots.addTo(near));
  const nearTiers = tiers.map(({ slots, points }) => {
    const own = pool.take();
    return { slots: own, points, size: moveCommon(slots, near, own) };
  });
  return nearTiers.concat(
    tiers.map(({ slots, points, size }) => ({ slots, points, size, farCost })),
  );
}

/** The best `limit` hits after the hit `after`, among the `tiers` of matches in the `sorted` products. */
export function pageOf(sorted, tiers, query, options) {
  const { placeOf = () => AT_HAND, after, limit = Infinity } = options;
  const { products, names, columns, stores } = sorted;
  const { store: storeNumbers, price: prices } = columns;
  const sort = SORTS[query.sort ?? 'match'];
  const values = sort.column && columns[sort.column];
  const order = sorted.orderBy(sort.column);
  const { costs, delivering, leastCost } = weigh(stores, placeOf, sort);
  const least = query.minPriceCents ?? 0;
  const most = query.maxPriceCents ?? Infinity;
  const isPriced = least > 0 || most < Infinity;
  const passes = filterFor(query);
  const page = new Page(limit);

  function setbackOf(product, delivers) {
    if (product.stock === 0) {
      return sort.soldOut;
    }
    const isBarred = query.isPatient === false && product.medicalOnly;
    return delivers && isBarred ? sort.notDelivered : 0;
  }

  /** The product itself is read only if its numbers could put it on the page. */
  function consider(slot, place, ownRank) {
    const store = storeNumbers[slot];
    const best = ownRank + costs[store];
    if (
      isBefore(best, place, page.last) &&
      (!isPriced || (prices[slot] >= least && prices[slot] <= most)) &&
      passes(products[slot])
    ) {
      const product = products[slot];
      const rank = best + setbackOf(product, delivering[store]);
      const hit = { rank, place, name: names[slot], id: product.id, product };
      if (isBefore(rank, place, page.last) && (!after || isAfter(hit, after))) {
        page.insert(hit);
      }
    }
  }

  const wholeName = sort.wholeName !== 0 && foldText(query.q);
  const whole = wholeName ? sorted.placesNamed(wholeName) : NO_PLACES;
  const start =
    values === prices ? order.placeWhere(slot => prices[slot] >= least) : 0;
  const parts = sort.meter ? nearestFirst(tiers, sorted, costs) : tiers;
  for (const part of parts) {
    const { slots, points, farCost = leastCost } = part;
    const tierRank = points * sort.point;
    const wholeRank = tierRank + sort.wholeName;
    for (let place = whole.start; place < whole.end; place += 1) {
      const slot = order.slotAt(place);
      if (has(slots, slot) && isBefore(wholeRank + farCost, place, page.last)) {
        consider(slot, place, wholeRank);
      }
    }
    if (values || isBefore(tierRank + farCost, 0, page.last)) {
      order.walk(part, start, (slot, place) => {
        const ownRank = values ? values[slot] : tierRank;
        if (place < whole.start || place >= whole.end) {
          consider(slot, place, ownRank);
        }
        return isBefore(ownRank + farCost, place, page.last);
      });
    }
  }
  return page.hits;
}
