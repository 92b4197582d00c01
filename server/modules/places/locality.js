// Where someone said that an address is. Villages make town names unreliable, so distance decides.
import { distanceKm } from '../../../rules/stores/availability.js';
import { townKey } from './addressText.js';
import { isOneSlipFrom } from './spelling.js';
import { STREET_TYPES } from './streetWords.js';

export const NEIGHBORING_KM = 10;
const SHORTEST_TO_CORRECT = 5;
const SHORTEST_TOWN_BEGUN = 4;
const LONGEST_TOWN = 4;

/** The first and longest town name in the words, whole, misspelled or begun: `{ at, end, names, zips }`. */
function townIn(words, towns) {
  const spans = words.flatMap((_, at) =>
    Array.from(
      { length: Math.min(LONGEST_TOWN, words.length - at) },
      (__, more) => {
        const end = at + more + 1;
        return { at, end, key: words.slice(at, end).join('') };
      },
    ).reverse(),
  );
  const whole = spans.find(({ key }) => towns.has(key));
  // "Lane" ends a street, and does not begin Lanesville.
  const isNearly = ({ key, end }, name) =>
    !STREET_TYPES.has(key) &&
    ((key.length >= SHORTEST_TO_CORRECT && isOneSlipFrom(key, name)) ||
      (key.length >= SHORTEST_TOWN_BEGUN &&
        end === words.length &&
        name.startsWith(key)));
  for (const span of spans) {
    const names =
      span === whole
        ? [span.key]
        : [...towns.keys()].filter(name => isNearly(span, name));
    if (
      names.length > 0 &&
      (span === whole ||
        !whole ||
        (span.at <= whole.at && span.end >= whole.end))
    ) {
      return { ...span, names, zips: names.flatMap(name => towns.get(name)) };
    }
  }
  return undefined;
}

/** What follows the street: a `town`, a `zip`, and the words `before` them, such as "side door". */
export function readRest(words, query, { towns }) {
  const isZip = word => /^\d{5}$/.test(word);
  const named = words.filter(word => !isZip(word));
  const town = townIn(named, towns);
  return {
    town,
    zip: query.zip ?? words.find(isZip),
    before: named.slice(0, town?.at),
  };
}

const nearestKm = (place, centers) =>
  Math.min(...centers.map(center => distanceKm(center, place)));

/** How far the place is from where it was said to be. Too far is Infinity. */
export function kmOff(place, { town, zip }, { zips }) {
  const gaps = [];
  if (zip) {
    gaps.push(
      place.zip === zip
        ? 0
        : nearestKm(place, zips.has(zip) ? [zips.get(zip)] : []),
    );
  }
  if (town) {
    const isItsTown =
      town.names.includes(townKey(place.city)) ||
      town.zips.some(own => own.zip === place.zip);
    gaps.push(isItsTown ? 0 : nearestKm(place, town.zips));
  }
  const km = Math.max(0, ...gaps);
  return km <= NEIGHBORING_KM || gaps.includes(0)
    ? Math.min(km, NEIGHBORING_KM)
    : Infinity;
}
