import { loadText } from '@bakery/domain/text/loads';
import { parseDecimal } from '@bakery/domain/goods/decimals';
import { loadOfLines } from '@bakery/domain/goods/loads';
import { quantityError } from '@bakery/domain/goods/quantities';
import { useRef } from 'react';
import { useWatch } from 'react-hook-form';
import { FragileBadge } from '../../../components/Badge';
import { Section } from '../../../components/Card';
import { confirm } from '../../../components/confirm';
import { Row } from '../../../components/Layout';
import { Text } from '../../../components/Text';
import { storesApi } from '../../../services/api';
import { ChoiceField, FieldRow, PickerField } from '../forms/fields';
import { FormScreen } from '../forms/FormScreen';
import { storeOption } from '../forms/OptionalStore';
import { useEditor } from '../forms/useEditor';
import { LinesSection } from './LinesSection';
import { TYPE_OPTIONS } from './wording';

const NO_GOODS = { storeId: null, shopName: null, type: 'store', lines: [], productSearch: null };

async function leavesNoProductOut(form) {
  const typed = form.getValues('productSearch')?.trim();
  if (!typed) return true;
  return confirm({
    title: `Save without “${typed}”?`,
    message: 'You typed it under Add product, but picked no product.',
    confirmLabel: 'Save without it',
    cancelLabel: 'Keep editing',
  });
}

/**
 * useEditor for an order or a standing order, whose schema comes from `schemaOf(unitTypeOf)`.
 * `isMeant(values)` may ask about a slip of its own.
 */
export function useGoodsEditor({ schemaOf, blank, isMeant = () => true, ...options }) {
  const unitTypeOf = (productId) =>
    editor.form.getValues('lines').find((line) => line.productId === productId)?.unitType;
  // Each line's unit is sent, so the server can refuse it if the product's unit has changed.
  const withUnits = (order) => ({
    ...order,
    lines: order.lines.map((line) => ({ ...line, unitType: unitTypeOf(line.productId) })),
  });
  const schema = schemaOf(unitTypeOf).transform(withUnits);
  const editor = useEditor({
    ...options,
    schema,
    blank: { ...NO_GOODS, ...blank },
    review: async (values, form) =>
      (await leavesNoProductOut(form)) && (await isMeant(values)) && values,
  });
  return { ...editor, schema };
}

/** Counts the lines whose quantity is right so far. */
function RunningLoad({ form }) {
  const lines = useWatch({ control: form.control, name: 'lines' });
  const counted = lines
    .filter(({ productId, quantity, unitType }) => productId && !quantityError(quantity, unitType))
    .map((line) => ({ ...line, quantity: parseDecimal(line.quantity) }));
  return (
    <Row spread wrap>
      <Text variant="section">Load: {loadText(loadOfLines(counted))}</Text>
      {lines.some((line) => line.fragile) && <FragileBadge />}
    </Row>
  );
}

/**
 * The form of a store's goods. `days` is the field that says when, `delivery` stands in for the
 * fields where they are fixed, `notices` stay in sight, and children go last.
 */
export function GoodsForm({
  form,
  days,
  delivery,
  onDone = form.submit,
  notices,
  children,
  ...screen
}) {
  const searchRef = useRef(null);
  const goToGoods = () => searchRef.current.focus();
  return (
    <FormScreen
      form={form}
      summary={
        <>
          {notices}
          <RunningLoad form={form} />
        </>
      }
      {...screen}
    >
      {delivery ?? (
        <Section title="Delivery">
          <FieldRow minWidth={300}>
            <PickerField
              form={form}
              name="storeId"
              textName="shopName"
              label="Store"
              placeholder="Search stores"
              autoFocus={!form.formState.defaultValues.storeId}
              api={storesApi}
              describe={storeOption}
              onEntered={goToGoods}
              onSubmitEditing={goToGoods}
            />
            <ChoiceField form={form} name="type" label="Order type" options={TYPE_OPTIONS} />
          </FieldRow>
          {days}
        </Section>
      )}
      <LinesSection form={form} searchRef={searchRef} onDone={form.saving ? undefined : onDone} />
      {children}
    </FormScreen>
  );
}
