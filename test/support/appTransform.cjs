// Compiles for Jest. Babel needs most of a minute for React Native alone, and SWC a few seconds.
const { hash } = require('node:crypto');
const { transformSync, version } = require('@swc/core');

const TYPESCRIPT = { syntax: 'typescript', tsx: true };
const FLOW = {
  syntax: 'flow',
  all: true,
  components: true,
  enums: true,
  jsx: true,
};

function optionsFor(filename) {
  const isPackage = filename.includes('node_modules');
  return {
    filename,
    swcrc: false,
    sourceMaps: !isPackage && 'inline',
    // As under Metro, a package loads each of its parts at first use, and most are never used.
    module: { type: 'commonjs', lazy: isPackage && { patterns: ['.'] } },
    jsc: {
      parser: filename.endsWith('.js') ? FLOW : TYPESCRIPT,
      target: 'es2022',
      transform: {
        // Moves `jest.mock` above the imports.
        hidden: { jest: true },
        react: { runtime: 'automatic' },
        // React Native's lists assign fields that their base class has defined.
        useDefineForClassFields: false,
      },
    },
  };
}

module.exports = {
  process: (source, filename) => transformSync(source, optionsFor(filename)),
  // No project's settings are in the key, so projects share what is compiled.
  getCacheKey: (source, filename) =>
    hash('sha1', JSON.stringify([version, optionsFor(filename), source])),
};
