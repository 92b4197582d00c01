import { once } from 'node:events';
import { existsSync } from 'node:fs';
import { request } from 'node:http';
import { join } from 'node:path';
import { test } from 'node:test';
import { expect } from 'expect';
import { DAY } from '../../server/platform/clock.js';
import { signUpOf } from '../support/documents.js';
import { createSite, eventually } from '../support/site.js';
import { openSocket } from '../support/socket.js';

const SAM = signUpOf({
  customerType: 'medical',
  registryNumber: 'MMP-0012345',
});

test('serve starts empty, and logs JSON with no personal data', async t => {
  const server = await (await createSite(t)).serve();
  expect((await server.as().get('/health')).status).toBe(200);
  const { body: sam } = await server.as().post('/auth/signup', SAM);
  expect((await server.as(sam).get('/dispensaries')).body.items).toEqual([]);
  await server.as().post('/auth/signup', SAM);
  await server
    .as()
    .post('/auth/login', { ...SAM, password: `not ${SAM.password}` });
  await server.as(sam).get(`/customers?q=${SAM.email}`);
  await server.as(sam).get(`/no/${SAM.email}`);

  const { stdout, stderr } = await server.kill('SIGTERM');
  const lines = stdout.trim().split('\n').map(JSON.parse);
  expect(lines.flatMap(line => line.status ?? [])).toEqual([
    201, 409, 401, 403, 404,
  ]);
  expect(stderr).toBe('');
  for (const secret of [...Object.values(SAM), sam.token]) {
    expect(stdout).not.toContain(secret);
  }
});

test('on SIGTERM a request under way is answered, sockets are closed, and the exit is clean', async t => {
  const server = await (await createSite(t)).serve();
  const { body: sam } = await server.as().post('/auth/signup', SAM);
  const socket = await openSocket(t, server, sam);
  const slow = request(`${server.url}/auth/login`, {
    method: 'POST',
    headers: { 'content-type': 'application/json', expect: '100-continue' },
  });
  await once(slow, 'continue');

  const ended = server.kill('SIGTERM');
  await socket.closed;
  const [response] = await once(slow.end(JSON.stringify(SAM)), 'response');
  expect(response.resume().statusCode).toBe(200);
  expect((await ended).status).toBe(0);
});

test('serve runs overdue jobs as it starts', async t => {
  const site = await createSite(t);
  const { world, as } = await site.open(
    new Date(Date.now() - DAY).toISOString(),
  );
  const [product] = (await world.addStore({ menu: [{ stock: 3 }] })).products;
  const sam = await world.addCustomer();
  const { id } = await world.reserve(sam, [[product, 2]]);

  await site.serve();
  await eventually(async () => {
    expect((await as(sam).get(`/reservations/${id}`)).body.status).toBe(
      'expired',
    );
    expect(await world.stockOf(product)).toBe(3);
  });
});

test('the demo prints a working login per role, keeps its data, and leaves real data alone', async t => {
  const site = await createSite(t, {
    postgres: null,
    env: { HOST: '127.0.0.2' },
  });
  async function startDemo() {
    const demo = await site.serve({ command: 'demo' });
    await eventually(() => expect(demo.stdout).toContain('Ctrl+C'));
    const users = [];
    for (const [, email, password] of demo.stdout.matchAll(
      /(\S+@\S+) +(.+)/g,
    )) {
      users.push(
        (await demo.as().post('/auth/login', { email, password })).body.user,
      );
    }
    expect(await demo.kill('SIGINT')).toMatchObject({ status: 0, stderr: '' });
    return users;
  }
  const users = await startDemo();
  expect(new Set(users.map(user => user.role))).toEqual(
    new Set(['customer', 'driver', 'reviewer']),
  );
  expect(await startDemo()).toEqual(users);
  expect(existsSync(join(site.env.DATA_DIR, 'dispensary.sqlite'))).toBe(false);
});
