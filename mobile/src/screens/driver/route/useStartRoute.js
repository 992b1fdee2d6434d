import { isStopLoaded, unloadedStops } from '@bakery/domain/handling/loading';
import { shopName } from '@bakery/domain/text/shops';
import { countOf, someOf } from '@bakery/domain/text/wording';
import { confirm } from '../../../components/confirm';
import { swallowSecondTap } from '../../../components/TapShield';
import { useAction } from '../../../components/useAction';
import { recordEvents, useNow } from '../../../context/queue';
import { routeDayLabel, isFarAhead } from './routeDays';

/** Resolves to whether to go ahead. Tomorrow's route is on the phone too, and easy to mistake. */
export const mayStart = async (route, now) =>
  !isFarAhead(route, now) ||
  confirm({
    title: "This is not today's route",
    message: `${routeDayLabel(route, now)}, from ${route.startTime}.`,
    confirmLabel: 'Start it now',
  });

/** A driver who does not use the loading list is not asked about it. */
function mayLeaveGoods({ stops }) {
  const unloaded = unloadedStops(stops);
  if (unloaded.length === 0 || !stops.some(isStopLoaded)) return true;
  return confirm({
    title: `Nothing loaded for ${countOf(unloaded.length, 'stop')}`,
    message: someOf(unloaded.map((stop) => `Stop ${stop.seq} (${shopName(stop.store)})`)),
    confirmLabel: 'Start anyway',
    cancelLabel: 'Go back',
  });
}

export function useStartRoute(route, onStarted) {
  const now = useNow();
  const { run, busy, error } = useAction(async () => {
    if (!(await mayStart(route, now)) || !(await mayLeaveGoods(route))) return;
    await recordEvents([{ type: 'route_started', routeId: route.id }]);
    swallowSecondTap();
    onStarted?.();
  });
  return { button: { label: 'Start route', icon: 'play', busy, onPress: run }, error };
}
