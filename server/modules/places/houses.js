// Which of the listed houses of one number a typed house may be: 12, 12A, 12 1/2 or 12-14.
import { houseOf } from './addressText.js';

const streetOf = ({ id }) => id.slice(0, id.indexOf('-'));

/** What a listed house must be to stand in for the typed one, and the unit that the rest then is. */
function standIn({ house, number }) {
  const plain = String(number);
  const [, ...suffix] = house.split('-');
  if (suffix.length === 0) {
    return { isFit: own => own.split('-').length === 2 };
  }
  const isRange = Number(suffix[0]) > number;
  return {
    isFit: own => own === plain && suffix.length === 1,
    unit: isRange ? undefined : suffix[0].toUpperCase(),
  };
}

/**
 * The places that are the typed house, each with its `unit`. On a street that does not list it,
 * 12 may be 12A or 12-14, and 12B may be unit B of 12. But 12B is never 12A, nor 12 1/2 12.
 */
export function atTypedHouse(places, query) {
  const { house, number, words, unit } = query;
  if (number === null || words.length === 0) {
    // With no street yet, "99-1" may still become 99-103.
    return places
      .filter(place => number === null || houseOf(place).startsWith(house))
      .map(place => ({ ...place, unit }));
  }
  const listing = new Set(
    places.filter(place => houseOf(place) === house).map(streetOf),
  );
  const other = standIn(query);
  return places.flatMap(place => {
    if (houseOf(place) === house) {
      return { ...place, unit };
    }
    return !listing.has(streetOf(place)) && other.isFit(houseOf(place))
      ? { ...place, unit: unit ?? other.unit ?? null }
      : [];
  });
}
