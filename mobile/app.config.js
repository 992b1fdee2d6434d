// docs/phones.md lists the settings that an operator passes in through the environment.
const { APP_ID, ALLOW_HTTP, GOOGLE_MAPS_API_KEY, EXPO_PUBLIC_SERVER_URL } = process.env;

const appId = APP_ID || 'org.example.bakerydelivery';
const allowHttp = ALLOW_HTTP === '1';

// The form that both Android and iOS accept.
if (!/^[a-z][a-z\d]*(\.[a-z][a-z\d]*)+$/i.test(appId)) {
  throw new Error(`APP_ID must be like com.yourbakery.delivery, in letters and digits: "${appId}"`);
}
if (ALLOW_HTTP && !['0', '1'].includes(ALLOW_HTTP)) {
  throw new Error(`ALLOW_HTTP must be 1 or 0: "${ALLOW_HTTP}"`);
}
if (EXPO_PUBLIC_SERVER_URL && !/^https?:\/\/[^\s/]+$/.test(EXPO_PUBLIC_SERVER_URL)) {
  throw new Error('EXPO_PUBLIC_SERVER_URL must be like https://delivery.example.com, with no path');
}

const cameraPermission =
  'The camera reads the barcodes on goods and takes photos as proof of delivery.';
const locationWhenInUsePermission =
  'While a route is in progress the office sees where the van is, and each proof records its place.';

// Each plugin asks for all that its library can do, unless told `false`.
const plugins = [
  // First, so that it runs after the others.
  ['./plugins/withNativeDetails.cjs', { allowHttp }],
  // Built with Xcode 27, an app without scenes closes at launch.
  ['expo-build-properties', { ios: { enableSceneSupport: true } }],
  ['expo-camera', { cameraPermission, microphonePermission: false, recordAudioAndroid: false }],
  ['expo-image-picker', { cameraPermission, microphonePermission: false, photosPermission: false }],
  [
    'expo-audio',
    { microphonePermission: false, recordAudioAndroid: false, enableBackgroundPlayback: false },
  ],
  [
    'expo-location',
    {
      locationWhenInUsePermission,
      locationAlwaysPermission: false,
      locationAlwaysAndWhenInUsePermission: false,
      motionUsagePermission: false,
      isIosBackgroundLocationEnabled: true,
      isAndroidForegroundServiceEnabled: true,
    },
  ],
  ['expo-secure-store', { faceIDPermission: false, configureAndroidBackup: false }],
  GOOGLE_MAPS_API_KEY && ['react-native-maps', { androidGoogleMapsApiKey: GOOGLE_MAPS_API_KEY }],
];

export default {
  name: 'Bakery Delivery',
  slug: 'bakery-delivery',
  scheme: 'bakery-delivery',
  version: '0.2.0',
  icon: './assets/icon.png',
  userInterfaceStyle: 'automatic',
  ios: {
    bundleIdentifier: appId,
    supportsTablet: true,
    infoPlist: {
      NSLocalNetworkUsageDescription: "The bakery's server may be on this network.",
      ...(allowHttp && { NSAppTransportSecurity: { NSAllowsArbitraryLoads: true } }),
    },
  },
  android: {
    package: appId,
    // Signatures stay out of cloud backups, and an old queue is never restored onto a new phone.
    allowBackup: false,
    permissions: [
      // The location task is a job that outlives a restart: without this, starting it crashes.
      'android.permission.RECEIVE_BOOT_COMPLETED',
      'android.permission.POST_NOTIFICATIONS',
    ],
    blockedPermissions: [
      'android.permission.READ_EXTERNAL_STORAGE',
      'android.permission.SYSTEM_ALERT_WINDOW',
    ],
  },
  web: { output: 'single', favicon: './assets/icon.png' },
  experiments: { baseUrl: '/app' },
  extra: { hasGoogleMapsKey: Boolean(GOOGLE_MAPS_API_KEY) },
  plugins: plugins.filter(Boolean),
};
