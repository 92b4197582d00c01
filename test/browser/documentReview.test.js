import { test } from 'node:test';
import {
  checkScreen,
  control,
  press,
  see,
  startBrowser,
  type,
} from '../support/browser.js';
import { sendId } from '../support/documents.js';
import { barcodePhoto, idPhotos } from '../../server/demo/specimens.js';

const PENDING = { verifyStatus: 'pending', withPhotos: true };

test('a reviewer works through IDs', async t => {
  const { server, open } = await startBrowser(t);
  const { world } = server;
  const page = await open({ as: await world.addReviewer() });
  await see(page, 'No IDs are waiting');
  await checkScreen(page, 'review-empty');

  const sam = await world.addCustomer(PENDING);
  await server.as(sam).patch('/me/identity', { dob: '1990-04-05' });
  await world.addCustomer({ ...PENDING, legalName: 'Luz De La Cruz' });
  await world.addCustomer({
    ...PENDING,
    legalName: 'Maximiliana Featherstonehaugh-Okonkwo',
    backPhoto: await barcodePhoto(null),
  });
  await see(page, 'IDs · 3');
  await checkScreen(page, 'review-queue');

  await press(page, /Sam Rivera/);
  await press(page, 'Enlarge: Front of the ID');
  await press(page, 'Zoom in');
  await checkScreen(page, 'review-zoom');
  await press(page, 'Close');
  await checkScreen(page, 'review-id');
  await press(page, 'Reject');
  await press(page, 'Wrong birth date');
  await checkScreen(page, 'review-reject');
  await press(page, 'Reject ID');
  await see(page, 'IDs · 2');

  await press(page, /Maximiliana/);
  await press(page, 'Approve');
  await see(page, 'Enter the number on the ID.');
  await checkScreen(page, 'review-unread');
  await type(page, 'Expiry date', '2031-03-01');
  await type(page, 'Date of birth', '1990-05-04');
  await type(page, 'Issued by', 'NEW');
  await control(page, 'New York').scrollIntoViewIfNeeded();
  await checkScreen(page, 'review-issuer');
  await type(page, 'Issued by', 'USA');
  await type(page, 'ID number', 'X1234567');
  await press(page, 'Approve');
  await see(page, 'IDs · 1');

  await press(page, /Luz De La Cruz/);
  await page
    .getByRole('button', { name: 'Approve', disabled: false })
    .waitFor();
  await page.context().setOffline(true);
  await press(page, 'Approve');
  await see(page, /couldn't reach the server/);
  await checkScreen(page, 'review-offline');
});

test('a reviewer approves a renewal, changes its allotment and revokes it, in the dark', async t => {
  const { server, open } = await startBrowser(t);
  const { world } = server;
  const mia = await world.addPatient({
    legalName: 'Mia Park',
    withPhotos: true,
    card: { allotmentG: 200 },
  });
  await world.addCard(mia, { status: 'pending', expiresOn: '2028-12-31' });
  const page = await open({
    as: await world.addReviewer(),
    colorScheme: 'dark',
  });
  await press(page, 'Cards · 1');
  await press(page, /Mia Park/);
  await control(page, 'Enlarge: Medical card').waitFor();
  await checkScreen(page, 'review-card');
  await press(page, 'Approve');
  await see(page, 'No cards are waiting');

  await press(page, 'Find a customer');
  await type(page, 'Name or email', 'park');
  await see(page, '200 g');
  await checkScreen(page, 'review-search');
  await press(page, 'Change allotment');
  await type(page, 'Own allotment in grams', '170');
  await checkScreen(page, 'review-allotment');
  await press(page, 'Save');
  await see(page, '170 g');

  await press(page, 'Revoke card');
  await press(page, 'Something else');
  await type(page, 'The customer will read', 'The registry withdrew it.');
  await checkScreen(page, 'review-revoke');
  await press(page, 'Revoke and cancel orders');
  await see(page, 'Card revoked');
});

test('what matters about an ID stands above its photos', async t => {
  const { server, open } = await startBrowser(t);
  const { world } = server;
  const legalName = 'Ana Garcia';
  await world.addCustomer({ legalName });
  const sam = await world.addCustomer({ withPhotos: true });
  await sendId(server.as(sam), {
    legalName,
    ...(await idPhotos({ legalName })),
  });
  const page = await open({ as: await world.addReviewer() });
  await see(page, 'This changes the account');
  await checkScreen(page, 'review-flags');
  await press(page, /Ana Garcia/);
  await see(page, /^From Sam Rivera, born May 4, 1990, to Ana Garcia/);
  await checkScreen(page, 'review-findings');
  await press(page, 'Approve');
  await see(page, 'Is this another person?');
  await checkScreen(page, 'review-namesake');
});
