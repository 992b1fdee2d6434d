import { isBehind } from '@bakery/domain/route/night';
import { isPositionStale } from '@bakery/domain/route/places';
import { isDraftRoute, progressOf } from '@bakery/domain/route/states';
import { formatMinutes } from '@bakery/domain/text/times';
import { countOf } from '@bakery/domain/text/wording';
import { clockTime } from '@bakery/domain/time/clock';
import { useNavigation } from '@react-navigation/native';
import { View } from 'react-native';
import { Icon } from '../../../components/Icon';
import { Row } from '../../../components/Layout';
import { Text } from '../../../components/Text';
import { Touchable } from '../../../components/Touchable';
import { makeStyles, RADIUS, TARGET } from '../../../context/theme';
import { useNow } from '../../../context/useNow';
import {
  AlertBadges,
  delayAlerts,
  departureText,
  driverName,
  PositionAge,
  progressText,
  routeStatusText,
  unseenAlert,
} from '../route/RouteFacts';

// More would wrap the title, so the others are words in the last line.
const MOST_BADGES = 2;

/** The most urgent first. */
const alertsOf = (route) =>
  [
    route.toResolve > 0 && {
      tone: 'error',
      icon: 'alert',
      text: countOf(route.toResolve, 'exception'),
    },
    ...delayAlerts({ late: route.lateAheadStops, tight: route.atRiskStops }),
    unseenAlert(route),
  ].filter(Boolean);

function paceText({ minutesBehind }) {
  if (minutesBehind === 0) return 'On plan';
  return `${formatMinutes(Math.abs(minutesBehind))} ${minutesBehind > 0 ? 'behind' : 'ahead'}`;
}

function NextStop({ route }) {
  const styles = useStyles();
  const { shopName, etaAt, arrived } = route.nextStop;
  const behind = isBehind(route);
  return (
    <Row spread>
      <Text variant="detail" numberOfLines={1}>
        <Text variant="detail" bold>
          {arrived ? 'At ' : `Next ${clockTime(etaAt, route.utcOffsets)} `}
        </Text>
        {shopName}
      </Text>
      {!isDraftRoute(route) && (
        <Text
          variant="detail"
          bold={behind}
          tone={behind ? 'warning' : 'muted'}
          style={styles.whole}
        >
          {paceText(route)}
        </Text>
      )}
    </Row>
  );
}

function Progress({ route, alerts }) {
  const { counts, nothingAcceptedStops, deliveredLateStops, startedAt, finishAt } = route;
  const parts = [
    progressText(counts, nothingAcceptedStops),
    deliveredLateStops > 0 && `${deliveredLateStops} delivered late`,
    !startedAt && finishAt && `leaves ${departureText(route)}`,
  ];
  const styles = useStyles();
  return (
    <Row spread top>
      <Text variant="detail" tone="muted">
        {alerts.map(({ icon, tone, text }) => (
          <Text key={icon} variant="detail" tone={tone} bold>{`${text} · `}</Text>
        ))}
        {parts.filter(Boolean).join(' · ')}
      </Text>
      {finishAt && (
        <Text variant="detail" style={styles.whole}>
          {`Back ${clockTime(finishAt, route.utcOffsets)}`}
        </Text>
      )}
    </Row>
  );
}

/** Its coloured end chooses the route on the map, and the rest opens it. */
export function RouteCard({ route, position, color, isChosen, onToggle }) {
  const styles = useStyles();
  const navigation = useNavigation();
  const now = useNow();
  const { done, due } = progressOf(route.counts);
  const alerts = alertsOf(route);
  return (
    <View style={[styles.card, isChosen && styles.chosen]}>
      <Touchable
        aria-label={`Show ${route.vehicle.plate} on the map`}
        aria-pressed={isChosen}
        onPress={() => onToggle(route.id)}
        style={[styles.end, { backgroundColor: color }]}
      >
        <Icon name={isChosen ? 'map-check' : 'map-search-outline'} size={22} tone="onFill" />
      </Touchable>
      <Touchable
        onPress={() => navigation.navigate('RouteDetail', { routeId: route.id })}
        style={styles.facts}
      >
        <Row wrap gap={4} style={styles.title}>
          <Text variant="section">{route.vehicle.plate}</Text>
          <Text variant="detail" tone="muted" numberOfLines={1} style={styles.driver}>
            {`${driverName(route)} · ${routeStatusText(route)}`}
          </Text>
          <AlertBadges alerts={alerts.slice(0, MOST_BADGES)} />
        </Row>
        {route.nextStop && <NextStop route={route} />}
        <Progress route={route} alerts={alerts.slice(MOST_BADGES)} />
        {position && isPositionStale(position, now) && <PositionAge position={position} />}
        <View
          style={[
            styles.bar,
            { right: `${100 - (100 * done) / (due || 1)}%`, backgroundColor: color },
          ]}
        />
      </Touchable>
    </View>
  );
}

const useStyles = makeStyles((colors) => ({
  card: {
    flexDirection: 'row',
    marginTop: 6,
    overflow: 'hidden',
    borderRadius: RADIUS.card,
    backgroundColor: colors.surface,
    boxShadow: colors.cardShadow,
  },
  chosen: { backgroundColor: colors.primaryContainer, boxShadow: `0 0 0 2px ${colors.primary}` },
  end: { width: TARGET.other, alignItems: 'center', justifyContent: 'center' },
  facts: { flex: 1, gap: 2, paddingHorizontal: 10, paddingTop: 5, paddingBottom: 8 },
  title: { minHeight: 23 },
  driver: { flexGrow: 1, flexBasis: 0, paddingLeft: 2 },
  whole: { flexShrink: 0, maxWidth: '50%' },
  bar: { position: 'absolute', left: 0, bottom: 0, height: 3 },
}));
