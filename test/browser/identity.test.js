import { expect } from 'expect';
import { test } from 'node:test';
import {
  checkScreen,
  control,
  openTab,
  press,
  see,
  seeNo,
  seeSheet,
  startBrowser,
  type,
  uploadPhoto,
} from '../support/browser.js';
import { cardPhoto, idPhotos } from '../../server/demo/specimens.js';

async function openFromProfile(page, row) {
  await openTab(page, 'Profile');
  await press(page, row);
}

test('an ID is photographed, sent over a connection that drops, rejected and retried', async t => {
  const { server, open } = await startBrowser(t);
  const sam = await server.world.addCustomer({ verifyStatus: 'none' });
  const photos = await idPhotos(sam);
  const page = await open({ as: sam, serviceWorkers: 'block' });
  await press(page, /Verify your ID to reserve/);

  await uploadPhoto(page, 'Take photo', Buffer.from('not a picture'));
  await see(page, "That didn't give a photo");
  for (const [side, photo] of Object.entries(photos)) {
    await checkScreen(page, `id-${side}`);
    await uploadPhoto(page, 'Take photo', photo);
    await control(page, 'Retake').waitFor();
    if (side === 'front') {
      await checkScreen(page, 'id-preview');
    }
    await press(page, 'Use this photo');
  }
  await press(page, 'Correct name or birth date');
  await seeSheet(page);
  await checkScreen(page, 'id-details');
  await press(page, 'Close');

  await page.context().setOffline(true);
  await see(page, /You're offline/);
  await press(page, 'Send for review');
  await see(page, 'Not sent yet');
  await checkScreen(page, 'id-unsent');
  await page.context().setOffline(false);
  const held = new Promise(resolve =>
    page.route('**/id-submissions', resolve, { times: 1 }),
  );
  await press(page, 'Retry');
  await see(page, /^Sending…/);
  await checkScreen(page, 'id-sending');
  await (await held).continue();
  await see(page, 'Pending review');
  await checkScreen(page, 'id-pending');

  const desk = server.as(await server.world.addReviewer());
  const [entry] = (await desk.get('/id-submissions')).body.items;
  expect(entry.barcode.dob).toBe(sam.dob);
  await desk.post(`/id-submissions/${entry.id}/decision`, {
    approve: false,
    reason: 'name_mismatch',
  });
  await see(page, "We couldn't approve your ID");
  await checkScreen(page, 'id-rejected');
  await press(page, 'Retry');
  await see(page, 'Front of your ID');
});

test('a card is added and approved, and its allotment counts orders and noted purchases', async t => {
  const { server, open } = await startBrowser(t);
  const { world } = server;
  const mia = await world.addCustomer({ legalName: 'Mia Park' });
  const page = await open({ as: mia });
  await openFromProfile(page, /Medical card/);
  await control(page, 'Add a card').waitFor();
  await checkScreen(page, 'card-none');
  await press(page, 'Add a card');
  await type(page, 'Registry number', 'MMP-0012345');
  await type(page, 'Expiry date', '2027-12-31');
  await checkScreen(page, 'card-form');
  await uploadPhoto(
    page,
    'Take photo',
    await cardPhoto({ legalName: mia.legalName }),
  );
  await control(page, 'Retake').waitFor();
  await press(page, 'Send for review');
  await see(page, '••••2345');

  const desk = server.as(await world.addReviewer());
  const [card] = (await desk.get('/medical-cards')).body.items;
  await desk.post(`/medical-cards/${card.id}/decision`, { approve: true });
  await see(page, 'Approved');
  await checkScreen(page, 'card-approved');

  const { products } = await world.addStore({
    name: 'Hockanum Botanicals',
    menu: [{ stock: 30 }],
  });
  await world.buy(mia, [[products[0], 8]]);
  await world.reserve(mia, [[products[0], 4]]);
  await press(page, 'See your allotment');
  await press(page, 'Note a purchase');
  await type(page, 'Grams', '10.5');
  await type(page, 'Day of purchase', '2026-12-20');
  await checkScreen(page, 'allotment-note');
  await press(page, 'Save');
  await see(page, '87.5 g');
  await seeNo(page, 'Day of purchase');
  await checkScreen(page, 'allotment-medical');
  await control(page, /^Remove 10.5 g/).scrollIntoViewIfNeeded();
  await checkScreen(page, 'allotment-entries');
});

test('adult-use limits and a verified ID, in the dark and offline', async t => {
  const { server, open } = await startBrowser(t);
  const { world } = server;
  const sam = await world.addCustomer({ idExpiresOn: '2027-01-28' });
  const { products } = await world.addStore({ menu: [{}] });
  const order = await world.reserve(sam, [[products[0], 2]]);
  const page = await open({
    as: sam,
    colorScheme: 'dark',
    serviceWorkers: 'block',
  });
  await press(page, /Your ID expires soon/);
  await checkScreen(page, 'id-expiring');

  await openFromProfile(page, /Purchase limits/);
  await see(page, '21 g');
  await checkScreen(page, 'allotment-adult');
  await see(page, 'Fri, Jan 8');
  await control(page, new RegExp(order.code)).evaluate(row =>
    row.scrollIntoView({ block: 'center' }),
  );
  await checkScreen(page, 'allotment-days');

  const refusal = { code: 'too_often', message: 'Try again in a minute.' };
  await page.route('**/medical-cards', route =>
    route.fulfill({ status: 429, json: refusal }),
  );
  await press(page, /Have a medical card/);
  await see(page, refusal.message);
  await checkScreen(page, 'card-error');
  await page.context().setOffline(true);
  await see(page, 'No connection');
  await checkScreen(page, 'card-offline');
});

test('a weekly buyer’s allotment, and then an expired ID beside a revoked card', async t => {
  const { server, open } = await startBrowser(t);
  const { world } = server;
  const mia = await world.addPatient({ idExpiresOn: '2027-01-20' });
  const { products } = await world.addStore({ menu: [{ stock: 20 }] });
  await server
    .as(mia)
    .post('/other-purchases', { date: '2026-12-09', flowerEquivG: 56 });
  await world.reserve(mia, [[products[0], 12]], {
    slotStart: '2027-01-08T15:00:00-05:00',
  });
  const page = await open({ as: mia });
  await openFromProfile(page, /Purchase limits/);
  await see(page, /too far apart/);
  await checkScreen(page, 'allotment-weekly');

  const kim = await world.addPatient({
    idExpiresOn: '2027-01-05',
    card: { status: 'revoked' },
  });
  await world.addCard(kim, { status: 'pending' });
  const hers = await open({ as: kim });
  await see(hers, 'Your card is no longer approved');
  await checkScreen(hers, 'documents-home');
  await openTab(hers, 'Profile');
  await see(hers, 'New one in review');
  await checkScreen(hers, 'documents-profile');
  await press(hers, /Medical card/);
  await see(hers, 'Withdrawn by the registry.');
  await checkScreen(hers, 'card-revoked');
});
