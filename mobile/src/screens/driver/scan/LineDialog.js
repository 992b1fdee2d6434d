import { compare } from '@bakery/domain/goods/decimals';
import { loadedQty } from '@bakery/domain/route/loadingFold';
import { formatQuantity } from '@bakery/domain/goods/quantities';
import { countError, hasFilledInAmount } from '@bakery/domain/handling/scanning';
import { useState } from 'react';
import { FragileBadge } from '../../../components/Badge';
import { Button } from '../../../components/Button';
import { Dialog } from '../../../components/Dialog';
import { Row } from '../../../components/Layout';
import { Text } from '../../../components/Text';
import { AmountStepper } from '../goods/AmountStepper';
import { ReasonButtons } from './ReasonButtons';
import { describeCount } from './wording';

/** Ticks a line by hand, corrects the amount that was filled in, or starts the line again. */
export function LineDialog({ stop, line, scanning, entry }) {
  const onClose = entry.close;
  const isEditing = hasFilledInAmount(stop, line);
  const isFullyScanned = !isEditing && compare(line.scannedQty, line.quantity) >= 0;
  const typed = entry.typed.amount ?? (isEditing ? line.scannedQty : loadedQty(stop, line));
  const [error, setError] = useState(null);

  function save(reason) {
    const refusal = countError(stop, line, typed);
    if (refusal) return setError(refusal);
    scanning.setCount(line.id, typed, reason);
    onClose();
  }

  function startAgain() {
    scanning.startAgain(line.id);
    onClose();
  }

  const ordered = `${formatQuantity(line.quantity, line.unitType)} ordered`;
  const state = line.check === 'unchecked' ? ordered : `${describeCount(line)} counted`;
  return (
    <Dialog title={line.name} onDismiss={onClose}>
      <Row wrap>
        {line.fragile && <FragileBadge />}
        <Text variant="large">{[state, line.packageLabel].filter(Boolean).join(' · ')}</Text>
      </Row>
      {!isFullyScanned && (
        <AmountStepper
          label="Amount"
          unitType={line.unitType}
          value={typed}
          max={line.quantity}
          error={error}
          onChange={(amount) => {
            entry.type({ amount });
            setError(null);
          }}
        />
      )}
      {isEditing && (
        <Button main mode="filled" onPress={() => save()}>
          Save amount
        </Button>
      )}
      {!isEditing && !isFullyScanned && <ReasonButtons onChoose={save} />}
      {line.check !== 'unchecked' && (
        <Button icon="restart" onPress={startAgain}>
          Start this line again
        </Button>
      )}
      <Button onPress={onClose}>Cancel</Button>
    </Dialog>
  );
}
