// The server of server.js, seen from Jest. Every call is async, and arguments
// and results are plain data.
import { wire } from './appNetwork';

async function ask(path, args) {
  // Made here, so that a failure points at the test's own line.
  const error = new Error();
  const { result, failure } = await globalThis.askServerProcess(path, args);
  if (failure) {
    error.message = `backend.${path.join('.')}: ${failure}`;
    throw error;
  }
  return result;
}

let starting = null;

async function start(options) {
  starting = ask(['start'], [options]);
  wire.serverUrl = await starting;
}

const ready = () => starting ?? start();

const call = async (path, args) => {
  await ready();
  return ask(path, args);
};

const remote = (...path) =>
  new Proxy(() => {}, {
    get: (_target, name) => remote(...path, name),
    apply: (_target, _this, args) => call(path, args),
  });

const METHODS = ['get', 'post', 'put', 'patch', 'delete'];

export const backend = {
  world: remote('world'),
  clock: remote('clock'),
  images: remote('images'),
  runJobs: remote('runJobs'),
  notify: remote('notify'),
  sql: remote('sql'),
  as: who =>
    Object.fromEntries(
      METHODS.map(method => [
        method,
        (...rest) => call(['request'], [who, method, ...rest]),
      ]),
    ),
  /** A test's first use starts its server. Call this before that to give it `{ now, env }`. */
  start,
  ready,
  async stop() {
    starting = null;
    wire.reset();
    await ask(['stop'], []);
  },
};
