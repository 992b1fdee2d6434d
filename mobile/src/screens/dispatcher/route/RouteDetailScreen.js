import { isRouteInProgress } from '@bakery/domain/route/states';
import { dayLabel } from '@bakery/domain/text/times';
import { withLiveEtas } from '@bakery/domain/route/schedule';
import { useMemo, useRef, useState } from 'react';
import { ScrollView, View } from 'react-native';
import { useIsWide } from '../../../components/Layout';
import { contentStyle, Screen } from '../../../components/Screen';
import { useNow } from '../../../context/useNow';
import { InlineMap, ListBesideMap } from '../layout/Panes';
import { usePositions, useRouteQuery } from '../queries/routes';
import { driverName } from './RouteFacts';
import { useOrganization } from '../queries/organization';
import { QueryPlaceholder, StaleBanner } from '../layout/QueryState';
import { RouteSummary } from './RouteSummary';
import { StopEntry } from './StopEntry';
import { useRouteMap } from './useRouteMap';

/** One stop is open at a time. One that is asked for from elsewhere is scrolled into view. */
function useOpenStop(linkedStopId) {
  const scroller = useRef(null);
  const tops = useRef({});
  const wanted = useRef(linkedStopId);
  const [openId, setOpenId] = useState(linkedStopId);
  const scrollTo = (id) => scroller.current?.scrollTo({ y: tops.current[id], animated: false });

  return {
    scroller,
    openId,
    toggle: (id) => setOpenId((current) => (current === id ? null : id)),
    reveal(id) {
      // A browser reports where a stop is only when its size changes, as it does on opening.
      if (id === openId) scrollTo(id);
      else wanted.current = id;
      setOpenId(id);
    },
    onLayout: (id) => (event) => {
      tops.current[id] = event.nativeEvent.layout.y;
      if (wanted.current !== id) return;
      wanted.current = null;
      scrollTo(id);
    },
  };
}

function LiveRoute({ saved, stopId }) {
  const wide = useIsWide();
  const now = useNow();
  const route = useMemo(() => withLiveEtas(saved, now), [saved, now]);
  const positions = usePositions({ enabled: isRouteInProgress(route) });
  const position = positions.data?.find(({ routeId }) => routeId === route.id);
  const stops = useOpenStop(stopId);
  const map = {
    ...useRouteMap(route, position),
    onPressMarker: ({ kind, id }) => kind === 'stop' && stops.reveal(id),
  };

  const list = (
    <ScrollView ref={stops.scroller} tabIndex={0} contentContainerStyle={contentStyle()}>
      <RouteSummary route={route} position={position} />
      {!wide && <InlineMap {...map} />}
      {route.stops.map((stop) => (
        <View key={stop.id} onLayout={stops.onLayout(stop.id)}>
          <StopEntry
            route={route}
            stop={stop}
            isLast={stop === route.stops.at(-1)}
            isOpen={stop.id === stops.openId}
            onToggle={() => stops.toggle(stop.id)}
          />
        </View>
      ))}
    </ScrollView>
  );
  return wide ? <ListBesideMap map={map}>{list}</ListBesideMap> : list;
}

export function RouteDetailScreen({ navigation, route: { params } }) {
  const { today } = useOrganization();
  const query = useRouteQuery(params.routeId);
  const route = query.data;
  return (
    <Screen
      title={route ? route.vehicle.plate : 'Route'}
      subtitle={route && `${driverName(route)} · ${dayLabel(route.date, today)}`}
      onBack={navigation.goBack}
      scroll={!route}
    >
      <StaleBanner query={query} />
      {route ? (
        <LiveRoute key={`${route.id} ${params.stopId}`} saved={route} stopId={params.stopId} />
      ) : (
        <QueryPlaceholder query={query} />
      )}
    </Screen>
  );
}
