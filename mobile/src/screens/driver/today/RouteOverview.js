import { isRouteInProgress, isStopAhead, isStopDelivered } from '@bakery/domain/route/states';
import { stopsAhead } from '@bakery/domain/route/schedule';
import { visitsOf } from '@bakery/domain/route/visits';
import { useNavigation } from '@react-navigation/native';
import { useCallback, useLayoutEffect, useRef, useState } from 'react';
import { formatDate } from '@bakery/domain/text/times';
import { Button } from '../../../components/Button';
import { Column } from '../../../components/Layout';
import { Screen } from '../../../components/Screen';
import { useAction } from '../../../components/useAction';
import { refreshToday, useNow } from '../../../context/queue';
import { LongList } from '../../../components/LongList';
import { addressOf } from '../route/navigation';
import { ReportProblemButton } from '../problem/ReportProblemButton';
import { keyOfVisit, StopRow } from '../stop/StopRow';
import { useLiveRoute } from '../route/shownRoute';
import { UploadLine } from '../uploads/UploadLine';
import { NextStopCard } from './NextStopCard';
import { RouteBar } from './RouteBar';
import { dayWord } from '../route/routeDays';
import { RouteProgress } from './RouteProgress';

const WORTH_HIDING = 4;

/** Halfway through the night, what is done would push what is coming off the screen. */
function withoutEarlierDeliveries(visits) {
  const lastVisited = visits.findIndex((visit) => visit.some(isStopAhead)) - 1;
  const rest = visits.filter(
    (visit, index) => index >= lastVisited || !visit.every(isStopDelivered),
  );
  return visits.length - rest.length >= WORTH_HIDING ? rest : visits;
}

/** A list's ref. The list is back at the top whenever there is a new stop to lead with. */
function useTopAtEach(stopId) {
  const list = useRef(null);
  // Effects also run when a covered screen shows again, which must keep its place.
  const ledWith = useRef(stopId);
  useLayoutEffect(() => {
    if (ledWith.current !== stopId) list.current.scrollToOffset({ offset: 0, animated: false });
    ledWith.current = stopId;
  }, [stopId]);
  return list;
}

/** Today with a route to show. Children go above the next stop. */
export function RouteOverview({ route: savedRoute, children }) {
  const navigation = useNavigation();
  const route = useLiveRoute(savedRoute);
  const now = useNow();
  const refresh = useAction(refreshToday);
  const open = useCallback((stop) => navigation.navigate('Stop', addressOf(stop)), [navigation]);
  const { stops, utcOffsets } = route;
  const [next] = stopsAhead(route);
  const list = useTopAtEach(next?.id);
  const [showsAll, setShowsAll] = useState(false);
  const visits = visitsOf(stops);
  const listed = showsAll ? visits : withoutEarlierDeliveries(visits);

  return (
    <Screen
      scroll={false}
      title={dayWord(route, now)}
      subtitle={`${formatDate(route.date)} · ${route.vehicle.plate} · from ${route.startTime}`}
      actions={<ReportProblemButton routeId={route.id} />}
      footer={stops.length > 0 && <RouteBar route={route} next={next} />}
    >
      <LongList
        ref={list}
        data={listed}
        keyExtractor={keyOfVisit}
        refreshing={refresh.busy}
        onRefresh={refresh.run}
        ListHeaderComponent={
          <Column gap={12}>
            {children}
            {next && <NextStopCard route={route} stop={next} onOpen={open} />}
            <UploadLine />
            <RouteProgress route={route} />
            {listed.length < visits.length && (
              <Button mode="text" icon="chevron-down" onPress={() => setShowsAll(true)}>
                {`Show ${visits.length - listed.length} earlier deliveries`}
              </Button>
            )}
          </Column>
        }
        ListFooterComponent={
          isRouteInProgress(route) && (
            <Button
              mode="text"
              icon="package-variant-closed"
              onPress={() => navigation.navigate('Loading', { routeId: route.id })}
            >
              Loading list
            </Button>
          )
        }
        renderItem={({ item: visit, index }) => (
          <StopRow
            visit={visit}
            utcOffsets={utcOffsets}
            isNext={visit.includes(next)}
            isLast={index === listed.length - 1}
            onOpen={open}
          />
        )}
      />
    </Screen>
  );
}
