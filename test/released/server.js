// Today's server on release 1.0's database, at the instant when it was saved.
import { lastingDatabase } from '../support/scratch.js';
import { startServer } from '../support/server.js';
import { release, restorePostgres, restoreSqlite } from './restore.js';

/** Run the jobs only with a `feedHost` of the test's own: they fetch the stores' feeds. */
export async function openReleased(t, { feedHost } = {}) {
  const { env: place, drop } = await lastingDatabase();
  await (place.DATABASE_URL
    ? restorePostgres(place.DATABASE_URL, feedHost)
    : restoreSqlite(place.DATA_DIR, feedHost));
  const env = { ...place, ENCRYPTION_KEY: release.encryptionKey };
  const server = await startServer(null, { now: release.now, env });
  t.after(async () => {
    await server.close();
    await drop();
  });

  /** A client with the session, or the store's key, that 1.0 gave out. */
  const as = name =>
    server.as(name === 'elmKey' ? release.storeKey : release.people[name]);
  return {
    server,
    env,
    as,
    read: async order =>
      (await as('rita').get(`/dispatch/${release.orders[order]}`)).body,
    act: (name, order, action, body) =>
      as(name).post(`/reservations/${release.orders[order]}/${action}`, body),
  };
}
