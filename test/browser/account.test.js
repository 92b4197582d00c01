import { expect } from 'expect';
import { once } from 'node:events';
import { test } from 'node:test';
import {
  checkScreen,
  control,
  openTab,
  press,
  recordPushes,
  see,
  seeNo,
  startBrowser,
  tap,
  type,
} from '../support/browser.js';
import {
  giveBirthDate,
  NEWCOMER,
  signIn,
  signUp,
} from '../support/journeys.js';
import { startMailHost } from '../support/mailHost.js';

test('Acceptance check 1: a 20-year-old is blocked, and no account is created', async t => {
  const { server, open } = await startBrowser(t);
  const page = await open();
  await see(page, 'First, when were you born?');
  await checkScreen(page, 'age-gate');
  await giveBirthDate(page, '2006-06-01');
  await see(page, 'You must be 21 or older');
  await checkScreen(page, 'blocked');
  const users = server.context.db.selectFrom('users').selectAll();
  expect(await users.execute()).toEqual([]);
});

test('each step of a patient’s sign-up passes its checks, in the dark', async t => {
  const { open } = await startBrowser(t);
  const page = await open({ colorScheme: 'dark' });
  const person = { ...NEWCOMER, card: { registryNumber: 'MMP-4471902' } };
  await signUp(page, person, step => checkScreen(page, `sign-up-${step}`));
});

test('a forgotten password is reset with a mailed code, and the new one signs in', async t => {
  const mail = await startMailHost(t);
  const { server, open } = await startBrowser(t, {
    env: { SMTP_URL: mail.url, MAIL_FROM: 'help@example.com' },
  });
  const { email } = await server.world.addCustomer();
  const password = 'a newer long password';
  const page = await open();
  await press(page, 'Sign in');
  await signIn(page, { email, password });
  await see(page, 'That email and password do not match.');
  await checkScreen(page, 'sign-in');

  await press(page, 'Forgot your password?');
  await control(page, 'Send code').waitFor();
  await checkScreen(page, 'reset-ask');
  const arriving = once(mail.inbox, 'mail');
  await press(page, 'Send code');
  const [message] = await arriving;
  await type(page, 'Code', message.match(/code is (\d{8})/)[1]);
  await type(page, 'New password', password);
  await checkScreen(page, 'reset-code');
  await press(page, 'Change password');
  await see(page, 'Password changed. Sign in with the new one.');

  await signIn(page, { email, password });
  await see(page, 'No stores yet');
});

test('a customer’s account screens pass their checks, and the account is deleted', async t => {
  const { server, open } = await startBrowser(t);
  const sam = await server.world.addCustomer({ withPhotos: true });
  const page = await open({ as: sam });
  await openTab(page, 'Profile');
  await see(page, 'Verified');
  await checkScreen(page, 'profile');
  for (const [row, name, leave] of [
    [/Notifications/, 'notifications', 'Back'],
    [/Phone number/, 'phone', 'Close'],
    [/How It Works/, 'how-it-works', 'Back'],
    [/Coming Soon/, 'coming-soon', 'Back'],
  ]) {
    await press(page, row);
    await control(page, leave).waitFor();
    await checkScreen(page, `profile-${name}`);
    await press(page, leave);
  }

  await press(page, /Delete account/);
  await type(page, 'Your password', sam.password);
  await checkScreen(page, 'profile-delete');
  await press(page, 'Delete my account');
  await see(page, 'Delete your account for good?');
  await checkScreen(page, 'profile-delete-question');
  await press(page, 'Delete forever');
  await see(page, 'Welcome back');
  expect((await server.as(sam).get('/me')).status).toBe(401);
});

test('a driver’s and a reviewer’s profiles pass their checks, and sign out', async t => {
  const { server, open } = await startBrowser(t);
  const { addDriver, addReviewer } = server.world;
  for (const person of [await addDriver(), await addReviewer()]) {
    const page = await open({ as: person });
    await openTab(page, 'Profile');
    await see(page, person.email);
    await checkScreen(page, `profile-${person.role}`);
    await press(page, /Sign out/);
    await see(page, 'Sign out?');
    await tap(control(page, 'Sign out').last());
    await see(page, 'Welcome back');
    await seeNo(page, person.legalName);
  }
});

test('a tap on a notification opens its reservation', async t => {
  const { server, open } = await startBrowser(t);
  const { world } = server;
  const sam = await world.addCustomer();
  const { products } = await world.addStore({ name: 'Elm', menu: [{}] });
  const order = await world.reserve(sam, [products]);
  const page = await open({ as: sam });
  await page.evaluate(recordPushes);
  await page.waitForFunction(() =>
    /lastNotificationId\W+\d/.test(localStorage['persist:app']),
  );

  await world.advance(order, 'confirmed');
  await page.waitForFunction(() => window.pushes.length > 0);
  await page.evaluate(() => window.pushes[0].onclick());
  await see(page, order.code);
  await control(page, 'Change time').waitFor();
});
