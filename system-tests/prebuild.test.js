// What `expo prebuild` writes for Android and iOS. It needs no SDK, and builds nothing.
import assert from 'node:assert/strict';
import { execFileSync } from 'node:child_process';
import fs from 'node:fs';
import path from 'node:path';
import { before, test } from 'node:test';
import { scratchFolder } from '../region/testing/scratch.js';
import { APP_DIR } from '../scripts/npm.js';

const CONFIGURATION = ['app.json', 'app.config.js', 'package.json', 'assets', 'locales'];
const dir = scratchFolder().fresh();
const read = (file) => fs.readFileSync(path.join(dir, file), 'utf8');

before(() => {
  for (const name of CONFIGURATION)
    fs.cpSync(path.join(APP_DIR, name), path.join(dir, name), { recursive: true });
  fs.symlinkSync(path.join(APP_DIR, 'node_modules'), path.join(dir, 'node_modules'));
  const expo = path.join(APP_DIR, 'node_modules/expo');
  const command = ['prebuild', '--no-install', '--template', path.join(expo, 'template.tgz')];
  execFileSync(process.execPath, [path.join(expo, 'bin/cli'), ...command], {
    cwd: dir,
    stdio: 'pipe',
    env: {
      ...process.env,
      CI: '1',
      EXPO_OFFLINE: '1',
      EXPO_NO_TELEMETRY: '1',
      GOOGLE_MAPS_API_KEY: 'test-key',
    },
  });
});

const plistList = (key) =>
  read('ios/Taksi/Info.plist')
    .match(new RegExp(`<key>${key}</key>\\s*<array>(.*?)</array>`, 's'))[1]
    .match(/(?<=<string>)[^<]+/g);

test('the iOS app starts from a scene, as iOS 27 demands', () => {
  assert.match(read('ios/Taksi/Info.plist'), /UIApplicationSceneManifest.*ExpoAppSceneDelegate/s);
  const delegate = read('ios/Taksi/AppDelegate.swift');
  assert.match(delegate, /ExpoReactNativeFactoryProvider/);
  assert.doesNotMatch(delegate, /UIWindow\(frame/);
});

test('the iOS app may look for each navigator that it offers', () => {
  const source = fs.readFileSync(path.join(APP_DIR, 'services/navigators.js'), 'utf8');
  const offered = source.match(/(?<=scheme: ')\w+/g).filter((scheme) => scheme !== 'maps');
  assert.deepEqual(plistList('LSApplicationQueriesSchemes'), offered);
});

test('the iOS app has location in the background, and neither push nor "always" location', () => {
  assert.ok(plistList('UIBackgroundModes').includes('location'));
  assert.doesNotMatch(read('ios/Taksi/Info.plist'), /NSLocationAlways/);
  assert.doesNotMatch(read('ios/Taksi/Taksi.entitlements'), /aps-environment/);
});

test('the Android app has its map key and a location service, and no "always" location', () => {
  const manifest = read('android/app/src/main/AndroidManifest.xml');
  assert.match(manifest, /geo\.API_KEY" android:value="test-key"/);
  assert.match(manifest, /FOREGROUND_SERVICE_LOCATION/);
  assert.doesNotMatch(manifest, /ACCESS_BACKGROUND_LOCATION/);
});

test('the Android app keeps tiles between maps, and is compiled for Hermes', () => {
  const application = read('android/app/src/main/java/uz/regionaltaxi/app/MainApplication.kt');
  assert.match(application, /super\.onCreate\(\)\s+runCatching \{ \S+HttpResponseCache\.install/);
  assert.match(read('android/gradle.properties'), /^hermesEnabled=true$/m);
});
