import { useNavigation } from '@react-navigation/native';
import { Button } from '../../../components/Button';
import { Section } from '../../../components/Card';
import { EmptyState } from '../../../components/EmptyState';
import { Text } from '../../../components/Text';
import { driversApi, ordersApi, productsApi, storesApi, vehiclesApi } from '../../../services/api';
import { Choice } from '../forms/Choice';
import { useLiveQuery } from '../queries/routes';
import { ImportButton } from '../lists/ImportButton';
import { QueryPlaceholder } from '../layout/QueryState';

const STEPS = [
  [storesApi, 'Stores', 'Add your stores', 'Where each one is, and when it takes deliveries.'],
  [productsApi, 'Products', 'Add your products', 'Barcode, weight, volume, and what is fragile.'],
  [driversApi, 'Users', 'Invite your drivers', 'An admin passes each one a link or a QR code.'],
  [vehiclesApi, 'Vehicles', 'Add your vans', 'What each can carry, and who drives it.'],
  [ordersApi, 'Orders', 'Enter the orders', 'Day by day, or once as standing orders.'],
];

const readProgress = () =>
  Promise.all(STEPS.map(async ([api]) => (await api.list({ limit: 1 })).total > 0));

/** What to do first in a new bakery, and afterwards the way to the planner. */
export function NoRoutes() {
  const { navigate } = useNavigation();
  const query = useLiveQuery(['first steps'], readProgress, { refetchInterval: 30_000 });
  const done = query.data;
  if (!done) return <QueryPlaceholder query={query} />;

  if (done.every(Boolean)) {
    return (
      <EmptyState
        icon="map-marker-path"
        title="No routes for today"
        hint="Today's routes show here, and tomorrow's once they are published."
      >
        <Button main mode="filled" onPress={() => navigate('Planner')}>
          Plan routes
        </Button>
      </EmptyState>
    );
  }
  return (
    <Section title="First steps" aside={<Text tone="muted">Then plan your first routes</Text>}>
      {STEPS.map(([, screen, title, detail], index) => (
        <Choice
          key={screen}
          icon={done[index] ? 'check-circle' : `numeric-${index + 1}-circle-outline`}
          title={title}
          detail={done[index] ? 'Done' : detail}
          onPress={() => navigate(screen)}
        />
      ))}
      <ImportButton
        kind={['stores', 'products'].find((_, step) => !done[step]) ?? 'standing-orders'}
      />
    </Section>
  );
}
