// Places on disk, or in PostgreSQL, that last as long as one test.
import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { createTestDatabase } from './server.js';

const newFolder = () => mkdtempSync(join(tmpdir(), 'scratch-'));
const remove = folder => rmSync(folder, { recursive: true });

export function scratchFolder(t) {
  const folder = newFolder();
  t.after(() => remove(folder));
  return folder;
}

/** The `env` of an empty database that outlives a server. Call `drop` once its servers have closed. */
export async function lastingDatabase() {
  const database = await createTestDatabase();
  if (database) {
    return { env: { DATABASE_URL: database.url }, drop: () => database.drop() };
  }
  const folder = newFolder();
  return { env: { DATA_DIR: folder }, drop: () => remove(folder) };
}
