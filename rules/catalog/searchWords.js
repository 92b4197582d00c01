// The words by which products are found, read alike from a product and from what a shopper types.
// Orders store theirs, so a change to `wordsOf` or `wordsOfProduct` comes with a migration.
import { foldText } from '../common/foldText.js';
import { remembering } from '../common/remembering.js';
import { isSoldByWeight } from '../common/vocabulary.js';
import { isInCategory } from './productFilters.js';

// The trade's ounce is 28 g.
const GRAMS = { g: 1, o: 28 };
const OUNCE_PARTS = [3.5, 7, 14, 28];
const FRACTIONS = { eighth: '1/8', quarter: '1/4', half: '1/2' };

const rounded = amount => Number(amount.toFixed(2));

/** "3.5g", also for a true eighth of 3.54 g. */
const gramWord = grams =>
  `${OUNCE_PARTS.find(part => Math.abs(grams / part - 1) < 0.02) ?? rounded(grams)}g`;

function amountWord(_text, number, unit) {
  const [top, bottom = 1] = number.split('/');
  const amount = top / bottom;
  return unit[0] === 'm'
    ? ` ${rounded(amount)}mg `
    : ` ${gramWord(amount * GRAMS[unit[0]])} `;
}

// In order, each making one word of what is written in several ways.
const SPELLINGS = [
  [/[⅛¼½]/g, sign => ` 1/${{ '⅛': 8, '¼': 4, '½': 2 }[sign]}`],
  [
    /\b(eighth|quarter|half)[ -]+(?:of )?(?:an? )?(?=(?:g|grams?|oz|ounces?)\b)/g,
    (_text, part) => FRACTIONS[part],
  ],
  [/\b(?:one|a|full) (?=(?:gram|oz|ounce)\b)/g, '1'],
  [/\b(1\/[248])(?:th)?\b(?! ?(?:g|grams?|oz|ounces?)\b)/g, '$1oz'],
  [
    /(\d+\/[1-9]\d*|\d*\.\d+|\d+)[ -]?(mg|milligram|g|gm|gr|gram|oz|ounce)s?\b/g,
    amountWord,
  ],
  [/\b(\d+)[ -]?(?:pk|pack|ct|count|pc|piece)s?\b/g, ' $1pk '],
  [/\bpre\W?roll(?:s|ed)?\b/g, 'preroll'],
  [/\ball\Win\W(?:ones?|1)\b/g, 'aio'],
];

/** "Grön Pre-Rolls, 1/8 oz" is ['gron', 'preroll', '3.5g']. */
export function wordsOf(text) {
  const spelled = SPELLINGS.reduce(
    // A replacement that finds nothing costs several times as much as a search.
    (sofar, [pattern, word]) =>
      sofar.search(pattern) < 0 ? sofar : sofar.replace(pattern, word),
    text.toLowerCase(),
  );
  return spelled
    .split(/(\d+(?:[.:]\d+)+(?:m?g)?)/)
    .map((part, at) => (at % 2 ? part : foldText(part)))
    .join(' ')
    .split(' ')
    .filter(Boolean);
}

/** So that "growfather" finds "The Grow Father". */
const joinedPairs = words => words.slice(1).map((word, at) => words[at] + word);

const nameWords = remembering(wordsOf);
const traitWords = remembering(wordsOf);
const brandWords = remembering(brand => {
  const words = wordsOf(brand);
  return [...words, ...joinedPairs(words)];
});
const weightWord = remembering(gramWord);
const doseWord = remembering(mg => `${rounded(mg)}mg`);

const addWord = (words, word) => word && words.push(word);

/** `traits` say what a product or an order's line is, and `named` what it is called. */
export function wordsOfProduct(product) {
  const { category, form, strainType, effects = [], packCount } = product;
  const isWeighed = isSoldByWeight(category);
  const amount = isWeighed ? product.weightG : product.thcMg;
  const amountWordOf = isWeighed ? weightWord : doseWord;
  const traits = [];
  const named = [];
  addWord(traits, category);
  addWord(traits, isInCategory(product, 'cbd') && 'cbd');
  addWord(traits, strainType !== 'none' && strainType);
  traits.push(...traitWords(form ?? ''));
  for (const effect of effects) {
    traits.push(...traitWords(effect));
  }
  named.push(...nameWords(product.name ?? product.nameSnapshot));
  named.push(...brandWords(product.brand));
  if (amount) {
    traits.push(amountWordOf(amount));
  }
  if (packCount > 1) {
    traits.push(`${packCount}pk`);
    if (amount) {
      named.push(amountWordOf(amount / packCount));
    }
  }
  return { traits, named };
}

/** The words of an order's code and receipt, as its row keeps them. */
export const orderWords = (code, { items, store }) =>
  [
    ...new Set([
      ...wordsOf(`${code} ${store?.name ?? ''}`),
      ...items.flatMap(item => Object.values(wordsOfProduct(item)).flat()),
    ]),
  ].join(' ');
