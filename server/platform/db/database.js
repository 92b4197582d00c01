import { join } from 'node:path';
import { Kysely } from 'kysely';
import { sqliteDialect } from './dialects.js';
import { shareCommits } from './sharedCommits.js';

const transactionRunners = new WeakMap();

export const databaseFileIn = dataDir => join(dataDir, 'dispensary.sqlite');

/** With no URL and no data folder, the database lives in memory, as a copy of `databaseBytes` if given. */
export async function openDatabase(
  { databaseUrl, dataDir, databaseBytes = ':memory:' },
  log,
) {
  if (databaseUrl) {
    const { openPostgres } = await import('./postgres.js');
    const { db, runTransaction } = openPostgres(databaseUrl, error =>
      log.warn({ err: error }, 'database connection lost'),
    );
    transactionRunners.set(db, runTransaction);
    return db;
  }
  const db = new Kysely({
    dialect: sqliteDialect(dataDir ? databaseFileIn(dataDir) : databaseBytes),
  });
  transactionRunners.set(db, shareCommits(db));
  return db;
}

/**
 * `Promise.all` for queries that do not depend on each other, which PostgreSQL then gets in one round
 * trip. It waits for all of them even if one fails, so that none outlives its transaction. In a
 * transaction a `prepared` query runs before those that follow it, so the first may take their lock.
 */
export async function together(queries) {
  await Promise.allSettled(queries);
  return Promise.all(queries);
}

/**
 * Runs `work` with a context whose `db` is the transaction. Name its parameter `context` too, so
 * that the outer one is out of reach: on SQLite a query outside the transaction would wait forever.
 */
export async function transact(context, work) {
  if (context.afterCommit) {
    return work(context);
  }
  const effects = [];
  const result = await transactionRunners.get(context.db)(db =>
    work({
      ...context,
      ...context.inTransaction,
      db,
      /** Runs `effect` once the transaction has committed, and never if it rolls back. */
      afterCommit: effect => effects.push(effect),
    }),
  );
  effects.forEach(effect => effect());
  return result;
}
