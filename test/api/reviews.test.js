import { test } from 'node:test';
import { expect } from 'expect';
import { saveReview } from '../../server/modules/reviews/index.js';
import { outcomeOf, readAllPages, startShop } from '../support/shop.js';

async function setUp(t) {
  const shop = await startShop(t, { menu: [{}, { name: 'Birch Kush' }] });
  return {
    ...shop,
    write: (who, { id }, fields) =>
      shop.server.as(who).post('/reviews', {
        productId: id,
        rating: 5,
        text: 'Smooth.',
        ...fields,
      }),
    reviewsOf: ({ id }, who = shop.sam) =>
      shop.get(who, `/products/${id}/reviews`),
  };
}

test('only a completed purchase of that product allows a review', async t => {
  const { store, flower, sam, orderAt, write, reviewsOf } = await setUp(t);
  await orderAt('arrived');
  expect(await reviewsOf(flower)).toEqual({
    items: [],
    next: null,
    count: 0,
    average: null,
    canReview: false,
    own: null,
  });
  expect(outcomeOf(await write(sam, flower))).toBe('422 not_purchased');
  await orderAt('completed');
  expect((await reviewsOf(flower)).canReview).toBe(true);
  expect(
    [await write(sam, flower), await write(sam, store.products[1])].map(
      outcomeOf,
    ),
  ).toEqual(['201', '422 not_purchased']);
});

test('a review has 1 to 5 whole stars and up to 500 characters', async t => {
  const { flower, sam, orderAt, write } = await setUp(t);
  await orderAt('completed');
  for (const fields of [
    { rating: 0 },
    { rating: 6 },
    { rating: 4.5 },
    { text: 'a'.repeat(501) },
  ]) {
    expect(outcomeOf(await write(sam, flower, fields))).toBe('422 invalid');
  }
  expect(outcomeOf(await write(sam, flower, { text: 'a'.repeat(500) }))).toBe(
    '201',
  );
});

test("a review holding <b>, =1+1 or '; -- is stored and shown as that text", async t => {
  const { flower, sam, orderAt, write, reviewsOf } = await setUp(t);
  const text = "=1+1 <b>good</b>'; -- 🌿";
  await orderAt('completed');
  await write(sam, flower, { text });
  expect((await reviewsOf(flower)).items).toMatchObject([{ text }]);
});

test('one review a customer follows the product across sizes and stores, can be edited, and names no author', async t => {
  const { world, flower, sam, driver, orderAt, write, reviewsOf } =
    await setUp(t);
  const [elsewhere] = (
    await world.addStore({
      menu: [{ name: 'Elm Farms Maple Haze 7g', size: '7g' }],
    })
  ).products;
  const pat = await world.addCustomer();
  await orderAt('completed');
  await world.buy(pat, [[elsewhere]]);
  await write(pat, flower, { rating: 2 });
  const answers = await Promise.all([
    write(sam, flower),
    write(sam, elsewhere),
  ]);
  expect(answers.map(outcomeOf).sort()).toEqual(['200', '201']);
  await write(sam, flower, { rating: 3, text: 'Dry this time.' });

  expect(await reviewsOf(elsewhere)).toMatchObject({
    count: 2,
    average: 2.5,
    own: { rating: 3, text: 'Dry this time.' },
  });
  expect(JSON.stringify(await reviewsOf(flower, driver))).not.toMatch(
    new RegExp(`Sam|Rivera|${sam.id}|${pat.id}`),
  );
});

test('reviews page newest first, each once', async t => {
  const { server, flower, sam } = await setUp(t);
  const times = Array.from({ length: 35 }, (_, n) => Math.floor(n / 10));
  for (const [n, createdAt] of times.entries()) {
    await saveReview(server.context.db, {
      userId: `reader ${n}`,
      productId: flower.id,
      productKey: flower.productKey,
      rating: 4,
      text: '',
      createdAt,
    });
  }
  const reviews = await readAllPages(
    server.as(sam),
    `/products/${flower.id}/reviews`,
  );
  expect(reviews.map(review => Date.parse(review.createdAt))).toEqual(
    times.toReversed(),
  );
  expect(new Set(reviews.map(review => review.id)).size).toBe(35);
});

test('a bought listing can be reviewed after a rename, and not once its SKU holds another product', async t => {
  const { world, store, flower, sam, orderAt, write, reviewsOf } =
    await setUp(t);
  await orderAt('completed');
  for (const [row, isSame] of [
    [{ name: 'Garlic Breath' }, false],
    [{ category: 'Vapes', size: '1g', thc: '80%' }, false],
    [{ brand: 'Elmwood' }, true],
    [{ name: 'Maple Haze Reserve Cut' }, true],
    [{ name: 'Maple Dream' }, true],
  ]) {
    const [now] = (await world.setMenu(store, [row])).products;
    expect(now.id).toBe(flower.id);
    expect(now.productKey).not.toBe(flower.productKey);
    expect([
      row,
      (await reviewsOf(flower)).canReview,
      outcomeOf(await write(sam, flower)),
    ]).toEqual([row, isSame, isSame ? '201' : '422 not_purchased']);
  }
});

test('only its author deletes a review', async t => {
  const { server, world, flower, sam, orderAt, write, reviewsOf } =
    await setUp(t);
  await orderAt('completed');
  const path = `/reviews/${(await write(sam, flower)).body.id}`;
  const outcomes = [];
  for (const who of [await world.addCustomer(), sam, sam]) {
    outcomes.push(outcomeOf(await server.as(who).delete(path)));
  }
  expect(outcomes).toEqual(['404 not_found', '200', '404 not_found']);
  expect(await reviewsOf(flower)).toMatchObject({
    count: 0,
    own: null,
    canReview: true,
  });
});

test('a hidden review counts for nothing, however its author posts it again, until a reviewer shows it', async t => {
  const { server, flower, sam, reviewer, get, orderAt, write, reviewsOf } =
    await setUp(t);
  await orderAt('completed');
  const path = `/reviews/${(await write(sam, flower)).body.id}`;
  const hide = isHidden => server.as(reviewer).patch(path, { isHidden });
  const hidden = {
    items: [],
    count: 0,
    average: null,
    own: { isHidden: true },
  };
  await hide(true);
  expect(await reviewsOf(flower)).toMatchObject(hidden);
  await write(sam, flower, { text: 'Edited.' });
  expect(await reviewsOf(flower)).toMatchObject(hidden);

  await server.as(sam).delete(path);
  expect((await reviewsOf(flower)).own).toBeNull();
  expect((await get(reviewer, '/reviews')).items).toEqual([]);
  await write(sam, flower, { text: 'Again.' });
  expect(await reviewsOf(flower)).toMatchObject(hidden);
  expect((await get(reviewer, '/reviews')).items).toMatchObject([
    { text: 'Again.', productName: 'Maple Haze', isHidden: true, userId: null },
  ]);
  await hide(false);
  expect(await reviewsOf(flower)).toMatchObject({
    count: 1,
    items: [{ text: 'Again.' }],
  });
});
