import { readFileSync } from 'node:fs';
import { join } from 'node:path';
import { test } from 'node:test';
import { expect } from 'expect';
import Papa from 'papaparse';
import { applyMenu } from '../../server/workflows/feeds/applyMenu.js';
import { startServer } from '../../test/support/server.js';
import { readAllPages } from '../../test/support/shop.js';
import { KEPT_ASIDE, LAST, LATER, TUNED } from './searchQueries.js';

async function openMenus(t) {
  const server = await startServer(t);
  const listings = [];
  for (const name of ['store-a.csv', 'store-b.csv', 'store-c.csv']) {
    const bytes = readFileSync(join(process.env.REAL_DATA_DIR, 'menus', name));
    const rows = Papa.parse(bytes.toString(), { header: true }).data;
    const { id } = await server.world.addStore();
    await applyMenu(server.context, id, bytes);
    for (const product of (
      await server.context.catalog.menu(id)
    ).products.values()) {
      const row = rows.find(({ sku }) => sku === product.externalSku);
      listings.push({ id: product.id, row });
    }
  }
  const client = server.as(await server.world.addCustomer());
  const search = query =>
    readAllPages(client, `/products?${new URLSearchParams(query)}`);
  return { listings, client, search };
}

/** Passes when nine tenths of the right products are found, and most of the first ten are right. */
async function judge({ listings, search }, [q, isRight]) {
  const right = new Set(
    listings.filter(({ row }) => isRight(row)).map(({ id }) => id),
  );
  const marks = (await search({ q })).map(({ id }) => right.has(id));
  const countOf = list => list.filter(Boolean).length;
  const first = marks.slice(0, 10);
  return {
    passes:
      right.size > 0 &&
      countOf(marks) >= 0.9 * right.size &&
      countOf(first) > first.length / 2,
    line: `${q}: ${countOf(marks)} of ${right.size} in ${marks.length}, ${countOf(first)} of the first ${first.length}`,
  };
}

for (const [half, queries] of Object.entries({
  TUNED,
  KEPT_ASIDE,
  LATER,
  LAST,
})) {
  test(`${half}: at least 92% of shoppers' queries are answered`, async t => {
    const menus = await openMenus(t);
    const misses = [];
    for (const query of Object.entries(queries)) {
      const { passes, line } = await judge(menus, query);
      misses.push(...(passes ? [] : [line]));
    }
    const { length } = Object.keys(queries);
    t.diagnostic(`${length - misses.length} of ${length} answered`);
    misses.forEach(line => t.diagnostic(line));
    expect(misses.length / length).toBeLessThanOrEqual(0.08);
  });
}

test('a plural finds what its singular does, and the CBD chip is not empty', async t => {
  const { search } = await openMenus(t);
  for (const q of ['vape', 'edible', 'preroll', 'cart', 'drink']) {
    expect(await search({ q: `${q}s` })).toEqual(await search({ q }));
  }
  expect(await search({ q: '!!!' })).toEqual([]);
  const rich = await search({ category: 'cbd' });
  t.diagnostic(`${rich.length} products have as much CBD as THC`);
  expect(rich.length).toBeGreaterThan(30);
});

test('Compare finds a product at every store, however each writes it', async t => {
  const { client, search } = await openMenus(t);
  for (const q of [
    'bits dragonfruit',
    'gron pomegranate',
    'wyld marionberry',
  ]) {
    const found = await search({ q });
    const stores = new Set(found.map(product => product.dispensaryId));
    const { items } = (await client.get(`/products/${found[0].id}/offers`))
      .body;
    expect([q, items.length]).toEqual([q, stores.size]);
  }
});
