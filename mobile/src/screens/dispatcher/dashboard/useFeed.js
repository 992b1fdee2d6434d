import { keepPreviousData } from '@tanstack/react-query';
import { exceptionsApi } from '../../../services/dispatchApi';
import { POLL_MS, useLiveQuery } from '../queries/routes';

const BETWEEN_HELD_POLLS_MS = 50;
const RESOLVED_SHOWN = 10;

function nextPollIn({ state: { fetchStatus, data, error } }) {
  if (fetchStatus === 'fetching') return false;
  return data?.tag && !error ? BETWEEN_HELD_POLLS_MS : POLL_MS;
}

/** The open exceptions through a held poll, so a report shows at once, and the last resolved. */
export function useFeed() {
  const open = useLiveQuery(
    ['exceptions', 'open'],
    ({ client, queryKey, signal }) => {
      // After a failure a plain call shows sooner that the connection is back.
      const { data, error } = client.getQueryState(queryKey);
      return exceptionsApi.nextOpen(error ? undefined : data, signal);
    },
    { refetchInterval: nextPollIn },
  );
  // An exception is resolved only by leaving the open list.
  const resolved = useLiveQuery(
    ['exceptions', 'resolved', open.data?.tag],
    () => exceptionsApi.resolved(RESOLVED_SHOWN),
    { enabled: Boolean(open.data), refetchInterval: false, placeholderData: keepPreviousData },
  );
  return { open, resolved: resolved.data?.items ?? [] };
}
