// Runs test files one after another in one process, so that the server's code
// is loaded and optimised once. Workers share a list, and claim each file from it.
import asyncHooks from 'node:async_hooks';
import { readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { pathToFileURL } from 'node:url';

// node:test follows every promise with an async hook, which takes a fifth of the time. It needs
// that only while a file loads, to give each test its suite.
let tracking;
const { createHook } = asyncHooks;
asyncHooks.createHook = callbacks => {
  asyncHooks.createHook = createHook;
  return (tracking = createHook(callbacks));
};
const { after, before, describe, test } = await import('node:test');

// Without the hook, a stray error cannot stop its own test, which might then wait for ever.
for (const event of ['uncaughtException', 'unhandledRejection']) {
  process.on(event, error => {
    console.error(error);
    process.exit(1);
  });
}

const queue = process.env.TEST_RUN_DIR;
const files = JSON.parse(readFileSync(join(queue, 'files.json')));

function claim(place) {
  try {
    writeFileSync(join(queue, String(place)), '', { flag: 'wx' });
    return true;
  } catch (error) {
    if (error.code !== 'EEXIST') {
      throw error;
    }
    return false;
  }
}

for (const [place, file] of files.entries()) {
  if (claim(place)) {
    tracking?.enable();
    await new Promise(finished =>
      describe(file, async () => {
        before(() => tracking?.disable());
        after(finished);
        await import(pathToFileURL(file)).catch(error => {
          test('loads', () => Promise.reject(error));
        });
      }),
    );
  }
}
