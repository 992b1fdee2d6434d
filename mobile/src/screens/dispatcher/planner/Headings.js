import { countOf } from '@bakery/domain/text/wording';
import { carriedStops, isStopAhead } from '@bakery/domain/route/states';
import { punctualityOf } from '@bakery/domain/route/schedule';
import { formatMinutes } from '@bakery/domain/text/times';
import { clockTime } from '@bakery/domain/time/clock';
import { StyleSheet, View } from 'react-native';
import { IconButton } from '../../../components/Button';
import { Card } from '../../../components/Card';
import { Icon } from '../../../components/Icon';
import { Column, Row } from '../../../components/Layout';
import { Text } from '../../../components/Text';
import { Touchable } from '../../../components/Touchable';
import { TARGET } from '../../../context/theme';
import {
  AlertBadges,
  delayAlerts,
  driverName,
  effortText,
  LoadBars,
  RouteStatusBadge,
  Swatch,
  unseenAlert,
} from '../route/RouteFacts';

const Expander = ({ isOpen, onToggle, children }) => (
  <Touchable aria-expanded={isOpen} onPress={onToggle} style={styles.expander}>
    <Icon name={isOpen ? 'chevron-down' : 'chevron-right'} size={24} />
    <Column grow gap={2}>
      {children}
    </Column>
  </Touchable>
);

function Pauses({ route: { finishAt, waitingMin, utcOffsets } }) {
  const waiting = Math.round(waitingMin);
  const facts = [
    finishAt && `Back ${clockTime(finishAt, utcOffsets)}`,
    waiting > 0 ? `waits ${formatMinutes(waiting)}` : 'no waiting',
  ];
  return (
    <Text variant="detail" tone="muted">
      {facts.filter(Boolean).join(' · ')}
    </Text>
  );
}

export function RouteHeading({ row: { route, isOpen }, onToggle, onMenu }) {
  const stops = carriedStops(route.stops);
  const { plate } = route.vehicle;
  const isTight = (stop) => isStopAhead(stop) && punctualityOf(stop) === 'atRisk';
  const delays = {
    late: stops.filter((stop) => stop.late).length,
    tight: stops.filter(isTight).length,
  };
  const facts = [driverName(route), `from ${route.startTime}`, countOf(stops.length, 'stop')];
  return (
    <View style={styles.heading}>
      <Card role="group" aria-label={plate} style={styles.card}>
        <Row gap={0}>
          <Expander isOpen={isOpen} onToggle={onToggle}>
            <Row wrap gap={6}>
              <Swatch color={route.color} />
              <Text variant="section" tone="secondary">
                {plate}
              </Text>
              <RouteStatusBadge route={route} />
              <AlertBadges alerts={[...delayAlerts(delays), unseenAlert(route)]} />
            </Row>
            <Text variant="detail" tone={route.driver ? 'muted' : 'error'}>
              {[...facts, stops.length > 0 ? effortText(route) : 'drag some here'].join(' · ')}
            </Text>
            {stops.length > 0 && <Pauses route={route} />}
          </Expander>
          <IconButton icon="dots-vertical" label={`Actions for ${plate}`} onPress={onMenu} />
        </Row>
        <View style={styles.bars}>
          <LoadBars route={route} />
        </View>
      </Card>
    </View>
  );
}

export function UnplannedHeading({ row: { isOpen }, plan: { routes, orders }, onToggle }) {
  if (routes.length + orders.length === 0) return null;
  const hint =
    orders.length > 0
      ? 'Drag one to a van, or use its menu.'
      : 'Drag a stop here to take it off its van.';
  return (
    <View style={styles.heading}>
      <Card style={styles.card}>
        <Row>
          <Expander isOpen={isOpen} onToggle={onToggle}>
            <Text variant="section">{`Unplanned (${orders.length})`}</Text>
            <Text variant="detail" tone="muted">
              {routes.length > 0 ? hint : 'Optimize shares these out among the vans.'}
            </Text>
          </Expander>
        </Row>
      </Card>
    </View>
  );
}

const styles = StyleSheet.create({
  heading: { paddingTop: 12, paddingBottom: 2 },
  card: { padding: 0, gap: 0, overflow: 'hidden' },
  expander: {
    flex: 1,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 6,
    minHeight: TARGET.other,
    padding: 8,
  },
  bars: { paddingHorizontal: 14, paddingBottom: 12 },
});
