// The trade's words around a product's own name, as patterns over folded text.
import { CANNABINOID } from './quantities.js';

const anyOf = (...words) => new RegExp(`\\b(?:${words.join('|')})\\b`, 'g');

export const CANNABINOIDS = new RegExp(`\\b${CANNABINOID}`, 'g');
export const STRAIN_TYPE = anyOf(
  '(?:indica|sativa|hybrid)(?: dom(?:inant)?| leaning)?',
);

const EXTRACT =
  '(?:(?:live|hash|cured) )*r[eo]sin|dist(?:il+ate)?|rso|fso|full spec(?:trum)?';
const GRADE = 'premium|reserve|signature|essentials?|elite|limited';

// How a product is made, graded or portioned. One store writes these and the next does not, so
// they part two variants, but not two products.
export const STRAIN_DETAILS = anyOf(
  EXTRACT,
  GRADE,
  '(?:liquid|melted) (?:live )?diamonds?|(?:diamonds?|kief|hash|thca)(?= infused)',
  '[bc]dt|co2|live(?: terp(?:ene)?s?)?',
  '(?:big|large|mixed|little|baby|mini) (?:buds?|nugs?)|littles',
  'ready ?(?:2|to) ?roll|minis?|shorties|shorts|party(?= pack)',
  'indoor|outdoor|sun ?grown|greenhouse',
);
export const RECIPE_DETAILS = anyOf(
  EXTRACT,
  GRADE,
  'fast acting|quick|nano|vegan|(?:sugar|gluten) free',
  'mega|fun size|minis?|(?:micro|macro|high|low) ?dosed?|(?:extra|max) strength',
);

// Words that tell nothing apart.
const EMPTY =
  'x|w|with|total|each|cannabis|classic|solventless|edition|series|collection|(?:med(?:ical)?|rec(?:reational)?|adult use)(?: only)?';
export const STRAIN_FILLER = anyOf(
  EMPTY,
  'thc|blend|510(?: thread)?|nugs?|pre ?pack(?:ed|aged)?|bulk|jar|oil|rechargeable|ready to use|rtu',
);
export const RECIPE_FILLER = anyOf(
  EMPTY,
  'pearls?|bites?|drops|jellies|bars?|pieces?|gummie?s?|troches?|cand(?:y|ies)$',
  'packs?|singles?|bag|tin|pouch|ratio',
  'enhanced|infused|flavou?r(?:ed)?|assorted|pectin|naturals?',
);

export const FLAVOR =
  /berr(?:y|ies)\b|melon|fruit|apple|cherry|grape|lemon|lime|orange|peach|pear\b|plum|mango|kiwi|banana|apricot|tangerine|citrus|pomegranate|guava|coconut|mint|vanilla|chocolate|caramel/i;
