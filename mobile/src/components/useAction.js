import { useContext, useRef, useState } from 'react';
import { PacerContext, useShownCheck } from '../context/screen';
import { messageOf } from '../services/http';

/** Runs `work` one call at a time, so a double tap acts once, and keeps its failure to show. */
export function useQuietAction(work, onBusy) {
  const running = useRef(false);
  const [error, setError] = useState(null);

  async function run(...input) {
    if (running.current) return;
    running.current = true;
    onBusy?.(true);
    setError(null);
    try {
      await work(...input);
    } catch (failure) {
      setError(messageOf(failure));
    } finally {
      running.current = false;
      onBusy?.(false);
    }
  }

  return { run, error, dismiss: () => setError(null) };
}

/** As `useQuietAction`, and says when it is `busy`, which draws its owner twice more. */
export function useAction(work) {
  const [busy, setBusy] = useState(false);
  return { ...useQuietAction(work, setBusy), busy };
}

/**
 * As `useQuietAction`, for work that ends on another screen: this one is not drawn again first.
 * Once the screen has been left, the work no longer starts.
 */
export function useLeavingAction(work) {
  const { hold } = useContext(PacerContext);
  const isShown = useShownCheck();
  return useQuietAction((...input) => isShown() && hold(() => work(...input)));
}
