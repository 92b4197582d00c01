import { after, before, describe, test } from 'node:test';
import { expect } from 'expect';
import fc from 'fast-check';
import { importAddresses } from '../../server/modules/places/index.js';
import { startServer } from '../support/server.js';

const LIST = `line,city,zip,lat,lng
12 N Quarry St,Manchester,06040,41.7801,-72.5201
12 Quarry Street,Bolton,06043,41.7701,-72.4401
12A Quarry Street,Bolton,06043,41.7702,-72.4402
12 Quarry Ct.,Hartford,06103,41.7601,-72.6701
12 Quarry Avenue,Windsor,,41.8501,-72.6401
99-103 St. Regis Rd,West Hartford,06117,41.7901,-72.7401
7 O'Néill's Way,Manchester,06040,41.7803,-72.5203
40 5th Ave,Manchester,06040,41.7804,-72.5204
8 Oakhollow Ln,Manchester,06040,41.7805,-72.5205
887 Norwich New London Tpke,Uncasville,06382,41.4499,-72.1060
91 Hale Rd,Manchester,06042,41.8001,-72.5301
6 Eleventh St,Derby,06418,41.3251,-73.0891
3 Old Route 8,Derby,06418,41.3261,-73.0881
1860 Route 12,Gales Ferry,06335,41.4301,-72.0801
`;

let server;
let search;
before(async () => {
  server = await startServer(null, { isFirstStart: true });
  await importAddresses(server.context, Buffer.from(LIST));
  const client = server.as(await server.world.addCustomer());
  search = (q, more) =>
    client.get(`/places?${new URLSearchParams({ q, ...more })}`);
});
after(() => server.close());

const linesFor = async (q, more) =>
  (await search(q, more)).body.items.map(({ line }) => line);

test('a new database already has the bundled addresses of its state, and no others', async t => {
  const fresh = await startServer(t, { isFirstStart: true });
  const client = fresh.as(await fresh.world.addCustomer());
  expect((await client.get('/places?q=150 carter')).body).toEqual({
    items: [
      {
        placeId: expect.any(String),
        kind: 'address',
        line: '150 Carter Street, Manchester, CT 06040',
        lat: 41.76556,
        lng: -72.473091,
        unit: null,
      },
    ],
    next: null,
  });
  expect((await client.get('/places?q=73 twin hills')).body.items).toEqual([]);
});

describe('autocomplete puts the right address first', () => {
  const north = '12 N Quarry St, Manchester, CT 06040';
  const hale = '91 Hale Rd, Manchester, CT 06042';
  const cases = [
    ['12 North Quarry Street', north],
    ['12 n. QUARRY st.,manchester', north],
    ['12 nor', north],
    ['12 quarry manch', north],
    ['12 Quarry St 06040', north],
    ['12 N Quarry St, Manchester, Conn', north],
    ['12 N Quarry St, Manchester, CT 060', north],
    ['12 N Quarry St, Manchester, Connecticut 06040-1234, USA', north],
    ['12 N Quarry St Apt', north],
    ['n quarry st', north],
    ['12 N Quarry St Apt 2B, Manchester', north, 'Apt 2B'],
    ['12 N Quarry St #4', north, '#4'],
    ['Unit C, 12 N Quarry St', north, 'Unit C'],
    ['12 N Quarry St, 2nd floor', north, '2nd floor'],
    ['12 N Quarry St 2b Manchester', north, '2B'],
    ['12 quarry st bolton', '12 Quarry Street, Bolton, CT 06043'],
    ['12-a quarry st', '12A Quarry Street, Bolton, CT 06043'],
    ['12 quarry ct', '12 Quarry Ct., Hartford, CT 06103'],
    ['12 quarry ave windsor ct 06095', '12 Quarry Avenue, Windsor, CT'],
    [
      '99 saint regis road w hartford',
      '99-103 St. Regis Rd, West Hartford, CT 06117',
    ],
    ['99-103 st reg', '99-103 St. Regis Rd, West Hartford, CT 06117'],
    ['7 oneills way', "7 O'Néill's Way, Manchester, CT 06040"],
    ['40 fifth avenue', '40 5th Ave, Manchester, CT 06040'],
    ['8 oak hollow lane', '8 Oakhollow Ln, Manchester, CT 06040'],
    ['1860 rt 12', '1860 Route 12, Gales Ferry, CT 06335'],
    [
      '887 Norwich-New London Tpke, Montville',
      '887 Norwich New London Tpke, Uncasville, CT 06382',
    ],
    ['91 Hale Rd, Manchester, CT 06040', hale],
    ['91 Hale Rd, South Windsor', hale],
    ['91 Hale Rd side door', hale],
    ['Sam Rivera, 91 Hale Rd, Manchester CT, blue house', hale],
    ['91 Hale Rd 2b Vernon', hale, '2B'],
    ['91 Gale Rd', hale],
    ['91 Hael Road', hale],
    ['91 Hale Rf', hale],
    ['91 Hale Rd, Manchestr', hale],
    ['40 5 Ave', '40 5th Ave, Manchester, CT 06040'],
    ['6 11th St', '6 Eleventh St, Derby, CT 06418'],
    ['12 Quary St, Bolton', '12 Quarry Street, Bolton, CT 06043'],
  ];
  for (const [typed, line, unit = null] of cases) {
    test(typed, async () => {
      expect((await search(typed)).body.items[0]).toMatchObject({ line, unit });
    });
  }
});

test('an address stays among the suggestions at every keystroke of its street and town', async () => {
  const line = '99-103 St. Regis Rd, West Hartford, CT 06117';
  for (let length = '99-103 S'.length; length <= line.length; length++) {
    const typed = line.slice(0, length);
    expect([typed, await linesFor(typed)]).toEqual([
      typed,
      expect.arrayContaining([line]),
    ]);
  }
});

test('another house, street or part of the state, a wildcard, or nothing finds nothing', async () => {
  for (const typed of [
    '13 quarry st',
    '12 quarry st springfield',
    '12 quarry st 01106',
    '91 Hale Rd, Stamford',
    '91 Hale Rd, Stamfrd',
    '91 Hale Rd 06902',
    '12 Quarry Ave 06902',
    '91 Hale Ln',
    '91 Hale Dr, Vernon',
    '91 Hale Rd Ext',
    '91 Hale Farm Rd',
    '91 Gate Rd',
    '12 S Quarry St, Vernon',
    '40 6 Ave',
    '1860 Route 13',
    '3 Old Route 7',
    '%',
    '___',
    '',
  ]) {
    expect(await linesFor(typed)).toEqual([]);
  }
});

test('one house of a number is not offered for another', async () => {
  expect(await linesFor('12B Quarry St, Bolton')).toEqual([
    '12 Quarry Street, Bolton, CT 06043',
  ]);
});

test('with a position, the nearest of equal matches comes first', async () => {
  const [first] = await linesFor('12 quarry', { lat: 41.85, lng: -72.64 });
  expect(first).toBe('12 Quarry Avenue, Windsor, CT');
});

test('towns and ZIPs are offered only when asked for', async () => {
  expect(await linesFor('w hartf')).toEqual([]);
  expect(await linesFor('w hartf', { areas: true })).toEqual([
    'West Hartford, CT',
  ]);
  expect((await search('06040', { areas: true })).body.items).toEqual([
    expect.objectContaining({
      kind: 'area',
      line: 'Manchester, CT 06040',
      lat: expect.closeTo(41.78, 1),
    }),
  ]);
  for (const typed of ['Killingly', 'killingly, ct', 'Kilingly']) {
    expect(await linesFor(typed, { areas: true })).toEqual(['Killingly, CT']);
  }
  expect(await linesFor('Springfield', { areas: true })).toEqual([]);
  expect(await linesFor('01106', { areas: true })).toEqual([]);
});

test('any text gets an answer, and too much of it a refusal', async () => {
  const part = fc.oneof(
    fc.constantFrom(
      '12',
      '0',
      '999999999999',
      'st',
      'apt',
      '#',
      'ct',
      '06040',
      '½',
      '-',
      ',',
      '\\',
      "'",
      '東',
    ),
    fc.string({ maxLength: 6 }),
  );
  await fc.assert(
    fc.asyncProperty(fc.array(part, { maxLength: 10 }), async parts => {
      expect((await search(parts.join(' '), { areas: true })).status).toBe(200);
    }),
    { seed: 6, numRuns: 200 },
  );
  expect((await search('a'.repeat(201))).status).toBe(422);
});
