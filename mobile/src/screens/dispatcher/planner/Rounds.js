import { shopName } from '@bakery/domain/text/shops';
import { carriedStops, isDraftRoute } from '@bakery/domain/route/states';
import { countOf, someOf } from '@bakery/domain/text/wording';
import { Banner } from '../../../components/Banner';
import { Button } from '../../../components/Button';
import { Row } from '../../../components/Layout';

const MOST_NAMED = 5;

/** The shops of the drafts that are on another van than last time, and the way to a free plan. */
export function Rounds({ plan: { routes, lastVanOf }, settings: { request }, actions }) {
  const visits = routes
    .filter(isDraftRoute)
    .flatMap(({ stops, vehicle }) => carriedStops(stops).map(({ store }) => ({ store, vehicle })))
    .filter(({ store }) => lastVanOf.has(store.id));
  if (visits.length === 0) return null;
  const changes = new Set(
    visits
      .filter(({ store, vehicle }) => lastVanOf.get(store.id).id !== vehicle.id)
      .map(({ store, vehicle }) => `${shopName(store)} to ${vehicle.plate}`),
  );
  return (
    <Banner
      icon={changes.size > 0 ? 'swap-horizontal' : 'check'}
      title={changes.size > 0 && `${countOf(changes.size, 'shop')} changed van`}
      message={changes.size > 0 ? someOf([...changes], MOST_NAMED) : 'Every shop keeps its van.'}
    >
      <Row>
        <Button
          disabled={!request || actions.busy}
          onPress={() => actions.optimize({ ...request, afresh: true })}
        >
          Plan afresh
        </Button>
      </Row>
    </Banner>
  );
}
