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
function startAfresh(navigation, screen) {
  const stack = navigation.getState();
  navigation.reset({ ...stack, index: 1, routes: [stack.routes[0], screen] });
}

/** The next stop, or the summary when there is none. */
export function screenAfter(route, stop) {
  const next = stopAfter(route, stop);
  return next
    ? { name: 'Stop', params: { ...addressOf(next), after: stop.id } }
    : { name: 'Complete', params: { routeId: route.id } };
}

export const moveOn = (navigation, route, stop) =>
  startAfresh(navigation, screenAfter(route, stop));

export const showStop = (navigation, stop) =>
  startAfresh(navigation, { name: 'Stop', params: addressOf(stop) });

/** The action bar's one-tap way to the map app. */
export function useNavigateButton(stop) {
  const { run, error } = useAction(() => openDirections(stop.store));
  return { button: { label: 'Navigate', icon: 'navigation-variant', onPress: run }, error };
}
