import { MINUTE } from '../../platform/clock.js';
import { spareTurn } from '../../platform/turns.js';

const FEED_EVERY_MS = 5 * MINUTE;
// The feed of a process that dies is taken over when its lease runs out.
export const FEED_LEASE_MS = MINUTE;

/** Each feed's record, by store id. */
export async function feedRecords(db) {
  const rows = await db.selectFrom('feeds').selectAll().execute();
  return new Map(rows.map(row => [row.dispensaryId, row]));
}

// An edited store is read at once, since its feed's address may have been put right.
const isDue = (record, store, now) =>
  record.dueAt <= now ||
  record.dueAt > now + 2 * FEED_EVERY_MS ||
  record.infoVersion < store.infoVersion;

async function claim(db, store, record, now) {
  const lease = { dueAt: now + FEED_LEASE_MS, infoVersion: store.infoVersion };
  const query = record
    ? db
        .updateTable('feeds')
        .set(lease)
        .where('dispensaryId', '=', store.id)
        .where('dueAt', '=', record.dueAt)
        .where('infoVersion', '=', record.infoVersion)
    : db
        .insertInto('feeds')
        .values({ dispensaryId: store.id, ...lease })
        .onConflict(conflict => conflict.doNothing());
  return Boolean(await query.returning('dispensaryId').executeTakeFirst());
}

/** `{store, lastAnswer}` for those of `stores` whose feed is due and that no other process has claimed. */
export async function claimDueFeeds(db, stores, now) {
  const records = await feedRecords(db);
  const claimed = [];
  for (const store of stores) {
    const record = records.get(store.id);
    if (
      (!record || isDue(record, store, now)) &&
      (await claim(db, store, record, now))
    ) {
      claimed.push({ store, lastAnswer: record?.lastAnswer ?? null });
      await spareTurn();
    }
  }
  return claimed;
}

/** Keeps other processes from the feeds that this one is still reading. */
export const renewFeedLeases = (db, storeIds, now) =>
  db
    .updateTable('feeds')
    .set({ dueAt: now + FEED_LEASE_MS })
    .where('dispensaryId', 'in', storeIds)
    .where('dueAt', '<', now + FEED_LEASE_MS / 2)
    .execute();

/** Each feed has its own moment in the five minutes: `share` of the way through them. */
export function nextReadAfter(time, share) {
  const offset = Math.floor(share * FEED_EVERY_MS);
  return time + FEED_EVERY_MS - ((time - offset) % FEED_EVERY_MS);
}

export const updateFeed = (db, storeId, columns) =>
  db
    .updateTable('feeds')
    .set(columns)
    .where('dispensaryId', '=', storeId)
    .execute();
