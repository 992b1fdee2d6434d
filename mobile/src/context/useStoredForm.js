import { useCallback, useState } from 'react';
import { useStoredAnswers } from './queue';

/** `useStoredAnswers` for a screen: an `edit` that cannot be stored stays on show, with a `failure`. */
export function useStoredForm(name, initial) {
  const { answers, update, record, clear } = useStoredAnswers(name, initial);
  const [failure, setFailure] = useState(null);
  const edit = useCallback(
    (patch) =>
      update(patch).then(
        () => setFailure(null),
        (error) => setFailure(error.message),
      ),
    [update],
  );
  // The form has been sent by now, so answers that linger must not look like a failed save.
  const discard = () => clear().catch(() => {});
  return { answers, edit, record, discard, failure };
}
