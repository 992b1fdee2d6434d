// The system may start this task with no screen mounted, so it is defined as the app loads and
// finds the signed-in driver's queue by itself.
import { routeOnTheRoad } from '../queue/tracking';
import { defineLocationTask } from '../services/location';
import { queueOf } from './driverQueues';
import { restoreSession, useSession } from './session';

defineLocationTask(async (fixes, stopTask) => {
  if (!useSession.getState().ready) await restoreSession();
  const { user } = useSession.getState();
  if (user?.role !== 'driver') return stopTask();

  const queue = queueOf(user.id);
  await queue.open();
  if (!routeOnTheRoad(queue.store.getState().routes)) return stopTask();
  await queue.addFixes(fixes);
  await queue.syncIfDue();
});
