// SQLite writes each change to a log file first, and copies it to the database later.
import { sql } from 'kysely';
import { spareTurn } from '../turns.js';
import { readMeta, writeMeta } from './meta.js';

const MARK = 'logHoldsErased';

/** Called often, it copies a few pages between Confirms. Left to SQLite, one commit would copy thousands. */
export async function copyLog({ db, settings }) {
  if (!settings.databaseUrl) {
    await spareTurn();
    await sql`pragma wal_checkpoint(passive)`.execute(db);
  }
}

/** Call it in the transaction that erases personal data, since the log keeps old pages until it is emptied. */
export const markErased = db => writeMeta(db, MARK, 'yes');

/** While another process is reading, such as a backup, it leaves the work for the next call. */
export async function emptyLog({ db, settings }) {
  if (settings.databaseUrl || (await readMeta(db, MARK)) !== 'yes') {
    return;
  }
  await db.connection().execute(async connection => {
    const run = async pragma =>
      (await sql.raw(`pragma ${pragma}`).execute(connection)).rows[0];
    const { timeout } = await run('busy_timeout');
    await run('busy_timeout = 0');
    const { busy } = await run('wal_checkpoint(truncate)').finally(() =>
      run(`busy_timeout = ${timeout}`),
    );
    if (!busy) {
      await writeMeta(connection, MARK, 'no');
    }
  });
}
