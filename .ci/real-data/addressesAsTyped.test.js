// The rules for mistyping were written on every other building of the file. The score is that of the rest.
import { join } from 'node:path';
import { test } from 'node:test';
import { expect } from 'expect';
import { distanceKm } from '../../rules/stores/availability.js';
import {
  importAddresses,
  searchPlaces,
} from '../../server/modules/places/index.js';
import { zipsOf } from '../../server/modules/places/zipAreas.js';
import { startServer } from '../../test/support/server.js';

const EXTRAS = [
  'side door',
  'blue house',
  'ring the bell',
  'behind the bank',
  'call on arrival',
];
const LETTERS = 'etaoinsrhldcumfpgwybvk';

/** One slip in the street's longest word. Its kind and place go by `n`. */
function withSlip(line, n) {
  const word = (line.match(/\b[a-z]{3,}\b/gi) ?? []).sort(
    (a, b) => b.length - a.length,
  )[0];
  if (!word) {
    return undefined;
  }
  const at = n % (word.length - 1);
  const letter = LETTERS[n % LETTERS.length];
  const [a, b] = word.slice(at);
  const middle = [letter + b, b, a + letter + b, b + a][n % 4];
  return line.replace(word, word.slice(0, at) + middle + word.slice(at + 2));
}

const OPPOSITES = {
  north: 'South',
  south: 'North',
  east: 'West',
  west: 'East',
};

// Each gives what someone might type for `place`, or nothing where it does not apply.
const SAME_HOUSE = {
  'the next town': ({ line }, { nextTown }) => `${line}, ${nextTown.city}`,
  'the next ZIP': ({ line, city }, { nextZip }) =>
    `${line}, ${city}, CT ${nextZip.zip}`,
  'extra words': ({ line, city }, { n }) =>
    `${line} ${EXTRAS[n % EXTRAS.length]}, ${city}`,
  'a slip in the street': ({ line, city }, { n }) =>
    withSlip(line, n)?.concat(`, ${city}`),
  'a slip in the town': ({ line, city }, { n }) =>
    `${line}, ${withSlip(city, n)}`,
  'a slip and the next town': ({ line }, { n, nextTown }) =>
    withSlip(line, n)?.concat(`, ${nextTown.city}`),
};
const OTHER_HOUSE = {
  'another number': ({ line, number, city }) =>
    `${line.replace(/^\d+/, number + 2)}, ${city}`,
  'a distant town': ({ line }, { distant }) => `${line}, ${distant.city}`,
  'a distant ZIP': ({ line }, { distant }) => `${line} ${distant.zip}`,
  'a lane for a road': ({ line, city }) =>
    /\b(rd|road|st|street|ave|avenue)\.?$/i.test(line) &&
    `${line.replace(/\S+$/, 'Lane')}, ${city}`,
  'the opposite direction': ({ line, city }) => {
    const side = line.match(/\b(north|south|east|west)\b/i)?.[0];
    return (
      side && `${line.replace(side, OPPOSITES[side.toLowerCase()])}, ${city}`
    );
  },
};

test('addresses as people type them are found first, and no other house is offered as them', async t => {
  const { context } = await startServer(t);
  await importAddresses(
    context,
    join(process.env.REAL_DATA_DIR, 'ct-addresses.csv'),
  );
  const zips = [...(await zipsOf(context.profile)).values()];
  const places = await context.db
    .selectFrom('places')
    .selectAll()
    .orderBy('id')
    .execute();
  const tallies = {};
  for (const [index, place] of places.entries()) {
    if (index % 2 === 0 || place.number === 0 || !place.city) {
      continue;
    }
    const byDistance = zips.toSorted(
      (a, b) => distanceKm(a, place) - distanceKm(b, place),
    );
    const n = Math.floor(index / 2);
    const around = {
      n,
      nextZip: byDistance.find(({ zip }) => zip !== place.zip),
      nextTown: byDistance.find(
        ({ city }) => city.toLowerCase() !== place.city.toLowerCase(),
      ),
      distant: byDistance.filter(zip => distanceKm(zip, place) > 25)[n % 100],
    };
    for (const [way, typing] of Object.entries({
      ...SAME_HOUSE,
      ...OTHER_HOUSE,
    })) {
      const typed = typing(place, around);
      if (typed) {
        const found = await searchPlaces(context, typed);
        // The file has some buildings twice, under two spellings.
        const isRight = SAME_HOUSE[way]
          ? found[0]?.placeId === place.id ||
            (found[0]?.line.startsWith(place.number) &&
              distanceKm(found[0], place) < 0.3)
          : !found.some(({ placeId }) => placeId === place.id);
        const tally = (tallies[way] ??= { right: 0, all: 0 });
        tally.all += 1;
        tally.right += isRight ? 1 : 0;
      }
    }
  }
  for (const [way, { right, all }] of Object.entries(tallies)) {
    t.diagnostic(`${way}: ${right} of ${all}`);
  }
  const below = Object.entries(tallies).filter(
    ([way, { right, all }]) => right / all < (SAME_HOUSE[way] ? 0.998 : 1),
  );
  expect(below).toEqual([]);
});
