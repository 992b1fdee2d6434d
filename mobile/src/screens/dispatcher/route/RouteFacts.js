// The small pieces with which every office screen describes a route.
import { isRouteUnseen } from '@bakery/domain/route/progress';
import { isPositionStale, placeOf } from '@bakery/domain/route/places';
import { dayOfStart } from '@bakery/domain/time/clock';
import { exceeds } from '@bakery/domain/goods/loads';
import { isEmptied, loadOnBoard } from '@bakery/domain/route/onBoard';
import { plannedMinutes } from '@bakery/domain/route/schedule';
import { countStopsByStatus, progressOf } from '@bakery/domain/route/states';
import { StyleSheet, View } from 'react-native';
import { shareText } from '@bakery/domain/text/loads';
import { formatAge, formatDate, formatMinutes } from '@bakery/domain/text/times';
import { Badge, StatusBadge, statusLabel } from '../../../components/Badge';
import { CallButton } from '../../../components/CallButton';
import { InfoRow } from '../../../components/Card';
import { Column, Row } from '../../../components/Layout';
import { ProgressBar } from '../../../components/ProgressBar';
import { Text } from '../../../components/Text';
import { useNow } from '../../../context/useNow';

export const driverName = (route) => route.driver?.displayName ?? 'No driver';

/** Names a van's usual driver, who may have been deactivated. */
export const driverText = ({ driverName, driverActive }) =>
  driverActive === false ? `${driverName} (deactivated)` : (driverName ?? 'No driver');

export const CallDriverButton = ({ route: { driver } }) => (
  <CallButton whom={driver?.displayName} phone={driver?.phone} />
);

/** "Wed 6 Jan, 04:00", on the day the van really leaves. */
export const departureText = ({ date, startTime }) =>
  `${formatDate(dayOfStart(date, startTime))}, ${startTime}`;

/** A line may break between the amounts, but never inside one. */
const amounts = (...parts) => parts.map((part) => part.replaceAll(' ', '\u00a0')).join(' · ');

export const effortText = (route) =>
  amounts(`${route.totalKm.toFixed(1)} km`, formatMinutes(plannedMinutes(route)));

/** The route's colour on the map. */
export const Swatch = ({ color }) => <View style={[styles.swatch, { backgroundColor: color }]} />;

const EMPTIED = 'Emptied';

export const RouteStatusBadge = ({ route }) =>
  isEmptied(route.counts ?? countStopsByStatus(route.stops)) ? (
    <Badge>{EMPTIED}</Badge>
  ) : (
    <StatusBadge status={route.status} />
  );

/** For a route of the overview. */
export const routeStatusText = ({ counts, status }) =>
  isEmptied(counts) ? EMPTIED : statusLabel(status);

// An alert is a Badge's `tone` and `icon` with its `text`, or false if there is nothing to say.
export const unseenAlert = (route) =>
  isRouteUnseen(route) && { tone: 'warning', icon: 'eye-off-outline', text: 'Not seen yet' };

export const delayAlerts = ({ late, tight }) => [
  late > 0 && { tone: 'error', icon: 'clock-alert-outline', text: `${late} late` },
  tight > 0 && { tone: 'warning', icon: 'clock-fast', text: `${tight} tight` },
];

export const AlertBadges = ({ alerts }) =>
  alerts.filter(Boolean).map(({ text, ...looks }) => (
    <Badge key={looks.icon} {...looks}>
      {text}
    </Badge>
  ));

/** How old the van's last position is. */
export function PositionAge({ position }) {
  const now = useNow();
  const isKnown = Boolean(placeOf(position));
  return (
    <InfoRow
      icon={isKnown ? 'crosshairs-gps' : 'crosshairs-off'}
      tone={isPositionStale(position, now) ? 'warning' : 'muted'}
    >
      {isKnown ? `Located ${formatAge(position.recordedAt, now)}` : 'No location'}
    </InfoRow>
  );
}

/** `counts` is `countStopsByStatus`'s result, in which `nothingAccepted` stops count as delivered. */
export function progressText(counts, nothingAccepted) {
  if (isEmptied(counts)) return 'Every stop was taken off this route';
  const { failed, exception } = counts;
  const parts = [
    `${counts.delivered - nothingAccepted} of ${progressOf(counts).due} delivered`,
    nothingAccepted > 0 && `${nothingAccepted} with nothing accepted`,
    failed > 0 && `${failed} failed`,
    exception > 0 && `${exception} with an exception`,
  ];
  return parts.filter(Boolean).join(' · ');
}

export function StopProgress({ counts, nothingAccepted = 0 }) {
  const fraction = (counts.delivered - nothingAccepted) / progressOf(counts).due;
  return (
    <Column gap={4}>
      <Text variant="detail">{progressText(counts, nothingAccepted)}</Text>
      {!isEmptied(counts) && (
        <ProgressBar label="Stops delivered" tone="success" fraction={fraction} />
      )}
    </Column>
  );
}

function LoadBar({ label, load, capacity, unit }) {
  const isOver = exceeds(load, capacity);
  return (
    <Column grow gap={4}>
      <Text variant="detail" tone={isOver ? 'error' : 'muted'} bold={isOver}>
        {`${shareText(load, capacity, unit)}${isOver ? ' · Overloaded' : ''}`}
      </Text>
      <ProgressBar label={label} tone={isOver ? 'error' : 'primary'} fraction={load / capacity} />
    </Column>
  );
}

export function LoadBars({ route: { stops, vehicle } }) {
  const { loadKg, loadL } = loadOnBoard(stops);
  return (
    <Row gap={16} style={styles.bars}>
      <LoadBar label="Weight" unit="kg" load={loadKg} capacity={vehicle.capacityKg} />
      <LoadBar label="Volume" unit="L" load={loadL} capacity={vehicle.capacityL} />
    </Row>
  );
}

const styles = StyleSheet.create({
  swatch: { width: 12, height: 12, borderRadius: 6 },
  bars: { alignItems: 'flex-end' },
});
