import { isStopOpen, isStopPending } from '@bakery/domain/route/states';
import { isDeliveredInPart, shownStatusOf } from '@bakery/domain/route/outcomes';
import { Badge, FragileBadge, StatusBadge } from '../../../components/Badge';

/** Nothing for a stop that is simply waiting its turn. */
export const StopStatusBadge = ({ stop }) => (
  <>
    {!isStopPending(stop) && <StatusBadge status={shownStatusOf(stop)} />}
    {isDeliveredInPart(stop) && <StatusBadge status="partial" />}
  </>
);

/** What to know before reaching the door. */
export const HandlingBadges = ({ stop }) =>
  isStopOpen(stop) && (
    <>
      {stop.fragile && <FragileBadge />}
      {stop.store.keyDrop && (
        <Badge tone="primary" icon="key-variant">
          Key drop
        </Badge>
      )}
    </>
  );
