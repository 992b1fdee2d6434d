import { FragileBadge } from '../../../components/Badge';
import { CardFooter, CardTitle, InfoRow } from '../../../components/Card';
import { Text } from '../../../components/Text';
import { RecordCard } from '../lists/RecordList';
import { goodsText, exactLoadText, typeText } from './wording';

/** A day's order or a standing order. `when` says on which days it is delivered. */
export const OrderCard = ({ order, when, badge, ...card }) => (
  <RecordCard {...card}>
    <CardTitle title={order.storeName}>{badge}</CardTitle>
    <InfoRow icon={order.standingOrderId ? 'calendar-sync-outline' : 'calendar-outline'}>
      {[when, order.storeCode, typeText(order.type)].join(' · ')}
    </InfoRow>
    {order.detached && (
      <InfoRow icon="calendar-edit">
        Changed for this day: its standing order leaves it alone
      </InfoRow>
    )}
    <InfoRow icon="package-variant-closed">{goodsText(order.lines)}</InfoRow>
    <CardFooter>
      <Text variant="detail" bold>
        {exactLoadText(order)}
      </Text>
      {order.fragile && <FragileBadge />}
    </CardFooter>
  </RecordCard>
);
