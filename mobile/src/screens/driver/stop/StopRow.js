import { windowText } from '@bakery/domain/text/times';
import { clockTime } from '@bakery/domain/time/clock';
import { shownStatusOf } from '@bakery/domain/route/outcomes';
import { isStopAhead } from '@bakery/domain/route/states';
import { leadOf, visitNumber } from '@bakery/domain/route/visits';
import { memo } from 'react';
import { View } from 'react-native';
import { shallow } from 'zustand/shallow';
import { statusTone } from '../../../components/Badge';
import { Card } from '../../../components/Card';
import { Icon } from '../../../components/Icon';
import { Row } from '../../../components/Layout';
import { PunctualityBadge } from '../../../components/PunctualityBadge';
import { Text } from '../../../components/Text';
import { makeStyles, useColors } from '../../../context/theme';
import { PendingBadge } from '../../../components/PendingBadge';
import { HandlingBadges, StatusBadges } from './StopBadges';
import { goodsText } from './wording';

const OUTCOME_ICONS = {
  delivered: 'check-bold',
  nothing_accepted: 'close-thick',
  exception: 'exclamation-thick',
  failed: 'close-thick',
  rescheduled: 'arrow-right-thick',
};

function Marker({ visit, isNext }) {
  const styles = useStyles();
  const { fill } = useColors();
  const status = shownStatusOf(leadOf(visit));
  const icon = OUTCOME_ICONS[status];
  const tone = icon ? statusTone(status) : isNext && 'primary';
  return (
    <View style={[styles.marker, tone && { backgroundColor: fill[tone] }]}>
      {icon ? (
        <Icon name={icon} size={18} tone="onFill" />
      ) : (
        <Text bold tone={tone ? 'onFill' : 'secondary'} maxFontSizeMultiplier={1.2}>
          {visitNumber(visit)}
        </Text>
      )}
    </View>
  );
}

function VisitCard({ visit, utcOffsets, isNext, isLast, onOpen }) {
  const styles = useStyles();
  const stop = leadOf(visit);
  const isAhead = isStopAhead(stop);
  const time = isAhead ? stop.etaAt : stop.doneAt;
  return (
    <Row top gap={10} testID="stop">
      {!isLast && <View style={[styles.connector, !isAhead && styles.driven]} />}
      <Marker visit={visit} isNext={isNext} />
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
            {`${windowText(stop.store)} · ${goodsText(visit)}`}
          </Text>
          <StatusBadges stops={visit} />
          <PunctualityBadge stop={stop} />
          <HandlingBadges visit={visit} />
          <PendingBadge id={stop.id} />
        </Row>
      </Card>
    </Row>
  );
}

/** One visit on the route's timeline. It is drawn again only when one of its stops changes. */
export const StopRow = memo(
  VisitCard,
  ({ visit: was, ...before }, { visit, ...now }) => shallow(was, visit) && shallow(before, now),
);

export const keyOfVisit = ([{ id }]) => id;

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
