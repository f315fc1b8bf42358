import { execFile } from 'node:child_process';
import { existsSync } from 'node:fs';
import { cp, mkdtemp, readFile, rm, symlink } from 'node:fs/promises';
import { createRequire } from 'node:module';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { fileURLToPath } from 'node:url';
import { promisify } from 'node:util';
import { PNG } from 'pngjs';
import { afterAll, beforeAll, expect, test } from 'vitest';

const ROOT = fileURLToPath(new URL('../..', import.meta.url));
const require = createRequire(join(ROOT, 'mobile/package.json'));
const { readAndroidManifestAsync } = require('expo/config-plugins').AndroidConfig.Manifest;

const MAP_KEYS = { GOOGLE_MAPS_ANDROID_KEY: 'key-for-android', GOOGLE_MAPS_IOS_KEY: 'key-for-ios' };

let copy: string;
const inApp = (...parts: string[]) => join(copy, 'mobile', ...parts);

async function run(program: string, args: string[], env = {}) {
  const { stdout } = await promisify(execFile)(
    process.execPath,
    [require.resolve(program), ...args],
    {
      cwd: inApp(),
      env: { ...process.env, CI: '1', EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1', ...env },
    },
  );
  return stdout;
}

beforeAll(async () => {
  copy = await mkdtemp(join(tmpdir(), 'service-tracking-prebuild-'));
  for (const name of ['app.json', 'app.config.ts', 'package.json', 'assets', 'plugins']) {
    await cp(join(ROOT, 'mobile', name), inApp(name), { recursive: true });
  }
  await symlink(join(ROOT, 'node_modules'), join(copy, 'node_modules'), 'junction');
  // Prebuild patches this library, so it gets a copy.
  const library = 'node_modules/expo-location';
  await cp(join(ROOT, library), inApp(library), { recursive: true });
  await run('expo/bin/cli', ['prebuild', '--no-install'], MAP_KEYS);
}, 300_000);

afterAll(() => rm(copy, { recursive: true, force: true }));

async function manifestIn(folder: string) {
  const path = join(folder, 'src/main/AndroidManifest.xml');
  return existsSync(path) ? (await readAndroidManifestAsync(path)).manifest : {};
}

const ask = async (command: string) =>
  JSON.parse(await run('expo/bin/autolinking', [command, '--platform', 'android', '--json']));

/** The Android folders of the libraries that a build links in. */
async function linkedLibraries(): Promise<string[]> {
  const [{ modules }, { dependencies }] = await Promise.all([
    ask('resolve'),
    ask('react-native-config'),
  ]);
  return [
    ...modules.flatMap(({ projects }) => projects),
    ...Object.values(dependencies).map(({ platforms }) => platforms.android),
  ].flatMap((project) => project?.sourceDir ?? []);
}

const infoPlist = async () =>
  require('@expo/plist').default.parse(
    await readFile(inApp('ios/ServiceTracking/Info.plist'), 'utf8'),
  );

test("Android gets the needed permissions and no others, counting the libraries' manifests", async () => {
  const libraries = await linkedLibraries();
  expect(libraries.some((folder) => folder.includes('netinfo'))).toBe(true);
  const manifests = await Promise.all([inApp('android/app'), ...libraries].map(manifestIn));
  const entries = manifests
    .flatMap((manifest) => manifest['uses-permission'] ?? [])
    .map(({ $ }) => $);
  const granted = new Set(entries.map((entry) => entry['android:name']));
  for (const entry of entries)
    if (entry['tools:node'] === 'remove') granted.delete(entry['android:name']);

  expect([...granted].map((name) => name.replace('android.permission.', '')).sort()).toEqual([
    'ACCESS_COARSE_LOCATION',
    'ACCESS_FINE_LOCATION',
    'ACCESS_NETWORK_STATE',
    'ACCESS_WIFI_STATE',
    'FOREGROUND_SERVICE',
    'FOREGROUND_SERVICE_LOCATION',
    'INTERNET',
    'POST_NOTIFICATIONS',
    'RECEIVE_BOOT_COMPLETED',
    'VIBRATE',
  ]);
});

test('Android blocks the push and badge permissions that Maven libraries would add', async () => {
  const blocked = (await manifestIn(inApp('android/app')))['uses-permission']
    .filter(({ $ }) => $['tools:node'] === 'remove')
    .map(({ $ }) => $['android:name']);
  expect(blocked).toContain('com.google.android.c2dm.permission.RECEIVE');
  expect(blocked).toContain('com.sec.android.provider.badge.permission.WRITE');
});

test('Android builds expo-location from its patched source, also after a second prebuild', async () => {
  await run('expo/bin/cli', ['prebuild', '--no-install', '--platform', 'android'], MAP_KEYS);
  const { modules, configuration } = await ask('resolve');
  const [{ name, sourceDir }] = modules.find(
    ({ packageName }) => packageName === 'expo-location',
  ).projects;
  expect(configuration.buildFromSource).toEqual([name]);

  const source = (file: string) =>
    readFile(join(sourceDir, 'src/main/java/expo/modules/location', file), 'utf8');
  expect(await source('records/LocationArguments.kt')).toContain('["timeInterval"] as? Number');
  const consumer = await source('taskConsumers/LocationTaskConsumer.kt');
  expect(consumer).not.toContain('> sLastTimestamp');
  expect(consumer.match(/stopService\(/g)).toHaveLength(1);
});

test("Android's task service is made with the application's context, before React's", async () => {
  const path = inApp('android/app/src/main/java/app/servicetracking/MainApplication.kt');
  const calls = (await readFile(path, 'utf8')).match(
    /(getTaskServiceImpl|loadReactNative|onApplicationCreate)(?=\(this\))/g,
  );
  expect(calls).toEqual(['loadReactNative', 'getTaskServiceImpl', 'onApplicationCreate']);
});

test("Android's notices have a white icon on a clear ground", async () => {
  const path = inApp('android/app/src/main/res/drawable-xxxhdpi/notification_icon.png');
  const { data } = PNG.sync.read(await readFile(path));
  const pixels = Array.from({ length: data.length / 4 }, (_, at) => data.readUInt32BE(at * 4));
  const solid = pixels.filter((rgba) => rgba % 256 === 255);
  expect(new Set(solid)).toEqual(new Set([0xffffffff]));
  expect(solid.length / pixels.length).toBeLessThan(0.5);
});

test('Android makes no backup of queued positions', async () => {
  const [application] = (await manifestIn(inApp('android/app'))).application;
  expect(application.$['android:allowBackup']).toBe('false');
});

test('Android declares that the app monitors employees', async () => {
  const [application] = (await manifestIn(inApp('android/app'))).application;
  expect(application['meta-data']).toContainEqual({
    $: { 'android:name': 'isMonitoringTool', 'android:value': 'enterprise_management' },
  });
});

test('iOS asks for location while in use, and runs in the background only for that and to catch up', async () => {
  const plist = await infoPlist();
  expect(
    Object.keys(plist)
      .filter((key) => key.endsWith('UsageDescription'))
      .sort(),
  ).toEqual([
    // The development client's. A build step of its own takes it out of a release.
    'NSLocalNetworkUsageDescription',
    'NSLocationWhenInUseUsageDescription',
    // Never shown. App Store Connect refuses a build without it.
    'NSMotionUsageDescription',
  ]);
  expect(plist.NSLocationWhenInUseUsageDescription).toMatch(/on shift.*background/);
  expect(plist.UIBackgroundModes.toSorted()).toEqual(['location', 'processing']);
});

test('iOS gets no push entitlement', async () => {
  const path = inApp('ios/ServiceTracking/ServiceTracking.entitlements');
  expect(await readFile(path, 'utf8')).not.toContain('aps-environment');
});

test('iOS starts in a scene, as a build with Xcode 27 must', async () => {
  const { UISceneConfigurations } = (await infoPlist()).UIApplicationSceneManifest;
  expect(UISceneConfigurations.UIWindowSceneSessionRoleApplication).toMatchObject([
    { UISceneDelegateClassName: 'EXExpoAppSceneDelegate' },
  ]);
});

test("each platform gets its own map key from the build's environment", async () => {
  const [application] = (await manifestIn(inApp('android/app'))).application;
  expect(application['meta-data']).toContainEqual({
    $: { 'android:name': 'com.google.android.geo.API_KEY', 'android:value': 'key-for-android' },
  });
  expect((await infoPlist()).GMSApiKey).toBe('key-for-ios');
});

test('the app is told which platforms have a key, and not the key', async () => {
  const env = { GOOGLE_MAPS_ANDROID_KEY: 'key-for-android', GOOGLE_MAPS_IOS_KEY: '' };
  const { extra } = JSON.parse(await run('expo/bin/cli', ['config', '--json'], env));
  expect(extra).toEqual({ mapsKeyFor: { android: true, ios: false } });
});

test('a release build needs no address, and refuses a plain one', async () => {
  const build = (address: string) =>
    run('expo/bin/cli', ['config'], {
      EAS_BUILD_PROFILE: 'production',
      EXPO_PUBLIC_API_URL: address,
    });
  await expect(build('http://shop.example')).rejects.toThrow('Set EXPO_PUBLIC_API_URL');
  await expect(build('')).resolves.toContain('Service Tracking');
  await expect(build('https://shop.example')).resolves.toContain('Service Tracking');
});
