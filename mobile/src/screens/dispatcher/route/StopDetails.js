import { isDraftRoute, isLineIncomplete, isStopOpen } from '@bakery/domain/route/states';
import { CHECK_LABELS } from '@bakery/domain/text/wording';
import { manualTicksOf } from '@bakery/domain/route/scanFold';
import { acceptedQty, formatQuantity } from '@bakery/domain/goods/quantities';
import { useNavigation } from '@react-navigation/native';
import { FragileBadge } from '../../../components/Badge';
import { ErrorBanner } from '../../../components/Banner';
import { Button } from '../../../components/Button';
import { InfoRow } from '../../../components/Card';
import { Column, Row } from '../../../components/Layout';
import { Text } from '../../../components/Text';
import { useAction } from '../../../components/useAction';
import { makeStyles } from '../../../context/theme';
import { stopsApi } from '../../../services/dispatchApi';
import { CloseStopButton } from './CloseStopButton';
import { MoreLabelsButton, savePdf } from './papers';

function checkText(line, { scans, pod }) {
  const reasons = manualTicksOf(line, scans, pod).map((scan) => scan.reason);
  return [CHECK_LABELS[line.check], ...new Set(reasons)].join(': ');
}

function shortfallText(line) {
  const amounts = { short: line.shortQty, damaged: line.damagedQty, accepted: acceptedQty(line) };
  return Object.entries(amounts)
    .filter(([name, amount]) => name === 'accepted' || Number(amount) > 0)
    .map(([name, amount]) => `${formatQuantity(amount, line.unitType)} ${name}`)
    .join(' · ');
}

const Line = ({ line, stop }) => (
  <Column gap={2} style={useStyles().line}>
    <Row>
      <Row grow wrap gap={6}>
        <Text>{line.name}</Text>
        {line.fragile && <FragileBadge />}
      </Row>
      <Text bold>{formatQuantity(line.quantity, line.unitType)}</Text>
    </Row>
    {(stop.pod || line.check !== 'unchecked') && (
      <Text variant="detail" tone="muted">
        {checkText(line, stop)}
      </Text>
    )}
    {isLineIncomplete(line) && (
      <Text variant="detail" tone="warning" bold>
        {shortfallText(line)}
      </Text>
    )}
  </Column>
);

export function StopDetails({ route, stop }) {
  const navigation = useNavigation();
  const { store } = stop;
  const receipt = useAction(async () =>
    savePdf(['receipt', route.date, store.code], await stopsApi.receipt(stop.id)),
  );

  return (
    <Column gap={6}>
      <InfoRow icon="storefront-outline">{store.address}</InfoRow>
      {store.phone && <InfoRow icon="phone-outline">{store.phone}</InfoRow>}
      {store.notes && <InfoRow icon="note-text-outline">{store.notes}</InfoRow>}
      {stop.lines.map((line) => (
        <Line key={line.id} line={line} stop={stop} />
      ))}
      <ErrorBanner message={receipt.error} onDismiss={receipt.dismiss} />
      <Row wrap>
        {(stop.pod || stop.closure) && (
          <Button icon="file-pdf-box" busy={receipt.busy} onPress={receipt.run}>
            Receipt
          </Button>
        )}
        {isStopOpen(stop) && <MoreLabelsButton route={route} stop={stop} />}
        {!isDraftRoute(route) && isStopOpen(stop) && <CloseStopButton stop={stop} />}
        <Button mode="text" onPress={() => navigation.navigate('Order', { id: stop.orderId })}>
          {isStopOpen(stop) ? 'Change order' : 'Open order'}
        </Button>
      </Row>
    </Column>
  );
}

const useStyles = makeStyles((colors) => ({
  line: { paddingTop: 6, borderTopWidth: 1, borderTopColor: colors.border },
}));
