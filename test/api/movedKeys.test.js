import { test } from 'node:test';
import { expect } from 'expect';
import { sql } from 'kysely';
import { migrate } from '../../server/platform/db/migrate.js';
import { startShop } from '../support/shop.js';

const KEYED = [
  ['products', 'productKey'],
  ['products', 'variantKey'],
  ['purchases', 'productKey'],
  ['purchases', 'variantKey'],
  ['reviews', 'productKey'],
  ['reservations', 'receipt'],
];

/** Every stored key becomes one that today's rule does not give, as at migration 011. */
async function goBack(db, { productKey }) {
  for (const [table, column] of KEYED) {
    await db
      .updateTable(table)
      .set({
        [column]: sql`replace(${sql.ref(column)}, ${productKey}, ${`${productKey}premium`})`,
      })
      .execute();
  }
  await db.updateTable('menuStates').set({ sourceDigest: 'read' }).execute();
  await db.deleteFrom('migrations').where('name', 'like', '012-%').execute();
}

test('products, receipts, purchases and reviews follow a new rule, and feeds are read again', async t => {
  const { server, flower, sam, orderAt } = await startShop(t, {
    menu: [{ name: 'Maple Haze Premium' }],
  });
  const { db } = server.context;
  await orderAt('completed');
  await orderAt('completed');
  await server
    .as(sam)
    .post('/reviews', { productId: flower.id, rating: 4, text: 'Smooth.' });
  const stored = () =>
    Promise.all(
      KEYED.map(([table]) => db.selectFrom(table).selectAll().execute()),
    );
  const today = await stored();
  await goBack(db, flower);
  for (const [at, rows] of (await stored()).entries()) {
    expect(rows).not.toEqual(today[at]);
  }

  await migrate(server.context);

  for (const [at, rows] of (await stored()).entries()) {
    expect(new Set(rows)).toEqual(new Set(today[at]));
  }
  expect(
    await db.selectFrom('menuStates').select('sourceDigest').execute(),
  ).toEqual([{ sourceDigest: null }]);
});
