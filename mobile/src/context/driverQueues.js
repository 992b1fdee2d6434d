import { useSession } from './session';
import { createQueue } from '../queue';
import { systemClock as clock } from '../queue/clocks';
import { http } from '../services/http';
import { newId } from '../services/device';
import { imageFiles } from '../services/imageFiles';
import { peers, queueStorage } from '../services/queueStorage';

/** One driver's work must never go out under the next driver's token. */
function httpFor(userId) {
  const guarded =
    (method) =>
    async (...args) => {
      if (useSession.getState().user?.id !== userId) throw new Error('This driver has signed out');
      return http[method](...args);
    };
  return { get: guarded('get'), post: guarded('post') };
}

const queues = new Map();

/** The one queue of this driver, shared by the screens and the location task. */
export function queueOf(userId) {
  if (!queues.has(userId)) {
    const device = { storage: queueStorage, images: imageFiles, peers, clock, newId };
    queues.set(userId, createQueue({ userId, http: httpFor(userId), ...device }));
  }
  return queues.get(userId);
}
