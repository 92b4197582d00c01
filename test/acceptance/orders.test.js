import {
  backend,
  device,
  findControl,
  fireEvent,
  network,
  openTab,
  press,
  renderApp,
  restartApp,
  screen,
  see,
  seeNo,
  type,
  waitFor,
} from '../support/app';

const { world } = backend;
const MENU = [
  {},
  {
    name: 'Harbor Mints',
    category: 'Edible',
    size: '100mg',
    thc: '100mg',
    price: '20.00',
    stock: 50,
  },
];

let sam;
let store;
let haze;
let mints;

beforeEach(async () => {
  sam = await world.addCustomer();
  store = await world.addStore({ name: 'Elm Street', menu: MENU });
  [haze, mints] = store.products;
});

const cardOf = order => new RegExp(`^Reservation ${order.code},`);
const cancel = order =>
  backend.as(sam).post(`/reservations/${order.id}/cancel`);
const read = async order =>
  (await backend.as(sam).get(`/reservations/${order.id}`)).body;
const list = () =>
  screen.UNSAFE_root.findAll(node => node.props.data?.[0]?.order)[0];
const listedCodes = () => list()?.props.data.map(row => row.order.code);

async function openHistory() {
  await renderApp({ as: sam });
  await openTab('Orders');
}

async function openReservation(order) {
  await openHistory();
  await press(cardOf(order));
}

describe('history', () => {
  test('with nothing reserved it reads "No reservations yet"', async () => {
    await openHistory();
    await see('No reservations yet');
    await findControl('Browse stores');
  });

  test('open ones come first with live status, then past ones by month', async () => {
    const january = await world.buy(sam, [[haze]]);
    await backend.clock.set('2027-02-02T12:00:00-05:00');
    sam = await world.signIn(sam);
    const open = await world.reserve(sam, [[mints]]);
    const february = await world.buy(sam, [[haze]], {
      slotStart: '2027-02-03T15:00:00Z',
    });
    await openHistory();

    await see('Requested');
    expect(listedCodes()).toEqual(
      [open, february, january].map(order => order.code),
    );
    await see('In progress');
    await see('February 2027');
    await see('January 2027');
    expect(screen.getAllByRole('button', { name: 'Re-order' })).toHaveLength(2);

    await world.advance(open, 'en_route');
    await see('En route');
  });

  test('it narrows by product, code, status and store', async () => {
    const other = await world.addStore({
      name: 'Oak Lane',
      menu: [{ category: 'Pre-Rolls', size: '1g' }, {}],
    });
    const bought = await world.buy(sam, [[mints]]);
    const dropped = await world.reserve(
      sam,
      other.products.map(each => [each]),
    );
    await cancel(dropped);
    const expectOnly = order =>
      waitFor(() => expect(listedCodes()).toEqual([order.code]));
    await openHistory();

    await type('Search by product or code', 'flower');
    await expectOnly(dropped);
    await type('Search by product or code', 'mint');
    await expectOnly(bought);
    await type('Search by product or code', dropped.code.toLowerCase());
    await expectOnly(dropped);
    await type('Search by product or code', 'elm street');
    await expectOnly(bought);
    await type('Search by product or code', 'preroll');
    await expectOnly(dropped);
    await type('Search by product or code', 'nothing like it');
    await press('Clear filters');

    await press('All stores');
    await press('Elm Street');
    await expectOnly(bought);
    await press('Any status');
    await press('Cancelled');
    await see('No matching reservations');
  });

  test('paging neither skips nor repeats while a new reservation arrives, and a failed page can be retried', async () => {
    const desk = backend.as(await world.addReviewer());
    const codes = [];
    while (codes.length < 23) {
      const order = await world.reserve(sam, [[mints]]);
      await desk.post(`/reservations/${order.id}/status`, {
        status: 'cancelled',
        reason: 'Snow.',
      });
      codes.push(order.code);
    }
    await openHistory();
    await waitFor(() => expect(listedCodes()).toHaveLength(20));
    codes.push((await world.reserve(sam, [[haze]])).code);
    await waitFor(() => expect(listedCodes()).toHaveLength(21));

    network.timeOut('GET /reservations');
    fireEvent(list(), 'endReached');
    await see("Older reservations didn't load");
    await press('Retry');
    await waitFor(() => expect(listedCodes().sort()).toEqual(codes.sort()));
  });

  test('pulling refreshes it when no push arrives', async () => {
    const order = await world.reserve(sam, [[haze]]);
    await openHistory();
    await see('Requested');
    network.blockSockets();
    await world.advance(order, 'picked_up');
    list().props.refreshControl.props.onRefresh();
    await see('Picked up');
  });

  test('it and a receipt never opened before are readable after a cold start offline', async () => {
    const order = await world.buy(sam, [[haze]]);
    await openHistory();
    await findControl(cardOf(order));
    network.cut();
    await restartApp();

    await openTab('Orders');
    await press(cardOf(order));
    await see('Paid in cash');
    await findControl('Re-order', { disabled: true });
  });
});

describe('a reservation', () => {
  test('Acceptance check 8: cancelling a confirmed reservation restores the stock', async () => {
    const order = await world.advance(
      await world.reserve(sam, [[haze, 3]]),
      'confirmed',
    );
    await openReservation(order);

    await press('Cancel reservation');
    await press('Keep it');
    await seeNo('Keep it');
    expect(await world.stockOf(haze)).toBe(7);

    await press('Cancel reservation');
    await press('Yes, cancel it');
    await see('You cancelled this reservation. You owe nothing.');
    expect((await read(order)).status).toBe('cancelled');
    expect(await world.stockOf(haze)).toBe(10);
  });

  test('it follows the driver live, and Cancel ends at en route', async () => {
    const order = await world.reserve(sam, [[haze]]);
    await openReservation(order);
    await see('Have ready');
    await see('$48.04');
    await press('Call Elm Street');
    await waitFor(() => expect(device.openedLinks).toEqual(['tel:8605550110']));
    await press('Cancel reservation');

    await world.advance(order, 'en_route');
    await press('Yes, cancel it');
    await see("That wasn't cancelled");
    await see('On the way');
    await see('Dana');
    await seeNo('Cancel reservation');
    await seeNo('Change time');
  });

  test('a receipt outlasts edits to its product, store and address, and is shared as text', async () => {
    const order = await world.buy(sam, [[haze]]);
    await world.setMenu(store, [
      { name: 'Renamed', price: '99.00', thc: '30%' },
    ]);
    await world.changeStore(store, { name: 'New Name' });
    await backend.as(sam).delete(`/addresses/${sam.addressId}`);
    await openReservation(order);

    await see('1 × Maple Haze');
    await see('Excise tax (10.75%)');
    await press('Share receipt');
    await waitFor(() => expect(device.sharedTexts).toHaveLength(1));
    expect(device.sharedTexts[0].split('\n')).toEqual(
      expect.arrayContaining([
        `Reservation ${order.code}`,
        'Elm Street',
        'Delivery time: Jan 6, 2027, 1 – 2 PM',
        `Address: ${(await read(order)).address.line}`,
        '1 × Maple Haze: $40.00',
        '  Elm Farms · 3.5 g · Hybrid · THC 22%',
        'Excise tax (10.75%): $4.30',
        'Sales tax (6.35%): $2.54',
        'Municipal tax (3%): $1.20',
        'Total: $48.04',
        'Paid in cash: $48.04',
        'Program: Adult use',
        `Completed: ${order.timeline.at(-1).label}`,
      ]),
    );
  });

  test('a patient is told to bring the card, and that no tax is due', async () => {
    sam = await world.addPatient();
    await openReservation(await world.reserve(sam, [[haze]]));
    await see('Cash or debit, your ID and your medical card.');
    await see('Exempt (medical)');
  });

  test('a completed order leads to a review of each product, even one since delisted or renamed', async () => {
    const order = await world.buy(sam, [[haze], [mints]]);
    await world.setMenu(store, [{ name: 'Maple Haze Reserve' }]);
    await openReservation(order);
    await findControl('Write a review of Maple Haze');
    await press('Write a review of Harbor Mints');
    await findControl('5 stars');
    await press('Back');
    await press('Write a review of Maple Haze');
    await press('5 stars');
    await press(/^(Post|Save|Publish)/);
    await waitFor(async () =>
      expect(await backend.sql('select * from reviews')).toHaveLength(1),
    );
  });

  test.each([
    ['nobody_home', 'Nobody home'],
    ['<b>Gate locked</b>', '<b>Gate locked</b>'],
  ])(
    'a refusal for %s gives its reason, and offers no review',
    async (reason, words) => {
      const driver = await world.addDriver();
      const order = await world.advance(
        await world.reserve(sam, [[haze]]),
        'arrived',
        { driver },
      );
      await backend.as(driver).post(`/reservations/${order.id}/status`, {
        status: 'refused',
        reason,
      });
      await openReservation(order);
      await see(words);
      await seeNo('Write a review');
    },
  );
});

test('Home shows the open order’s status, and what can be bought again', async () => {
  await world.buy(sam, [[haze], [mints]]);
  await world.setMenu(store, [{}]);
  const order = await world.reserve(sam, [[haze]]);
  await renderApp({ as: sam });
  await findControl('Maple Haze, $40.00 · Whole flower · 3.5 g, Elm Street');
  await seeNo('Harbor Mints');
  await world.advance(order, 'en_route');
  await press(`Track reservation ${order.code}, On the way`);
  await see('Have ready');
});
