import { existsSync, readdirSync } from 'node:fs';
import { join, parse } from 'node:path';
import { test } from 'node:test';
import { expect } from 'expect';
import sharp from 'sharp';
import { captures, read, root } from './project.js';

const MAIN = 'android/app/src/main';
const app = JSON.parse(read('app.json'));
const manifest = read(`${MAIN}/AndroidManifest.xml`);
const gradle = read('android/app/build.gradle');
const activity = read(`${MAIN}/java/com/dispensarydelivery/MainActivity.kt`);

test('the manifest asks for what the libraries need and no more', () => {
  expect(captures(manifest, /android\.permission\.(\w+)" \/>/g)).toEqual([
    'INTERNET',
    'CAMERA',
    'ACCESS_COARSE_LOCATION',
    'ACCESS_FINE_LOCATION',
    'POST_NOTIFICATIONS',
    'SCHEDULE_EXACT_ALARM',
  ]);
  // Stores allow this one only to alarm clocks and calendars.
  expect(manifest).not.toContain('USE_EXACT_ALARM');
});

test('app data stays out of backups and transfers', () => {
  expect(manifest).toContain('android:allowBackup="false"');
  expect(manifest).toContain('"@xml/data_extraction_rules"');
  const rules = read(`${MAIN}/res/xml/data_extraction_rules.xml`);
  expect(captures(rules, /exclude domain="(database)"/g)).toHaveLength(2);
});

test('cleartext is left to the React Native plugin, which allows it only in debug', () => {
  expect(manifest).toContain('usesCleartextTraffic="${usesCleartextTraffic}"');
  expect(gradle).not.toContain('usesCleartextTraffic');
});

test('a release is never signed with the debug key', () => {
  const release = gradle.slice(gradle.lastIndexOf('release {'));
  expect(release).toContain('signingConfigs.findByName("release")');
  expect(release).not.toContain('debug');
});

test('the Maps key is a build setting', () => {
  expect(manifest).toMatch(
    /geo\.API_KEY"\s+android:value="\$\{googleMapsApiKey}/,
  );
  expect(gradle).toContain(
    '["googleMapsApiKey"] = setting("GOOGLE_MAPS_API_KEY")',
  );
});

test('the activity is upright except on a tablet, resizes for the keyboard and restores safely', () => {
  expect(manifest).toContain('screenOrientation="portrait"');
  expect(activity).toMatch(/smallestScreenWidthDp >= 600\) {\s+.*FULL_USER/);
  expect(manifest).toContain('windowSoftInputMode="adjustResize"');
  expect(activity).toContain('fragmentFactory = RNScreensFragmentFactory()');
});

test('the names and version match app.json and package.json', () => {
  expect(activity).toContain(`= "${app.name}"`);
  expect(read(`${MAIN}/res/values/strings.xml`)).toContain(app.displayName);
  const { version } = JSON.parse(read('package.json'));
  expect(gradle).toContain(`versionName "${version}"`);
});

test("Gradle finds the fonts and notifee's core", () => {
  const [assets] = captures(gradle, /assets\.srcDirs \+= "(.+)"/g);
  expect(existsSync(join(root, 'android/app', assets, 'fonts'))).toBe(true);
  const [maven] = captures(read('android/build.gradle'), /"\$rootDir(.+)"/g);
  expect(existsSync(join(root, 'android', maven, 'app/notifee'))).toBe(true);
});

test('every resource that is referred to exists', () => {
  const files = readdirSync(join(root, MAIN, 'res'), { recursive: true });
  const xml = files
    .filter(file => file.endsWith('.xml'))
    .map(file => read(`${MAIN}/res/${file}`))
    .join('');
  const defined = [
    ...files.map(file => `${file.split(/[-/]/)[0]}/${parse(file).name}`),
    ...[...xml.matchAll(/<(color|string|style) name="(\w+)"/g)].map(
      ([, type, name]) => `${type}/${name}`,
    ),
  ];
  const [smallIcon] = captures(
    read('src/services/push/tray.js'),
    /smallIcon: '(\w+)'/g,
  );
  const used = [
    ...captures(manifest + xml, /[">]@(\w+\/\w+)/g),
    `drawable/${smallIcon}`,
  ].filter(name => !name.includes('/abc_'));
  expect(defined).toEqual(expect.arrayContaining(used));
});

test('the icons come in every density', async () => {
  const densities = { mdpi: 1, hdpi: 1.5, xhdpi: 2, xxhdpi: 3, xxxhdpi: 4 };
  for (const [density, scale] of Object.entries(densities)) {
    for (const [file, size] of [
      [`mipmap-${density}/ic_launcher`, 48],
      [`mipmap-${density}/ic_launcher_round`, 48],
      [`mipmap-${density}/ic_launcher_foreground`, 108],
      [`drawable-${density}/ic_notification`, 24],
    ]) {
      const image = sharp(join(root, MAIN, 'res', `${file}.png`));
      expect((await image.metadata()).width).toBe(size * scale);
    }
  }
});
