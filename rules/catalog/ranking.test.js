import { test } from 'node:test';
import { expect } from 'expect';
import fc from 'fast-check';
import { createProductSearch } from './productSearch.js';

// None is a trade word or another's plural. Some are so rare that they stay lists, and never become sets.
const COMMON = ['blue', 'blueberry', 'bluebell', 'haze', 'indica', 'éclair'];
const RARE = Array.from({ length: 40 }, (_, at) => `rare${at + 10}`);
const STORES = ['a', 'b', 'c', 'd', 'e', 'f', 'g'];
const SOLD_OUT = 1e12;

const pick = list => fc.constantFrom(...list);
const sometimes = value => fc.oneof(fc.constant(undefined), value);
const word = fc.oneof(pick(COMMON), pick(COMMON), pick(RARE));
const text = (part, minLength) =>
  fc.array(part, { minLength, maxLength: 2 }).map(parts => parts.join(' '));

const listing = fc.record({
  id: fc.nat(1200).map(number => `listing-${number}`),
  name: text(word, 1),
  dispensaryId: pick(STORES),
  dispensaryName: fc.constant('Shop'),
  brand: fc.constant('Elm'),
  category: pick(['flower', 'vape']),
  strainType: pick(['indica', 'sativa']),
  thcPct: fc.integer({ min: 1, max: 6 }),
  priceCents: fc.nat(6),
  stock: fc.nat(3),
  menuType: fc.constant('both'),
  medicalOnly: fc.boolean(),
});
const query = fc.record({
  q: text(fc.oneof(word, pick(['blu', 'h', 'ind', 'rare1'])), 0),
  sort: pick(['match', 'price', 'thc', 'distance']),
  category: sometimes(pick(['flower', 'vape'])),
  menuType: sometimes(pick(['recreational', 'medical'])),
  minPriceCents: sometimes(fc.nat(3)),
  maxPriceCents: sometimes(fc.integer({ min: 3, max: 6 })),
  isPatient: fc.boolean(),
});
const place = fc.record({
  isListed: pick([true, true, true, false]),
  delivers: fc.boolean(),
  km: fc.nat(5),
});
const places = fc.record(Object.fromEntries(STORES.map(id => [id, place])));

const plain = words => words.replaceAll('é', 'e');
const compare = (a, b) => (a > b) - (a < b);

function pointsFor(typed, { name, strainType }) {
  const named = plain(name).split(' ');
  if (typed === strainType) {
    return 3;
  }
  if (named.includes(typed)) {
    return 2;
  }
  return [...named, strainType].some(one => one.startsWith(typed)) ? 1 : 0;
}

/** Scores every product, and sorts them all. */
function naiveSearch(products, asked, placeById) {
  const typed = plain(asked.q).split(' ').filter(Boolean);
  const hits = [];
  for (const product of products) {
    const { isListed, delivers, km } = placeById[product.dispensaryId];
    const { priceCents, medicalOnly } = product;
    const each = typed.map(one => pointsFor(one, product));
    const isLeftOut =
      !isListed ||
      each.includes(0) ||
      product.category !== (asked.category ?? product.category) ||
      (asked.menuType === 'recreational' && medicalOnly) ||
      priceCents < asked.minPriceCents ||
      priceCents > asked.maxPriceCents;
    const name = plain(product.name);
    const points = each.reduce((sum, one) => sum + one, 0);
    const isOut = product.stock === 0;
    const isBarred = !isOut && medicalOnly && !asked.isPatient;
    const rank = {
      match:
        -4 * (points + (name === plain(asked.q) ? 2 : 0)) +
        2 * isOut +
        (!delivers || isBarred),
      price: isOut * SOLD_OUT + priceCents,
      thc: isOut * SOLD_OUT - product.thcPct,
      distance: isOut * SOLD_OUT + 100 * km - points,
    }[asked.sort];
    hits.push(...(isLeftOut ? [] : [{ rank, name, id: product.id }]));
  }
  return hits.sort(
    (a, b) => a.rank - b.rank || compare(a.name, b.name) || compare(a.id, b.id),
  );
}

test('through changes to a large index, pages are those of scoring and sorting every product', () => {
  const index = createProductSearch();
  const products = new Map();
  const change = (product, at) => {
    const known = products.get(product.id);
    if (known && at % 4 === 0) {
      products.delete(product.id);
      index.delete(product.id);
    } else if (known && at % 4 === 1) {
      index.set(Object.assign(known, { priceCents: product.priceCents }));
    } else if (known && at % 4 === 2) {
      known.stock = product.stock;
    } else {
      products.set(product.id, product);
      index.set(product);
    }
  };
  let compared = 0;

  for (const [seed, count] of [20, 1500, 3, 40, 900, 1].entries()) {
    fc.sample(listing, { seed, numRuns: count, unbiased: true }).forEach(
      change,
    );
    const asks = fc.tuple(query, places, fc.integer({ min: 1, max: 31 }));
    const options = { seed, numRuns: 80, unbiased: true };
    for (const [asked, placeById, limit] of fc.sample(asks, options)) {
      const placeOf = store => placeById[store.dispensaryId];
      const first = index.search(asked, { placeOf, limit });
      if (first.corrected === null) {
        const after = first.hits.at(-1);
        const second = index.search(asked, { placeOf, limit, after });
        const ids = [...first.hits, ...second.hits].map(hit => hit.id);
        const all = naiveSearch(products.values(), asked, placeById);
        expect([asked, ids]).toEqual([
          asked,
          all.slice(0, 2 * limit).map(hit => hit.id),
        ]);
        compared += ids.length;
      }
    }
  }
  expect(compared).toBeGreaterThan(5000);
});
