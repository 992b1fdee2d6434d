import { isDriverAtStop } from '@bakery/domain/route/states';
import { windowText } from '@bakery/domain/text/times';
import { clockTime } from '@bakery/domain/time/clock';
import { punctualityOf, windowCountdown } from '@bakery/domain/route/schedule';
import { StyleSheet } from 'react-native';
import { InfoRow } from '../../../components/Card';
import { Column, Row } from '../../../components/Layout';
import { Text } from '../../../components/Text';
import { useNow } from '../../../context/queue';

const LOOKS = {
  onTime: { tone: 'success', icon: 'clock-outline' },
  atRisk: { tone: 'warning', icon: 'clock-fast' },
  late: { tone: 'error', icon: 'clock-alert-outline' },
};

/** For a stop that is still ahead: its live ETA, its window and how long that leaves. */
export function StopTiming({ stop, utcOffsets }) {
  const countdown = windowCountdown(stop, useNow());
  const [label, time] = isDriverAtStop(stop) ? ['Arrived', stop.arrivedAt] : ['ETA', stop.etaAt];
  return (
    <Row spread wrap>
      <Text variant="detail" tone="muted" bold>
        {`${label} `}
        <Text variant="display">{clockTime(time, utcOffsets)}</Text>
      </Text>
      <Column gap={0} style={styles.window}>
        <InfoRow variant="lead" {...LOOKS[punctualityOf(stop)]}>
          {countdown}
        </InfoRow>
        <Text tone="muted">{`Window ${windowText(stop.store)}`}</Text>
      </Column>
    </Row>
  );
}

const styles = StyleSheet.create({ window: { alignItems: 'flex-end', maxWidth: '100%' } });
