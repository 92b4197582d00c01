// Damaged files go through the real importers and the real database.
import { writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { test } from 'node:test';
import { expect } from 'expect';
import { barcodePhoto, licensePayload } from '../../server/demo/specimens.js';
import {
  exportStores,
  importStores,
} from '../../server/modules/dispensaries/index.js';
import { importAddresses } from '../../server/modules/places/index.js';
import { FileError } from '../../server/platform/files/tables.js';
import { applyMenu } from '../../server/workflows/feeds/applyMenu.js';
import { sendId } from '../support/documents.js';
import { menuCsv, menuRow } from '../support/menuFiles.js';
import {
  damaged,
  ODD_TEXTS,
  ODD_VALUES,
  spoiled,
} from '../support/oddValues.js';
import { scratchFolder } from '../support/scratch.js';
import { startServer } from '../support/server.js';

/** Each file is read or refused with a FileError, and afterward `paths` still answer. */
async function expectToCope(t, prepare) {
  const server = await startServer(t);
  const folder = scratchFolder(t);
  const client = server.as(await server.world.addCustomer());
  const { files, read, paths } = await prepare(server);
  const outcomes = new Set();
  for (const bytes of files) {
    const file = join(folder, 'file');
    await writeFile(file, bytes);
    outcomes.add(
      await read(file, Buffer.from(bytes)).then(
        () => 'read',
        error =>
          error instanceof FileError
            ? 'refused'
            : `${error.message} in ${JSON.stringify(String(bytes).slice(0, 600))}`,
      ),
    );
    for (const path of paths) {
      expect((await client.get(path)).status).toBe(200);
    }
  }
  expect(outcomes).toEqual(new Set(['read', 'refused']));
}

const withOddCells = row =>
  Array.from(spoiled(row, ODD_TEXTS), other => menuCsv([other]));

test('damaged menus', t =>
  expectToCope(t, async ({ context, world }) => {
    const { id } = await world.addStore({ menu: [{}] });
    const row = menuRow('A', { thc: '20%', effects: 'calm' });
    const rows = [
      row,
      menuRow('B', { thc: '100mg', effects: '', category: 'Edible' }),
    ];
    return {
      files: [
        ...damaged(menuCsv(rows), 60),
        ...damaged(JSON.stringify(rows), 60),
        ...Array.from(spoiled(row, ODD_VALUES), other =>
          JSON.stringify([other]),
        ),
      ],
      read: (_file, bytes) => applyMenu(context, id, bytes),
      paths: [`/dispensaries/${id}/menu`],
    };
  }));

test('damaged store files', t =>
  expectToCope(t, async ({ context, world }) => {
    const { name, licenseNumber, licenseType, address, lat, lng } =
      await world.addStore();
    const cells = { name, licenseNumber, licenseType, address, lat, lng };
    const more = {
      deliveryRadiusKm: 5,
      slotCapacity: 5,
      mon: '10am-9pm',
      licenseExpiresOn: '2030-01-01',
      exceptions: '',
    };
    return {
      files: [
        ...damaged(await exportStores(context.db), 100),
        ...withOddCells({ ...cells, ...more }),
      ],
      read: file => importStores(context, file),
      paths: ['/dispensaries?lat=41.7&lng=-72.5'],
    };
  }));

test('damaged address files', t =>
  expectToCope(t, ({ context }) => {
    const row = {
      line: '12 Elm Street',
      city: 'Manchester',
      zip: '06040',
      lat: 41.77,
      lng: -72.52,
    };
    const feature = {
      type: 'Feature',
      properties: {
        number: '14',
        street: 'Elm Street',
        city: row.city,
        postcode: row.zip,
      },
      geometry: { type: 'Point', coordinates: [row.lng, row.lat] },
    };
    return {
      files: [
        ...damaged(menuCsv([row, row]), 60),
        ...withOddCells(row),
        ...ODD_TEXTS.map(text =>
          menuCsv([{ ...row, line: `${text} Elm Street` }]),
        ),
        ...Array.from(
          spoiled(feature, ['\0', '1e999', 1e308, null, [], {}]),
          other => `${JSON.stringify(other)}\n`,
        ),
      ],
      read: file => importAddresses(context, file, { onProgress() {} }),
      paths: ['/places?q=elm'],
    };
  }));

test('an ID whose barcode is damaged still reaches the reviewer', async t => {
  const { as, world } = await startServer(t);
  const sam = await world.addCustomer({ verifyStatus: 'none' });
  const reviewer = as(await world.addReviewer());
  const payload = licensePayload({
    ...sam,
    expiresOn: '2030-01-01',
    number: '123456789',
  });
  for (const bytes of damaged(payload, 5)) {
    const back = await barcodePhoto(bytes.subarray(0, 400).toString('latin1'));
    expect((await sendId(as(sam), { back })).status).toBe(201);
    expect((await reviewer.get('/id-submissions')).body.items).toHaveLength(1);
  }
});
