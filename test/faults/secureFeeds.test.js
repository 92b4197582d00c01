// A real process, since Node reads the authorities that it trusts only as it starts.
import { execFileSync } from 'node:child_process';
import { readFileSync } from 'node:fs';
import { join } from 'node:path';
import { test } from 'node:test';
import { expect } from 'expect';
import { startFeedHost } from '../support/feedHost.js';
import { menuCsv, menuRow } from '../support/menuFiles.js';
import { createSite, eventually } from '../support/site.js';

const SELF_SIGNED =
  'req -x509 -newkey rsa:2048 -nodes -days 1 -subj /CN=till -addext subjectAltName=IP:127.0.0.1';

function makeCertificate(folder, name) {
  const [key, path] = ['key', 'crt'].map(end => join(folder, `${name}.${end}`));
  const args = [...SELF_SIGNED.split(' '), '-keyout', key, '-out', path];
  execFileSync('openssl', args, { stdio: 'pipe' });
  return { path, key: readFileSync(key), cert: readFileSync(path) };
}

test('an HTTPS feed is read only from a trusted host, and never falls back to HTTP', async t => {
  const site = await createSite(t);
  const { world } = await site.open();
  const trusted = makeCertificate(site.folder, 'trusted');
  const forged = makeCertificate(site.folder, 'forged');
  const sendMenu = (_, response) => response.end(menuCsv([menuRow('A')]));
  const plain = await startFeedHost(t, sendMenu);
  const sendToPlain = (_, response) =>
    response.writeHead(302, { location: plain.url }).end();
  const hosts = {
    Good: await startFeedHost(t, sendMenu, trusted),
    Forged: await startFeedHost(t, sendMenu, forged),
    Downgrading: await startFeedHost(t, sendToPlain, trusted),
  };
  for (const [name, { url }] of Object.entries(hosts)) {
    await world.addStore({ name, feedUrl: url });
  }
  const reviewer = await world.addReviewer();

  const server = await site.serve({
    env: { NODE_EXTRA_CA_CERTS: trusted.path },
  });
  await eventually(async () => {
    const { items } = (await server.as(reviewer).get('/feeds')).body;
    const outcomes = items.map(feed => [
      feed.dispensaryName,
      feed.lastError ?? feed.status,
    ]);
    expect(Object.fromEntries(outcomes)).toEqual({
      Good: 'ok',
      Forged: 'The feed could not be reached (DEPTH_ZERO_SELF_SIGNED_CERT).',
      Downgrading: 'The feed redirects to an insecure address.',
    });
  });
  expect([...hosts.Forged.requests, ...plain.requests]).toEqual([]);
});
