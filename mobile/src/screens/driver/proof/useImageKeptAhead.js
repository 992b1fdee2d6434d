import { MINUTE } from '@bakery/domain/time/clock';
import { useEffect, useRef } from 'react';
import { keepImage } from '../../../context/queue';
import { useQueue } from '../../../context/queueState';
import { useShownCheck } from '../../../context/screen';

// Longer than the pause between two strokes of a signature.
const PEN_AT_REST_MS = 400;
// The clean-up deletes an image that no proof names, but only long after this.
const USABLE_MS = 60 * MINUTE;

/**
 * Stores the image at `uri` once it stops changing, so that a tap need not wait for that. Returns
 * the function that resolves to its key, after which the image is the caller's.
 */
export function useImageKeptAhead(uri) {
  const queue = useQueue();
  const isShown = useShownCheck();
  const kept = useRef(null);

  function takeKept() {
    const image = kept.current;
    kept.current = null;
    return image;
  }

  useEffect(() => {
    if (!uri || !queue) return undefined;
    const timer = setTimeout(() => {
      if (!isShown()) return;
      // If this fails, `keyOfImage` tries again, and its caller shows the error.
      kept.current = { uri, key: queue.keepImage(uri).catch(() => null), at: queue.now() };
    }, PEN_AT_REST_MS);
    return () => {
      clearTimeout(timer);
      takeKept()
        ?.key.then((key) => key && queue.discardImage(key))
        .catch(() => {});
    };
  }, [uri, queue, isShown]);

  return async function keyOfImage() {
    const image = takeKept();
    const isUsable = image?.uri === uri && queue.now() - image.at < USABLE_MS;
    return (isUsable && (await image.key)) || keepImage(uri);
  };
}
