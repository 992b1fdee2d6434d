// Choosing a route's driver or van, as the contents of a sheet.
import { capacityText } from '@bakery/domain/text/loads';
import { isDraftRoute } from '@bakery/domain/route/states';
import { ErrorBanner } from '../../../components/Banner';
import { Sheet } from '../../../components/Sheet';
import { Text } from '../../../components/Text';
import { useAction } from '../../../components/useAction';
import { driversApi } from '../../../services/api';
import { routesApi } from '../../../services/dispatchApi';
import { QueryPlaceholder } from '../layout/QueryState';
import { Choice } from '../forms/Choice';
import { useChange, useLiveQuery } from '../queries/routes';

const useAvailability = ({ id }) =>
  useLiveQuery(['routes', 'availability', id], () => routesApi.availability(id));

/**
 * Each of `options` is a row with the `changes` that it makes, and a `warning` if it is not free.
 * A draft can be given a driver or van that is not free; a published route cannot.
 */
function Options({ route, onDone, options, query, note, whenEmpty }) {
  const change = useChange();
  const assign = useAction(async (changes) => {
    await change(routesApi.change(route.id, changes));
    onDone();
  });
  const isDraft = isDraftRoute(route);
  const freeFirst = (a, b) => Boolean(a.warning) - Boolean(b.warning);
  return (
    <>
      {!isDraft && <Text tone="muted">{note}</Text>}
      <ErrorBanner message={assign.error} />
      {!options && <QueryPlaceholder query={query} />}
      {options?.length === 0 && <Text>{whenEmpty}</Text>}
      {[...(options ?? [])].sort(freeFirst).map(({ id, changes, ...choice }) => (
        <Choice
          key={id}
          {...choice}
          disabled={assign.busy || (!isDraft && Boolean(choice.warning))}
          onPress={() => assign.run(changes)}
        />
      ))}
    </>
  );
}

function DriverChoices({ route, onDone }) {
  const people = useLiveQuery([driversApi.name, 'all'], () => driversApi.list());
  const availability = useAvailability(route);
  const clashes = new Map(availability.data?.drivers.map(({ id, clash }) => [id, clash]));
  const options =
    availability.data &&
    people.data?.items
      .filter(({ id, active }) => active && id !== route.driverId)
      .map(({ id, displayName, invitePending, email }) => ({
        id,
        icon: 'account-outline',
        title: displayName,
        detail: [
          !clashes.get(id) && 'Free',
          invitePending ? 'Has not accepted the invite yet' : email,
        ]
          .filter(Boolean)
          .join(' · '),
        warning: clashes.get(id),
        changes: { driverId: id },
      }));
  return (
    <Options
      route={route}
      onDone={onDone}
      options={options}
      query={people.data ? availability : people}
      note={`The route moves to the new driver's phone. Whatever ${route.driver?.displayName} has not uploaded yet still arrives.`}
      whenEmpty="There is no other driver. An admin can invite one."
    />
  );
}

function VanChoices({ route, onDone }) {
  const availability = useAvailability(route);
  const options = availability.data?.vehicles
    .filter(({ id }) => id !== route.vehicleId)
    .map(({ id, plate, capacityKg, capacityL, fits, clash }) => ({
      id,
      icon: 'truck-outline',
      title: plate,
      detail: `${clash ? '' : 'Free · '}${capacityText({ capacityKg, capacityL })}`,
      warning: clash ?? (fits ? null : 'Not enough room'),
      changes: { vehicleId: id },
    }));
  return (
    <Options
      route={route}
      onDone={onDone}
      options={options}
      query={availability}
      note="The driver keeps the route, and is told. Undelivered goods must be moved to the new van."
      whenEmpty="There is no other active van."
    />
  );
}

export const ASSIGNMENTS = {
  driver: { titleFor: ({ vehicle }) => `Who drives ${vehicle.plate}?`, Choices: DriverChoices },
  van: { titleFor: ({ vehicle }) => `Which van replaces ${vehicle.plate}?`, Choices: VanChoices },
};

/** `assignment` is one of ASSIGNMENTS. */
export const AssignmentSheet = ({ route, assignment: { titleFor, Choices }, onDismiss }) => (
  <Sheet title={titleFor(route)} onDismiss={onDismiss}>
    <Choices route={route} onDone={onDismiss} />
  </Sheet>
);
