// Writing to the socket and planning cost more than a small query does. So queries that are asked
// together go out in one write, and the busiest are planned once for each connection.
import { Kysely, PostgresDialect } from 'kysely';
import pg from 'pg';
import { BUSY_TIMEOUT_MS } from './dialects.js';
import { sendPreparedWith, statementNameOf } from './prepared.js';

const POOL_SIZE = 10;

function sendOn(client, text, values) {
  const { stream } = client.connection;
  if (!stream.writableCorked) {
    stream.cork();
    process.nextTick(() => stream.uncork());
  }
  return client.query({ name: statementNameOf(text), text, values });
}

const kyselyOn = pool => new Kysely({ dialect: new PostgresDialect({ pool }) });

const lent = (client, release) => ({
  query: (text, values) => sendOn(client, text, values),
  release,
});

/** Gives the database, and a function that runs `work(db)` in a transaction. */
export function openPostgres(connectionString, onError) {
  const types = new pg.TypeOverrides();
  types.setTypeParser(pg.types.builtins.INT8, Number);
  types.setTypeParser(pg.types.builtins.NUMERIC, Number);
  const pool = new pg.Pool({
    connectionString,
    types,
    max: POOL_SIZE,
    connectionTimeoutMillis: BUSY_TIMEOUT_MS,
    pipeline: true,
  });
  // Kysely's own transactions send one query at a time, so each connection gets a Kysely of its own.
  const dbOf = new WeakMap();
  // Without these listeners a database restart would end the process.
  pool.on('error', onError);
  pool.on('connect', client => {
    client.on('error', onError);
    const own = lent(client, () => {});
    const ownDb = kyselyOn({ connect: async () => own });
    sendPreparedWith(ownDb, own.query);
    dbOf.set(client, ownDb);
  });

  async function runTransaction(work) {
    const client = await pool.connect();
    let broken;
    try {
      await sendOn(client, 'begin');
      const result = await work(dbOf.get(client));
      // After a query has failed, PostgreSQL answers a commit by rolling back.
      if ((await sendOn(client, 'commit')).command !== 'COMMIT') {
        throw new Error('The transaction went on after a failed query.');
      }
      return result;
    } catch (error) {
      await sendOn(client, 'rollback').catch(failure => (broken = failure));
      throw error;
    } finally {
      client.release(broken);
    }
  }

  const db = kyselyOn({
    async connect() {
      const client = await pool.connect();
      return lent(client, client.release);
    },
    end: () => pool.end(),
  });
  return { db, runTransaction };
}
