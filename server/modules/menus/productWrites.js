import { sql } from 'kysely';
import { DAY } from '../../platform/clock.js';
import { overwriting } from '../../platform/db/batches.js';
import { prepared } from '../../platform/db/prepared.js';
import { dropPictures, wantPictures } from './pictures.js';

// Longer than a cart or a menu stays on a phone that is in use.
const RETIRED_KEPT_MS = 30 * DAY;

// `held` belongs to reservations: a new row starts at 0 and an old one keeps its own.
const upsert = prepared((db, rows, change) =>
  db
    .insertInto('products')
    .values(rows.map(row => ({ ...row, ...change, held: sql.lit(0) })))
    .onConflict(
      overwriting(
        Object.keys({ ...rows[0], ...change }).filter(key => key !== 'id'),
      ),
    ),
);

/** For `[id, number]` pairs: the number of the row at hand. */
export const numberById = pairs =>
  sql`case id ${sql.join(
    pairs.map(([id, number]) => sql`when ${id} then cast(${number} as bigint)`),
    sql` `,
  )} end`;

const setCounts = prepared((db, counts, change) =>
  db
    .updateTable('products')
    .set({ ...change, onHand: numberById(counts) })
    .where(
      'id',
      'in',
      counts.map(([id]) => id),
    ),
);

/** Writes one of a plan's steps. The store must be locked, and `version` its new menu version. */
export async function saveStep(db, step, { version, now }) {
  const { goneIds, counts, rows, unusedPictureIds } = JSON.parse(step);
  const change = { version, updatedAt: now };
  await dropPictures(db, unusedPictureIds);
  if (goneIds.length > 0) {
    await db
      .updateTable('products')
      .set({
        ...change,
        detailVersion: version,
        retired: 1,
        leftAt: now,
        doubtedPriceCents: null,
        pictureId: null,
      })
      .where('id', 'in', goneIds)
      .execute();
  }
  if (counts.length > 0) {
    await setCounts(db, counts, change);
  }
  if (rows.length > 0) {
    await wantPictures(db, rows);
    await upsert(db, rows, { ...change, detailVersion: version });
  }
}

/** Deletes up to `count` products that left their menu long ago and are on no receipt. Gives how many. */
export async function purgeRetiredProducts(db, now, count) {
  const isPurgeable = sql`"leftAt" is not null and "wasOrdered" = 0`;
  const { numDeletedRows } = await db
    .deleteFrom('products')
    .where(isPurgeable)
    .where(
      'id',
      'in',
      db
        .selectFrom('products')
        .select('id')
        .where(isPurgeable)
        .where('leftAt', '<', now - RETIRED_KEPT_MS)
        .limit(count),
    )
    .executeTakeFirst();
  return Number(numDeletedRows);
}
