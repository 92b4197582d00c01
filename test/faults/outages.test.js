import { execFileSync } from 'node:child_process';
import { closeSync, openSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import { test } from 'node:test';
import { expect } from 'expect';
import { sql } from 'kysely';
import { startPostgresCluster } from '../support/postgresCluster.js';
import { createClient } from '../support/client.js';
import { createSite, eventually, expectFailure } from '../support/site.js';
import { openSocket } from '../support/socket.js';
import { BUSY, gatherCrowd } from './crowd.js';

const only = outcome => new Set([outcome]);

const expectHealth = (server, status) =>
  eventually(async () =>
    expect((await server.as().get('/health')).status).toBe(status),
  );

/** Starts the fault in the middle of a rush, and expects everyone to be told to try again. */
async function expect503s(crowd, server, startFault) {
  let answers = 0;
  let fault;
  const failures = await crowd.rush(server, () => {
    if ((answers += 1) === 10) {
      fault = startFault();
    }
  });
  await fault;
  expect(failures).toEqual(only(503));
  expect(await crowd.round(server)).toEqual(only(503));
}

test('a PostgreSQL restart gives 503s, and the server recovers by itself', async t => {
  const cluster = await startPostgresCluster();
  let site;
  try {
    site = await createSite(t, { postgres: cluster.url, env: BUSY });
  } finally {
    t.after(cluster.stop);
  }
  const crowd = await gatherCrowd(site);
  const server = await site.serve();
  const socket = await openSocket(t, server, crowd.customer);
  await socket.join(`menus:${crowd.store.id}`);

  for (let restarts = 0; restarts < 3; restarts += 1) {
    await expect503s(crowd, server, cluster.pause);
    await expectHealth(server, 503);
    // A session that cannot be looked up is not a session that has ended.
    expect((await server.as('f'.repeat(64)).get('/me')).body.code).toBe(
      'unavailable',
    );
    expectFailure(await site.run(['staff', 'list']), 'ECONNREFUSED');
    await cluster.resume();
    await expectHealth(server, 200);
  }

  socket.frames.length = 0;
  await crowd.expectNothingLost(server);
  await eventually(() =>
    expect(socket.payloadsOf('stock_update')).not.toEqual([]),
  );
});

// A file-size limit of 0 fails every write of the process, as a full disk does, and needs no root.
test(
  'a full disk under SQLite and the log gives 503s, and the server recovers by itself',
  { skip: process.platform !== 'linux' },
  async t => {
    const site = await createSite(t, { postgres: null, env: BUSY });
    const crowd = await gatherCrowd(site);
    const logFile = join(site.folder, 'log');
    const log = openSync(logFile, 'a');
    const running = site.start(['serve'], { stdio: ['pipe', log, 'pipe'] });
    closeSync(log);
    const logged = () => readFileSync(logFile, 'utf8');
    const url = await eventually(() => logged().match(/http:[^"]+/)[0]);
    const server = { as: who => createClient(url, who?.token) };
    const limitFiles = size =>
      execFileSync('prlimit', [`--pid=${running.pid}`, `--fsize=${size}:`]);

    await expect503s(crowd, server, () => limitFiles(0));
    expect(
      (
        await server
          .as(crowd.customer)
          .get(`/dispensaries/${crowd.store.id}/menu`)
      ).status,
    ).toBe(200);
    limitFiles('unlimited');
    await crowd.expectNothingLost(server);
    await eventually(() => expect(logged()).toContain('"status":503'));
    expect((await running.kill('SIGTERM')).status).toBe(0);
  },
);

// A trigger raises PostgreSQL's own error for a full disk, late in the transaction.
test('a full disk under PostgreSQL gives 503s, and the server recovers by itself', async t => {
  const site = await createSite(t, { env: BUSY });
  const crowd = await gatherCrowd(site);
  const server = await site.serve();
  const { db } = (await site.open()).context;
  await sql`create function fail() returns trigger language plpgsql as 'begin raise disk_full; end'`.execute(
    db,
  );

  await expect503s(crowd, server, () =>
    sql`create trigger full_disk before insert on notifications execute function fail()`.execute(
      db,
    ),
  );
  await sql`drop trigger full_disk on notifications`.execute(db);
  await crowd.expectNothingLost(server);
});
