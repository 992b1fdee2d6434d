// Reads the native projects that Expo generates. That needs no SDK, and compiles nothing.
import assert from 'node:assert/strict';
import { execFile } from 'node:child_process';
import { cp, mkdtemp, readFile, rm, symlink } from 'node:fs/promises';
import { createRequire } from 'node:module';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { before, describe, it } from 'node:test';
import { fileURLToPath } from 'node:url';
import { promisify } from 'node:util';

const require = createRequire(import.meta.url);
const { AndroidConfig } = require('expo/config-plugins');
const plist = require('@expo/plist').default;

const MOBILE = fileURLToPath(new URL('../..', import.meta.url));
const NO_SETTINGS = {
  APP_ID: '',
  ALLOW_HTTP: '',
  GOOGLE_MAPS_API_KEY: '',
  EXPO_PUBLIC_SERVER_URL: '',
};

const runNode = (args, cwd, settings) =>
  promisify(execFile)(process.execPath, args, {
    cwd,
    env: { ...process.env, EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1', ...NO_SETTINGS, ...settings },
  });

/** Prebuild rewrites package.json too, so it runs on a copy. */
async function prebuild(settings) {
  const copy = await mkdtemp(join(tmpdir(), 'bakery-prebuild-'));
  try {
    for (const name of ['app.config.js', 'package.json', 'assets', 'plugins']) {
      await cp(join(MOBILE, name), join(copy, name), { recursive: true });
    }
    await symlink(join(MOBILE, '../node_modules'), join(copy, 'node_modules'), 'junction');
    await runNode([require.resolve('expo/bin/cli'), 'prebuild', '--no-install'], copy, settings);
    const text = (path) => readFile(join(copy, path), 'utf8');
    const { manifest } = await AndroidConfig.Manifest.readAndroidManifestAsync(
      join(copy, 'android/app/src/main/AndroidManifest.xml'),
    );
    return {
      manifest,
      application: manifest.application[0],
      gradle: await text('android/app/build.gradle'),
      properties: await text('android/gradle.properties'),
      info: plist.parse(await text('ios/BakeryDelivery/Info.plist')),
      appDelegate: await text('ios/BakeryDelivery/AppDelegate.swift'),
      xcode: await text('ios/BakeryDelivery.xcodeproj/project.pbxproj'),
    };
  } finally {
    await rm(copy, { recursive: true, force: true });
  }
}

const permissionsOf = (manifest, isWanted) =>
  manifest['uses-permission']
    .filter(({ $ }) => isWanted($))
    .map(({ $ }) => $['android:name'].replace('android.permission.', ''))
    .sort();

const mapsKeyOf = (application) =>
  application['meta-data'].find(({ $ }) => $['android:name'] === 'com.google.android.geo.API_KEY')
    ?.$['android:value'];

describe('the native projects by default', () => {
  let built;
  before(async () => (built = await prebuild()));

  it('ask Android for what the app uses and no more', () => {
    assert.deepEqual(
      permissionsOf(built.manifest, (permission) => permission['tools:node'] !== 'remove'),
      [
        'ACCESS_COARSE_LOCATION',
        'ACCESS_FINE_LOCATION',
        'CAMERA',
        'FOREGROUND_SERVICE',
        'FOREGROUND_SERVICE_LOCATION',
        'INTERNET',
        'MODIFY_AUDIO_SETTINGS',
        'POST_NOTIFICATIONS',
        'RECEIVE_BOOT_COMPLETED',
        'VIBRATE',
        'WRITE_EXTERNAL_STORAGE',
      ],
    );
    assert.deepEqual(
      permissionsOf(built.manifest, (permission) => permission['android:maxSdkVersion'] === '28'),
      ['WRITE_EXTERNAL_STORAGE'],
    );
  });

  it('keep libraries from adding the microphone or the media library', () => {
    assert.deepEqual(
      permissionsOf(built.manifest, (permission) => permission['tools:node'] === 'remove'),
      ['READ_EXTERNAL_STORAGE', 'RECORD_AUDIO', 'SYSTEM_ALERT_WINDOW'],
    );
  });

  it('tell an iPhone user why each permission is wanted', () => {
    const reasons = Object.keys(built.info).filter((key) => key.endsWith('UsageDescription'));
    assert.deepEqual(reasons.sort(), [
      'NSCameraUsageDescription',
      'NSLocalNetworkUsageDescription',
      'NSLocationWhenInUseUsageDescription',
    ]);
    assert.match(built.info.NSCameraUsageDescription, /barcodes.*proof of delivery/);
    assert.match(built.info.NSLocationWhenInUseUsageDescription, /route is in progress/);
  });

  it('run in the background for location alone', () => {
    assert.deepEqual(built.info.UIBackgroundModes, ['location']);
    assert.equal(built.application.service, undefined);
  });

  it('refuse plain HTTP, make no cloud backup and hold no maps key', () => {
    assert.equal(built.application.$['android:usesCleartextTraffic'], 'false');
    assert.equal(built.info.NSAppTransportSecurity.NSAllowsArbitraryLoads, false);
    assert.equal(built.application.$['android:allowBackup'], 'false');
    assert.equal(mapsKeyOf(built.application), undefined);
  });

  it('start an iPhone app in a scene', () => {
    const { UISceneConfigurations } = built.info.UIApplicationSceneManifest;
    const [scene] = UISceneConfigurations.UIWindowSceneSessionRoleApplication;
    assert.equal(scene.UISceneDelegateClassName, 'EXExpoAppSceneDelegate');
    assert.doesNotMatch(built.appDelegate, /UIWindow\(frame/);
  });

  it("let the release key's script have the last word on signing", async () => {
    const [, script] = built.gradle.trimEnd().match(/\napply from: "(.+)"$/);
    const rules = await readFile(join(MOBILE, 'android/app', script), 'utf8');
    assert.match(rules, /throw new GradleException\(\s*'A release needs a key of your own/);
  });

  it('give the queue 50 MB on Android', () => {
    assert.match(built.properties, /^AsyncStorage_db_size_in_MB=50$/m);
  });

  it('keep the screen when a Bluetooth scanner connects', () => {
    const changes = built.application.activity[0].$['android:configChanges'].split('|');
    for (const change of ['keyboard', 'keyboardHidden', 'navigation']) {
      assert.ok(changes.includes(change), change);
    }
  });
});

describe("an operator's settings", () => {
  it('reach both projects', async () => {
    const { application, gradle, info, xcode } = await prebuild({
      APP_ID: 'com.sunrise.vans',
      ALLOW_HTTP: '1',
      GOOGLE_MAPS_API_KEY: 'test-key',
    });
    assert.match(gradle, /applicationId 'com\.sunrise\.vans'/);
    assert.match(xcode, /PRODUCT_BUNDLE_IDENTIFIER = "?com\.sunrise\.vans"?;/);
    assert.equal(application.$['android:usesCleartextTraffic'], 'true');
    // iOS ignores this key when NSAllowsLocalNetworking stands beside it.
    assert.deepEqual({ ...info.NSAppTransportSecurity }, { NSAllowsArbitraryLoads: true });
    assert.equal(mapsKeyOf(application), 'test-key');
  });

  for (const [name, value] of [
    ['APP_ID', 'my-bakery'],
    ['ALLOW_HTTP', 'yes'],
    ['EXPO_PUBLIC_SERVER_URL', 'delivery.example.com/app'],
  ]) {
    it(`stop the build when ${name} is "${value}"`, () =>
      assert.rejects(runNode(['app.config.js'], MOBILE, { [name]: value }), {
        stderr: new RegExp(`Error: ${name} must be`),
      }));
  }
});
