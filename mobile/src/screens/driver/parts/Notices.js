import { RestoreBanner } from '../uploads/RestoreBanner';
import { RouteChangeBanner } from '../uploads/RouteChangeBanner';
import { SessionExpiredBanner } from '../uploads/SessionExpiredBanner';
import { WithdrawnRouteBanner } from '../uploads/WithdrawnRouteBanner';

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
