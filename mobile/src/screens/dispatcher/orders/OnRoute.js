import { roomText } from '@bakery/domain/text/loads';
import { roomLeft } from '@bakery/domain/route/onBoard';
import { isDraftRoute, isRouteUnderWay } from '@bakery/domain/route/states';
import { shopName } from '@bakery/domain/text/shops';
import { dayLabel } from '@bakery/domain/text/times';
import { clockTime } from '@bakery/domain/time/clock';
import { useNavigation } from '@react-navigation/native';
import { Banner } from '../../../components/Banner';
import { Button } from '../../../components/Button';
import { InfoRow, Section } from '../../../components/Card';
import { Row } from '../../../components/Layout';
import { Text } from '../../../components/Text';
import { useOrganization } from '../queries/organization';
import { useRouteQuery } from '../queries/routes';
import { typeText } from './wording';

const VanHasLeft = ({ route: { vehicle, startedAt, utcOffsets } }) => (
  <Banner
    tone="warning"
    title={`${vehicle.plate} left at ${clockTime(startedAt, utcOffsets)}`}
    message="The driver can hand over only what is on board, and hears of a change once the phone has signal."
  />
);

/** Where a planned order rides. Its store and date are fixed for as long as it does. */
export function OnRoute({ order }) {
  const { today } = useOrganization();
  const { routeId, stopId } = order;
  const { data: route } = useRouteQuery(routeId);
  const stop = route?.stops.find(({ id }) => id === stopId);
  return (
    <>
      {route && isRouteUnderWay(route) && <VanHasLeft route={route} />}
      <Section title={stop ? shopName(stop.store) : order.shopName}>
        <InfoRow icon="calendar-outline">
          {`${dayLabel(order.deliveryDate, today)} · ${typeText(order.type)}`}
        </InfoRow>
        {stop && (
          <InfoRow icon="truck-outline">
            {`Stop ${stop.seq} on ${route.vehicle.plate}${isDraftRoute(route) ? ' (draft)' : ''}, which has room for ${roomText(roomLeft(route))} more`}
          </InfoRow>
        )}
      </Section>
    </>
  );
}

/** Stands where an open order can be cancelled. */
export function WayToRoute({ order: { routeId, stopId } }) {
  const navigation = useNavigation();
  return (
    <Row wrap spread>
      <Text variant="detail" tone="muted">
        To change its store or date, or to cancel it, take it off in the planner.
      </Text>
      <Button mode="text" onPress={() => navigation.push('RouteDetail', { routeId, stopId })}>
        View route
      </Button>
    </Row>
  );
}
