import { typedCrateCode } from '@bakery/domain/goods/crates';
import { ungrouped } from '@bakery/domain/goods/printedCodes';
import { LIMITS } from '@bakery/domain/limits';
import { record, text } from '@bakery/domain/schemas/fields';
import { Button } from '../../../components/Button';
import { Dialog } from '../../../components/Dialog';
import { FormField, useSchemaForm, VERBATIM } from '../../../components/form';

const schema = record({ code: text(LIMITS.barcodeLength, 'Type the code under the bars') });

/** `lines` decide the keypad: digits alone, unless a SKU needs more. A crate's digits are enough. */
export function TypeCodeDialog({ lines = [], onCode, onClose }) {
  const form = useSchemaForm({
    schema,
    defaultValues: { code: '' },
    save({ code }) {
      onCode(
        lines.some(({ sku }) => sku === code) ? code : (typedCrateCode(code) ?? ungrouped(code)),
      );
      onClose();
    },
  });
  const inputMode = lines.every(({ sku }) => /^\d*$/.test(sku)) ? 'numeric' : 'text';
  return (
    <Dialog title="Type a code" onDismiss={onClose}>
      <FormField
        form={form}
        name="code"
        label="Code"
        autoFocus
        {...VERBATIM}
        inputMode={inputMode}
      />
      <Button main mode="filled" busy={form.saving} onPress={form.submit}>
        Check code
      </Button>
      <Button onPress={onClose}>Cancel</Button>
    </Dialog>
  );
}
