// What the native projects need and app.config.js has no field for.
const {
  AndroidConfig,
  withAndroidManifest,
  withAppBuildGradle,
  withGradleProperties,
  withInfoPlist,
} = require('expo/config-plugins');

const { getMainActivityOrThrow, getMainApplicationOrThrow } = AndroidConfig.Manifest;

const withAndroidDetails = (config, allowHttp) =>
  withAndroidManifest(config, (project) => {
    const file = project.modResults;
    getMainApplicationOrThrow(file).$['android:usesCleartextTraffic'] = String(allowHttp);

    // Otherwise Android may restart the screen when a Bluetooth scanner wakes or sleeps.
    const activity = getMainActivityOrThrow(file).$;
    const changes = new Set([...activity['android:configChanges'].split('|'), 'navigation']);
    activity['android:configChanges'] = [...changes].join('|');

    // expo-image-picker will not open the camera without this, but only up to Android 9.
    const storage = file.manifest['uses-permission'].find(({ $ }) =>
      $['android:name'].endsWith('.WRITE_EXTERNAL_STORAGE'),
    );
    storage.$['android:maxSdkVersion'] = '28';
    return project;
  });

// AsyncStorage stops at 6 MB on Android, too little for a large route and a night without signal.
const withRoomForQueue = (config) =>
  withGradleProperties(config, (project) => {
    const { updateAndroidBuildProperty } = AndroidConfig.BuildProperties;
    updateAndroidBuildProperty(project.modResults, 'AsyncStorage_db_size_in_MB', '50');
    return project;
  });

const RELEASE_KEY = 'apply from: "../../plugins/releaseKey.gradle"';

const withOwnReleaseKey = (config) =>
  withAppBuildGradle(config, (project) => {
    const gradle = project.modResults;
    if (!gradle.contents.includes(RELEASE_KEY)) gradle.contents += `\n${RELEASE_KEY}\n`;
    return project;
  });

// expo-task-manager always asks for background fetch, which the location task does not use.
const withIosDetails = (config) =>
  withInfoPlist(config, (project) => {
    const plist = project.modResults;
    plist.UIBackgroundModes = plist.UIBackgroundModes.filter((mode) => mode !== 'fetch');
    return project;
  });

module.exports = (config, { allowHttp }) =>
  withIosDetails(withOwnReleaseKey(withRoomForQueue(withAndroidDetails(config, allowHttp))));
