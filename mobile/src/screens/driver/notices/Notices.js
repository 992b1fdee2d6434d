import { RestoreBanner } from './RestoreBanner';
import { RouteChangeBanner } from './RouteChangeBanner';
import { SessionExpiredBanner } from './SessionExpiredBanner';
import { WithdrawnRouteBanner } from './WithdrawnRouteBanner';

/** News that needs an answer. A driver can go from stop to stop all night without seeing Today. */
export const Notices = ({ routes }) => (
  <>
    <SessionExpiredBanner />
    <RestoreBanner />
    <WithdrawnRouteBanner />
    {routes.map(({ id }) => (
      <RouteChangeBanner key={id} routeId={id} />
    ))}
  </>
);
