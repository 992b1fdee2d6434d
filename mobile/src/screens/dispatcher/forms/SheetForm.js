import { useState } from 'react';
import { ErrorBanner } from '../../../components/Banner';
import { Button } from '../../../components/Button';
import { ChipGroup } from '../../../components/Chips';
import { useSchemaForm } from '../../../components/form';
import { Sheet } from '../../../components/Sheet';
import { Labelled } from '../../../components/TextField';
import { useField } from './useField';
import { useChange } from '../queries/routes';

/** A form that outlives its sheet, so that closing the sheet loses nothing that was typed. */
export function useSheetForm({ schema, defaultValues, send }) {
  const change = useChange();
  const [isOpen, setOpen] = useState(false);
  async function save(values) {
    await change(send(values));
    setOpen(false);
  }
  return { ...useSchemaForm({ schema, defaultValues, save }), isOpen, setOpen };
}

export function SheetForm({ form, title, submitLabel, children }) {
  if (!form.isOpen) return null;
  return (
    <Sheet title={title} onDismiss={() => form.setOpen(false)}>
      {children}
      <ErrorBanner message={form.failure} />
      <Button main mode="filled" busy={form.saving} onPress={form.submit}>
        {submitLabel}
      </Button>
    </Sheet>
  );
}

/** How a stop ends. Each of `options` has a `hint` that says what it does. */
export function OutcomeField({ form, options }) {
  const field = useField(form, 'outcome');
  const hint = options.find(({ value }) => value === field.value)?.hint;
  return (
    <Labelled label="Outcome" hint={hint} error={field.error && 'Choose an outcome'}>
      <ChipGroup label="Outcome" options={options} value={field.value} onChange={field.onChange} />
    </Labelled>
  );
}
