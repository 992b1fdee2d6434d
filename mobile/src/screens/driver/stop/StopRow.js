import { countOf } from '@bakery/domain/text/wording';
import { clockTime } from '@bakery/domain/time/clock';
import { shownStatusOf } from '@bakery/domain/route/outcomes';
import { isStopAhead } from '@bakery/domain/route/states';
import { memo } from 'react';
import { View } from 'react-native';
import { statusTone } from '../../../components/Badge';
import { Card } from '../../../components/Card';
import { Icon } from '../../../components/Icon';
import { windowText } from '../../../components/wording';
import { Row } from '../../../components/Layout';
import { PunctualityBadge } from '../../../components/PunctualityBadge';
import { Text } from '../../../components/Text';
import { makeStyles, useColors } from '../../../context/theme';
import { PendingBadge } from '../uploads/PendingBadge';
import { HandlingBadges, StopStatusBadge } from './StopBadges';

const OUTCOME_ICONS = {
  delivered: 'check-bold',
  nothing_accepted: 'close-thick',
  exception: 'exclamation-thick',
  failed: 'close-thick',
  rescheduled: 'arrow-right-thick',
};

function Marker({ stop, isNext }) {
  const styles = useStyles();
  const { fill } = useColors();
  const status = shownStatusOf(stop);
  const icon = OUTCOME_ICONS[status];
  const tone = icon ? statusTone(status) : isNext && 'primary';
  return (
    <View style={[styles.marker, tone && { backgroundColor: fill[tone] }]}>
      {icon ? (
        <Icon name={icon} size={18} tone="onFill" />
      ) : (
        <Text bold tone={tone ? 'onFill' : 'secondary'} maxFontSizeMultiplier={1.2}>
          {stop.seq}
        </Text>
      )}
    </View>
  );
}

/** One stop on the route's timeline. */
export const StopRow = memo(function StopRow({ stop, utcOffsets, isNext, isLast, onOpen }) {
  const styles = useStyles();
  const isAhead = isStopAhead(stop);
  const time = isAhead ? stop.etaAt : stop.doneAt;
  return (
    <Row top gap={10} testID="stop">
      {!isLast && <View style={[styles.connector, !isAhead && styles.driven]} />}
      <Marker stop={stop} isNext={isNext} />
      <Card onPress={() => onOpen(stop)} style={styles.card}>
        <Row spread top>
          <Text variant="large" bold tone={isAhead ? 'text' : 'muted'}>
            {stop.store.name}
          </Text>
          {Boolean(time) && (
            <Text
              variant="large"
              tone={isAhead ? 'secondary' : 'muted'}
              bold={isAhead}
              style={styles.time}
            >
              {clockTime(time, utcOffsets)}
            </Text>
          )}
        </Row>
        <Text variant="detail" tone="muted">
          {stop.store.address}
        </Text>
        <Row wrap gap={6}>
          <Text variant="detail" tone={isAhead ? 'text' : 'muted'}>
            {`${windowText(stop.store)} · ${countOf(stop.lines.length, 'item')}`}
          </Text>
          <StopStatusBadge stop={stop} />
          <PunctualityBadge stop={stop} />
          <HandlingBadges stop={stop} />
          <PendingBadge id={stop.id} />
        </Row>
      </Card>
    </Row>
  );
});

const useStyles = makeStyles((colors) => ({
  marker: {
    alignItems: 'center',
    justifyContent: 'center',
    minWidth: 32,
    minHeight: 32,
    marginTop: 8,
    borderRadius: 16,
    backgroundColor: colors.primaryContainer,
  },
  connector: {
    position: 'absolute',
    top: 24,
    bottom: -24,
    left: 14,
    width: 4,
    backgroundColor: colors.border,
  },
  time: { flexShrink: 0 },
  driven: { backgroundColor: colors.fill.primary },
  card: { flex: 1, paddingVertical: 12, gap: 4 },
}));
