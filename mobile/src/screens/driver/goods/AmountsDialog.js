import { parseDecimal } from '@bakery/domain/goods/decimals';
import { acceptedQty, amountError, formatQuantity } from '@bakery/domain/goods/quantities';
import { shortfallError } from '@bakery/domain/route/refusals';
import { ErrorBanner } from '../../../components/Banner';
import { Button } from '../../../components/Button';
import { Dialog } from '../../../components/Dialog';
import { Text } from '../../../components/Text';
import { useLatest } from '../../../components/useLatest';
import { useStoredForm } from '../../../context/useStoredForm';
import { AmountStepper } from './AmountStepper';

const CLOSED = { lineId: null, typed: {} };

/** Which line's amounts are being typed, and the text so far. Both are there after a restart. */
export function useAmountsEntry(name) {
  const { answers, edit, discard } = useStoredForm(`amounts:${name}`, CLOSED);
  return {
    ...answers,
    open: useLatest((line, typed = {}) => edit({ lineId: line.id, typed })),
    type: (amounts) => edit(({ typed }) => ({ typed: { ...typed, ...amounts } })),
    close: discard,
  };
}

const LABELS = { shortQty: 'Short', damagedQty: 'Damaged' };

const mapValues = (record, change) =>
  Object.fromEntries(Object.entries(record).map(([name, value]) => [name, change(value)]));

/** An emptied field means none. */
const orZero = (typed) => typed.trim() || '0';

/** The amount that a field's text means, or null. */
export const typedAmount = (typed, { unitType }) =>
  amountError(orZero(typed), unitType) ? null : parseDecimal(orZero(typed)).toFixed();

/**
 * Edits the amounts named in `untyped` (shortQty, damagedQty), which stand until `entry` (see
 * `useAmountsEntry`) has text for them, and shows the `remainder`. Children are further buttons.
 */
export function AmountsDialog({ line, entry, untyped, remainder, onSave, children }) {
  const typed = { ...untyped, ...entry.typed };
  const errors = mapValues(typed, (text) => amountError(orZero(text), line.unitType));
  const isReadable = !Object.values(errors).some(Boolean);
  const amounts = isReadable && mapValues(typed, (text) => typedAmount(text, line));
  const excess = amounts && shortfallError(line, amounts);
  const isValid = isReadable && !excess;
  const amount = (quantity) => formatQuantity(quantity, line.unitType);

  function save() {
    onSave(amounts);
    entry.close();
  }

  return (
    <Dialog title={line.name} onDismiss={entry.close}>
      <Text variant="large" tone="muted">{`Ordered: ${amount(line.quantity)}`}</Text>
      {Object.keys(untyped).map((name) => (
        <AmountStepper
          key={name}
          label={LABELS[name]}
          unitType={line.unitType}
          max={line.quantity}
          value={typed[name]}
          error={errors[name]}
          onChange={(text) => entry.type({ [name]: text })}
        />
      ))}
      <ErrorBanner message={excess} />
      <Text variant="lead" role="status">
        {`${remainder}: ${isValid ? amount(acceptedQty({ quantity: line.quantity, ...amounts })) : '–'}`}
      </Text>
      <Button main mode="filled" disabled={!isValid} onPress={save}>
        Save
      </Button>
      {children}
      <Button onPress={entry.close}>Cancel</Button>
    </Dialog>
  );
}
