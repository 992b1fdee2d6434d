import { useCallback, useState } from 'react';
import { useDraft } from './queue';

/** `useDraft` for a screen: an `edit` that cannot be stored stays on show, with a `failure`. */
export function useFormDraft(name, initial) {
  const { draft, update, clear } = useDraft(name, initial);
  const [failure, setFailure] = useState(null);
  const edit = useCallback(
    (patch) =>
      update(patch).then(
        () => setFailure(null),
        (error) => setFailure(error.message),
      ),
    [update],
  );
  // The form has been sent by now, so a draft that lingers must not look like a failed save.
  const discard = () => clear().catch(() => {});
  return { draft, edit, discard, failure };
}
