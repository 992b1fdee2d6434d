// The system may start this task with no screen mounted, so it is defined as the app loads and
// finds the signed-in driver's queue by itself.
import * as Location from 'expo-location';
import * as TaskManager from 'expo-task-manager';
import { restoreSession, useSession } from '../context/session';
import { routeOnTheRoad } from '../queue/tracking';
import { queueOf } from './driverQueues';

export const LOCATION_TASK = 'route-location';

export const fixOf = ({ coords: { latitude, longitude, accuracy, speed }, timestamp }) => ({
  lat: latitude,
  lng: longitude,
  accuracy,
  speed,
  timestamp,
});

export async function stopLocationTask() {
  if (await Location.hasStartedLocationUpdatesAsync(LOCATION_TASK)) {
    await Location.stopLocationUpdatesAsync(LOCATION_TASK);
  }
}

TaskManager.defineTask(LOCATION_TASK, async ({ data, error }) => {
  if (error) return;
  if (!useSession.getState().ready) await restoreSession();
  const { user } = useSession.getState();
  if (user?.role !== 'driver') return stopLocationTask();

  const queue = queueOf(user.id);
  await queue.open();
  if (!routeOnTheRoad(queue.store.getState().routes)) return stopLocationTask();
  await queue.addFixes(data.locations.map(fixOf));
  await queue.syncIfDue();
});
