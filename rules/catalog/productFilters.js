// What a search can ask of a product besides its words.
import { foldText } from '../common/foldText.js';
import { isSoldByWeight } from '../common/vocabulary.js';

export const SORTS = ['match', 'price', 'thc', 'distance'];

// A 1:1 product's lab figures are seldom quite equal.
const LAB_TOLERANCE = 0.9;
const RATIO = /\d+(?:\s?:\s?\d+)+/;
const CANNABINOIDS = /\b(?:thcv?|cb[a-z])(?:\s?[:/]\s?(?:thcv?|cb[a-z]))+\b/i;

/** "4:1 CBD:THC" gives [4, 1]. */
function namedShares(name) {
  const shares = RATIO.exec(name)?.[0].split(':').map(Number);
  const compounds = CANNABINOIDS.exec(name)?.[0].toLowerCase().match(/\w+/g);
  return shares && shares.length === compounds?.length
    ? ['cbd', 'thc'].map(compound => shares[compounds.indexOf(compound)] ?? 0)
    : null;
}

function hasAsMuchCbd(product) {
  const { cbdMg, thcMg, cbdPct, thcPct, name = product.nameSnapshot } = product;
  const [cbd, thc] =
    (name.includes(':') && namedShares(name)) ||
    (cbdMg ? [cbdMg, thcMg] : [cbdPct, thcPct]);
  return cbd > 0 && thc !== null && cbd >= thc * LAB_TOLERANCE;
}

/** CBD also holds every product that has at least as much CBD as THC. */
export const isInCategory = (product, category) =>
  product.category === category ||
  (category === 'cbd' && hasAsMuchCbd(product));

/** A pack's size as shoppers filter by it: "3.5 g" or "100 mg". Null when unknown. */
function packSizeOf({ category, weightG, thcMg, checkLabel }) {
  const [amount, unit] = isSoldByWeight(category)
    ? [weightG, 'g']
    : [!checkLabel && thcMg, 'mg'];
  return amount ? `${Number(amount.toFixed(2))} ${unit}` : null;
}

const PERCENTS_FIRST = 1e6;

/** Greater for more THC. A percentage and a dose cannot be compared, so percentages lead. */
export function strengthOf({ category, thcPct, thcMg, checkLabel }) {
  if (checkLabel) {
    return 0;
  }
  return isSoldByWeight(category) && thcPct
    ? PERCENTS_FIRST + thcPct
    : (thcMg ?? 0);
}

// Everything at a medical store is medical only, however the store files it.
export const IS_ON_MENU = {
  recreational: product => !product.medicalOnly,
  medical: product => product.medicalOnly || product.menuType === 'both',
  both: product => !product.medicalOnly && product.menuType === 'both',
};

/** A test for the filters that the search's words and prices do not settle. */
export function filterFor({ category, strainType, size, brand }) {
  const foldedBrand = brand && foldText(brand);
  return product =>
    (!category || isInCategory(product, category)) &&
    (!strainType || product.strainType === strainType) &&
    (!size || packSizeOf(product) === size) &&
    (!brand || foldText(product.brand) === foldedBrand);
}

/** One of each text, however it is spelled, from A to Z. */
const distinct = texts =>
  [...new Map(texts.filter(Boolean).map(text => [foldText(text), text]))]
    .sort(([a], [b]) => (a < b ? -1 : 1))
    .map(([, text]) => text);

const bySize = (a, b) =>
  a.endsWith('mg') - b.endsWith('mg') || parseFloat(a) - parseFloat(b);

/** The values by which these products can be filtered. */
export const choicesAmong = products => ({
  size: [...new Set(products.map(packSizeOf))].filter(Boolean).sort(bySize),
  effect: distinct(products.flatMap(product => product.effects)),
  brand: distinct(products.map(product => product.brand)),
});
