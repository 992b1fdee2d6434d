import { punctualityOf } from '@bakery/domain/route/schedule';
import { countStopsByStatus, isStopAhead, progressOf } from '@bakery/domain/route/states';
import { InfoRow } from '../../../components/Card';
import { countOf } from '../../../components/labels';
import { Column, Row } from '../../../components/Layout';
import { ProgressBar } from '../../../components/ProgressBar';
import { Text } from '../../../components/Text';

/** The stop list's heading. It warns of trouble that lies further down than the driver has scrolled. */
export function RouteProgress({ route: { stops, status } }) {
  const ahead = stops.filter(isStopAhead);
  const { done, due } = progressOf(countStopsByStatus(stops));
  const countWith = (kind) => ahead.filter((stop) => punctualityOf(stop) === kind).length;
  const [late, atRisk] = [countWith('late'), countWith('atRisk')];
  const warnings = [
    late > 0 && `${countOf(late, 'stop')} running late`,
    atRisk > 0 && countOf(atRisk, 'tight window'),
  ].filter(Boolean);
  const hasBegun = status !== 'published';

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
