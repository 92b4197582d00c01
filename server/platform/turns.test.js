import assert from 'node:assert/strict';
import { test } from 'node:test';
import { setImmediate as nextTurn } from 'node:timers/promises';
import { spareTurn, urgently } from './turns.js';

test('slices of long work take a turn each, in the order asked', async () => {
  const finished = [];
  for (const name of ['first', 'second']) {
    spareTurn().then(() => finished.push(name));
  }
  while (finished.length === 0) {
    await nextTurn();
  }
  assert.deepEqual(finished, ['first']);
  await spareTurn();
  assert.deepEqual(finished, ['first', 'second']);
});

test('a slice waits until urgent work is over, even if that fails', async t => {
  t.mock.timers.enable({ apis: ['setTimeout'] });
  const events = [];
  const slice = spareTurn().then(() => events.push('slice'));
  const urgent = urgently(async () => {
    for (let turn = 0; turn < 5; turn += 1) {
      await nextTurn();
    }
    events.push('urgent');
    throw new Error('Refused.');
  });
  await assert.rejects(urgent, /Refused/);
  await slice;
  assert.deepEqual(events, ['urgent', 'slice']);
});

test('urgent work that never lets up does not stop long work', async () => {
  const done = await urgently(async () => {
    await spareTurn();
    return 'slice';
  });
  assert.equal(done, 'slice');
});
