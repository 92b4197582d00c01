import { once } from 'node:events';
import http from 'node:http';
import https from 'node:https';

/** A store's web server on loopback, which closes when the test ends. `tls` is `{ key, cert }`. */
export async function startFeedHost(t, answer, tls) {
  const requests = [];
  const host = (tls ? https : http).createServer(
    { ...tls },
    (request, response) => {
      requests.push(request);
      answer(request, response);
    },
  );
  await once(host.listen(0, '127.0.0.1'), 'listening');
  t.after(() => {
    host.close();
    host.closeAllConnections();
  });
  const scheme = tls ? 'https' : 'http';
  return { url: `${scheme}://127.0.0.1:${host.address().port}`, requests };
}
