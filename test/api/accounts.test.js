import { once } from 'node:events';
import { test } from 'node:test';
import { expect } from 'expect';
import {
  issueResetCode,
  setStaffDisabled,
} from '../../server/modules/accounts/index.js';
import { DAY, MINUTE } from '../../server/platform/clock.js';
import { signUpOf } from '../support/documents.js';
import { startMailHost } from '../support/mailHost.js';
import { startServer } from '../support/server.js';
import { outcomeOf } from '../support/shop.js';

const SAM = signUpOf();
const NEW_PASSWORD = 'another long password';

async function setUp(t, options) {
  const server = await startServer(t, options);
  const post = (path, base) => (fields, headers) =>
    server.as().post(path, { ...base, ...fields }, headers);
  return {
    server,
    signUp: post('/auth/signup', SAM),
    signIn: post('/auth/login', SAM),
    askReset: post('/auth/reset-requests', SAM),
    reset: post('/auth/resets', { ...SAM, password: NEW_PASSWORD }),
    statusWith: async token => (await server.as(token).get('/me')).status,
    users: () => server.context.db.selectFrom('users').selectAll().execute(),
  };
}

test('born 2006-01-07; now 2027-01-06 23:30, already the 7th in UTC: blocked, and allowed from midnight', async t => {
  const { server, signUp, users } = await setUp(t, {
    now: '2027-01-06T23:30:00-05:00',
  });
  expect(outcomeOf(await signUp({ dob: '2006-01-07' }))).toBe('422 under_age');
  expect(await users()).toEqual([]);
  server.clock.advance(30 * MINUTE);
  expect((await signUp({ dob: '2006-01-07' })).body.user.dob).toBe(
    '2006-01-07',
  );
});

test('born 2001-02-30, next year, or in the year 102: refused as not a birth date, like any bad field', async t => {
  const { signUp, users } = await setUp(t);
  for (const fields of [
    { dob: '2001-02-30' },
    { dob: '2028-01-01' },
    { dob: '0102-01-01' },
    { email: 'sam@' },
    { password: 'short' },
    { legalName: ' ' },
    { phone: '555' },
    { customerType: 'staff' },
  ]) {
    const { status, body } = await signUp(fields);
    expect([status, body.code, Object.keys(body.fields)]).toEqual([
      422,
      'invalid',
      Object.keys(fields),
    ]);
  }
  expect(await users()).toEqual([]);
});

test('sign up as "Sam@Example.com ", sign in as "sam@example.com": one account, even when both sign up at once', async t => {
  const { signUp, signIn, users } = await setUp(t);
  const answers = await Promise.all([
    signUp({ email: 'Sam@Example.com ' }),
    signUp({ email: 'SAM@example.com' }),
  ]);
  expect(answers.map(outcomeOf).sort()).toEqual(['201', '409 email_taken']);
  expect(await users()).toMatchObject([{ id: (await signIn()).body.user.id }]);
});

test('a sign-up that sends role "reviewer" or verifyStatus "approved" is an unverified customer, and stays one', async t => {
  const { server, signUp } = await setUp(t);
  const claims = {
    role: 'reviewer',
    verifyStatus: 'approved',
    idExpiresOn: '2035-01-01',
  };
  const client = server.as((await signUp(claims)).body.token);
  const changed = await client.patch('/me', {
    ...claims,
    dob: '1980-01-01',
    legalName: 'Pat',
    phone: '860-555-0199',
  });
  expect(changed.body).toMatchObject({
    role: 'customer',
    verifyStatus: 'none',
    idExpiresOn: null,
    dob: SAM.dob,
    legalName: SAM.legalName,
    phone: '860-555-0199',
  });
  expect(outcomeOf(await client.get('/dispatch'))).toBe('403 wrong_role');
});

test('no password, token or registry number is stored or logged in the clear', async t => {
  const { server, signUp, users } = await setUp(t);
  const { token } = (
    await signUp({ customerType: 'medical', registryNumber: 'MMP-7654321' })
  ).body;
  const [user] = await users();
  const sessions = await server.context.db
    .selectFrom('sessions')
    .selectAll()
    .execute();
  const kept = [user, ...sessions]
    .flatMap(Object.values)
    .concat(server.logs)
    .join();
  expect(user.passwordHash).toMatch(/^\$argon2id\$/);
  expect(
    [token, SAM.password, '7654321'].filter(secret => kept.includes(secret)),
  ).toEqual([]);
});

test('a wrong password and an unknown email get the same answer', async t => {
  const { signUp, signIn } = await setUp(t);
  await signUp();
  const wrong = await signIn({ password: 'not the password' });
  expect(outcomeOf(wrong)).toBe('401 wrong_password');
  expect((await signIn({ email: 'nobody@example.com' })).body).toEqual(
    wrong.body,
  );
});

test('wrong guesses lock one account at one address for 15 minutes, and right ones never count', async t => {
  const { server, signUp, signIn } = await setUp(t, {
    env: { RATE_LIMIT_SCALE: '0.2' },
  });
  await signUp();
  const neighbor = await server.world.addDriver();
  const outcomes = [];
  for (const password of [
    SAM.password,
    SAM.password,
    SAM.password,
    'guess',
    'guess',
    SAM.password,
  ]) {
    outcomes.push((await signIn({ password })).status);
  }
  expect(outcomes).toEqual([200, 200, 200, 401, 401, 429]);
  expect((await signIn()).headers.get('retry-after')).toBe('900');
  expect((await signIn({ email: neighbor.email })).status).toBe(200);
  expect((await signIn({}, { 'x-forwarded-for': '192.0.2.7' })).status).toBe(
    200,
  );
  server.clock.advance(15 * MINUTE);
  expect((await signIn()).status).toBe(200);
});

test('sign-ups and reset requests are limited too', async t => {
  const { signUp, askReset } = await setUp(t, {
    env: { RATE_LIMIT_SCALE: '0.005' },
  });
  await signUp();
  await signUp({ email: 'pat@example.com' });
  expect(outcomeOf(await signUp({ email: 'lee@example.com' }))).toBe(
    '429 too_often',
  );
  expect([await askReset(), await askReset()].map(outcomeOf)).toEqual([
    '200',
    '429 too_often',
  ]);
});

test('signing out ends that session alone; staff sessions last 30 days and customers’ 180', async t => {
  const { server, signUp, signIn, statusWith } = await setUp(t);
  const tokens = [
    (await signUp()).body,
    (await signIn()).body,
    await server.world.addDriver(),
  ].map(each => each.token);
  const statuses = () => Promise.all(tokens.map(statusWith));
  expect(await statuses()).toEqual([200, 200, 200]);
  await server.as(tokens[0]).post('/auth/logout');
  expect(await statuses()).toEqual([401, 200, 200]);
  server.clock.advance(30 * DAY);
  expect(await statuses()).toEqual([401, 200, 401]);
  server.clock.advance(150 * DAY);
  expect(await statuses()).toEqual([401, 401, 401]);
});

test('a disabled driver is signed out and cannot sign in', async t => {
  const { server, signIn, statusWith } = await setUp(t);
  const { email, token } = await server.world.addDriver();
  await setStaffDisabled(server.context, email, true);
  expect(await statusWith(token)).toBe(401);
  expect(outcomeOf(await signIn({ email }))).toBe('401 account_disabled');
});

test('a mailed code sets a new password once, and ends every session', async t => {
  const mail = await startMailHost(t);
  const { signUp, signIn, askReset, reset, statusWith } = await setUp(t, {
    env: { SMTP_URL: mail.url, MAIL_FROM: 'help@example.com' },
  });
  const { token } = (await signUp()).body;
  const arriving = once(mail.inbox, 'mail');
  expect((await askReset({ email: 'nobody@example.com' })).body).toEqual({
    byMail: true,
  });
  expect((await askReset()).body).toEqual({ byMail: true });
  const [message] = await arriving;
  expect(message).toContain('To: sam@example.com');

  const [, code] = message.match(/code is (\d{8})/);
  const answers = await Promise.all([reset({ code }), reset({ code })]);
  expect(answers.map(outcomeOf).sort()).toEqual(['200', '422 wrong_code']);
  expect(await statusWith(token)).toBe(401);
  expect(
    [await signIn(), await signIn({ password: NEW_PASSWORD })].map(outcomeOf),
  ).toEqual(['401 wrong_password', '200']);
});

test('a code is for one account and 30 minutes, and a newer one replaces it', async t => {
  const { server, signUp, askReset, reset } = await setUp(t);
  const { user } = (await signUp()).body;
  const { email } = await server.world.addReviewer();
  expect((await askReset()).body).toEqual({ byMail: false });
  const replaced = await issueResetCode(server.context, user);
  const code = await issueResetCode(server.context, user);
  const answers = [
    await reset({ code: replaced }),
    await reset({ code, email }),
  ];
  server.clock.advance(30 * MINUTE);
  answers.push(await reset({ code }));
  expect(answers.map(outcomeOf)).toEqual(Array(3).fill('422 wrong_code'));
});

test('someone locked out by their own guesses can sign in as soon as they reset, but cannot guess codes for long', async t => {
  const { server, signUp, signIn, reset } = await setUp(t, {
    env: { RATE_LIMIT_SCALE: '0.1' },
  });
  const { user } = (await signUp()).body;
  await signIn({ password: 'guess' });
  expect((await signIn()).status).toBe(429);
  await reset({ code: await issueResetCode(server.context, user) });
  expect((await signIn({ password: NEW_PASSWORD })).status).toBe(200);
  const guess = async () => outcomeOf(await reset({ code: '00000000' }));
  expect([await guess(), await guess()]).toEqual([
    '422 wrong_code',
    '429 too_often',
  ]);
});
