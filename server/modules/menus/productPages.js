// A long menu is read a page at a time. SQLite's queries never wait, so the pause between two pages
// is where other requests get their turn.
import { sql } from 'kysely';
import { prepared } from '../../platform/db/prepared.js';
import { spareTurn } from '../../platform/turns.js';
import { PRESENTED_COLUMNS } from './products.js';

const PAGE_ROWS = 100;

const pageOf = (db, storeId) =>
  db
    .selectFrom('products')
    .where('dispensaryId', '=', storeId)
    .limit(sql.lit(PAGE_ROWS));

const pageBySku = (db, storeId, externalSku) =>
  pageOf(db, storeId)
    .where('externalSku', '>', externalSku)
    .orderBy('externalSku');

const wholePage = prepared((...args) => pageBySku(...args).selectAll());

const listedPage = prepared((...args) =>
  pageBySku(...args)
    .select(PRESENTED_COLUMNS)
    .where('retired', '=', sql.lit(0)),
);

const changedPage = prepared((db, storeId, version, id) =>
  pageOf(db, storeId)
    .select([...PRESENTED_COLUMNS, 'version', 'detailVersion'])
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

async function* pagesBySku(page, db, storeId) {
  // Many short menus in a row add up to a long one.
  await spareTurn();
  yield* pages(last => page(db, storeId, last.externalSku), {
    externalSku: '',
  });
}

/** All of a store's rows, whole, retired ones too. */
export const productPages = (db, storeId) => pagesBySku(wholePage, db, storeId);

export const listedProductPages = (db, storeId) =>
  pagesBySku(listedPage, db, storeId);

export const changedProductPages = (db, storeId, since) =>
  pages(last => changedPage(db, storeId, last.version, last.id), {
    version: since + 1,
    id: '',
  });
