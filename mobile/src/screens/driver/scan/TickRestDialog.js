import { andMore, countOf } from '@bakery/domain/text/wording';
import { minus } from '@bakery/domain/goods/decimals';
import { formatQuantity } from '@bakery/domain/goods/quantities';
import { loadedQty } from '@bakery/domain/goods/scanning';
import { Button } from '../../../components/Button';
import { Dialog } from '../../../components/Dialog';
import { Column } from '../../../components/Layout';
import { Text } from '../../../components/Text';
import { ReasonButtons } from './ReasonButtons';

const MOST_LINES_NAMED = 4;

export function TickRestDialog({ lines, shortages, onTick, onClose }) {
  // A half-scanned line may really be short, so the driver sees those first.
  const named = [...lines]
    .sort((a, b) => (a.check === 'unchecked') - (b.check === 'unchecked'))
    .slice(0, MOST_LINES_NAMED);
  const more = lines.length - named.length;
  const restOf = (line) =>
    formatQuantity(minus(loadedQty(line, shortages), line.scannedQty), line.unitType);

  function tick(reason) {
    onTick(reason);
    onClose();
  }

  return (
    <Dialog title={`Tick ${countOf(lines.length, 'line')} by hand`} onDismiss={onClose}>
      <Column gap={2}>
        {named.map((line) => (
          <Text key={line.id} variant="large">
            {`${line.name}: ${restOf(line)}${line.check === 'unchecked' ? '' : ' more'}`}
          </Text>
        ))}
        {more > 0 && (
          <Text variant="large" tone="muted">
            {andMore(more)}
          </Text>
        )}
      </Column>
      <ReasonButtons onChoose={tick} />
      <Button onPress={onClose}>Cancel</Button>
    </Dialog>
  );
}
