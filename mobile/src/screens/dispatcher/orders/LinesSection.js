import { unitWord } from '@bakery/domain/goods/quantities';
import { StyleSheet } from 'react-native';
import { FragileBadge } from '../../../components/Badge';
import { IconButton } from '../../../components/Button';
import { Section } from '../../../components/Card';
import { Column, Row, useIsWide } from '../../../components/Layout';
import { Text } from '../../../components/Text';
import { Labelled, TextField } from '../../../components/TextField';
import { productsApi } from '../../../services/api';
import { useField } from '../forms/useField';
import { SearchPicker } from '../forms/SearchPicker';
import { useLines } from './useLines';

const KEYBOARD_HINT = 'Type a product, Enter, its quantity, Enter. One more Enter saves the order.';

const describe = ({ name, sku, packageLabel, fragile }) => ({
  title: name,
  detail: [packageLabel, sku].filter(Boolean).join(' · '),
  fragile,
});

/** A line's product, as the editor and a closed order both show it. */
export const LineProduct = ({ line }) => (
  <Column gap={2} style={styles.product}>
    <Text bold>{line.name}</Text>
    <Row wrap gap={6}>
      {line.fragile && <FragileBadge />}
      <Text variant="detail" tone="muted">
        {line.packageLabel ?? line.sku}
      </Text>
    </Row>
  </Column>
);

function Line({ form, index, begun, inputs, onRemove, onEntered }) {
  const quantity = useField(form, `lines.${index}.quantity`);
  const product = useField(form, `lines.${index}.productId`);
  // The line's product may have been filled in since the line was added.
  const line = form.getValues(`lines.${index}`) ?? begun;
  const notFound = line.failure && `${line.failure} Remove this line and add the product again.`;
  const check = () => form.trigger(quantity.name);

  function change(typed) {
    quantity.onChange(typed);
    if (quantity.error) check();
  }

  return (
    <Labelled
      error={notFound ?? quantity.error ?? product.error}
      hint={!line.productId && 'Searching…'}
    >
      <Row wrap gap={6}>
        <LineProduct line={line} />
        <Row gap={6}>
          <TextField
            ref={(input) => {
              quantity.ref(input);
              inputs.set(begun.id, input);
            }}
            aria-label={`Quantity of ${line.name}`}
            aria-invalid={Boolean(quantity.error)}
            inputMode="decimal"
            selectTextOnFocus={Boolean(quantity.value)}
            blurOnSubmit={false}
            value={quantity.value}
            onChangeText={change}
            onBlur={() => {
              quantity.onBlur();
              if (quantity.value) check();
            }}
            onSubmitEditing={() => {
              // At once, so that the next keys land in the search; a wrong quantity stays marked.
              onEntered();
              check();
            }}
            style={styles.quantity}
          />
          <Text variant="detail" style={styles.unit}>
            {line.unitType && unitWord(line.unitType, quantity.value)}
          </Text>
          <IconButton icon="close" label={`Remove ${line.name}`} onPress={onRemove} />
        </Row>
      </Row>
    </Labelled>
  );
}

/**
 * An order's lines, made for the keyboard: product, Enter, quantity, Enter. Enter in the empty
 * search calls `onDone`.
 */
export function LinesSection({ form, searchRef, onDone }) {
  const { fields, inputs, add, addWhenFound, remove } = useLines(form);
  const search = useField(form, 'productSearch');
  const linesError = form.formState.errors.lines;

  const afterSearch =
    (addLine) =>
    (...found) => {
      search.onChange(null);
      addLine(...found);
    };

  return (
    <Section title="Goods">
      {fields.map((line, index) => (
        <Line
          key={line.id}
          form={form}
          index={index}
          inputs={inputs}
          begun={line}
          onRemove={() => remove(index)}
          onEntered={() => searchRef.current.focus()}
        />
      ))}
      <SearchPicker
        ref={searchRef}
        label="Add product"
        placeholder="Search name or barcode"
        hint={useIsWide() && KEYBOARD_HINT}
        error={(linesError?.root ?? linesError)?.message}
        api={productsApi}
        describe={describe}
        onSearch={search.onChange}
        onPick={afterSearch(add)}
        onLookUp={afterSearch(addWhenFound)}
        onSubmitEditing={onDone}
      />
    </Section>
  );
}

const styles = StyleSheet.create({
  product: { flexGrow: 1, flexShrink: 1, flexBasis: 110 },
  quantity: { width: 88 },
  unit: { minWidth: 42, flexShrink: 0 },
});
