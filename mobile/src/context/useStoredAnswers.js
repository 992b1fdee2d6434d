import { useMemo, useState } from 'react';
import { useQueue, useQueueState } from './queueState';

/**
 * A form's content that survives the app being killed. `update` takes a patch, or a function from
 * the latest answers to one. It shows at once, and resolves when stored or throws if it cannot be.
 * `record` saves the events made from it, after which no restart brings the form back.
 */
export function useStoredAnswers(name, initial) {
  const queue = useQueue();
  const ready = useQueueState((state) => state.isOpen);
  const saved = useQueueState(() => queue?.answersTo(name) ?? null);
  const [first, setFirst] = useState({ name, initial });
  if (first.name !== name) setFirst({ name, initial });

  const answers = useMemo(() => ({ ...first.initial, ...saved }), [first, saved]);
  const actions = useMemo(
    () => ({
      update(patch) {
        const edited = queue.answersTo(name);
        const change = typeof patch === 'function' ? patch({ ...first.initial, ...edited }) : patch;
        return queue.saveAnswers(name, { ...first.initial, ...edited, ...change });
      },
      record: (events) => queue.record(events, { form: name }),
      clear: () => queue.saveAnswers(name, null),
    }),
    [queue, name, first],
  );
  return { ready, answers, ...actions };
}
