// One thread does everything, so long work is cut into slices of about a millisecond. Each waits for a
// turn of the event loop that no other slice has, and that no urgent request needs.
import { setImmediate as nextTurn } from 'node:timers/promises';
import pLimit from 'p-limit';

// Urgent requests that never let up must not stop everything else.
const LONGEST_WAIT_MS = 10;

const oneAtATime = pLimit(1);
let urgentCount = 0;
let onQuiet = () => {};

const quiet = () =>
  new Promise(resolve => {
    const timer = setTimeout(resolve, LONGEST_WAIT_MS);
    onQuiet = () => resolve(clearTimeout(timer));
  });

/** Await it between two slices of long work. */
export const spareTurn = () =>
  oneAtATime(async () => {
    await nextTurn();
    if (urgentCount > 0) {
      await quiet();
      // The urgent answer leaves first.
      await nextTurn();
    }
  });

/** Runs `work`, and keeps slices of long work waiting meanwhile. */
export async function urgently(work) {
  urgentCount += 1;
  try {
    return await work();
  } finally {
    if (--urgentCount === 0) {
      onQuiet();
    }
  }
}
