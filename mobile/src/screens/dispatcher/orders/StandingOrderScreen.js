import { standingOrderSchema } from '@bakery/domain/schemas/orders';
import { useNavigation } from '@react-navigation/native';
import { Section } from '../../../components/Card';
import { standingOrdersApi } from '../../../services/api';
import { ChoiceField, SwitchField } from '../forms/fields';
import { RecordLoader } from '../forms/RecordLoader';
import { GoodsForm, useGoodsEditor } from './GoodsForm';
import { WEEKDAY_OPTIONS } from './wording';
import { tellOfKept } from '../forms/keptOrders';

const tellOfKeptDays = ({ keptDays = [] }) =>
  tellOfKept(
    keptDays,
    keptDays.length === 1 ? 'One day stays as it was' : `${keptDays.length} days stay as they were`,
    'If that is wrong, change it under Orders.',
  );

function StandingOrderForm({ record }) {
  const navigation = useNavigation();
  const { form, removal } = useGoodsEditor({
    api: standingOrdersApi,
    schemaOf: standingOrderSchema,
    record,
    blank: { weekdays: [], active: true },
    nameOf: (order) => `the standing order for ${order.shopName}`,
    deleteHint:
      'Its coming orders go too, except those that are changed, merged or on a published route.',
    onRemoved: tellOfKeptDays,
    leaveWith(saved) {
      navigation.goBack();
      tellOfKeptDays(saved);
    },
  });

  return (
    <GoodsForm
      title={record ? 'Edit standing order' : 'New standing order'}
      form={form}
      removal={removal}
      days={
        <ChoiceField form={form} name="weekdays" label="Delivery days" options={WEEKDAY_OPTIONS} />
      }
    >
      <Section>
        <SwitchField
          form={form}
          name="active"
          label="Running"
          hint="Orders are made from tomorrow to a week ahead. A change or a pause rewrites those that nobody has changed, until their route is published."
        />
      </Section>
    </GoodsForm>
  );
}

export const StandingOrderScreen = () => (
  <RecordLoader api={standingOrdersApi} title="Standing order" content={StandingOrderForm} />
);
