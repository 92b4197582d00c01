import { Platform } from 'react-native';
import { potencyLines } from '../../src/screens/customer/shared/productText';
import {
  backend,
  device,
  findControl,
  network,
  press,
  restartApp,
  screen,
  see,
  seeNo,
  sleep,
  waitFor,
  wake,
} from '../support/app';
import {
  openCard,
  openHome,
  openStore,
  seeInOrder,
} from '../support/browsingActions';

const ADDRESS = '812 Main Street, Manchester, CT 06040';
const POINT = '41.7712,-72.5208';
const GUMMIES = { category: 'Edibles', size: '100mg', thc: '100mg' };

const seeOpened = link =>
  waitFor(() => expect(device.openedLinks.at(-1)).toBe(link));

test('the menu stands by category with the sold out last, and the bar narrows it to one', async () => {
  await openStore({
    menu: [
      { name: 'A Gummy', ...GUMMIES },
      { name: 'B Bud' },
      { name: 'A Bud', stock: 0 },
    ],
  });
  const names = /^\w (Bud|Gummy)$/;
  await seeInOrder(names, ['B Bud', 'A Bud', 'A Gummy']);
  await press('Edibles', { role: 'radio' });
  await seeInOrder(names, ['A Gummy']);
});

test('cards mark what is sold out, medical only and bought before', async () => {
  const sam = await backend.world.addCustomer();
  const { products } = await backend.world.addStore({
    name: 'Elm Street',
    menu: [
      { name: 'Maple Haze' },
      { name: 'Birch Kush', stock: 0 },
      { name: 'Cedar Relief', menu_type: 'medical' },
    ],
  });
  await backend.world.buy(sam, [[products[0]]]);
  await openHome(sam);
  await openCard('Elm Street');
  await findControl(/^Maple Haze.*Bought before$/);
  await findControl(/^Birch Kush.*Sold out$/);
  await findControl(/^Cedar Relief.*Medical only$/);
  expect(screen.getAllByLabelText(/^Add .* to cart/)).toHaveLength(1);
});

test('quick add stops at the stock, and the footer leads to the cart', async () => {
  await openStore({ menu: [{ stock: 2 }] });
  await press('Add Maple Haze to cart');
  await press('Add Maple Haze to cart, 1');
  await findControl('Add Maple Haze to cart, 2', { disabled: true });
  await press('View cart · 2 items');
  await see(/Subtotal/);
});

test('a 2,000-product menu draws a screenful, and a stock update redraws one card', async () => {
  const menu = Array.from({ length: 2000 }, (_, at) => ({
    name: `Kush N${1000 + at}x`,
    stock: 6,
  }));
  const { products } = await openStore({ menu });
  await see('2000 products');
  expect(screen.getAllByText(/^Kush N/).length).toBeLessThan(20);

  // Each drawing of a card words its potency once, and appSetup.js counts that.
  const drawn = potencyLines.mockClear();
  const other = await backend.world.addCustomer();
  await backend.world.reserve(other, [[products[1], 2]]);
  await see('Only 4 left');
  expect(drawn.mock.calls.map(([{ name }]) => name)).toEqual(['Kush N1001x']);
});

test('the app sleeps while the stock goes from 5 to 0: on waking the menu shows it sold out', async () => {
  const store = await openStore({ menu: [{ stock: 5 }] });
  await see('Only 5 left');
  sleep();
  network.silenceSockets();
  await backend.world.setMenu(store, [{ stock: 0 }]);
  wake();
  await see('Sold out');
});

test('a dropped socket shows "Stock may be out of date" until it is back', async () => {
  await openStore({ menu: [{}] });
  await see('Maple Haze');
  network.blockSockets();
  await see('Stock may be out of date');
  network.restore();
  await seeNo('Stock may be out of date');
});

test('Directions is one tap: an Apple Maps link on iOS, never geo:, which is for Android', async () => {
  await backend.world.addStore({ name: 'Fine & Dandy (East) #2' });
  await openHome();
  await openCard('Fine & Dandy');
  await press('Directions');
  await seeOpened(
    Platform.select({
      ios: `https://maps.apple.com/?daddr=${POINT}`,
      android: `geo:${POINT}?q=${POINT}(Fine%20%26%20Dandy%20%28East%29%20%232)`,
    }),
  );
  await press('Call');
  await seeOpened('tel:8605550110');
});

test('if no maps app opens, the address is there to copy', async () => {
  await openStore();
  device.linksOpen = false;
  await press('Directions');
  await see('No maps app opened');
  await press('Copy');
  await waitFor(() => expect(device.clipboard).toBe(ADDRESS));
});

test('the chosen maps app is remembered', async () => {
  await openStore();
  await press('Store info');
  await press(/^Directions open in/);
  await press(/Waze/);
  await seeNo('Open directions in');
  await see('Waze');

  await restartApp();
  await openCard('Elm Street');
  await press('Directions');
  await seeOpened(`https://waze.com/ul?ll=${POINT}&navigate=yes`);
});

test("a store's page has its hours, holidays, map, contacts, license and notes", async () => {
  await openStore({
    licenseNumber: 'CT-0042',
    hours: '9am-9pm',
    deliverySat: '12pm-8pm',
    exceptions: '2027-01-06 9am-3pm (Snow day); 2027-01-18 closed (MLK Day)',
    website: 'https://elm.example.com',
    parking: 'Lot behind',
    accessibility: 'Step-free',
    payments: 'cash',
    menu: [{}],
  });
  await press('Store info');
  for (const text of [
    'Wednesday · Today',
    'Open until 3 PM',
    'MLK Day',
    /^Delivery 12/,
    'CT-0042 · Medical & adult use',
    'Lot behind',
    'Step-free',
    'Cash',
    'Within 12.4 mi of the store',
    'Updated just now',
  ]) {
    await see(text);
  }
  expect(screen.getAllByText('Snow day')).toHaveLength(2);
  await screen.findByLabelText(/^Map of Elm Street/);

  await press('Share address');
  expect(device.sharedTexts).toEqual([`Elm Street\n${ADDRESS}`]);
  await press(/Website/);
  await seeOpened('https://elm.example.com');
  await press('Copy address');
  await see('Copied');
  expect(device.clipboard).toBe(ADDRESS);
});

test("offline, a store's page still works, and its badge stays right the next day", async () => {
  await openStore({ hours: '9am-9pm', menu: [{}] });
  await see('Open until 9 PM');

  const phoneNow = Date.now;
  const clock = jest.spyOn(Date, 'now');
  await restartApp(() => {
    network.cut();
    clock.mockImplementation(() => phoneNow() + 19 * 3_600_000);
  });
  await openCard('Elm Street');
  await press('Store info');
  await see('Thursday · Today');
  await see('Opens 9 AM');
  await see('Delivers to you');
  await press(/Call the store/);
  await seeOpened('tel:8605550110');
  clock.mockRestore();
});
