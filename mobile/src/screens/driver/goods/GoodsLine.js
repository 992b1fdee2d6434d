import { formatQuantity } from '@bakery/domain/goods/quantities';
import { Fragment } from 'react';
import { View } from 'react-native';
import { shallow } from 'zustand/shallow';
import { FragileBadge } from '../../../components/Badge';
import { Icon } from '../../../components/Icon';
import { haveSameItems, steady } from '../../../components/steady';
import { Text } from '../../../components/Text';
import { Touchable } from '../../../components/Touchable';
import { makeStyles, TARGET } from '../../../context/theme';

const amountRemark = (line, amount, words, tone) =>
  Number(amount) > 0 && { text: `${formatQuantity(amount, line.unitType)} ${words}`, tone };

export const packageRemark = (line) => ({ text: line.packageLabel });

export const loadingRemark = (line, unloadedQty) =>
  amountRemark(line, unloadedQty, 'short at loading', 'warning');

/** What lies between the ordered and the accepted amount. */
export const differenceRemarks = (line) => [
  amountRemark(line, line.quantity, 'ordered'),
  amountRemark(line, line.shortQty, 'short', 'warning'),
  amountRemark(line, line.damagedQty, 'damaged', 'error'),
];

const Remarks = ({ remarks }) => (
  <Text variant="detail" tone="muted">
    {remarks.map(({ text, tone }, index) => (
      <Fragment key={index}>
        {index > 0 && ' · '}
        {tone ? (
          <Text variant="detail" tone={tone} bold>
            {text}
          </Text>
        ) : (
          text
        )}
      </Fragment>
    ))}
  </Text>
);

function LineRow({ name, fragile, amount, said, onPress }) {
  const styles = useStyles();
  const Surface = onPress ? Touchable : View;
  return (
    <Surface onPress={onPress} style={[styles.line, fragile && styles.fragile]}>
      <View style={styles.words}>
        <Text variant="large" style={styles.name}>
          {name}
        </Text>
        <Text variant="large" bold>
          {amount}
        </Text>
        {(fragile || said.length > 0) && (
          <View style={[styles.words, styles.ownRow]}>
            {fragile && <FragileBadge />}
            {said.length > 0 && <Remarks remarks={said} />}
          </View>
        )}
      </View>
      {onPress && <Icon name="pencil-outline" />}
    </Surface>
  );
}

const isSameRow = ({ said: was, ...before }, { said, ...now }) =>
  shallow(before, now) && haveSameItems(was, said);

const SteadyRow = steady('onPress', LineRow, isSameRow);

/**
 * A product and an amount of it. `remarks` ({ text, tone? }, or false) go under the name. A line
 * with an `onPress` can be edited. It is drawn again only when it would look different.
 */
export function GoodsLine({ line, amount = line.quantity, remarks, onPress }) {
  return (
    <SteadyRow
      name={line.name}
      fragile={line.fragile}
      amount={formatQuantity(amount, line.unitType)}
      said={remarks.filter((remark) => remark?.text)}
      onPress={onPress}
    />
  );
}

const useStyles = makeStyles((colors) => ({
  // Runs to the edges of a Section.
  line: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: 10,
    minHeight: TARGET.other,
    marginHorizontal: -16,
    paddingHorizontal: 16,
    paddingVertical: 8,
    borderTopWidth: 1,
    borderTopColor: colors.border,
  },
  fragile: { backgroundColor: colors.tint.fragile },
  words: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    flex: 1,
    columnGap: 8,
    rowGap: 2,
  },
  name: { flexGrow: 1 },
  ownRow: { flexBasis: '100%' },
}));
