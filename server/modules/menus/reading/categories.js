import { remembering } from '../../../../rules/common/remembering.js';
import { foldText } from '../../../../rules/common/foldText.js';
import { namedForm } from './productForms.js';

// The first match wins, so "Vape Accessories" is no vape and "Pre-Rolled Flower" no flower.
const OUTSIDE = [
  ['accessories', /\b(accessor(y|ies)|gear|batter(y|ies)|paraphernalia)\b/],
  ['apparel', /\b(apparel|clothing|merch(andise)?)\b/],
  ['concentrates', /^(concentrates?|extracts?|dabs?)$/],
  ['seeds and plants', /^(seeds?|clones?|plants?)$/],
];
const INSIDE = [
  ['preroll', /\b(pre ?roll(s|ed)?|joints?|blunts?)\b/],
  ['flower', /\b(flowers?|buds?|shake)\b/],
  ['vape', /\b(vapes?|vapou?ri[sz]ers?|cartridges?|carts?|disposables?)\b/],
  [
    'edible',
    /\b(edibles?|gumm(y|ies)|chocolates?|tinctures?|capsules?|tablets?|pills?|orals?|sublinguals?)\b/,
  ],
  ['beverage', /\b(beverages?|drinks?)\b/],
  ['topical', /\b(topicals?|transdermals?)\b/],
  ['cbd', /\bcbd\b/],
];
const DRINK = /\b(beverages?|drinks?|seltzers?|sodas?|shots?|teas?)\b/;
const ROLLED = /\bpre ?rolls?\b/;
const HARDWARE = /^(accessor(y|ies)|batter(y|ies)|chargers?)$/;

const firstMatch = (table, text) =>
  table.find(([, pattern]) => pattern.test(text))?.[0];

function isDrink(subcategory, name) {
  if (DRINK.test(subcategory)) {
    return true;
  }
  // "Orange Soda Gummies" are gummies, but a "Mint Seltzer" is a drink.
  const solid = namedForm('edible', name);
  return (
    DRINK.test(name) &&
    !namedForm('edible', subcategory) &&
    (!solid || (solid.isFlavor && DRINK.test(name.split(solid.pattern).at(-1))))
  );
}

/** A shelf inside a broad category may be a category here: pre-rolls under flower, carts under concentrates. */
const readShelf = remembering((broad, narrow) => {
  const filed = foldText(broad);
  const subcategory = foldText(narrow);
  const shelf = firstMatch(INSIDE, subcategory);
  const outside = HARDWARE.test(subcategory)
    ? 'accessories'
    : firstMatch(OUTSIDE, filed);
  if (outside) {
    return outside === 'concentrates' && shelf === 'vape'
      ? { category: 'vape' }
      : { outside };
  }
  const category = firstMatch(INSIDE, filed);
  return {
    category:
      category === 'flower' && shelf === 'preroll' ? 'preroll' : category,
  };
});

function categoryByName(category, subcategory, name) {
  if (category === 'flower' && ROLLED.test(foldText(name))) {
    return 'preroll';
  }
  return category === 'edible' && isDrink(foldText(subcategory), foldText(name))
    ? 'beverage'
    : category;
}

function categoryWithin(broad, subcategory, name) {
  const { category, outside } = readShelf(broad, subcategory);
  return outside
    ? { outside, subcategory }
    : { category: categoryByName(category, subcategory, name), subcategory };
}

/** `{ category, subcategory }`, `{ outside }` for goods that are not listed, or neither for an unknown word. */
export function categoryOf({ parentCategory, category, subcategory, name }) {
  const own = categoryWithin(category, subcategory, name);
  return own.category || own.outside || !parentCategory
    ? own
    : categoryWithin(parentCategory, subcategory || category, name);
}
