import { loadText } from '@bakery/domain/text/loads';
import { isStopOpen } from '@bakery/domain/route/states';
import { useNavigation } from '@react-navigation/native';
import { Text } from '../../../components/Text';
import { Choice } from '../forms/Choice';
import { placementChoice, usePlacements } from '../route/moving';
import { QueryPlaceholder } from '../layout/QueryState';
import { MenuSheet } from './MenuSheet';

function stepsWithin({ route, stop }) {
  if (!route) return [];
  const orderIds = route.stops.filter(isStopOpen).map(({ orderId }) => orderId);
  const at = orderIds.indexOf(stop.orderId);
  const step = (title, icon, before) => ({ title, icon, target: { route, before } });
  return [
    at > 1 && step('Move to the start', 'arrow-collapse-up', orderIds[0]),
    at > 0 && step('Move up', 'arrow-up', orderIds[at - 1]),
    at < orderIds.length - 1 && step('Move down', 'arrow-down', orderIds[at + 2] ?? null),
    at < orderIds.length - 2 && step('Move to the end', 'arrow-collapse-down', null),
    { title: 'Take off the route', icon: 'playlist-remove', target: { route: null } },
  ].filter(Boolean);
}

const toOtherVan = (placement) => ({
  ...placementChoice(placement),
  title: `Move to ${placement.vehicle.plate}`,
  target: { route: { ...placement, id: placement.routeId } },
});

/** Everything that dragging does, and the way to the order. On another van, the stop goes where the fewest turn late. */
export function MoveMenu({ row, actions, onDismiss }) {
  const navigation = useNavigation();
  const canMove = !row.stop || isStopOpen(row.stop);
  const placements = usePlacements({ orderId: row.orderId }, { enabled: canMove });
  const moves = canMove ? [...stepsWithin(row), ...(placements.data ?? []).map(toOtherVan)] : [];
  const where = row.route ? `${row.route.vehicle.plate}, ${row.stop.status}` : 'Unplanned';
  function changeOrder() {
    onDismiss();
    navigation.navigate('Order', { id: row.orderId });
  }
  return (
    <MenuSheet title={row.name} onDismiss={onDismiss}>
      {(act) => (
        <>
          <Text tone="muted">{`${row.code} · ${where} · ${loadText(row.goods)}`}</Text>
          {canMove && <Choice title="Change order" icon="pencil-outline" onPress={changeOrder} />}
          {moves.map(({ target, ...choice }) => (
            <Choice
              key={`${choice.title} ${target.route?.id}`}
              {...choice}
              disabled={actions.busy}
              onPress={() => act((ask) => actions.move(row, target, ask))}
            />
          ))}
          {canMove && !placements.data && <QueryPlaceholder query={placements} />}
        </>
      )}
    </MenuSheet>
  );
}
