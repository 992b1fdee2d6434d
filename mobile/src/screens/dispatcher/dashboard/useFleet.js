import { nightOf, withExceptions } from '@bakery/domain/route/night';
import { useQueryClient } from '@tanstack/react-query';
import { useCallback, useEffect, useMemo, useState } from 'react';
import { useColors } from '../../../context/theme';
import { routeColor } from '../../../components/map/markers';
import { useOrganization } from '../queries/organization';
import { useOverview, usePositions } from '../queries/routes';

const NONE = [];

/** The routes that matter now, their colours, where their vans are, and the one that is chosen. */
export function useFleet(openExceptions) {
  const colors = useColors();
  const queryClient = useQueryClient();
  const { today } = useOrganization();
  const overview = useOverview();
  const positions = usePositions();
  const [chosenId, setChosenId] = useState(null);
  const routes = overview.data ?? NONE;
  const { tag, items: exceptions = NONE } = openExceptions ?? {};

  // A report changes its route's card too, so the cards are refreshed with the feed.
  useEffect(() => {
    queryClient.invalidateQueries({ queryKey: ['routes', 'overview'] }, { cancelRefetch: false });
  }, [queryClient, tag]);

  const night = useMemo(
    () => nightOf(withExceptions(routes, exceptions), today),
    [routes, exceptions, today],
  );
  const colorOf = useMemo(() => {
    const vans = [...new Set(routes.map(({ vehicleId }) => vehicleId))];
    const indexes = new Map(routes.map(({ id, vehicleId }) => [id, vans.indexOf(vehicleId)]));
    return (routeId) => routeColor(colors, indexes.get(routeId) ?? 0);
  }, [colors, routes]);

  return {
    overview,
    positions,
    routes,
    night,
    vans: positions.data ?? NONE,
    colorOf,
    chosen: routes.find(({ id }) => id === chosenId),
    toggle: useCallback((id) => setChosenId((before) => (before === id ? null : id)), []),
  };
}
