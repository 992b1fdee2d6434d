import { closedDaysSchema } from '@bakery/domain/schemas/dates';
import { countOf } from '@bakery/domain/text/wording';
import { useNavigation } from '@react-navigation/native';
import { Section } from '../../../components/Card';
import { FormField } from '../../../components/form';
import { Text } from '../../../components/Text';
import { closedDaysApi } from '../../../services/api';
import { FieldRow, FormDateField } from '../forms/fields';
import { FormScreen } from '../forms/FormScreen';
import { NO_STORE, OptionalStore, withPickedStore } from '../forms/OptionalStore';
import { RecordLoader } from '../forms/RecordLoader';
import { useEditor } from '../forms/useEditor';
import { notify } from '../layout/Notice';
import { tellOfKept } from '../forms/keptOrders';
import { useOrganization } from '../queries/organization';
import { daysText } from './wording';

const BLANK = { from: '', to: '', note: '', ...NO_STORE };
const schema = withPickedStore(closedDaysSchema);

function tellOfOrders({ removedOrders, keptOrders = [] }) {
  if (removedOrders > 0) notify(`Saved, and removed ${countOf(removedOrders, 'order')}`);
  tellOfKept(
    keptOrders,
    `${countOf(keptOrders.length, 'order stays', 'orders stay')} on these days`,
    'Cancel any that should not be delivered, under Orders.',
  );
}

function ClosedDayForm({ record }) {
  const navigation = useNavigation();
  const { today } = useOrganization();
  const { form, removal } = useEditor({
    api: closedDaysApi,
    schema,
    record,
    blank: BLANK,
    nameOf: (range) => `the closing on ${daysText(range, today)}`,
    deleteHint: 'Standing orders make their orders for these days again.',
    leaveWith(saved) {
      navigation.goBack();
      tellOfOrders(saved);
    },
  });

  return (
    <FormScreen title={`${record ? 'Edit' : 'New'} closed days`} form={form} removal={removal}>
      <Section>
        <FieldRow minWidth={300}>
          <FormDateField form={form} name="from" label="First day" />
          <FormDateField form={form} name="to" label="Last day, if more than one" />
        </FieldRow>
        <OptionalStore
          form={form}
          placeholder="The whole bakery"
          hint="Leave it empty to close the whole bakery."
        />
        <FormField form={form} name="note" label="Note" />
        <Text tone="muted">
          Standing orders skip these days. The orders that they have made go, unless someone has
          changed them or their route is published.
        </Text>
      </Section>
    </FormScreen>
  );
}

export const ClosedDayScreen = () => (
  <RecordLoader api={closedDaysApi} title="Closed days" content={ClosedDayForm} />
);
