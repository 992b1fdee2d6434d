import { Banner } from '../../../components/Banner';
import { Button } from '../../../components/Button';
import { EmptyState } from '../../../components/EmptyState';
import { Skeleton } from '../../../components/Skeleton';
import { messageOf } from '../../../services/http';

const RETRY_EVERY = 5000;

const isRefusal = (error) => error.response?.status < 500;

/** A `refetchInterval` that is quicker while the server cannot be reached. */
export const retryWhileFailing =
  (otherwise = false) =>
  ({ state: { error } }) =>
    error && !isRefusal(error) ? RETRY_EVERY : otherwise;

/** Stands in for a query's missing data: a skeleton, or the error with a retry and any children. */
export function QueryPlaceholder({ query, children }) {
  if (!query.error) return <Skeleton />;
  return (
    <EmptyState
      icon={isRefusal(query.error) ? 'alert-circle-outline' : 'cloud-off-outline'}
      title="This could not be loaded"
      hint={messageOf(query.error)}
    >
      <Button mode="filled" icon="refresh" onPress={() => query.refetch()}>
        Try again
      </Button>
      {children}
    </EmptyState>
  );
}

/** Says that what is on screen is an older copy, because refreshing it failed. */
export function StaleBanner({ query }) {
  if (!query.error || !query.data) return null;
  return (
    <Banner
      tone="warning"
      icon="cloud-off-outline"
      title={query.error.response ? 'Not up to date' : 'Connection lost'}
      message={query.error.response ? messageOf(query.error) : 'This may be out of date. Retrying…'}
    />
  );
}
