// Also on Android: its sound and printing are the device's own.
import {
  backend,
  device,
  network,
  openTab,
  press,
  renderApp,
  restartApp,
  see,
  seeNo,
  type,
  waitFor,
} from '../support/app';

const MENU = [
  { name: 'Maple <b>Haze</b> & Co', sku: 'FL-100', price: '40.00' },
  { name: 'Night Drops', sku: 'FL-200', price: '20.00', size: '1g' },
];
const { world } = backend;

async function addShop() {
  const store = await world.addStore({ name: 'Elm Street', menu: MENU });
  const [haze, drops] = store.products;
  const key = await world.addStoreKey(store);
  return { store, haze, drops, key, sam: await world.addCustomer() };
}

async function openCounter({ token }) {
  await renderApp();
  await press('Sign in');
  await press('Sign in as a store');
  await enterKey(token);
  await see('Elm Street');
}

async function enterKey(text) {
  await type('Store key', text);
  await press('Open the counter');
}

const openOrder = ({ code }) => press(new RegExp(code));
const read = async (who, { id }) =>
  (await backend.as(who).get(`/reservations/${id}`)).body;
const amend = (who, { id }, lines) =>
  backend.as(who).post(`/reservations/${id}/amend`, {
    items: lines.map(([product, qty]) => ({ productId: product.id, qty })),
  });
const hear = count => waitFor(() => expect(device.soundsPlayed).toBe(count));

test('a pasted key opens the counter, outlasts signing out, and ends it once revoked', async () => {
  const { key, sam } = await addShop();
  device.permissions.notifications = 'denied';
  await renderApp();
  await press('Sign in');
  await press('Sign in as a store');
  await enterKey(key.token.slice(4));
  await see(/Paste the whole key/);
  await enterKey(sam.token);
  await see(/doesn't open a store/);
  await enterKey(
    ` "${key.token.slice(0, 30)}\n ${key.token.slice(30).toUpperCase()}\u200b" `,
  );
  await see('Nothing to pack');
  await see('Sound is off');
  device.permissions.notifications = 'granted';
  await press('Turn sound on');
  await seeNo('Sound is off');

  await restartApp();
  await openTab('Store');
  await press('Sign out');
  await press('Sign out', { nth: -1 });
  await see('Open your counter');
  expect(device.keychain.size).toBe(0);
  await enterKey(key.token);
  await see('Nothing to pack');
  expect(network.calls().filter(call => /logout|\/me|push/.test(call))).toEqual(
    [],
  );

  // What `store-key revoke` does, from another process.
  await backend.sql(`delete from sessions where role = 'store'`);
  await backend.sql(`insert into meta values ('sessionsStamp', 'revoked')`);
  await see(/key was replaced or withdrawn/);
});

test('an order is heard, accepted, found short, packed, changed, printed and cancelled', async () => {
  const { haze, drops, key, sam } = await addShop();
  await openCounter(key);
  await see('Nothing to pack');
  const order = await world.reserve(sam, [[haze, 3]]);
  await hear(1);
  await openOrder(order);
  await press('Accept');
  await press(`Short of ${haze.name}`);
  await press('Decrease the number to pack');
  await press('Mark short');
  await seeNo('Mark a line short');
  expect((await read(sam, order)).items).toMatchObject([{ qty: 1 }]);
  expect(await world.stockOf(haze)).toBe(0);
  await press('Mark packed');
  await see('Packed');
  expect(device.soundsPlayed).toBe(1);

  await amend(sam, order, [
    [haze, 1],
    [drops, 2],
  ]);
  await see('Add 2');
  await see(/It was packed before/);
  await hear(2);
  await press('Accept');
  await seeNo('This order has changed');

  await press('Print the packing ticket');
  await waitFor(() => expect(device.printedPages).toHaveLength(1));
  const [ticket] = device.printedPages;
  for (const text of [
    order.code,
    order.slot.timeLabel,
    'SKU FL-100',
    'SKU FL-200',
    'Maple &lt;b&gt;Haze&lt;/b&gt; &amp; Co',
  ]) {
    expect(ticket).toContain(text);
  }
  expect(ticket).not.toContain('Sam');

  await backend.as(sam).post(`/reservations/${order.id}/cancel`, {});
  await hear(3);
  await restartApp();
  await see('Changed or cancelled · 1');
  await openOrder(order);
  await press('Got it');
  await restartApp();
  await see('Nothing to pack');
  await openTab('Finished');
  await see('Not sold · 1');
  expect(device.soundsPlayed).toBe(3);
  expect(device.shownNotifications.map(({ title }) => title)).toEqual([
    'New order',
    'Order changed',
    'Order ended',
  ]);
});

test('a screen that has not heard of a change cannot accept it, or drop its new line', async () => {
  const { haze, drops, key, sam } = await addShop();
  const order = await world.reserve(sam, [[haze, 2]]);
  await openCounter(key);
  await openOrder(order);
  network.blockSockets();
  await amend(sam, order, [[haze, 3]]);
  await press('Accept');
  await see(/Now 3, not 2/);
  await hear(1);

  await press(`Short of ${haze.name}`);
  await amend(sam, order, [
    [haze, 3],
    [drops, 1],
  ]);
  await press('Mark short');
  await see(/has just changed/);
  expect(await read(sam, order)).toMatchObject({
    status: 'requested',
    items: [{ qty: 3 }, { qty: 1 }],
  });
});

test('a pharmacist dispenses, and the store sees its driver, the sale and what comes back', async () => {
  const { haze, drops, key } = await addShop();
  const pat = await world.addPatient({
    legalName: 'Pat Okafor',
    card: { registryNumber: 'MMP-7654321' },
  });
  const dana = await world.addDriver();
  const order = await world.reserve(pat, [[haze], [drops]]);
  await world.advance(order, 'confirmed', { driver: dana });
  await openCounter(key);
  await see('Dana will pick it up');
  await openOrder(order);
  await press('Open the patient');
  await see('Pat Okafor');
  await see(/7654321/);
  await press('Record as dispensed');
  await see('Enter the pharmacist’s name.');
  await type('Dispensing pharmacist', 'Lee Park');
  await press('Record as dispensed');
  await see('Dispensed by Lee Park');
  await seeNo('Pat Okafor');
  await restartApp();
  expect([...device.storage.values()].join()).not.toMatch(/Okafor|7654321/);
  expect(network.calls().filter(call => /patient/.test(call))).toHaveLength(1);

  const path = `/reservations/${order.id}`;
  for (const status of ['picked_up', 'en_route', 'arrived']) {
    await backend.as(dana).post(`${path}/status`, { status });
  }
  await backend.as(dana).post(`${path}/status`, {
    ...(await world.saleFor(pat, order)),
    items: [{ productId: haze.id, qty: 1 }],
    collectedCents: 4000,
  });
  await openOrder(order);
  await see(/Ring up only what was sold/);
  await see('$40.00 in cash');
  await see('Dana is bringing 1 item back');
  await press('Got it');
  await backend.as(dana).post(`${path}/return`, {});
  await see('For the shelf');
  await openTab('Finished');
  await see('Sold, to ring up · 1');
});

test('a short count asks before accepting, and an unchecked address waits for dispatch', async () => {
  const { haze, key, sam, store } = await addShop();
  const order = await world.reserve(sam, [[haze, 2]]);
  await world.setMenu(store, [{ ...MENU[0], stock: 1 }, MENU[1]]);
  await openCounter(key);
  await openOrder(order);
  await see('Your count shows 1 for all orders');
  await press('Accept');
  await press('We have it, accept');
  await see('Mark packed');

  await world.setMenu(store, MENU);
  const { body: address } = await backend.as(sam).post('/addresses', {
    label: 'Work',
    line: '9 Unmapped Lane',
    city: 'Manchester',
    zip: '06040',
  });
  await backend
    .as(sam)
    .post(`/reservations/${order.id}/amend`, { addressId: address.id });
  await see(/Dispatch is checking its new address/);
  await seeNo('Accept');
});

test('a store pauses, closes for today, undoes both, and declines', async () => {
  const { haze, key, sam, store } = await addShop();
  const today = await world.reserve(sam, [[haze]]);
  await world.reserve(sam, [[haze]], {
    slotStart: '2027-01-07T10:00:00-05:00',
  });
  const isPaused = async () =>
    (await backend.as(sam).get(`/dispensaries/${store.id}`)).body.isPaused;
  await openCounter(key);
  await openTab('Store');
  await press('Pause new orders');
  await see('New orders are paused');
  expect(await isPaused()).toBe(true);
  await press('Resume orders');
  await seeNo('New orders are paused');
  expect(await isPaused()).toBe(false);

  await press('Close for the rest of today');
  await see(/^1 order is waiting to go out today/);
  await press('Close for today');
  await openTab('Orders');
  await see('On hold');
  expect((await read(sam, today)).isSlotUnserved).toBe(true);
  await press('Reopen today');
  await seeNo('On hold');

  await openOrder(today);
  await press('Decline');
  await press('The store ran out of stock');
  await press('Decline and tell the customer');
  await see('This order was cancelled');
  expect((await read(sam, today)).cancelReason).toBe('out_of_stock');
  expect(device.soundsPlayed).toBe(0);
});
