// For text that fits no listed address word for word. The house and street must still be
// the same, give or take one letter; the town or ZIP need only be near.
import { sql } from 'kysely';
import { distanceKm } from '../../../rules/stores/availability.js';
import { splitHouse, townKey } from './addressText.js';
import { atTypedHouse } from './houses.js';
import { kmOff, NEIGHBORING_KM, readRest } from './locality.js';
import { isBareUnit } from './placeQuery.js';
import { corrections, isOneSlipFrom } from './spelling.js';
import {
  asNumber,
  DIRECTIONS,
  numberForms,
  shortFormsOf,
  spelledOut,
  STREET_TYPES,
} from './streetWords.js';

const HEAD = 4;
const MAX_CANDIDATES = 2000;
const SHORTEST_TO_CORRECT = 3;

/** The starts of every id that the typed street could have. */
function prefixesFor(words) {
  const long = spelledOut(words);
  const [first = '', second = ''] = long;
  const heads = [
    ...numberForms(first).map(form => (form + second).slice(0, HEAD)),
    long.join('').slice(0, HEAD),
    ...(first.length >= SHORTEST_TO_CORRECT ? [first.slice(0, HEAD)] : []),
  ];
  const corrected = [long, words]
    .flatMap(form => corrections(form.join(''), HEAD))
    .map(text => text.slice(0, HEAD + 1))
    .filter(text => text.length > HEAD);
  const isCovered = text => heads.some(head => text.startsWith(head));
  return [
    ...new Set([...heads, ...corrected.filter(text => !isCovered(text))]),
  ];
}

// Each prefix is one range of an index. The cross join makes SQLite start from them.
async function candidates(db, { number, words }) {
  const prefixes = prefixesFor(words).map(prefix => sql`(${prefix})`);
  const { rows } = await sql`
    select distinct id, line, city, zip, lat, lng
    from (values ${sql.join(prefixes)}) as prefixes cross join places
    where number = ${number} and id >= column1 and id < column1 || '~'
    limit ${sql.lit(MAX_CANDIDATES)}`.execute(db);
  return rows;
}

const digitsOf = text => text.replace(/\D/g, '');

/** 0 for the same street, 1 for one with a slip in it, else undefined. Both are spelled out. */
function slipsBetween(typed, listed) {
  const [a, b] = [typed, listed].map(words => words.map(asNumber).join(''));
  if (a === b) {
    return 0;
  }
  const isWordForWord = typed.length === listed.length;
  const differing = listed.flatMap((word, at) =>
    word === typed[at] ? [] : [[typed[at], word]],
  );
  // "Rf" for "Rd". A known short form is spelled out by now, so "Dr" is no slip for "Rd".
  const isInShortForm =
    isWordForWord &&
    differing.length === 1 &&
    STREET_TYPES.has(differing[0][1]) &&
    shortFormsOf(differing[0][1]).some(short =>
      isOneSlipFrom(differing[0][0], short),
    );
  const isInName =
    (!isWordForWord ||
      differing.every(([, word]) => word.length >= SHORTEST_TO_CORRECT)) &&
    digitsOf(typed.join('')) === digitsOf(listed.join('')) &&
    isOneSlipFrom(typed.join(''), listed.join(''));
  return isInShortForm || isInName ? 1 : undefined;
}

// "Main St Ext" and "Main St S" are other streets than Main St, and "Oak Hill Rd" than Oak St.
const namesAnotherStreet = (before, hasType) =>
  hasType
    ? STREET_TYPES.has(before[0]) ||
      (DIRECTIONS.includes(before[0]) && before.length === 1)
    : before.some(word => STREET_TYPES.has(word) || DIRECTIONS.includes(word));

/** Each way in which the typed words begin with the listed street, with or without its type. */
function* streetReadings(typed, line) {
  const listed = spelledOut(splitHouse(line).words);
  const names =
    listed.length > 1 && STREET_TYPES.has(listed.at(-1))
      ? [listed, listed.slice(0, -1)]
      : [listed];
  for (const name of names) {
    for (let length = 1; length <= typed.length; length += 1) {
      const slips = slipsBetween(typed.slice(0, length), name);
      if (slips !== undefined) {
        yield { length, slips, hasType: name === listed };
      }
    }
  }
}

/** The listed addresses that the query could mean, the best first, each with its `unit`. */
export async function similarPlaces(db, query, areas, near) {
  if (query.number === null || query.words.length === 0) {
    return [];
  }
  const typed = spelledOut(query.words);
  const rests = [];
  const restAfter = length =>
    (rests[length] ??= readRest(typed.slice(length), query, areas));
  const fits = [];
  for (const place of atTypedHouse(await candidates(db, query), query)) {
    for (const { length, slips, hasType } of streetReadings(
      typed,
      place.line,
    )) {
      const rest = restAfter(length);
      const isItsTown = typed.slice(length).join('') === townKey(place.city);
      const km = kmOff(place, rest, areas);
      if (
        km < Infinity &&
        (isItsTown || !namesAnotherStreet(rest.before, hasType))
      ) {
        const isUnit = hasType && isBareUnit(rest.before[0] ?? '');
        fits.push({
          place: {
            ...place,
            unit: place.unit ?? (isUnit ? rest.before[0].toUpperCase() : null),
          },
          flaws: slips + (hasType ? 0 : 2),
          km,
          kmAway: near ? distanceKm(near, place) : 0,
        });
        break;
      }
    }
  }
  const cost = ({ flaws, km }) => flaws + (2 * km) / NEIGHBORING_KM;
  return fits
    .sort((a, b) => cost(a) - cost(b) || a.kmAway - b.kmAway)
    .map(({ place }) => place);
}
