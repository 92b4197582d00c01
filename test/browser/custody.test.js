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
} from '../support/browser.js';
import { openCounter } from '../support/counterActions.js';
import { addJob, MENU } from '../support/doorstep.js';

const openJob = (page, { order }) => press(page, new RegExp(order.code));

/** Two touches on one spot, whatever is there by the second. */
async function doubleTap(page, name) {
  await control(page, name).click({ trial: true });
  const { x, y, width, height } = await control(page, name).boundingBox();
  const spot = [x + width * 0.75, y + height / 2];
  // A busy machine could stretch a real pause past a double tap.
  await page.clock.pauseAt((await page.evaluate(() => Date.now())) + 5000);
  await page.touchscreen.tap(...spot);
  return async () => {
    await page.touchscreen.tap(...spot);
    await page.clock.resume();
  };
}

test('the second half of a double tap takes no step', async t => {
  const { server, open } = await startBrowser(t);
  const job = await addJob(server.world, 'confirmed');
  const page = await open({ as: job.dana });
  await page.clock.install();
  await page.reload();
  await openJob(page, job);

  const answered = page.waitForResponse(/\/status$/);
  const tapAgain = await doubleTap(page, 'Picked up');
  await answered;
  for (let ms = 0; ms < 250; ms += 25) {
    await page.clock.runFor(25);
  }
  await control(page, 'En route').waitFor();
  await tapAgain();
  await press(page, "Can't deliver");
  await seeSheet(page);
  expect((await server.as(job.sam).get(job.path)).body.status).toBe(
    'picked_up',
  );
  await checkScreen(page, 'custody-cannot-deliver');
});

test('a bag changes hands on four phones', async t => {
  const { server, open } = await startBrowser(t);
  const { world } = server;
  const job = await addJob(world, 'arrived', { lineCount: 2 });
  const eli = await world.addDriver({ legalName: 'Eli Ward' });
  const [first, second, desk, customer] = await Promise.all(
    [job.dana, eli, await world.addReviewer(), job.sam].map(as => open({ as })),
  );
  await openJob(first, job);
  await checkScreen(first, 'custody-at-the-door');
  await openTab(desk, 'Dispatch');
  await openJob(desk, job);
  await press(desk, 'Reassign');
  await press(desk, /Eli Ward/);
  await seeNo(desk, 'Choose the driver');
  await see(desk, 'Waiting for take-over');
  await desk.getByText('Changing drivers').last().scrollIntoViewIfNeeded();
  await checkScreen(desk, 'custody-dispatch');

  await see(first, 'Stop: this job is now Eli’s');
  await checkScreen(first, 'custody-stop');
  await openTab(first, 'Returns');
  await checkScreen(first, 'custody-returns');
  await press(customer, /^Track reservation .*Your driver is changing/);
  await see(customer, 'Your next driver');
  await checkScreen(customer, 'custody-customer');

  await openJob(second, job);
  await checkScreen(second, 'custody-take-over');
  await press(second, 'Take over the bag');
  await press(second, 'Yes, I have it');
  await see(customer, 'On the way');
  await see(first, 'Nothing to bring back');
  await see(desk, 'Record arrival');
  await checkScreen(desk, 'custody-record-step');
});

/** Dana's bag is marked returned, and Eli sets out with another. */
async function sendSecondBag({ world, ...server }) {
  const job = await addJob(world, 'en_route', { lineCount: 2 });
  const eli = await world.addDriver({ legalName: 'Eli Ward' });
  const rita = await world.addReviewer();
  const post = (who, action, body) =>
    server.as(who).post(`${job.path}/${action}`, body);
  await post(rita, 'driver', { driverId: eli.id });
  await post(rita, 'return');
  await post(eli, 'status', { status: 'picked_up' });
  await post(eli, 'status', { status: 'en_route' });
  const reportSale = driver =>
    post(driver, 'door-reports', {
      ...world.saleFor(job.sam, job.order),
      reportId: driver.id,
      happenedAt: '2027-01-06T12:00:00-05:00',
    });
  return { job, eli, rita, reportSale };
}

test('two drivers sell one order, and each has their own cash', async t => {
  const { server, open } = await startBrowser(t);
  const { job, eli, rita, reportSale } = await sendSecondBag(server);
  const { dana, order } = job;
  await reportSale(eli);
  await reportSale(dana);

  const [desk, phone] = await Promise.all([rita, dana].map(as => open({ as })));
  await openTab(phone, 'Cash-up');
  await see(phone, `Cash for ${order.code}, not settled yet`);
  await checkScreen(phone, 'custody-unsettled-cash');
  await openTab(desk, 'Dispatch');
  await openJob(desk, { order });
  await control(desk, 'Dismiss report').scrollIntoViewIfNeeded();
  await checkScreen(desk, 'custody-contested');
  await press(desk, 'Record a second sale');
  await see(desk, 'Did both drivers hand over a bag?');
  await checkScreen(desk, 'custody-second-sale');
  await press(desk, 'Yes, two were sold');
  await desk
    .getByText(/^Delivered a second time, as \w{6}$/)
    .scrollIntoViewIfNeeded();
  await checkScreen(desk, 'custody-sold-again');
});

test('the first bag was sold after all, so the second goes back', async t => {
  const { server, open } = await startBrowser(t);
  const { job, eli, rita, reportSale } = await sendSecondBag(server);
  await reportSale(job.dana);
  await server
    .as(rita)
    .post(`/door-reports/${job.dana.id}/resolution`, { wasSold: true });
  const phone = await open({ as: eli });
  await openJob(phone, job);
  await see(phone, /Take your bag back to Silk City Greens/);
  await checkScreen(phone, 'custody-second-bag');
  const counter = await open();
  await openCounter(counter, await server.world.addStoreKey(job.store));
  await openJob(counter, job);
  await see(counter, /The first bag was sold after all/);
  await checkScreen(counter, 'custody-second-bag-counter');
});

test('a full evening, a short line and a job that may not leave the store yet', async t => {
  const { server, open } = await startBrowser(t);
  const { world } = server;
  const dana = await world.addDriver();
  const monday = await addJob(world, 'confirmed', {
    dana,
    slotStart: '2027-01-11T10:00:00-05:00',
  });
  const given = { dana, store: monday.store };
  const back = await addJob(world, 'picked_up', given);
  await server.as(back.sam).post(`${back.path}/cancel`);
  const sam = await world.addPatient({
    legalName: 'Maximiliana Featherstonehaugh-Díaz',
  });
  const short = await addJob(world, 'confirmed', {
    ...given,
    sam,
    lineCount: 2,
  });
  await world.setMenu(given.store, [MENU[0], { ...MENU[1], stock: 0 }]);

  const page = await open({ as: dana });
  await see(page, 'Hand over or return');
  await checkScreen(page, 'custody-evening');
  await openJob(page, short);
  await checkScreen(page, 'custody-short');
  await press(page, 'Back');
  await openJob(page, monday);
  await see(
    page,
    /^Too early: these goods may not leave the store before .*Jan 10/,
  );
  expect(await control(page, 'Picked up').isDisabled()).toBe(true);
  await checkScreen(page, 'custody-too-early');
});
