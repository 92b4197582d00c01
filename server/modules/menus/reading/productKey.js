// The keys by which one product is known across stores, sizes and batches.
import { remembering } from '../../../../rules/common/remembering.js';
import { doseOf } from '../../../../rules/catalog/sameProduct.js';
import { isSoldByWeight } from '../../../../rules/common/vocabulary.js';
import {
  CANNABINOIDS,
  FLAVOR,
  RECIPE_DETAILS,
  RECIPE_FILLER,
  STRAIN_DETAILS,
  STRAIN_FILLER,
  STRAIN_TYPE,
} from './nameWords.js';
import { withoutFormWords } from './productForms.js';
import {
  brandLengthAt,
  readName,
  wordsOf,
  wordsOfFolded,
} from './productName.js';

const RATIO = /(?<![\d.])\d+(?:\.\d+)?(?:: ?\d+(?:\.\d+)?)+/g;
const TYPES = '(?:(?:indica|sativa|hybrid|dominant)[ /-]*)+';
const STRAIN_ASIDE = new RegExp(`[([] ?${TYPES}[)\\]]|^${TYPES}$`, 'gi');
const ASIDE = /\([^()]*\)|(?<=^|\s)['‘"“][^'’"”]+['’"”](?=\s|$)/g;
const UNFLAVORED = /^(?:milk|dark|white|chocolates?| )*$/;
// "Wild Berry" is "Wildberry", and the two words must not be sorted apart.
const COMPOUND = / +(berr(?:y|ies)|fruit)\b/g;

// Gummies, chews and lozenges are one candy under the words of different states' laws.
const KIND_OF_FORM = {
  tincture: 'tincture',
  spray: 'spray',
  tablet: 'pill',
  capsule: 'pill',
  chocolate: 'chocolate',
  caramel: 'caramel',
  balm: 'balm',
  lotion: 'lotion',
  cream: 'cream',
  patch: 'patch',
};

/** One spelling for "Mints", "Mintz" and "Mint", and for "Berries" and "Bery". */
const plainWord = remembering(word =>
  // Doubled letters are what people misspell. In a short word, such as "PBB", they are initials.
  (word.length > 4 ? word.replace(/([a-hj-z])\1+/g, '$1') : word)
    .replace(/(?<=\p{L}{2})(?:ie[sz]?|ey)$/u, 'y')
    .replace(/(?<=\p{L}{2}[^s])[sz]$/u, '')
    .replace('sherbert', 'sherbet'),
);

const plainWords = text =>
  text
    .split(' ')
    .filter(Boolean)
    .map(word => plainWord(word));

/** "Grow Father" and "Growfather" are one, but "3.0" is not "30". */
const runTogether = words =>
  words
    .join(' ')
    .replace(/(\d) (?=\d)/g, '$1.')
    .replace(/ /g, '');

function withoutBrand(words, brand) {
  const kept = [];
  for (let at = 0; at < words.length;) {
    const length = brandLengthAt(words, at, brand);
    if (length === 0) {
      kept.push(words[at]);
    }
    at += length || 1;
  }
  return kept;
}

/** Beside a flavor, a bracketed word that is none is a mood: "Plum (Sleep)". */
const withoutMoods = part =>
  FLAVOR.test(part.replace(ASIDE, ''))
    ? part.replace(ASIDE, aside =>
        FLAVOR.test(aside) || /sour|spic/i.test(aside) ? aside : ' ',
      )
    : part;

const detailsOf = category =>
  isSoldByWeight(category) ? STRAIN_DETAILS : RECIPE_DETAILS;

function ownText({ text, folded }, category, brand) {
  const plain = (
    isSoldByWeight(category)
      ? text.replace(STRAIN_ASIDE, ' ')
      : withoutMoods(text)
  ).replace(RATIO, ' ');
  const words = withoutBrand(
    plain === text ? wordsOfFolded(folded) : wordsOf(plain),
    brand,
  );
  return withoutFormWords(
    category,
    words.join(' ').replace(detailsOf(category), ' '),
  );
}

function strainTitle(text, { category, form, name }) {
  const own = text.replace(STRAIN_FILLER, ' ');
  // "Blue Dream Sativa" is Blue Dream, but "Pure Sativa" is not "Pure Indica".
  const untyped = plainWords(own.replace(STRAIN_TYPE, ' '));
  const title = runTogether(untyped.length > 1 ? untyped : plainWords(own));
  // A maker sells one strain both with and without these, at very different prices.
  const kinds = [
    form?.includes('infused') && 'infused',
    category === 'vape' && /\brosin\b/i.test(`${form} ${name}`) && 'rosin',
  ];
  return title && [title, ...kinds].filter(Boolean).join('+');
}

/** A recipe's words come in any order. An unflavored one is known by its strain type. */
function recipeTitle(text, { form, strainType }) {
  const own = [RECIPE_FILLER, CANNABINOIDS, STRAIN_TYPE].reduce(
    (rest, pattern) => rest.replace(pattern, ' '),
    text.trim(),
  );
  const flavor = plainWords(own.replace(COMPOUND, '$1'));
  if (flavor.length === 0) {
    return '';
  }
  const strain = UNFLAVORED.test(own)
    ? (text.match(STRAIN_TYPE)?.[0] ?? strainType)
    : '';
  const all = new Set([...flavor, KIND_OF_FORM[form], strain]);
  return runTogether([...all].filter(Boolean).sort());
}

/** Where nothing of its own is left, a name counts whole. */
function wholeTitle(parts, brand) {
  const words = parts.flatMap(part => wordsOfFolded(part.folded));
  return runTogether(withoutBrand(words, brand)) || runTogether(words);
}

/** The same for one product at every store, in every size and batch. */
export function productKeyOf(product, named = readName(product)) {
  const { name, category } = product;
  const { brand, parts, own } = named;
  const text = own.map(part => ownText(part, category, brand)).join(' ');
  const titleOf = isSoldByWeight(category) ? strainTitle : recipeTitle;
  const title =
    titleOf(text, product) ||
    wholeTitle(parts, brand) ||
    name.trim().toLowerCase();
  return [category, brand.key, title].join('|');
}

const USUAL_DOSES = [1, 1.5, 2, 2.5, 3, 4, 5, 7.5, 10];
const USUAL_VAPES_MG = [300, 500, 1000, 2000];

/** The round dose that a batch was made to: 94 mg and 103 mg are both 100. */
function nominalDose(mg) {
  const scale = 10 ** Math.floor(Math.log10(mg));
  const gap = dose => Math.abs(Math.log((dose * scale) / mg));
  return USUAL_DOSES.reduce((a, b) => (gap(b) < gap(a) ? b : a)) * scale;
}

function sizeOf(product) {
  const { category, weightMg, thcMg, sizeLabel } = product;
  if (isSoldByWeight(category)) {
    return weightMg
      ? Number(weightMg.toPrecision(2))
      : thcMg && (USUAL_VAPES_MG.find(mg => mg >= thcMg) ?? thcMg);
  }
  const dose = doseOf(product);
  const contents = /[\d.]+ (?:g|oz|ml|lb)\b/.exec(sizeLabel)?.[0];
  return [dose && nominalDose(dose), contents].filter(Boolean).join(' ');
}

/** What the product's key leaves out, and a re-order must not: "1:1", "CBN", "RSO". */
function recipeOf(category, parts) {
  const text = parts.map(part => part.text).join(' ');
  const folded = parts.map(part => part.folded).join(' ');
  const words = [
    ...(text.match(RATIO) ?? []),
    ...(folded.match(CANNABINOIDS) ?? []).filter(word => word !== 'thc'),
    ...(folded.match(detailsOf(category)) ?? []),
    ...(folded.match(STRAIN_TYPE) ?? []),
  ];
  return [...new Set(words)].sort().join(' ');
}

/** `variantKey` is the same for the batches of one size, pack, form, strain type and recipe. */
export function keysOf(product, named = readName(product)) {
  const productKey = productKeyOf(product, named);
  const variantKey = [
    productKey,
    sizeOf(product),
    product.packCount,
    product.form,
    product.strainType,
    recipeOf(product.category, named.parts),
  ].join('|');
  return { productKey, variantKey };
}
