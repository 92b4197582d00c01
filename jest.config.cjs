const { readdirSync, readFileSync } = require('node:fs');
const preset = require('@react-native/jest-preset');

const ROOTS = ['src', 'test/acceptance'];

// Packages that ship JSX or ES modules only.
const UNBUILT = [
  '(jest-)?react-native[^/]*',
  '@react-native[^/]*',
  '@react-navigation',
  'standard-navigation',
  'immer',
  'react-redux',
  '@reduxjs/toolkit',
  '@tanstack',
];

const testFiles = ROOTS.flatMap(root =>
  readdirSync(`${__dirname}/${root}`, { recursive: true })
    .filter(name => name.endsWith('.test.js'))
    .map(name => `${root}/${name}`),
);

// The device's services and notifications differ by platform. So does a file that
// asks for the platform, or that starts "// Also on Android" with a reason.
const differsOnAndroid = file =>
  /^src\/services\/|notification/i.test(file) ||
  /\bPlatform\b|^\/\/ Also on Android/.test(
    readFileSync(`${__dirname}/${file}`, 'utf8'),
  );

const phone = (platform, files) => ({
  displayName: platform,
  haste: { defaultPlatform: platform, platforms: preset.haste.platforms },
  // Projects with one id share their compiled files.
  id: 'phone',
  moduleNameMapper: preset.moduleNameMapper,
  resolver: 'react-native-reanimated/jest/resolver',
  roots: ['<rootDir>/src', '<rootDir>/test'],
  setupFiles: preset.setupFiles,
  setupFilesAfterEnv: ['<rootDir>/test/support/appSetup.js'],
  testEnvironment: '<rootDir>/test/support/appEnvironment.cjs',
  testMatch: files.map(file => `<rootDir>/${file}`),
  transform: {
    '\\.(png|jpg|ttf)$':
      '@react-native/jest-preset/jest/assetFileTransformer.js',
    '\\.(js|tsx?)$': '<rootDir>/test/support/appTransform.cjs',
  },
  transformIgnorePatterns: [`node_modules/(?!(${UNBUILT.join('|')})/)`],
});

module.exports = {
  projects: [
    phone('ios', testFiles),
    phone('android', testFiles.filter(differsOnAndroid)),
  ],
  testTimeout: 180000,
};
