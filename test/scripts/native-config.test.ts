import { readFileSync } from 'node:fs';

import { runNode } from './run-node';

const configWith = (env: Record<string, string>, ...flags: string[]) =>
  runNode([require.resolve('expo/bin/cli'), 'config', ...flags], {
    EXPO_NO_TELEMETRY: '1',
    EXPO_OFFLINE: '1',
    LEAPWRIGHT_STAND_INS: '0',
    ...env,
  });

/** The native files as `expo prebuild` would write them, after every plugin has run. */
const nativeFiles = (env = {}) =>
  JSON.parse(configWith(env, '--type', 'introspect', '--json').stdout)._internal.modResults;

const { ios, android } = nativeFiles();

test('the phone’s own backup includes the records on both platforms', () => {
  expect(ios.infoPlist.RCTAsyncStorageExcludeFromBackup).toBe(false);
  expect(android.manifest.manifest.application[0].$['android:allowBackup']).toBe('true');
});

test('Android uses the store that has no size cap and survives a failed open', () => {
  const gradle = Object.fromEntries(android.gradleProperties.map(({ key, value }) => [key, value]));
  const versions = readFileSync('node_modules/react-native/gradle/libs.versions.toml', 'utf8');
  expect(gradle.AsyncStorage_useNextStorage).toBe('true');
  expect(versions).toContain(`kotlin = "${gradle.AsyncStorage_next_kspVersion.split('-')[0]}"`);
});

test('only the development profile may reach an http:// relay on Android', () => {
  const { development } = JSON.parse(readFileSync('eas.json', 'utf8')).build;
  const allowsHttp = ({ manifest }) =>
    manifest.manifest.application[0].$['android:usesCleartextTraffic'];
  expect(allowsHttp(nativeFiles(development.env).android)).toBe('true');
  expect(allowsHttp(android)).toBeUndefined();
});

test('iOS has no entitlement, not even for pushes, and asks for no private data', () => {
  expect(ios.entitlements).toEqual({});
  expect(Object.keys(ios.infoPlist).filter((key) => key.endsWith('UsageDescription'))).toEqual([]);
});

test('the Android manifest asks only for the network and vibration', () => {
  const asked = android.manifest.manifest['uses-permission']
    .filter(({ $ }) => $['tools:node'] !== 'remove')
    .map(({ $ }) => $['android:name']);
  expect(asked.sort()).toEqual(['android.permission.INTERNET', 'android.permission.VIBRATE']);
});

test('the English screens are not mirrored on a right-to-left phone', () => {
  expect(ios.infoPlist.ExpoLocalization_supportsRTL).toBe(false);
  expect(android.strings.resources.string).toContainEqual({
    $: { name: 'ExpoLocalization_supportsRTL', translatable: 'false' },
    _: 'false',
  });
});

test.each([
  ['http://relay.example.com', 'Set EXPO_PUBLIC_RELAY_URL to an https:// address'],
  ['https://relay.example.com', 'Set EXPO_PUBLIC_AI_PROVIDER'],
])('a store build with only the relay %s stops', (EXPO_PUBLIC_RELAY_URL, message) => {
  const build = { EAS_BUILD: 'true', EAS_BUILD_PROFILE: 'production', EXPO_PUBLIC_RELAY_URL };
  expect(configWith(build).stderr).toContain(message);
});

test.each([
  ['a release stops', '0', 1],
  ['a build with the stand-ins goes on', '1', 0],
])('when the word table cannot be made, %s', (_outcome, LEAPWRIGHT_STAND_INS, status) => {
  const resolve = `require('node:child_process').spawnSync = () => ({ status: 1 });
    const resolveRequest = () => ({ filePath: path.resolve('services/composition.ts') });
    require('./metro.config').resolver.resolveRequest({ dev: false, resolveRequest })`;
  const run = runNode(['--eval', resolve], { LEAPWRIGHT_STAND_INS });
  expect([run.status, run.stderr.includes('A release needs')]).toEqual([status, status === 1]);
});
