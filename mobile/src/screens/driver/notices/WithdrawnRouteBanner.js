import { formatDate } from '@bakery/domain/text/times';
import { Banner } from '../../../components/Banner';
import { Button } from '../../../components/Button';
import { useQueue, useQueueState } from '../../../context/queueState';
import { noticeOf } from '../../../queue/routeChanges';

/** Says why an unfinished route has left Today. */
export function WithdrawnRouteBanner() {
  const queue = useQueue();
  const route = useQueueState((state) =>
    [...state.routesById.values()].find(({ id }) => noticeOf(state, id) === 'withdrawn'),
  );
  if (!route) return null;
  return (
    <Banner
      tone="warning"
      icon="account-switch-outline"
      title="The office took a route off your list"
      message={`${route.vehicle.plate}, ${formatDate(route.date)}. What you recorded on it still uploads.`}
    >
      <Button main mode="filled" tone="warning" onPress={() => queue.dismissWithdrawal(route.id)}>
        Got it
      </Button>
    </Banner>
  );
}
