// The ways from one of the driver's screens to another that several screens share.
import { stopsAhead } from '@bakery/domain/route/schedule';
import { visitOf } from '@bakery/domain/route/visits';
import { useAction } from '../../../components/useAction';
import { openDirections } from '../../../services/directions';

export const addressOf = (stop) => ({ routeId: stop.routeId, stopId: stop.id });

export function stopAfter(route, stop) {
  const visit = visitOf(route, stop);
  return stopsAhead(route).find((other) => !visit.some(({ id }) => id === other.id));
}

/** Leaves only Today behind the screen, so that Back never leads into a finished stop. */
function startAfresh(navigation, name, params) {
  const stack = navigation.getState();
  navigation.reset({ ...stack, index: 1, routes: [stack.routes[0], { name, params }] });
}

/** On to the next stop, or to the summary when there is none. */
export function moveOn(navigation, route, stop) {
  const next = stopAfter(route, stop);
  if (next) startAfresh(navigation, 'Stop', { ...addressOf(next), after: stop.id });
  else startAfresh(navigation, 'Complete', { routeId: route.id });
}

export const showStop = (navigation, stop) => startAfresh(navigation, 'Stop', addressOf(stop));

/** The action bar's one-tap way to the map app. */
export function useNavigateButton(stop) {
  const { run, error } = useAction(() => openDirections(stop.store));
  return { button: { label: 'Navigate', icon: 'navigation-variant', onPress: run }, error };
}
