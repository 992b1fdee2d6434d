import { stopsAhead } from '@bakery/domain/route/schedule';
import { leadOf, visitOf } from '@bakery/domain/route/visits';
import { useMemo } from 'react';
import { useNow } from '../../../context/queue';
import { useQueueState } from '../../../context/queueState';
import { addressOf, screenAfter } from './navigation';
import { leadingRoute } from './routeDays';

const ONWARD = 'onward';

// Where each screen at an unproven stop leads. Back is left out: that screen is there already.
const AT_THE_DOOR = {
  Stop: ['Scan', 'Proof', 'Problem'],
  Scan: ['Proof', 'Problem'],
  Proof: ['Sign', 'Problem', ONWARD],
  Sign: [ONWARD],
  Problem: [ONWARD],
};

function afterToday(route) {
  const [next] = route ? stopsAhead(route) : [];
  return next ? [{ name: 'Stop', params: addressOf(next) }] : [];
}

function afterScreenAtStop({ routesById, stopsById }, { name, params }) {
  const route = routesById.get(params.routeId);
  const named = stopsById.get(params.stopId);
  if (!route || named?.routeId !== route.id) return [];
  const stop = name === 'Stop' ? leadOf(visitOf(route, named)) : named;
  return (stop.pod ? [ONWARD] : AT_THE_DOOR[name]).map((next) =>
    next === ONWARD ? screenAfter(route, stop) : { name: next, params: addressOf(stop) },
  );
}

/** The screens that the driver's next tap on `screen` is likely to open. */
export function useScreensAhead(screen) {
  const now = useNow();
  // Compared as text, so that a scan redraws nothing unless the list of screens changes.
  const text = useQueueState((state) => {
    if (screen.name === 'Today') return JSON.stringify(afterToday(leadingRoute(state.routes, now)));
    return JSON.stringify(screen.name in AT_THE_DOOR ? afterScreenAtStop(state, screen) : []);
  });
  return useMemo(() => JSON.parse(text), [text]);
}
