import { test } from 'node:test';
import { setImmediate as nextTurn } from 'node:timers/promises';
import { gunzipSync } from 'node:zlib';
import { expect } from 'expect';
import fc from 'fast-check';
import { saveStores } from '../../server/modules/dispensaries/index.js';
import { gzipFrame, gzipPiece } from '../../server/platform/http/gzipPieces.js';
import { createHub } from '../../server/platform/http/hub.js';
import { applyMenu } from '../../server/workflows/feeds/applyMenu.js';
import { manyRows, startFeeds, startTill } from '../support/feeds.js';
import { menuCsv } from '../support/menuFiles.js';
import { eventually } from '../support/site.js';
import { openSocket } from '../support/socket.js';

/** Gives `heard()`, the events since it was last called, once the feed's last one has come. */
async function follow(t, till) {
  const socket = await openSocket(t, till, till.sam);
  await socket.join(`menus:${till.store.id}`);
  socket.frames.length = 0;
  return async () => {
    await eventually(() =>
      expect(socket.payloadsOf('menu_refreshed')).toHaveLength(1),
    );
    return socket.frames.splice(0).map(frame => frame.event);
  };
}

test('500 stock changes are one menu_changed and a difference; 20 are stock_updates; none leaves nothing to fetch', async t => {
  const stocked = (count, stock) =>
    manyRows(700, at => at < count && { stock });
  const till = await startTill(t, stocked(0));
  const heard = await follow(t, till);
  const { tag } = (await till.menu()).body;

  await till.serve(stocked(500, 3).slice(0, -1));
  expect(await heard()).toEqual(['menu_changed', 'menu_refreshed']);
  const { body, headers } = await till.menu(`?since=${tag}`);
  expect(body.items.map(item => item.stock)).toEqual(Array(500).fill(3));
  expect(body.removed).toEqual([(await till.products()).S699.id]);

  await till.serve();
  expect(await heard()).toEqual(['menu_refreshed']);
  const condition = { 'if-none-match': headers.get('etag') };
  const again = await till.menu('', condition);
  expect(again.status).toBe(304);
  expect(Date.parse(again.headers.get('menu-refreshed-at'))).toBe(
    till.clock.now(),
  );
  expect((await till.menu(`?since=${body.tag}`)).body).toMatchObject({
    items: [],
    removed: [],
  });

  await till.serve(stocked(480, 3).slice(0, -1));
  expect(await heard()).toEqual([
    ...Array(20).fill('stock_update'),
    'menu_refreshed',
  ]);
  expect((await till.menu('', condition)).status).toBe(200);
});

test('a tag from before a rename, from another release or from nowhere gets the whole menu', async t => {
  const till = await startTill(t, manyRows(3));
  const { tag } = (await till.menu()).body;
  const { licenseNumber } = till.store;
  await saveStores(till.context, [{ licenseNumber, name: 'Renamed' }]);
  const { tag: current } = (await till.menu()).body;
  for (const since of [tag, `x${current}`, `${current}00`, `${current}x`]) {
    const { body } = await till.menu(`?since=${since}`);
    expect(body).not.toHaveProperty('removed');
    expect(body.items.map(item => item.dispensaryName)).toEqual(
      Array(3).fill('Renamed'),
    );
  }
});

test('after any run of imports and orders, the menu in either encoding, and the last one plus its difference, match the rows', async t => {
  const till = await startTill(t, manyRows(1));
  const { context, store, world } = till;
  const stateOf = products =>
    Object.fromEntries(
      products.map(({ id, stock, priceCents }) => [id, [stock, priceCents]]),
    );
  const edit = fc.record({
    at: fc.nat(59),
    cells: fc.constantFrom({ stock: 9 }, { price: '45' }, { price: '' }),
  });
  const rounds = fc.sample(
    fc.tuple(fc.array(edit, { maxLength: 3 }), fc.nat(50)),
    { seed: 420, numRuns: 15 },
  );
  let last = (await till.menu()).body;
  for (const [edits, ordered] of rounds) {
    const rows = manyRows(60, at => edits.find(each => each.at === at)?.cells);
    await applyMenu(context, store.id, menuCsv(rows));
    await till.menu();
    const { items } = (await till.menu('', { 'accept-encoding': 'identity' }))
      .body;
    await world.reserve(await world.addCustomer(), [[items[ordered], 1]]);
    const expected = stateOf(
      Object.values(await till.products()).filter(row => !row.retired),
    );
    const difference = (await till.menu(`?since=${last.tag}`)).body;
    const kept = last.items.filter(
      ({ id }) => !difference.removed.includes(id),
    );
    expect(stateOf([...kept, ...difference.items])).toEqual(expected);
    for (const encoding of ['gzip', 'identity']) {
      last = (await till.menu('', { 'accept-encoding': encoding })).body;
      expect(stateOf(last.items)).toEqual(expected);
    }
  }
});

test('a Confirm that follows another process’s change hides neither from the menu', async t => {
  const till = await startTill(t, manyRows(2));
  const { context, store, world } = till;
  const { items } = (await till.menu()).body;
  const elsewhere = {
    ...context,
    inTransaction: { catalog: { touch() {} } },
    catalog: { touch() {} },
  };
  await applyMenu(
    elsewhere,
    store.id,
    menuCsv(manyRows(2, at => at === 1 && { stock: 2 })),
  );
  await world.reserve(till.sam, [[items[0], 1]]);
  const after = (await till.menu()).body.items;
  expect(after.map(item => item.stock)).toEqual([items[0].stock - 1, 2]);
});

test('pieces compressed apart are one gzip stream with a true checksum', () => {
  fc.assert(
    fc.property(
      fc.array(fc.string({ unit: 'grapheme', size: 'large' }), {
        maxLength: 5,
      }),
      texts => {
        const pieces = texts.map(gzipPiece);
        const [before, after] = gzipFrame(pieces);
        const bytes = Buffer.concat([
          before,
          ...pieces.map(piece => piece.bytes),
          after,
        ]);
        expect(String(gunzipSync(bytes))).toBe(texts.join(''));
      },
    ),
    { seed: 420, numRuns: 40 },
  );
});

test('a large audience is served over many turns of the event loop, each socket in order', async () => {
  const hub = createHub();
  const heard = Array.from({ length: 1000 }, () => []);
  heard.forEach(frames =>
    hub.join('topic', { send: frame => frames.push(JSON.parse(frame)[4]) }),
  );
  [1, 2, 3].forEach(payload => hub.broadcast('topic', 'event', payload));
  for (let sent = 0; sent < 3000; await nextTurn()) {
    const count = heard.flat().length;
    expect(count - sent).toBeLessThanOrEqual(500);
    sent = count;
  }
  expect(heard).toEqual(Array(1000).fill([1, 2, 3]));
});

test('an account’s 21st socket is refused with the reason, until one closes', async t => {
  const server = await startFeeds(t);
  const sam = await server.world.addCustomer();
  const open = who => openSocket(t, server, who);
  const [first] = await Promise.all(Array(20).fill(sam).map(open));
  await expect(open(await server.world.signIn(sam))).rejects.toMatchObject({
    status: 429,
    body: {
      code: 'too_many_sockets',
      message: expect.stringContaining('20 live connections'),
    },
  });
  await open(await server.world.addCustomer());
  first.ws.close();
  await eventually(() => open(sam));
});
