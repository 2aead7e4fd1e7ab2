// What differs between operators comes from the environment, or from app/.env, at build time.
const { readdirSync } = require('node:fs');
const path = require('node:path');
const {
  withAndroidManifest,
  withEntitlementsPlist,
  withMainApplication,
} = require('expo/config-plugins');
const uzbek = require('./locales/system.uz.json');

const { API_URL, APP_ID = 'uz.regionaltaxi.app', GOOGLE_MAPS_API_KEY, PORT = '3000' } = process.env;

// Gradle and Xcode bundle a release with this command; `expo export` and Expo Go do not.
const isRelease = process.argv.includes('export:embed') && process.env.NODE_ENV === 'production';

function refuse(problem) {
  throw new Error(`${problem} See docs/phones.md.`);
}

function serverUrl() {
  const url = URL.parse(API_URL ?? '');
  if (API_URL && !(/^https?:$/.test(url?.protocol) && url.pathname === '/')) {
    refuse(`API_URL must look like https://taxi.example.uz, with no path, but is "${API_URL}".`);
  }
  if (isRelease && url?.protocol !== 'https:') {
    refuse('A release build needs API_URL, the https:// address of your server.');
  }
  return url?.origin;
}

/** Runs only when the Android project is written. */
const requireMapsKey = (config) =>
  withAndroidManifest(config, (manifest) =>
    GOOGLE_MAPS_API_KEY
      ? manifest
      : refuse('An Android build needs GOOGLE_MAPS_API_KEY, or it crashes at its first map.'),
  );

/** expo-notifications declares push for every iOS app, and ours has only local notifications. */
const withoutPush = (config) =>
  withEntitlementsPlist(config, (entitlements) => {
    delete entitlements.modResults['aps-environment'];
    return entitlements;
  });

const ON_CREATE = 'super.onCreate()';
const INSTALL_CACHE =
  'runCatching { android.net.http.HttpResponseCache.install(java.io.File(cacheDir, "tiles"), 30L * 1024 * 1024) }';

/**
 * react-native-maps fetches tiles with URLConnection, which keeps nothing until the app installs a
 * cache. The library's own `tileCachePath` has no size limit, and sleeps 500 ms for each new tile.
 */
const withTileCache = (config) =>
  withMainApplication(config, (application) => {
    const file = application.modResults;
    if (!file.contents.includes(INSTALL_CACHE))
      file.contents = file.contents.replace(ON_CREATE, `${ON_CREATE}\n    ${INSTALL_CACHE}`);
    return application;
  });

const sounds = readdirSync(path.join(__dirname, 'assets/sounds')).map(
  (file) => `./assets/sounds/${file}`,
);

module.exports = ({ config }) => ({
  ...config,
  ios: { ...config.ios, bundleIdentifier: APP_ID },
  android: { ...config.android, package: APP_ID },
  plugins: [
    ...config.plugins,
    requireMapsKey,
    withTileCache,
    withoutPush, // A plugin's change is made after those of the plugins below it.
    ['expo-notifications', { sounds, icon: './assets/mark.png', color: '#FFC107' }],
    [
      'expo-audio',
      { microphonePermission: false, recordAudioAndroid: false, enableBackgroundPlayback: false },
    ],
    ['react-native-maps', { androidGoogleMapsApiKey: GOOGLE_MAPS_API_KEY }],
    [
      'expo-location',
      {
        locationWhenInUsePermission: uzbek.ios.NSLocationWhenInUseUsageDescription,
        locationAlwaysAndWhenInUsePermission: false,
        locationAlwaysPermission: false,
        // Never asked for, but the library links Core Motion, and its own text is English.
        motionUsagePermission: uzbek.ios.NSMotionUsageDescription,
        isIosBackgroundLocationEnabled: true,
        isAndroidForegroundServiceEnabled: true,
      },
    ],
  ],
  extra: { apiUrl: serverUrl(), apiPort: PORT },
});
