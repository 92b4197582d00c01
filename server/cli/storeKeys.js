import { withContext } from '../context.js';
import { requireStoreByLicense } from '../modules/dispensaries/index.js';
import { audit } from '../platform/audit.js';
import { transact } from '../platform/db/database.js';

/** Ends the store's present key, then does `work`. */
const replacingKey = (action, work) =>
  withContext(async (context, licenseNumber) => {
    const store = await requireStoreByLicense(context.db, licenseNumber);
    const answer = await transact(context, async context => {
      const ended = await context.sessions.end(context, { ownerId: store.id });
      await audit(context, { action, subjectId: store.id });
      return work(context, store, ended);
    });
    console.log(answer);
  });

export const issue = replacingKey('store_key_issued', (context, { id }) =>
  context.sessions.start(context.db, { id, role: 'store' }),
);

export const revoke = replacingKey(
  'store_key_revoked',
  (_context, { name }, ended) =>
    ended ? `Revoked the key of ${name}.` : `${name} had no key.`,
);
