import { formatDate } from '@bakery/domain/text/times';
import { tell } from '../../../components/confirm';

const WHY_KEPT = {
  published: 'is on a published route',
  changed: 'was changed for that day',
  merged: 'was merged with another order',
  entered: 'came from no standing order',
};

/** Names the orders that a change has left alone, if there are any. */
export function tellOfKept(orders, title, advice) {
  if (orders.length === 0) return;
  const lines = orders.map(
    ({ date, shopName, reason }) =>
      `${formatDate(date)}: the order for ${shopName} ${WHY_KEPT[reason]}.`,
  );
  tell({ title, message: [...lines, advice].join('\n') });
}
