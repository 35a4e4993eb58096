import plist from '@expo/plist';
import { execFileSync } from 'node:child_process';
import { cpSync, existsSync, mkdtempSync, readdirSync, readFileSync, rmSync, symlinkSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { ROOT } from '../../command';
import { EXPO_ENV } from '../../programs';

// Prebuild rewrites package.json, so it runs on a copy. It writes text only and needs no phone SDK.
const copy = mkdtempSync(join(tmpdir(), 'prebuild-'));
const read = (path) => readFileSync(join(copy, path), 'utf8');

beforeAll(() => {
  for (const path of ['package.json', 'app.config.ts', 'tsconfig.json', 'assets/icons']) {
    cpSync(join(ROOT, path), join(copy, path), { recursive: true });
  }
  symlinkSync(join(ROOT, 'node_modules'), join(copy, 'node_modules'));
  execFileSync(process.execPath, [require.resolve('expo/bin/cli'), 'prebuild', '--no-install'], {
    cwd: copy,
    env: { ...process.env, ...EXPO_ENV, CI: '1' },
    stdio: 'pipe',
  });
});

afterAll(() => rmSync(copy, { recursive: true }));

function permissionsIn(manifest) {
  return [...manifest.matchAll(/<uses-permission[^>]*\.permission\.(\w+)"[^>]*>/g)].map(([tag, name]) => ({
    name,
    removed: tag.includes('tools:node="remove"'),
  }));
}

test('Android asks for what the app uses and nothing more, its libraries included', () => {
  const own = permissionsIn(read('android/app/src/main/AndroidManifest.xml'));
  const fromLibraries = Object.keys(JSON.parse(read('package.json')).dependencies)
    .map((name) => `node_modules/${name}/android/src/main/AndroidManifest.xml`)
    .filter((path) => existsSync(join(copy, path)))
    .flatMap((path) => permissionsIn(read(path)));
  const merged = new Set([...own, ...fromLibraries].map(({ name }) => name));
  for (const { name, removed } of own) if (removed) merged.delete(name);

  expect([...merged].sort()).toEqual([
    'ACCESS_COARSE_LOCATION',
    'ACCESS_FINE_LOCATION',
    'ACCESS_NETWORK_STATE',
    'ACCESS_WIFI_STATE',
    'BLUETOOTH',
    'BLUETOOTH_ADMIN',
    'BLUETOOTH_CONNECT',
    'BLUETOOTH_SCAN',
    'FOREGROUND_SERVICE',
    'FOREGROUND_SERVICE_LOCATION',
    'FOREGROUND_SERVICE_MEDIA_PLAYBACK',
    'HIGH_SAMPLING_RATE_SENSORS',
    'INTERNET',
    'RECEIVE_BOOT_COMPLETED',
  ]);
});

test('Android has room for years of trips, and keeps them out of backups', () => {
  expect(
    Number(/AsyncStorage_db_size_in_MB=(\d+)/.exec(read('android/gradle.properties'))[1]),
  ).toBeGreaterThanOrEqual(200);
  expect(read('android/app/src/main/AndroidManifest.xml')).toContain('android:allowBackup="false"');
});

test('Android scans for adapters without location, and stays up when a controller connects', () => {
  const manifest = read('android/app/src/main/AndroidManifest.xml');
  expect(manifest).toMatch(/BLUETOOTH_SCAN"[^>]*neverForLocation/);
  expect(manifest).toMatch(/configChanges="[^"]*\|navigation"/);
  expect(manifest).not.toMatch(/LOCATION"[^>]*maxSdkVersion/);
});

test('iOS gives a plain reason for each permission, and runs only what it needs in the background', () => {
  const project = readdirSync(join(copy, 'ios')).find((name) =>
    existsSync(join(copy, 'ios', name, 'Info.plist')),
  );
  const info = plist.parse(read(`ios/${project}/Info.plist`));
  const reasons = Object.fromEntries(
    Object.entries(info).filter(([key]) => key.endsWith('UsageDescription')),
  );

  expect(reasons).toEqual({
    NSLocationWhenInUseUsageDescription: expect.stringContaining('gives the speed'),
    NSBluetoothAlwaysUsageDescription: expect.stringContaining('OBD adapter'),
    // expo-dev-client adds it, and strips it from release builds.
    NSLocalNetworkUsageDescription: expect.stringContaining('development servers'),
  });
  expect(info.UIBackgroundModes.sort()).toEqual(['audio', 'bluetooth-central', 'location']);
});
