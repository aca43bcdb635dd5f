import { execFileSync } from 'node:child_process';
import { existsSync, readFileSync } from 'node:fs';
import path from 'node:path';

// One run reads both platforms' settings, as `expo prebuild` would write them.
const app = path.join(__dirname, '..');
const config = JSON.parse(
  execFileSync(
    process.execPath,
    [
      require.resolve('expo/bin/cli'),
      'config',
      '--type',
      'introspect',
      '--json',
    ],
    {
      cwd: app,
      env: { ...process.env, EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1' },
    },
  ).toString(),
);
const {
  _internal: {
    modResults: { android, ios },
  },
} = config;
const { manifest } = android.manifest;

/** Gradle adds what each library's own manifest asks for. */
function askedByLibraries() {
  const { dependencies } = JSON.parse(
    readFileSync(path.join(app, 'package.json'), 'utf8'),
  );
  return Object.keys(dependencies)
    .map(name =>
      path.join(
        app,
        '../node_modules',
        name,
        'android/src/main/AndroidManifest.xml',
      ),
    )
    .filter(existsSync)
    .flatMap(file => [
      ...readFileSync(file, 'utf8').matchAll(
        /<uses-permission\s+android:name="(.+?)"/g,
      ),
    ])
    .map(([, name]) => name);
}

test('Android gets only the permissions that the app uses', () => {
  const own = manifest['uses-permission'].map(({ $ }) => $);
  const removed = own
    .filter(entry => entry['tools:node'] === 'remove')
    .map(entry => entry['android:name']);
  const asked = new Set([
    ...own.map(entry => entry['android:name']),
    ...askedByLibraries(),
  ]);
  const kept = [...asked].filter(name => !removed.includes(name));
  expect(
    kept.map(name => name.replace('android.permission.', '')).sort(),
  ).toEqual([
    'ACCESS_NETWORK_STATE',
    'CAMERA',
    'INTERNET',
    'POST_NOTIFICATIONS',
    'RECEIVE_BOOT_COMPLETED',
    'SCHEDULE_EXACT_ALARM',
    'VIBRATE',
    'WRITE_EXTERNAL_STORAGE',
  ]);
});

test('Android makes no backup, allows no cleartext and starts no vendor’s service', () => {
  const [application] = manifest.application;
  expect(application.$).toMatchObject({
    'android:allowBackup': 'false',
    'android:usesCleartextTraffic': 'false',
  });
  const switches = application['meta-data'].map(({ $ }) => [
    $['android:name'],
    $['android:value'],
  ]);
  expect(Object.fromEntries(switches)).toMatchObject({
    'expo.modules.updates.ENABLED': 'false',
    firebase_messaging_auto_init_enabled: 'false',
  });
});

test('iOS explains each permission, and has neither push nor cleartext', () => {
  const explained = Object.entries(ios.infoPlist).filter(([name]) =>
    name.endsWith('UsageDescription'),
  );
  expect(Object.fromEntries(explained)).toEqual({
    NSCameraUsageDescription: expect.stringMatching(/^To /),
    NSLocalNetworkUsageDescription: expect.stringMatching(/^To /),
    NSPhotoLibraryUsageDescription: expect.stringMatching(/^To /),
  });
  expect(ios.entitlements).toEqual({});
  expect(Object.values(ios.infoPlist.NSAppTransportSecurity)).toEqual([
    false,
    false,
  ]);
  expect(ios.infoPlist.UIBackgroundModes).toContain('processing');
});

test('iOS has the scene life cycle, without which a build from Xcode 27 stops at launch', () => {
  expect(JSON.stringify(ios.infoPlist.UIApplicationSceneManifest)).toContain(
    'EXExpoAppSceneDelegate',
  );
});

test('an Android release takes its key from the environment, however often it is prebuilt', async () => {
  const withReleaseKey = jest.requireActual('../plugins/withReleaseKey');
  const { appBuildGradle } = withReleaseKey({}).mods.android;
  const prebuild = async contents =>
    (await appBuildGradle({ modResults: { contents }, modRequest: {} }))
      .modResults.contents;
  const gradle = await prebuild('signingConfig signingConfigs.debug');
  expect(gradle).toMatch(
    /signingConfigs.debug[^]*ANDROID_KEYSTORE[^]*release.signingConfig =[^]*GradleException/,
  );
  expect(await prebuild(gradle)).toBe(gradle);
});
