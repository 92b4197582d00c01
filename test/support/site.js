// An operator's installation: a data folder or a PostgreSQL schema, and real processes on it.
//
//   const site = await createSite(t);
//   const { world } = await site.open();      // the same data, from inside the test
//   const server = await site.serve();        // server.as(who), server.kill('SIGKILL')
//   const { status, stdout } = await site.run(['staff', 'list']);
import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { setTimeout as sleep } from 'node:timers/promises';
import { fileURLToPath } from 'node:url';
import { expect } from 'expect';
import { createClient } from './client.js';
import { createTestDatabase, startServer, TEST_KEY } from './server.js';

export const MAIN = fileURLToPath(
  new URL('../../server/cli/main.js', import.meta.url),
);

// A command in `npm test` spends its short life loading, so optimising its code and following links
// are waste. The suites that put a server under load run it as an operator does.
const QUICK_START = process.env.QUICK_COMMANDS
  ? ['--no-opt', '--single-threaded-gc', '--preserve-symlinks']
  : [];

const PATIENCE_MS = 60_000;

/** Repeats `check` until it stops throwing. */
export async function eventually(check) {
  const deadline = Date.now() + PATIENCE_MS;
  for (;;) {
    try {
      return await check();
    } catch (error) {
      if (Date.now() > deadline) {
        throw error;
      }
      await sleep(50);
    }
  }
}

export function expectFailure({ status, stderr }, cause) {
  expect({ status, lines: stderr.trim().split('\n') }).toEqual({
    status: 1,
    lines: [expect.stringContaining(cause)],
  });
}

function launch([program, ...args], { input, ...options }) {
  const child = spawn(program, args, options);
  const running = { pid: child.pid, stdout: '', stderr: '' };
  for (const name of ['stdout', 'stderr']) {
    child[name]
      ?.setEncoding('utf8')
      .on('data', text => (running[name] += text));
  }
  child.stdin.end(input);
  running.ended = once(child, 'close').then(([status]) =>
    Object.assign(running, { status }),
  );
  running.kill = signal => {
    child.kill(signal);
    return running.ended;
  };
  return running;
}

async function addressOf(running) {
  const url = await eventually(() => {
    const [found] = running.stdout.match(/http:\/\/127\.0\.0\.1:\d+/) ?? [];
    expect(found ?? running.status).not.toBeUndefined();
    return found;
  });
  if (!url) {
    throw new Error(`The server did not start: ${running.stderr}`);
  }
  return url;
}

/** `postgres` is a cluster's URL, or null for SQLite. A setting given as '' is unset. */
export async function createSite(
  t,
  {
    postgres = process.env.TEST_DATABASE_URL,
    env: settings,
    bin = [process.execPath, ...QUICK_START, MAIN],
  } = {},
) {
  const folder = await mkdtemp(join(tmpdir(), 'site-'));
  const database = await createTestDatabase(postgres);
  const env = {
    PORT: '0',
    ENCRYPTION_KEY: TEST_KEY,
    ...(database
      ? { DATABASE_URL: database.url }
      : { DATA_DIR: join(folder, 'data') }),
    ...settings,
  };
  const stops = new Set();
  t.after(async () => {
    await Promise.all([...stops].map(stop => stop()));
    await database?.drop();
    await rm(folder, { recursive: true });
  });

  function start(args, options = {}) {
    const running = launch([...bin, ...args], {
      ...options,
      cwd: folder,
      env: { PATH: process.env.PATH, ...env, ...options.env },
    });
    stops.add(() => running.kill('SIGKILL'));
    return running;
  }

  return {
    folder,
    env,
    start,
    run: (args, options) => start(args, options).ended,

    async serve({ command = 'serve', ...options } = {}) {
      const running = start([command], options);
      const url = await addressOf(running);
      return Object.assign(running, {
        url,
        as: who => createClient(url, who?.token ?? who),
      });
    },

    /** A test server on the same data. It runs no jobs, and its clock starts at the real time. */
    async open(now = new Date().toISOString()) {
      const server = await startServer(null, { env, now });
      const close = () => stops.delete(close) && server.close();
      stops.add(close);
      return { ...server, close };
    },
  };
}
