import { existsSync } from 'node:fs';
import { openContext, withContext } from '../context.js';
import { keyFileIn } from '../platform/crypto/encryptionKey.js';
import { databaseFileIn } from '../platform/db/database.js';
import { readSettings } from '../platform/settings.js';
import { copyDatabase, restoreDatabase } from '../workflows/upkeep/backup.js';
import { writeOutput } from './output.js';

const keyPlaceOf = settings =>
  settings.encryptionKey ? 'ENCRYPTION_KEY' : keyFileIn(settings.dataDir);

function requireEmbedded({ databaseUrl }) {
  if (databaseUrl) {
    throw new Error(
      'This command is for the embedded database. With DATABASE_URL, use pg_dump and pg_restore.',
    );
  }
}

export const backup = withContext(async (context, file) => {
  const { settings } = context;
  requireEmbedded(settings);
  await writeOutput(settings, file, path => copyDatabase(context, path));
  console.log(`Backed up ${settings.dataDir} to ${file}.`);
  console.log(
    `The backup is useless without the encryption key. Keep a copy of ${keyPlaceOf(settings)} apart from it.`,
  );
});

export async function restore(file, options) {
  const settings = readSettings(process.env);
  requireEmbedded(settings);
  const { readWithdrawals, repeatWithdrawals } =
    await import('../workflows/upkeep/withdrawals.js');
  const withdrawals =
    existsSync(databaseFileIn(settings.dataDir)) &&
    !options.withoutKey &&
    (await readWithdrawals(settings.dataDir));
  const aside = await restoreDatabase({ settings, clock: Date }, file, options);
  console.log(
    `Restored ${file}. Everyone is signed out, and stores need new keys from "store-key issue".`,
  );
  const lines = withdrawals
    ? await withContext(context => repeatWithdrawals(context, withdrawals))()
    : [
        'Any ID or card that was revoked since the backup is approved again, and disabled staff are enabled. Repeat those by hand.',
      ];
  lines.forEach(line => console.log(line));
  console.log(
    'Accounts that were deleted since the backup are back, and old passwords work again.',
  );
  if (aside) {
    console.log(
      `The database it replaced is at ${aside}. Delete it when you no longer need it.`,
    );
  }
}

export async function forget({ yesTheKeyIsLost }) {
  if (!yesTheKeyIsLost) {
    throw new Error(
      'This deletes every ID and card photo, card number and feed secret for good, and cancels every open order. To go ahead, add --yes-the-key-is-lost.',
    );
  }
  const { forgetEncryptedData } =
    await import('../workflows/upkeep/lostKey.js');
  const context = await openContext(readSettings(process.env), {
    isKeyLost: true,
  });
  const { customers, stores } = await forgetEncryptedData(context).finally(
    context.close,
  );
  console.log(
    `Gave up the encrypted data. Customers who must send their ID again: ${customers}.`,
  );
  for (const { licenseNumber } of stores) {
    console.log(
      `Import the feedHeader, or the feedUrl with its password, of ${licenseNumber} again.`,
    );
  }
  console.log(
    `The key is now ${keyPlaceOf(context.settings)}. Keep a copy of it, and make a new backup.`,
  );
}
