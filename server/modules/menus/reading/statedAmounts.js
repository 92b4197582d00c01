// Every figure that a row states, in its name, size, weight and potency cells.
import { remembering } from '../../../../rules/common/remembering.js';
import { isSoldByWeight } from '../../../../rules/common/vocabulary.js';
import { numbersIn, quantitiesIn, splitPotencies } from './quantities.js';

export const LARGEST_AMOUNT_MG = 1_000_000;
export const SMALLEST_PREROLL_MG = 300;
const LARGEST_PACK = 1000;

// "Kush 0.5 Cart". From 1 up, as in "Belts 3.0 Cart", it may be the strain's name.
const UNITLESS_WEIGHT = {
  flower: /(?<![\w.#$])3\.5(?! ?[g%]|[\w.:])/i,
  vape: /(?<![\w.])0?\.\d+(?= (?:cart|vape|pen|pod|disp|aio|all.in))/i,
  preroll: /(?<![\w.])0?\.\d+(?= (?:pre.?roll|joint))/i,
};

const OUNCES_IN_WORDS = [
  [/^(an? )?eighth( oz| ounce)?$|^1\/8(th)?$/, '1/8oz'],
  [/^(a )?quarter( oz| ounce)?$|^1\/4$/, '1/4oz'],
  [/^(a )?half[ -](oz|ounce)$/, '1/2oz'],
  [/^(an |one )?(oz|ounce)$/, '1oz'],
  [/^(a )?half[ -]gram$/, '0.5g'],
  [/^(a |one )?gram$/, '1g'],
];

/** A THC or CBD cell as `{ pct }`, `{ mg, each }` or `{}`. A range gives its top. */
const readPotency = remembering((category, cell) => {
  const text = cell.replace(/^[tc](?=\.?\d)/i, '');
  const { measures } = quantitiesIn(text);
  const top = Math.max(...numbersIn(text));
  if (/mg ?\/ ?(g|ml)\b/i.test(text)) {
    return top >= 0 && top <= 1000 ? { pct: top / 10, isPerUnit: true } : {};
  }
  if (measures.length > 0) {
    const largest = measures.reduce((a, b) => (b.mg > a.mg ? b : a));
    return largest.mg <= LARGEST_AMOUNT_MG ? largest : {};
  }
  if (text.includes('%')) {
    return top >= 0 && top <= 100 ? { pct: top } : {};
  }
  if (!/^[\d\s.,-]+$/.test(text) || top < 0 || top > LARGEST_AMOUNT_MG) {
    return {};
  }
  if (!isSoldByWeight(category)) {
    return { mg: top };
  }
  // A bare 0.85 may be a spreadsheet's 85%.
  return top > 1 && top <= 100 ? { pct: top } : {};
});

/** A till's weight column, with the unit from its own column, or else the only one that fits. */
function weightText(category, weight, weightUnit) {
  if (!/^[\d.,]+$/.test(weight)) {
    return weight;
  }
  if (quantitiesIn(`1 ${weightUnit}`).measures.length > 0) {
    return `${weight} ${weightUnit}`;
  }
  const [value] = numbersIn(weight);
  // Flower's "1" or "0.25" may be ounces, and an edible's "50" its THC or its food.
  if (!isSoldByWeight(category) || (category === 'flower' && value <= 1)) {
    return '';
  }
  return `${weight} ${value >= SMALLEST_PREROLL_MG ? 'mg' : 'g'}`;
}

const inFull = text =>
  /^[\d.]+e[+-]?\d+$/i.test(text) ? String(Number(text)) : text;

function inWords(text) {
  const lower = text.toLowerCase();
  return OUNCES_IN_WORDS.find(([words]) => words.test(lower))?.[1] ?? text;
}

function figuresIn(category, text) {
  const { rest, potencies } = splitPotencies(text, category);
  const { measures, count } = quantitiesIn(rest);
  return { measures, count, potencies };
}

const figuresOfSize = remembering((category, size, grams, weight, unit) =>
  [
    inWords(size),
    inFull(grams).replace(/\d$/, '$&g'),
    inWords(weightText(category, inFull(weight), unit)),
  ]
    .filter(Boolean)
    .map(text => figuresIn(category, text)),
);

export function factsOf(row) {
  const { category, name, size = '', grams = '', thc = '', cbd = '' } = row;
  const { weight = '', weightUnit = '' } = row;
  const found = [
    ...figuresOfSize(category, size, grams, weight, weightUnit),
    figuresIn(category, name),
  ];
  const tested = [].concat(...found.map(({ potencies }) => potencies));
  const stated = [].concat(...found.map(({ measures }) => measures));
  const bare = UNITLESS_WEIGHT[category]?.exec(name);
  const unitless = (
    bare ? quantitiesIn(`${bare[0]}g each`).measures : []
  ).filter(({ mg }) => stated.every(one => one.substance || one.mg < mg));
  const potencyOf = (substance, cell) => {
    const pct = tested.find(
      one =>
        one.substance === substance && one.unit === '%' && one.value <= 100,
    )?.value;
    const inCell = readPotency(category, cell);
    return inCell.pct || pct === undefined ? inCell : { ...inCell, pct };
  };
  const counts = found
    .map(({ count }) => count)
    .filter(count => count && count <= LARGEST_PACK);
  return {
    category,
    name,
    measures: [
      ...stated,
      ...unitless,
      ...tested
        .filter(({ unit }) => unit === 'mg')
        .map(one => ({ ...one, mg: one.value, isTested: true })),
    ],
    count: Math.max(1, ...counts),
    isCounted: counts.length > 0,
    countsDisagree: new Set(counts).size > 1,
    thc: potencyOf('thc', thc),
    cbd: potencyOf('cbd', cbd),
  };
}
