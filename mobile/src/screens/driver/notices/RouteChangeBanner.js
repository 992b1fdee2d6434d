import { useEffect } from 'react';
import { Banner, ErrorBanner } from '../../../components/Banner';
import { Button } from '../../../components/Button';
import { useAction } from '../../../components/useAction';
import { recordEvents, useRouteById } from '../../../context/queue';
import { useQueueState } from '../../../context/queueState';
import { useIsShown } from '../../../context/screen';
import { noticeOf } from '../../../queue/routeChanges';
import { ChangeLines, describeChanges } from './changeLines';

const markSeen = (routeId, version) => recordEvents([{ type: 'route_seen', routeId, version }]);

function ChangeList({ routeId }) {
  const route = useRouteById(routeId);
  const cached = useQueueState((state) => state.cachedRoutes.get(routeId));
  const acknowledge = useAction(() => markSeen(routeId, route.version));
  if (!route) return null;
  // A phone that never held the earlier plan cannot tell an edit from a hand-over.
  const title = cached.seenPlan
    ? 'The office changed your route'
    : 'This route was handed to you or changed';
  return (
    <Banner tone="warning" icon="swap-vertical" title={title}>
      <ChangeLines lines={describeChanges(route, cached)} />
      <ErrorBanner message={acknowledge.error} />
      <Button main mode="filled" tone="warning" onPress={acknowledge.run}>
        Got it
      </Button>
    </Banner>
  );
}

/** Lists the office's edits until they are acknowledged. A new route is seen by being shown. */
export function RouteChangeBanner({ routeId }) {
  const notice = useQueueState((state) => noticeOf(state, routeId));
  const version = useQueueState((state) => state.routesById.get(routeId)?.version);
  const isShown = useIsShown();
  useEffect(() => {
    // If this cannot be saved, the office goes on seeing "not seen yet", which is safe.
    if (isShown && notice === 'new') markSeen(routeId, version).catch(() => {});
  }, [isShown, notice, routeId, version]);
  return notice === 'changed' ? <ChangeList routeId={routeId} /> : null;
}
