import { withLiveEtas } from '@bakery/domain/route/schedule';
import { useMemo } from 'react';
import { useNow } from '../../../context/queue';

/** The route with its ETAs as they stand now. */
export function useLiveRoute(route) {
  const now = useNow();
  return useMemo(() => withLiveEtas(route, now), [route, now]);
}
