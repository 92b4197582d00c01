import { compile } from 'html-to-text';
import { remembering } from '../../../../rules/common/remembering.js';
import { foldText } from '../../../../rules/common/foldText.js';
import {
  CellError,
  parseCents,
  parseWholeNumber,
  parseYesNo,
} from '../../../platform/files/cells.js';
import { amountsOf } from './amounts.js';
import { categoryOf } from './categories.js';
import { MENU_COLUMNS } from './columns.js';
import { formOf } from './productForms.js';
import { keysOf } from './productKey.js';
import { displayNameOf, readName } from './productName.js';
import { restrictionsOf, withholding } from './restrictions.js';

const LONGEST_CELL = 300;
const LONGEST_MARKUP = 10_000;
const LONGEST_DESCRIPTION = 2000;
const LONGEST_ADDRESS = 2000;
const LARGEST_PRICE_CENTS = 10_000_00;
const LARGEST_STOCK = 1_000_000;
const MOST_EFFECTS = 12;

const SHORT_FIELDS = Object.keys(MENU_COLUMNS).filter(
  field => field !== 'description' && field !== 'image',
);

const EMPTY_CELLS = Object.fromEntries(SHORT_FIELDS.map(field => [field, '']));
const NOT_PLAIN = /[^ -~]|^ | $| {2}/;

const tidied = text =>
  text
    .replace(/[\s\p{Cc}]+/gu, ' ')
    .trim()
    .toWellFormed()
    .normalize('NFC');

function cleaned(row) {
  const cells = { ...EMPTY_CELLS };
  for (const field in row) {
    if (row[field] && field in EMPTY_CELLS) {
      const text = NOT_PLAIN.test(row[field]) ? tidied(row[field]) : row[field];
      if (text.length > LONGEST_CELL) {
        throw new CellError(field, text, `is over ${LONGEST_CELL} characters`);
      }
      cells[field] = text;
    }
  }
  return cells;
}

function filled(cells, field) {
  if (cells[field] === '') {
    throw new CellError(field, '', 'is empty');
  }
  return cells[field];
}

function readSku(text) {
  if (/^\d([.,]\d+)?E\+\d+$/i.test(text)) {
    throw new CellError(
      'sku',
      text,
      'was shortened by a spreadsheet; format the column as text',
    );
  }
  return text;
}

const readPrice = remembering((dollars, inCents) => {
  const text = dollars || inCents;
  const cents = (dollars ? parseCents : parseWholeNumber)(text, 'price');
  if (cents <= 0 || cents > LARGEST_PRICE_CENTS) {
    throw new CellError('price', text, 'must be from $0.01 to $10,000');
  }
  return cents;
});

const readCount = remembering(text => {
  const count = parseWholeNumber(
    text.replace(/ ?(ea|each|units?|qty)$/i, '') || text,
    'stock',
  );
  if (count > LARGEST_STOCK) {
    throw new CellError('stock', text, 'must be at most 1,000,000');
  }
  // A till goes below zero when it oversells.
  return Math.max(0, count);
});

/** What is available is what is on hand, less what the till has promised to others. */
function readStock(cells) {
  const { stock, available, stockUnit } = cells;
  if (/^(g|grams?|mg|oz|ounces?|lbs?)$/i.test(stockUnit)) {
    throw new CellError('stock', stockUnit, 'is a weight, not whole units');
  }
  if (stock && /^\D+$/.test(available)) {
    return parseYesNo(available, 'available') ? readCount(stock) : 0;
  }
  const counts = [available || filled(cells, 'stock'), stock].filter(Boolean);
  return Math.min(...counts.map(text => readCount(text)));
}

const readStrainType = remembering(text => {
  const words = foldText(text).split(' ');
  const named = ['hybrid', 'indica', 'sativa'].filter(
    type => words.includes(type) || words.includes(type[0]),
  );
  return named.length > 1 ? 'hybrid' : (named[0] ?? 'none');
});

const readEffects = remembering(text => {
  const effects = text
    .split(/[;,|]/)
    .map(effect => effect.replaceAll('_', ' ').trim().toLowerCase())
    .filter(Boolean);
  return [...new Set(effects)].slice(0, MOST_EFFECTS);
});

const markupToText = compile({
  wordwrap: false,
  preserveNewlines: true,
  limits: { maxDepth: 50 },
  selectors: [
    { selector: 'a', options: { ignoreHref: true } },
    { selector: 'ul', options: { itemPrefix: '• ' } },
    ...['img', 'hr'].map(selector => ({ selector, format: 'skip' })),
    ...[1, 2, 3, 4, 5, 6].map(level => ({
      selector: `h${level}`,
      options: { uppercase: false },
    })),
  ],
});

function readDescription(markup) {
  const source = markup.slice(0, LONGEST_MARKUP);
  const text = (/[<&]/.test(source) ? markupToText(source) : source)
    .replace(/(?!\n)[\s\p{Cc}]/gu, ' ')
    .replace(/ +/g, ' ')
    .replace(/ ?\n ?/g, '\n')
    .replace(/\n{3,}/g, '\n\n')
    .trim();
  const shown =
    text.length > LONGEST_DESCRIPTION
      ? `${text.slice(0, LONGEST_DESCRIPTION - 1)}…`
      : text;
  return shown.toWellFormed() || null;
}

/** The first of a cell's addresses. Anything else is no picture, and no reason to reject a row. */
function readImage(text) {
  const [address] = text.trim().split(/[\s,;|]+(?=https?:)/i);
  const url = /^https?:/i.test(address) && URL.parse(address);
  return url && url.href.length <= LONGEST_ADDRESS ? url.href : null;
}

/**
 * A row of text as `{ product }`, or as `{ outside }` when it is none of the
 * seven categories. Throws a CellError that names the cell it cannot read.
 */
export function readRow(row, saleRooms) {
  const cells = cleaned(row);
  const { category, subcategory, outside } = categoryOf(cells);
  if (outside) {
    return { outside };
  }
  if (!category) {
    throw new CellError(
      'category',
      cells.category || cells.parentCategory,
      'is not flower, pre-rolls, edibles, vapes, topicals, beverages or CBD',
    );
  }
  const { menuType, kinds } = restrictionsOf(row, saleRooms);
  const facts = Object.assign(cells, { category, subcategory });
  const named = readName(facts);
  const product = {
    externalSku: readSku(filled(cells, 'sku')),
    name: filled(cells, 'name'),
    displayName: displayNameOf(facts, named),
    brand: cells.brand,
    category,
    form: formOf(facts),
    strainType: readStrainType(cells.strainType),
    ...amountsOf(facts),
    effects: readEffects(cells.effects),
    description: row.description ? readDescription(row.description) : null,
    image: row.image ? readImage(row.image) : null,
    priceCents: readPrice(
      cells.priceInCents ? cells.price : filled(cells, 'price'),
      cells.priceInCents,
    ),
    onHand: readStock(cells),
    menuType,
  };
  Object.assign(
    product,
    keysOf(product, named),
    withholding(kinds, product.onHand),
  );
  return { product };
}
