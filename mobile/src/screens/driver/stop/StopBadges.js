import { isStopOpen, isStopPending } from '@bakery/domain/route/states';
import { isDeliveredInPart, shownStatusOf } from '@bakery/domain/route/outcomes';
import { Badge, FragileBadge, StatusBadge } from '../../../components/Badge';

const statusesOf = (stop) => [
  ...(isStopPending(stop) ? [] : [shownStatusOf(stop)]),
  ...(isDeliveredInPart(stop) ? ['partial'] : []),
];

/** Each status that one of `stops` has. Nothing for a stop that is simply waiting its turn. */
export const StatusBadges = ({ stops }) =>
  [...new Set(stops.flatMap(statusesOf))].map((status) => (
    <StatusBadge key={status} status={status} />
  ));

/** What to know before reaching the door. */
export function HandlingBadges({ visit }) {
  const open = visit.filter(isStopOpen);
  return (
    <>
      {open.some(({ fragile }) => fragile) && <FragileBadge />}
      {open[0]?.store.keyDrop && (
        <Badge tone="primary" icon="key-variant">
          Key drop
        </Badge>
      )}
    </>
  );
}
