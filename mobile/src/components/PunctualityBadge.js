import { isStopAhead, isStopDelivered } from '@bakery/domain/route/states';
import { punctualityOf } from '@bakery/domain/route/schedule';
import { formatMinutes } from '@bakery/domain/text/times';
import { Badge } from './Badge';

/** Marks a stop that is late or about to be, the same for the driver and the office. */
export function PunctualityBadge({ stop }) {
  const punctuality = punctualityOf(stop);
  if (punctuality === 'late' && (isStopAhead(stop) || isStopDelivered(stop))) {
    return (
      <Badge
        tone="error"
        icon="clock-alert-outline"
      >{`${formatMinutes(stop.lateMinutes)} late`}</Badge>
    );
  }
  if (punctuality !== 'atRisk' || !isStopAhead(stop)) return null;
  return (
    <Badge tone="warning" icon="clock-fast">
      Tight window
    </Badge>
  );
}
