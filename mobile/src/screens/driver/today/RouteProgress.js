import { countDelays } from '@bakery/domain/route/progress';
import { countStopsByStatus, isRouteReadyToStart, progressOf } from '@bakery/domain/route/states';
import { countOf } from '@bakery/domain/text/wording';
import { InfoRow } from '../../../components/Card';
import { Column, Row } from '../../../components/Layout';
import { ProgressBar } from '../../../components/ProgressBar';
import { Text } from '../../../components/Text';

/** The stop list's heading. It warns of trouble that lies further down than the driver has scrolled. */
export function RouteProgress({ route }) {
  const { stops } = route;
  const { done, due } = progressOf(countStopsByStatus(stops));
  const { late, atRisk } = countDelays(stops);
  const warnings = [
    late > 0 && `${countOf(late, 'stop')} running late`,
    atRisk > 0 && countOf(atRisk, 'tight window'),
  ].filter(Boolean);
  const hasBegun = !isRouteReadyToStart(route);

  return (
    <Column>
      <Row spread wrap>
        <Text variant="section" role="heading" aria-level={2}>
          {hasBegun ? `${done} of ${countOf(due, 'stop')} done` : countOf(due, 'stop')}
        </Text>
        {warnings.length > 0 && (
          <InfoRow icon="clock-alert-outline" tone={late > 0 ? 'error' : 'warning'} bold>
            {warnings.join(', ')}
          </InfoRow>
        )}
      </Row>
      {hasBegun && due > 0 && <ProgressBar label="Stops done" fraction={done / due} />}
    </Column>
  );
}
