import { useState } from 'react';
import { Gesture } from 'react-native-gesture-handler';

/**
 * The list scrolls at its lower edge only while the drag's `velocityY` is positive, and in a browser
 * a slow drag reports 0. This gesture gives it the last movement instead.
 */
function panWithDirection() {
  const pan = Gesture.Pan();
  const onUpdate = pan.onUpdate.bind(pan);
  let last = { absoluteY: 0, velocityY: 0 };
  pan.onUpdate = (handle) =>
    onUpdate((event) => {
      last = { ...event, velocityY: event.absoluteY - last.absoluteY || last.velocityY };
      handle(last);
    });
  return pan;
}

export const useDragGesture = () => useState(panWithDirection)[0];
