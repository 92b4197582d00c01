import storage from '@react-native-async-storage/async-storage';
import { persistStore } from 'redux-persist';

import { createStore } from './createStore';
import { versioning } from './migrations';

const outbox = { dana: [{ id: 'handover' }] };
const savedAs = (version, slices) => ({
  _persist: { version, rehydrated: true },
  outbox,
  ...slices,
});

async function startFrom(text) {
  await storage.setItem('persist:app', text);
  const store = createStore({});
  let persistor;
  await new Promise(
    resolve => (persistor = persistStore(store, null, resolve)),
  );
  // Or its write would reach the next test's phone.
  await persistor.flush();
  return store.getState();
}

const asStored = saved =>
  JSON.stringify(
    Object.fromEntries(
      Object.entries(saved).map(([name, slice]) => [
        name,
        JSON.stringify(slice),
      ]),
    ),
  );

test('saved state goes through every later step, in order', async () => {
  const append = letter => state => ({ ...state, trail: state.trail + letter });
  const { version, migrate } = versioning({
    1: append('a'),
    2: append('b'),
    3: append('c'),
  });
  expect(version).toBe(3);
  expect((await migrate(savedAs(1, { trail: '' }))).trail).toBe('bc');
});

test('a step that fails costs everything but the unsent handovers', async () => {
  const { migrate } = versioning({ 2: state => state.cart.missing.field });
  expect(await migrate(savedAs(1, { cart: {} }))).toEqual(savedAs(1));
});

test('state saved as version 1 loads', async () => {
  const slices = {
    session: { user: { id: 'sam' }, pushToken: 'p', lastNotificationId: 7 },
    cart: {
      dispensaryId: 'north',
      storeName: 'North',
      lines: [{ product: { id: 'mints', stock: 3 }, qty: 2 }],
      checkout: { key: 'k' },
    },
    preferences: { addressId: 'home', area: null, mapsApp: 'waze' },
  };
  const state = await startFrom(asStored(savedAs(1, slices)));
  expect(state).toMatchObject({ ...slices, outbox });
});

test.each([
  ['cart', true, 'work'],
  ['reorder', false, null],
])(
  "version 1's unanswered Confirm stays the %s's",
  async (source, isSent, addressId) => {
    const checkout = { key: 'k', unanswered: { addressId: 'work' } };
    const cart = { lines: [], isSent };
    const state = await startFrom(asStored(savedAs(1, { cart, checkout })));
    expect(state.cart.addressId).toBe(addressId);
    expect(state.checkout).toEqual({
      cart: { key: null, unanswered: null },
      reorder: { key: null, unanswered: null },
      [source]: checkout,
    });
  },
);

test('state from a newer release is dropped, except the unsent handovers', async () => {
  const state = await startFrom(asStored(savedAs(999, { cart: 'unknown' })));
  expect(state.cart.lines).toEqual([]);
  expect(state.outbox).toEqual(outbox);
});

test('damaged saved state starts the app signed out', async () => {
  expect((await startFrom('{"session": "{\\"us')).session.user).toBeNull();
});
