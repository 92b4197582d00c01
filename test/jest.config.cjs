// How `npm test` runs the Jest files. Jest gives each file a sandbox, in which React Native and the
// app load and warm up all over again. Here the files load together, into one sandbox for each
// core, and each sandbox runs its share of their tests.
const { mkdtempSync, readFileSync, rmSync } = require('node:fs');
const { availableParallelism, tmpdir } = require('node:os');
const { dirname, join } = require('node:path');
const config = require('../jest.config.cjs');

const rootDir = dirname(__dirname);
const cores = Math.min(availableParallelism(), 8);

process.env.TEST_RUN_DIR = mkdtempSync(join(tmpdir(), 'test-run-'));
process.on('exit', () => rmSync(process.env.TEST_RUN_DIR, { recursive: true }));

const replacesModules = file =>
  /jest\.(mock|doMock|resetModules)\(/.test(
    readFileSync(`${rootDir}/${file}`, 'utf8'),
  );

function inShares(project, shares) {
  const files = project.testMatch.map(path => path.replace('<rootDir>/', ''));
  const testFiles = files.filter(file => !replacesModules(file));
  const together = Array.from({ length: shares }, (_, share) => ({
    displayName: `${project.displayName} ${share + 1}/${shares}`,
    globals: { testFiles },
    testEnvironmentOptions: { share, shares },
    testMatch: ['<rootDir>/test/support/appTests.js'],
  }));
  const alone = {
    testMatch: files.filter(replacesModules).map(file => `<rootDir>/${file}`),
  };
  return [...together, alone].map(own => ({ ...project, rootDir, ...own }));
}

const [ios, android] = config.projects;

module.exports = {
  ...config,
  maxWorkers: cores + 1,
  projects: [...inShares(ios, cores), ...inShares(android, 1)],
  rootDir,
  // A worker that has run its share is too large to exit in the half second that Jest allows.
  workerIdleMemoryLimit: '300MB',
};
