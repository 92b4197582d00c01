import { expect } from 'expect';
import { test } from 'node:test';
import Papa from 'papaparse';
import { salesCsv } from '../../server/workflows/upkeep/exports.js';
import {
  control,
  openTab,
  press,
  see,
  seeNo,
  seeSheet,
  startBrowser,
  tap,
  type,
} from '../support/browser.js';
import { openCounter, TILL } from '../support/counterActions.js';

const MENU = [
  { name: 'Maple Haze', price: '40.00' },
  { name: 'River Kush', price: '30.00' },
  {
    name: 'Cherry Gummies',
    category: 'Edibles',
    size: '100mg',
    thc: '100mg',
    price: '22.00',
  },
  { name: 'Night Owl', price: '32.00' },
];

/** The amount in the row that `label` heads, in its first place on the screen. */
const amountBy = (page, label) =>
  page
    .getByText(label, { exact: true })
    .filter({ visible: true })
    .locator('xpath=following-sibling::*[1]')
    .first()
    .textContent();

async function amountsOn(page, labels) {
  const amounts = await Promise.all(labels.map(label => amountBy(page, label)));
  return amounts.map(amount => amount.replace('$', ''));
}

async function exportedSales({ context }) {
  const date = context.clock.today();
  let csv = '';
  for await (const part of salesCsv(context, { from: date, to: date })) {
    csv += part;
  }
  return Papa.parse(csv, { header: true, skipEmptyLines: true }).data;
}

test('one evening through four roles’ screens ends with books that agree to the cent', async t => {
  const { server, open } = await startBrowser(t, {
    now: '2027-01-08T17:00:00-05:00',
  });
  const { world } = server;
  const store = await world.addStore({
    name: 'Silk City Greens',
    menu: MENU,
    deliveryFee: '5.00',
  });
  const [haze, kush, gummies, owl] = store.products;
  const sam = await world.addCustomer();
  const noor = await world.addCustomer({ legalName: 'Noor Haddad' });
  const dana = await world.addDriver();
  const eli = await world.addDriver({ legalName: 'Eli Ward' });
  const earlier = await world.advance(
    await world.reserve(noor, [[haze]]),
    'completed',
    { driver: dana, customer: noor },
  );
  const order = await world.reserve(sam, [[haze], [kush], [gummies]]);
  const code = new RegExp(order.code);
  const [phone, firstVan, secondVan, desk, till] = await Promise.all([
    ...[sam, dana, eli, await world.addReviewer()].map(as => open({ as })),
    open({ size: TILL }),
  ]);
  await press(phone, /^Track reservation/);

  // The store accepts, and then finds a line short.
  await openCounter(till, await world.addStoreKey(store));
  await press(till, code);
  await press(till, 'Accept');
  await see(phone, 'The store has accepted');
  await press(till, 'Short of River Kush');
  await seeSheet(till);
  await press(till, 'Mark short');

  // The customer adds another, which the store must accept.
  await see(phone, 'The store changed your order');
  await press(phone, 'Add Night Owl, $32.00');
  await see(phone, 'The store must accept again');
  await press(phone, 'Save changes');
  await see(phone, 'Waiting for the store again');
  expect(await amountBy(phone, 'Have ready')).toBe('$118.22');
  await see(till, 'This order has changed');
  await press(till, 'Accept');
  await press(till, 'Mark packed');

  // One driver picks it up, and another takes it over.
  await openTab(desk, 'Dispatch');
  await press(desk, code);
  await press(desk, 'Assign a driver');
  await press(desk, /Dana Brooks/);
  await press(firstVan, code);
  await see(firstVan, 'Packed');
  await press(firstVan, 'Picked up');
  await see(phone, 'With your driver');
  await press(desk, 'Reassign');
  await press(desk, /Eli Ward/);
  await see(firstVan, 'Stop: this job is now Eli’s');
  await press(secondVan, code);
  await press(secondVan, 'Take over the bag');
  await press(secondVan, 'Yes, I have it');
  await press(secondVan, 'En route');
  await press(secondVan, 'Arrived');

  // One line is left out at the door, and goes back.
  await press(secondVan, 'Start handover');
  await type(secondVan, 'Name on the ID', sam.legalName);
  await type(secondVan, 'Date of birth', '05/04/1990');
  await type(secondVan, 'ID expires', '05/04/2035');
  await press(secondVan, 'Check ID');
  await see(secondVan, '$118.22');
  await press(secondVan, 'Leave something out');
  await press(secondVan, 'Remove Cherry Gummies');
  await press(secondVan, 'Debit');
  await press(secondVan, 'Complete sale');
  await press(secondVan, 'Back to jobs');
  await openTab(till, 'Finished');
  await tap(control(till, code).first());
  await see(till, /Eli is bringing 1 item back/);
  await openTab(secondVan, 'Returns');
  await see(secondVan, '1 × Cherry Gummies');
  await press(secondVan, 'Mark returned');
  await press(secondVan, 'Yes, it is back');
  await seeNo(till, /is bringing/);
  await see(till, /\$91\.79 by debit/);
  expect(await Promise.all([haze, gummies, owl].map(world.stockOf))).toEqual([
    8, 10, 9,
  ]);

  // Each receipt, as its customer reads it, is a row of the export.
  await see(phone, 'Thank you. You paid $91.79 by debit.');
  const other = await open({ as: noor });
  await openTab(other, 'Orders');
  await press(other, new RegExp(`^Reservation ${earlier.code},`));
  const bill = [
    'Subtotal',
    'Delivery fee',
    'Excise tax (10.75%)',
    'Sales tax (6.35%)',
    'Municipal tax (3%)',
    'Total',
  ];
  const receipts = {
    [earlier.code]: await amountsOn(other, [...bill, 'Paid in cash']),
    [order.code]: await amountsOn(phone, [...bill, 'Paid by debit']),
  };
  expect(receipts).toEqual({
    [earlier.code]: ['40.00', '5.00', '4.30', '2.86', '1.20', '53.36', '53.36'],
    [order.code]: ['72.00', '5.00', '7.74', '4.89', '2.16', '91.79', '91.79'],
  });
  const columns = [
    'subtotal',
    'fee',
    'Excise tax',
    'Sales tax',
    'Municipal tax',
    'total',
    'collected',
  ];
  const rows = await exportedSales(server);
  expect(
    Object.fromEntries(
      rows.map(row => [row.code, columns.map(name => row[name])]),
    ),
  ).toEqual(receipts);
  expect(rows.find(row => row.code === order.code)).toMatchObject({
    driver: eli.email,
    items: '1 x Maple Haze (SKU-1) at 40.00; 1 x Night Owl (SKU-4) at 32.00',
  });

  // The cash-up has the same money, with the driver who took it.
  const takings = ['Cash', 'Debit', 'Collected', 'Of which delivery fees'];
  await openTab(desk, 'Drivers');
  await press(desk, /Cash-up/);
  await control(desk, 'Count cash: Eli Ward').waitFor();
  expect(await amountsOn(desk, takings)).toEqual([
    '53.36',
    '91.79',
    '145.15',
    '10.00',
  ]);
  await openTab(firstVan, 'Cash-up');
  expect(await amountsOn(firstVan, takings)).toEqual([
    '53.36',
    '0.00',
    '53.36',
    '5.00',
  ]);
  await openTab(secondVan, 'Cash-up');
  expect(await amountsOn(secondVan, takings)).toEqual([
    '0.00',
    '91.79',
    '91.79',
    '5.00',
  ]);
});
