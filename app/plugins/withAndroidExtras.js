const {
  withAndroidManifest,
  withAppBuildGradle,
  withGradleProperties,
  withMainActivity,
} = require('expo/config-plugins');

const STORAGE_SIZE = { type: 'property', key: 'AsyncStorage_db_size_in_MB', value: '64' };
// A phone without them can still log in to sites, by a pasted link.
const OPTIONAL_HARDWARE = ['nfc', 'camera', 'camera.autofocus'];

// Expo's template signs a release with a key that is public, so anyone could pass for the app.
const DEBUG_SIGNED_RELEASE = /(\brelease \{[^}]*?)signingConfig signingConfigs\.debug/;

const ON_CREATE = '    super.onCreate(null)';
const FORGET_OLD_LINK = `    // Android repeats the launch intent to a recreated activity, and to one opened from Recents.
    val fromRecents = (intent.flags and android.content.Intent.FLAG_ACTIVITY_LAUNCHED_FROM_HISTORY) != 0
    if (savedInstanceState != null || fromRecents) intent.data = null
`;

/**
 * What Expo's config has no key for: room beyond AsyncStorage's 6 MB, signing, optional hardware,
 * and a launch link that opens its request only once.
 */
module.exports = function withAndroidExtras(config) {
  withGradleProperties(config, (mod) => {
    mod.modResults = [
      ...mod.modResults.filter(({ key }) => key !== STORAGE_SIZE.key),
      STORAGE_SIZE,
    ];
    return mod;
  });
  withAppBuildGradle(config, (mod) => {
    mod.modResults.contents = mod.modResults.contents.replace(DEBUG_SIGNED_RELEASE, '$1');
    return mod;
  });
  withMainActivity(config, (mod) => {
    const source = mod.modResults.contents.replace(FORGET_OLD_LINK, '');
    mod.modResults.contents = source.replace(ON_CREATE, FORGET_OLD_LINK + ON_CREATE);
    return mod;
  });
  return withAndroidManifest(config, (mod) => {
    mod.modResults.manifest['uses-feature'] = OPTIONAL_HARDWARE.map((name) => ({
      $: { 'android:name': `android.hardware.${name}`, 'android:required': 'false' },
    }));
    return mod;
  });
};
