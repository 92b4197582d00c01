// Outside programs rely on these field names, and on sending no more than a route needs.
import { test } from 'node:test';
import { expect } from 'expect';
import { signUpOf } from '../support/documents.js';
import { startShop } from '../support/shop.js';

test('a reviewer can cancel with no reason', async t => {
  const { orderAt, act, reviewer } = await startShop(t);
  expect(
    await act(reviewer, await orderAt('confirmed'), 'cancel'),
  ).toMatchObject({
    status: 200,
    body: { status: 'cancelled', cancelReason: null },
  });
});

test('a blank query value is an absent one', async t => {
  const { get, sam } = await startShop(t);
  expect((await get(sam, '/dispensaries?lat=&lng=')).items).toMatchObject([
    { distanceKm: null },
  ]);
  expect(
    (await get(sam, '/products?q=&category=&maxPriceCents=')).items,
  ).toHaveLength(1);
});

test('an item names its reservation, and a review names its author to nobody else', async t => {
  const { server, get, orderAt, sam, reviewer, flower } = await startShop(t);
  const order = await orderAt('completed');
  expect(order.items).toMatchObject([{ reservationId: order.id }]);
  const { body } = await server
    .as(sam)
    .post('/reviews', { productId: flower.id, rating: 5, text: '' });
  expect(body.userId).toBe(sam.id);
  expect(
    (await get(reviewer, `/products/${flower.id}/reviews`)).items,
  ).toMatchObject([{ userId: null }]);
});

test('a user’s registry number comes masked', async t => {
  const { server } = await startShop(t);
  const { body } = await server.as().post(
    '/auth/signup',
    signUpOf({
      email: 'pat@example.com',
      customerType: 'medical',
      registryNumber: 'MMP-7654321',
    }),
  );
  expect(body.user.registryNumber).toBe('••••4321');
});
