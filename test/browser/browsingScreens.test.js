import { test } from 'node:test';
import { demoMenu } from '../../server/demo/menus.js';
import { demoStores } from '../../server/demo/stores.js';
import {
  checkScreen,
  control,
  openTab,
  press,
  see,
  seeSheet,
  startBrowser,
  tap,
  type,
} from '../support/browser.js';

const LONG_NAME = 'The Greater Connecticut River Valley Cannabis Cooperative';

async function openTown(t) {
  const { server, open } = await startBrowser(t);
  const stores = [];
  for (const row of demoStores('2027-01-06')) {
    const menu = demoMenu(row.licenseNumber).map(
      ({ strainType, menuType, ...item }) => ({
        ...item,
        strain_type: strainType,
        menu_type: menuType,
      }),
    );
    stores.push(await server.world.addStore({ ...row, menu }));
  }
  return { server, open, stores };
}

const scrollTo = (page, text) =>
  page
    .getByText(text)
    .filter({ visible: true })
    .first()
    .evaluate(element => element.scrollIntoView());

for (const colorScheme of ['light', 'dark']) {
  test(`a regular's browsing screens pass their checks in ${colorScheme}`, async t => {
    const { server, open, stores } = await openTown(t);
    const sam = await server.world.addCustomer();
    const flower = stores[0].products
      .filter(item => item.category === 'flower' && !item.medicalOnly)
      .filter(item => item.stock > 5)
      .sort((a, b) => a.displayName.localeCompare(b.displayName))[0];
    await server.world.buy(sam, [[flower]]);
    const page = await open({ as: sam, colorScheme });
    const check = name => checkScreen(page, `browsing-${colorScheme}-${name}`);

    await see(page, 'Order again');
    await check('home');
    await press(page, /^Silk City Wellness/);
    await press(page, `Add ${flower.displayName} to cart`);
    await control(page, 'Directions').scrollIntoViewIfNeeded();
    await check('store');
    await press(page, 'Store info');
    await check('info');
    await scrollTo(page, 'Saturday');
    await check('info-end');
    await press(page, 'Back');
    await tap(control(page, /Bought before$/).first());
    await check('product');
    await press(page, 'Write a review');
    await press(page, '4 stars');
    await type(page, 'Your review (optional)', 'Fresh, and easy to sleep on.');
    await check('review');
    await press(page, 'Post review');
    await see(page, '1 review');
    await scrollTo(page, 'Reviews');
    await check('product-end');
    await press(page, /^Compare prices/);
    await see(page, /cheapest first/);
    await check('compare');
    await openTab(page, 'Search');
    await check('search-start');
    await press(page, 'Edibles');
    await control(page, /^Add /).first().waitFor();
    await check('search');
    await press(page, 'Filters, 1');
    await seeSheet(page);
    await check('filters');
  });
}

test("a newcomer's Home, its sheets and its dead ends pass their checks", async t => {
  const { server, open } = await openTown(t);
  const page = await open({
    as: await server.world.addCustomer({ address: null, verifyStatus: 'none' }),
  });
  const check = name => checkScreen(page, `browsing-${name}`);

  await see(page, 'Where are you?');
  await check('no-location');
  await type(page, 'Address, town or ZIP', 'Willimantic');
  await press(page, /^Willimantic/);
  await see(page, 'Enter your address');
  await check('town');
  await press(page, /^Change location/);
  await seeSheet(page);
  await check('location-sheet');
  await press(page, 'Close');
  await press(page, /^Case Mountain/);
  await see(page, 'This store serves patients only');
  await check('patients-only');
  await press(page, 'Store info');
  await press(page, /^Directions open in/);
  await check('maps-apps');
  await press(page, 'Close');
  await openTab(page, 'Search');
  await type(page, 'Search products and brands', 'zzzz');
  await see(page, 'Nothing matches');
  await check('no-results');
});

test('long names, odd products, and the empty, failed and offline states pass their checks', async t => {
  const { server, open } = await startBrowser(t);
  const early = await open({ as: await server.world.addCustomer() });
  await see(early, 'No stores yet');
  await checkScreen(early, 'browsing-no-stores');

  await server.world.addStore({ name: 'Bare Shelves', hours: '', phone: '' });
  await server.world.addStore({
    name: LONG_NAME,
    menu: [
      { name: `A ${LONG_NAME} Reserve`, brand: LONG_NAME, price: '1240.00' },
      { name: 'Birch Kush', stock: 0 },
      { name: 'Cedar Relief', menu_type: 'medical', stock: 2 },
      { name: 'Mystery Chew', category: 'Edibles', size: '', thc: '' },
    ],
  });
  const page = await open({ as: await server.world.addCustomer() });
  await page.route('**/menu', route =>
    route.fulfill({
      status: 429,
      json: { code: 'busy', message: 'Too busy.' },
    }),
  );
  await press(page, /^Bare Shelves/);
  await see(page, 'Too busy.');
  await checkScreen(page, 'browsing-menu-failed');
  await page.unroute('**/menu');
  await press(page, 'Retry');
  await see(page, 'No menu yet');
  await checkScreen(page, 'browsing-no-menu');
  await press(page, 'Back');
  await press(page, /^The Greater/);
  await press(page, /^Cedar Relief/);
  await see(page, 'For medical patients only');
  await checkScreen(page, 'browsing-medical-only');
  await press(page, 'Back');
  await page.context().setOffline(true);
  await see(page, 'Stock may be out of date');
  await checkScreen(page, 'browsing-menu-offline');
  await press(page, /^A .*1,240/);
  await see(page, 'Reconnect to add to your cart');
  await checkScreen(page, 'browsing-product-offline');
  await press(page, /^Compare prices/);
  await see(page, 'No connection');
  await checkScreen(page, 'browsing-compare-offline');
});
