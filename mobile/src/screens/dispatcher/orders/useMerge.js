import { isOrderOpen } from '@bakery/domain/goods/orders';
import { useMemo, useState } from 'react';
import { useAction } from '../../../components/useAction';
import { ordersApi } from '../../../services/api';
import { newId } from '../../../services/device';
import { notify } from '../layout/Notice';
import { useRecordChanged } from '../queries/useRecordChanged';

const sameDelivery = (a, b) => a.storeId === b.storeId && a.deliveryDate === b.deliveryDate;

function choiceOf(chosen) {
  const has = (order) => chosen.some(({ id }) => id === order.id);
  const fits = (order) => isOrderOpen(order) && chosen.every((other) => sameDelivery(order, other));
  return { has, accepts: (order) => has(order) || fits(order) };
}

/** Choosing orders in the list of `date` and merging them. `chosen` and `choice` are null until `start()`. */
export function useMerge(date) {
  const [{ chosen, key, date: chosenOn }, setChoice] = useState({ chosen: null, date });
  const setChosen = (orders) => setChoice({ chosen: orders, key: newId(), date });
  // Orders of another day would be merged out of sight.
  if (chosenOn !== date) setChoice({ chosen: chosen && [], date });
  const changed = useRecordChanged(ordersApi);

  const action = useAction(async () => {
    const orderIds = chosen.map(({ id }) => id);
    const { record: merged } = await ordersApi.merge(orderIds, key);
    changed(merged.id, merged);
    notify(`Merged ${chosen.length} orders for ${merged.shopName}`);
    setChosen(null);
  });

  const choice = useMemo(() => chosen && choiceOf(chosen), [chosen]);
  return {
    ...action,
    chosen,
    choice,
    toggle: (order) =>
      setChosen(
        choice.has(order) ? chosen.filter(({ id }) => id !== order.id) : [...chosen, order],
      ),
    start: () => setChosen([]),
    stop() {
      action.dismiss();
      setChosen(null);
    },
  };
}
