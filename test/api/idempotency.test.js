import { test } from 'node:test';
import { expect } from 'expect';
import { HOUR, MINUTE } from '../../server/platform/clock.js';
import { sendId, signUpOf } from '../support/documents.js';
import { lastingDatabase } from '../support/scratch.js';
import { startServer } from '../support/server.js';
import { approvalOf } from '../support/world.js';

const KEY = { 'idempotency-key': 'one-tap' };
const WORK = { line: '5 New Barn Rd', city: 'Bolton', zip: '06043' };
const SIGN_UP = signUpOf({ email: 'new@example.com', legalName: 'Nia Okafor' });

const rowsOf = ({ context }, table) =>
  context.db.selectFrom(table).selectAll().execute();

/** Leaves what a process does that dies between a change and its record. */
const forgetAnswers = ({ context }) =>
  context.db
    .updateTable('writes')
    .set({ status: null, answerSealed: null })
    .execute();

async function start(t) {
  const server = await startServer(t);
  const sam = await server.world.addPatient({ address: null });
  return { server, sam, client: server.as(sam) };
}

const ADDITIONS = [
  ['/addresses', 'addresses', WORK],
  [
    '/other-purchases',
    'otherPurchases',
    { date: '2027-01-05', flowerEquivG: 7 },
  ],
];

for (const [path, table, body] of ADDITIONS) {
  test(`POST ${path}: copies that race, come late or follow a crash make one record`, async t => {
    const { server, sam, client } = await start(t);
    const send = (who = client) => who.post(path, body, KEY);
    const answers = await Promise.all([send(), send(), send(), send()]);
    answers.push(await send(server.as(await server.world.signIn(sam))));
    await forgetAnswers(server);
    server.clock.advance(MINUTE);
    answers.push(await send());

    const rows = await rowsOf(server, table);
    expect(rows).toHaveLength(1);
    for (const answer of answers) {
      expect(answer).toMatchObject({ status: 201, body: answers[0].body });
    }
    await client.post(path, body);
    await send(server.as(await server.world.addPatient({ address: null })));
    expect(await rowsOf(server, table)).toHaveLength(3);
  });
}

test('only a success binds a key, and then to one body', async t => {
  const { client } = await start(t);
  const save = changes =>
    client.post('/addresses', { ...WORK, ...changes }, KEY);
  expect((await save({ zip: '10001' })).status).toBe(422);
  expect((await save()).status).toBe(201);
  expect(await save({ unit: '2' })).toMatchObject({
    status: 409,
    body: { code: 'key_reused' },
  });
  const tooLong = { 'idempotency-key': 'k'.repeat(201) };
  expect((await client.post('/addresses', WORK, tooLong)).status).toBe(422);
});

test('after a crash, a refusal that the first try may have caused is not passed off as one', async t => {
  const { server, client } = await start(t);
  const { id } = (await client.post('/addresses', WORK)).body;
  const remove = () => client.delete(`/addresses/${id}`, undefined, KEY);
  expect((await remove()).status).toBe(200);
  expect((await remove()).status).toBe(200);
  await forgetAnswers(server);
  server.clock.advance(MINUTE);
  expect(await remove()).toMatchObject({
    status: 409,
    body: { code: 'maybe_done' },
  });
});

test('a repeated upload does not ask again for an ID that was approved meanwhile', async t => {
  const { server, client } = await start(t);
  const send = () =>
    sendId({ post: (path, form) => client.post(path, form, KEY) });
  const { body } = await send();
  await server
    .as(await server.world.addReviewer())
    .post(`/id-submissions/${body.id}/decision`, approvalOf());
  expect(await send()).toMatchObject({ status: 201, body });
  expect(await rowsOf(server, 'idSubmissions')).toMatchObject([
    { status: 'approved' },
  ]);
});

test('a kept answer shows nothing, goes to its sender alone, and is purged', async t => {
  const server = await startServer(t);
  const signUp = changes =>
    server.as().post('/auth/signup', { ...SIGN_UP, ...changes }, KEY);
  const { body } = await signUp();
  expect((await signUp()).body).toEqual(body);
  expect((await signUp({ password: 'somebody else guessing' })).body.code).toBe(
    'email_taken',
  );
  await server.as(body).post('/addresses', WORK, KEY);

  const rows = await rowsOf(server, 'writes');
  const stored = rows.flatMap(Object.values).join();
  for (const secret of [body.token, SIGN_UP.email, 'Barn', 'one-tap']) {
    expect(stored).not.toContain(secret);
  }
  expect(() => server.context.vault.open(rows[0].answerSealed)).toThrow();

  for (const [wait, left] of [
    [0, 2],
    [HOUR, 1],
    [23 * HOUR, 0],
  ]) {
    server.clock.advance(wait);
    await server.runJobs();
    expect(await rowsOf(server, 'writes')).toHaveLength(left);
  }
});

test('deleting an account can be repeated, and takes every kept answer about it', async t => {
  const server = await startServer(t);
  const { world } = server;
  const { body: nia } = await server.as().post('/auth/signup', SIGN_UP, KEY);
  const sam = await world.addPatient();
  const order = await world.reserve(sam, [
    (await world.addStore({ menu: [{}] })).products.slice(0, 1),
  ]);
  const desk = server.as(await world.addReviewer());
  await desk.post(
    `/reservations/${order.id}/status`,
    { status: 'confirmed' },
    KEY,
  );
  await desk.patch(`/medical-cards/${sam.cardId}`, { allotmentG: 90 }, KEY);
  await server.as(sam).post('/addresses', WORK, KEY);
  expect(await rowsOf(server, 'writes')).toHaveLength(4);

  const leave = (who, password, key = KEY) =>
    server.as(who).delete('/me', { password }, key);
  for (const [who, { password }] of [
    [sam, sam],
    [nia, SIGN_UP],
  ]) {
    expect((await leave(who, password)).status).toBe(200);
    expect((await leave(who, password)).status).toBe(204);
  }
  expect(
    (await leave(sam, sam.password, { 'idempotency-key': 'new' })).status,
  ).toBe(401);
  const rows = await rowsOf(server, 'writes');
  expect(
    rows.map(row => row.ownerId ?? row.subjectId ?? row.answerSealed?.length),
  ).toEqual([undefined, undefined]);
});

test('copies sent to two servers on one database make one record', async t => {
  const { env, drop } = await lastingDatabase();
  const servers = [
    await startServer(null, { env }),
    await startServer(null, { env }),
  ];
  t.after(async () => {
    await Promise.all(servers.map(server => server.close()));
    await drop();
  });
  const sam = await servers[0].world.addCustomer({ address: null });
  const send = server => server.as(sam).post('/addresses', WORK, KEY);
  // In one process, a second SQLite connection would block the first one's turn.
  const answers = env.DATABASE_URL
    ? await Promise.all([...servers, ...servers].map(send))
    : [await send(servers[0]), await send(servers[1])];
  const [{ id }, ...others] = await rowsOf(servers[1], 'addresses');
  expect(others).toEqual([]);
  answers.forEach(({ body }) => expect(body.id).toBe(id));
});
