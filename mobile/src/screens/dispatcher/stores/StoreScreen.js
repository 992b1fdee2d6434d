import { shopName } from '@bakery/domain/text/shops';
import { depotOf } from '@bakery/domain/route/places';
import { storeSchema } from '@bakery/domain/schemas/records';
import { farFromDepot } from '@bakery/domain/records/slips';
import { Section } from '../../../components/Card';
import { choose } from '../../../components/confirm';
import { FormField, VERBATIM } from '../../../components/form';
import { storesApi } from '../../../services/api';
import { FieldRow, SwitchField } from '../forms/fields';
import { FormScreen } from '../forms/FormScreen';
import { useOrganization } from '../queries/organization';
import { PlaceField } from '../forms/PlaceField';
import { RecordLoader } from '../forms/RecordLoader';
import { useEditor } from '../forms/useEditor';
import { DoorTimeField, UsualVanField } from './PlanningFields';
import { WindowInWords } from './WindowInWords';

const BLANK = {
  name: '',
  code: '',
  address: '',
  lat: null,
  lng: null,
  windowStart: '',
  windowEnd: '',
  serviceMinutes: '',
  keyDrop: false,
  usualVehicleId: null,
  contactLabel: '',
  phone: '',
  notes: '',
};

const TimeField = (props) => <FormField inputMode="numeric" {...props} />;

async function reviewPlace(store, form, organization) {
  const far = farFromDepot(store, depotOf(organization));
  const { lat, lng } = form.formState.defaultValues;
  if (!far || (store.lat === lat && store.lng === lng)) return store;
  const asTyped = { value: store, label: 'Save it there' };
  const swapped = far.swapped && {
    value: { ...store, ...far.swapped },
    label: `Use ${far.swapped.lat}, ${far.swapped.lng}`,
  };
  const chosen = await choose({
    title: `This store is ${far.km} km from the depot`,
    message: swapped
      ? 'Latitude and longitude look swapped. Latitude comes first.'
      : 'Check its coordinates, and the depot’s under Organization.',
    choices: swapped ? [swapped, asTyped] : [asTyped],
    cancelLabel: 'Keep editing',
  });
  if (chosen) for (const name of ['lat', 'lng']) form.setValue(name, chosen[name]);
  return chosen;
}

function StoreForm({ record }) {
  const organization = useOrganization();
  const { form, removal } = useEditor({
    api: storesApi,
    schema: storeSchema,
    record,
    blank: BLANK,
    nameOf: shopName,
    review: (store, form) => reviewPlace(store, form, organization),
  });

  return (
    <FormScreen title={record?.name ?? 'New store'} form={form} removal={removal}>
      <Section title="Store">
        <FieldRow>
          <FormField form={form} name="name" label="Name" autoFocus={!record} />
          <FormField form={form} name="code" label="Code" {...VERBATIM} />
        </FieldRow>
        <FormField form={form} name="address" label="Address" />
        <PlaceField
          form={form}
          organization={organization}
          names={['lat', 'lng']}
          kind="store"
          pinLabel="This store"
        />
      </Section>
      <Section title="Receiving">
        <FieldRow minWidth={120}>
          <TimeField
            form={form}
            name="windowStart"
            label="Window opens"
            hint="Such as 4:00 or 0400"
          />
          <TimeField form={form} name="windowEnd" label="Window closes" />
        </FieldRow>
        <WindowInWords form={form} />
        <DoorTimeField form={form} store={record} />
        <SwitchField
          form={form}
          name="keyDrop"
          label="Key drop"
          hint="The driver may leave the goods unattended, with a photo."
        />
        <UsualVanField form={form} store={record} />
      </Section>
      <Section title="For the driver">
        <FieldRow>
          <FormField
            form={form}
            name="contactLabel"
            label="Contact role (optional)"
            hint="Such as shift lead"
          />
          <FormField form={form} name="phone" label="Phone (optional)" inputMode="tel" />
        </FieldRow>
        <FormField form={form} name="notes" label="Notes (optional)" multiline />
      </Section>
    </FormScreen>
  );
}

export const StoreScreen = () => <RecordLoader api={storesApi} title="Store" content={StoreForm} />;
