import { amountText } from '@bakery/domain/text/loads';
import { shopName } from '@bakery/domain/text/shops';
import { windowText } from '@bakery/domain/text/times';
import { countOf } from '@bakery/domain/text/wording';
import { shownStatusOf } from '@bakery/domain/route/outcomes';
import { useNavigation } from '@react-navigation/native';
import { FragileBadge, StatusBadge } from '../../../components/Badge';
import { Button } from '../../../components/Button';
import { InfoRow, Section } from '../../../components/Card';
import { Column, Row } from '../../../components/Layout';

/** What the dispatcher needs to decide: the window, whom to call, and the goods. */
export function StopInQuestion({ exception: { routeId, stopId }, stop }) {
  const navigation = useNavigation();
  const openRoute = (
    <Button
      icon="map-marker-path"
      onPress={() => navigation.navigate('RouteDetail', { routeId, ...(stopId && { stopId }) })}
    >
      Open the route
    </Button>
  );
  if (!stop) return openRoute;

  const { store } = stop;
  const contact = [store.contactLabel, store.phone].filter(Boolean).join(' · ');
  return (
    <Section title={shopName(store)} aside={<StatusBadge status={shownStatusOf(stop)} />}>
      <Column gap={6}>
        <InfoRow icon="storefront-outline">{store.address}</InfoRow>
        <InfoRow icon="clock-outline">{`Window ${windowText(store)}`}</InfoRow>
        {contact !== '' && (
          <InfoRow icon={store.phone ? 'phone-outline' : 'account-outline'} selectable>
            {contact}
          </InfoRow>
        )}
        {store.notes && <InfoRow icon="note-text-outline">{store.notes}</InfoRow>}
        <Row wrap>
          <InfoRow icon="package-variant-closed">
            {`${countOf(stop.lines.length, 'line')}, ${amountText(stop.loadKg, 'kg')}`}
          </InfoRow>
          {stop.fragile && <FragileBadge />}
        </Row>
      </Column>
      {openRoute}
    </Section>
  );
}
