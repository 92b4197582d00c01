import {
  backend,
  findControl,
  network,
  openTab,
  press,
  renderApp,
  restartApp,
  screen,
  see,
  seeNo,
  type,
} from '../support/app';
import {
  openCard,
  openHome,
  openStore,
  seeInOrder,
} from '../support/browsingActions';

const SEARCH = 'Search products and brands';
const VAPE = { category: 'Vapes', size: '1g', thc: '80%' };
const CART = { ...VAPE, name: 'Berry Gelato', subcategory: 'Cartridges' };
const PRICES = /^\$[\d.]+$/;

async function search(text) {
  await openTab('Search');
  await type(SEARCH, text);
}

async function sortBy(order) {
  await press('Sort: Best match');
  await press(order);
  await seeNo('Sort by');
}

async function filterBy(...chips) {
  await press(/^Filters/);
  await press('Reset');
  await seeNo('Show results');
  await press('Filters');
  for (const chip of chips) {
    await press(chip, { role: 'radio' });
  }
  await press('Show results');
  await seeNo('Show results');
}

test('a saved menu is searched, sorted and filtered with no network', async () => {
  await openStore({
    menu: [
      {
        name: 'Blue Dream | Elm Farms | 3.5g',
        price: '45',
        effects: 'RELAXED',
      },
      {
        name: 'Birch Kush',
        brand: 'Rythm',
        size: '7g',
        strain_type: 'Indica',
        price: '60',
        thc: '30%',
      },
      {
        name: 'Mango 1:1 THC:CBD',
        category: 'Edibles',
        size: '100mg',
        thc: '',
        price: '20',
      },
    ],
  });
  await see('Blue Dream');
  await restartApp(network.cut);
  await openCard('Elm Street');

  await type('Search this menu', 'blue dreem eighths');
  await see('Showing results for “blue dream eighths”');
  await seeInOrder(PRICES, ['$45.00']);
  await type('Search this menu', 'socks');
  await see('Nothing matches');
  await press('Clear search');
  await press('CBD', { role: 'radio' });
  await seeInOrder(PRICES, ['$20.00']);
  await press('All', { role: 'radio' });

  await sortBy('Most THC');
  await seeInOrder(PRICES, ['$60.00', '$45.00', '$20.00']);
  await filterBy('Indica', '7 g', 'Rythm');
  await seeInOrder(PRICES, ['$60.00']);
  await filterBy('Relaxed');
  await seeInOrder(PRICES, ['$45.00']);
});

test("cards have the product's own name, form and doses, and its page the full name and description", async () => {
  await openStore({
    menu: [
      { ...CART, description: '' },
      { ...CART, subcategory: 'Disposables' },
      {
        name: 'Peach | Elm Farms | 100mg',
        category: 'Edibles',
        size: '10mg ea | 10-Pack',
        thc: '100mg',
        description: 'Made with real fruit.',
      },
    ],
  });
  await see('Cartridge');
  await see('All-in-one');
  await see(/^THC 10.mg per piece, 100.mg per pack$/);
  await openCard('Peach');
  await see('Listed as Peach | Elm Farms | 100mg');
  await see('Made with real fruit.');
  await see(/^10.mg per piece, 100.mg per pack$/);
});

test('Search finds stores too, leads with what delivers here, and shows the last three being taken', async () => {
  const { world } = backend;
  await world.addStore({ name: 'Curaleaf' });
  await world.addStore({
    lng: -72.2,
    deliveryRadiusKm: 5,
    menu: [{ name: 'Ash Haze', price: '20' }],
  });
  const { products } = await world.addStore({ menu: [{ stock: 3 }] });
  await openHome();
  await search('curaleaf');
  await findControl(/^Curaleaf/);
  await seeNo('Nothing matches');
  await type(SEARCH, '!!!');
  await see('Nothing matches');

  await type(SEARCH, 'hazr');
  await see('Showing results for “haze”');
  await seeInOrder(PRICES, ['$40.00', '$20.00']);
  await sortBy('Lowest price');
  await seeInOrder(PRICES, ['$20.00', '$40.00']);
  await press('Delivers to me');
  await seeInOrder(PRICES, ['$40.00']);

  await see('Only 3 left');
  await world.reserve(await world.addCustomer(), [[products[0], 3]]);
  await see('Sold out');
  expect(screen.queryByLabelText('Add Maple Haze to cart')).toBeNull();
});

test('Compare has the same size first, other sizes apart and the sold out last, with live stock', async () => {
  const { world } = backend;
  await world.addStore({ menu: [{ ...CART, size: '0.5g', price: '25' }] });
  await world.addStore({ menu: [{ ...CART, price: '20', stock: 0 }] });
  const { products } = await world.addStore({
    address: '9 Pine Road, Vernon, CT 06066',
    menu: [{ ...CART, price: '35', stock: 1 }],
  });
  await openStore({ menu: [CART] });
  await openCard('Berry Gelato');
  await press(/Compare prices/);
  const rows = /^(\$[\d.]+|Other sizes|Out of stock for now)$/;
  const middle = ['$40.00', 'Other sizes', '$25.00', 'Out of stock for now'];
  await seeInOrder(rows, ['$35.00', ...middle, '$20.00']);
  await see('Cartridge · 0.5 g · $50.00 per g');
  await see(/^Vernon · \d/);

  await world.reserve(await world.addCustomer(), [[products[0]]]);
  await seeInOrder(rows, [...middle, '$20.00', '$35.00']);
});

test('stock is live at the last of a whole state’s stores on Compare', async () => {
  const { world } = backend;
  for (let count = 0; count < 73; count += 1) {
    await world.addStore({ menu: [{ price: '45' }] });
  }
  const last = await world.addStore({ menu: [{ price: '20', stock: 0 }] });
  await openStore({ menu: [{}] });
  await openCard('Maple Haze');
  await press(/Compare prices/);
  await see(/^At 75 stores/);
  await seeNo('$20.00');

  await world.setMenu(last, [{ price: '20', stock: 3 }]);
  await see('Only 3 left');
});

test('Home leads with the stores that take orders, and a town is not taken for a doorstep', async () => {
  const { world } = backend;
  await world.addStore({ name: 'Listed Shop', lng: -72.68, hours: '' });
  await world.addStore({ name: 'Open Shop', deliveryRadiusKm: 8, menu: [{}] });
  await openHome();
  await press('Change location: 150 Carter Street');
  await type('Address, town or ZIP', 'Hartford');
  await press(/^Hartford, CT/);
  await seeNo('Or look around somewhere else');
  await seeInOrder(/ Shop$|^Other licensed stores$/, [
    'Open Shop',
    'Other licensed stores',
    'Listed Shop',
  ]);
  await findControl(/^Open Shop, Manchester.*Delivers within 5.0 mi/);
  await seeNo('Delivers to me');

  await press('Enter your address');
  await type('Address, town or ZIP', '150 Carter');
  await press(/^150 Carter/, { role: 'button' });
  await findControl(/^Open Shop.*Delivers to you/);
  await seeNo('Enter your address');

  await openCard('Listed Shop');
  await press('Store info');
  await see('State license');
  await seeNo('Pay at the door');
});

test("a store's page has its minimum, its fee, its pause and this week's holiday", async () => {
  const { world } = backend;
  const store = await world.addStore({
    name: 'Elm Street',
    hours: '9am-9pm',
    exceptions: '2027-01-08 closed (Stocktake); 2027-01-14 closed',
    minimumOrder: '50',
    deliveryFee: '4.5',
    menu: [{}],
  });
  await backend
    .as(await world.addStoreKey(store))
    .patch('/store', { isPaused: true });
  await openHome();
  await openCard('Elm Street');
  await see('$50.00 minimum order · $4.50 delivery fee');
  await see('New orders are paused for now');
  await press('Store info');
  const [open, closed] = ['9 AM – 9 PM', 'Closed'];
  await seeInOrder(/^(9 AM.*|Closed)$/, [
    ...[open, open, open, open, closed, open, open],
    ...[closed, closed],
  ]);
});

test('a reviewer hides a review, and its author is told and deletes it', async () => {
  const { world } = backend;
  const sam = await world.addCustomer();
  const { products } = await world.addStore({ name: 'Elm Street', menu: [{}] });
  await world.buy(sam, [[products[0]]]);
  await backend.as(sam).post('/reviews', {
    productId: products[0].id,
    rating: 1,
    text: 'Call me.',
  });
  await renderApp({ as: await world.addReviewer() });
  await press('Product reviews');
  await press('Hide the review of Maple Haze');
  await see('Hidden');

  await openHome(sam);
  await openCard('Elm Street');
  await openCard('Maple Haze');
  await see(/^Our staff hid your review/);
  await seeNo('Call me.');
  await press('Delete your review');
  await press('Delete');
  await findControl('Write a review');
});
