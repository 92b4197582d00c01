import { expect } from 'expect';
import { test } from 'node:test';
import {
  control,
  openTab,
  press,
  see,
  seeSheet,
  startBrowser,
  tap,
} from '../support/browser.js';
import { setView, takePicture } from '../support/browserChecks.js';

// A 390 by 844 window at 200% zoom.
const ZOOMED = { size: { width: 195, height: 422 }, deviceScaleFactor: 2 };
const MENU = [
  {
    name: 'Strawberry Shortcake Small-Batch Flower',
    brand: 'Connecticut Pharmaceutical',
  },
  {
    name: 'Watermelon Gummies 20pk',
    brand: 'Orchard Lane',
    category: 'Edibles',
    strain_type: 'Sativa',
    size: '',
    thc: '100mg',
    price: '122.00',
  },
  { name: 'Granddaddy Purple', strain_type: 'Indica' },
];

// Runs inside the page, on the open sheet or else the screen.
function measure() {
  const isShown = element =>
    element.checkVisibility({ visibilityProperty: true }) &&
    !element.closest('[aria-hidden=true], svg');
  const root = document.querySelector('[aria-modal=true]') ?? document.body;
  const shown = [...root.querySelectorAll('*')].filter(isShown);
  const heightOf = element => element.getBoundingClientRect().height;
  const having = (name, value) =>
    shown.filter(element => getComputedStyle(element)[name] === value);

  const brokenWords = [];
  const range = document.createRange();
  for (const node of shown.flatMap(element => [...element.childNodes])) {
    const text = node.nodeType === Node.TEXT_NODE ? node.data : '';
    for (const { 0: word, index } of text.matchAll(/[^\s/–-]+/g)) {
      range.setStart(node, index);
      range.setEnd(node, index + word.length);
      const [first, ...rest] = range.getClientRects();
      const box = node.parentElement.getBoundingClientRect();
      if (rest.length > 0 || first.right > box.right + 1) {
        brokenWords.push(word);
      }
    }
  }

  const [page] = having('overflowY', 'auto');
  const stuck = having('position', 'sticky').map(heightOf);
  return {
    brokenWords,
    contentShare: (heightOf(page) - Math.max(0, ...stuck)) / window.innerHeight,
  };
}

// Runs inside the page. A reservation's code is drawn by chance, and the widest must fit too.
function widenCodes() {
  const texts = document.createTreeWalker(document.body, NodeFilter.SHOW_TEXT);
  while (texts.nextNode()) {
    const node = texts.currentNode;
    node.data = node.data.replace(/\b[A-Z2-9]{6}\b/, 'WWWWWW');
  }
}

async function expectReadable(page, name) {
  await page.evaluate(widenCodes);
  await takePicture(page, name);
  const { brokenWords, contentShare } = await page.evaluate(measure);
  expect({ name, brokenWords }).toEqual({ name, brokenWords: [] });
  expect(contentShare).toBeGreaterThanOrEqual(0.5);
}

const fontSizeOf = text =>
  text.first().evaluate(node => parseFloat(getComputedStyle(node).fontSize));

async function openAsPatient(t, options) {
  const { server, open } = await startBrowser(t);
  const { world } = server;
  const { products } = await world.addStore({
    name: 'Hockanum Botanicals',
    hours: '09:00-21:00',
    menu: MENU,
  });
  const mia = await world.addPatient();
  await world.buy(mia, [[products[2], 2]]);
  return open({ as: mia, cart: [[products[1], 2]], ...options });
}

async function reserveAndRead(page, view) {
  const read = name => expectReadable(page, `${view}-${name}`);
  const card = name => control(page, new RegExp(`^${name}`)).first();

  await card('Hockanum Botanicals').waitFor();
  await read('home');
  await tap(card('Hockanum Botanicals'));
  const lefts = [];
  for (const name of ['Granddaddy', 'Strawberry']) {
    lefts.push((await card(name).boundingBox()).x);
  }
  expect(lefts[0]).toBe(lefts[1]);
  await read('menu');
  await press(page, /^Filter/);
  await seeSheet(page);
  await read('filters');
  await press(page, 'Close');

  await tap(card('Strawberry'));
  await control(page, 'Add to cart').waitFor();
  await read('product');
  await press(page, 'Add to cart');
  await press(page, 'Dismiss');

  await openTab(page, 'Cart');
  await see(page, 'Total at the door');
  await read('cart');
  await press(page, 'Schedule delivery');
  await press(page, '5 – 6 PM');
  await read('schedule');
  await press(page, 'Confirm reservation');
  await see(page, 'Confirmation code');
  await read('confirmation');
  await press(page, 'Track reservation');
  await see(page, 'Requested');
  await read('reservation');

  await openTab(page, 'Profile');
  await control(page, /Purchase limits/).waitFor();
  await read('profile');
  await press(page, /Purchase limits/);
  await control(page, 'Note a purchase').waitFor();
  await read('allotment');
}

test('with the browser’s font size doubled, a patient reserves with whole words and half the screen', async t => {
  const page = await openAsPatient(t);
  await setView(page, { fontSize: 32 });
  await page.reload();
  await reserveAndRead(page, 'large');
});

test('at 200% zoom, a patient reserves with whole words and half the screen', async t => {
  await reserveAndRead(await openAsPatient(t, ZOOMED), 'zoomed');
});

test('text follows a change of the browser’s font size at once, up to its own limit', async t => {
  const page = await openAsPatient(t);
  await openTab(page, 'Search');
  const sizes = () =>
    Promise.all(
      [
        page.getByRole('searchbox'),
        page.getByRole('heading', { level: 1 }),
        page.getByRole('tab', { name: /^Cart/ }).getByText('2'),
      ].map(fontSizeOf),
    );
  expect(await sizes()).toEqual([16, 22, 11]);
  await setView(page, { fontSize: 32 });
  expect(await sizes()).toEqual([32, 30.8, 11]);
});

test('a keyboard does not take the focus from the search in the header', async t => {
  const page = await openAsPatient(t);
  await openTab(page, 'Search');
  await tap(page.getByRole('searchbox'));
  await page.setViewportSize({ width: 390, height: 400 });
  await takePicture(page, 'search-keyboard');
  await page.keyboard.type('purple');
  expect(await page.getByRole('searchbox').inputValue()).toBe('purple');
});
