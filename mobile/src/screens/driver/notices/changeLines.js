import { describeEditsSince } from '@bakery/domain/route/changeWording';
import { isStopAhead, isStopOpen } from '@bakery/domain/route/states';
import { shopName } from '@bakery/domain/text/shops';
import { andMore } from '@bakery/domain/text/wording';
import { Text } from '../../../components/Text';
import { changesSince, tripOf } from '../../../queue/routeChanges';

const MOST_NAMES = 6;

const nameOf = (stop) => shopName(stop.store);

const HEADINGS = {
  added: 'Added',
  removed: 'Removed',
  delivered: 'Closed by the office as delivered',
  failed: 'Closed by the office as failed',
  moved: 'New place in the order',
};

/** A shop's name holds a comma, and its two orders are one name. */
export function listLine(heading, allNames) {
  const names = [...new Set(allNames)];
  const rest = names.length > MOST_NAMES ? [andMore(names.length - MOST_NAMES)] : [];
  return names.length > 0 && [heading, [...names.slice(0, MOST_NAMES), ...rest].join('; ')];
}

/** `[heading, text]` for each change. With nothing to compare, it lists the route as it is now. */
export function describeChanges(route, { seenPlan, seenTrip }) {
  const { retried = [], ...changes } = changesSince(seenPlan, route);
  const trip = tripOf(route);
  const hasNew = (name) => Boolean(seenTrip) && seenTrip[name] !== trip[name];
  const known = route.stops.filter((stop) => isStopOpen(stop) && !changes.added?.includes(stop));
  const lines = [
    hasNew('plate') && ['New van', trip.plate],
    hasNew('startTime') && ['New start', trip.startTime],
    ...describeEditsSince(known, seenTrip?.version ?? route.seenVersion),
    ...retried.map((stop) => ['Try again', `${nameOf(stop)}. ${stop.retry.note}`]),
    ...Object.entries(HEADINGS).map(([kind, heading]) =>
      listLine(heading, changes[kind]?.map(nameOf) ?? []),
    ),
  ].filter(Boolean);
  if (seenPlan && lines.length > 0) return lines;
  const ahead = route.stops.filter(isStopAhead).map(nameOf);
  return [...lines, listLine('Still to go, in this order', ahead) || ['Still to go', 'nothing']];
}

export const ChangeLines = ({ lines }) =>
  lines.filter(Boolean).map(([heading, text], index) => (
    <Text key={index} variant="large">
      <Text variant="large" bold>{`${heading}: `}</Text>
      {text}
    </Text>
  ));
