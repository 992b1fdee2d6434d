import { formatQuantity } from '@bakery/domain/goods/quantities';

const amountRemark = (line, amount, words, tone) =>
  Number(amount) > 0 && { text: `${formatQuantity(amount, line.unitType)} ${words}`, tone };

export const packageRemark = (line) => ({ text: line.packageLabel });

export const loadingRemark = (line, shortages) =>
  amountRemark(line, shortages[line.id], 'short at loading', 'warning');

/** What lies between the ordered and the accepted amount. */
export const differenceRemarks = (line) => [
  amountRemark(line, line.quantity, 'ordered'),
  amountRemark(line, line.shortQty, 'short', 'warning'),
  amountRemark(line, line.damagedQty, 'damaged', 'error'),
];
