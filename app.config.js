const purposes = require('./localization/en/permissions.json')
const frenchPurposes = require('./localization/fr/permissions.json')
const { version } = require('./package.json')

// Optional. Without it, Android draws routes with no map behind them.
const mapsKey = process.env.GOOGLE_MAPS_API_KEY?.trim()

const android = (...names) => names.map((name) => `android.permission.${name}`)

module.exports = {
  name: 'Sun Shadow',
  slug: 'sun-shadow',
  version,
  orientation: 'portrait',
  icon: './assets/icon.png',
  userInterfaceStyle: 'dark',
  backgroundColor: '#000000',
  updates: { enabled: false },
  locales: { en: { ios: purposes }, fr: { ios: frenchPurposes } },
  ios: {
    bundleIdentifier: 'app.sunshadow.survey',
    infoPlist: {
      ...purposes,
      CFBundleAllowMixedLocalizations: true,
      ITSAppUsesNonExemptEncryption: false,
      // People's own routing servers are often plain http on their network.
      NSAppTransportSecurity: { NSAllowsArbitraryLoads: false, NSAllowsLocalNetworking: true },
    },
  },
  android: {
    package: 'app.sunshadow.survey',
    adaptiveIcon: { foregroundImage: './assets/adaptive-icon.png', backgroundColor: '#000000' },
    allowBackup: false,
    // From Android 12, sensors report about five times a second without it.
    permissions: android('HIGH_SAMPLING_RATE_SENSORS'),
    // Expo's template and libraries ask for these, and the app uses none.
    blockedPermissions: android(
      'ACCESS_WIFI_STATE',
      'ACTIVITY_RECOGNITION',
      'READ_EXTERNAL_STORAGE',
      'READ_MEDIA_VISUAL_USER_SELECTED',
      'RECORD_AUDIO',
      'SYSTEM_ALERT_WINDOW'
    ),
  },
  web: { bundler: 'metro', output: 'single', favicon: './assets/icon.png' },
  extra: { hasMapsKey: Boolean(mapsKey) },
  plugins: [
    [
      'expo-splash-screen',
      { image: './assets/adaptive-icon.png', imageWidth: 240, backgroundColor: '#000000' },
    ],
    // The barcode scanner would bring Google's ML Kit, which reports its use to Google. Android
    // obeys this only because package.json has the module built from source.
    [
      'expo-camera',
      { microphonePermission: false, recordAudioAndroid: false, barcodeScannerEnabled: false },
    ],
    [
      'expo-location',
      { locationAlwaysAndWhenInUsePermission: false, locationAlwaysPermission: false },
    ],
    ['expo-media-library', { granularPermissions: [] }],
    [
      'expo-build-properties',
      {
        // Android cannot limit plain http to the local network.
        android: { usesCleartextTraffic: true },
        // iOS 27 stops an app at launch if it was built with Xcode 27 and has no scenes.
        ios: { enableSceneSupport: true },
      },
    ],
    ['react-native-maps', { androidGoogleMapsApiKey: mapsKey }],
    ['./plugins/withDatabaseCap', { megabytes: 512 }],
    './plugins/withMotionSensorsStopped',
    './plugins/withoutAndroidTransfer',
    './plugins/withPhotosOutOfBackup',
  ],
}
