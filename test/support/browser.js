// The browser build in Chromium, against the real server. Build it first; it is
// read from WEB_DIR, or dist/. Chromium is CHROMIUM_PATH, or found on the PATH.
//
//   test('…', async t => {
//     const { server, open } = await startBrowser(t);   // takes server.js's options too
//     const sam = await server.world.addCustomer();
//     const page = await open({ as: sam });             // one phone; open one per role
//     await press(page, 'Take photo');
//     await checkScreen(page, 'home');                  // see browserChecks.js
//   });
//
// open() also takes `size: SMALL_PHONE` and Playwright's context options, such as
// `colorScheme` or `timezoneId`. Cut a phone off with page.context().setOffline(true).
// `cart: [[product, qty], ...]` starts with those added.
// A test fails on a console error, an uncaught error, a request to another origin,
// or a secret that is readable in the server's log or database.
import { expect } from 'expect';
import { existsSync } from 'node:fs';
import { delimiter, join } from 'node:path';
import { chromium } from 'playwright-core';
import { DOUBLE_TAP_MS, PHONE } from './browserChecks.js';
import { startWatchedServer } from './leaks.js';
import { savedCart } from './savedCart.js';

export { checkScreen, PHONE, SMALL_PHONE } from './browserChecks.js';

const CHROMIUM_NAMES = ['chromium', 'chromium-browser', 'google-chrome'];
const CONTROLS = 'button link tab radio checkbox switch option menuitem';
// Chromium itself logs every refusal and every call made with no network.
const EXPECTED_ERRORS =
  /status of (4\d\d|50[234])|net::ERR_|^WebSocket connection to/;

function findChromium() {
  const path =
    process.env.CHROMIUM_PATH ??
    process.env.PATH.split(delimiter)
      .flatMap(folder => CHROMIUM_NAMES.map(name => join(folder, name)))
      .find(existsSync);
  if (!path) {
    throw new Error('Install Chromium, or set CHROMIUM_PATH.');
  }
  return path;
}

export const launchChromium = () =>
  chromium.launch({
    executablePath: findChromium(),
    // Even a faulty build reaches nothing but the test's server.
    args: ['--host-resolver-rules=MAP * ~NOTFOUND, EXCLUDE 127.0.0.1'],
  });

/** What a sign-in leaves in the browser, as version 1 of the saved state. */
async function savedSessionOf(server, who, cart) {
  const { body: user } = await server.as(who).get('/me');
  const session = {
    user,
    pushToken: `push-${user.id}`,
    lastNotificationId: null,
  };
  const saved = {
    session: JSON.stringify(session),
    ...(cart && { cart: JSON.stringify(savedCart(cart)) }),
    _persist: JSON.stringify({ version: 1, rehydrated: true }),
  };
  const localStorage = [
    { name: 'sessionToken', value: who.token },
    { name: 'persist:app', value: JSON.stringify(saved) },
  ];
  return { cookies: [], origins: [{ origin: server.url, localStorage }] };
}

function watchForProblems(context, origin, problems) {
  context.on('console', message => {
    if (message.type() === 'error' && !EXPECTED_ERRORS.test(message.text())) {
      problems.push(`Console: ${message.text()}`);
    }
  });
  context.on('weberror', event => problems.push(event.error().stack));
  context.on('request', request => {
    const url = request.url();
    if (url.startsWith('http') && new URL(url).origin !== origin) {
      problems.push(`Request to another origin: ${url}`);
    }
  });
  context.on('response', response => {
    const isFile = !['xhr', 'fetch'].includes(
      response.request().resourceType(),
    );
    if (isFile && response.status() >= 400) {
      problems.push(`Missing file: ${response.url()}`);
    }
  });
}

// Runs inside the page. The first timer makes the second end after the app's own, however busy the machine.
function countFreshTaps(ms) {
  window.freshTaps = 0;
  function noteTap() {
    window.freshTaps += 1;
    setTimeout(() => setTimeout(() => (window.freshTaps -= 1), ms));
  }
  window.addEventListener('click', noteTap, true);
}

export async function startBrowser(t, serverOptions) {
  const server = await startWatchedServer(serverOptions);
  const problems = [];
  let browser;
  t.after(async () => {
    await browser?.close();
    problems.push(...(await server.findLeaks().finally(server.close)));
    expect(problems).toEqual([]);
  });
  browser = await launchChromium();

  async function open({ as, cart, size = PHONE, ...options } = {}) {
    const context = await browser.newContext({
      viewport: size,
      hasTouch: true,
      locale: 'en-US',
      timezoneId: 'America/New_York',
      storageState: as && (await savedSessionOf(server, as, cart)),
      ...options,
    });
    context.setDefaultTimeout(20_000);
    await context.addInitScript(countFreshTaps, DOUBLE_TAP_MS);
    watchForProblems(context, server.url, problems);
    const page = await context.newPage();
    await page.goto(server.url);
    return page;
  }

  return { server, open, problems };
}

/** Any control, by its whole label or a RegExp. */
export const control = (page, name) =>
  CONTROLS.split(' ')
    .map(role => page.getByRole(role, { name, exact: true }))
    .reduce((any, locator) => any.or(locator));

/**
 * Clicks, but never as the second half of a double tap. Until then the app may
 * disable a control between Playwright's check of it and the click.
 */
export async function tap(locator) {
  await locator.page().waitForFunction(() => !window.freshTaps);
  await locator.click();
}

export const press = (page, name) => tap(control(page, name));

export const openTab = (page, name) =>
  tap(page.getByRole('tab', { name: new RegExp(`^${name}(,|$)`) }).last());

export const type = (page, label, text) =>
  page.getByLabel(label, { exact: true }).filter({ visible: true }).fill(text);

const visibleText = (page, text) =>
  page.getByText(text, { exact: true }).filter({ visible: true }).first();

export const see = (page, text) => visibleText(page, text).waitFor();

export const seeNo = (page, text) =>
  visibleText(page, text).waitFor({ state: 'detached' });

/** The first sheet takes a moment, because its code is fetched on demand. */
export const seeSheet = page =>
  page.getByRole('dialog', { name: /./ }).waitFor();

/** Presses the control that opens the camera, and answers with these JPEG bytes. */
export async function uploadPhoto(page, name, buffer) {
  const [chooser] = await Promise.all([
    page.waitForEvent('filechooser'),
    press(page, name),
  ]);
  await chooser.setFiles({ name: 'photo.jpg', mimeType: 'image/jpeg', buffer });
}

/** Resolves once the app can start again with no network. */
export const waitUntilInstalled = page =>
  page.waitForFunction(() => navigator.serviceWorker.controller);

/** For `page.evaluate`. Headless Chromium has no tray, so notifications collect in `window.pushes`. */
export function recordPushes() {
  window.pushes = [];
  window.Notification = class {
    static permission = 'granted';
    constructor(title) {
      this.title = title;
      window.pushes.push(this);
    }
    close() {}
  };
}
