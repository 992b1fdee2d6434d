import { isStopAhead, isStopOpen, isStopPending } from '@bakery/domain/route/states';
import { leadOf, visitNumber, visitOf } from '@bakery/domain/route/visits';
import { windowText } from '@bakery/domain/text/times';
import { clockTime } from '@bakery/domain/time/clock';
import { FRAGILE_ICON } from '../../../components/Badge';
import { Banner } from '../../../components/Banner';
import { InfoRow, Section } from '../../../components/Card';
import { Row } from '../../../components/Layout';
import { Screen } from '../../../components/Screen';
import { Text } from '../../../components/Text';
import { Notices } from '../notices/Notices';
import { OfficeDecision } from '../notices/OfficeDecision';
import { ReportProblemButton } from '../problem/ReportProblemButton';
import { StatusBadges } from './StopBadges';
import { StopTiming } from './StopTiming';
import { addressOf } from '../route/navigation';
import { useLiveRoute, withStop } from '../route/shownRoute';
import { PendingBadge } from '../../../components/PendingBadge';
import { DoorBar } from './DoorBar';
import { LastVisit, ProofSummary, Reports } from './StopHistory';
import { StopGoods } from './StopGoods';
import { StoreNotes } from './StoreNotes';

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
    </Section>
  );
}

/** One order of a visit. Its heading is needed only beside another. */
const Order = ({ stop, visit, utcOffsets }) => (
  <>
    {visit.length > 1 && (
      <Row wrap>
        <Text variant="lead" role="heading" aria-level={2}>
          {`Order ${visit.indexOf(stop) + 1} of ${visit.length} · stop ${stop.seq}`}
        </Text>
        <StatusBadges stops={[stop]} />
      </Row>
    )}
    <Reports stop={stop} utcOffsets={utcOffsets} />
    {stop.pod && <ProofSummary pod={stop.pod} utcOffsets={utcOffsets} />}
    <StopGoods stop={stop} />
  </>
);

/** The whole visit, whichever of its stops the address names. */
export const StopScreen = withStop(function StopDetail(props) {
  const { deliveryRoute, route, navigation } = props;
  const { stops, utcOffsets } = deliveryRoute;
  const visit = visitOf(deliveryRoute, props.stop);
  const stop = leadOf(visit);
  const previous = stops.find(({ id }) => id === route.params.after);
  return (
    <Screen
      title={`Stop ${visitNumber(visit)} of ${stops.length}`}
      onBack={() => navigation.goBack()}
      actions={<ReportProblemButton {...addressOf(stop)} />}
      footer={<DoorBar route={deliveryRoute} stop={stop} />}
    >
      {previous && isStopPending(stop) && <LastVisit route={deliveryRoute} stop={previous} />}
      <Notices routes={[deliveryRoute]} />
      <Row wrap>
        <Text variant="title" role="heading" aria-level={2}>
          {stop.store.name}
        </Text>
        {visit.length === 1 && <StatusBadges stops={visit} />}
        <PendingBadge id={stop.id} />
      </Row>
      <OfficeDecision stop={stop} />
      <StoreNotes store={stop.store} />
      <WhereAndWhen route={deliveryRoute} stopId={stop.id} />
      {visit.some((it) => it.fragile && isStopOpen(it)) && (
        <Banner tone="fragile" icon={FRAGILE_ICON} title="Fragile: handle with care" />
      )}
      {visit.map((it) => (
        <Order key={it.id} stop={it} visit={visit} utcOffsets={utcOffsets} />
      ))}
    </Screen>
  );
});
