// A list full of look-alikes, of which a seeded half is there.
import { after, before, test } from 'node:test';
import { expect } from 'expect';
import fc from 'fast-check';
import {
  importAddresses,
  searchPlaces,
} from '../../server/modules/places/index.js';
import { startServer } from '../support/server.js';

// Each house, with those that may stand in for it on a street that does not list it.
const HOUSES = {
  1: [],
  12: ['12A', '12B'],
  '12A': ['12'],
  '12B': ['12'],
  '12 1/2': [],
  120: [],
  99: ['99-1', '99-103'],
  '99-1': ['99'],
  '99-103': ['99'],
  6040: [],
};
const STREETS = [
  ...['Route 1', 'Route 12', 'Route 120'],
  ...['1st St', '12th St', '120th St', '5th Ave', '52nd Ave'],
  ...['Lane St', 'Lane Ln', 'Oak St', 'Oak Ave', 'Oak Hill St'],
  ...['N Elm St', 'S Elm St', 'Nutmeg Elm St'],
];
const TOWNS = [
  { city: 'Chester', zip: '06412', at: '41.40,-72.48' },
  { city: 'Manchester', zip: '06040', at: '41.78,-72.52' },
  { city: 'Hartford', zip: '06103', at: '41.77,-72.68' },
  { city: 'New Hartford', zip: '06057', at: '41.85,-73.01' },
  { city: 'Stamford', zip: '06902', at: '41.06,-73.54' },
];
const ALL = Object.keys(HOUSES).flatMap(house =>
  STREETS.flatMap(street => TOWNS.map(town => ({ house, street, ...town }))),
);
const coins = fc.sample(fc.boolean(), { seed: 16, numRuns: ALL.length });
const LISTED = ALL.filter((_, at) => coins[at]);

const lineOf = ({ house, street, city, zip }) =>
  `${house} ${street}, ${city}, CT ${zip}`;
const listedLines = new Set(LISTED.map(lineOf));

let server;
before(async () => {
  server = await startServer();
  const rows = LISTED.map(
    ({ house, street, city, zip, at }) =>
      `${house} ${street},${city},${zip},${at}`,
  );
  await importAddresses(
    server.context,
    Buffer.from(['line,city,zip,lat,lng', ...rows].join('\n')),
  );
});
after(() => server.close());

const search = text => searchPlaces(server.context, text);
const linesFor = async text => (await search(text)).map(({ line }) => line);
const check = (numRuns, ...property) =>
  fc.assert(fc.asyncProperty(...property), { seed: 16, numRuns });

// Units that are also the numbers of houses and streets.
const units = fc.constantFrom('', 'Apt 12', '#120', 'Unit 1', '12', '120', '1');
const endings = fc.constantFrom(
  ({ city }) => `, ${city}`,
  ({ city, zip }) => ` ${city} CT ${zip}`,
  ({ zip }) => ` ${zip}`,
  ({ zip }) => `, office building ${zip}`,
);

test('a finished address finds itself and no other house, listed or not', () =>
  check(
    600,
    fc.constantFrom(...ALL),
    units,
    endings,
    async (address, unit, ending) => {
      const { house, street } = address;
      const found = await search(
        `${house} ${street} ${unit}`.trim() + ending(address),
      );
      const lines = found.map(({ line }) => line);
      if (listedLines.has(lineOf(address))) {
        expect(lines).toEqual([lineOf(address)]);
        expect(found[0].unit).toBe(unit || null);
      } else {
        const standIns = HOUSES[house]
          .map(other => lineOf({ ...address, house: other }))
          .filter(line => listedLines.has(line));
        expect(lines.sort()).toEqual(standIns.sort());
      }
    },
  ));

test('at every keystroke after the house number, only that house is offered', () =>
  check(25, fc.constantFrom(...LISTED), async address => {
    const { house } = address;
    const typed = lineOf(address);
    const afterStreet = `${house} ${address.street}`.length;
    for (let length = house.length + 2; length <= typed.length; length++) {
      const lines = await linesFor(typed.slice(0, length));
      const fitting = LISTED.filter(
        other =>
          [house, ...HOUSES[house]].includes(other.house) &&
          (length <= afterStreet || other.street === address.street),
      ).map(lineOf);
      expect(fitting).toEqual(expect.arrayContaining(lines));
      if (length > afterStreet) {
        expect(lines).toContain(typed);
      }
    }
  }));

test('a number that is still being typed may grow, and a finished one may not', async () => {
  const streetsFor = async text =>
    new Set((await linesFor(text)).map(line => line.split(',')[0]));
  expect(await streetsFor('120 Route 12')).toEqual(
    new Set(['120 Route 12', '120 Route 120']),
  );
  for (const finished of [',', ' CT', ' Apt 2']) {
    expect(await streetsFor(`120 Route 12${finished}`)).toEqual(
      new Set(['120 Route 12']),
    );
  }
  expect(await streetsFor('120 Oak St')).toEqual(new Set(['120 Oak St']));
  expect([...(await streetsFor('99-10'))]).toContainEqual(
    expect.stringMatching(/^99-103 /),
  );
});
