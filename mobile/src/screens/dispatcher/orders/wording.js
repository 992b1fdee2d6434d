import { someOf } from '@bakery/domain/text/wording';
import { formatQuantity } from '@bakery/domain/goods/quantities';

export const TYPE_OPTIONS = [
  { value: 'store', label: 'Store order' },
  { value: 'B', label: 'B order' },
];

export const typeText = (type) => TYPE_OPTIONS.find(({ value }) => value === type).label;

export const exactLoadText = ({ loadKg, loadL }) => `${loadKg} kg · ${loadL} litres`;

/** "5 boxes Croissants, 2.5 kg Brioche dough" */
export const goodsText = (lines) =>
  someOf(
    lines.map(({ quantity, unitType, name }) => `${formatQuantity(quantity, unitType)} ${name}`),
  );
