import { isUnresolved } from '@bakery/domain/route/states';
import { formatPlace, placeOf } from '@bakery/domain/route/places';
import { useMemo } from 'react';
import { formatInstant } from '@bakery/domain/text/times';
import { StatusBadge } from '../../../components/Badge';
import { Banner } from '../../../components/Banner';
import { Button } from '../../../components/Button';
import { InfoRow, Section } from '../../../components/Card';
import { Column, Row, useIsWide } from '../../../components/Layout';
import { Screen } from '../../../components/Screen';
import { Text } from '../../../components/Text';
import { useColors } from '../../../context/theme';
import { exceptionsApi } from '../../../services/dispatchApi';
import { CallDriverButton } from '../route/RouteFacts';
import { stopMarker } from '../../../components/map/markers';
import { InlineMap } from '../layout/Panes';
import { useLiveQuery, useRouteQuery } from '../queries/routes';
import { StoredImage } from '../route/StoredImage';
import { QueryPlaceholder, StaleBanner } from '../layout/QueryState';
import { ExceptionActions } from './ExceptionActions';
import { kindOf, senderOf } from './wording';
import { RejectedProof } from './RejectedProof';
import { StopInQuestion } from './StopInQuestion';

const WIDTH = 1100;

function Report({ exception, route }) {
  const { source, status, note, reportedAt, receivedAt, utcOffsets } = exception;
  const [reported, received] = [reportedAt, receivedAt].map((at) => formatInstant(at, utcOffsets));
  return (
    <Section
      title={source === 'system' ? 'What happened' : "The driver's report"}
      aside={<StatusBadge status={status} />}
    >
      {note && <Text variant="large">{note}</Text>}
      <Column gap={6}>
        <InfoRow icon="truck-outline">{senderOf(exception)}</InfoRow>
        <InfoRow icon="clock-outline">{`Reported ${reported}`}</InfoRow>
        {received !== reported && (
          <InfoRow icon="server">{`Reached the server ${received}`}</InfoRow>
        )}
      </Column>
      {route && <CallDriverButton route={route} />}
    </Section>
  );
}

function Photo({ exception: { photoKey, photoStored, photoMissing } }) {
  if (!photoKey) return null;
  const absence = photoMissing ? 'missing' : photoStored ? null : 'pending';
  return <StoredImage large mediaKey={photoKey} label="The driver's photo" absence={absence} />;
}

function Whereabouts({ exception, stop }) {
  const { fill } = useColors();
  const markers = useMemo(() => {
    const place = placeOf(exception);
    const van = place && {
      ...place,
      id: 'van',
      kind: 'van',
      label: 'Reported here',
      color: fill.error,
    };
    return [stop && stopMarker(stop), van].filter(Boolean);
  }, [exception, stop, fill]);
  return (
    <Column>
      {markers.length > 0 && <InlineMap markers={markers} fitKey={markers.length} />}
      <InfoRow icon="map-marker-outline">
        {placeOf(exception) ? formatPlace(exception) : 'Reported without a location'}
      </InfoRow>
    </Column>
  );
}

function Resolution({ exception: { resolution, resolvedByName, resolvedAt, utcOffsets } }) {
  const title = `Resolved by ${resolvedByName}, ${formatInstant(resolvedAt, utcOffsets)}`;
  return <Banner tone="success" title={title} message={resolution} />;
}

export function ExceptionDetailScreen({ navigation, route: { params } }) {
  const wide = useIsWide();
  const { exceptionId } = params;
  const query = useLiveQuery(['exceptions', 'one', exceptionId], () =>
    exceptionsApi.get(exceptionId),
  );
  const exception = query.data;
  const route = useRouteQuery(exception?.routeId).data;
  const stop = route?.stops.find(({ id }) => id === exception.stopId);

  if (!exception) {
    return (
      <Screen title="Exception" onBack={navigation.goBack}>
        <QueryPlaceholder query={query} />
      </Screen>
    );
  }

  const Halves = wide ? Row : Column;
  const isOpen = isUnresolved(exception);
  return (
    <Screen
      title={kindOf(exception).label}
      subtitle={exception.shopName ?? exception.plate}
      onBack={navigation.goBack}
      width={WIDTH}
      footer={
        isOpen && (
          <ExceptionActions
            key={exceptionId}
            exception={exception}
            route={route}
            stop={stop}
            width={WIDTH}
          />
        )
      }
    >
      <StaleBanner query={query} />
      {!isOpen && <Resolution exception={exception} />}
      <Halves gap={12} style={wide && { alignItems: 'flex-start' }}>
        <Column grow={wide} gap={12}>
          <Report exception={exception} route={route} />
          {!wide && <Photo exception={exception} />}
          {exception.rejectedProof && <RejectedProof exception={exception} stop={stop} />}
          {exception.mergedOrderId && (
            <Button onPress={() => navigation.navigate('Order', { id: exception.mergedOrderId })}>
              Open the merged order
            </Button>
          )}
          {exception.routeId && <StopInQuestion exception={exception} stop={stop} />}
        </Column>
        <Column grow={wide} gap={12}>
          {wide && <Photo exception={exception} />}
          <Whereabouts exception={exception} stop={stop} />
        </Column>
      </Halves>
    </Screen>
  );
}
