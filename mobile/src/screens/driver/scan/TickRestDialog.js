import { andMore, countOf } from '@bakery/domain/text/wording';
import { formatQuantity } from '@bakery/domain/goods/quantities';
import { restOf } from '@bakery/domain/handling/scanning';
import { Button } from '../../../components/Button';
import { Dialog } from '../../../components/Dialog';
import { Column } from '../../../components/Layout';
import { Text } from '../../../components/Text';
import { ReasonButtons } from './ReasonButtons';

const MOST_LINES_NAMED = 4;

const isUntouched = ({ line }) => line.check === 'unchecked';

function describeRest(rest) {
  const { stop, line } = rest;
  const amount = formatQuantity(restOf(stop, line), line.unitType);
  return `${line.name}: ${amount}${isUntouched(rest) ? '' : ' more'}`;
}

/** `lines` has `{ stop, line }` for each line to fill. */
export function TickRestDialog({ lines, onTick, onClose }) {
  // A half-scanned line may really be short, so the driver sees those first.
  const named = [...lines]
    .sort((a, b) => isUntouched(a) - isUntouched(b))
    .slice(0, MOST_LINES_NAMED);
  const more = lines.length - named.length;

  function tick(reason) {
    onTick(reason);
    onClose();
  }

  return (
    <Dialog title={`Tick ${countOf(lines.length, 'line')} by hand`} onDismiss={onClose}>
      <Column gap={2}>
        {named.map((rest) => (
          <Text key={rest.line.id} variant="large">
            {describeRest(rest)}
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
