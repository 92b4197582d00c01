import { test } from 'node:test';
import { expect } from 'expect';
import { startServer } from '../support/server.js';

test('a new unit goes to the open orders of that address alone, once, and reopens nothing', async t => {
  const server = await startServer(t);
  const { world, context } = server;
  const [sam, driver] = [await world.addCustomer(), await world.addDriver()];
  const lines = [(await world.addStore({ menu: [{}] })).products];
  const client = server.as(sam);
  const { body: work } = await client.post('/addresses', {
    line: '5 New Barn Rd',
    city: 'Bolton',
    zip: '06043',
  });
  const past = await world.buy(sam, lines);
  const elsewhere = await world.reserve(sam, lines, { addressId: work.id });
  const open = await world.reserve(sam, lines);
  await world.advance(open, 'confirmed', { driver });

  const door = { unit: '4B', instructions: 'Side door' };
  for (const body of [{ label: 'Flat' }, door, door]) {
    await client.patch(`/addresses/${sam.addressId}`, body);
  }

  const read = async ({ id }, who = sam) =>
    (await server.as(who).get(`/reservations/${id}`)).body;
  const job = await read(open, driver);
  expect(job).toMatchObject({ status: 'confirmed', address: door });
  expect(job.events.map(({ event }) => event)).toEqual([
    'assigned',
    'door_changed',
  ]);
  for (const order of [past, elsewhere]) {
    expect((await read(order)).address.unit).toBeNull();
  }
  const told = await context.db
    .selectFrom('notifications')
    .select('userId')
    .where('title', '=', 'Directions changed')
    .execute();
  expect(told).toEqual([{ userId: driver.id }]);
});
