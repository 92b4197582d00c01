import { createWriteStream } from 'node:fs';
import { pipeline } from 'node:stream/promises';
import { withContext } from '../context.js';
import { exportStores } from '../modules/dispensaries/index.js';
import { audit } from '../platform/audit.js';
import { auditCsv, salesCsv } from '../workflows/upkeep/exports.js';
import { writeOutput } from './output.js';

async function writeCsv({ settings }, file, chunks) {
  if (file) {
    await writeOutput(settings, file, path =>
      pipeline(chunks, createWriteStream(path)),
    );
    console.log(`Wrote ${file}.`);
  } else {
    await pipeline(chunks, process.stdout, { end: false });
  }
}

const datedExport = (name, csvOf) =>
  withContext(async (context, file, { from, to }) => {
    if (from > to) {
      throw new Error('--from is after --to.');
    }
    await writeCsv(context, file, csvOf(context, { from, to }));
    await audit(context, {
      action: `${name}_exported`,
      detail: `${from} to ${to}`,
    });
  });

export const stores = withContext(async (context, file) =>
  writeCsv(context, file, [await exportStores(context.db)]),
);
export const sales = datedExport('sales', salesCsv);
export const auditTrail = datedExport('audit', auditCsv);
