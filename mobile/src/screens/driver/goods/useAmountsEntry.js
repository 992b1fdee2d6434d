import { useLatest } from '../../../components/useLatest';
import { useFormDraft } from '../../../context/useFormDraft';

const CLOSED = { lineId: null, typed: {} };

/** Which line's amounts are being typed, and the text so far. Both are there after a restart. */
export function useAmountsEntry(name) {
  const { draft, edit, discard } = useFormDraft(`amounts:${name}`, CLOSED);
  return {
    ...draft,
    open: useLatest((line, typed = {}) => edit({ lineId: line.id, typed })),
    type: (amounts) => edit(({ typed }) => ({ typed: { ...typed, ...amounts } })),
    close: discard,
  };
}
