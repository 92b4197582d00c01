// The network between the app under Jest and its server. Calls and sockets are
// real; this file only directs them to the test's server, and can break them.
import NodeWebSocket from '../../node_modules/ws/index.js';
import { phone } from './deviceState';

const API_URL = 'http://server.test';
const realFetch = globalThis.fetch;
const sockets = new Set();
const hangUps = [];

export const wire = {
  reset() {
    Object.assign(wire, {
      serverUrl: null,
      // What answers in the server's place: 'nothing', or a proxy's status.
      outage: null,
      socketsRefused: false,
      faults: [],
      calls: [],
    });
  },
  dropHeldAnswers: () => hangUps.splice(0).forEach(end => end(noAnswer())),
  dropSockets: () => sockets.forEach(socket => socket.terminate()),
  openSockets: () => sockets.size,
  silenceSockets: () =>
    sockets.forEach(socket => socket.removeAllListeners('message')),
};
wire.reset();

const isReachable = () => phone.online && wire.serverUrl && !wire.outage;
const noAnswer = () => new TypeError('Network request failed');

function takeFault(call) {
  const index = wire.faults.findIndex(({ pattern }) =>
    typeof pattern === 'string' ? pattern === call : pattern.test(call),
  );
  return index < 0 ? null : wire.faults.splice(index, 1)[0];
}

const untilAborted = signal =>
  new Promise((_resolve, reject) =>
    signal.addEventListener('abort', () => reject(signal.reason)),
  );

async function fetchOverWire(input, init) {
  const request = input instanceof Request ? input : new Request(input, init);
  const { method, headers, signal } = request;
  const { origin, pathname, search } = new URL(request.url);
  if (origin !== API_URL) {
    throw new Error(`The app may call only its own server, not ${origin}.`);
  }
  const call = `${method} ${pathname}`;
  wire.calls.push(call);
  if (phone.online && typeof wire.outage === 'number') {
    return new Response('Bad Gateway', { status: wire.outage });
  }
  if (!isReachable()) {
    throw noAnswer();
  }
  const fault = takeFault(call);
  const url = wire.serverUrl + pathname + search;
  const body = request.body ? await request.arrayBuffer() : undefined;
  const response = await realFetch(url, { method, headers, body, signal });
  if (fault) {
    await Promise.race([
      fault.onAnswer(noAnswer),
      untilAborted(signal),
      new Promise((_resolve, reject) => hangUps.push(reject)),
    ]);
  }
  return response;
}

class SocketOverWire extends NodeWebSocket {
  constructor(url, protocols) {
    const { pathname, search } = new URL(url);
    super(wire.serverUrl + pathname + search, protocols);
    sockets.add(this);
    this.on('close', () => sockets.delete(this));
    this.on('error', () => {});
    if (!isReachable() || wire.socketsRefused) {
      this.terminate();
    }
  }
}

Object.assign(globalThis, {
  buildSettings: { apiUrl: API_URL, hasMapsKey: true },
  fetch: fetchOverWire,
  WebSocket: SocketOverWire,
});
