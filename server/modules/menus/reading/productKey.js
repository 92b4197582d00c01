// The keys by which one product is known across stores, sizes and batches.
import { doseOf } from '../../../../rules/catalog/sameProduct.js';
import { foldText } from '../../../../rules/common/foldText.js';
import { isSoldByWeight } from '../../../../rules/common/vocabulary.js';
import { withoutFormWords } from './productForms.js';
import {
  brandLengthAt,
  brandOf,
  isOnlyBrand,
  partsOfName,
  wordsOf,
} from './productName.js';
import { CANNABINOID } from './quantities.js';

const RATIO = /(?<![\d.])\d+(?:\.\d+)?(?:: ?\d+(?:\.\d+)?)+/g;
const CANNABINOIDS = new RegExp(`\\b${CANNABINOID}`, 'g');
const STRAIN_WORDS = /\b(?:indica|sativa|hybrid)(?: dominant)?\b/g;
const STRAIN_ASIDE = /[([] ?(?:indica|sativa|hybrid) ?[)\]]/gi;

// How a recipe is made or portioned. One store writes these and the next does not, so they
// part two variants, but not two products.
const RECIPE =
  /\b(?:rso|(?:live |hash |cured )*r[eo]sin|distillate|full spectrum|fast acting|quick|nano|vegan|sugar free|mega|fun size|minis?|(?:micro|macro) ?dose)\b/g;
// Other words for "a piece of candy", and for "with cannabis in it".
const FILLER =
  /\b(?:pearls?|bites?|drops|jellies|bars?|pieces?|cand(?:y|ies)$|enhanced|infused|cannabis|flavou?red|classic|assorted|pectin|solventless)\b/g;
const FLAVOR =
  /berr(?:y|ies)\b|melon|fruit|apple|cherry|grape|lemon|lime|orange|peach|pear\b|plum|mango|kiwi|banana|apricot|tangerine|citrus|pomegranate|guava|coconut|mint|vanilla|chocolate|caramel/i;
const ASIDE = /\([^()]*\)|(?<=^|\s)['‘"“][^'’"”]+['’"”](?=\s|$)/g;
const UNFLAVORED = /^(?:(?:milk|dark|white|chocolate) ?)*$/;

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

/** "Grow Father" and "Growfather" are one, but "3.0" is not "30". */
const runTogether = words =>
  words
    // Doubled letters are what people misspell. In a short word, such as "PBB", they are initials.
    .map(word =>
      word.length > 4 ? word.replace(/([a-hj-z])\1+/g, '$1') : word,
    )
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

function ownWords(part, category, brand) {
  const plain = isSoldByWeight(category)
    ? part.replace(STRAIN_ASIDE, ' ')
    : withoutMoods(part);
  const words = withoutBrand(wordsOf(plain.replace(RATIO, ' ')), brand);
  return wordsOf(withoutFormWords(category, words.join(' ')));
}

function strainTitle(words, { form }) {
  const own = words.filter(word => !/^(thc|blend|510)$/.test(word));
  const title = runTogether(own);
  return title && form?.includes('infused') ? `${title}+infused` : title;
}

/** A recipe's words come in any order. An unflavored one is known by its strain type. */
function recipeTitle(words, { form, strainType }) {
  const text = words.join(' ');
  const flavor = [RECIPE, FILLER, CANNABINOIDS, STRAIN_WORDS]
    .reduce((rest, pattern) => rest.replace(pattern, ' '), text)
    .split(' ')
    .filter(Boolean)
    .map(word => word.replace(/ies$/, 'y').replace(/(?<=\p{L}{2}[^s])s$/u, ''));
  if (flavor.length === 0) {
    return '';
  }
  const strain = UNFLAVORED.test(flavor.join(' '))
    ? (text.match(STRAIN_WORDS)?.[0] ?? strainType)
    : '';
  const all = new Set([...flavor, KIND_OF_FORM[form], strain]);
  return runTogether([...all].filter(Boolean).sort());
}

/** The same for one product at every store, in every size and batch. */
export function productKeyOf(product) {
  const { name, category } = product;
  const brand = brandOf(product.brand ?? '');
  const parts = partsOfName(category, name);
  const words = parts
    .filter(part => !isOnlyBrand(part, category, brand))
    .flatMap(part => ownWords(part, category, brand));
  const titleOf = isSoldByWeight(category) ? strainTitle : recipeTitle;
  const whole = wordsOf(parts.join(' '));
  const title =
    titleOf(words, product) ||
    runTogether(withoutBrand(whole, brand)) ||
    runTogether(whole) ||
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
function recipeOf({ name, category }) {
  const text = partsOfName(category, name).join(' ');
  const folded = foldText(text);
  const words = [
    ...(text.match(RATIO) ?? []),
    ...(folded.match(CANNABINOIDS) ?? []).filter(word => word !== 'thc'),
    ...(isSoldByWeight(category)
      ? []
      : [RECIPE, STRAIN_WORDS].flatMap(pattern => folded.match(pattern) ?? [])),
  ];
  return [...new Set(words)].sort().join(' ');
}

/** The same for the batches of one size, pack, form, strain type and recipe. */
export const variantKeyOf = (product, productKey = productKeyOf(product)) =>
  [
    productKey,
    sizeOf(product),
    product.packCount,
    product.form,
    product.strainType,
    recipeOf(product),
  ].join('|');

/** What is worked out from a product's name, for its row. */
export function keysOf(product) {
  const productKey = productKeyOf(product);
  return { productKey, variantKey: variantKeyOf(product, productKey) };
}
