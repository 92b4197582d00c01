import { z } from 'zod';
import { instant } from '../../../rules/common/fields.js';
import {
  CATEGORIES,
  isSoldByWeight,
  MENU_TYPES,
  STRAIN_TYPES,
} from '../../../rules/common/vocabulary.js';
import { flowerMgOf, gramsOf } from '../../../rules/ordering/limits.js';
import { isoOf } from '../../platform/clock.js';
import { prepared, preparedOne } from '../../platform/db/prepared.js';

const amount = z.number().nullable();

export const productSchema = z.strictObject({
  id: z.string(),
  dispensaryId: z.string(),
  dispensaryName: z.string(),
  externalSku: z.string(),
  name: z.string().describe('As the store’s till has it.'),
  displayName: z.string().describe('Without the brand, size and batch code.'),
  brand: z.string(),
  category: z.enum(CATEGORIES),
  form: z.string().nullable(),
  strainType: z.enum(STRAIN_TYPES),
  thcPct: amount,
  cbdPct: amount,
  thcMg: amount.describe('In the whole pack.'),
  cbdMg: amount,
  thcMgPerPiece: amount.describe('Of a counted pack whose dose is sure.'),
  cbdMgPerPiece: amount,
  weightG: amount.describe('Of the whole pack.'),
  packCount: amount,
  sizeLabel: z.string().nullable(),
  checkLabel: z
    .boolean()
    .describe('The store’s amounts disagree, so no dose is shown.'),
  flowerEquivG: amount.describe(
    'Null when unknown: such a product cannot be reserved.',
  ),
  image: z
    .string()
    .nullable()
    .describe(
      'A path on this server. It answers 204 until the picture is fetched, or if it cannot be.',
    ),
  effects: z.array(z.string()),
  priceCents: z.int(),
  stock: z.int().min(0),
  menuType: z.enum(MENU_TYPES),
  medicalOnly: z.boolean(),
  productKey: z.string().describe('The same across stores and batches.'),
  variantKey: z
    .string()
    .describe('The same across stores and batches, for one size and form.'),
  updatedAt: instant,
});

export const stockOf = row =>
  row.retired ? 0 : Math.max(0, row.onHand - row.held);

const perPiece = (mg, { category, packCount, checkLabel }) =>
  mg && packCount > 1 && !checkLabel && !isSoldByWeight(category)
    ? Math.round((mg * 100) / packCount) / 100
    : null;

export function presentProduct(row, store, profile) {
  return {
    id: row.id,
    dispensaryId: store.id,
    dispensaryName: store.name,
    externalSku: row.externalSku,
    name: row.name,
    displayName: row.displayName,
    brand: row.brand,
    category: row.category,
    form: row.form,
    strainType: row.strainType,
    thcPct: row.thcPct,
    cbdPct: row.cbdPct,
    thcMg: row.thcMg,
    cbdMg: row.cbdMg,
    thcMgPerPiece: perPiece(row.thcMg, row),
    cbdMgPerPiece: perPiece(row.cbdMg, row),
    weightG: gramsOf(row.weightMg),
    packCount: row.packCount,
    sizeLabel: row.sizeLabel,
    checkLabel: Boolean(row.checkLabel),
    flowerEquivG: gramsOf(flowerMgOf(row, profile)),
    image: row.pictureId ? `/pictures/${row.pictureId}` : null,
    effects: JSON.parse(row.effects),
    priceCents: row.priceCents,
    stock: stockOf(row),
    menuType: row.menuType,
    medicalOnly: row.menuType === 'medical' || store.licenseType === 'medical',
    productKey: row.productKey,
    variantKey: row.variantKey,
    updatedAt: isoOf(row.updatedAt),
  };
}

/** What `presentProduct` reads. A description alone can be longer than all of these. */
export const PRESENTED_COLUMNS = [
  'id',
  'dispensaryId',
  'externalSku',
  'name',
  'displayName',
  'brand',
  'category',
  'form',
  'strainType',
  'thcPct',
  'cbdPct',
  'thcMg',
  'cbdMg',
  'weightMg',
  'packCount',
  'sizeLabel',
  'checkLabel',
  'pictureId',
  'effects',
  'priceCents',
  'onHand',
  'held',
  'retired',
  'menuType',
  'productKey',
  'variantKey',
  'updatedAt',
];

/** Retired products are included: old carts and receipts still name them. */
export const findProducts = prepared((db, ids) =>
  db.selectFrom('products').select(PRESENTED_COLUMNS).where('id', 'in', ids),
);

export const findProduct = preparedOne((db, id) =>
  db.selectFrom('products').selectAll().where('id', '=', id),
);
