import { test } from 'node:test';
import { expect } from 'expect';
import Papa from 'papaparse';
import sharp from 'sharp';
import { MINUTE } from '../../server/platform/clock.js';
import {
  checkScreen,
  openTab,
  press,
  see,
  seeNo,
  seeSheet,
  startBrowser,
} from '../support/browser.js';
import { startFeedHost } from '../support/feedHost.js';

// Dutchie's inventory export writes each cell as a formula.
const dutchieRow = (at, price, image) =>
  Object.fromEntries(
    Object.entries({
      SKU: `004${10 + at}`,
      Product: `Harbor Fog #${at + 1} 3.5g`,
      'Package ID': `P${at}`,
      Room: 'Sales Floor',
      Available: 8,
      Category: 'Flower',
      Brand: 'Fieldstone',
      'Current price': price,
      THC: '23.5 %',
      'Available for': 'All enabled customer types',
      Image: image,
    }).map(([header, text]) => [header, `="${text}"`]),
  );

const jar = () =>
  sharp(
    Buffer.from(
      '<svg xmlns="http://www.w3.org/2000/svg" width="900" height="900"><rect x="270" y="130" width="360" height="130" rx="20" fill="#222"/><rect x="230" y="260" width="440" height="520" rx="70" fill="#b5651d"/></svg>',
    ),
  )
    .png()
    .toBuffer();

test('a Dutchie-shaped feed goes live with its pictures, is held when implausible, and is applied by a reviewer', async t => {
  const { server, open } = await startBrowser(t);
  const { world } = server;
  const picture = await jar();
  let priceOf = () => 40;
  const host = await startFeedHost(t, ({ url }, response) => {
    const rows = Array.from({ length: 24 }, (_, at) =>
      dutchieRow(at, priceOf(at), `${host.url}/${at % 2 ? 'dead' : 'jar'}`),
    );
    const body = { '/menu': Papa.unparse(rows), '/jar': picture }[url];
    response.writeHead(body ? 200 : 404).end(body);
  });
  async function serve(prices) {
    priceOf = prices;
    server.clock.advance(5 * MINUTE);
    await server.runJobs();
  }
  await world.addStore({ name: 'Silk City', feedUrl: `${host.url}/menu` });
  await server.runJobs();

  const phone = await open({ as: await world.addCustomer() });
  await press(phone, /^Silk City/);
  await see(phone, '$40.00');
  const groundOf = at =>
    phone
      .getByTestId('product-photo')
      .nth(at)
      .evaluate(photo => window.getComputedStyle(photo).backgroundColor);
  await phone
    .getByTestId('product-photo')
    .locator('img')
    .first()
    .waitFor({ state: 'attached' });
  await checkScreen(phone, 'feeds-pictures');
  const grounds = await Promise.all([0, 1, 2, 3].map(groundOf));
  expect(new Set(grounds)).toEqual(
    new Set(['rgb(255, 255, 255)', 'rgba(0, 0, 0, 0)']),
  );

  await serve(() => 12);
  const desk = await open({ as: await world.addReviewer() });
  await openTab(desk, 'Feeds');
  await see(desk, 'Held');
  await checkScreen(desk, 'feeds-held');
  await press(desk, 'See what would change');
  await seeSheet(desk);
  await see(desk, '$40.00 → $12.00');
  await checkScreen(desk, 'feeds-held-menu');
  await see(phone, '$40.00');

  await serve(() => 11);
  await press(desk, 'Apply this menu');
  await see(desk, /^The feed has changed/);
  await see(desk, '$40.00 → $11.00');
  await press(desk, 'Apply this menu');
  await see(desk, 'Up to date');
  await see(phone, '$11.00');
  await seeNo(phone, '$40.00');

  await serve(at => (at === 0 ? 110 : 11));
  await desk.reload();
  await openTab(desk, 'Feeds');
  await press(desk, 'Check prices');
  await see(desk, '$11.00 → $110.00 · SKU 00410');
  await checkScreen(desk, 'feeds-off-sale');
  await desk.context().setOffline(true);
  await press(desk, 'Accept $110.00');
  await desk.getByRole('dialog').getByRole('alert').waitFor();
  await press(desk, 'Dismiss');
  await desk.context().setOffline(false);
  await press(desk, 'Accept $110.00');
  await see(desk, 'No product is off sale');
  await see(phone, '$110.00');
});
