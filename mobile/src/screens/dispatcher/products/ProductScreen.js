import { productSchema } from '@bakery/domain/schemas/records';
import { useWatch } from 'react-hook-form';
import { Section } from '../../../components/Card';
import { FormField, VERBATIM } from '../../../components/form';
import { productsApi } from '../../../services/api';
import { ChoiceField, FieldRow, NumberField, SwitchField } from '../forms/fields';
import { FormScreen } from '../forms/FormScreen';
import { RecordLoader } from '../forms/RecordLoader';
import { useEditor } from '../forms/useEditor';
import { CATEGORY_OPTIONS, UNIT_OPTIONS } from './wording';

const BLANK = {
  name: '',
  sku: '',
  category: 'finished',
  fragile: false,
  unitType: 'piece',
  packageLabel: '',
  unitWeightKg: '',
  unitVolumeL: '',
};

function ProductForm({ record }) {
  const { form, removal } = useEditor({
    api: productsApi,
    schema: productSchema,
    record,
    blank: BLANK,
    nameOf: (product) => product.name,
  });
  const unitType = useWatch({ control: form.control, name: 'unitType' });
  const byWeight = unitType === 'weight';

  // A hidden field must not keep a value, or an error, that nobody can see.
  function dropUnitWeight(chosen) {
    if (chosen !== 'weight') return;
    form.setValue('unitWeightKg', '');
    form.clearErrors('unitWeightKg');
  }

  return (
    <FormScreen title={record?.name ?? 'New product'} form={form} removal={removal}>
      <Section title="Product">
        <FieldRow>
          <FormField form={form} name="name" label="Name" autoFocus={!record} />
          <FormField
            form={form}
            name="sku"
            label="SKU barcode"
            hint="Optional. Without one, drivers check the crate's label."
            // A barcode reader ends with Enter, which must not save half a form.
            onSubmitEditing={undefined}
            {...VERBATIM}
          />
        </FieldRow>
        <ChoiceField form={form} name="category" label="Category" options={CATEGORY_OPTIONS} />
        <SwitchField
          form={form}
          name="fragile"
          label="Fragile"
          hint="Drivers are told to handle it with care."
        />
      </Section>
      <Section title="Size">
        <ChoiceField
          form={form}
          name="unitType"
          label="Ordered by"
          options={UNIT_OPTIONS}
          onChange={dropUnitWeight}
        />
        <FieldRow minWidth={120}>
          {!byWeight && (
            <NumberField form={form} name="unitWeightKg" label={`Kg per ${unitType}`} />
          )}
          <NumberField
            form={form}
            name="unitVolumeL"
            label={`Litres per ${byWeight ? 'kg' : unitType}`}
            hint="The room it takes in a van"
          />
        </FieldRow>
        <FormField
          form={form}
          name="packageLabel"
          label="Package size (optional)"
          hint="Such as gift box of 12"
        />
      </Section>
    </FormScreen>
  );
}

export const ProductScreen = () => (
  <RecordLoader api={productsApi} title="Product" content={ProductForm} />
);
