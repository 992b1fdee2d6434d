import { isStopHalted } from '@bakery/domain/route/states';
import { clockTime } from '@bakery/domain/time/clock';
import { mediaKeysOf } from '@bakery/domain/route/fold';
import { isNothingAccepted } from '@bakery/domain/route/outcomes';
import { visitOf } from '@bakery/domain/route/visits';
import { shopName } from '@bakery/domain/text/shops';
import { NOTHING_ACCEPTED } from '@bakery/domain/text/wording';
import { Image } from 'react-native';
import { InfoRow, Section } from '../../../components/Card';
import { PROBLEMS } from '../../../components/wording';
import { Column, Row } from '../../../components/Layout';
import { Text } from '../../../components/Text';
import { useImageSource } from '../../../context/queue';
import { makeStyles, RADIUS } from '../../../context/theme';
import { PendingBadge } from '../../../components/PendingBadge';

function newsOf(visit) {
  const shop = shopName(visit[0].store);
  const proven = visit.filter(({ pod }) => pod);
  if (visit.some(isStopHalted))
    return { icon: 'alert', tone: 'warning', children: `Problem reported at ${shop}` };
  if (proven.length === 0) return null;
  return isNothingAccepted(proven.flatMap(({ lines }) => lines))
    ? { icon: 'alert', tone: 'warning', children: `${NOTHING_ACCEPTED} at ${shop}` }
    : { icon: 'check-circle', tone: 'success', children: `Delivered to ${shop}` };
}

/** The word that the last proof or report is safe, shown on the way to the next stop. */
export function LastVisit({ route, stop }) {
  const news = newsOf(visitOf(route, stop));
  if (!news) return null;
  return (
    <Row wrap role="status">
      <InfoRow variant="body" bold {...news} />
      <PendingBadge id={stop.id} />
    </Row>
  );
}

function Picture({ mediaKey, label }) {
  const styles = useStyles();
  const source = useImageSource(mediaKey);
  return (
    source && (
      <Image source={source} aria-label={label} resizeMode="contain" style={styles.picture} />
    )
  );
}

export const ProofSummary = ({ pod, utcOffsets }) => (
  <Section title="Proof of delivery">
    <Text variant="large">
      {`${pod.unattended ? 'Left unattended' : 'Signed for'} by ${pod.recipientName} at ${clockTime(pod.capturedAt, utcOffsets)}`}
    </Text>
    <Row wrap>
      {mediaKeysOf(pod).map((key, index) => (
        <Picture key={key} mediaKey={key} label={index === 0 ? 'Signature' : `Photo ${index}`} />
      ))}
    </Row>
  </Section>
);

export function Reports({ stop, utcOffsets }) {
  const styles = useStyles();
  if (stop.problems.length === 0) return null;
  return (
    <Section title="Reported to the office">
      {stop.problems.map(({ id, type, note, delayMinutes, reportedAt }) => (
        <Column key={id} gap={2} style={styles.report}>
          <Row wrap>
            <Text variant="large" bold>
              {PROBLEMS[type].label + (delayMinutes ? `, +${delayMinutes} min` : '')}
            </Text>
            <Text tone="muted">{clockTime(reportedAt, utcOffsets)}</Text>
            <PendingBadge id={id} />
          </Row>
          {Boolean(note) && <Text>{note}</Text>}
        </Column>
      ))}
      {isStopHalted(stop) && <Text tone="muted">You can still deliver this stop.</Text>}
    </Section>
  );
}

const useStyles = makeStyles((colors) => ({
  report: { borderLeftWidth: 3, borderLeftColor: colors.primary, paddingLeft: 10 },
  picture: { width: 96, height: 64, borderRadius: RADIUS.input, backgroundColor: colors.paper },
}));
