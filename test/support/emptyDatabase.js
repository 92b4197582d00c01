// Copying a SQLite database is many times quicker than migrating one and filling in its addresses.
import { mkdtemp, readFile, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { sql } from 'kysely';
import { addBundledPlaces } from '../../server/modules/places/places.js';
import { openDatabase } from '../../server/platform/db/database.js';
import { migrate } from '../../server/platform/db/migrate.js';
import { createTerritory } from '../../server/platform/geo/territory.js';
import { loadProfile } from '../../server/platform/profile.js';

const byProfile = {};

async function build(profileFile) {
  const profile = loadProfile(profileFile);
  const db = await openDatabase({});
  await migrate({ db });
  await addBundledPlaces({ db, profile, territory: createTerritory(profile) });
  const folder = await mkdtemp(join(tmpdir(), 'empty-database-'));
  const file = join(folder, 'copy.sqlite');
  await sql`vacuum into ${file}`.execute(db);
  await db.destroy();
  return readFile(file).finally(() => rm(folder, { recursive: true }));
}

/** The bytes of a database with no records and no key yet, for the state in `settings`. */
export const emptyDatabaseFor = ({ profileFile }) =>
  (byProfile[profileFile] ??= build(profileFile));
