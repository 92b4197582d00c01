// Adds what a till's file may say of a product, and moves stored keys to today's rule of the same
// product. It uses the reader itself, since the keys must be those that the next menu will give.
/* eslint-disable import/no-restricted-paths */
import { gramsOf, milligramsOf } from '../../../../rules/ordering/limits.js';
import { displayNameOf } from '../../../modules/menus/reading/productName.js';
import { reread } from '../../../modules/menus/reading/rereading.js';
import { batchesOf } from '../batches.js';

const BATCH = 500;

async function addColumns(db) {
  const add = (table, name, more) =>
    db.schema.alterTable(table).addColumn(name, 'text', more).execute();
  const empty = column => column.notNull().defaultTo('');
  await add('products', 'displayName', empty);
  await add('products', 'withheldBy', empty);
  await add('products', 'description');
  await add('products', 'image');
  // The stores file's `name` where `name` holds a display name, and the state's last name for it.
  await add('dispensaries', 'registeredName');
  await add('dispensaries', 'stateName');
  await add('dispensaries', 'menuColumns');
  await add('purchases', 'productId');
}

async function* rowsOf(db, table) {
  const all = db.selectFrom(table).selectAll().orderBy('id').limit(BATCH);
  let rows = await all.execute();
  while (rows.length > 0) {
    yield* rows;
    rows = await all.where('id', '>', rows.at(-1).id).execute();
  }
}

const update = (db, table, id, changes) =>
  db.updateTable(table).set(changes).where('id', '=', id).execute();

const listingKey = (productId, productKey) => `${productId} ${productKey}`;
const tallyKey = ({ userId, dispensaryId }, variantKey) =>
  `${userId} ${dispensaryId} ${variantKey}`;

async function moveProducts(db, moved, revise) {
  for await (const row of rowsOf(db, 'products')) {
    const changes = revise(row);
    const displayName = displayNameOf({ ...row, ...changes });
    moved.listings.set(listingKey(row.id, row.productKey), changes.productKey);
    await update(db, 'products', row.id, { ...changes, displayName });
  }
}

/** Prices, taxes and what a line counted toward the limit stay as they were recorded. */
function reviseLine(item, revise) {
  const { weightMg, checkLabel, ...changes } = revise({
    ...item,
    name: item.nameSnapshot,
    weightMg: milligramsOf(item.weightG),
  });
  const amounts =
    checkLabel === undefined
      ? {}
      : { weightG: gramsOf(weightMg), checkLabel: Boolean(checkLabel) };
  return { ...item, ...changes, ...amounts };
}

async function moveReceipts(db, moved, revise) {
  for await (const order of rowsOf(db, 'reservations')) {
    const receipt = JSON.parse(order.receipt);
    const items = receipt.items.map(old => {
      const item = reviseLine(old, revise);
      const { productId, productKey, variantKey } = item;
      const key = tallyKey(order, old.variantKey);
      moved.listings.set(listingKey(productId, old.productKey), productKey);
      if (order.soldAt > (moved.bought.get(key)?.soldAt ?? 0)) {
        const { soldAt } = order;
        moved.bought.set(key, { productId, productKey, variantKey, soldAt });
      }
      return item;
    });
    await update(db, 'reservations', order.id, {
      receipt: JSON.stringify({ ...receipt, items }),
    });
  }
}

/** The tallies of two batches become one. */
async function movePurchases(db, moved) {
  const tallies = new Map();
  const rows = await db
    .selectFrom('purchases')
    .selectAll()
    .orderBy('lastAt')
    .execute();
  for (const old of rows) {
    const { soldAt, ...keys } =
      moved.bought.get(tallyKey(old, old.variantKey)) ?? {};
    const row = { ...old, ...keys };
    const key = tallyKey(row, row.variantKey);
    const times = row.times + (tallies.get(key)?.times ?? 0);
    tallies.set(key, { ...row, times });
  }
  await db.deleteFrom('purchases').execute();
  for (const batch of batchesOf([...tallies.values()], BATCH)) {
    await db.insertInto('purchases').values(batch).execute();
  }
}

/** One person has one review of a product. Of two, the older is kept under a key of its own. */
async function moveReviews(db, moved) {
  const reviews = await db
    .selectFrom('reviews')
    .select(['id', 'userId', 'productId', 'productKey'])
    .orderBy('createdAt', 'desc')
    .orderBy('id', 'desc')
    .execute();
  // Set aside first, so that no step meets the unique index.
  await db
    .updateTable('reviews')
    .set(eb => ({ productKey: eb.ref('id') }))
    .execute();
  const taken = new Set();
  for (const { id, userId, productId, productKey: old } of reviews) {
    const key = moved.listings.get(listingKey(productId, old)) ?? old;
    const productKey = taken.has(`${userId} ${key}`) ? `${key}|${id}` : key;
    taken.add(`${userId} ${key}`);
    await update(db, 'reviews', id, { productKey });
  }
}

/** Applies `revise(product)`, which gives the keys and any other changes, wherever a key is stored. */
export async function moveKeys(db, revise) {
  const moved = { listings: new Map(), bought: new Map() };
  await moveProducts(db, moved, revise);
  await moveReceipts(db, moved, revise);
  await movePurchases(db, moved);
  await moveReviews(db, moved);
}

export async function up(db) {
  await addColumns(db);
  await moveKeys(db, reread);
}
