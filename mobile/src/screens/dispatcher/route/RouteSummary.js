import { canBeReassigned } from '@bakery/domain/route/progress';
import { countStopsByStatus, isDraftRoute, isRouteInProgress } from '@bakery/domain/route/states';
import { clockTime } from '@bakery/domain/time/clock';
import { countNothingAccepted } from '@bakery/domain/route/outcomes';
import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { Button } from '../../../components/Button';
import { Card, InfoRow } from '../../../components/Card';
import { Column, Row } from '../../../components/Layout';
import { ASSIGNMENTS, AssignmentSheet } from './assignments';
import {
  AlertBadges,
  CallDriverButton,
  departureText,
  effortText,
  LoadBars,
  PositionAge,
  RouteStatusBadge,
  StopProgress,
  unseenAlert,
} from './RouteFacts';
import { PaperButtons } from './papers';

export function RouteSummary({ route, position }) {
  const navigation = useNavigation();
  const [assignment, setAssignment] = useState(null);
  const { startedAt, stops } = route;
  const isDraft = isDraftRoute(route);

  return (
    <Card style={{ gap: 10 }}>
      <Row wrap>
        <RouteStatusBadge route={route} />
        <AlertBadges alerts={[unseenAlert(route)]} />
      </Row>
      <Column gap={6}>
        <InfoRow icon="clock-outline">
          {startedAt
            ? `Left at ${clockTime(startedAt, route.utcOffsets)}, planned for ${route.startTime}`
            : `Leaves ${departureText(route)}`}
        </InfoRow>
        <InfoRow icon="map-marker-distance">{effortText(route)}</InfoRow>
        {isRouteInProgress(route) && position && <PositionAge position={position} />}
        {!isDraft && route.seenVersion >= route.version && (
          <InfoRow icon="eye-check-outline">The driver has seen this version</InfoRow>
        )}
      </Column>
      {startedAt ? (
        <StopProgress
          counts={countStopsByStatus(stops)}
          nothingAccepted={countNothingAccepted(stops)}
        />
      ) : (
        <LoadBars route={route} />
      )}
      {canBeReassigned(route) && (
        <Row wrap>
          <Button
            icon="pencil-outline"
            onPress={() =>
              navigation.navigate('Planner', { date: route.date, routeId: route.id }, { pop: true })
            }
          >
            Edit stops
          </Button>
          <Button icon="account-switch-outline" onPress={() => setAssignment(ASSIGNMENTS.driver)}>
            {isDraft ? 'Choose driver' : 'Hand over'}
          </Button>
          <Button icon="truck-outline" onPress={() => setAssignment(ASSIGNMENTS.van)}>
            Change van
          </Button>
        </Row>
      )}
      <PaperButtons route={route} />
      <CallDriverButton route={route} />
      {assignment && (
        <AssignmentSheet
          route={route}
          assignment={assignment}
          onDismiss={() => setAssignment(null)}
        />
      )}
    </Card>
  );
}
