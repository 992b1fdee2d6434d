import { ActivityIndicator, StyleSheet } from 'react-native';
import { RADIUS, TARGET, useColors } from '../context/theme';
import { Icon } from './Icon';
import { fillColor, sharedStyle, textColor } from './sharedStyle';
import { steady } from './steady';
import { Text } from './Text';
import { Touchable } from './Touchable';

const borderColor = sharedStyle('borderColor');

function looksOf(colors, mode, tone) {
  if (mode === 'filled') {
    return tone === 'primary'
      ? { surface: fillColor(colors.primary), color: colors.onPrimary }
      : { surface: fillColor(colors.fill[tone]), color: colors.onFill };
  }
  const color = tone === 'primary' ? colors.secondary : colors[tone];
  return { color, surface: mode === 'outlined' && [styles.outlined, borderColor(colors[tone])] };
}

/**
 * `mode` is filled, outlined or text; `main` makes it glove-sized. Unlike Paper's button, the label
 * wraps, so large text is never cut off.
 */
export const Button = steady(
  'onPress',
  function Button({ mode = 'outlined', tone = 'primary', ...props }) {
    const { main, icon, busy, children, style, disabled, ...rest } = props;
    const { color, surface } = looksOf(useColors(), mode, tone);
    return (
      <Touchable
        {...rest}
        disabled={disabled || busy}
        style={[styles.button, main && styles.main, surface, disabled && styles.disabled, style]}
      >
        {busy ? (
          <ActivityIndicator aria-hidden color={color} />
        ) : (
          icon && <Icon name={icon} size={main ? 24 : 20} color={color} />
        )}
        <Text variant={main ? 'large' : 'body'} bold centered style={textColor(color)}>
          {children}
        </Text>
      </Touchable>
    );
  },
);

/** `label` is what a screen reader says. */
export const IconButton = steady(
  'onPress',
  function IconButton({ icon, label, tone = 'secondary', color, style, ...props }) {
    return (
      <Touchable
        {...props}
        aria-label={label}
        style={[styles.icon, props.disabled && styles.disabled, style]}
      >
        <Icon name={icon} size={24} tone={tone} color={color} />
      </Touchable>
    );
  },
);

const centered = { alignItems: 'center', justifyContent: 'center' };

const styles = StyleSheet.create({
  button: {
    ...centered,
    flexDirection: 'row',
    gap: 8,
    maxWidth: '100%',
    minHeight: TARGET.other,
    minWidth: TARGET.other,
    paddingHorizontal: 14,
    paddingVertical: 6,
    borderRadius: RADIUS.search,
  },
  outlined: { borderWidth: 1 },
  main: { minHeight: TARGET.main },
  icon: {
    ...centered,
    minWidth: TARGET.other,
    minHeight: TARGET.other,
    borderRadius: TARGET.other,
  },
  disabled: { opacity: 0.45 },
});
