// A long menu is read a page at a time. SQLite's queries never wait, so the pause between two pages
// is where other requests get their turn.
import { sql } from 'kysely';
import { prepared } from '../../platform/db/prepared.js';
import { spareTurn } from '../../platform/turns.js';

const PAGE_ROWS = 100;

const pageOf = (db, storeId) =>
  db
    .selectFrom('products')
    .selectAll()
    .where('dispensaryId', '=', storeId)
    .limit(sql.lit(PAGE_ROWS));

const pageBySku = prepared((db, storeId, externalSku) =>
  pageOf(db, storeId)
    .where('externalSku', '>', externalSku)
    .orderBy('externalSku'),
);

const pageByVersion = prepared((db, storeId, version, id) =>
  pageOf(db, storeId)
    .where('version', '>=', version)
    .where(eb => eb('version', '>', version).or('id', '>', id))
    .orderBy('version')
    .orderBy('id'),
);

async function* pages(pageAfter, start) {
  let rows = await pageAfter(start);
  yield rows;
  while (rows.length === PAGE_ROWS) {
    await spareTurn();
    rows = await pageAfter(rows.at(-1));
    yield rows;
  }
}

/** All of a store's products, retired ones too. */
export async function* productPages(db, storeId) {
  // Many short menus in a row add up to a long one.
  await spareTurn();
  yield* pages(last => pageBySku(db, storeId, last.externalSku), {
    externalSku: '',
  });
}

export const changedProductPages = (db, storeId, since) =>
  pages(last => pageByVersion(db, storeId, last.version, last.id), {
    version: since + 1,
    id: '',
  });
