// Limits as seen from behind a proxy, where a whole mobile network is one address.
import { test } from 'node:test';
import { expect } from 'expect';
import { HOUR } from '../../server/platform/clock.js';
import { signUpOf } from '../support/documents.js';
import { startServer } from '../support/server.js';

// These only label a request, in the header that a proxy adds.
const NETWORK = '198.51.100.7';
const ELSEWHERE = '203.0.113.9';

const person = number => signUpOf({ email: `person${number}@example.com` });

const postingFrom = (server, address) => (path, body) =>
  server.as().post(path, body, { 'x-forwarded-for': address });

test('a crowd behind one address signs up, mistypes and signs in, beside someone who is locked out', async t => {
  const post = postingFrom(await startServer(t), NETWORK);
  const mistype = number =>
    post('/auth/login', { ...person(number), password: 'a mistake' });
  const guesses = await Promise.all(
    Array.from({ length: 15 }, () => mistype('-targeted')),
  );
  expect(guesses.filter(({ status }) => status === 429)).toHaveLength(5);

  for (let number = 0; number < 25; number += 1) {
    const answers = [
      await post('/auth/signup', person(number)),
      await mistype(number),
      await post('/auth/login', person(number)),
    ];
    expect(answers.map(({ status }) => status)).toEqual([201, 401, 200]);
  }
});

test('an address past its limit is told how long to wait, and no other address is', async t => {
  const server = await startServer(t, { env: { RATE_LIMIT_SCALE: '0.002' } });
  let count = 0;
  const next = () => person((count += 1));
  for (const [path, allowed, status] of [
    ['/auth/signup', 1, 201],
    ['/auth/login', 2, 401],
    ['/auth/reset-requests', 1, 200],
  ]) {
    const from = address => postingFrom(server, address)(path, next());
    for (let sent = 0; sent < allowed; sent += 1) {
      expect((await from(NETWORK)).status).toBe(status);
    }
    const refused = await from(NETWORK);
    expect([
      refused.status,
      Number(refused.headers.get('retry-after')),
    ]).toEqual([429, refused.body.retryAfterSeconds]);
    // Only the last entry is the proxy's own word.
    expect((await from(`${ELSEWHERE}, ${NETWORK}`)).status).toBe(429);
    expect((await from(ELSEWHERE)).status).toBe(status);
    server.clock.advance(HOUR);
    expect((await from(NETWORK)).status).toBe(status);
  }
});

test('a forwarded address counts for nothing unless it comes from a trusted proxy', async t => {
  const server = await startServer(t, {
    env: { RATE_LIMIT_SCALE: '0.002', TRUST_PROXY: '10.0.0.0/8' },
  });
  expect(
    (await postingFrom(server, NETWORK)('/auth/signup', person(1))).status,
  ).toBe(201);
  expect(
    (await postingFrom(server, ELSEWHERE)('/auth/signup', person(2))).status,
  ).toBe(429);
});

test('strangers’ guesses lock an account out only where it has not signed in, and a /64 is one address', async t => {
  const server = await startServer(t, { env: { RATE_LIMIT_SCALE: '0.1' } });
  const status = async (address, password) =>
    (
      await postingFrom(server, address)('/auth/login', {
        ...person(1),
        ...(password && { password }),
      })
    ).status;
  await postingFrom(server, '2001:db8:1:1::5')('/auth/signup', person(1));
  expect([
    await status('2001:db8:2:2::1', 'wrong'),
    await status('2001:db8:2:2::2', 'wrong'),
  ]).toEqual([401, 429]);
  for (let host = 1; host <= 5; host += 1) {
    await status(`203.0.113.${host}`, 'wrong');
  }
  expect([await status(NETWORK), await status('2001:db8:1:1:ffff::9')]).toEqual(
    [429, 200],
  );
});

test('wrong reset codes never block the operator’s own', async t => {
  const server = await startServer(t, { env: { RATE_LIMIT_SCALE: '0.002' } });
  const rita = await server.world.addReviewer();
  const code = await server.world.resetCodeFor(rita);
  const statuses = [];
  for (const tried of ['12345678', '123456789012', code]) {
    statuses.push(
      (
        await server.as().post('/auth/resets', {
          ...person(1),
          email: rita.email,
          code: tried,
        })
      ).status,
    );
  }
  expect(statuses).toEqual([422, 429, 200]);
});

test('an address learns of five taken emails an hour, and then cannot tell taken from free', async t => {
  const server = await startServer(t);
  const status = async (address, number) =>
    (await postingFrom(server, address)('/auth/signup', person(number))).status;
  const statuses = [];
  for (const number of [1, 1, 1, 1, 1, 1, 1, 2]) {
    statuses.push(await status(NETWORK, number));
  }
  expect(statuses).toEqual([201, 409, 409, 409, 409, 409, 429, 429]);
  expect(await status(ELSEWHERE, 2)).toBe(201);
});

test('a count made while the clock was a year ahead locks nobody out afterward', async t => {
  const server = await startServer(t, { env: { RATE_LIMIT_SCALE: '0.002' } });
  const signUp = async number =>
    (await postingFrom(server, NETWORK)('/auth/signup', person(number))).status;
  server.clock.advance(8760 * HOUR);
  await signUp(1);
  server.clock.advance(-8760 * HOUR);
  expect(await signUp(2)).toBe(201);
});
