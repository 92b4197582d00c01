// How often one product is recognised, and how often two are taken for one. Each source has a half
// that the rules were written beside (`seen`) and a half that was set aside. For the three menus, later
// rules have seen both halves, so they guard and do not measure: docs/menus.md has the unseen figure.
import { readFileSync } from 'node:fs';
import { join } from 'node:path';
import { test } from 'node:test';
import { expect } from 'expect';
import Papa from 'papaparse';
import { isAnotherBatch } from '../../rules/catalog/sameProduct.js';
import { readRow } from '../../server/modules/menus/reading/readRow.js';

const HALVES = ['seen', 'setAside'];
const GROUPS = JSON.parse(
  readFileSync(new URL('sameProductGroups.json', import.meta.url)),
);

const rowsOf = name =>
  Papa.parse(
    readFileSync(join(process.env.REAL_DATA_DIR, 'menus', name), 'utf8'),
    { header: true, skipEmptyLines: true },
  ).data;

const pairsOf = list =>
  list.flatMap((a, at) => list.slice(at + 1).map(b => [a, b]));

function report(t, { found, missed, wrong }, [leastFound, mostWrong]) {
  const total = found.length + missed.length;
  const rate = found.length / total;
  t.diagnostic(
    `${found.length} of ${total} recognised (${(rate * 100).toFixed(1)}%), ${wrong.length} matched wrongly`,
  );
  for (const [word, pairs] of Object.entries({ missed, wrong })) {
    pairs.forEach(([a, b]) => t.diagnostic(`${word}: ${a.name} / ${b.name}`));
  }
  expect(rate).toBeGreaterThanOrEqual(leastFound);
  expect(wrong.length / total).toBeLessThanOrEqual(mostWrong);
}

const sorted = (pairs, isFound) => ({
  found: pairs.filter(isFound),
  missed: pairs.filter(pair => !isFound(pair)),
});

const batches = rowsOf('ct-batches.csv').map((row, at) => {
  const read = name => ({
    ...readRow({ ...row, name, sku: '1', price: '1', stock: '1' }).product,
    id: name,
  });
  return {
    row,
    half: HALVES[at % 2],
    pair: [row.name, row.nextBatch].map(read),
  };
});

test('every dose in a Connecticut name is read as written', t => {
  const doses = batches
    .flatMap(({ row, pair }) => [
      [pair[0], row.thcMg],
      [pair[1], row.nextThcMg],
    ])
    .filter(([, mg]) => mg);
  t.diagnostic(`${doses.length} doses`);
  expect(doses.map(([{ name, thcMg }]) => [name, thcMg])).toEqual(
    doses.map(([{ name }, mg]) => [name, Number(mg)]),
  );
});

const isOneKey = ([a, b]) => a.productKey === b.productKey;
const isReordered = ([a, b]) => isAnotherBatch({ ...a, productId: a.id }, b);

for (const half of HALVES) {
  const pairs = batches.filter(one => one.half === half).map(one => one.pair);
  const strangers = pairs.flatMap(([first]) =>
    batches
      .filter(({ pair }) => pair[0] !== first)
      .map(({ pair }) => [first, pair[1]]),
  );

  test(`${half}: the next batch of a Connecticut product has its key`, t => {
    const wrong = strangers.filter(
      ([a, b]) =>
        isOneKey([a, b]) && a.form === b.form && a.weightMg === b.weightMg,
    );
    report(t, { ...sorted(pairs, isOneKey), wrong }, [0.97, 0.005]);
  });

  test(`${half}: re-order takes the next batch of the same strength, given only its name`, t => {
    const alike = pairs.filter(
      ([a, b]) =>
        !a.thcMg ||
        !b.thcMg ||
        Math.min(a.thcMg, b.thcMg) >= 0.9 * Math.max(a.thcMg, b.thcMg),
    );
    t.diagnostic(`${pairs.length - alike.length} are over 10% apart in dose`);
    const wrong = strangers.filter(isReordered);
    report(t, { ...sorted(alike, isReordered), wrong }, [0.97, 0.005]);
  });
}

const listings = [...'abc'].flatMap(store =>
  rowsOf(`store-${store}.csv`).flatMap(row => {
    const { product } = readRow({ ...row, strainType: row.strain_type });
    const isIn = group => group.split(' ').includes(`${store}:${row.sku}`);
    const half = HALVES.find(name => GROUPS[name].some(isIn));
    return product
      ? { ...product, store, half, group: GROUPS[half]?.find(isIn) }
      : [];
  }),
);
const acrossStores = pairsOf(listings).filter(([a, b]) => a.store !== b.store);
const isOneGroup = ([a, b]) => a.group && a.group === b.group;

for (const half of HALVES) {
  test(`${half}: a product has one key at every store`, t => {
    const pairs = acrossStores.filter(
      pair => isOneGroup(pair) && pair[0].half === half,
    );
    // A wrong match between listings of no group counts against both halves.
    const wrong = acrossStores.filter(
      pair =>
        isOneKey(pair) &&
        !isOneGroup(pair) &&
        pair.every(one => (one.half ?? half) === half),
    );
    report(t, { ...sorted(pairs, isOneKey), wrong }, [0.8, 0.01]);
  });
}
