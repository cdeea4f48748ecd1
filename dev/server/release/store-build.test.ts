import { globSync, readFileSync } from 'node:fs';
import { createRequire } from 'node:module';
import { join } from 'node:path';
import { beforeAll, expect, test } from 'vitest';
import { runProgram } from '../proofs/processes/run-program.ts';

const PUBLISHER = { APP_ID: 'nl.voorbeeld.pots', APP_VERSION: '1.2.0', APP_BUILD_NUMBER: '42' };
const BASE_ENV = {
  PATH: process.env.PATH,
  NODE_COMPILE_CACHE: process.env.NODE_COMPILE_CACHE,
  EXPO_OFFLINE: '1',
  EXPO_NO_TELEMETRY: '1',
  EXPO_NO_DOTENV: '1',
};

async function run(tool: 'cli' | 'autolinking', command: string, env = {}) {
  const script = createRequire(import.meta.url).resolve(`expo/bin/${tool}`);
  const options = { env, baseEnv: BASE_ENV, folder: join(import.meta.dirname, '../../../app') };

  return JSON.parse(await runProgram([process.execPath, script, ...command.split(' ')], options));
}

let config, manifest, infoPlist;
beforeAll(async () => {
  config = await run('cli', 'config --type introspect --json', {
    ...PUBLISHER,
    EXPO_PUBLIC_API_URL: 'http://localhost:4000',
  });
  manifest = config._internal.modResults.android.manifest.manifest;
  infoPlist = config._internal.modResults.ios.infoPlist;
});

/** Gradle merges these into the app's manifest. */
async function permissionsOfLibraries() {
  const [{ modules }, { dependencies }] = await Promise.all([
    run('autolinking', 'resolve --platform android --json'),
    run('autolinking', 'react-native-config --platform android --json'),
  ]);
  const libraries = [
    ...modules.flatMap(({ projects }) => projects ?? []),
    ...Object.values(dependencies).map(({ platforms }) => platforms.android),
  ];

  return libraries
    .flatMap(({ sourceDir }) => globSync(`${sourceDir}/src/main/AndroidManifest*.xml`))
    .flatMap((file) => [
      ...readFileSync(file, 'utf8').matchAll(/<uses-permission[^>]*name="(.+?)"/gu),
    ])
    .map(([, permission]) => permission);
}

test('on Android the app and its libraries ask for these permissions only', async () => {
  const own = manifest['uses-permission'].map(({ $ }) => $);
  const asked = new Set([
    ...own.map((entry) => entry['android:name']),
    ...(await permissionsOfLibraries()),
  ]);
  const removed = own
    .filter((entry) => entry['tools:node'] === 'remove')
    .map((entry) => entry['android:name']);

  expect(asked.difference(new Set(removed))).toEqual(
    new Set([
      'android.permission.ACCESS_NETWORK_STATE',
      'android.permission.CAMERA',
      'android.permission.DETECT_SCREEN_CAPTURE',
      'android.permission.INTERNET',
      'android.permission.POST_NOTIFICATIONS',
      'android.permission.USE_BIOMETRIC',
      'android.permission.USE_FINGERPRINT',
      'android.permission.VIBRATE',
    ]),
  );
});

test('on iOS the app explains the camera, Face ID and photos only, in English and in Dutch', () => {
  const questions = Object.keys(infoPlist).filter((key) => key.endsWith('UsageDescription'));

  expect(questions.toSorted()).toEqual([
    'NSCameraUsageDescription',
    'NSFaceIDUsageDescription',
    // Never asked, but the picker's library holds the call that would.
    'NSPhotoLibraryUsageDescription',
  ]);
  for (const question of questions) {
    expect(infoPlist[question]).toMatch(/^Pots uses /u);
    expect(config.locales.en.ios[question]).toBe(infoPlist[question]);
    expect(config.locales.nl.ios[question]).toMatch(/^Pots gebruikt /u);
  }
});

test('both platforms refuse plain http, also in a project made for development', () => {
  expect(manifest.application[0].$['android:usesCleartextTraffic']).toBe('false');
  expect(infoPlist.NSAppTransportSecurity).toEqual({ NSAllowsArbitraryLoads: false });
});

test('neither platform backs the app up', () => {
  expect(manifest.application[0].$).toMatchObject({
    'android:allowBackup': 'false',
    'android:dataExtractionRules': '@xml/no_backups',
  });
  expect(infoPlist.RCTAsyncStorageExcludeFromBackup).toBe(true);
});

test('the publisher sets the identifier, the version and the build number', () => {
  expect(config).toMatchObject({
    version: '1.2.0',
    ios: { bundleIdentifier: 'nl.voorbeeld.pots', buildNumber: '42' },
    android: { package: 'nl.voorbeeld.pots', versionCode: 42 },
  });
});

test('an identifier that a store would refuse stops the build', async () => {
  await expect(run('cli', 'config', { APP_ID: 'nl.mijn-bank.pots' })).rejects.toThrow(
    'APP_ID must look like nl.yourbank.pots',
  );
});

test.for([
  ['export', 'http://localhost:4000'],
  ['export', undefined],
  // What Xcode and Gradle run.
  ['export:embed --platform ios --dev false --bundle-output dist/main.js', 'http://localhost:4000'],
])('"expo %s" makes no release with the address %s', async ([command, address]) => {
  await expect(run('cli', command, { EXPO_PUBLIC_API_URL: address })).rejects.toThrow(
    'A release needs an https address in EXPO_PUBLIC_API_URL',
  );
});
