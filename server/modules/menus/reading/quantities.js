// The figures in a product's name or size, read as a person reads them.
import { isSoldByWeight } from '../../../../rules/common/vocabulary.js';

// The trade's ounce is 28 g, so that an eighth is 3.5 g.
const OUNCE_MG = 28000;

const UNITS = [
  { unit: 'mg', spelling: 'mgs?|milligrams?', mg: 1 },
  { unit: 'g', spelling: 'grams?|gms?|gr|g', mg: 1000 },
  { unit: 'oz', spelling: '(?:fl\\.? ?)?(?:oz|ounces?)', mg: OUNCE_MG },
  { unit: 'lb', spelling: 'lbs?', mg: 16 * OUNCE_MG },
  { unit: 'ml', spelling: 'ml', mg: 1000 },
].map(entry => ({ ...entry, pattern: new RegExp(`^(?:${entry.spelling})$`) }));

const anyCase = source => new RegExp(source, 'gi');

const DECIMAL = '\\d{1,3}(?:,\\d{3})+(?:\\.\\d+)?|\\d*[.,]\\d+|\\d+';
// A fraction belongs to ounces and grams alone: "5/2mg" is two doses.
const FRACTION =
  '(?:\\d[ -])?(?:1/(?:[2-58]|10|16)|2/3|3/(?:4|8|10)|[57]/(?:8|10))(?!\\d)(?:th)?(?![ -]?m)';
const UNIT = UNITS.map(({ spelling }) => spelling).join('|');
export const CANNABINOID = '(?:thc[av]?|cb[cdgn][av]?|caffeine)\\b';
const PIECES = 'pac?ks?|pc?k|pieces?|pcs?|count|ct';
// No figure starts inside a word or inside another figure.
const START = '(?<![a-z\\d#.]|\\d[,/])';

const MEASURE = `${START}(${FRACTION}|${DECIMAL})[ -]?(${UNIT})(?![a-z])`;
// A slash between spaces parts a name, as in "500mg / Tangerine", unless a piece follows.
const PER =
  '(?:per ?|/(?! )|/ (?=(?:ea|each|pc|piece|serving|dose|unit|gummy|chew|capsule|tablet|joint)\\b))';
const EACH = ` ?(?:ea|each|${PER}(?!pack|pk|bag|box|tin|bottle|container)(?!${CANNABINOID})[a-z]+)\\b`;
// In "CBD 100mg THC" the word after wins, unless it has a figure of its own.
const NO_WORD_AFTER = `(?! ?${CANNABINOID}(?!:? ?\\.?\\d))`;
const QUANTITY = anyCase(
  `\\b(${CANNABINOID}):? ?${MEASURE}${NO_WORD_AFTER}(${EACH})?|${MEASURE}(?: ?(?:of )?(${CANNABINOID}))?(${EACH})?`,
);
const NUMBER = anyCase(DECIMAL);
const SIZE_MARKER = anyCase(`${MEASURE}(?: ?${CANNABINOID})?(?:${EACH})?`);
const CANNABINOID_LIST = anyCase(
  `(?<!\\d ?mg ?)\\b${CANNABINOID}(?: ?[:/+] ?${CANNABINOID})+`,
);
const PACK = anyCase(
  `(?:\\bx ?|(?<![a-z\\d#]|\\d[.,]))(\\d+)[ -]?(?:${PIECES})\\b|\\bpack of (\\d+)`,
);

const RESPELLINGS = [
  [/⁄/g, '/'],
  [/×/g, 'x'],
  [/\s+/g, ' '],
  [anyCase(`(\\d ?mg)(?=${CANNABINOID})`), '$1 '],
  // "Kush - 3 PR 1g" is three of 1 g, but "Chem 4 Pre-Rolls 1g" is a strain.
  [
    /(?<=^|[|(-] ?)(\d\d?) (?:pr|pre.?rolls|joints) (?=\.?\d[\d.]* ?g\b)/gi,
    '$1 x ',
  ],
  [
    anyCase(
      `${START}(\\d+) ?(?:${PIECES})? ?x ?((?:${FRACTION}|${DECIMAL}) ?(?:${UNIT}))(?![a-z])`,
    ),
    '$1 pack $2 each',
  ],
  [
    anyCase(
      `(\\d ?(?:${UNIT})(?: ${CANNABINOID})?) ?x ?(\\d+)(?![.\\d])(?:[ -]?(?:${PIECES})\\b)?`,
    ),
    '$1 each $2 pack',
  ],
  // "Gummies100mg"
  [/([a-z]{3})(?=\d[\d.,]*m?g\b)/gi, '$1 '],
  // "10/5mg" is two figures, and "10pk/100mg" was never one.
  [
    anyCase(
      `${START}(?!${FRACTION})((?:(?:${DECIMAL})/){1,3})(?=(?:${DECIMAL}) ?(${UNIT})(?![a-z]))`,
    ),
    (_, figures, unit) => figures.replaceAll('/', `${unit} `),
  ],
  // "1.500mg" is 1,500 mg in much of the world.
  [anyCase(`${START}([1-9])\\.(\\d[05]0) ?mg`), '$& $1$2mg'],
];

/** One spelling for the many in menus: "5 × ½g" becomes "5 pack 1/2g each". */
const respell = text =>
  RESPELLINGS.reduce(
    (plain, [pattern, spelling]) => plain.replace(pattern, spelling),
    text
      .replace(/[™®]/g, '')
      .replace(/[¼½¾⅛⅜]/g, ' $&')
      .normalize('NFKC'),
  );

function readNumber(text) {
  const fraction = /^(?:(\d)[ -])?(\d)\/(\d+)/.exec(text);
  if (fraction) {
    const [, whole = 0, top, bottom] = fraction;
    return Number(whole) + top / bottom;
  }
  const hasThousands = /^[1-9]\d{0,2}(,\d{3})+(\.|$)/.test(text);
  return Number(text.replace(/,/g, hasThousands ? '' : '.'));
}

/** Every number in a text, so both ends of "19.2% - 20.3%". */
export const numbersIn = text => (text.match(NUMBER) ?? []).map(readNumber);

function toMeasure(number, spelling, substance, each) {
  const { unit, mg } = UNITS.find(({ pattern }) => pattern.test(spelling));
  const value = readNumber(number);
  return { value, unit, mg: value * mg, substance, each: Boolean(each) };
}

/**
 * The measures and the pack count that a name or a size states. A measure has
 * the `substance` written beside it, if any, and `each` when it is per piece.
 */
export function quantitiesIn(text) {
  if (!/\p{N}/u.test(text) || !/\p{L}/u.test(text)) {
    return { measures: [], count: null };
  }
  // "CBD:THC 100mg" names a ratio, not the substance of the figure after it.
  const plain = respell(text).toLowerCase().replace(CANNABINOID_LIST, '|');
  const measures = [...plain.matchAll(QUANTITY)].map(found =>
    found[1]
      ? toMeasure(found[2], found[3], found[1], found[4])
      : toMeasure(found[5], found[6], found[7], found[8]),
  );
  const counts = [...plain.matchAll(PACK)].map(found =>
    Number(found[1] ?? found[2]),
  );
  return { measures, count: Math.max(0, ...counts) || null };
}

/** The text with a space in place of each measure and pack count. */
export const withoutQuantities = text =>
  /\p{N}/u.test(text)
    ? respell(text).replace(SIZE_MARKER, ' ').replace(PACK, ' ')
    : text.replace(/[™®]/g, '');

const POTENCY = anyCase(
  `(?<![a-z\\d#.])(?:([tc])(?!\\d{5}|0\\d)(${DECIMAL})(?: ?(mg|%))?|(thc|cbd):? ?(${DECIMAL}) ?%|(${DECIMAL}) ?%(?: ?(thc|cbd)\\b)?)(?![a-z\\d]|[.,]\\d)`,
);

// "T863C3" and "C460 T395" are two results. THC goes first, since it gives a bare CBD its unit.
const RESULT = '(?!\\d{5})\\d+(?:\\.\\d+)?(?:mg|%)?';
const RESULT_PAIR = anyCase(
  `(?<![a-z\\d#.])(?:(t${RESULT})(c${RESULT})|(c${RESULT}) ?(t${RESULT}))(?![a-z\\d])`,
);

/** The unit of a marker that has none, or nothing where it is a name, like the strain "C99". */
function unitOfBare(letter, value, category, before) {
  if (!isSoldByWeight(category)) {
    return 'mg';
  }
  if (letter === 'c') {
    return before?.unit;
  }
  if (value > 100) {
    return category === 'vape' ? 'mg' : undefined;
  }
  return value >= 10 || !Number.isInteger(value) ? '%' : undefined;
}

/**
 * Takes a batch's test results out of a text: "T97.01mg", "C184", "T22.13%", "THC 22%".
 * Gives the `rest`, and `potencies` as `{ substance, value, unit }`.
 */
export function splitPotencies(text, category) {
  const potencies = [];
  if (!/[tc][.,]?\d|%/i.test(text)) {
    return { rest: text, potencies };
  }
  const spaced = text.replace(RESULT_PAIR, '$1$4 $2$3');
  const rest = spaced.replace(POTENCY, (marker, ...groups) => {
    const [initial, figure, written, wordBefore, pct, barePct, wordAfter] =
      groups.slice(0, 7).map(group => group?.toLowerCase());
    const letter = initial ?? (wordBefore ?? wordAfter)?.[0];
    const value = readNumber(figure ?? pct ?? barePct);
    const unit = initial
      ? (written ?? unitOfBare(letter, value, category, potencies.at(-1)))
      : '%';
    // "70% Dark Chocolate" is not a test result.
    if (!unit || (!letter && !isSoldByWeight(category))) {
      return marker;
    }
    if (letter) {
      potencies.push({
        substance: letter === 't' ? 'thc' : 'cbd',
        value,
        unit,
      });
    }
    return ' ';
  });
  return { rest, potencies };
}
