import assert from 'node:assert/strict';
import { cpSync, existsSync, readdirSync, readFileSync, rmSync } from 'node:fs';
import { join } from 'node:path';
import { before, test } from 'node:test';
import { ROOT } from '../../scripts/lib/shell.js';
import { APP, OUTPUT, RELEASE, requireInApp, runExpo } from './expo.js';

// A copy, so that a developer's own android/ and ios/ are left alone.
const PROJECT = join(OUTPUT, 'project');
const INPUTS = [
  'app.config.js',
  'package.json',
  'assets',
  'plugins',
  'src/constants',
  'src/locales',
];
const DOMAIN = new URL(RELEASE.IDV_PUBLIC_URL).hostname;

const { AndroidConfig } = requireInApp('expo/config-plugins');
const plist = requireInApp('@expo/plist').default;
const read = (path) => readFileSync(join(PROJECT, path), 'utf8');
const nameOf = ({ $ }) => $['android:name'].replace('android.permission.', '');
const manifestAt = async (path) =>
  (await AndroidConfig.Manifest.readAndroidManifestAsync(path)).manifest;
const autolinking = (command, platform) =>
  JSON.parse(runExpo('autolinking', [command, '--platform', platform, '--json']));

let manifest, linked;
before(async () => {
  rmSync(PROJECT, { recursive: true, force: true });
  for (const input of INPUTS) cpSync(join(APP, input), join(PROJECT, input), { recursive: true });
  runExpo('cli', ['prebuild', '--no-install'], PROJECT);
  manifest = await manifestAt(join(PROJECT, 'android/app/src/main/AndroidManifest.xml'));
  const linkedOn = (platform, family) => ({
    modules: autolinking('resolve', family).modules,
    libraries: autolinking('react-native-config', platform).dependencies,
  });
  linked = { android: linkedOn('android', 'android'), ios: linkedOn('ios', 'apple') };
});

test('android: with its libraries’ manifests, the app asks for these permissions alone', async () => {
  const folders = [
    ...linked.android.modules.flatMap(({ projects }) => projects.map(({ sourceDir }) => sourceDir)),
    ...Object.values(linked.android.libraries).map(({ platforms }) => platforms.android.sourceDir),
  ];
  const paths = folders
    .map((folder) => join(folder, 'src/main/AndroidManifest.xml'))
    .filter(existsSync);
  const asked = [manifest, ...(await Promise.all(paths.map(manifestAt)))].flatMap(
    (each) => each['uses-permission'] ?? [],
  );
  const removed = asked.filter(({ $ }) => $['tools:node'] === 'remove').map(nameOf);
  const kept = new Set(asked.map(nameOf).filter((name) => !removed.includes(name)));
  assert.deepEqual([...kept].sort(), [
    'CAMERA',
    // expo-screen-capture crashes at start without it.
    'DETECT_SCREEN_CAPTURE',
    'INTERNET',
    'NFC',
    'USE_BIOMETRIC',
    'USE_FINGERPRINT',
  ]);
  assert.ok(removed.includes('RECORD_AUDIO'));
});

test('android: no backups, no clear text, Android 11, and the relay’s request links', () => {
  const [{ $: application, activity }] = manifest.application;
  assert.equal(application['android:allowBackup'], 'false');
  assert.match(application['android:dataExtractionRules'], /secure_store/);
  assert.notEqual(application['android:usesCleartextTraffic'], 'true');
  assert.equal(application['android:supportsRtl'], 'true');
  assert.match(read('android/gradle.properties'), /^android\.minSdkVersion=30$/m);
  assert.match(read('android/gradle.properties'), /^AsyncStorage_db_size_in_MB=64$/m);
  assert.match(read('android/app/build.gradle'), /applicationId 'org\.example\.wallet'/);

  const links = activity[0]['intent-filter'].filter(({ data }) => data);
  assert.deepEqual(
    links.map(({ $, data }) => [$?.['android:autoVerify'], ...Object.values(data[0].$)]),
    [
      [undefined, 'idwallet'],
      ['true', 'https', DOMAIN, '/r/'],
    ],
  );
});

test('android: only the debug build is signed with the template’s public key', () => {
  const [debug, release] = read('android/app/build.gradle').split(/\brelease \{/);
  assert.match(debug, /signingConfigs\.debug/);
  assert.doesNotMatch(release, /signingConfigs\.debug/);
});

test('ios: three permissions with texts in each language, https only, and the chip’s applications', () => {
  const info = plist.parse(read('ios/IDWallet/Info.plist'));
  const asked = Object.keys(info).filter((key) => key.endsWith('UsageDescription'));
  assert.deepEqual(asked.sort(), [
    'NFCReaderUsageDescription',
    'NSCameraUsageDescription',
    'NSFaceIDUsageDescription',
  ]);
  for (const key of asked) {
    const texts = ['en', 'fr', 'ru', 'ar'].map((language) => {
      const strings = read(`ios/IDWallet/Supporting/${language}.lproj/InfoPlist.strings`);
      return strings.match(new RegExp(`${key}"? = "(.+)";`))[1];
    });
    assert.deepEqual([texts[0], new Set(texts).size], [info[key], 4]);
  }
  assert.deepEqual(Object.values(info.NSAppTransportSecurity), [false, false]);
  assert.ok(
    info['com.apple.developer.nfc.readersession.iso7816.select-identifiers'].includes(
      'A0000002471001',
    ),
  );
  // With these, expo-localization would undo the holder's choice of direction at each start.
  assert.deepEqual(
    Object.keys(info).filter((key) => /RTL/.test(key)),
    [],
  );
});

test('android: a recreated activity drops its launch link before expo-linking reads it', () => {
  const activity = read('android/app/src/main/java/org/example/wallet/MainActivity.kt');
  assert.match(
    activity,
    /LAUNCHED_FROM_HISTORY.*\n.*savedInstanceState != null.* intent\.data = null\n[^}]*super\.onCreate/,
  );
});

test('both build numbers rise with the version', () => {
  const [major, minor, patch] = requireInApp('./package.json').version.split('.').map(Number);
  const number = String(major * 1_000_000 + minor * 1000 + patch);
  assert.equal(/versionCode (\d+)/.exec(read('android/app/build.gradle'))[1], number);
  assert.equal(plist.parse(read('ios/IDWallet/Info.plist')).CFBundleVersion, number);
});

test('ios: the app starts in a scene, as Xcode 27 demands', () => {
  const { UISceneConfigurations: scenes } = plist.parse(
    read('ios/IDWallet/Info.plist'),
  ).UIApplicationSceneManifest;
  const [{ UISceneDelegateClassName }] = scenes.UIWindowSceneSessionRoleApplication;
  assert.equal(UISceneDelegateClassName, 'EXExpoAppSceneDelegate');
  const delegate = read('ios/IDWallet/AppDelegate.swift');
  assert.match(delegate, /ExpoReactNativeFactoryProvider/);
  assert.doesNotMatch(delegate, /startReactNative/);
});

test('ios: the linked ONNX Runtime lets go of JavaScript before a restart destroys it', () => {
  const { root } = linked.ios.libraries['onnxruntime-react-native'];
  const source = readFileSync(join(root, 'ios/OnnxruntimeModule.mm'), 'utf8');
  assert.match(source, /- \(void\)invalidate \{\s+env\.reset\(\);/);
  assert.doesNotMatch(source, /\(void\)dealloc/);
});

test('ios: the entitlements are NFC and the relay’s domain', () => {
  assert.deepEqual(
    { ...plist.parse(read('ios/IDWallet/IDWallet.entitlements')) },
    {
      'com.apple.developer.associated-domains': [`applinks:${DOMAIN}`, `webcredentials:${DOMAIN}`],
      'com.apple.developer.nfc.readersession.formats': ['TAG', 'PACE'],
    },
  );
});

for (const platform of ['android', 'ios']) {
  test(`${platform}: our modules and every native library are linked`, () => {
    const { modules, libraries } = linked[platform];
    const names = [
      ...modules.map(({ packageName }) => packageName),
      ...Object.keys(libraries).filter((name) => libraries[name].platforms[platform]),
    ];
    const nativePart = { android: /^android$/, ios: /^ios$|\.podspec$/ }[platform];
    const isNative = (name) =>
      name !== 'react-native' &&
      readdirSync(join(ROOT, 'node_modules', name)).some((entry) => nativePart.test(entry));
    const wanted = [
      ...readdirSync(join(APP, 'modules')),
      ...Object.keys(requireInApp('./package.json').dependencies).filter(isNative),
    ];
    for (const name of ['keystore', 'react-native-quick-crypto']) assert.ok(wanted.includes(name));
    assert.deepEqual(
      wanted.filter((name) => !names.includes(name)),
      [],
    );
  });
}
