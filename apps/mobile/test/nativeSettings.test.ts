import { execFileSync } from 'node:child_process';
import { join } from 'node:path';

const run = (command: string, args: string[]) =>
  execFileSync(command, args, {
    cwd: join(__dirname, '..'),
    env: { ...process.env, EXPO_OFFLINE: '1' },
    encoding: 'utf8',
  });

// What a prebuild would write into Info.plist and AndroidManifest.xml.
const { ios, android } = JSON.parse(
  run('npx', ['expo', 'config', '--type', 'introspect', '--json']),
)._internal.modResults;

const { manifest } = android.manifest;

const permissions = (removed: boolean) =>
  manifest['uses-permission']
    .filter(({ $ }: any) => ($['tools:node'] === 'remove') === removed)
    .map(({ $ }: any) => $['android:name'].replace('android.permission.', ''))
    .sort();

test('iOS asks for the position, the camera and photos, each with its reason', () => {
  // The development client's own key is stripped from a release build by its build phase.
  const { NSLocalNetworkUsageDescription, ...plist } = ios.infoPlist;
  const reason = expect.stringMatching(/^Tallmo .+\.$/);
  expect(
    Object.fromEntries(Object.entries(plist).filter(([key]) => key.endsWith('UsageDescription'))),
  ).toEqual({
    NSCameraUsageDescription: reason,
    NSPhotoLibraryUsageDescription: reason,
    NSLocationWhenInUseUsageDescription: reason,
    NSLocationAlwaysUsageDescription: reason,
    NSLocationAlwaysAndWhenInUseUsageDescription: reason,
  });
  expect(plist.UIBackgroundModes).toContain('location');
});

test('Android may track in the background, and never listens or draws over other apps', () => {
  // CAMERA comes from the image picker's own manifest, when the build merges it.
  expect(permissions(false)).toEqual([
    'ACCESS_BACKGROUND_LOCATION',
    'ACCESS_COARSE_LOCATION',
    'ACCESS_FINE_LOCATION',
    'FOREGROUND_SERVICE',
    'FOREGROUND_SERVICE_LOCATION',
    'INTERNET',
    'POST_NOTIFICATIONS',
    'READ_EXTERNAL_STORAGE',
    'RECEIVE_BOOT_COMPLETED',
    'WRITE_EXTERNAL_STORAGE',
  ]);
  expect(permissions(true)).toEqual(['RECORD_AUDIO', 'SYSTEM_ALERT_WINDOW', 'VIBRATE']);
});

test('both systems hand tallmo: links to the app', () => {
  expect(ios.infoPlist.CFBundleURLTypes[0].CFBundleURLSchemes).toContain('tallmo');
  const filters = manifest.application[0].activity[0]['intent-filter'];
  expect(filters.flatMap(({ data = [] }: any) => data)).toEqual([
    { $: { 'android:scheme': 'tallmo' } },
  ]);
});

test("Android's backup takes no files, and iOS is built with the module that keeps tiles out", () => {
  // These rules of expo-secure-store name nothing but the shared preferences.
  expect(manifest.application[0].$).toMatchObject({
    'android:fullBackupContent': '@xml/secure_store_backup_rules',
    'android:dataExtractionRules': '@xml/secure_store_data_extraction_rules',
  });
  const linked = run('npx', ['expo-modules-autolinking', 'resolve', '-p', 'apple', '--json']);
  expect(JSON.parse(linked).modules).toContainEqual(
    expect.objectContaining({
      swiftModuleNames: ['TallmoBackup'],
      modules: [expect.objectContaining({ class: 'BackupModule' })],
    }),
  );
});

test("a release for a phone is refused without the server's https:// address", () => {
  const builds = [
    { platform: 'android', dev: false, address: '' },
    { platform: 'ios', dev: false, address: 'http://tallmo.example.com' },
    { platform: 'ios', dev: false, address: 'tallmo.example.com' },
    { platform: 'android', dev: false, address: 'https://tallmo.example.com/' },
    { platform: 'android', dev: true, address: 'http://192.168.1.5:3000' },
    { platform: 'web', dev: false, address: '' },
  ];
  // Metro asks for these options before it bundles anything: transformHelpers.js 77–85.
  const script = `
    const { getTransformOptions } = require('./metro.config').transformer;
    const answers = ${JSON.stringify(builds)}.map(({ address, ...options }) => {
      process.env.EXPO_PUBLIC_SERVER_URL = address;
      return getTransformOptions([], options).then(() => 'builds', (error) => error.message);
    });
    Promise.all(answers).then((all) => console.log(JSON.stringify(all)));`;
  expect(JSON.parse(run(process.execPath, ['-e', script]))).toEqual([
    expect.stringContaining('EXPO_PUBLIC_SERVER_URL is not set.'),
    expect.stringContaining('EXPO_PUBLIC_SERVER_URL is http://tallmo.example.com.'),
    expect.stringContaining("needs the server's https:// address"),
    ...Array(3).fill('builds'),
  ]);
});
