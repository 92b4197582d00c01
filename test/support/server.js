// The real server on an in-memory database, or on a schema of its own under TEST_DATABASE_URL.
//
//   const server = await startServer(t);     // closes when the test ends; or call server.close()
//   const store = await server.world.addStore();
//   const sam = await server.world.addCustomer();
//   const { status, body } = await server.as(sam).get('/me');
//   server.clock.advance(HOUR); await server.runJobs();
import { randomUUID } from 'node:crypto';
import pg from 'pg';
import { buildApp } from '../../server/app.js';
import { openContext } from '../../server/context.js';
import { JOBS } from '../../server/jobs.js';
import { createLog } from '../../server/platform/log.js';
import { readSettings } from '../../server/platform/settings.js';
import { watchDatabase } from '../../server/workflows/live/watching.js';
import { createClient } from './client.js';
import { emptyDatabaseFor } from './emptyDatabase.js';
import { sharedImageReader } from './photos.js';
import { createWorld } from './world.js';

/** A Wednesday, noon in New York. */
export const START = '2027-01-06T12:00:00-05:00';
export const TEST_KEY = 'a-key-for-tests-only-0123456789abcdef';

/** A throwaway schema; undefined when the tests run on SQLite. */
export async function createTestDatabase(
  baseUrl = process.env.TEST_DATABASE_URL,
) {
  if (!baseUrl) {
    return undefined;
  }
  const schema = `test_${randomUUID().replaceAll('-', '')}`;
  const run = async statement => {
    const client = new pg.Client(baseUrl);
    await client.connect();
    await client.query(statement).finally(() => client.end());
  };
  await run(`create schema ${schema}`);
  const url = new URL(baseUrl);
  url.searchParams.set('options', `-c search_path=${schema}`);
  return { url: url.href, drop: () => run(`drop schema ${schema} cascade`) };
}

/** Stands still unless told otherwise. */
function createTestClock(start) {
  let now = Date.parse(start);
  return {
    now: () => now,
    set: time => (now = new Date(time).getTime()),
    advance: ms => (now += ms),
  };
}

// An answer that breaks its route's schema fails the test, so the OpenAPI document stays true.
function checkAnswers(app) {
  app.addHook('onSend', async (request, reply, payload) => {
    const schema = request.routeOptions.schema?.response?.[reply.statusCode];
    const isPlainJson =
      reply.getHeader('content-type')?.includes('json') &&
      !reply.getHeader('content-encoding');
    if (schema?.parse && isPlainJson) {
      schema.parse(JSON.parse(payload));
    }
  });
}

/**
 * `env` holds settings by their variable names. With DATA_DIR, SQLite uses a file there.
 * Without, it starts from a copy that has the bundled addresses, unless `isFirstStart`.
 */
export async function startServer(
  t,
  { now = START, env = {}, extend, isFirstStart } = {},
) {
  const database =
    env.DATABASE_URL || env.DATA_DIR ? undefined : await createTestDatabase();
  const settings = readSettings({
    ENCRYPTION_KEY: TEST_KEY,
    DATABASE_URL: database?.url,
    WEB_DIR: process.env.WEB_DIR,
    PORT: '0',
    ...env,
  });
  const clock = createTestClock(now);
  const logs = [];
  const log = createLog('info', {
    write(line) {
      logs.push(line);
      if (JSON.parse(line).level >= 50 && !line.includes('not answering')) {
        process.stderr.write(line);
      }
    },
  });
  const context = await openContext(
    {
      ...settings,
      dataDir: env.DATA_DIR,
      databaseBytes: isFirstStart
        ? undefined
        : await emptyDatabaseFor(settings),
    },
    { now: clock.now, log },
  );
  context.imageReader = sharedImageReader;
  const stopWatching = await watchDatabase(context);
  const app = await buildApp(context, scope => {
    checkAnswers(scope);
    extend?.(scope);
  });
  const url = await app.listen({ host: '127.0.0.1', port: settings.port });
  const server = {
    app,
    url,
    context,
    clock,
    logs,
    /** A client for someone from `world`, a bare token, or nobody. */
    as: who => createClient(url, who?.token ?? who),
    async runJobs() {
      for (const job of JOBS) {
        await job.run(context);
      }
    },
    async close() {
      const closing = app.close();
      app.server.closeAllConnections();
      await closing;
      await stopWatching();
      await context.close();
      await database?.drop();
    },
  };
  server.world = createWorld(server);
  t?.after(server.close);
  return server;
}
