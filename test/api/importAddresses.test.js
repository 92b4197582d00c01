import { execFile } from 'node:child_process';
import { mkdtemp, rm, writeFile } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { describe, test } from 'node:test';
import { promisify } from 'node:util';
import { expect } from 'expect';
import {
  importAddresses,
  searchPlaces,
} from '../../server/modules/places/index.js';
import { startServer, TEST_KEY } from '../support/server.js';
import { MAIN } from '../support/site.js';

const HEADER = 'line,unit,city,zip,lat,lng\n';
const QUARRY = '12 Quarry St,,Bolton,06043,41.77,-72.44\n';

const feature = (properties, coordinates = [-72.44, 41.77]) =>
  `${JSON.stringify({ type: 'Feature', properties, geometry: { type: 'Point', coordinates } })}\n`;

async function start(t) {
  const { context } = await startServer(t, { isFirstStart: true });
  return {
    context,
    load: text => importAddresses(context, Buffer.from(text)),
    find: text => searchPlaces(context, text),
  };
}

describe('each format gives the same place', () => {
  const files = {
    'plain CSV': HEADER + QUARRY,
    'a spreadsheet that dropped the zero and uses decimal commas':
      '\uFEFFOur list\r\n\r\nAddress;Town;ZIP Code;Latitude;Longitude\r\n12 Quarry St;Bolton;6043;41,77;-72,44\r\n',
    'OpenAddresses CSV with no town':
      'LON,LAT,NUMBER,STREET,UNIT,CITY,DISTRICT,REGION,POSTCODE,ID,HASH\n-72.44,41.77,12,Quarry St,,,,CT,06043,,a1\n',
    'OpenAddresses GeoJSON': feature({
      number: 12,
      street: 'Quarry St',
      unit: null,
      city: 'Bolton',
      region: '',
      postcode: '06043',
    }),
    'National Address Database':
      'OID_,Add_Number,AddNo_Full,St_Name,StNam_Full,Inc_Muni,Post_City,State,Zip_Code,Longitude,Latitude\n1,12,12,Quarry,Quarry St,Bolton,Not stated,CT,06043,-72.44,41.77\n',
  };
  for (const [name, file] of Object.entries(files)) {
    test(name, async t => {
      const { load, find } = await start(t);
      expect(await load(file)).toMatchObject({ added: 1, rejectedCount: 0 });
      expect(await find('12 quarry')).toMatchObject([
        { line: '12 Quarry St, Bolton, CT 06043', lat: 41.77, lng: -72.44 },
      ]);
      expect(await find('150 carter')).toHaveLength(1);
    });
  }
});

test('a second import reports unchanged, and a moved point keeps its id', async t => {
  const { load, find } = await start(t);
  const file = `${HEADER}${QUARRY}12 QUARRY STREET,2,BOLTON,06043,41.7701,-72.44\n`;
  const skipped = { 'same building as an earlier row': 1 };
  expect(await load(file)).toMatchObject({ added: 1, skipped });
  expect(await load(file)).toMatchObject({
    added: 0,
    changed: 0,
    unchanged: 1,
    skipped,
  });
  const [before] = await find('12 quarry');
  expect(await load(HEADER + QUARRY.replace('41.77', '41.771'))).toMatchObject({
    changed: 1,
  });
  expect(await find('12 quarry')).toEqual([{ ...before, lat: 41.771 }]);
});

test('bad rows are rejected by line and cause, and the rest are kept', async t => {
  const { load } = await start(t);
  const report = await load(
    `${HEADER}${QUARRY}
1 Over Rd,,Longmeadow,01106,42.042,-72.543
2 Over Rd,,Longmeadow,,42.042,-72.543
3 Under Rd,,Greenwich,,40.999,-73.6585
4 Turned Rd,,Bolton,06043,-72.44,41.77
5 Blank Rd,,Bolton,06043,,-72.44
6 Word Rd,,Bolton,06043,north,-72.44
,,Bolton,06043,41.77,-72.44
`,
  );
  expect(report.added).toBe(2);
  expect(report.rejected).toEqual([
    { line: 4, cause: 'ZIP 01106 is not in Connecticut' },
    { line: 5, cause: 'the point 42.042, -72.543 is outside Connecticut' },
    { line: 7, cause: 'lat and lng are swapped' },
    { line: 8, cause: 'lat is empty' },
    { line: 9, cause: expect.stringContaining('lat "north"') },
    { line: 10, cause: 'the street is missing' },
  ]);
});

test('damaged GeoJSON lines are rejected by line', async t => {
  const { load } = await start(t);
  const street = { number: '12', street: 'Quarry St' };
  const report = await load(
    `${feature(street)}\nnull\n${feature({ ...street, region: 'MA' })}${feature({ ...street, number: '' })}{"type":`,
  );
  expect(report).toMatchObject({ added: 1, skipped: { 'no house number': 1 } });
  expect(report.rejected.map(({ line }) => line)).toEqual([3, 4, 6]);
});

test('a file with no usable row, or one that is cut off, changes nothing', async t => {
  const { context, load } = await start(t);
  await expect(load(HEADER + QUARRY.replace('06043', '01106'))).rejects.toThrow(
    /No usable row.*line 2/,
  );
  await expect(load(`${HEADER}${QUARRY}14 Quarry St,,Bol`)).rejects.toThrow(
    /cut off/,
  );
  expect(await context.db.selectFrom('places').select('id').execute()).toEqual(
    [],
  );
});

test('a file of several batches arrives whole', async t => {
  const { load, find } = await start(t);
  const rows = Array.from({ length: 2500 }, (_, index) =>
    QUARRY.replace('12', index + 1),
  );
  expect(await load(HEADER + rows.join(''))).toMatchObject({ added: 2500 });
  expect(await find('2500 quarry')).toHaveLength(1);
});

test('the command works beside a running server, and fails only when no row is usable', async t => {
  const folder = await mkdtemp(join(tmpdir(), 'addresses-'));
  const env = { DATA_DIR: folder, ENCRYPTION_KEY: TEST_KEY };
  const { context } = await startServer(t, { env });
  t.after(() => rm(folder, { recursive: true }));
  const file = join(folder, 'list.csv');
  const run = async rows => {
    await writeFile(file, HEADER + rows);
    return promisify(execFile)(
      process.execPath,
      [MAIN, 'import', 'addresses', file],
      { env },
    );
  };
  const outside = QUARRY.replace('06043', '01106');

  await expect(run(outside)).rejects.toMatchObject({
    code: 1,
    stderr: expect.stringContaining('No usable row'),
  });
  expect(await searchPlaces(context, '12 quarry')).toEqual([]);
  expect((await run(QUARRY + outside)).stdout).toMatch(
    /Rejected line 3.*\n1 added/,
  );
  expect(await searchPlaces(context, '12 quarry')).toHaveLength(1);
});
