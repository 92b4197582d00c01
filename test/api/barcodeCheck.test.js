import { test } from 'node:test';
import { expect } from 'expect';
import { newCustomer, sendId } from '../support/documents.js';
import { formOf, plainPhoto } from '../support/forms.js';
import { idBack } from '../support/photos.js';
import { startServer } from '../support/server.js';

const scan = (customer, photo) =>
  customer.post('/me/id-scan', formOf({ photo }));

test('a customer learns whether a barcode can be read, and nothing is told or kept', async t => {
  const server = await startServer(t);
  const sam = await newCustomer(server);
  expect((await scan(sam, await idBack())).body).toEqual({ isReadable: true });
  expect((await scan(sam, await plainPhoto())).body).toEqual({
    isReadable: false,
  });
  expect((await scan(sam, Buffer.from('hello'))).body.code).toBe(
    'not_an_image',
  );
  expect((await sam.me()).verifyStatus).toBe('none');
  for (const table of ['images', 'idSubmissions']) {
    expect(
      await server.context.db.selectFrom(table).selectAll().execute(),
    ).toEqual([]);
  }
});

test('the 21st try in an hour is refused, and the ID can still be sent', async t => {
  const server = await startServer(t);
  const sam = await newCustomer(server);
  const photo = await plainPhoto();
  const statuses = [];
  for (let tries = 0; tries < 21; tries += 1) {
    statuses.push((await scan(sam, photo)).status);
  }
  expect(statuses).toEqual([...Array(20).fill(200), 429]);
  expect((await sendId(sam)).status).toBe(201);
});
