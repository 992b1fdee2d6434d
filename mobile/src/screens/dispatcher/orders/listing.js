// How a day's order and a standing order show in their lists. Each list brings `when(order)`, which
// says on which days it is delivered, and `badge(order)`.
import { amountText, loadText } from '@bakery/domain/text/loads';
import { FragileBadge } from '../../../components/Badge';
import { CardFooter, CardTitle, InfoRow } from '../../../components/Card';
import { Icon } from '../../../components/Icon';
import { Text } from '../../../components/Text';
import { CellText } from '../lists/RecordTable';
import { goodsText, lossesText, typeText } from './wording';

const GROWS = { flexGrow: 1 };

const calendarIcon = (order) =>
  order.standingOrderId ? 'calendar-sync-outline' : 'calendar-outline';

export function OrderCard({ order, when, badge }) {
  const losses = lossesText(order.lines);
  return (
    <>
      <CardTitle title={order.shopName}>{badge(order)}</CardTitle>
      <InfoRow icon={calendarIcon(order)}>
        {[when(order), order.storeCode, typeText(order.type)].join(' · ')}
      </InfoRow>
      {order.detached && (
        <InfoRow icon="calendar-edit">
          Changed for this day: its standing order leaves it alone
        </InfoRow>
      )}
      <InfoRow icon="package-variant-closed">{goodsText(order.lines)}</InfoRow>
      {Boolean(losses) && (
        <InfoRow icon="package-variant-remove" tone="error">
          {losses}
        </InfoRow>
      )}
      <CardFooter>
        <Text variant="detail" bold>
          {loadText(order)}
        </Text>
        {order.fragile && <FragileBadge />}
      </CardFooter>
    </>
  );
}

/** What went wrong matters more than what was ordered, and is never cut off. */
function Goods({ order: { lines, fragile, detached } }) {
  const losses = lossesText(lines);
  return (
    <>
      {losses ? (
        <Text variant="detail" tone="error" bold style={GROWS}>
          {losses}
        </Text>
      ) : (
        <CellText style={GROWS}>
          {detached && <CellText bold>Changed for this day: </CellText>}
          {goodsText(lines)}
        </CellText>
      )}
      {fragile && <FragileBadge />}
    </>
  );
}

const loadColumn = (title, field, unit) => ({
  title,
  sort: field,
  width: 84,
  isNumber: true,
  cell: (order) => amountText(order[field], unit),
});

/** `days` and `state` complete the columns of `when` and `badge`. */
export const orderColumns = ({ when, badge, days, state }) => [
  {
    title: 'Store',
    sort: 'store',
    share: 3.5,
    isBold: true,
    cell: (order) => order.shopName,
  },
  { title: 'Code', sort: 'code', width: 76, isMinor: true, cell: (order) => order.storeCode },
  ...(days ? [{ ...days, cell: when }] : []),
  {
    title: 'Type',
    sort: 'type',
    width: 108,
    cell: (order) => (
      <>
        <CellText>{typeText(order.type)}</CellText>
        {order.standingOrderId && <Icon name={calendarIcon(order)} size={14} />}
      </>
    ),
  },
  { title: 'Goods', share: 3.5, cell: (order) => <Goods order={order} /> },
  loadColumn('Weight', 'loadKg', 'kg'),
  { ...loadColumn('Volume', 'loadL', 'L'), isMinor: true },
  { ...state, cell: badge },
];
