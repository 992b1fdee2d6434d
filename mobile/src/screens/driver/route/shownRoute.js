import { withLiveEtas } from '@bakery/domain/route/schedule';
import { useMemo } from 'react';
import { Button } from '../../../components/Button';
import { EmptyState } from '../../../components/EmptyState';
import { Screen } from '../../../components/Screen';
import { Skeleton } from '../../../components/Skeleton';
import { useNow, useRouteById, useToday } from '../../../context/queue';

export const Waiting = () => (
  <Screen>
    <Skeleton />
  </Screen>
);

function NotOnPhone({ what, navigation }) {
  const { loaded, error } = useToday();
  if (!loaded && !error) return <Waiting />;
  return (
    <Screen>
      <EmptyState
        icon="map-marker-question-outline"
        title={`This ${what} is not on your phone`}
        hint="The office may have given it to someone else. Anything you saved for it still uploads."
      >
        <Button main mode="filled" onPress={() => navigation.popTo('Today')}>
          Back to Today
        </Button>
      </EmptyState>
    </Screen>
  );
}

/** Gives a screen the `deliveryRoute` that its address names, which may be an old bookmark. */
export const withRoute = (Content) =>
  function RouteScreen(props) {
    const deliveryRoute = useRouteById(props.route.params.routeId);
    if (!deliveryRoute) return <NotOnPhone what="route" {...props} />;
    return <Content key={deliveryRoute.id} {...props} deliveryRoute={deliveryRoute} />;
  };

/** As `withRoute`, and the `stop` too. Nothing of one stop's screen carries over to the next. */
export const withStop = (Content) =>
  withRoute(function StopScreen(props) {
    const stop = props.deliveryRoute.stops.find(({ id }) => id === props.route.params.stopId);
    if (!stop) return <NotOnPhone what="stop" {...props} />;
    return <Content key={stop.id} {...props} stop={stop} />;
  });

/** The route with its ETAs as they stand now. */
export function useLiveRoute(route) {
  const now = useNow();
  return useMemo(() => withLiveEtas(route, now), [route, now]);
}
