import { useQueryClient } from '@tanstack/react-query';
import { useCallback, useEffect, useMemo } from 'react';
import { useColors } from '../../../context/theme';
import { routeColor } from '../route/markers';
import { useOverview, usePositions } from '../queries/routes';

const NONE = [];

/** The routes that matter now, their colours, and where their vans are. */
export function useFleet(feedTag) {
  const colors = useColors();
  const queryClient = useQueryClient();
  const overview = useOverview();
  const positions = usePositions();
  const routes = overview.data ?? NONE;

  // A report changes its route's card too, so the cards are refreshed with the feed.
  useEffect(() => {
    queryClient.invalidateQueries({ queryKey: ['routes', 'overview'] }, { cancelRefetch: false });
  }, [queryClient, feedTag]);

  const indexes = useMemo(() => new Map(routes.map(({ id }, index) => [id, index])), [routes]);
  const colorOf = useCallback((id) => routeColor(colors, indexes.get(id) ?? 0), [colors, indexes]);
  return { overview, positions, routes, vans: positions.data ?? NONE, colorOf };
}
