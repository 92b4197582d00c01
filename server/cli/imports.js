import { withContext } from '../context.js';
import {
  importStores,
  requireStoreByLicense,
} from '../modules/dispensaries/index.js';
import { describeColumns } from '../modules/menus/reading/columns.js';
import { importAddresses } from '../modules/places/index.js';
import { applyMenu } from '../workflows/feeds/applyMenu.js';
import { readMenuFile } from '../workflows/feeds/menuSources.js';

const reporting = work =>
  withContext(async (...args) => console.log(String(await work(...args))));

// A file that was copied or checked out has an arbitrary time, so an old one is not refused.
async function importMenu(context, licenseNumber, file, { current, dryRun }) {
  const store = await requireStoreByLicense(context.db, licenseNumber);
  const { bytes, sourceTime } = await readMenuFile(file);
  const report = await applyMenu(context, store.id, bytes, {
    sourceTime: current ? undefined : sourceTime,
    mayBeOlder: true,
    dryRun,
  });
  return dryRun
    ? `${describeColumns(report.columns)}\n\n${report}\nNothing was changed: this was a dry run.`
    : report;
}

export const stores = reporting(importStores);
export const menu = reporting(importMenu);
export const addresses = reporting((context, file) =>
  importAddresses(context, file, { onProgress: console.error }),
);
