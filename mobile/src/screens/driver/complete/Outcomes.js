import { countOf } from '@bakery/domain/text/wording';
import { clockTime } from '@bakery/domain/time/clock';
import { countNothingAccepted } from '@bakery/domain/route/outcomes';
import { countStopsByStatus, isStopAhead, progressOf } from '@bakery/domain/route/states';
import { statusLabel, statusTone } from '../../../components/Badge';
import { Section } from '../../../components/Card';
import { Icon } from '../../../components/Icon';
import { Column, Row } from '../../../components/Layout';
import { Text } from '../../../components/Text';
import { makeStyles, RADIUS } from '../../../context/theme';

function Tally({ status, count }) {
  const label = statusLabel(status);
  return (
    <Column
      gap={0}
      accessible
      role="group"
      aria-label={`${label}: ${count}`}
      style={useStyles().tally}
    >
      <Text variant="display" tone={count > 0 ? statusTone(status) : 'muted'}>
        {count}
      </Text>
      <Text variant="detail" tone="muted" bold>
        {label}
      </Text>
    </Column>
  );
}

function timesOf({ stops, startedAt, utcOffsets }) {
  const signed = stops.filter((stop) => stop.pod);
  if (signed.length === 0) return null;
  const lastDoneAt = signed
    .map((stop) => stop.doneAt)
    .sort()
    .at(-1);
  const span = [startedAt, lastDoneAt].map((instant) => clockTime(instant, utcOffsets)).join('–');
  return `${span} · ${signed.filter((stop) => !stop.late).length} of ${signed.length} on time`;
}

/** How the route went, in numbers. */
export function Outcomes({ route }) {
  const styles = useStyles();
  const byStatus = countStopsByStatus(route.stops);
  const unaccepted = countNothingAccepted(route.stops);
  const counts = { ...byStatus, delivered: byStatus.delivered - unaccepted };
  const { due } = progressOf(byStatus);
  const ahead = route.stops.filter(isStopAhead).length;
  const isClean = counts.delivered === due;
  const details = [
    timesOf(route),
    ahead > 0 && `${countOf(ahead, 'stop')} still to do`,
    counts.rescheduled > 0 && `${countOf(counts.rescheduled, 'stop')} moved by the office`,
    counts.exception > 0 && 'A stop with an exception can still be delivered.',
  ];
  return (
    <Section>
      <Column gap={4} style={styles.headline}>
        <Icon
          name={isClean ? 'check-circle' : 'flag-checkered'}
          size={64}
          tone={isClean ? 'success' : 'secondary'}
        />
        <Text
          variant="title"
          centered
        >{`${counts.delivered} of ${countOf(due, 'stop')} delivered`}</Text>
        {details.filter(Boolean).map((detail) => (
          <Text key={detail} tone="muted" centered>
            {detail}
          </Text>
        ))}
      </Column>
      <Row wrap>
        {['delivered', 'exception', 'failed'].map((status) => (
          <Tally key={status} status={status} count={counts[status]} />
        ))}
        {unaccepted > 0 && <Tally status="nothing_accepted" count={unaccepted} />}
      </Row>
    </Section>
  );
}

const useStyles = makeStyles((colors) => ({
  headline: { alignItems: 'center', paddingVertical: 8 },
  tally: {
    flexGrow: 1,
    minWidth: '30%',
    alignItems: 'center',
    padding: 8,
    borderRadius: RADIUS.input,
    backgroundColor: colors.card,
  },
}));
