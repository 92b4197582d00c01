import { remembering } from '../../../../rules/common/remembering.js';
import { foldText } from '../../../../rules/common/foldText.js';

const form = (name, words, { isFlavor = false } = {}) => ({
  name,
  words,
  isFlavor,
  pattern: new RegExp(`\\b(?:${words})\\b`),
});

/** The word, or the word with one letter dropped from its middle. */
const asTyped = word =>
  [...word]
    .map((_, at) =>
      at > 0 && at < word.length - 1
        ? word.slice(0, at) + word.slice(at + 1)
        : word,
    )
    .join('|');

const EDIBLE_FORMS = [
  form('gummy', 'gumm(?:y|ies)'),
  form('chew', 'chews?|taffy'),
  form('lozenge', 'lozenges?'),
  form('tablet', 'tablets?'),
  form('capsule', 'capsules?|softgels?'),
  form('tincture', 'tinctures?'),
  form('spray', 'sprays?'),
  form('chocolate', 'chocolates?', { isFlavor: true }),
  form('caramel', 'caramels?', { isFlavor: true }),
  form('baked good', 'baked goods?|cookies?|brownies?', { isFlavor: true }),
  form('mint', 'mints?', { isFlavor: true }),
];
const TOPICAL_FORMS = [
  form('balm', 'balms?|salves?'),
  form('lotion', 'lotions?'),
  form('patch', 'patch(?:es)?'),
  form('roll-on', 'roll ons?'),
  form('cream', 'creams?', { isFlavor: true }),
];

// Per category: its forms, the first match winning; the words that tell no form
// from another; and the form of a product that names none.
const CATEGORIES = {
  flower: {
    forms: [
      form('popcorn', 'popcorn'),
      form('small buds', 'small buds?|smalls'),
      form('ground', '(?:pre ?)?ground'),
      form('shake', 'shake|trim'),
    ],
    general: `(?:whole )?(?:${asTyped('flower')})s?|buds?|infused`,
    usual: 'whole flower',
  },
  preroll: {
    forms: [form('blunt', 'blunts?')],
    general: 'pre ?rolls?|pr|joints?|singles?|packs?|infused',
    usual: 'pre-roll',
  },
  vape: {
    forms: [
      form('all-in-one', 'all in ones?|aio|disposables?'),
      form('pod', 'pods?'),
      form('cartridge', `(?:${asTyped('cartridge')})s?|carts?`),
    ],
    general: 'vapes?|pens?|vaporizers?',
    usual: '',
  },
  edible: {
    forms: EDIBLE_FORMS,
    general: 'edibles?|soft|sweet(?= lozenge)',
    usual: '',
  },
  beverage: {
    forms: [
      form('shot', 'shots?'),
      form('seltzer', 'seltzers?'),
      form('drink mix', 'drink mix(?:es)?'),
      form('soda', 'sodas?', { isFlavor: true }),
      form('tea', 'teas?', { isFlavor: true }),
    ],
    general: 'beverages?|drinks?',
    usual: '',
  },
  topical: { forms: TOPICAL_FORMS, general: 'topicals?', usual: '' },
  cbd: {
    forms: [...EDIBLE_FORMS, ...TOPICAL_FORMS],
    general: 'cbd',
    usual: '',
  },
};

const MARKERS = Object.fromEntries(
  Object.entries(CATEGORIES).map(([category, { forms, general }]) => {
    const words = forms.filter(f => !f.isFlavor).map(f => f.words);
    return [
      category,
      new RegExp(`\\b(?:${words.join('|')}|${general})\\b`, 'g'),
    ];
  }),
);
const NO_SUBCATEGORY = /\b(?:default|others?|misc|none|n a|(?:un)?flavored)\b/g;
const INFUSED = /\binfused\b/;
const EXTRACT = /\b(?:live|cured) r[eo]sin\b|\bdistillate\b/;

/** Folded text without its form words. One that is also a flavor, like "chocolate", stays. */
export const withoutFormWords = (category, folded) =>
  folded.replace(MARKERS[category], ' ');

/** The form that some folded text names outright, if any. */
export const namedForm = (category, folded) =>
  CATEGORIES[category].forms.find(({ pattern }) => pattern.test(folded));

const readShelf = remembering((category, subcategory) => {
  const filed = foldText(subcategory);
  const unknownForm = withoutFormWords(category, filed)
    .replace(NO_SUBCATEGORY, '')
    .replace(EXTRACT, '');
  return {
    known: namedForm(category, filed),
    other: foldText(unknownForm) || CATEGORIES[category].usual,
    extract: EXTRACT.exec(filed)?.[0],
    isInfused: INFUSED.test(filed),
  };
});

/** One name for a form however the store files it: "DISPOSABLES" is "all-in-one". */
export function formOf({ category, subcategory, name }) {
  const shelf = readShelf(category, subcategory);
  const named = foldText(name);
  const base = (shelf.known ?? namedForm(category, named))?.name ?? shelf.other;
  const isInfused =
    CATEGORIES[category].usual !== '' &&
    (shelf.isInfused || INFUSED.test(named));
  return [isInfused && 'infused', shelf.extract, base]
    .filter(Boolean)
    .join(' ');
}
