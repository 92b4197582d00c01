// The whole app under Jest, over real HTTP and a real socket, against the real
// server. Importing this file gives each test a new server and a new phone, and
// fails a test that logs an error.
//
//   const sam = await backend.world.addCustomer();
//   await renderApp({ as: sam });              // without `as`, signed out
//   await openTab('Profile');
//   await press('Sign out');                   // any control, by its label
//   await type('Email', sam.email);
//   await see('Sign in');                      // and seeNo, findControl, waitFor, screen
//
// The server, as in server.js, but always awaited:
//   backend.world.*   backend.clock.set/advance   backend.runJobs()
//   backend.as(who).post(path, body) -> { status, body }
//   backend.images.* (server/demo/specimens.js)   backend.sql(text) -> rows
//   backend.notify(who, { kind, title, body })
// A running app learns of a moved clock when it wakes: sleep(), then wake().
//
// The phone: restartApp() keeps storage and keychain; `network` is below; `device`
// is in device.js. renderHookInApp(useThing, { as }) runs a hook with no screens.
import { focusManager, onlineManager } from '@tanstack/react-query';
import { act, cleanupAsync, render } from '@testing-library/react-native';
import { persistStore } from 'redux-persist';
import App from '../../App';
import { saveToken } from '../../src/services/keychain';
import { cartReplaced } from '../../src/store/cart';
import { createStore } from '../../src/store/createStore';
import DataProvider from '../../src/store/DataProvider';
import { signedIn } from '../../src/store/session';
import { backend } from './appBackend';
import { wire } from './appNetwork';
import { device } from './device';
import { savedCart } from './savedCart';

export {
  fireEvent,
  screen,
  waitFor,
  within,
} from '@testing-library/react-native';
export * from './appActions';
export { backend, device };

let running = null;

// Loading or writing the saved state takes a few timers in a row. Counting turns,
// unlike waiting a set time, holds on a busy machine too.
export async function settle() {
  for (let turn = 0; turn < 20; turn += 1) {
    await new Promise(resolve => setTimeout(resolve));
  }
}

async function saveSessionOf(who, cart) {
  const { body: user } = await backend.as(who).get('/me');
  await saveToken(who.token);
  const store = createStore({});
  let persistor;
  await new Promise(
    resolve => (persistor = persistStore(store, null, resolve)),
  );
  store.dispatch(signedIn(user));
  if (cart) {
    store.dispatch(cartReplaced(savedCart(cart)));
  }
  await persistor.flush();
}

async function launch(element, who, cart) {
  await backend.ready();
  if (who) {
    await saveSessionOf(who, cart);
  }
  running = element;
  device.appState = 'active';
  render(element);
  await settle();
}

export const sleep = () => act(() => device.setAppState('background'));
export const wake = () => act(() => device.setAppState('active'));

/** Closes the app as a person does: to the background first. */
async function closeApp() {
  if (running) {
    running = null;
    sleep();
    await settle();
    await cleanupAsync();
    // Left alone, they would time out in the middle of a later test.
    wire.dropHeldAnswers();
  }
}

/** `cart` is `[[product, qty], ...]`, already added. */
export async function renderApp({ as, cart } = {}) {
  await closeApp();
  await launch(<App />, as, cart);
}

/** Resolves to `{ current }`, which follows the hook through restarts too. */
export async function renderHookInApp(useHook, { as } = {}) {
  const result = { current: undefined };
  const Probe = () => {
    result.current = useHook();
    return null;
  };
  await closeApp();
  await launch(
    <DataProvider>
      <Probe />
    </DataProvider>,
    as,
  );
  return result;
}

/** `whileClosed` runs between the close and the cold start. */
export async function restartApp(whileClosed) {
  const element = running;
  await closeApp();
  await whileClosed?.();
  await launch(element);
}

const addFault = (pattern, onAnswer) => wire.faults.push({ pattern, onAnswer });

/** A `pattern` is a call such as 'POST /reservations', or a RegExp over one. */
export const network = {
  /** Airplane mode. */
  cut() {
    act(() => device.setOnline(false));
    wire.dropSockets();
  },
  /** The network stays up. A proxy answers with `status`, or else nothing does. */
  takeServerDown(status = 'nothing') {
    wire.outage = status;
    wire.dropSockets();
  },
  /** Calls still work. */
  blockSockets() {
    wire.socketsRefused = true;
    wire.dropSockets();
  },
  /** The open socket looks alive but hears nothing more, as after sleep. */
  silenceSockets: wire.silenceSockets,
  /** Undoes any of the above. Only the end of airplane mode is announced. */
  restore() {
    Object.assign(wire, { outage: null, socketsRefused: false });
    if (!device.online) {
      act(() => device.setOnline(true));
    }
  },
  /** The server acts on the next such call, and its answer never arrives. */
  loseAnswer: pattern =>
    addFault(pattern, noAnswer => Promise.reject(noAnswer())),
  /** The same, ending as the 15-second timeout does, without the wait. */
  timeOut: pattern =>
    addFault(pattern, () =>
      Promise.reject(
        Object.assign(new Error('timeout'), { code: 'ETIMEDOUT' }),
      ),
    ),
  /** Delays the next such answer: await `answered`, then call `release()`. */
  holdAnswer(pattern) {
    const held = {};
    const released = new Promise(resolve => (held.release = resolve));
    held.answered = new Promise(resolve =>
      addFault(pattern, () => {
        resolve();
        return released;
      }),
    );
    return held;
  },
  /** Every call that the app has tried in this test, as 'GET /me'. */
  calls: () => [...wire.calls],
  openSockets: wire.openSockets,
};

let loggedErrors;

beforeEach(() => {
  loggedErrors = jest.spyOn(console, 'error');
});

afterEach(async () => {
  await closeApp();
  wire.dropSockets();
  await backend.stop();
  // These outlive the app, and a test with no app would find its queries paused.
  onlineManager.setOnline(true);
  focusManager.setFocused(true);
  const messages = loggedErrors.mock.calls.map(([message]) => `${message}`);
  loggedErrors.mockRestore();
  expect(messages).toEqual([]);
});
