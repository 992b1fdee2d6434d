import { isDriverAtStop, isRouteReadyToStart } from '@bakery/domain/route/states';
import { visitNumber, visitOf } from '@bakery/domain/route/visits';
import { Card, CardFooter, InfoRow } from '../../../components/Card';
import { Text } from '../../../components/Text';
import { makeStyles } from '../../../context/theme';
import { HandlingBadges } from '../stop/StopBadges';
import { StopTiming } from '../stop/StopTiming';
import { goodsText } from '../stop/wording';

function headingOf(route, stop) {
  if (isDriverAtStop(stop)) return 'You are here';
  return isRouteReadyToStart(route) ? 'First stop' : 'Next stop';
}

export function NextStopCard({ route, stop, onOpen }) {
  const visit = visitOf(route, stop);
  return (
    <Card testID="next-stop" onPress={() => onOpen(stop)} style={useStyles().card}>
      <Text variant="detail" tone="secondary" bold>
        {`${headingOf(route, stop)} · ${visitNumber(visit)} of ${route.stops.length}`}
      </Text>
      <Text variant="title">{stop.store.name}</Text>
      <InfoRow icon="map-marker-outline" variant="body">
        {stop.store.address}
      </InfoRow>
      <StopTiming stop={stop} utcOffsets={route.utcOffsets} />
      <CardFooter>
        <Text bold>{goodsText(visit)}</Text>
        <HandlingBadges visit={visit} />
      </CardFooter>
    </Card>
  );
}

const useStyles = makeStyles((colors) => ({
  card: { backgroundColor: colors.primaryContainer, padding: 16 },
}));
