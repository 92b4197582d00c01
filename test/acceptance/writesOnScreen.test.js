// What people see when an answer is lost, a sheet is abandoned or a session ends.
import {
  backend,
  findControl,
  fireEvent,
  network,
  openTab,
  press,
  renderApp,
  screen,
  see,
  seeNo,
  settle,
  type,
} from '../support/app';
import { CONFIRM, openSchedule } from '../support/appCheckout';
import { openCounter } from '../support/everyWrite/playing';

const { world } = backend;
const NOT_KNOWN = /We don't know yet if that went through/;

async function openFromProfile(as, row) {
  await renderApp({ as });
  await openTab('Profile');
  await press(row);
}

async function signOut(tab) {
  await openTab(tab);
  await press('Sign out');
  await press('Sign out', { nth: -1 });
  await seeNo('Sign out');
}

async function expectNoToast() {
  await settle();
  expect(screen.queryAllByLabelText('Dismiss')).toHaveLength(0);
}

async function openStoreTab() {
  const store = await world.addStoreKey(await world.addStore());
  await openCounter(store);
  await openTab('Store');
  return store;
}

async function pauseAndHearNothing() {
  network.timeOut('PATCH /store');
  network.timeOut('PATCH /store');
  await press('Pause new orders');
  await see(NOT_KNOWN);
}

test('a Confirm answered after sign-out is not said to have failed', async () => {
  await openSchedule();
  const held = network.holdAnswer('POST /reservations');
  await press(CONFIRM);
  await held.answered;
  await signOut('Profile');
  held.release();
  await expectNoToast();
  expect(await backend.sql('select id from reservations')).toHaveLength(1);
});

test('a pause answered after sign-out is not said to have failed', async () => {
  await openStoreTab();
  const held = network.holdAnswer('PATCH /store');
  await press('Pause new orders');
  await held.answered;
  await signOut('Store');
  held.release();
  await expectNoToast();
});

test('a Retry is not left for whoever signs in next', async () => {
  await openStoreTab();
  await pauseAndHearNothing();
  await signOut('Store');
  const next = await world.addStoreKey(await world.addStore());
  await type('Store key', next.token);
  await press('Open the counter');
  await findControl('Finished');
  await expectNoToast();
});

test('a deletion whose answer is lost says that the account was deleted, though the session went first', async () => {
  const sam = await world.addCustomer();
  await openFromProfile(sam, /Delete account/);
  await type('Your password', sam.password);
  network.loseAnswer('DELETE /me');
  const repeat = network.holdAnswer('DELETE /me');
  await press('Delete my account');
  await press('Delete forever');
  await see('You were signed out');
  repeat.release();
  await see('Your account was deleted');
  await seeNo('You were signed out');
  expect(await backend.sql('select id from users')).toEqual([]);
});

test('a write made with no signal is not done, and says so', async () => {
  await openFromProfile(await world.addPatient(), /Purchase limits/);
  await press('Note a purchase');
  await type('Grams', '10');
  const save = await findControl('Save');
  network.cut();
  fireEvent.press(save);
  await see(/couldn't reach the server/);
  await seeNo(NOT_KNOWN);
  expect(network.calls()).not.toContain('POST /other-purchases');
});

test('Pause, whose answer is lost, then Resume, then Pause again pauses the store', async () => {
  const store = await openStoreTab();
  await pauseAndHearNothing();
  await press('Resume orders');
  await press('Pause new orders');
  await see('New orders are paused');
  expect((await backend.as(store).get('/store')).body.isPaused).toBe(true);
});

test('text and errors abandoned in a sheet do not come back', async () => {
  const sam = await world.addCustomer();
  await openFromProfile(sam, /Phone number/);
  await type('Phone', '555');
  await press('Save');
  await see('Enter a phone number with its area code.');
  await press('Close', { nth: -1 });
  await seeNo('Save');
  await press(/Phone number/);
  expect((await screen.findByLabelText('Phone')).props.value).toBe(sam.phone);
  await seeNo('Enter a phone number with its area code.');
});
