import { ErrorBanner } from '../../../components/Banner';
import { Sheet } from '../../../components/Sheet';
import { Text } from '../../../components/Text';
import { useAction } from '../../../components/useAction';
import { exceptionsApi } from '../../../services/dispatchApi';
import { Choice } from '../forms/Choice';
import { placementChoice, usePlacements } from '../route/moving';
import { useChange } from '../queries/routes';
import { departureText } from '../route/RouteFacts';
import { QueryPlaceholder } from '../layout/QueryState';

/** Offers today's and tomorrow's other routes. Children go above them. */
export function ReassignSheet({ exception, stop, onDismiss, children }) {
  const change = useChange();
  const query = usePlacements({ orderId: stop.orderId, routes: 'current' });
  const others = query.data;
  const reassign = useAction((routeId) =>
    change(exceptionsApi.reassign(exception.id, { routeId })),
  );

  return (
    <Sheet title="Give the stop to another route" onDismiss={onDismiss}>
      {children}
      <ErrorBanner message={reassign.error} />
      {!others && <QueryPlaceholder query={query} />}
      {others && (
        <Text tone="muted">
          {others.length > 0
            ? 'It goes where it makes the fewest stops late.'
            : 'There is no other route. Start one for an idle van in the planner.'}
        </Text>
      )}
      {others?.map((route) => (
        <Choice
          key={route.routeId}
          {...placementChoice(route)}
          title={`${route.vehicle.plate} · ${departureText(route)}`}
          disabled={reassign.busy}
          onPress={() => reassign.run(route.routeId)}
        />
      ))}
    </Sheet>
  );
}
