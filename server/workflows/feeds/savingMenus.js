// A menu is saved in short transactions, with room for Confirms between them. Every state on the way
// is safe to sell from: counts fall before any rises, and sold holds end only with the last step.
import { randomUUID } from 'node:crypto';
import { setTimeout as sleep } from 'node:timers/promises';
import {
  beginStoreChange,
  findStore,
  markMenuRefreshed,
} from '../../modules/dispensaries/index.js';
import {
  dropMenuFiles,
  hasSoldHolds,
  keepMenuFile,
  keepWriting,
  packMenuFile,
  releaseMenu,
  releaseSoldHolds,
  saveStep,
  takeMenu,
} from '../../modules/menus/index.js';
import { MINUTE } from '../../platform/clock.js';
import { transact } from '../../platform/db/database.js';
import { FileError } from '../../platform/files/tables.js';
import { spareTurn } from '../../platform/turns.js';

const TILL_LAG_MS = 5 * MINUTE;
const ASK_AGAIN_MS = 50;
// A server that waits for a command's write sleeps for a few milliseconds between its tries.
const LONGEST_PAUSE_MS = 10;

/** Runs `work(store, state)` as the one writer of a store's menu, which `work` ends by saving a plan. */
export async function asMenuWriter(context, storeId, work) {
  const writerId = randomUUID();
  const take = () =>
    transact(context, ({ db, clock }) =>
      takeMenu(db, storeId, writerId, clock.now()),
    );
  let state;
  while (!(state = await take())) {
    await sleep(ASK_AGAIN_MS);
  }
  try {
    return await work(await findStore(context.db, storeId), state);
  } finally {
    if (!state.isReleased) {
      await transact(context, ({ db }) => releaseMenu(db, state));
    }
  }
}

/**
 * When a source's counts were true, given the time that it `claimed`. One dated in the future counts
 * from when it was first read, so that it too can stall.
 */
export function timeOfCounts(store, claimed, now) {
  const isSameSource = claimed !== null && claimed === store.menuSourceTime;
  const asOf = isSameSource ? store.menuRefreshedAt : (claimed ?? now);
  return { claimed, asOf: Math.min(asOf, now) };
}

// A time that is still to come means that the machine's clock was set back.
export const isOlderThanMenu = ({ menuRefreshedAt }, { asOf }, now) =>
  menuRefreshedAt > asOf && menuRefreshedAt <= now;

/** The last of our sales that counts taken at this time can be trusted to show. */
export const soldUpToOf = ({ asOf }) => asOf - TILL_LAG_MS;

function requireLease(isKept) {
  if (!isKept) {
    throw new FileError('Saving took so long that another import took over.');
  }
}

async function takeStep(context, storeId, step) {
  const { menuVersion: version } = await beginStoreChange(context, storeId);
  if (step) {
    await saveStep(context.db, step, { version, now: context.clock.now() });
  }
  return version;
}

async function finish(context, store, state, lastStep, source) {
  const { db, clock, catalog } = context;
  const soldUpTo = soldUpToOf(source.time);
  // With nothing to write the version stays, so that no phone has anything to fetch.
  if (lastStep || (await hasSoldHolds(db, store.id, soldUpTo))) {
    const version = await takeStep(context, store.id, lastStep);
    await releaseSoldHolds(db, store.id, soldUpTo, version);
  }
  if (!isOlderThanMenu(store, source.time, clock.now())) {
    const { asOf, claimed } = source.time;
    await markMenuRefreshed(db, store.id, asOf, claimed);
  }
  requireLease(await releaseMenu(db, state, source));
  await dropMenuFiles(db, store.id, ['held', 'pending']);
  context.afterCommit(() => {
    state.isReleased = true;
    catalog.touch(store.id);
  });
}

/**
 * Saves a plan's `steps`. `source` is `{bytes, time, restricting, isTrusted, digest?}`.
 * `alongside(context)` joins the last transaction.
 */
export async function saveMenu(
  context,
  store,
  state,
  steps,
  source,
  alongside,
) {
  const { bytes, time, isTrusted } = source;
  const pending = steps.length > 1 && {
    purpose: 'pending',
    facts: { time, isTrusted },
    packed: await packMenuFile(bytes),
  };
  for (const [at, step] of steps.slice(0, -1).entries()) {
    const startedAt = performance.now();
    await transact(context, async context => {
      await takeStep(context, store.id, step);
      requireLease(await keepWriting(context.db, state, context.clock.now()));
      if (at === 0) {
        await keepMenuFile(context.db, store.id, pending);
      }
    });
    await sleep(Math.min(performance.now() - startedAt, LONGEST_PAUSE_MS));
    await spareTurn();
  }
  await transact(context, async context => {
    await finish(context, store, state, steps.at(-1), source);
    await alongside?.(context);
  });
}
