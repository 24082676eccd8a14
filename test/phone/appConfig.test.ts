import assert from 'node:assert/strict';
import { execFile } from 'node:child_process';
import { test } from 'node:test';
import { promisify } from 'node:util';

/** What prebuild would write, with every config plugin applied. */
async function introspect(settings = {}) {
  const isolated = { EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1', EXPO_NO_DOTENV: '1' };
  const env = {
    ...process.env,
    ...isolated,
    EXPO_PUBLIC_API_URL: '',
    SENTRY_AUTH_TOKEN: '',
    ...settings,
  };
  const cwd = new URL('../../apps/mobile', import.meta.url);
  const command = ['expo', 'config', '--type', 'introspect', '--json'];
  return JSON.parse((await promisify(execFile)('npx', command, { cwd, env })).stdout);
}

const config = await introspect();
const { android, ios } = config._internal.modResults;
const { manifest } = android.manifest;

function permissions({ removed }) {
  return manifest['uses-permission']
    .filter(({ $ }) => ($['tools:node'] === 'remove') === removed)
    .map(({ $ }) => $['android:name'].replace('android.permission.', ''))
    .sort();
}

test("Android's manifest asks for what background sharing needs, and no more", () => {
  assert.deepEqual(permissions({ removed: false }), [
    'ACCESS_BACKGROUND_LOCATION',
    'ACCESS_COARSE_LOCATION',
    'ACCESS_FINE_LOCATION',
    'FOREGROUND_SERVICE',
    'FOREGROUND_SERVICE_LOCATION',
    'INTERNET',
    'POST_NOTIFICATIONS',
    'RECEIVE_BOOT_COMPLETED',
    'VIBRATE',
    'WRITE_EXTERNAL_STORAGE',
  ]);
  assert.deepEqual(permissions({ removed: true }), [
    'READ_EXTERNAL_STORAGE',
    'RECORD_AUDIO',
    'SYSTEM_ALERT_WINDOW',
  ]);
});

test('only Android 9 and older, whose camera needs it, may write to storage', () => {
  const storage = manifest['uses-permission'].find(({ $ }) => $['android:name'].includes('WRITE'));
  assert.equal(storage.$['android:maxSdkVersion'], '28');
});

test('Android makes no backup, allows no plain http, and pans for the keyboard', () => {
  const [{ $, activity }] = manifest.application;
  assert.equal($['android:allowBackup'], 'false');
  assert.equal($['android:usesCleartextTraffic'], undefined);
  assert.equal(activity[0].$['android:windowSoftInputMode'], 'adjustPan');
});

test('Info.plist allows location and the retry task in the background, and keeps TLS required', () => {
  assert.deepEqual(ios.infoPlist.UIBackgroundModes, ['location', 'processing']);
  assert.deepEqual(ios.infoPlist.BGTaskSchedulerPermittedIdentifiers, [
    'com.expo.modules.backgroundtask.processing',
  ]);
  assert.deepEqual(ios.infoPlist.NSAppTransportSecurity, { NSAllowsLocalNetworking: true });
});

test('Info.plist explains location, camera and photos in our words, and nothing else', () => {
  const keys = Object.keys(ios.infoPlist).filter((key) => key.endsWith('UsageDescription'));
  assert.deepEqual(keys.map((key) => key.replace(/^NS|UsageDescription$/g, '')).sort(), [
    'Camera',
    'LocationAlways',
    'LocationAlwaysAndWhenInUse',
    'LocationWhenInUse',
    'PhotoLibrary',
  ]);
  for (const key of keys) assert.match(ios.infoPlist[key], /^Taillight .*ride/);
});

test("Sentry's build plugin is added only with its upload token", async () => {
  const hasSentry = ({ plugins }) => plugins.includes('@sentry/react-native/expo');
  assert.equal(hasSentry(config), false);
  assert.equal(hasSentry(await introspect({ SENTRY_AUTH_TOKEN: 'token' })), true);
});

test('a build for a plain http server is refused', async () => {
  await assert.rejects(
    introspect({ EXPO_PUBLIC_API_URL: 'http://rides.example.org' }),
    /Set EXPO_PUBLIC_API_URL to an https address/,
  );
});
