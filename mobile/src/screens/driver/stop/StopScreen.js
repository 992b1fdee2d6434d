import { isStopAhead, isStopOpen, isStopPending } from '@bakery/domain/route/states';
import { clockTime } from '@bakery/domain/time/clock';
import { FRAGILE_ICON } from '../../../components/Badge';
import { Banner } from '../../../components/Banner';
import { InfoRow, Section } from '../../../components/Card';
import { windowText } from '../../../components/wording';
import { Row } from '../../../components/Layout';
import { Screen } from '../../../components/Screen';
import { Text } from '../../../components/Text';
import { Notices } from '../notices/Notices';
import { OfficeDecision } from '../notices/OfficeDecision';
import { ReportProblemButton } from '../problem/ReportProblemButton';
import { StopStatusBadge } from './StopBadges';
import { StopTiming } from './StopTiming';
import { useLiveRoute, withStop } from '../route/shownRoute';
import { PendingBadge } from '../uploads/PendingBadge';
import { DoorBar } from './DoorBar';
import { JustDelivered, ProofSummary, Reports } from './StopHistory';
import { StopGoods } from './StopGoods';
import { StoreNotes } from './StoreNotes';
import { UndoArrival } from './UndoArrival';

function WhereAndWhen({ route, stopId }) {
  const stop = useLiveRoute(route).stops.find(({ id }) => id === stopId);
  const arrival = stop.arrivedAt ? ` · arrived ${clockTime(stop.arrivedAt, route.utcOffsets)}` : '';
  return (
    <Section>
      <InfoRow icon="map-marker-outline" variant="large" tone="text">
        {stop.store.address}
      </InfoRow>
      {isStopAhead(stop) ? (
        <StopTiming stop={stop} utcOffsets={route.utcOffsets} />
      ) : (
        <InfoRow icon="clock-outline" variant="body">
          {`Window ${windowText(stop.store)}${arrival}`}
        </InfoRow>
      )}
      {stop.arrivedAt && isStopOpen(stop) && <UndoArrival stop={stop} />}
    </Section>
  );
}

/** Two orders that the office did not merge are two stops at one door. */
function OtherOrders({ stop, stops }) {
  const others = stops.filter(
    (other) => other !== stop && other.store.id === stop.store.id && isStopOpen(other),
  );
  if (others.length === 0) return null;
  const numbers = others.map(({ seq }) => `stop ${seq}`).join(', ');
  return <Banner icon="package-variant-plus" title={`More goods for this store: ${numbers}`} />;
}

export const StopScreen = withStop(function StopDetail({ deliveryRoute, stop, route, navigation }) {
  const { id: routeId, stops, utcOffsets } = deliveryRoute;
  const previous = stops.find(({ id }) => id === route.params.after);
  return (
    <Screen
      title={`Stop ${stop.seq} of ${stops.length}`}
      onBack={() => navigation.goBack()}
      actions={<ReportProblemButton routeId={routeId} stopId={stop.id} />}
      footer={<DoorBar route={deliveryRoute} stop={stop} />}
    >
      {previous?.pod && isStopPending(stop) && <JustDelivered stop={previous} />}
      <Notices routes={[deliveryRoute]} />
      <Row wrap>
        <Text variant="title" role="heading" aria-level={2}>
          {stop.store.name}
        </Text>
        <StopStatusBadge stop={stop} />
        <PendingBadge id={stop.id} />
      </Row>
      <OfficeDecision stop={stop} />
      <StoreNotes store={stop.store} />
      <WhereAndWhen route={deliveryRoute} stopId={stop.id} />
      <OtherOrders stop={stop} stops={stops} />
      <Reports stop={stop} utcOffsets={utcOffsets} />
      {stop.pod && <ProofSummary pod={stop.pod} utcOffsets={utcOffsets} />}
      {stop.fragile && isStopOpen(stop) && (
        <Banner tone="fragile" icon={FRAGILE_ICON} title="Fragile: handle with care" />
      )}
      <StopGoods stop={stop} />
    </Screen>
  );
});
