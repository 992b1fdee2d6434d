import { formatDate } from '@bakery/domain/text/times';
import { countOf } from '@bakery/domain/text/wording';
import { Section } from '../../../components/Card';
import { Text } from '../../../components/Text';
import { organizationApi } from '../../../services/api';
import { QueryPlaceholder } from '../layout/QueryState';
import { useLiveQuery } from '../queries/routes';

function Figures({ from, to, stops, onTime, etaErrorMinutes }) {
  if (stops === 0) return <Text>This shows once routes have been driven.</Text>;
  // Rounded down, so that 100% means every stop.
  const percent = Math.floor((1000 * onTime) / stops) / 10;
  return (
    <>
      <Text bold>{`${onTime} of ${countOf(stops, 'stop')} on time (${percent}%)`}</Text>
      {etaErrorMinutes !== null && (
        <Text>{`Half of the planned ETAs were right to within ${etaErrorMinutes} min.`}</Text>
      )}
      <Text variant="detail" tone="muted">
        {from === to ? formatDate(to) : `${formatDate(from)} to ${formatDate(to)}`}
      </Text>
    </>
  );
}

export function Punctuality() {
  const query = useLiveQuery(['punctuality'], organizationApi.punctuality, {
    refetchInterval: 60_000,
  });
  return (
    <Section title="The last weeks">
      {query.data ? <Figures {...query.data} /> : <QueryPlaceholder query={query} />}
    </Section>
  );
}
