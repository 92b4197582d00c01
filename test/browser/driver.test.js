import { expect } from 'expect';
import { test } from 'node:test';
import {
  checkScreen,
  control,
  openTab,
  press,
  recordPushes,
  see,
  seeNo,
  SMALL_PHONE,
  startBrowser,
  type,
  uploadPhoto,
  waitUntilInstalled,
} from '../support/browser.js';
import { addJob } from '../support/doorstep.js';
import { barcodePhoto, idBack } from '../../server/demo/specimens.js';

const openJob = (page, { code }) => press(page, new RegExp(code));
const storedIn = page => page.evaluate(() => JSON.stringify(localStorage));

// As on a keypad: the slashes come by themselves, and so does the next field.
async function typeId(page, dobDigits) {
  await type(page, 'Name on the ID', 'Sam Rivera');
  await page.getByLabel('Date of birth').pressSequentially(dobDigits);
  await page.keyboard.type('05042035');
}

test('the network is cut at the door, the app reloads, the network returns: one completed sale', async t => {
  const { server, open } = await startBrowser(t);
  const sam = await server.world.addCustomer({ withPhotos: true });
  const { dana, order, path } = await addJob(server.world, 'picked_up', {
    sam,
  });
  const page = await open({ as: dana });
  await waitUntilInstalled(page);
  await openJob(page, order);
  await press(page, 'En route');
  await page.waitForFunction(() =>
    JSON.stringify(localStorage).includes('data:image/jpeg'),
  );

  await page.context().setOffline(true);
  await page.reload();
  await openJob(page, order);
  await press(page, 'Arrived');
  await see(page, '1 report waiting to be sent');
  await checkScreen(page, 'driver-job-offline');
  await press(page, 'Start handover');
  await control(page, 'Enlarge: ID on file').waitFor();
  await checkScreen(page, 'driver-handover-offline');
  await typeId(page, '05041990');
  await press(page, 'Check ID');
  await press(page, 'Cash');
  await press(page, '$60.00');
  await see(page, '$11.96');
  await checkScreen(page, 'driver-payment');
  await press(page, 'Complete sale');
  await see(page, 'Sale complete');

  await page.reload();
  await see(page, '2 reports waiting to be sent');
  await checkScreen(page, 'driver-jobs-offline');
  expect(await storedIn(page)).not.toMatch(/image\/jpeg|Carter/);
  await page.context().setOffline(false);
  await seeNo(page, /waiting to be sent/);

  const { body: sold } = await server.as(sam).get(path);
  expect(sold).toMatchObject({ status: 'completed', collectedCents: 4804 });
  expect(
    sold.timeline.filter(step => step.status === 'completed'),
  ).toHaveLength(1);
  await page.waitForFunction(
    () => !/Rivera/.test(JSON.stringify(localStorage)),
  );
});

test('Acceptance check 9: an ID aged 20 is refused, and the customer gets a push', async t => {
  const { server, open } = await startBrowser(t);
  const { dana, sam, order, path } = await addJob(server.world, 'arrived');
  const customer = await open({ as: sam });
  await customer.evaluate(recordPushes);
  const page = await open({ as: dana });
  await openJob(page, order);
  await press(page, 'Start handover');
  await typeId(page, '01072006');
  await see(page, 'Age 20: under 21');
  await checkScreen(page, 'driver-handover-under-age');
  await press(page, 'Check ID');
  await see(page, 'This ID is under 21');
  await checkScreen(page, 'driver-read-back');

  await press(page, 'Yes, refuse the delivery');
  await customer.waitForFunction(() =>
    window.pushes.some(({ title }) => title === 'Delivery refused'),
  );
  await see(page, 'Not handed over');
  await checkScreen(page, 'driver-refused');
  expect((await server.as(sam).get(path)).body.refuseReason).toBe('under_age');

  await openTab(page, 'Returns');
  await control(page, 'Mark returned').waitFor();
  await checkScreen(page, 'driver-returns');
  await press(page, 'Mark returned');
  await press(page, 'Yes, it is back');
  await see(page, 'Nothing to bring back');
  await checkScreen(page, 'driver-returns-empty');
});

test('a patient’s job in the dark: the queue, the scan, the card and the refusal sheet', async t => {
  const { server, open } = await startBrowser(t);
  const { world } = server;
  const sam = await world.addPatient({
    legalName: 'Maximiliana Featherstonehaugh-Díaz',
    withPhotos: true,
    address: {
      line: '150 Carter Street',
      city: 'Manchester',
      zip: '06040',
      unit: '4B',
      instructions: 'Side door by the blue mailbox. The dog is friendly.',
    },
  });
  const dana = await world.addDriver();
  const page = await open({ as: dana, colorScheme: 'dark' });
  await see(page, 'Nothing to deliver');
  await checkScreen(page, 'driver-jobs-empty');
  const job = await addJob(world, 'confirmed', { sam, dana, lineCount: 2 });
  await addJob(world, 'confirmed', {
    dana,
    slotStart: '2027-01-07T10:00:00-05:00',
  });
  await page.reload();
  await see(page, '2 open jobs');
  await checkScreen(page, 'driver-jobs');

  await openJob(page, job.order);
  await checkScreen(page, 'driver-job');
  for (const step of ['Picked up', 'En route', 'Arrived', 'Start handover']) {
    await press(page, step);
  }
  await uploadPhoto(page, 'Scan the barcode', await barcodePhoto(null));
  await see(page, "The barcode wasn't read");
  await checkScreen(page, 'driver-handover');
  await uploadPhoto(page, 'Scan the barcode', await idBack(sam));
  await see(page, 'Age 36');
  await press(page, 'Check ID');
  await see(page, 'Check the medical card, or refuse the delivery.');
  await checkScreen(page, 'driver-handover-card');
  await press(page, "Can't deliver");
  await press(page, 'Something else');
  await checkScreen(page, 'driver-refusal');
});

test('jobs that fail to load can be tried again', async t => {
  const { server, open } = await startBrowser(t);
  const page = await open({ as: await server.world.addDriver() });
  await see(page, 'Nothing to deliver');
  await page.route('**/reservations', route => route.fulfill({ status: 429 }));
  await page.addInitScript(() =>
    Object.keys(localStorage)
      .filter(key => key.startsWith('offline:'))
      .forEach(key => localStorage.removeItem(key)),
  );
  await page.reload();
  await see(page, "That didn't load");
  await checkScreen(page, 'driver-jobs-error');
  await page.unrouteAll();
  await press(page, 'Retry');
  await see(page, 'Nothing to deliver');
});

test('on a small phone, a sale that lacks its way of paying scrolls to that choice', async t => {
  const { server, open } = await startBrowser(t);
  const { dana, order } = await addJob(server.world, 'arrived', {
    lineCount: 2,
  });
  const page = await open({ as: dana, size: SMALL_PHONE });
  await openJob(page, order);
  await press(page, 'Start handover');
  await typeId(page, '05041990');
  await press(page, 'Check ID');
  await press(page, 'Leave something out');
  const topOf = async name => (await control(page, name).boundingBox()).y;
  expect(await topOf('Cash')).toBeGreaterThan(await topOf('Complete sale'));
  await press(page, 'Complete sale');
  await page.waitForFunction(() => {
    const alert = document.querySelector('[role=alert]');
    const { x, y } = alert?.getBoundingClientRect() ?? { x: 0, y: 0 };
    return alert === document.elementFromPoint(x + 2, y + 2);
  });
});
