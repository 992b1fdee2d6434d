import { Platform, StyleSheet } from 'react-native';
import { TextInput } from 'react-native-paper';
import { RADIUS, TARGET, useColors } from '../context/theme';
import { Column } from './Layout';
import { Text } from './Text';

/** A label above any control, and its error or hint below. */
export const Labelled = ({ label, error, hint, style, children }) => (
  <Column gap={4} style={style}>
    {Boolean(label) && (
      <Text variant="detail" tone="muted" bold>
        {label}
      </Text>
    )}
    {children}
    {Boolean(error || hint) && (
      <Text variant="detail" tone={error ? 'error' : 'muted'} role={error ? 'alert' : undefined}>
        {error || hint}
      </Text>
    )}
  </Column>
);

// react-native-web selects only after a timeout, and so over the first keys of a quick typist.
const selectingAtOnce = ({ onFocus }) => ({
  selectTextOnFocus: false,
  onFocus(event) {
    event.target.select();
    onFocus?.(event);
  },
});

/** Takes a TextInput's props. Give `aria-label` instead of `label` where a heading already names it. */
export function TextField({ label, error, hint, style, value, ...input }) {
  const colors = useColors();
  return (
    <Labelled label={label} error={error} hint={hint} style={style}>
      <TextInput
        mode="outlined"
        dense
        aria-label={label}
        aria-invalid={Boolean(error)}
        dataSet={{ autofocus: input.autoFocus }}
        error={Boolean(error)}
        value={String(value ?? '')}
        outlineStyle={styles.outline}
        contentStyle={[styles.content, input.multiline && styles.multiline]}
        style={{ backgroundColor: colors.card }}
        {...input}
        {...(input.selectTextOnFocus && Platform.OS === 'web' && selectingAtOnce(input))}
      />
    </Labelled>
  );
}

const styles = StyleSheet.create({
  outline: { borderRadius: RADIUS.input },
  content: { minHeight: TARGET.other },
  multiline: { minHeight: 2 * TARGET.other, paddingVertical: 12 },
});
