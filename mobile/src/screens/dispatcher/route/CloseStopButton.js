import { shopName } from '@bakery/domain/text/shops';
import { closeStopSchema } from '@bakery/domain/schemas/dispatch';
import { Button } from '../../../components/Button';
import { FormField } from '../../../components/form';
import { Text } from '../../../components/Text';
import { stopsApi } from '../../../services/dispatchApi';
import { OutcomeField, SheetForm, useSheetForm } from '../forms/SheetForm';

const OUTCOMES = [
  { value: 'delivered', label: 'Delivered', hint: 'The order counts as delivered in full.' },
  { value: 'failed', label: 'Failed', hint: 'The order counts as not delivered.' },
];

export function CloseStopButton({ stop }) {
  const form = useSheetForm({
    schema: closeStopSchema,
    defaultValues: { outcome: null, note: '' },
    send: (closing) => stopsApi.close(stop.id, closing),
  });
  return (
    <>
      <Button icon="cellphone-off" onPress={() => form.setOpen(true)}>
        Close stop
      </Button>
      <SheetForm
        form={form}
        title={`Close ${shopName(stop.store)}`}
        submitLabel="Close without proof"
      >
        <Text tone="muted">
          For a driver whose phone is dead. If a proof arrives later, it is attached.
        </Text>
        <OutcomeField form={form} options={OUTCOMES} />
        <FormField form={form} name="note" label="Note" multiline />
      </SheetForm>
    </>
  );
}
