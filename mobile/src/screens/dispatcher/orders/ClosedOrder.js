import { lossesOf } from '@bakery/domain/handling/shortfalls';
import { loadText } from '@bakery/domain/text/loads';
import { isOrderDelivered, isOrderMerged } from '@bakery/domain/goods/orders';
import { dayLabel } from '@bakery/domain/text/times';
import { shownStatusOf } from '@bakery/domain/route/outcomes';
import { formatQuantity } from '@bakery/domain/goods/quantities';
import { useNavigation } from '@react-navigation/native';
import { ActionBar } from '../../../components/ActionBar';
import { StatusBadge } from '../../../components/Badge';
import { InfoRow, Section } from '../../../components/Card';
import { Column, Row } from '../../../components/Layout';
import { Screen } from '../../../components/Screen';
import { Text } from '../../../components/Text';
import { useOrganization } from '../queries/organization';
import { Attempts } from './Attempts';
import { LineProduct } from './LinesSection';
import { typeText } from './wording';

const Line = ({ line }) => (
  <Row>
    <LineProduct line={line} />
    <Column gap={2} style={{ alignItems: 'flex-end' }}>
      <Text bold>{formatQuantity(line.quantity, line.unitType)}</Text>
      {lossesOf(line).map((loss) => (
        <Text key={loss} variant="detail" tone="error">
          {loss}
        </Text>
      ))}
    </Column>
  </Row>
);

function nextStep(order, navigation) {
  const { mergedIntoId, routeId, stopId } = order;
  if (isOrderMerged(order))
    return {
      label: 'Open merged order',
      onPress: () => navigation.push('Order', { id: mergedIntoId }),
    };
  if (!routeId) return null;
  return {
    label: isOrderDelivered(order) ? 'View proof' : 'View route',
    onPress: () => navigation.push('RouteDetail', { routeId, stopId }),
  };
}

/** An order that can no longer be edited, with the way to its route, proof or merged order. */
export function ClosedOrder({ order }) {
  const navigation = useNavigation();
  const { today } = useOrganization();
  const primary = nextStep(order, navigation);
  return (
    <Screen
      title="Order"
      onBack={() => navigation.goBack()}
      footer={primary && <ActionBar primary={primary} />}
    >
      <Attempts orderId={order.id} />
      <Section title={order.shopName} aside={<StatusBadge status={shownStatusOf(order)} />}>
        <InfoRow icon="calendar-outline">{dayLabel(order.deliveryDate, today)}</InfoRow>
        <InfoRow icon="storefront-outline">
          {order.storeCode} · {typeText(order.type)}
        </InfoRow>
        <InfoRow icon="weight-kilogram">{loadText(order)}</InfoRow>
      </Section>
      <Section title="Goods">
        {order.lines.map((line) => (
          <Line key={line.id} line={line} />
        ))}
      </Section>
    </Screen>
  );
}
