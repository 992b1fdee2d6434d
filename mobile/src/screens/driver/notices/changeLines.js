import { someOf } from '@bakery/domain/text/wording';
import { isStopAhead } from '@bakery/domain/route/states';
import { windowText } from '../../../components/wording';
import { Text } from '../../../components/Text';
import { changesSince, tripOf } from '../../../queue/routeChanges';

const MOST_NAMES = 6;

const nameOf = (stop) => stop.store.name;

/** Each kind of change to stops: its heading, and how it names a stop. */
const KINDS = {
  added: ['Added', nameOf],
  removed: ['Removed', nameOf],
  moved: ['New place in the order', nameOf],
  goods: ['Other goods or amounts', nameOf],
  window: ['New window', ({ store }) => `${store.name} (${windowText(store)})`],
  address: ['New address or pin', ({ store }) => `${store.name} (${store.address})`],
  shop: ['New shop details or notes', nameOf],
};

export const listLine = (heading, names) =>
  names.length > 0 && [heading, someOf(names, MOST_NAMES)];

/** `[heading, text]` for each change. With nothing to compare, it lists the route as it is now. */
export function describeChanges(route, { seenPlan, seenTrip }) {
  const { retried = [], ...changes } = changesSince(seenPlan, route);
  const trip = tripOf(route);
  const hasNew = (name) => Boolean(seenTrip) && seenTrip[name] !== trip[name];
  const lines = [
    hasNew('plate') && ['New van', trip.plate],
    hasNew('startTime') && ['New start', trip.startTime],
    ...retried.map((stop) => ['Try again', `${nameOf(stop)}. ${stop.retry.note}`]),
    ...Object.entries(KINDS).map(([kind, [heading, label]]) =>
      listLine(heading, changes[kind]?.map(label) ?? []),
    ),
  ].filter(Boolean);
  if (lines.length > 0) return lines;
  const ahead = route.stops.filter(isStopAhead).map(nameOf);
  return [listLine('Still to go, in this order', ahead) || ['Still to go', 'nothing']];
}

export const ChangeLines = ({ lines }) =>
  lines.filter(Boolean).map(([heading, text], index) => (
    <Text key={index} variant="large">
      <Text variant="large" bold>{`${heading}: `}</Text>
      {text}
    </Text>
  ));
