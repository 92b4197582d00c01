import { createSessions } from './modules/accounts/index.js';
import { sealFeedLogins } from './modules/dispensaries/index.js';
import { createCatalog } from './modules/menus/index.js';
import { createRelay } from './modules/notifications/relay.js';
import { createImageReader } from './modules/verification/index.js';
import { createClock } from './platform/clock.js';
import { openVault } from './platform/crypto/encryptionKey.js';
import { openDatabase } from './platform/db/database.js';
import { shareData, takeData } from './platform/db/dataLock.js';
import { migrate } from './platform/db/migrate.js';
import { createTerritory } from './platform/geo/territory.js';
import { createHub } from './platform/http/hub.js';
import { createLog } from './platform/log.js';
import { loadProfile } from './platform/profile.js';
import { readSettings } from './platform/settings.js';

/**
 * Opens and migrates the database, and builds what routes, jobs and commands share.
 * With `isKeyLost` there is no vault, and no other process may have the data folder open.
 */
export async function openContext(
  settings,
  { now, isKeyLost, log = createLog(settings.logLevel) } = {},
) {
  const profile = loadProfile(settings.profileFile);
  const lockData = isKeyLost ? takeData : shareData;
  const releaseData =
    settings.dataDir && !settings.databaseUrl
      ? lockData(settings.dataDir)
      : () => {};
  const db = await openDatabase(settings, log);
  const context = {
    settings,
    profile,
    log,
    db,
    clock: createClock(profile.timeZone, now),
    hub: createHub(),
  };
  try {
    await migrate(context);
    context.vault = isKeyLost ? null : await openVault(context);
    if (context.vault) {
      await sealFeedLogins(context);
    }
  } catch (error) {
    await db.destroy();
    releaseData();
    throw error;
  }
  context.territory = createTerritory(profile);
  context.sessions = createSessions(context);
  context.catalog = createCatalog(context);
  // The catalog reads through its own connection, so a transaction may only mark it stale.
  const { touch, restock } = context.catalog;
  context.inTransaction = { catalog: { touch, restock } };
  context.relay = createRelay(context);
  context.imageReader = createImageReader();
  context.close = async () => {
    context.imageReader.close();
    await db.destroy();
    releaseData();
  };
  return context;
}

/** Wraps a command's action, which gets an open context and then the command's own arguments. */
export const withContext =
  action =>
  async (...args) => {
    const context = await openContext(readSettings(process.env));
    try {
      return await action(context, ...args);
    } finally {
      await context.close();
    }
  };
