import { formatQuantity } from '@bakery/domain/goods/quantities';

const LINES_NAMED = 3;

export const TYPE_OPTIONS = [
  { value: 'store', label: 'Store order' },
  { value: 'B', label: 'B order' },
];

export const typeLabel = (type) => TYPE_OPTIONS.find(({ value }) => value === type).label;

export const exactLoadLabel = ({ loadKg, loadL }) => `${loadKg} kg · ${loadL} litres`;

/** "5 boxes Croissants, 2.5 kg Brioche dough" */
export function goodsLabel(lines) {
  const named = lines
    .slice(0, LINES_NAMED)
    .map(({ quantity, unitType, name }) => `${formatQuantity(quantity, unitType)} ${name}`);
  const more = lines.length - named.length;
  return `${named.join(', ')}${more > 0 ? ` and ${more} more` : ''}`;
}
