import { utimes, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { test } from 'node:test';
import { setTimeout as sleep } from 'node:timers/promises';
import { gzipSync } from 'node:zlib';
import { expect } from 'expect';
import { saveStores } from '../../server/modules/dispensaries/index.js';
import {
  claimDueFeeds,
  FEED_LEASE_MS,
} from '../../server/modules/menus/feeds.js';
import { MAX_MENU_BYTES } from '../../server/modules/menus/reading/readMenu.js';
import { MINUTE } from '../../server/platform/clock.js';
import { refreshFeeds } from '../../server/workflows/feeds/refreshFeeds.js';
import { startFeedHost } from '../support/feedHost.js';
import { SECRET, startFeeds } from '../support/feeds.js';
import { menuCsv, menuRow } from '../support/menuFiles.js';
import { scratchFolder } from '../support/scratch.js';

const MENU = menuCsv([menuRow('A'), menuRow('B')]);
const serveMenu = (_, response) => response.end(MENU);

test('a feed is read with its secret header every 5 minutes, and at once after an edit', async t => {
  const feeds = await startFeeds(t);
  const host = await startFeedHost(t, serveMenu);
  const store = await feeds.addFeed(host.url);
  expect((await feeds.feedOf(store)).status).toBe('waiting');
  await feeds.runJobs();
  expect(await feeds.skusOf(store)).toEqual(['A', 'B']);
  expect(host.requests[0].headers['x-key']).toBe(SECRET);
  expect(await feeds.feedOf(store)).toMatchObject({
    status: 'ok',
    source: 'url',
    lastError: null,
  });
  feeds.clock.advance(5 * MINUTE - 1);
  await feeds.runJobs();
  expect(host.requests).toHaveLength(1);
  feeds.clock.advance(1);
  await feeds.runJobs();
  await feeds.setFeed(store, `${host.url}/new`);
  await feeds.runJobs();
  expect(host.requests.map(request => request.url)).toEqual(['/', '/', '/new']);
});

test('secrets follow a redirect within the origin, and never to another', async t => {
  const feeds = await startFeeds(t);
  const other = await startFeedHost(t, serveMenu);
  const own = await startFeedHost(t, ({ url }, response) =>
    response
      .writeHead(302, { location: url === '/' ? '/moved' : other.url })
      .end(),
  );
  const store = await feeds.addFeed(own.url.replace('//', '//till:p%40ss@'));
  await refreshFeeds(feeds.context);
  expect(await feeds.skusOf(store)).toEqual(['A', 'B']);
  expect(own.requests[1].headers).toMatchObject({
    'x-key': SECRET,
    authorization: `Basic ${btoa('till:p@ss')}`,
  });
  expect(other.requests[0].headers).not.toHaveProperty('x-key');
  expect(other.requests[0].headers).not.toHaveProperty('authorization');
});

const FAULTS = {
  'HTTP 500': response => response.writeHead(500).end(SECRET),
  'is empty': response => response.end(),
  'no header row': response => response.end(`<p>Bad key ${SECRET}</p>`),
  'could not be reached': response => response.destroy(),
  'was cut off': response =>
    response
      .writeHead(200, { 'content-length': 9999 })
      .write(menuCsv([menuRow('C')]), () => response.destroy()),
  'over 20 MB': response =>
    response
      .writeHead(200, { 'content-encoding': 'gzip' })
      .end(gzipSync(Buffer.alloc(MAX_MENU_BYTES + 1))),
  'redirects more than': response =>
    response.writeHead(302, { location: '/' }).end(),
  'is older than': response =>
    response
      .writeHead(200, { 'last-modified': new Date(1e12).toUTCString() })
      .end(menuCsv([menuRow('C')])),
};

for (const [message, fail] of Object.entries(FAULTS)) {
  test(`after "${message}" the last menu stays, and the reviewer sees why with no secret`, async t => {
    const feeds = await startFeeds(t);
    let answer = response => response.end(MENU);
    const host = await startFeedHost(t, (_, response) => answer(response));
    const store = await feeds.addFeed(`${host.url}/?token=${SECRET}`);
    const readAgain = () => {
      feeds.clock.advance(5 * MINUTE);
      return refreshFeeds(feeds.context);
    };
    await readAgain();
    const { lastSuccessAt } = await feeds.feedOf(store);
    answer = fail;
    await readAgain();
    const feed = await feeds.feedOf(store);
    expect(feed).toMatchObject({
      status: 'failing',
      lastSuccessAt,
      refreshedAt: lastSuccessAt,
      lastError: expect.stringContaining(message),
    });
    expect(JSON.stringify([feed, feeds.logs])).not.toContain(SECRET);
    expect(await feeds.skusOf(store)).toEqual(['A', 'B']);
    answer = response => response.end(MENU);
    await readAgain();
    expect((await feeds.feedOf(store)).status).toBe('ok');
  });
}

test('a feed that never finishes is given up', async t => {
  const feeds = await startFeeds(t);
  const host = await startFeedHost(t, (_, response) => response.write(MENU));
  const store = await feeds.addFeed(host.url);
  await refreshFeeds(feeds.context, { timeLimitMs: 200 });
  expect((await feeds.feedOf(store)).lastError).toMatch(/too long/);
});

test('a slow store delays no other, not even one that falls due meanwhile', async t => {
  const feeds = await startFeeds(t);
  const quick = await startFeedHost(t, serveMenu);
  let slowAnswer;
  const slow = await startFeedHost(t, (_, response) => (slowAnswer = response));
  const slowStore = await feeds.addFeed(slow.url);
  const early = await feeds.addFeed(quick.url);
  const round = refreshFeeds(feeds.context);
  const untilRead = async store => {
    while (!slowAnswer || (await feeds.feedOf(store)).status === 'waiting') {
      await sleep(20);
    }
  };
  await untilRead(early);
  await untilRead(await feeds.addFeed(quick.url));
  expect((await feeds.feedOf(slowStore)).status).toBe('waiting');
  slowAnswer.end(MENU);
  await round;
  expect((await feeds.feedOf(slowStore)).status).toBe('ok');
});

test('several readers read a feed once, and take over from one that died', async t => {
  const feeds = await startFeeds(t);
  const { context, clock } = feeds;
  const host = await startFeedHost(t, serveMenu);
  const store = await feeds.addFeed(host.url);
  const race = () => Promise.all([1, 2, 3].map(() => refreshFeeds(context)));
  await race();
  expect(host.requests).toHaveLength(1);
  clock.advance(5 * MINUTE);
  expect(await claimDueFeeds(context.db, [store], clock.now())).toMatchObject([
    { store },
  ]);
  await race();
  expect(host.requests).toHaveLength(1);
  clock.advance(FEED_LEASE_MS);
  await race();
  expect(host.requests).toHaveLength(2);
});

test('a feed file is as old as its last writing, and its rejected rows are shown', async t => {
  const feeds = await startFeeds(t);
  const folder = scratchFolder(t);
  const file = join(folder, 'menu.json');
  const writtenAt = new Date(feeds.clock.now());
  await writeFile(
    file,
    JSON.stringify([menuRow('A'), menuRow('B', { price: 'call' })]),
  );
  await utimes(file, writtenAt, writtenAt);
  const store = await feeds.addFeed(file);
  const missing = await feeds.addFeed(join(folder, 'absent.csv'));
  feeds.clock.advance(31 * MINUTE);
  await refreshFeeds(feeds.context);
  expect(await feeds.feedOf(store)).toMatchObject({
    status: 'stale',
    source: 'file',
    refreshedAt: writtenAt.toISOString(),
    rejectedRows: 1,
    firstRejection: expect.stringContaining('Line 2: price'),
  });
  expect((await feeds.feedOf(missing)).lastError).toMatch(/no such file/);
});

test('an unlicensed store’s feed is not read, and only reviewers see feeds', async t => {
  const feeds = await startFeeds(t);
  const host = await startFeedHost(t, serveMenu);
  const { licenseNumber } = await feeds.addFeed(host.url);
  await saveStores(feeds.context, [{ licenseNumber, active: false }]);
  await refreshFeeds(feeds.context);
  expect(host.requests).toEqual([]);
  const customer = feeds.as(await feeds.world.addCustomer());
  expect((await customer.get('/feeds')).status).toBe(403);
});
