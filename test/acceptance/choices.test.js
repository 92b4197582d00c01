// What a customer types, is offered or is told, where no longer journey shows it.
import {
  backend,
  findControl,
  network,
  openTab,
  press,
  renderApp,
  screen,
  see,
  seeNo,
  type,
} from '../support/app';
import {
  CONFIRM,
  openCart,
  openSchedule,
  reservationsOf,
  toSchedule,
} from '../support/appCheckout';
import { enterId, openJob } from '../support/driverActions';

const { world } = backend;

const LIST = `insert into places (id, number, line, city, zip, lat, lng) values
  ('norwichnewlondonturnpikeuncasville06382-887', 887, '887 Norwich New London Tpke', 'Uncasville', '06382', 41.45, -72.11),
  ('haleroadmanchester06042-91', 91, '91 Hale Rd', 'Manchester', '06042', 41.8, -72.53),
  ('fifthstreetderby06418-40', 40, '40 5th St', 'Derby', '06418', 41.33, -73.09)`;

test('a town and addresses are found as people type them, and another house is not', async () => {
  const sam = await world.addCustomer({ address: null });
  await backend.sql(LIST);
  await renderApp({ as: sam });
  await press(/^Change location/);
  await type('Address, town or ZIP', 'Killingly');
  await press(/^Killingly/);
  await findControl(/^Change location: Killingly/);

  await openTab('Profile');
  await press(/Addresses/);
  await press('Add an address');
  // Each answer differs from the one before, so none is left over.
  for (const [typed, found] of [
    ['91 Hale Rd, Manchester, CT 06040', /^91 Hale Rd/],
    ['887 Norwich-New London Tpke, Montville', /Uncasville/],
    ['91 Hale Rd side door', /^91 Hale Rd/],
    ['40 5 St', /^40 5th St/],
    ['91 Hqle Rd', /^91 Hale Rd/],
  ]) {
    await type('Street address', typed);
    await findControl(found);
  }
  await type('Street address', '91 Hale Rd, Chester');
  await see('No listed address fits that.');

  await press("My address isn't listed");
  await type('House number and street', 'Hale Rd');
  await type('Town', 'Chester');
  await type('ZIP code', '06412');
  await press('Save address');
  await see('Is this address right?');
  await see('This address has no house number.');
});

test('for gummies that are gone: their other size, then gummies of their brand, never a tincture, and Search', async () => {
  const gummies = {
    name: 'Mango Gummies',
    category: 'Edibles',
    subcategory: 'Gummies',
    size: '100mg',
    thc: '100mg',
  };
  const sam = await world.addCustomer();
  const store = await world.addStore({ menu: [{ ...gummies, sku: 'OLD' }] });
  await world.buy(sam, [store.products]);
  await world.setMenu(store, [
    { ...gummies, name: 'Mango Tincture', subcategory: 'Tincture' },
    { ...gummies, name: 'Plum Gummies', brand: 'Oak Works' },
    { ...gummies, name: 'Pear Gummies', price: '45.00' },
    { ...gummies, size: '50mg', thc: '50mg', price: '20.00' },
  ]);
  await renderApp({ as: sam });
  await press('Order again');
  await findControl('Leave it out');
  const offers = screen.getAllByRole('radio', { name: / · \$/ });
  expect(offers).toHaveLength(2);
  [/Mango Gummies/, /Pear/].forEach((name, at) =>
    expect(offers[at]).toHaveTextContent(name),
  );
  await press('Search all stores for Mango Gummies');
  await findControl(/^Mango Gummies.*\$20.00/);
});

test('a cash-only store says cash from the cart to the order, and its driver is offered only that', async () => {
  const { customer } = await openCart({ cells: { payments: 'cash' } });
  await see(/^Cash only/);
  await seeNo(/debit/i);
  await toSchedule();
  await press(CONFIRM);
  await see(/^Cash only, at the door/);
  const [order] = await reservationsOf(customer);
  await openTab('Orders');
  await press(new RegExp(`^Reservation ${order.code},`));
  await see('Cash only, and your ID.');
  await seeNo(/debit/i);

  const driver = await world.addDriver();
  await world.advance(order, 'arrived', { driver });
  await renderApp({ as: driver });
  await openJob(order);
  await press('Start handover');
  await enterId();
  await findControl('Complete sale');
  await seeNo(/debit/i);
});

test('a tenth cancellation just before Confirm is explained, and is no lost answer', async () => {
  network.blockSockets();
  const { customer, product } = await openSchedule();
  for (let made = 0; made < 10; made += 1) {
    const { id } = await world.reserve(customer, [[product]]);
    await backend.as(customer).post(`/reservations/${id}/cancel`);
  }
  await press(CONFIRM);
  await see('Not reserved yet');
  await see('Too many cancelled reservations');
  await see(/Try again tomorrow/);
  await seeNo("We didn't hear back");
  await findControl('See my orders');
  await findControl('Cart, 1');
  expect(await reservationsOf(customer)).toHaveLength(10);
});

test('a new unit and instructions reach the order on the road, and its driver', async () => {
  const [sam, driver] = [await world.addCustomer(), await world.addDriver()];
  const order = await world.reserve(sam, [
    (await world.addStore({ menu: [{}] })).products,
  ]);
  await world.advance(order, 'en_route', { driver });
  await renderApp({ as: sam });
  await press(/^Track reservation/);
  await press(/Change unit or instructions/);
  await see(new RegExp(`^Reservation ${order.code} goes here`));
  await type('Apartment or unit (optional)', '4B');
  await type('Delivery instructions (optional)', 'Gate code 1234');
  await press('Save address');
  await see(/4B.*\sGate code 1234/s);
  await see('Unit or instructions changed by you');

  await renderApp({ as: driver });
  await openJob(order);
  await see('Gate code 1234');
  await see(/4B/);
});
