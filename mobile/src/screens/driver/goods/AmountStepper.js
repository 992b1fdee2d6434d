import { compare, minus, parseDecimal, sumOf } from '@bakery/domain/goods/decimals';
import { unitWord } from '@bakery/domain/goods/quantities';
import { IconButton } from '../../../components/Button';
import { Row } from '../../../components/Layout';
import { Labelled, TextField } from '../../../components/TextField';
import { makeStyles, RADIUS, TARGET } from '../../../context/theme';

/** An amount of goods as typed, with glove-sized steps that stay between zero and `max`. */
export function AmountStepper({ label, unitType, value, max, error, onChange }) {
  const styles = useStyles();
  const amount = parseDecimal(value)?.toFixed() ?? '0';
  const more = sumOf([amount, 1]);
  return (
    <Labelled label={`${label} (${unitWord(unitType)})`} error={error}>
      <Row>
        <IconButton
          icon="minus"
          label={`${label}: one less`}
          onPress={() => onChange(minus(amount, 1))}
          style={styles.step}
        />
        <TextField
          aria-label={label}
          inputMode={unitType === 'weight' ? 'decimal' : 'numeric'}
          selectTextOnFocus
          value={value}
          onChangeText={onChange}
          contentStyle={styles.amount}
          style={styles.field}
        />
        <IconButton
          icon="plus"
          label={`${label}: one more`}
          onPress={() => onChange(compare(more, max) > 0 ? max : more)}
          style={styles.step}
        />
      </Row>
    </Labelled>
  );
}

const useStyles = makeStyles((colors) => ({
  step: {
    minWidth: 64,
    minHeight: TARGET.main,
    borderRadius: RADIUS.search,
    backgroundColor: colors.primaryContainer,
  },
  field: { flex: 1, minWidth: 0 },
  amount: { minHeight: TARGET.main, minWidth: 0, fontSize: 22, textAlign: 'center' },
}));
