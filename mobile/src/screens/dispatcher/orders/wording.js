import { lossesOf } from '@bakery/domain/handling/shortfalls';
import { weekdayName } from '@bakery/domain/text/times';
import { someOf } from '@bakery/domain/text/wording';
import { isLineIncomplete } from '@bakery/domain/route/states';
import { formatQuantity } from '@bakery/domain/goods/quantities';

export const TYPE_OPTIONS = [
  { value: 'store', label: 'Store order' },
  { value: 'B', label: 'B order' },
];

export const WEEKDAY_OPTIONS = [1, 2, 3, 4, 5, 6, 7].map((value) => ({
  value,
  label: weekdayName(value),
}));

export const typeText = (type) => TYPE_OPTIONS.find(({ value }) => value === type).label;

/** "5 boxes Croissants, 2.5 kg Brioche dough" */
export const goodsText = (lines) =>
  someOf(
    lines.map(({ quantity, unitType, name }) => `${formatQuantity(quantity, unitType)} ${name}`),
  );

/** "Croissants: 2 boxes short and 1 box damaged", or nothing for a whole delivery. */
export const lossesText = (lines) =>
  someOf(
    lines.filter(isLineIncomplete).map((line) => `${line.name}: ${lossesOf(line).join(' and ')}`),
  );
