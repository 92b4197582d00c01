import { splitHouse, splitUnit, wordsOf } from './addressText.js';

const MAX_WORDS = 12;
const COUNTRY = /[ ,]+(usa?|u\.s\.(a\.?)?|united states( of america)?)[ .]*$/i;
const PLUS_FOUR = /(?<=\b\d{5})(-\d{0,4}| \d{4})$/;
// "Sam Rivera, 91 Hale Rd", but not the 12 of "Route 12 Gales Ferry".
const BEFORE_HOUSE =
  /^\D+(?<!\b(?:route|rte?|highway|hwy)\.?) (?=\d{1,5}[a-z]? +\w)/i;
const UNIT_BEGUN = /(?<=\S \S+ \S+)[ ,]+(ap|apt|apartment|unit|suite)\.?$/i;

// How many of the last words are the state's code or name, whole or begun.
function stateWordCount(words, { code, name }) {
  const nameWords = wordsOf(name);
  const names = [code.toLowerCase(), nameWords.join(' ')];
  for (let count = nameWords.length; count > 0; count--) {
    const tail = words.slice(-count).join(' ');
    const before = words.length - count;
    if (
      (before >= 1 && names.includes(tail)) ||
      (before >= 2 && names.some(full => full.startsWith(tail)))
    ) {
      return count;
    }
  }
  return 0;
}

/**
 * What someone typed, in parts. A place must match `number`, `words` and `zip`.
 * `hints` only rank, since a closing "Ct" may be the state or a Court.
 * `isFinished` says that something follows the last word, so it is not half typed.
 */
export function parsePlaceQuery(text, { profile, territory }) {
  // The comma keeps the ZIP of "Rear Building 06040" from being read as a unit.
  const { line, unit } = splitUnit(
    text.replace(/\s(\d{5})\b/g, (all, digits) =>
      territory.hasZip(digits) ? `,${all}` : all,
    ),
  );
  const { number, house, words } = splitHouse(
    line
      .replace(BEFORE_HOUSE, '')
      .replace(COUNTRY, '')
      .replace(PLUS_FOUR, '')
      .replace(UNIT_BEGUN, ''),
  );
  const hasZip = words.length > 1 && /^\d{5}$/.test(words.at(-1));
  const zip = hasZip ? words.pop() : null;
  const zipBegun =
    words.length > 2 &&
    /^\d{1,4}$/.test(words.at(-1)) &&
    stateWordCount(words.slice(0, -1), profile) > 0
      ? words.splice(-1)
      : [];
  const state = words.splice(words.length - stateWordCount(words, profile));
  return {
    number,
    house,
    words: words.slice(0, MAX_WORDS),
    isFinished:
      hasZip ||
      state.length > 0 ||
      !/\w$/.test(text) ||
      wordsOf(text).at(-1) !== words.at(-1),
    hints: [...state, ...zipBegun],
    zip,
    unit,
  };
}

const BARE_UNIT =
  /^([a-z]?[1-9]\d{0,3}[a-z]?|[a-z]|bldg|bsmt|basement|rear|front|upper|lower)$/;

export const isBareUnit = word => BARE_UNIT.test(word);

const NUMBERED_ROAD = /^(route|rte?|highway|hwy)$/;

/** The same query with the "2B" of "12 Main St 2B" read as its unit, if it has one. */
export function withBareUnit(query) {
  const index = query.words.findLastIndex(
    (word, at) =>
      at >= 2 && isBareUnit(word) && !NUMBERED_ROAD.test(query.words[at - 1]),
  );
  return index === -1 || query.unit || query.number === null
    ? undefined
    : {
        ...query,
        words: query.words.toSpliced(index, 1),
        isFinished: query.isFinished || index === query.words.length - 1,
        unit: query.words[index].toUpperCase(),
      };
}
