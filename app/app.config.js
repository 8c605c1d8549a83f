const { readdirSync } = require('node:fs');
const { join } = require('node:path');
const { version } = require('./package.json');
const { readBuildSettings } = require('./plugins/buildSettings');
const { COLORS } = require('./src/constants/theme');

const { ink } = COLORS.light;
const MARK = './assets/mark.png';

const LANGUAGES = readdirSync(join(__dirname, 'src/locales'))
  .filter((file) => file.endsWith('.json'))
  .map((file) => file.replace('.json', ''));
const permissionTexts = (language) => require(`./src/locales/${language}.json`).iosPermissions;

// A store takes an upload only with a higher number than the last. 1.2.3 is 1002003.
const BUILD_NUMBER = version.split('.').reduce((number, part) => number * 1000 + parseInt(part), 0);

// A travel document, a European licence, and three that ID cards answer to at discovery.
const CHIP_APPLICATIONS = [
  'A0000002471001',
  'A00000045645444C2D3031',
  'A0000002472001',
  'E80704007F00070302',
  '00000000000000',
];

// Expo's template and the libraries ask for these, and the app uses none.
const BLOCKED_PERMISSIONS = [
  'RECORD_AUDIO',
  'READ_EXTERNAL_STORAGE',
  'WRITE_EXTERNAL_STORAGE',
  'READ_MEDIA_IMAGES',
  'SYSTEM_ALERT_WINDOW',
  'VIBRATE',
].map((name) => `android.permission.${name}`);

const android = ({ androidPackage, domain, path }) => ({
  package: androidPackage,
  versionCode: BUILD_NUMBER,
  allowBackup: false,
  blockedPermissions: BLOCKED_PERMISSIONS,
  adaptiveIcon: { foregroundImage: MARK, monochromeImage: MARK, backgroundColor: ink },
  ...(domain && {
    intentFilters: [
      {
        action: 'VIEW',
        autoVerify: true,
        category: ['BROWSABLE', 'DEFAULT'],
        data: { scheme: 'https', host: domain, pathPrefix: `${path}/r/` },
      },
    ],
  }),
});

const ios = ({ build, bundleIdentifier, appleTeamId, domain }) => ({
  bundleIdentifier,
  buildNumber: String(BUILD_NUMBER),
  appleTeamId,
  entitlements: { 'com.apple.developer.nfc.readersession.formats': ['TAG', 'PACE'] },
  ...(domain && { associatedDomains: [`applinks:${domain}`, `webcredentials:${domain}`] }),
  infoPlist: {
    ...permissionTexts('en'),
    NSAppTransportSecurity: {
      NSAllowsArbitraryLoads: false,
      NSAllowsLocalNetworking: build === 'development',
    },
  },
});

const phone = (settings) => ({
  orientation: 'portrait',
  icon: './assets/icon.png',
  backgroundColor: ink,
  extra: { relayUrl: settings.relayUrl },
  android: android(settings),
  ios: ios(settings),
  locales: Object.fromEntries(
    LANGUAGES.map((language) => [language, { ios: permissionTexts(language) }]),
  ),
  plugins: [
    [
      'expo-build-properties',
      {
        // A key that takes biometrics or the PIN for each use needs Android 11.
        android: { minSdkVersion: 30 },
        // Built with Xcode 27, an app without the scene life cycle stops at launch.
        ios: { enableSceneSupport: true },
      },
    ],
    ['expo-camera', { microphonePermission: false, recordAudioAndroid: false }],
    'expo-secure-store',
    ['expo-splash-screen', { image: MARK, imageWidth: 200, backgroundColor: ink }],
    [
      'react-native-nfc-manager',
      { includeNdefEntitlement: false, selectIdentifiers: CHIP_APPLICATIONS },
    ],
    'react-native-quick-crypto',
    './plugins/withAndroidExtras',
  ],
});

const WEB = { web: { bundler: 'metro', output: 'single' }, experiments: { baseUrl: '/wallet' } };

module.exports = () => {
  const settings = readBuildSettings(process.env);
  return {
    name: 'ID Wallet',
    slug: 'id-wallet',
    scheme: 'idwallet',
    version,
    userInterfaceStyle: 'automatic',
    ...(settings.build === 'web' ? WEB : phone(settings)),
  };
};
