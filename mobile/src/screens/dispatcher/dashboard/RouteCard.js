import { useNavigation } from '@react-navigation/native';
import { memo } from 'react';
import { StyleSheet } from 'react-native';
import { Card, InfoRow } from '../../../components/Card';
import { Row } from '../../../components/Layout';
import { Text } from '../../../components/Text';
import {
  departureText,
  driverName,
  LateBadges,
  NotSeenBadge,
  PositionAge,
  RouteStatusBadge,
  StopProgress,
  Swatch,
} from '../route/RouteFacts';

export const RouteCard = memo(function RouteCard({ route, position, color }) {
  const navigation = useNavigation();
  return (
    <Card onPress={() => navigation.navigate('RouteDetail', { routeId: route.id })}>
      <Row gap={6}>
        <Swatch color={color} />
        <Text variant="section" tone="secondary" style={styles.plate}>
          {route.vehicle.plate}
        </Text>
        <RouteStatusBadge route={route} />
      </Row>
      <InfoRow icon="account-outline">{`${driverName(route)} · ${departureText(route)}`}</InfoRow>
      <StopProgress counts={route.counts} nothingAccepted={route.nothingAcceptedStops} />
      <Row wrap gap={6}>
        {position && <PositionAge position={position} />}
        <LateBadges late={route.lateStops} tight={route.atRiskStops} />
        <NotSeenBadge route={route} />
      </Row>
    </Card>
  );
});

const styles = StyleSheet.create({ plate: { flexGrow: 1 } });
