import { optional, text } from '@bakery/domain/schemas/fields';
import { vehicleSchema } from '@bakery/domain/schemas/records';
import { Section } from '../../../components/Card';
import { FormField } from '../../../components/form';
import { driversApi, vehiclesApi } from '../../../services/api';
import { FieldRow, NumberField, PickerField, SwitchField } from '../forms/fields';
import { FormScreen } from '../forms/FormScreen';
import { RecordLoader } from '../forms/RecordLoader';
import { useEditor } from '../forms/useEditor';

const BLANK = {
  plate: '',
  capacityKg: '',
  capacityL: '',
  driverId: null,
  driverName: null,
  active: true,
};

// A name that was typed but never picked must not be saved as "no driver".
const schema = vehicleSchema
  .extend({ driverName: optional(text(Infinity)) })
  .refine(({ driverId, driverName }) => driverId || !driverName, {
    path: ['driverId'],
    message: 'Pick a driver from the list, or clear the field',
  })
  .transform(({ driverName: _typed, ...vehicle }) => vehicle);

function driverNote({ active, vehicleId, email }, ownId) {
  if (!active) return 'Deactivated';
  return vehicleId && vehicleId !== ownId ? 'Drives another vehicle' : email;
}

function VehicleForm({ record }) {
  const { form, removal } = useEditor({
    api: vehiclesApi,
    schema,
    record,
    blank: BLANK,
    nameOf: (vehicle) => vehicle.plate,
  });

  return (
    <FormScreen title={record?.plate ?? 'New vehicle'} form={form} removal={removal}>
      <Section title="Vehicle">
        <FormField
          form={form}
          name="plate"
          label="Plate"
          autoFocus={!record}
          autoCapitalize="characters"
          autoCorrect={false}
        />
        <FieldRow minWidth={120}>
          <NumberField form={form} name="capacityKg" label="Capacity in kg" />
          <NumberField form={form} name="capacityL" label="Capacity in litres" />
        </FieldRow>
      </Section>
      <Section title="On the road">
        <PickerField
          form={form}
          name="driverId"
          textName="driverName"
          label="Driver"
          placeholder="Search drivers"
          hint={
            record?.driverActive === false
              ? `${record.driverName} is deactivated. A route needs an active driver to be published.`
              : 'A route needs a driver to be published. An admin invites drivers under Users.'
          }
          api={driversApi}
          describe={(driver) => ({
            title: driver.displayName,
            detail: driverNote(driver, record?.id),
          })}
        />
        <SwitchField
          form={form}
          name="active"
          label="Active"
          hint="The planner offers only active vehicles."
        />
      </Section>
    </FormScreen>
  );
}

export const VehicleScreen = () => (
  <RecordLoader api={vehiclesApi} title="Vehicle" content={VehicleForm} />
);
