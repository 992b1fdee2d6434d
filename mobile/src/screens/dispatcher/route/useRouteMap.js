import { carriedStops, isRouteInProgress } from '@bakery/domain/route/states';
import { placeOf } from '@bakery/domain/route/places';
import { leadOf, visitNumber, visitsOf } from '@bakery/domain/route/visits';
import { useMemo } from 'react';
import { statusTone } from '../../../components/Badge';
import { useColors } from '../../../context/theme';
import { useNow } from '../../../context/useNow';
import { positionsApi } from '../../../services/dispatchApi';
import { depotMarker, plannedLine, stopMarker, vanMarker } from '../../../components/map/markers';
import { POLL_MS, useLiveQuery } from '../queries/routes';

/** The plan as a dashed line, the track that the van really drove, and stops coloured by status. */
export function useRouteMap(route, position) {
  const { fill } = useColors();
  const now = useNow();
  // A phone that was offline sends its positions after the route has ended.
  const { data: track } = useLiveQuery(['track', route.id], () => positionsApi.track(route.id), {
    enabled: Boolean(route.startedAt),
    refetchInterval: isRouteInProgress(route) ? POLL_MS : 12 * POLL_MS,
  });
  const isOut = isRouteInProgress(route) && Boolean(placeOf(position));

  return useMemo(() => {
    const stops = visitsOf(carriedStops(route.stops)).map((visit) => {
      const stop = leadOf(visit);
      return { ...stopMarker(stop, fill[statusTone(stop.status)]), badge: visitNumber(visit) };
    });
    const vans = isOut ? [vanMarker(position, fill.info, now)] : [];
    const driven = track?.length > 1 && {
      id: 'track',
      points: track.map(placeOf),
      color: fill.info,
    };
    return {
      markers: [depotMarker(route.depot), ...stops, ...vans],
      lines: [{ ...plannedLine(route, fill.primary), dashed: true }, driven].filter(Boolean),
      fitKey: `${route.id} ${isOut}`,
    };
  }, [route, isOut, position, track, fill, now]);
}
