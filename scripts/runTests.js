// Runs every *.test.js under the given folders, in one worker for each core.
import {
  mkdtempSync,
  readdirSync,
  readFileSync,
  rmSync,
  writeFileSync,
} from 'node:fs';
import { availableParallelism, tmpdir } from 'node:os';
import { join } from 'node:path';
import { run } from 'node:test';
import { spec } from 'node:test/reporters';
import { fileURLToPath } from 'node:url';

const WORKER = fileURLToPath(new URL('testWorker.js', import.meta.url));

/** A guess at how long a file takes. Commands and drawn photos are slow. */
function weightOf(file) {
  const source = readFileSync(file, 'utf8');
  return source.length * (/createSite|specimens/.test(source) ? 5 : 1);
}

// The longest go first, so that the workers finish together.
const files = process.argv
  .slice(2)
  .flatMap(folder =>
    readdirSync(folder, { recursive: true })
      .filter(name => name.endsWith('.test.js'))
      .map(name => join(folder, name)),
  )
  .sort((a, b) => weightOf(b) - weightOf(a));

const queue = mkdtempSync(join(tmpdir(), 'test-queue-'));
writeFileSync(join(queue, 'files.json'), JSON.stringify(files));
process.env.TEST_RUN_DIR = queue;

const unfinished = new Set(files);
const workers = Math.min(availableParallelism(), files.length);

run({ files: Array(workers).fill(WORKER), concurrency: workers })
  .on('test:pass', ({ name }) => unfinished.delete(name))
  .on('test:fail', () => (process.exitCode = 1))
  .compose(new spec())
  .pipe(process.stdout);

process.on('exit', () => {
  rmSync(queue, { recursive: true });
  if (unfinished.size > 0) {
    console.error(`Did not pass:\n  ${[...unfinished].join('\n  ')}`);
    process.exitCode = 1;
  }
});
