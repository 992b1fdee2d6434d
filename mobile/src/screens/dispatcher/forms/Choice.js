import { Icon } from '../../../components/Icon';
import { Column } from '../../../components/Layout';
import { Text } from '../../../components/Text';
import { Touchable } from '../../../components/Touchable';
import { makeStyles, RADIUS, TARGET } from '../../../context/theme';

/** One row of a sheet's menu. A `warning` that says why it is disabled stays readable. */
export function Choice({ icon, title, detail, warning, ...props }) {
  const styles = useStyles();
  return (
    <Touchable {...props} style={[styles.choice, props.disabled && !warning && styles.disabled]}>
      <Icon name={props.disabled && warning ? 'cancel' : icon} size={24} tone="secondary" />
      <Column grow gap={0}>
        <Text bold tone={props.disabled ? 'muted' : 'text'}>
          {title}
        </Text>
        {Boolean(detail) && (
          <Text variant="detail" tone="muted">
            {detail}
          </Text>
        )}
        {Boolean(warning) && (
          <Text variant="detail" tone="error">
            {warning}
          </Text>
        )}
      </Column>
    </Touchable>
  );
}

const useStyles = makeStyles((colors) => ({
  choice: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: 12,
    minHeight: TARGET.other,
    paddingHorizontal: 12,
    paddingVertical: 6,
    borderRadius: RADIUS.input,
    backgroundColor: colors.card,
  },
  disabled: { opacity: 0.45 },
}));
