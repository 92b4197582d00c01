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
  see,
  seeNo,
} from '../support/app';
import {
  CONFIRM,
  openSchedule,
  reservationsOf,
  toSchedule,
} from '../support/appCheckout';

const RESERVE = 'POST /reservations';
const HOUR_MS = 3_600_000;

async function seeOnlyReservation({ customer, product }) {
  await see('Confirmation code');
  const reservations = await reservationsOf(customer);
  expect(reservations).toHaveLength(1);
  await see(reservations[0].code);
  expect(await backend.world.stockOf(product)).toBe(9);
}

async function confirmAndTimeOut(options) {
  const made = await openSchedule(options);
  network.timeOut(RESERVE);
  network.timeOut(RESERVE);
  await press(CONFIRM);
  await see("We didn't hear back");
  return made;
}

test('Confirm shows the code, the slot, the amount and the ID reminder, and empties the cart', async () => {
  const made = await openSchedule();
  await press(CONFIRM);
  await seeOnlyReservation(made);
  await see('Wed, Jan 6, 1 – 2 PM');
  await see('Have $48.04 ready');
  await see('Bring your ID');
  await press('Track reservation');
  await see('Requested');
  await openTab('Cart');
  await see('Your cart is empty');
});

test('Android 13 reports notifications denied before ever asking: the app asks once, after the first reservation', async () => {
  device.permissions.notifications = 'denied';
  const asked = () => device.prompts.filter(name => name === 'notifications');
  const { customer, product } = await openSchedule();
  expect(asked()).toHaveLength(0);
  await press(CONFIRM);
  await see('Confirmation code');
  expect(asked()).toHaveLength(1);

  await renderApp({ as: customer, cart: [[product]] });
  await openTab('Cart');
  await toSchedule();
  await press(CONFIRM);
  await see('Confirmation code');
  expect(asked()).toHaveLength(1);
});

test('a double tap sends one Confirm', async () => {
  const made = await openSchedule();
  const button = await findControl(CONFIRM);
  fireEvent.press(button);
  fireEvent.press(button);
  await seeOnlyReservation(made);
  expect(network.calls().filter(call => call === RESERVE)).toHaveLength(1);
});

test('a timeout offers Retry, which gives the same reservation even once the slot has passed', async () => {
  const made = await confirmAndTimeOut();
  await backend.clock.advance(2.5 * HOUR_MS);
  await press('Retry');
  await seeOnlyReservation(made);
});

test('Retry is not put off by its own hold on the last unit', async () => {
  const { customer } = await confirmAndTimeOut({ menu: [{ stock: 1 }] });
  await press('Retry');
  await see('Confirmation code');
  expect(await reservationsOf(customer)).toHaveLength(1);
});

test('another slot after a lost answer names the first reservation', async () => {
  const made = await confirmAndTimeOut();
  await press('5 – 6 PM');
  await press(CONFIRM);
  await see('Your earlier Confirm had gone through');
  await see('Wed, Jan 6, 1 – 2 PM');
  await seeOnlyReservation(made);
});

test('a cart edited after a lost answer makes no second reservation, and keeps what was added', async () => {
  const made = await confirmAndTimeOut();
  network.holdAnswer(/GET \/checkouts/);
  await press('Edit cart');
  await press(/^Increase Maple Haze/);
  await toSchedule();
  await press(CONFIRM);
  await see('Your earlier Confirm had gone through');
  await seeOnlyReservation(made);
  await findControl('Cart, 1');
});

test('the answer to Confirm is lost and the app restarts: the same reservation, one hold', async () => {
  const made = await openSchedule();
  const held = network.holdAnswer(RESERVE);
  await press(CONFIRM);
  await held.answered;
  await restartApp(() => backend.clock.advance(2 * HOUR_MS));
  await openTab('Cart');
  await seeOnlyReservation(made);
  await press('Back');
  await see('Your cart is empty');
});

test('a Confirm that never arrived is not sent again unasked', async () => {
  const made = await openSchedule();
  const button = await findControl(CONFIRM);
  network.takeServerDown();
  fireEvent.press(button);
  await see("We didn't hear back");
  await restartApp(network.restore);
  await openTab('Cart');
  await see('Total at the door');
  expect(await reservationsOf(made.customer)).toEqual([]);
  await press('Schedule delivery');
  await press('Retry');
  await seeOnlyReservation(made);
});

test('the answer is lost, the order is cancelled, then Retry: told so, with no second order', async () => {
  const { customer } = await confirmAndTimeOut();
  const [lost] = await reservationsOf(customer);
  await backend.as(customer).post(`/reservations/${lost.id}/cancel`, {});
  await press('Retry');
  await see('Reservation cancelled');
  await see(lost.code);
  expect(await reservationsOf(customer)).toHaveLength(1);
  await press('Order again');
  await press(/^Confirm · /);
  await see('Confirmation code');
});

test('Back during a slow Confirm ends on the confirmation, which follows the order', async () => {
  const made = await openSchedule({ cells: { payments: 'cash' } });
  await see(/^Cash only\./);
  const held = network.holdAnswer(RESERVE);
  network.holdAnswer(/GET \/checkouts/);
  await press(CONFIRM);
  await held.answered;
  await press('Back');
  await see('Your cart');
  held.release();
  await seeOnlyReservation(made);
  await see(/^Cash only, at the door/);
  await seeNo(/debit/i);

  const [{ id }] = await reservationsOf(made.customer);
  await backend
    .as(await backend.world.addReviewer())
    .post(`/reservations/${id}/status`, {
      status: 'cancelled',
      reason: 'Snow.',
    });
  await see('Reservation cancelled');
  await see(/You owe nothing/);
  await see('Snow.');
  await seeNo(/ready|Bring your ID/);
});

test("a key tells nobody of another customer's reservation", async () => {
  await confirmAndTimeOut();
  const [{ idempotencyKey }] = await backend.sql(
    'select "idempotencyKey" from reservations',
  );
  const stranger = backend.as(await backend.world.addCustomer());
  const { body } = await stranger.get(`/checkouts/${idempotencyKey}`);
  expect(body).toEqual({ reservation: null });
});

test('a 401 at Confirm returns to sign-in, and says why', async () => {
  network.blockSockets();
  const { customer } = await openSchedule();
  await backend.as(customer).post('/auth/logout');
  await press(CONFIRM);
  await see('You were signed out');
  await see(/^Your session ran out/);
  await findControl(/Sign in/, { nth: 0 });
});
