import { canBeReassigned } from '@bakery/domain/route/progress';
import { isDraftRoute } from '@bakery/domain/route/states';
import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { ASSIGNMENTS } from '../route/assignments';
import { Choice } from '../forms/Choice';
import { PaperChoices } from '../route/papers';
import { driverName } from '../route/RouteFacts';
import { MenuSheet } from './MenuSheet';

export function RouteMenu({ row: { route }, actions, onDismiss }) {
  const navigation = useNavigation();
  const [assignment, setAssignment] = useState(null);
  const isDraft = isDraftRoute(route);

  function open() {
    onDismiss();
    navigation.navigate('RouteDetail', { routeId: route.id });
  }

  const rows = (act) => (
    <>
      {isDraft && route.stops.length > 0 && (
        <Choice
          icon="send-outline"
          title="Publish this route"
          disabled={actions.busy || !actions.canPublish}
          onPress={() => act((ask) => actions.publish([route], ask))}
        />
      )}
      {canBeReassigned(route) && (
        <>
          <Choice
            icon="account-switch-outline"
            title={isDraft ? 'Choose the driver' : 'Hand over to another driver'}
            detail={driverName(route)}
            onPress={() => setAssignment(ASSIGNMENTS.driver)}
          />
          <Choice
            icon="truck-outline"
            title="Change the van"
            onPress={() => setAssignment(ASSIGNMENTS.van)}
          />
        </>
      )}
      <PaperChoices route={route} />
      <Choice icon="map-marker-path" title="Open the route" onPress={open} />
      {isDraft && (
        <Choice
          icon="delete-outline"
          title="Discard the draft"
          detail="Its orders become unplanned"
          disabled={actions.busy}
          onPress={() => act((ask) => actions.discard(route, ask))}
        />
      )}
    </>
  );

  return (
    <MenuSheet title={assignment?.titleFor(route) ?? route.vehicle.plate} onDismiss={onDismiss}>
      {assignment ? () => <assignment.Choices route={route} onDone={onDismiss} /> : rows}
    </MenuSheet>
  );
}
