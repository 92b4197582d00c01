import { test } from 'node:test';
import { expect } from 'expect';
import {
  checkScreen,
  control,
  openTab,
  press,
  see,
  SMALL_PHONE,
  startBrowser,
  tap,
  type,
} from '../support/browser.js';
import { takePicture } from '../support/browserChecks.js';

test('an address from Home is offered, a doubtful one is asked about, and a lost save makes one', async t => {
  const { server, open } = await startBrowser(t);
  const sam = await server.world.addCustomer({ address: null });
  const page = await open({ as: sam });
  await type(page, 'Address, town or ZIP', '150 Catrer St side door, Bolton');
  await press(page, /150 Carter Street/);
  await openTab(page, 'Profile');
  await press(page, /Addresses/);
  await press(page, 'Add an address');
  await see(page, 'You entered this on Home');
  await checkScreen(page, 'address-from-home');

  await press(page, "My address isn't listed");
  await type(page, 'House number and street', 'New Barn Rd');
  await type(page, 'Town', 'Stamford');
  await type(page, 'ZIP code', '06043');
  await press(page, 'Save address');
  await see(page, 'Is this address right?');
  await checkScreen(page, 'address-doubt');

  await page.route('**/addresses', route =>
    route.fetch().then(() => route.abort()),
  );
  await press(page, 'Save as typed');
  await see(page, /We don't know yet/);
  await checkScreen(page, 'address-not-known');
  await page.unrouteAll({ behavior: 'wait' });
  await press(page, 'Save address');
  await see(page, 'To be checked');
  expect((await server.as(sam).get('/addresses')).body.items).toHaveLength(1);
});

test('a new unit is put on an open order, and a lost cancellation is settled by Retry', async t => {
  const { server, open } = await startBrowser(t);
  const { world } = server;
  const sam = await world.addCustomer();
  await world.reserve(sam, [(await world.addStore({ menu: [{}] })).products]);
  const page = await open({ as: sam });
  await press(page, /^Track reservation/);
  await press(page, /Change unit or instructions/);
  await see(page, /goes here/);
  await checkScreen(page, 'address-of-open-order');
  await type(page, 'Apartment or unit (optional)', '4B');
  await type(page, 'Delivery instructions (optional)', 'Gate code 1234');
  await press(page, 'Save address');
  await see(page, 'Unit or instructions changed by you');
  await control(page, /Change unit or instructions/).scrollIntoViewIfNeeded();
  await checkScreen(page, 'order-new-unit');

  await page.route('**/cancel', route =>
    route.fetch().then(() => route.abort()),
  );
  await press(page, 'Cancel reservation');
  await press(page, 'Yes, cancel it');
  await see(page, /We don't know yet/);
  await takePicture(page, 'cancel-not-known');
  await page.unrouteAll({ behavior: 'wait' });
  await press(page, 'Retry');
  await see(page, 'Cancelled. You owe nothing.');
});

test('a re-order opens on the line that needs a decision', async t => {
  const { server, open } = await startBrowser(t);
  const { world } = server;
  const sam = await world.addCustomer();
  const menu = ['Ash', 'Birch', 'Cedar', 'Dune'].map(name => ({
    name,
    sku: name,
  }));
  const store = await world.addStore({ menu });
  await world.buy(
    sam,
    store.products.map(product => [product]),
  );
  await world.setMenu(store, menu.slice(0, 2));
  const page = await open({ as: sam, size: SMALL_PHONE });
  await press(page, 'Order again');
  await see(page, /^Cedar .* is off the menu/);
  await tap(page.getByRole('radio', { name: 'Leave it out' }).first());
  await see(page, /^Dune .* is off the menu/);
  // The line's name is in view, and under nothing.
  const name = page.getByText(/^Dune/).filter({ visible: true }).first();
  await page.waitForFunction(
    element => {
      const { x, y } = element.getBoundingClientRect();
      return element.contains(document.elementFromPoint(x + 2, y + 8));
    },
    await name.elementHandle(),
  );
});
