import { transact } from './database.js';
import { lockSchema } from './dialects.js';
import * as core from './migrations/001-core.js';
import * as places from './migrations/002-places.js';
import * as custody from './migrations/003-custody.js';
import * as counter from './migrations/004-counter.js';
import * as productKeys from './migrations/005-product-keys.js';
import * as feeds from './migrations/006-feeds.js';
import * as finding from './migrations/007-finding.js';
import * as identity from './migrations/008-identity.js';
import * as accounts from './migrations/009-accounts.js';
import * as desk from './migrations/010-desk.js';
import * as writes from './migrations/011-writes.js';
import * as newerKeys from './migrations/012-product-keys.js';

// A released migration is never edited; a change is a new file at the end.
const MIGRATIONS = {
  '001-core': core,
  '002-places': places,
  '003-custody': custody,
  '004-counter': counter,
  '005-product-keys': productKeys,
  '006-feeds': feeds,
  '007-finding': finding,
  '008-identity': identity,
  '009-accounts': accounts,
  '010-desk': desk,
  '011-writes': writes,
  '012-product-keys': newerKeys,
};

/** One transaction, so that a crash or a second process never sees half a schema. */
export const migrate = context =>
  transact(context, async ({ db }) => {
    await lockSchema(db);
    await db.schema
      .createTable('migrations')
      .ifNotExists()
      .addColumn('name', 'text', column => column.primaryKey())
      .execute();
    const rows = await db.selectFrom('migrations').select('name').execute();
    const applied = rows.map(row => row.name);
    if (applied.some(name => !MIGRATIONS[name])) {
      throw new Error(
        'This database was written by a newer release. Upgrade, or restore an older backup.',
      );
    }
    for (const [name, migration] of Object.entries(MIGRATIONS)) {
      if (!applied.includes(name)) {
        await migration.up(db);
        await db.insertInto('migrations').values({ name }).execute();
      }
    }
  });
