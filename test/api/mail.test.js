import { once } from 'node:events';
import { test } from 'node:test';
import { expect } from 'expect';
import { sendQueuedMail } from '../../server/modules/notifications/index.js';
import { HOUR, MINUTE } from '../../server/platform/clock.js';
import { startMailHost } from '../support/mailHost.js';
import { startServer } from '../support/server.js';

async function setUp(t, { limits = '', customer } = {}) {
  const mail = await startMailHost(t);
  const env = {
    SMTP_URL: mail.url + limits,
    MAIL_FROM: 'help@example.com',
    OPERATOR_NAME: 'Elm Couriers',
  };
  const server = await startServer(t, { env });
  const { world } = server;
  const store = await world.addStore({ name: 'Silk City Greens', menu: [{}] });
  const sam = await world.addCustomer(customer);
  const client = server.as(sam);
  async function askForCode() {
    const arriving = once(mail.inbox, 'mail');
    await client.post('/me/mail/code');
    const [code] = (await arriving)[0].match(/(?<=code is )\d{6}/);
    mail.mails.length = 0;
    return code;
  }
  const reserve = (qty = 1) => world.reserve(sam, [[store.products[0], qty]]);
  return {
    server,
    mail,
    sam,
    client,
    reserve,
    askForCode,
    optIn: async () => client.post('/me/mail', { code: await askForCode() }),
    cancelOne: async () =>
      client.post(`/reservations/${(await reserve()).id}/cancel`),
    /** The subjects of all that has arrived, after two processes' rounds at once. */
    async subjects() {
      await Promise.all([
        sendQueuedMail(server.context),
        sendQueuedMail(server.context),
      ]);
      await sendQueuedMail(server.context);
      return mail.mails.map(message => message.match(/^Subject: (.*)/m)[1]);
    },
  };
}

test('nothing is mailed until the address is confirmed, under its settings, and no more once stopped', async t => {
  const { server, client, askForCode, cancelOne, subjects } = await setUp(t);
  const stale = await askForCode();
  await cancelOne();
  server.clock.advance(31 * MINUTE);
  expect((await client.post('/me/mail', { code: stale })).body.code).toBe(
    'wrong_code',
  );
  expect(
    (await client.post('/me/mail', { code: await askForCode() })).body,
  ).toEqual({ isOffered: true, isConfirmed: true });
  const setUpdates = orderUpdates =>
    client.patch('/me', { notificationSettings: { orderUpdates } });
  await setUpdates(false);
  await cancelOne();
  expect(await subjects()).toEqual([]);

  await setUpdates(true);
  await cancelOne();
  expect(await subjects()).toEqual(['Reservation cancelled']);
  await cancelOne();
  expect((await client.delete('/me/mail')).body.isConfirmed).toBe(false);
  expect(await subjects()).toHaveLength(1);
});

test('the ID decision, a change, on the way, late and cancelled each go once, in order, and name nothing bought', async t => {
  const { server, mail, sam, client, optIn, reserve, subjects } = await setUp(
    t,
    { customer: { verifyStatus: 'pending', withPhotos: true } },
  );
  await optIn();
  const rita = server.as(await server.world.addReviewer());
  await rita.post(`/id-submissions/${sam.submissionId}/decision`, {
    approve: true,
    idExpiresOn: '2035-05-04',
  });
  const order = await reserve(2);
  await client.post(`/reservations/${order.id}/amend`, {
    items: [{ productId: order.items[0].productId, qty: 1 }],
  });
  await server.world.advance(order, 'en_route');
  server.clock.set(Date.parse(order.slotStart) + HOUR);
  await server.runJobs();
  await server.runJobs();
  await rita.post(`/reservations/${order.id}/cancel`, {
    reason: 'No Maple Haze left.',
  });

  expect(await subjects()).toEqual([
    'Your ID is approved',
    'Reservation changed',
    'On the way',
    'Running late',
    'Reservation cancelled',
  ]);
  expect(mail.mails[1]).toMatch(
    new RegExp(`To: ${sam.email}[^]*${order.code}[^]*\\$48.04[^]*Elm Couriers`),
  );
  expect(mail.mails.join()).not.toMatch(
    /Maple|Elm Farms|Silk City|medical|adult/i,
  );
});

for (const [mood, atOnce, inTheEnd] of [
  ['defer', 0, 1],
  ['beforeGreeting', 0, 1],
  ['beforeMessage', 0, 1],
  ['afterMessage', 1, 1],
  ['refuse', 0, 0],
]) {
  test(`a mail server that is in the mood "${mood}", and then recovers, ends with ${inTheEnd}`, async t => {
    const limits = {
      beforeGreeting: '?greetingTimeout=1000',
      beforeMessage: '?socketTimeout=1000',
      afterMessage: '?socketTimeout=1000',
    }[mood];
    const { server, mail, optIn, cancelOne, subjects } = await setUp(t, {
      limits,
    });
    await optIn();
    mail.mood = mood;
    expect((await cancelOne()).status).toBe(200);
    expect(await subjects()).toHaveLength(atOnce);
    mail.mood = 'accept';
    for (const wait of [10 * MINUTE, HOUR]) {
      server.clock.advance(wait);
      expect(await subjects()).toHaveLength(inTheEnd);
    }
  });
}

test('with the mail server silent, no code is promised and the operator’s still works', async t => {
  const { server, mail, sam, client } = await setUp(t, {
    limits: '?greetingTimeout=100',
  });
  mail.mood = 'beforeGreeting';
  const code = await server.world.resetCodeFor(sam);
  const { email } = sam;
  expect((await client.post('/me/mail/code')).body.code).toBe(
    'mail_unavailable',
  );
  expect(
    (await server.as().post('/auth/reset-requests', { email })).body,
  ).toEqual({ byMail: false });
  expect(
    (
      await server
        .as()
        .post('/auth/resets', { email, code, password: 'a new password' })
    ).status,
  ).toBe(200);
});

test('a deleted account is sent nothing that was waiting', async t => {
  const { sam, client, optIn, cancelOne, subjects } = await setUp(t);
  await optIn();
  await cancelOne();
  await client.delete('/me', { password: sam.password });
  expect(await subjects()).toEqual([]);
});
