// Some migrations fill a column by a rule that today's code also uses. If one of these tests fails
// because such a rule changed, databases that are already upgraded hold the old rule's values: add a
// migration that fills the column again, and only then change what is expected here.
import { hash } from 'node:crypto';
import { readdirSync, readFileSync } from 'node:fs';
import { test } from 'node:test';
import { expect } from 'expect';
import { release } from '../released/restore.js';
import { openReleased } from '../released/server.js';

const MIGRATIONS = new URL(
  '../../server/platform/db/migrations/',
  import.meta.url,
);
const { people, orders } = release;

/** The columns that each such migration fills. 012 fills 005's keys again. */
const FILLED = {
  '005-product-keys.js': null,
  '007-finding.js': ['reservations', 'id', 'searchText'],
  '008-identity.js': ['medicalCards', 'id', 'searchName'],
  '010-desk.js': ['customerTerms', 'userId', 'term'],
  '012-product-keys.js': ['products', 'id', 'productKey', 'variantKey'],
};

test('no other migration leans on a rule that may change', () => {
  const leaning = readdirSync(MIGRATIONS, { recursive: true }).filter(
    name =>
      name.endsWith('.js') &&
      /from '[./]+(rules|modules|workflows)\//.test(
        readFileSync(new URL(name, MIGRATIONS), 'utf8'),
      ),
  );
  expect(leaning.filter(name => !(name in FILLED))).toEqual([]);
});

test('release 1.0’s products, orders, cards and customers get the keys and words that they always got, and are found by them', async t => {
  const { server, as } = await openReleased(t);
  const digests = {};
  for (const [table, ...columns] of Object.values(FILLED).filter(Boolean)) {
    const rows = await server.context.db
      .selectFrom(table)
      .select(columns)
      .execute();
    const lines = rows.map(row => Object.values(row).join(' ')).sort();
    digests[table] =
      `${lines.length} ${hash('sha256', lines.join('\n')).slice(0, 12)}`;
  }
  expect(digests).toEqual({
    reservations: '39 5ee78e4b1b1d',
    medicalCards: '6 9e3a7d2d9cea',
    customerTerms: '30 2d9cdb19cabf',
    products: '9 f7794a213349',
  });

  const found = async (who, path, field = 'id') =>
    (await as(who).get(path)).body.items.map(item => item[field]);
  for (const q of ['mints', 'edibles', 'elm+street', '100mg']) {
    expect(await found('kim', `/reservations?q=${q}`)).toContain(
      orders.expiredThenSold,
    );
  }
  expect(await found('kim', '/reservations?q=vapes')).not.toContain(
    orders.expiredThenSold,
  );
  for (const q of ['riv+sam', '0105']) {
    expect(
      new Set(await found('rita', `/reservations?q=${q}`, 'userId')),
    ).toEqual(new Set([people.sam.id]));
  }
});
