// The API as tests call it. It is on node:http because `fetch` costs more than the server's answer.
import { request } from 'node:http';
import { gunzipSync } from 'node:zlib';

async function encoded(body) {
  if (body instanceof FormData) {
    const form = new Response(body);
    return [
      form.headers.get('content-type'),
      Buffer.from(await form.arrayBuffer()),
    ];
  }
  return body === undefined ? [] : ['application/json', JSON.stringify(body)];
}

/** Each call takes `(path, body, headers)`. An answer's `body` is its JSON, or else its bytes. */
export function createClient(url, token) {
  const call = method => async (path, body, ownHeaders) => {
    const [type, payload] = await encoded(body);
    const headers = {
      'accept-encoding': 'gzip',
      ...(token && { authorization: `Bearer ${token}` }),
      ...(type && {
        'content-type': type,
        'content-length': Buffer.byteLength(payload),
      }),
      ...ownHeaders,
    };
    const response = await new Promise((resolve, reject) =>
      request(url + path, { method, headers }, resolve)
        .on('error', reject)
        .end(payload && Buffer.from(payload)),
    );
    const header = name => response.headers[name];
    const sent = Buffer.concat(await response.toArray());
    const bytes =
      header('content-encoding') === 'gzip' ? gunzipSync(sent) : sent;
    return {
      status: response.statusCode,
      get headers() {
        return new Headers(response.headers);
      },
      body: header('content-type')?.includes('json')
        ? JSON.parse(bytes)
        : bytes,
    };
  };
  return {
    get: call('GET'),
    post: call('POST'),
    put: call('PUT'),
    patch: call('PATCH'),
    delete: call('DELETE'),
  };
}
