import { sql } from 'kysely';
import { distanceKm } from '../../../rules/stores/availability.js';
import { fullLine, houseOf, NO_ZIP, wordsOf } from './addressText.js';
import { atTypedHouse } from './houses.js';
import { kmOff } from './locality.js';
import { parsePlaceQuery, withBareUnit } from './placeQuery.js';
import { addBundledPlaces } from './places.js';
import { similarPlaces } from './similar.js';
import { DIRECTIONS, spelledOut, startsFor } from './streetWords.js';
import { spelledBy } from './wordForWord.js';
import { areasOf } from './zipAreas.js';

const MAX_RESULTS = 8;
const CANDIDATES = 30;
// Enough to reach the nearest Main Street when every town has one.
const CANDIDATES_NEAR = 200;
const SHORTEST_STREET_ALONE = 3;

const containing = parts =>
  sql`(${sql.join(
    parts.map(part => sql`id like ${`%${part}%`}`),
    sql` or `,
  )})`;

// Each prefix is one range of an index, so the size of the list hardly matters.
async function candidates(db, { number, zip }, prefixes, words, limit) {
  const conditions = [
    ...(number === null ? [] : [sql`number = ${number}`]),
    ...(zip ? [containing([zip, NO_ZIP])] : []),
    ...words.map(word => containing(startsFor(word))),
  ];
  const ranges = prefixes.map(
    prefix => sql`select * from (
      select id, line, city, zip, lat, lng from places
      where ${sql.join([sql`id >= ${prefix} and id < ${`${prefix}~`}`, ...conditions], sql` and `)}
      order by id limit ${sql.lit(limit)}) as matches`,
  );
  const { rows } = await sql.join(ranges, sql` union all `).execute(db);
  return rows;
}

function phraseOf(words) {
  const long = spelledOut(words);
  const last = words.at(-1) ?? '';
  // The last word may be half typed: "st" could still become "Stanley".
  return long.at(-1)?.startsWith(last)
    ? long.with(-1, last).join('')
    : long.join('');
}

async function findPlaces(db, query, limit) {
  const { number, words } = query;
  if (
    number === null &&
    (words[0] ?? '').length < SHORTEST_STREET_ALONE &&
    words.length < 2
  ) {
    return [];
  }
  const asTyped = await candidates(db, query, [phraseOf(words)], [], limit);
  if (asTyped.length >= MAX_RESULTS || words.length === 0) {
    return asTyped;
  }
  // Then with words left out: "12 main manch" finds 12 North Main Street, Manchester.
  const starts = startsFor(words[0]);
  const prefixes = [...starts, ...DIRECTIONS.map(side => side + starts.at(-1))];
  const looser = await candidates(db, query, prefixes, words.slice(1), limit);
  return [
    ...new Map([...asTyped, ...looser].map(row => [row.id, row])).values(),
  ];
}

function scored(place, query, near) {
  const written = wordsOf(`${place.line} ${place.city} ${place.zip}`);
  const known = [...written, ...spelledOut(written)];
  const begins = word =>
    startsFor(word).some(start => known.some(own => own.startsWith(start)));
  const typed = spelledOut([...query.words, ...query.hints]);
  return {
    place,
    score:
      (houseOf(place) === query.house ? 4 : 0) +
      typed.filter(word => known.includes(word)).length * 2 +
      query.hints.filter(begins).length +
      (place.zip === query.zip ? 1 : 0),
    km: near ? distanceKm(near, place) : 0,
  };
}

/** The places that fit word for word, the best first, each with its `unit`. */
async function fittingPlaces(db, query, areas, near) {
  const found = await findPlaces(
    db,
    query,
    near ? CANDIDATES_NEAR : CANDIDATES,
  );
  return atTypedHouse(found, query)
    .filter(spelledBy(query))
    .filter(place => kmOff(place, { zip: query.zip }, areas) < Infinity)
    .map(place => scored(place, query, near))
    .sort((a, b) => b.score - a.score || a.km - b.km)
    .map(({ place }) => place);
}

async function bestPlaces(db, query, areas, near) {
  for (const reading of [query, withBareUnit(query)]) {
    const places = reading ? await fittingPlaces(db, reading, areas, near) : [];
    if (places.length > 0) {
      return places;
    }
  }
  return similarPlaces(db, query, areas, near);
}

/** The listed addresses that best fit what was typed, nearest to `near` first among equals. */
export async function searchPlaces(context, text, near) {
  const { db, profile } = context;
  await addBundledPlaces(context);
  const query = parsePlaceQuery(text, context);
  const places = await bestPlaces(db, query, await areasOf(profile), near);
  return places.slice(0, MAX_RESULTS).map(place => ({
    placeId: place.id,
    kind: 'address',
    line: fullLine(place, profile),
    lat: place.lat,
    lng: place.lng,
    unit: place.unit,
  }));
}
