import { Children } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';
import { Switch } from 'react-native-paper';
import { ChipGroup } from '../../../components/Chips';
import { FormField } from '../../../components/form';
import { Row } from '../../../components/Layout';
import { Text } from '../../../components/Text';
import { Labelled } from '../../../components/TextField';
import { TARGET } from '../../../context/theme';
import { DateInput } from './DateField';
import { SearchPicker } from './SearchPicker';
import { useField } from './useField';

/** Fields side by side, each at least `minWidth` wide; they stack where there is no room. */
export const FieldRow = ({ minWidth = 240, children }) => (
  <Row wrap top gap={12}>
    {Children.toArray(children).map((child) => (
      <View key={child.key} style={{ flexGrow: 1, flexBasis: minWidth, maxWidth: '100%' }}>
        {child}
      </View>
    ))}
  </Row>
);

export const NumberField = (props) => <FormField inputMode="decimal" {...props} />;

export function ChoiceField({ form, name, label, hint, options, onChange }) {
  const field = useField(form, name);
  function choose(value) {
    field.onChange(value);
    onChange?.(value);
  }
  return (
    <Labelled label={label} hint={hint} error={field.error}>
      <ChipGroup label={label} options={options} value={field.value} onChange={choose} />
    </Labelled>
  );
}

export function SwitchRow({ label, hint, value, onChange }) {
  return (
    <Row gap={12}>
      <Pressable
        accessible={false}
        tabIndex={-1}
        onPress={() => onChange(!value)}
        style={styles.switchLabel}
      >
        <Text bold>{label}</Text>
        <Text variant="detail" tone="muted">
          {hint}
        </Text>
      </Pressable>
      <Switch aria-label={label} value={value} onValueChange={onChange} />
    </Row>
  );
}

export function SwitchField({ form, name, ...text }) {
  const { value, onChange } = useField(form, name);
  return <SwitchRow {...text} value={value} onChange={onChange} />;
}

export function FormDateField({ form, name, label }) {
  const { ref, value, onChange, error } = useField(form, name);
  return <DateInput ref={ref} label={label} value={value} error={error} onChangeText={onChange} />;
}

/**
 * A SearchPicker that keeps the record's id in `name`, and the text it shows in `textName`.
 * `onEntered` is the moment to move the cursor on.
 */
export function PickerField({ form, name, textName, onEntered, ...picker }) {
  const id = useField(form, name);
  const text = useField(form, textName);

  function take(record) {
    form.clearErrors(name);
    id.onChange(record?.id ?? null);
    text.onChange(record && picker.describe(record).title);
  }

  function pick(record) {
    take(record);
    if (record) onEntered?.();
  }

  function takeWhenFound(lookup, typed) {
    const settle = ({ record, failure }) => {
      if (form.getValues(name) || form.getValues(textName)?.trim() !== typed) return;
      if (record) take(record);
      else form.setError(name, { message: failure });
    };
    form.waitFor(lookup.then(settle));
    onEntered?.();
  }

  return (
    <SearchPicker
      {...picker}
      ref={id.ref}
      error={id.error}
      chosen={text.value}
      onPick={pick}
      onSearch={text.onChange}
      onLookUp={takeWhenFound}
    />
  );
}

const styles = StyleSheet.create({
  switchLabel: { flex: 1, minHeight: TARGET.other, justifyContent: 'center', gap: 2 },
});
