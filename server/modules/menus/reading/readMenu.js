import { setImmediate } from 'node:timers/promises';
import { forgetAnswers } from '../../../../rules/common/remembering.js';
import { foldText } from '../../../../rules/common/foldText.js';
import { isSoldByWeight } from '../../../../rules/common/vocabulary.js';
import { flowerMgOf } from '../../../../rules/ordering/limits.js';
import { CellError } from '../../../platform/files/cells.js';
import { ImportReport } from '../../../platform/files/importReport.js';
import {
  looksLikeSpreadsheet,
  spreadsheetAsCsv,
} from '../../../platform/files/spreadsheets.js';
import { FileError, readTable } from '../../../platform/files/tables.js';
import { columnsOf, layoutOf } from './columns.js';
import { looksLikeJson, readJsonRows } from './jsonRows.js';
import { Listings } from './listings.js';
import { readRow } from './readRow.js';
import { restrictionsOf } from './restrictions.js';

export const MAX_MENU_BYTES = 20 * 1024 * 1024;
export const MAX_MENU_ROWS = 50_000;
const ROWS_BETWEEN_PAUSES = 100;

export function checkMenuSize(byteCount) {
  if (byteCount > MAX_MENU_BYTES) {
    throw new FileError(`The menu is over ${MAX_MENU_BYTES / 1024 ** 2} MB.`);
  }
}

// A parser's memory and time follow these counts, not the bytes. Each is far above what a
// full menu needs, or a spreadsheet's million empty rows.
const MOST_IN_JSON = { '{': 500_000, '[': 500_000, ',': 2_000_000 };
const MOST_IN_CSV = { '\n': 1_200_000, '\r': 1_200_000 };

function checkPartCount(bytes, limits) {
  for (const [mark, most] of Object.entries(limits)) {
    const byte = mark.charCodeAt(0);
    let count = 0;
    for (let at = 0; at < bytes.length; at += 1) {
      if (bytes[at] === byte && ++count > most) {
        throw new FileError(
          'The file has far more lines or values than a menu can hold.',
        );
      }
    }
  }
}

// A cut inside the last cell leaves the row whole, and only the word shows it.
const stopsMidWord = (bytes, { menuType }) =>
  Boolean(menuType) &&
  ['both', 'medical', 'recreational', 'adult use'].some(word =>
    word.startsWith(menuType.toLowerCase()),
  ) &&
  bytes.subarray(-menuType.length).toString() === menuType;

function unknownAmount(product, size) {
  const wanted =
    isSoldByWeight(product.category) && product.category !== 'vape'
      ? 'weight, such as 3.5g,'
      : 'amount of THC, such as 100mg or a 1g vape,';
  return `"${product.name}" is listed but cannot be reserved: no ${wanted} is in its size ${JSON.stringify(size ?? '')} or its name`;
}

/** `read()`, or the fault of the cell that it could not read. */
function orProblem(read) {
  try {
    return read();
  } catch (error) {
    if (error instanceof CellError) {
      return { problem: error.message };
    }
    throw error;
  }
}

function readEntry({ row, problem }, saleRooms) {
  const entry = problem
    ? { problem }
    : orProblem(() => readRow(row, saleRooms));
  // A till keeps years of retired products, many with no price or count.
  const isWithheld =
    entry.problem &&
    !problem &&
    orProblem(() => restrictionsOf(row, saleRooms)).kinds?.length > 0;
  return isWithheld ? { outside: 'not on sale' } : entry;
}

async function entriesOf(bytes, layout) {
  if (looksLikeSpreadsheet(bytes)) {
    return readTable(await spreadsheetAsCsv(bytes), layout);
  }
  const isJson = looksLikeJson(bytes);
  checkPartCount(bytes, isJson ? MOST_IN_JSON : MOST_IN_CSV);
  return (isJson ? readJsonRows : readTable)(bytes, layout);
}

async function readListings(bytes, layout, saleRooms, report) {
  const listings = new Listings();
  let rows = 0;
  let cutLine;
  for await (const entry of await entriesOf(bytes, layout)) {
    if (++rows > MAX_MENU_ROWS) {
      throw new FileError(`The menu has over ${MAX_MENU_ROWS} rows.`);
    }
    if (rows % ROWS_BETWEEN_PAUSES === 0) {
      await setImmediate();
    }
    const { line, row } = entry;
    const { product, outside, problem } = readEntry(entry, saleRooms);
    cutLine =
      problem?.startsWith('menu_type') && stopsMidWord(bytes, row) && line;
    const cause = product ? listings.add(product, entry) : problem;
    if (cause) {
      report.reject(line, cause);
    } else if (outside) {
      report.skip(outside);
    }
  }
  if (cutLine) {
    throw new FileError(
      `Line ${cutLine} stops mid-word. The file may be cut off.`,
    );
  }
  return listings.all();
}

function warningFor({ product, row }, profile) {
  if (flowerMgOf(product, profile) === null) {
    return unknownAmount(product, row.size);
  }
  return (
    product.checkLabel &&
    `the amounts of "${product.name}" disagree, so the largest counts`
  );
}

/**
 * Reads a whole menu (CSV, JSON or .xlsx) into `products`, the `columns` that it found and `notes`
 * on rows. All is plain data. Throws a FileError for a menu that must not be used.
 */
export async function readMenu(source, { profile, menuColumns }) {
  checkMenuSize(source.length);
  const bytes = Buffer.from(source.buffer, source.byteOffset, source.length);
  const report = new ImportReport();
  let columns;
  const layout = {
    ...layoutOf(menuColumns ?? {}),
    onHeader: header => (columns = columnsOf(header)),
  };
  const saleRooms = menuColumns?.saleRooms?.split(',').map(foldText);
  const listings = await readListings(bytes, layout, saleRooms, report).finally(
    forgetAnswers,
  );
  if (listings.length === 0) {
    throw new FileError(report.noUsableRowMessage());
  }
  for (const listing of listings.filter(({ product }) => !product.retired)) {
    const warning = warningFor(listing, profile);
    if (warning) {
      report.warn(listing.line, warning);
    }
  }
  const { skipped, rejected, rejectedCount, warnings } = report;
  return {
    products: listings.map(({ product }) => product),
    columns,
    notes: { skipped, rejected, rejectedCount, warnings },
  };
}
