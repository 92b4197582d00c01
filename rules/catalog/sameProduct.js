// Whether a listing is what somebody bought before. `item` is a receipt's line.
import { foldText } from '../common/foldText.js';
import { isSoldByWeight } from '../common/vocabulary.js';

const BATCH_DOSE_GAP = 0.1;
// One listing's test results drift. Past this, the store has put another strength under its SKU.
const LISTING_DOSE_GAP = 0.25;
const WEIGHT_GAP = 0.02;

/** The milligrams that a product is sold by: its THC, or the CBD of one that has none. */
export const doseOf = ({ category, thcMg, cbdMg }) =>
  (category === 'cbd' ? cbdMg : thcMg || cbdMg) || null;

const isWithin = (gap, a, b) =>
  !a || !b || Math.abs(a - b) <= gap * Math.max(a, b);

// A vape's THC varies by batch, so where its weight is known that alone is its size.
const isSameSize = (item, product, doseGap) =>
  isSoldByWeight(item.category) && item.weightG && product.weightG
    ? isWithin(WEIGHT_GAP, item.weightG, product.weightG)
    : isWithin(doseGap, doseOf(item), doseOf(product));

const partsOf = name =>
  name
    .split(/[|()[\]*]|\s[-–]\s/)
    .map(foldText)
    .filter(Boolean);

function isSameName(item, product) {
  const [, oldBrand, oldTitle] = item.productKey.split('|');
  const [, brand, title] = product.productKey.split('|');
  const [fewer, more] = [item.nameSnapshot, product.name]
    .map(partsOf)
    .sort((a, b) => a.length - b.length);
  return (
    (brand.includes(oldBrand) || oldBrand.includes(brand)) &&
    (title === oldTitle || fewer.every(part => more.includes(part)))
  );
}

const agree = (a, b) => !a || !b || a === b;
const piecesOf = ({ packCount }) => (packCount > 1 ? packCount : null);

/** The listing that was bought, unless its SKU now holds a plainly different product. */
export const isSameListing = (item, product) =>
  product.id === item.productId &&
  (product.variantKey === item.variantKey ||
    (product.category === item.category &&
      agree(item.form, product.form) &&
      agree(piecesOf(item), piecesOf(product)) &&
      isSameSize(item, product, LISTING_DOSE_GAP) &&
      isSameName(item, product)));

/** The listing that was bought, even renamed, while it keeps its category and a word of its name. */
export function isRenamedListing(item, product) {
  const oldWords = foldText(item.nameSnapshot).split(' ');
  return (
    product.id === item.productId &&
    product.category === item.category &&
    foldText(product.displayName)
      .split(' ')
      .some(word => oldWords.includes(word))
  );
}

/** Another listing of the same variant, within 10% of the dose. */
export const isAnotherBatch = (item, product) =>
  product.id !== item.productId &&
  product.variantKey === item.variantKey &&
  isSameSize(item, product, BATCH_DOSE_GAP);

/** The listings of a menu that a re-order may take for this line. */
export const listingsFor = (item, menu) =>
  menu.filter(
    product => isSameListing(item, product) || isAnotherBatch(item, product),
  );
