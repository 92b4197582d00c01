import { webcrypto } from 'node:crypto';
import { setTimeout as sleep } from 'node:timers/promises';
import pLimit from 'p-limit';
import { isLicensedOn } from '../../../rules/stores/availability.js';
import {
  isFeedFile,
  listStores,
  openFeedSecrets,
} from '../../modules/dispensaries/index.js';
import {
  abandonedMenus,
  claimDueFeeds,
  nextReadAfter,
  purgeRetiredProducts,
  renewFeedLeases,
  updateFeed,
} from '../../modules/menus/index.js';
import { transact } from '../../platform/db/database.js';
import { FileError } from '../../platform/files/tables.js';
import { RELEASE } from '../../platform/release.js';
import { spareTurn } from '../../platform/turns.js';
import { applyFeed, finishPendingMenu } from './applyMenu.js';
import { downloadMenu, readMenuFile } from './menuSources.js';

const TIME_LIMIT_MS = 20_000;
const LOOK_AGAIN_MS = 1000;
const PURGED_PER_STEP = 50;
const PURGE_PAUSE_MS = 10;
const NOT_SAVED = 'The menu could not be saved. The server log has the cause.';

// The same bytes may mean another menu to a new release, or to an edited store.
const readerOf = store => `${RELEASE} ${store.infoVersion} `;

/** Gives `{bytes, digest, sourceTime, conditions}`. If `last` still stands, it gives that, without bytes. */
async function fetchMenu({ vault }, store, timeLimitMs, last) {
  const signal = AbortSignal.timeout(timeLimitMs);
  const answer = await (isFeedFile(store.feedUrl)
    ? readMenuFile(store.feedUrl, { signal })
    : downloadMenu(store.feedUrl, {
        secrets: openFeedSecrets(vault, store),
        conditions: last?.conditions,
        signal,
      }));
  if (!answer.bytes) {
    return { ...last, sourceTime: answer.sourceTime ?? last.sourceTime };
  }
  const hash = await webcrypto.subtle.digest('SHA-256', answer.bytes);
  const digest = readerOf(store) + Buffer.from(hash).toString('base64');
  return { ...answer, digest };
}

function rejectionsOf({ rejectedCount, rejected: [first] }) {
  return {
    rejectedRows: rejectedCount,
    firstRejection: first ? `Line ${first.line}: ${first.cause}` : null,
  };
}

/** Gives the columns to record. */
async function readFeed(context, store, round, startedAt, last) {
  const { bytes, ...answer } = await fetchMenu(
    context,
    store,
    round.timeLimitMs,
    last,
  );
  const { digest, sourceTime = startedAt } = answer;
  const outcome = await round.inTurn(() =>
    applyFeed(context, store.id, { bytes, digest, sourceTime }),
  );
  if (!outcome) {
    return readFeed(context, store, round, startedAt);
  }
  const { isHeld, notes } = outcome;
  return {
    ...(!isHeld && {
      lastSuccessAt: startedAt,
      ...(notes && rejectionsOf(notes)),
    }),
    lastAnswer: JSON.stringify(answer),
  };
}

async function refreshFeed(context, { store, lastAnswer, share }, round) {
  const { clock, log } = context;
  // A download starts once those that have arrived are saved, so that they do not pile up in memory.
  await round.starting(() => round.inTurn(spareTurn));
  const startedAt = clock.now();
  const last = JSON.parse(lastAnswer);
  const columns = await readFeed(
    context,
    store,
    round,
    startedAt,
    last?.digest.startsWith(readerOf(store)) ? last : undefined,
  ).catch(error => {
    const isRefusal = error instanceof FileError;
    if (isRefusal) {
      log.warn({ storeId: store.id, cause: error.message }, 'feed refused');
    } else {
      log.error({ storeId: store.id, err: error }, 'feed failed');
    }
    return {
      lastErrorAt: startedAt,
      lastError: isRefusal ? error.message : NOT_SAVED,
    };
  });
  round.leased.delete(store.id);
  const dueAt = nextReadAfter(startedAt, share);
  await transact(context, ({ db }) =>
    updateFeed(db, store.id, { ...columns, dueAt }),
  );
}

async function renewLeases({ db, clock }, { leased }) {
  if (leased.size > 0) {
    await renewFeedLeases(db, [...leased], clock.now());
  }
}

async function claimFeeds({ db, clock }, { leased }) {
  const stores = (await listStores(db)).filter(
    store => store.feedUrl && isLicensedOn(store, clock.today()),
  );
  const unread = stores.filter(store => !leased.has(store.id));
  return (await claimDueFeeds(db, unread, clock.now())).map(feed => ({
    ...feed,
    share: stores.indexOf(feed.store) / stores.length,
  }));
}

/**
 * Reads every feed that is due. Downloads run side by side. Menus are saved one
 * at a time, which leaves the database's connections to customers.
 */
export async function refreshFeeds(
  context,
  { timeLimitMs = TIME_LIMIT_MS } = {},
) {
  const round = {
    timeLimitMs,
    starting: pLimit(1),
    inTurn: pLimit(1),
    leased: new Set(),
  };
  const roundOver = AbortSignal.timeout(timeLimitMs);
  const reading = new Set();
  // While a slow feed is awaited its lease is renewed, and others that fall due still start.
  do {
    await renewLeases(context, round);
    const due = roundOver.aborted ? [] : await claimFeeds(context, round);
    for (const feed of due) {
      round.leased.add(feed.store.id);
      const read = refreshFeed(context, feed, round)
        .catch(err => context.log.error({ err }, 'feed outcome not recorded'))
        .finally(() => reading.delete(read));
      reading.add(read);
    }
    await Promise.race([
      Promise.all(reading),
      sleep(LOOK_AGAIN_MS, null, { ref: false }),
    ]);
  } while (reading.size > 0);
}

export async function finishAbandonedMenus(context) {
  for (const storeId of await abandonedMenus(context.db, context.clock.now())) {
    await finishPendingMenu(context, storeId);
  }
}

export async function purgeProducts(context) {
  const step = ({ db, clock }) =>
    purgeRetiredProducts(db, clock.now(), PURGED_PER_STEP);
  while ((await transact(context, step)) === PURGED_PER_STEP) {
    await sleep(PURGE_PAUSE_MS);
  }
}
