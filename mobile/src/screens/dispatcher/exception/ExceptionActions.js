import { addDays } from '@bakery/domain/time/clock';
import { rescheduleSchema, resolveSchema } from '@bakery/domain/schemas/dispatch';
import { isStopHalted, isStopOpen } from '@bakery/domain/route/states';
import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { decidesStop } from '@bakery/domain/route/outcomes';
import { ActionBar } from '../../../components/ActionBar';
import { Banner } from '../../../components/Banner';
import { Button } from '../../../components/Button';
import { FormField } from '../../../components/form';
import { Row } from '../../../components/Layout';
import { Text } from '../../../components/Text';
import { exceptionsApi } from '../../../services/dispatchApi';
import { ClosedDayBanner } from '../closedDays/warnings';
import { goodsWarning } from '../route/moving';
import { OutcomeField, SheetForm, useSheetForm } from '../forms/SheetForm';
import { FormDateField } from '../forms/fields';
import { useOrganization } from '../queries/organization';
import { ReassignSheet } from './ReassignSheet';

const OUTCOMES = [
  { value: 'retry', label: 'Try again', hint: "The stop goes back on the driver's list." },
  { value: 'failed', label: 'Failed', hint: 'The order counts as not delivered.' },
];

function useResolveForm({ id, stopStatus }, stop) {
  // The driver may deliver after all while the sheet is open, and then the outcome is moot.
  const needsOutcome = isStopHalted({ status: stopStatus }) && (!stop || decidesStop(id, stop));
  const form = useSheetForm({
    schema: resolveSchema.refine(({ outcome }) => outcome || !needsOutcome, { path: ['outcome'] }),
    defaultValues: { note: '', outcome: null },
    send: ({ note, outcome }) =>
      exceptionsApi.resolve(id, { note, outcome: needsOutcome ? outcome : null }),
  });
  return { ...form, needsOutcome };
}

/** The action bar of an open exception, and the sheet behind each button. */
export function ExceptionActions({ exception, route, stop, width }) {
  const { today } = useOrganization();
  const [isReassigning, setReassigning] = useState(false);
  const resolve = useResolveForm(exception, stop);
  const reschedule = useSheetForm({
    schema: rescheduleSchema,
    defaultValues: { date: addDays([today, exception.routeDate].sort().at(-1), 1) },
    send: (move) => exceptionsApi.reschedule(exception.id, move),
  });
  const canMove = Boolean(stop) && isStopOpen(stop);
  const warning = canMove && goodsWarning(route) && (
    <Banner tone="warning" message={goodsWarning(route)} />
  );

  return (
    <ActionBar width={width}>
      <Row wrap>
        {canMove && (
          <>
            <Button style={styles.other} onPress={() => reschedule.setOpen(true)}>
              Reschedule
            </Button>
            <Button style={styles.other} onPress={() => setReassigning(true)}>
              Reassign
            </Button>
          </>
        )}
        <Button main mode="filled" style={styles.main} onPress={() => resolve.setOpen(true)}>
          Resolve
        </Button>
      </Row>

      <SheetForm form={resolve} title="Resolve the exception" submitLabel="Mark as resolved">
        {resolve.needsOutcome && <OutcomeField form={resolve} options={OUTCOMES} />}
        <FormField form={resolve} name="note" label="Note" multiline />
      </SheetForm>
      <SheetForm form={reschedule} title="Deliver on another day" submitLabel="Reschedule the stop">
        <Text tone="muted">The order becomes open on that day, to be planned with the others.</Text>
        {warning}
        <FormDateField form={reschedule} name="date" label="New delivery date" />
        <ClosedDayBanner form={reschedule} name="date" storeId={stop?.store.id} />
      </SheetForm>
      {isReassigning && (
        <ReassignSheet exception={exception} stop={stop} onDismiss={() => setReassigning(false)}>
          {warning}
        </ReassignSheet>
      )}
    </ActionBar>
  );
}

const styles = StyleSheet.create({
  other: { flexGrow: 1, alignSelf: 'stretch' },
  main: { flexGrow: 3 },
});
