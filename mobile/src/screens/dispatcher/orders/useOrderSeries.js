import { useNavigation } from '@react-navigation/native';
import { useEffect, useState } from 'react';
import { newId } from '../../../services/device';

const blankEntry = (date) => ({ id: newId(), date, state: 'typing' });
const without = (entries, { id }) => entries.filter((entry) => entry.id !== id);

/** Brings an order that was begun back to the front, or else a blank one. */
function withNext(entries, date) {
  const next = entries.findLast(({ state }) => state === 'typing') ?? blankEntry(date);
  return [...without(entries, next), next];
}

/**
 * New orders, entered one after another. The next form takes keys at once, while the last one
 * saves out of sight and stays until it has. Each of `entries` is a form, and the last is in front.
 * The screen closes once all are saved.
 */
export function useOrderSeries(firstDate) {
  const navigation = useNavigation();
  const [entries, setEntries] = useState(() => [blankEntry(firstDate)]);
  const front = entries.at(-1);
  const isDone = front.state === 'saved';
  useEffect(() => {
    if (isDone) navigation.goBack();
  }, [isDone, navigation]);

  const changed = (all, { id }, changes) =>
    all.map((entry) => (entry.id === id ? { ...entry, ...changes } : entry));

  return {
    entries,
    front,
    unsaved: without(entries, front).filter(({ state }) => state === 'unsaved'),
    moveOn: (entry, date) =>
      setEntries((all) => withNext(changed(all, entry, { state: 'saving' }), date)),
    markUnsaved: (entry, shopName) =>
      setEntries((all) =>
        all.some(({ id, state }) => id === entry.id && state === 'saving')
          ? changed(all, entry, { state: 'unsaved', shopName })
          : all,
      ),
    open: (entry) => setEntries((all) => [...without(all, entry), entry]),
    finish: (entry, { date, addsNext }) =>
      setEntries((all) => {
        const rest = without(all, entry);
        if (addsNext) return withNext(rest, date);
        return rest.length > 0 ? rest : changed(all, entry, { state: 'saved' });
      }),
  };
}
