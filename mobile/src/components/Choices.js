import { Icon } from './Icon';
import { Row } from './Layout';
import { Text } from './Text';
import { Touchable } from './Touchable';
import { makeStyles, RADIUS, TARGET } from '../context/theme';

/** One of a few `options` ({ value, label, icon }), two to a row and large enough for a glove. */
export function Choices({ label, options, value, onChange, tall }) {
  const styles = useStyles();
  return (
    <Row wrap gap={12} role="radiogroup" aria-label={label} style={styles.group}>
      {options.map((option) => {
        const isChosen = option.value === value;
        const tone = isChosen ? 'onPrimary' : 'secondary';
        return (
          <Touchable
            key={option.label}
            role="radio"
            aria-checked={isChosen}
            onPress={() => onChange(option.value)}
            style={[styles.choice, tall && styles.tall, isChosen && styles.chosen]}
          >
            <Icon name={option.icon} size={tall ? 32 : 22} tone={tone} />
            <Text variant="large" bold centered tone={tone}>
              {option.label}
            </Text>
          </Touchable>
        );
      })}
    </Row>
  );
}

const useStyles = makeStyles((colors) => ({
  group: { alignItems: 'stretch' },
  choice: {
    flexDirection: 'row',
    flexGrow: 1,
    alignItems: 'center',
    justifyContent: 'center',
    gap: 6,
    minWidth: '38%',
    maxWidth: '100%',
    minHeight: TARGET.main,
    padding: 8,
    borderRadius: RADIUS.search,
    borderWidth: 1,
    borderColor: colors.primary,
    backgroundColor: colors.card,
  },
  tall: { flexDirection: 'column', minWidth: '47%', minHeight: 96 },
  chosen: { backgroundColor: colors.primary },
}));
