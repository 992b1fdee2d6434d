import pLimit from 'p-limit';
import { useRef, useState } from 'react';
import { signal } from '../../../services/feedback';

/** Runs a scanner's steps one after another, so that each sees what the one before has saved. */
export function useSteps() {
  const [inTurn] = useState(() => pLimit(1));
  const failures = useRef(0);
  const [failure, setFailure] = useState(null);

  async function take(work) {
    try {
      await work();
    } catch (error) {
      failures.current += 1;
      setFailure(error.message);
      signal('wrong');
    }
  }

  return {
    step: (work) => inTurn(take, work),
    /** Stays until dismissed, so that the next good scan cannot hide a lost one. */
    failure,
    dismissFailure: () => setFailure(null),
    /** Waits for the steps under way, and tells whether all of them were saved. */
    async finishSaving() {
      const before = failures.current;
      await inTurn(() => {});
      return failures.current === before;
    },
  };
}
