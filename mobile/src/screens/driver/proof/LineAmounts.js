import { suggestedShortQty } from '@bakery/domain/handling/proofs';
import { AmountsDialog, typedAmount } from '../goods/AmountsDialog';

/** A proof line's dialog. Until the driver sets the short amount, it follows the damaged one. */
export function LineAmounts({ line, entry, onSave }) {
  const { damagedQty } = line;
  const isSuggested = line.shortQty === suggestedShortQty(line, damagedQty);
  const damagedNow = typedAmount(entry.typed.damagedQty ?? damagedQty, line) ?? damagedQty;
  const shortQty = isSuggested ? suggestedShortQty(line, damagedNow) : line.shortQty;
  return (
    <AmountsDialog
      line={line}
      entry={entry}
      untyped={{ shortQty, damagedQty }}
      remainder="Accepted"
      onSave={onSave}
    />
  );
}
