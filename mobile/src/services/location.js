import * as Location from 'expo-location';
import * as TaskManager from 'expo-task-manager';
import { PermissionsAndroid, Platform } from 'react-native';

// "Every 30 s or 100 m" cannot be asked of the system, so the queue picks from frequent fixes.
const FREQUENT = { accuracy: Location.Accuracy.High, distanceInterval: 0, timeInterval: 5000 };

const BEHIND_OTHER_APPS = {
  ...FREQUENT,
  pausesUpdatesAutomatically: false,
  activityType: Location.ActivityType.AutomotiveNavigation,
  showsBackgroundLocationIndicator: true,
  foregroundService: {
    notificationTitle: 'Route in progress',
    notificationBody: 'The office can see where the van is while a stop is left to deliver.',
  },
};

const CHECK_SWITCH_EVERY_MS = 10_000;
const ANDROID_13 = 33;
const LOCATION_TASK = 'route-location';

const fixOf = ({ coords: { latitude, longitude, accuracy, speed }, timestamp }) => ({
  lat: latitude,
  lng: longitude,
  accuracy,
  speed,
  timestamp,
});

async function stopLocationTask() {
  if (await Location.hasStartedLocationUpdatesAsync(LOCATION_TASK)) {
    await Location.stopLocationUpdatesAsync(LOCATION_TASK);
  }
}

/** `onFixes(fixes, stopTask)` gets what the system reports while the app tracks in the background. */
export const defineLocationTask = (onFixes) =>
  TaskManager.defineTask(LOCATION_TASK, async ({ data, error }) => {
    if (!error) await onFixes(data.locations.map(fixOf), stopLocationTask);
  });

/** From Android 13 the route's notification is hidden without this. Tracking runs either way. */
async function askToNotify() {
  if (Platform.OS !== 'android' || Platform.Version < ANDROID_13) return;
  await PermissionsAndroid.request(PermissionsAndroid.PERMISSIONS.POST_NOTIFICATIONS);
}

async function startUpdates(onFixes) {
  try {
    await Location.startLocationUpdatesAsync(LOCATION_TASK, BEHIND_OTHER_APPS);
    return stopLocationTask;
  } catch {
    // Expo Go cannot track in the background.
    const watch = await Location.watchPositionAsync(FREQUENT, (fix) => onFixes([fixOf(fix)]));
    return () => watch.remove();
  }
}

/**
 * Asks for permission, and resolves to a function that stops sharing, if it began. Calls `onOff`
 * when location is refused or switched off, then or later.
 * Started from the screen, tracking goes on behind the map app with "while using" permission alone.
 */
export async function shareLocation(onFixes, onOff) {
  const { granted } = await Location.requestForegroundPermissionsAsync();
  if (!granted || !(await Location.hasServicesEnabledAsync())) return onOff();
  await askToNotify();
  const stopUpdates = await startUpdates(onFixes);
  // Android keeps the permission when Location is switched off, and only falls silent.
  const timer = setInterval(
    async () => (await Location.hasServicesEnabledAsync()) || onOff(),
    CHECK_SWITCH_EVERY_MS,
  );
  return () => {
    clearInterval(timer);
    return stopUpdates();
  };
}

export const mayShareLocation = async () =>
  (await Location.getForegroundPermissionsAsync()).granted && Location.hasServicesEnabledAsync();
