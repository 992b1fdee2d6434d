import { shopName } from '@bakery/domain/text/shops';
import { isDriverAtStop, isStopAhead, isUnresolved } from '@bakery/domain/route/states';
import { clockTime } from '@bakery/domain/time/clock';
import { isDeliveredInPart, shownStatusOf } from '@bakery/domain/route/outcomes';
import { useNavigation } from '@react-navigation/native';
import { View } from 'react-native';
import { formatInstant, windowText } from '@bakery/domain/text/times';
import { Badge, FragileBadge, StatusBadge, statusTone } from '../../../components/Badge';
import { Card, InfoRow } from '../../../components/Card';
import { Icon } from '../../../components/Icon';
import { PROBLEMS } from '../../../components/wording';
import { Column, Row } from '../../../components/Layout';
import { PunctualityBadge } from '../../../components/PunctualityBadge';
import { Text } from '../../../components/Text';
import { Touchable } from '../../../components/Touchable';
import { makeStyles, TARGET, useColors } from '../../../context/theme';
import { Choice } from '../forms/Choice';
import { Proof } from './Proof';
import { StopDetails } from './StopDetails';

const ENDINGS = {
  delivered: 'Delivered',
  nothing_accepted: 'Signed',
  failed: 'Failed',
  exception: 'Reported',
  rescheduled: 'Taken off',
};

function timeText(stop, utcOffsets) {
  const at = (instant) => clockTime(instant, utcOffsets);
  if (stop.closure && !stop.pod) return `Closed ${at(stop.closure.at)}`;
  if (isDriverAtStop(stop)) return `Arrived ${at(stop.arrivedAt)}`;
  return isStopAhead(stop)
    ? `ETA ${at(stop.etaAt)}`
    : `${ENDINGS[shownStatusOf(stop)]} ${at(stop.doneAt)}`;
}

function Rail({ stop, isLast }) {
  const styles = useStyles();
  const { fill } = useColors();
  return (
    <View style={styles.rail}>
      <View style={[styles.circle, { backgroundColor: fill[statusTone(shownStatusOf(stop))] }]}>
        <Text bold tone="onFill" maxFontSizeMultiplier={1.2}>
          {stop.seq}
        </Text>
      </View>
      {!isLast && <View style={[styles.connector, !isStopAhead(stop) && styles.passed]} />}
    </View>
  );
}

function Closure({ stop: { closure, pod }, utcOffsets }) {
  const how = pod ? `Closed by the office as ${closure.outcome}` : 'Closed by the office, no proof';
  return (
    <InfoRow icon="office-building-outline" tone={pod ? 'muted' : 'warning'}>
      {`${how}. ${closure.byName}, ${formatInstant(closure.at, utcOffsets)}: ${closure.note}`}
    </InfoRow>
  );
}

/** One stop on the timeline, with its proofs and reports. Opened, it shows the goods too. */
export function StopEntry({ route, stop, isLast, isOpen, onToggle }) {
  const styles = useStyles();
  const navigation = useNavigation();
  const { utcOffsets } = route;
  return (
    <Row role="group" aria-label={shopName(stop.store)} style={styles.entry}>
      <Rail stop={stop} isLast={isLast} />
      <Card style={styles.card}>
        <Touchable aria-expanded={isOpen} onPress={onToggle} style={styles.heading}>
          <Column grow gap={4}>
            <Row wrap gap={6}>
              <Text variant="section" tone="secondary">
                {shopName(stop.store)}
              </Text>
              <Text variant="detail" tone="muted">
                {stop.store.code}
              </Text>
            </Row>
            <Text variant="detail" tone="muted">
              {`${timeText(stop, utcOffsets)} · window ${windowText(stop.store)}`}
            </Text>
            <Row wrap gap={6}>
              <StatusBadge status={shownStatusOf(stop)} />
              {isDeliveredInPart(stop) && <Badge tone="warning">Short or damaged</Badge>}
              <PunctualityBadge stop={stop} />
              {stop.fragile && <FragileBadge />}
            </Row>
          </Column>
          <Icon name={isOpen ? 'chevron-up' : 'chevron-down'} />
        </Touchable>
        {stop.closure && <Closure stop={stop} utcOffsets={utcOffsets} />}
        {stop.problems.map(({ id, type, status, note, reportedAt, driverName }) => (
          <Choice
            key={id}
            icon={PROBLEMS[type].icon}
            title={`${PROBLEMS[type].label}, ${clockTime(reportedAt, utcOffsets)}, by ${driverName}`}
            detail={note}
            warning={isUnresolved({ status }) ? 'Not resolved yet' : null}
            onPress={() => navigation.navigate('ExceptionDetail', { exceptionId: id })}
          />
        ))}
        {stop.pods.map((pod, index) => (
          <Proof
            key={pod.id}
            pod={pod}
            stop={stop}
            utcOffsets={utcOffsets}
            isRepeat={index > 0}
            inFull={isOpen}
          />
        ))}
        {isOpen && <StopDetails route={route} stop={stop} />}
      </Card>
    </Row>
  );
}

const useStyles = makeStyles((colors) => ({
  entry: { alignItems: 'stretch' },
  rail: { width: 32, alignItems: 'center', paddingTop: 8, marginBottom: -20 },
  circle: {
    width: 32,
    height: 32,
    borderRadius: 16,
    alignItems: 'center',
    justifyContent: 'center',
  },
  connector: { flex: 1, width: 4, backgroundColor: colors.border },
  passed: { backgroundColor: colors.primary },
  card: { flex: 1, gap: 10, overflow: 'hidden' },
  heading: {
    flexDirection: 'row',
    alignItems: 'center',
    minHeight: TARGET.other,
    margin: -14,
    padding: 14,
  },
}));
