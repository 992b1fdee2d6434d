import { confirm } from '../../../components/confirm';
import { swallowSecondTap } from '../../../components/TapShield';
import { useAction } from '../../../components/useAction';
import { recordEvents, useNow } from '../../../context/queue';
import { routeDayLabel, isFarAhead } from '../today/routeDays';

/** Resolves to whether to go ahead. Tomorrow's route is on the phone too, and easy to mistake. */
export const mayStart = async (route, now) =>
  !isFarAhead(route, now) ||
  confirm({
    title: "This is not today's route",
    message: `${routeDayLabel(route, now)}, from ${route.startTime}.`,
    confirmLabel: 'Start it now',
  });

export function useStartRoute(route, onStarted) {
  const now = useNow();
  const { run, busy, error } = useAction(async () => {
    if (!(await mayStart(route, now))) return;
    await recordEvents([{ type: 'route_started', routeId: route.id }]);
    swallowSecondTap();
    onStarted?.();
  });
  return { button: { label: 'Start route', icon: 'play', busy, onPress: run }, error };
}
