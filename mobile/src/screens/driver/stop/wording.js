import { countOf } from '@bakery/domain/text/wording';

/** "5 items", or "2 orders, 8 items" */
export function goodsText(visit) {
  const items = countOf(visit.flatMap(({ lines }) => lines).length, 'item');
  return visit.length > 1 ? `${visit.length} orders, ${items}` : items;
}
