import { useNavigation } from '@react-navigation/native';
import { formatDate } from '@bakery/domain/text/times';
import { Banner } from '../../../components/Banner';
import { Button } from '../../../components/Button';
import { stopsApi } from '../../../services/dispatchApi';
import { useLiveQuery } from '../queries/routes';

/** The stops that were rescheduled to another day: those of a `date` and search, or of one order. */
export function useAttempts({ date, q, orderId }, enabled = true) {
  const { data = [] } = useLiveQuery(
    ['orders', 'attempts', date, q, orderId],
    () => stopsApi.attempts({ date, q, orderId }),
    { refetchInterval: false, enabled },
  );
  return enabled ? data : [];
}

/** Takes what `useAttempts` takes. */
export function Attempts({ date, q, orderId }) {
  const navigation = useNavigation();
  const attempts = useAttempts({ date, q, orderId });
  return attempts.map(({ stopId, routeId, ...attempt }) => (
    <Banner
      key={stopId}
      icon="calendar-arrow-right"
      title={`${attempt.shopName}: rescheduled`}
      message={`It was on ${attempt.plate} on ${formatDate(attempt.date)}, and is now for ${formatDate(attempt.movedTo)}.`}
    >
      <Button onPress={() => navigation.push('RouteDetail', { routeId, stopId })}>
        View the attempt
      </Button>
      {!orderId && !attempt.orderDeleted && (
        <Button onPress={() => navigation.push('Order', { id: attempt.orderId })}>
          Open the order
        </Button>
      )}
    </Banner>
  ));
}
