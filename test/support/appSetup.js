// Runs before every Jest file: a new phone for each test.
import './appTree';
import { configure } from '@testing-library/react-native';
import React from 'react';
import 'react-native-gesture-handler/jestSetup';
import './appNetwork';
import { device } from './device';

jest.mock(
  'react-native-safe-area-context',
  () => require('react-native-safe-area-context/jest/mock').default,
);

// The real module, with its calls to `potencyLines` counted, which tells how often cards are drawn.
jest.mock('../../src/screens/customer/shared/productText', () => {
  const real = jest.requireActual(
    '../../src/screens/customer/shared/productText',
  );
  return { ...real, potencyLines: jest.fn(real.potencyLines) };
});

// Generous, since the other suites share the cores.
configure({ asyncUtilTimeout: 45_000 });

// React records a stack for each element that it makes, until it has counted
// 10,000 in a second. That is a quarter of a test's drawing time.
Object.defineProperty(
  React.__CLIENT_INTERNALS_DO_NOT_USE_OR_WARN_USERS_THEY_CANNOT_UPGRADE,
  'recentlyCreatedOwnerStacks',
  { get: () => Infinity, set() {} },
);

// The preset's is a mock function, which would remember each of React's millions of calls.
performance.now = Date.now;

// Each read of an export, such as `View`, asks Jest to resolve its module again.
const reactNative = require('react-native');
for (const name of Object.keys(reactNative)) {
  const { get } = Object.getOwnPropertyDescriptor(reactNative, name);
  if (get) {
    let value;
    Object.defineProperty(reactNative, name, { get: () => (value ??= get()) });
  }
}

beforeEach(() => {
  device.reset();
  // A real server answers when it likes, so no `act` can wrap those updates.
  globalThis.IS_REACT_ACT_ENVIRONMENT = false;
});
