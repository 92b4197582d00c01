import { test } from 'node:test';
import { expect } from 'expect';
import { updateUser } from '../../server/modules/accounts/index.js';
import { lastingDatabase } from '../support/scratch.js';
import { startServer } from '../support/server.js';
import { january, outcomeOf, startShop } from '../support/shop.js';

const key = 'checkout-1';

test('a refusal carries its first problem, and each fix uncovers the next', async t => {
  const menu = [{ stock: 2 }, { menu_type: 'medical' }, { size: '' }];
  const { server, world, store, flower, sam, confirm, quote } = await startShop(
    t,
    { menu, cells: { slotCapacity: 1 } },
  );
  await world.reserve(await world.addCustomer(), [[flower]], {
    slotStart: january(8),
  });
  await world.changeStore(store, { active: 'no', deliveryRadiusKm: 1 });
  const [, medical, unweighed] = store.products;
  const lines = [[flower, 9], [unweighed], [medical]];
  const cart = { slotStart: january(20), expectedTotalCents: 1 };
  const setId = fields => updateUser(server.context.db, sam.id, fields);
  await setId({ verifyStatus: 'pending' });
  expect((await quote(sam, lines, cart)).problems).toHaveLength(9);

  for (const [outcome, fix] of [
    ['422 id_pending', () => setId({ verifyStatus: 'rejected' })],
    ['422 id_required', () => setId({ verifyStatus: 'none' })],
    [
      '422 id_required',
      () => setId({ verifyStatus: 'approved', idExpiresOn: '2027-01-07' }),
    ],
    ['422 id_expired', () => setId({ idExpiresOn: '2030-01-01' })],
    ['422 medical_only', () => lines.pop()],
    [
      '422 store_unavailable',
      () => world.changeStore(store, { active: 'yes' }),
    ],
    [
      '422 outside_delivery_area',
      () => world.changeStore(store, { deliveryRadiusKm: 20 }),
    ],
    ['422 slot_unavailable', () => (cart.slotStart = january(8))],
    ['422 amount_unknown', () => lines.pop()],
    ['422 over_limit', ({ fitting }) => (lines[0][1] = fitting[0].qty)],
    ['409 slot_full', ({ nextSlot }) => (cart.slotStart = nextSlot.start)],
    ['409 out_of_stock', body => (lines[0][1] = body.lines[0].stock)],
    [
      '409 price_changed',
      ({ totalCents }) => (cart.expectedTotalCents = totalCents),
    ],
  ]) {
    const answer = await confirm(sam, lines, cart);
    expect(outcomeOf(answer)).toBe(outcome);
    await fix(answer.body);
  }
  expect((await confirm(sam, lines, cart)).body).toMatchObject({
    status: 'requested',
    code: expect.stringMatching(/^[2-9A-Z]{6}$/),
    items: [{ qty: 1 }],
  });
});

test('ID expires Thursday, slot is Friday: id_expired; on Thursday it is still valid', async t => {
  const { world, flower, confirm } = await startShop(t);
  const pat = await world.addCustomer({ idExpiresOn: '2027-01-07' });
  expect(
    outcomeOf(await confirm(pat, [[flower]], { slotStart: january(8, 0) })),
  ).toBe('422 id_expired');
  expect(
    outcomeOf(await confirm(pat, [[flower]], { slotStart: january(7, 23) })),
  ).toBe('201');
});

test('only an offered slot can be booked, in whatever zone it is written', async t => {
  const { clock, flower, sam, confirm } = await startShop(t, {
    cells: { hours: '10:00-21:00' },
  });
  const outcomeAt = async slotStart =>
    outcomeOf(await confirm(sam, [[flower]], { slotStart }));
  clock.advance(1000);
  for (const slotStart of [
    january(5),
    january(6, 13),
    january(6, 21),
    january(13, 13),
    '2027-01-07T17:30:00-05:00',
  ]) {
    expect(await outcomeAt(slotStart)).toBe('422 slot_unavailable');
  }
  expect(await outcomeAt('2027-01-07T17:00:00')).toBe('422 invalid');
  expect(await outcomeAt(january(13, 12))).toBe('201');
  const { body } = await confirm(sam, [[flower]], {
    slotStart: '2027-01-07T17:00:00-08:00',
  });
  expect(body.slot).toMatchObject({
    start: '2027-01-08T01:00:00.000Z',
    date: '2027-01-07',
    timeLabel: '8 – 9 PM',
  });
});

test('a store takes no reservation for a day past its license', async t => {
  const { flower, sam, confirm } = await startShop(t, {
    cells: { licenseExpiresOn: '2027-01-07' },
  });
  expect(
    outcomeOf(await confirm(sam, [[flower]], { slotStart: january(8) })),
  ).toBe('422 store_unavailable');
});

test('someone else’s address and an unknown store are 404, and staff cannot reserve', async t => {
  const { world, flower, sam, reviewer, confirm } = await startShop(t);
  const { addressId } = await world.addCustomer();
  const answers = [
    await confirm(sam, [[flower]], { addressId }),
    await confirm(sam, [[flower]], { dispensaryId: 'nowhere' }),
    await confirm(reviewer, [[flower]], { addressId }),
  ];
  expect(answers.map(answer => answer.status)).toEqual([404, 404, 403]);
});

test('$40.00 of flower: $4.30 + $2.54 + $1.20 tax and $48.04 for adult use, $40.00 for a patient, wherever it is shown', async t => {
  const { world, flower, sam, driver, quote, get } = await startShop(t);
  for (const [customer, taxes, totalCents] of [
    [sam, [430, 254, 120], 4804],
    [await world.addPatient(), [], 4000],
  ]) {
    const order = await world.reserve(customer, [[flower]]);
    const job = await world.advance(order, 'en_route', { driver });
    for (const shown of [
      await quote(customer, [[flower]]),
      order,
      job,
      await get(customer, `/reservations/${order.id}`),
    ]) {
      expect(shown).toMatchObject({
        subtotalCents: 4000,
        taxes: taxes.map(cents => ({ cents })),
        taxCents: totalCents - 4000,
        totalCents,
      });
    }
  }
});

test('the price rises between the quote and Confirm: price_changed, with the new total', async t => {
  const { world, store, flower, sam, quote, confirm } = await startShop(t);
  const { totalCents } = await quote(sam, [[flower]]);
  await world.setMenu(store, [{ price: '50.00' }]);
  expect(
    await confirm(sam, [[flower]], { expectedTotalCents: totalCents }),
  ).toMatchObject({
    status: 409,
    body: { code: 'price_changed', totalCents: 6006 },
  });
  expect(await world.stockOf(flower)).toBe(10);
});

test('a customer has at most 10 open reservations', async t => {
  const { flower, sam, confirm, act } = await startShop(t, {
    menu: [{ size: '1g', stock: 20 }],
    cells: { slotCapacity: 20 },
  });
  const answers = await Promise.all(
    Array.from({ length: 11 }, (_, n) =>
      confirm(sam, [[flower]], { slotStart: january(7, 10 + n) }),
    ),
  );
  expect(answers.map(outcomeOf).filter(outcome => outcome !== '201')).toEqual([
    '422 too_many_open',
  ]);
  await act(sam, answers.find(answer => answer.status === 201).body, 'cancel');
  expect((await confirm(sam, [[flower]])).status).toBe(201);
});

test('the answer to Confirm is lost and the app retries, even after a restart: the same reservation, one hold', async t => {
  const { env, drop } = await lastingDatabase();
  const { server, world, flower, sam } = await startShop(undefined, {
    env,
    menu: [{ stock: 2 }],
  });
  const cart = await world.cartFor(sam, [[flower, 2]]);
  const send = to =>
    to.as(sam).post('/reservations', cart, { 'idempotency-key': key });
  const answers = await Promise.all([send(server), send(server), send(server)]);
  await server.close();

  // By now the slot has begun, and the stock is all held.
  const restarted = await startServer(t, { env, now: cart.slotStart });
  t.after(drop);
  answers.push(await send(restarted));
  expect(answers.map(({ status, body }) => [status, body.id])).toEqual(
    Array(4).fill([201, answers[0].body.id]),
  );
  expect(
    await restarted.context.db.selectFrom('holds').select('qty').execute(),
  ).toEqual([{ qty: 2 }]);
  expect(
    (await restarted.as(sam).get('/notifications')).body.items,
  ).toHaveLength(1);
});

test('Confirm gets a 409, the customer reduces the line and confirms with the same key: reserved', async t => {
  const { flower, sam, confirm } = await startShop(t, { menu: [{ stock: 1 }] });
  expect(outcomeOf(await confirm(sam, [[flower, 2]], { key }))).toBe(
    '409 out_of_stock',
  );
  expect(outcomeOf(await confirm(sam, [[flower, 1]], { key }))).toBe('201');
});

test('a key belongs to one customer and one cart, in any order of lines, and outlives a cancellation', async t => {
  const { world, store, sam, confirm, act } = await startShop(t, {
    menu: [{}, {}],
  });
  const lines = store.products.map(product => [product]);
  const { body: order } = await confirm(sam, lines, { key });
  expect(await confirm(sam, lines.slice(1), { key })).toMatchObject({
    status: 409,
    body: { code: 'key_reused', reservationId: order.id },
  });
  const pat = await world.addCustomer();
  expect((await confirm(pat, lines, { key })).body.userId).toBe(pat.id);
  await act(sam, order, 'cancel');
  expect((await confirm(sam, lines.toReversed(), { key })).body).toMatchObject({
    id: order.id,
    status: 'cancelled',
  });
});
