import { expect } from 'expect';
import { test } from 'node:test';
import {
  checkScreen,
  control,
  press,
  see,
  startBrowser,
  tap,
  waitUntilInstalled,
} from '../support/browser.js';

/** `stores` maps each store's name to its cells. Opens the first store's menu. */
async function openShop(t, stores, phone) {
  const { server, open } = await startBrowser(t);
  const added = [];
  for (const [name, cells] of Object.entries(stores)) {
    added.push(await server.world.addStore({ name, menu: [{}], ...cells }));
  }
  const sam = await server.world.addCustomer();
  const page = await open({ as: sam, ...phone });
  await tap(page.getByText(added[0].name, { exact: true }));
  await control(page, 'Store info').waitFor();
  return { server, page, sam, store: added[0] };
}

const isDisabled = (page, name) => control(page, name).isDisabled();

test('Acceptance check 4: with stock 2 the stepper cannot exceed 2', async t => {
  const { page } = await openShop(t, { Elm: { menu: [{ stock: 2 }] } });
  await press(page, /^Maple Haze/);
  await press(page, 'Increase quantity');
  await see(page, 'Add · $80.00');
  expect(await isDisabled(page, 'Increase quantity')).toBe(true);
});

test('Acceptance check 5: adding from a second store asks before it replaces the cart', async t => {
  const { page } = await openShop(t, {
    Elm: {},
    Oak: { menu: [{ name: 'Birch Kush' }] },
  });
  await press(page, 'Add Maple Haze to cart');
  await press(page, 'Back');
  await press(page, /^Oak/);
  await press(page, 'Add Birch Kush to cart');
  await see(page, 'Replace your cart?');
  await checkScreen(page, 'browsing-replace');
  await press(page, 'Replace cart');
  await see(page, 'View cart · 1 item');
});

test('Acceptance check 6: a product at three stores compares as three rows, cheapest first', async t => {
  const { page } = await openShop(t, {
    Elm: {},
    Oak: { menu: [{ price: '45.50' }] },
    Pine: { menu: [{ price: '35.00' }] },
  });
  await press(page, /^Maple Haze/);
  await press(page, /^Compare prices/);
  await see(page, /cheapest first/);
  const prices = page.getByText(/^\$[\d.]+$/).filter({ visible: true });
  expect(await prices.allTextContents()).toEqual([
    '$35.00',
    '$40.00',
    '$45.50',
  ]);
});

test('Acceptance check 11: in airplane mode Home and the cached menu show, read-only, under a banner', async t => {
  const { page } = await openShop(t, { Elm: {} });
  await see(page, 'Maple Haze');
  await waitUntilInstalled(page);
  await page.waitForFunction(() =>
    JSON.stringify(localStorage).includes('Maple Haze'),
  );
  await page.context().setOffline(true);
  await page.reload();
  await see(page, /You're offline/);
  await see(page, 'Elm');
  await checkScreen(page, 'browsing-home-offline');
  await press(page, /^Elm/);
  await see(page, 'Stock may be out of date');
  expect(await isDisabled(page, 'Add Maple Haze to cart')).toBe(true);
});

test('Acceptance check 12: the review button is hidden until a purchase is completed', async t => {
  const { server, page, sam, store } = await openShop(t, { Elm: {} });
  await press(page, /^Maple Haze/);
  await see(page, /^No reviews yet/);
  expect(await control(page, 'Write a review').count()).toBe(0);
  await server.world.buy(sam, [[store.products[0]]]);
  await see(page, 'Write a review');
});

test("a phone set to Los Angeles shows the badge and the next slot in the store's time", async t => {
  const { page } = await openShop(
    t,
    { Elm: { hours: '10am-9pm' } },
    { timezoneId: 'America/Los_Angeles' },
  );
  await see(page, 'Open until 9 PM');
  await see(page, 'Delivers to you, next slot 1 PM');
});

test("a store name or a review holding <b>, =1+1 or '; -- is shown as that text", async t => {
  const text = "<b>Elm</b> =1+1 '; --";
  const { server, page, sam, store } = await openShop(t, { [text]: {} });
  const [product] = store.products;
  await server.world.buy(sam, [[product]]);
  await server
    .as(sam)
    .post('/reviews', { productId: product.id, rating: 5, text: `${text}!` });
  await press(page, /^Maple Haze/);
  await see(page, text);
  await see(page, `${text}!`);
  expect(await page.locator('b').count()).toBe(0);
});

test('the category bar stays in view far down a long menu, and opens a category at its start', async t => {
  const menu = Array.from({ length: 400 }, (_, at) => ({
    name: `Item N${1000 + at}x`,
    category: at < 200 ? 'Flower' : 'Vapes',
    size: '1g',
  }));
  const { page } = await openShop(t, { Elm: { menu } });
  await page.getByText('Item N1000x').hover();
  while (!(await page.getByText('Item N1070x').count())) {
    await page.mouse.wheel(0, 900);
  }
  const bar = await control(page, 'Vapes').boundingBox();
  expect(bar.y).toBeGreaterThan(50);
  await press(page, 'Vapes');
  await see(page, 'Item N1200x');
  const first = await page.getByText('Item N1200x').boundingBox();
  expect(first.y).toBeGreaterThan(bar.y);
  expect(first.y).toBeLessThan(500);
});

test('Directions in a browser opens Google Maps', async t => {
  const { page } = await openShop(t, { Elm: {} });
  await page.evaluate(() => {
    window.open = url => (window.openedLink = url);
  });
  await press(page, 'Directions');
  expect(await page.evaluate(() => window.openedLink)).toBe(
    'https://www.google.com/maps/dir/?api=1&destination=41.7712,-72.5208',
  );
});
