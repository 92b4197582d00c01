// An order's own copy of its store, address, lines and taxes, and the figures that go with them.
import { randomInt, randomUUID } from 'node:crypto';
import { gramsOf, milligramsOf } from '../../../rules/ordering/limits.js';
import { flowerMgOfLines } from '../../../rules/ordering/quote.js';
import { isWithin, reducedTo } from '../../../rules/ordering/reducing.js';
import { searchTextOf } from '../../modules/reservations/index.js';
import { fieldRefusal } from '../../platform/refusal.js';

// No 0, O, 1, I or L: a code is read aloud at a door.
const CODE_LETTERS = '23456789ABCDEFGHJKMNPQRSTUVWXYZ';

export const newCode = () =>
  Array.from(
    { length: 6 },
    () => CODE_LETTERS[randomInt(CODE_LETTERS.length)],
  ).join('');

/** The facts about a product that its receipt line keeps. */
export const KEPT_OF_PRODUCT = [
  'externalSku',
  'displayName',
  'brand',
  'category',
  'form',
  'strainType',
  'thcPct',
  'cbdPct',
  'thcMg',
  'cbdMg',
  'weightG',
  'packCount',
  'sizeLabel',
  'checkLabel',
  'medicalOnly',
  'productKey',
  'variantKey',
];

const pick = (record, fields) =>
  Object.fromEntries(fields.map(field => [field, record[field]]));

export const receiptAddressOf = address => ({
  ...pick(address, ['label', 'line', 'unit', 'instructions', 'lat', 'lng']),
  isUnlisted: !address.placeId,
});

export const receiptLineOf = line => ({
  id: randomUUID(),
  productId: line.product.id,
  nameSnapshot: line.product.name,
  priceCentsSnapshot: line.product.priceCents,
  qty: line.qty,
  flowerEquivG: gramsOf(flowerMgOfLines([line])),
  ...pick(line.product, KEPT_OF_PRODUCT),
});

export const receiptOf = ({ store, address, lines, profile }, { taxes }) => ({
  store: pick(store, [
    'name',
    'address',
    'phone',
    'licenseNumber',
    'lat',
    'lng',
  ]),
  address: receiptAddressOf(address),
  items: lines.map(receiptLineOf),
  taxes,
  taxesOnFee: profile.taxesOnFee,
});

export const figuresOf = quote =>
  pick(quote, [
    'flowerMg',
    'subtotalCents',
    'feeCents',
    'taxCents',
    'totalCents',
  ]);

/** The terms on which an order was booked, as a quote's `booked` and for `reducedTo`. */
export const termsOf = ({ receipt, subtotalCents, feeCents }) => ({
  ...receipt,
  subtotalCents,
  feeCents,
});

/** The columns of `order` with other `items`, whose totals are `figures`. */
export const withItems = (order, items, figures) => ({
  ...figuresOf(figures),
  receipt: { ...order.receipt, items, taxes: figures.taxes },
  searchText: searchTextOf(order.code, items, order.receipt.store),
});

/** The columns of `order` with only `wanted` of its lines, and the lines that are left out. */
export function reduceOrder(order, wanted) {
  const { items, leftOut, flowerEquivG, ...totals } = reducedTo(
    termsOf(order),
    wanted,
  );
  return {
    leftOut,
    columns: withItems(order, items, {
      ...totals,
      flowerMg: milligramsOf(flowerEquivG),
    }),
  };
}

/** The order as it would be with a bag of `items`. */
export const withBag = (order, items) => ({
  ...order,
  receipt: { ...order.receipt, items },
});

/** An order's own lines as a quote takes them, at the prices it was given and with the stock it holds. */
export const heldLines = ({ receipt }) =>
  receipt.items.map(
    ({ productId, priceCentsSnapshot, flowerEquivG, medicalOnly, qty }) => ({
      product: {
        id: productId,
        priceCents: priceCentsSnapshot,
        flowerEquivG: flowerEquivG / qty,
        medicalOnly,
        stock: qty,
      },
      qty,
    }),
  );

export function requireWithin(order, items) {
  if (!isWithin(order.receipt.items, items)) {
    throw fieldRefusal(
      'items',
      'That is more than the order has.',
      'more_than_ordered',
    );
  }
}
