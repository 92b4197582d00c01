// Needs the browser build and Chromium, as test/browser does.
import { readFileSync } from 'node:fs';
import { join } from 'node:path';
import { test } from 'node:test';
import { expect } from 'expect';
import {
  findStoreByLicense,
  importStores,
} from '../../server/modules/dispensaries/index.js';
import { importAddresses } from '../../server/modules/places/index.js';
import { applyMenu } from '../../server/workflows/feeds/applyMenu.js';
import {
  checkScreen,
  control,
  openTab,
  press,
  see,
  startBrowser,
  tap,
  type,
} from '../../test/support/browser.js';
import { newcomerBuys } from '../../test/support/journeys.js';

const pathOf = name => join(process.env.REAL_DATA_DIR, name);

/** Three of the state's retailers get hours and a real menu. The other 71 stay as listed. */
const MENU_BY_LICENSE = {
  'ACRE.0009619': 'store-a.csv',
  'AMHF.0008275': 'store-b.csv',
  'AMHF.0008283': 'store-c.csv',
};
const DAYS = ['mon', 'tue', 'wed', 'thu', 'fri', 'sat', 'sun'];

async function openState(t) {
  const browser = await startBrowser(t);
  const { context, world } = browser.server;
  await importAddresses(context, pathOf('ct-addresses.csv'));
  await importStores(context, pathOf('ct-retailers.csv'));
  for (const [licenseNumber, menu] of Object.entries(MENU_BY_LICENSE)) {
    const store = await world.changeStore(
      await findStoreByLicense(context.db, licenseNumber),
      {
        deliveryRadiusKm: 20,
        ...Object.fromEntries(DAYS.map(day => [day, '9am-9pm'])),
      },
    );
    await applyMenu(context, store.id, readFileSync(pathOf(`menus/${menu}`)));
  }
  return browser;
}

test('a newcomer at a real address reserves from a real menu, and the order reaches completed', async t => {
  const sold = await newcomerBuys(await openState(t), {
    address: { typed: '61 alps drive', found: /61 Alps Dr/ },
    order: {
      store: /^Ayr Cannabis/,
      product: /^Afghani, \$40/,
      total: '$48.04',
    },
  });
  expect(sold).toMatchObject({
    store: { licenseNumber: 'AMHF.0008275' },
    flowerEquivG: 3.5,
  });
});

test('Home, Store, Search and Compare pass their checks with the real lists', async t => {
  const { server, open } = await openState(t);
  const page = await open({ as: await server.world.addCustomer() });
  const check = name => checkScreen(page, `real-${name}`);
  await see(page, 'Other licensed stores');
  await check('home');
  await press(page, /^FFDW EJV LLC, Manchester · 4.3 mi/);
  await see(page, 'No menu yet');
  await check('listed-store');
  await press(page, 'Store info');
  await check('listed-store-info');
  await press(page, 'Back');
  await press(page, 'Back');

  await press(page, 'Delivers to me');
  for (const name of ['Crisp', 'Ayr', 'Budr']) {
    await press(page, new RegExp(`^${name}`, 'i'));
    await control(page, /^Add /).first().waitFor();
    await check(`menu-${name}`);
    await press(page, 'Edibles');
    await check(`edibles-${name}`);
    await press(page, 'Back');
  }

  await openTab(page, 'Search');
  await type(page, 'Search products and brands', 'growfather tropical gummies');
  await tap(control(page, /^[^,]*Tropical Charge.*THC .*100.mg/).first());
  await check('long-name');
  await press(page, 'Back');
  await check('long-names');
  await type(page, 'Search products and brands', 'rainbow belts');
  await press(page, /^Rainbow Belts 3.0, .*7 g.*Last Resort/);
  await see(page, 'Not listed');
  await check('no-potency');
  await press(page, 'Back');
  await type(page, 'Search products and brands', 'browny scout eighth');
  await see(page, 'Showing results for “brownie scout eighth”');
  await check('search');
  await tap(control(page, /^Brownie Scout, \$60/).first());
  await check('product');
  await press(page, /^Compare prices/);
  await see(page, /cheapest first/);
  await check('compare');
});
