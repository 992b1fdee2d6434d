// What the dispatcher must know before a stop changes vans.
import { isDraftRoute } from '@bakery/domain/route/states';
import { countOf } from '@bakery/domain/text/wording';
import { formatMinutes } from '@bakery/domain/text/times';
import { routesApi } from '../../../services/dispatchApi';
import { useLiveQuery } from '../queries/routes';
import { driverName } from './RouteFacts';

const NAMES_SHOWN = 3;

/** Null while the van is still at the depot. */
export const goodsWarning = (route) =>
  route.startedAt &&
  `${route.vehicle.plate} has already left with these goods. They stay on it until someone hands them over or brings them back.`;

/** What each other route would make of an order. Never an old answer: the routes move on. */
export const usePlacements = (params, options) =>
  useLiveQuery(['placements', params], () => routesApi.placements(params), {
    gcTime: 0,
    refetchInterval: 30_000,
    ...options,
  });

function whoTurnsLate(names) {
  const shown = names.slice(0, NAMES_SHOWN).join(', ');
  const all = names.length > NAMES_SHOWN ? `${shown}, …` : shown;
  return `Makes ${countOf(names.length, 'stop')} late: ${all}`;
}

const line = (...parts) => parts.filter(Boolean).join(' · ');

/** A row of a menu for one of `usePlacements`. */
export function placementChoice(placement) {
  const { startedAt, fits, visitsStore, addedMinutes, lateMinutes, turnLate } = placement;
  const state = isDraftRoute(placement) ? 'Draft' : startedAt ? 'Has left' : 'Published';
  return {
    icon: 'truck-outline',
    detail: line(
      driverName(placement),
      state,
      visitsStore && 'Already visits this store',
      `Adds ${formatMinutes(addedMinutes)}`,
      lateMinutes + turnLate.length === 0 && 'Nobody turns late',
    ),
    warning: line(
      !fits && 'Not enough room',
      lateMinutes > 0 && `Arrives ${formatMinutes(lateMinutes)} late`,
      turnLate.length > 0 && whoTurnsLate(turnLate),
    ),
  };
}
