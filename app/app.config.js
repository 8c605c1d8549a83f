const { LANGUAGES } = require('../protocol/languages');
const { version } = require('./package.json');
const { readBuildSettings } = require('./plugins/buildSettings');
const { COLORS } = require('./src/constants/theme');

const { ink } = COLORS.light;
const MARK = './assets/mark.png';

const permissionTexts = (language) => require(`./src/locales/${language}.json`).iosPermissions;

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
    Object.keys(LANGUAGES).map((language) => [language, { ios: permissionTexts(language) }]),
  ),
  plugins: [
    // A key that takes biometrics or the PIN for each use needs Android 11.
    ['expo-build-properties', { android: { minSdkVersion: 30 } }],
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
