import { useContext, useMemo } from 'react';
import { useStore } from 'zustand';
import { createQueueStore } from '../queue/state';
import { queueOf } from './driverQueues';
import { PacerContext } from './screen';
import { useSession } from './session';

// The driver's screens render once more between signing out and being unmounted.
const NOBODYS_STORE = createQueueStore();

export const currentQueue = () => queueOf(useSession.getState().user.id);

export function useQueue() {
  const userId = useSession((session) => session.user?.id);
  return userId ? queueOf(userId) : null;
}

/** Renders again only when what `select` picks from the queue's state is another value. */
export function useQueueState(select) {
  const store = useQueue()?.store ?? NOBODYS_STORE;
  const { request } = useContext(PacerContext);
  const paced = useMemo(
    () => ({ ...store, subscribe: (redraw) => store.subscribe(() => request(redraw)) }),
    [store, request],
  );
  return useStore(paced, select);
}
