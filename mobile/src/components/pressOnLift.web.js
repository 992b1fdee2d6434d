/**
 * Props that press a button as the finger lifts. A browser's click comes only after a hover, a
 * change of focus and a frame to draw them. Not for buttons that scroll: a touch that only stops
 * the scrolling would press them.
 */
export const pressOnLift = (onPress) => ({
  onTouchEnd(event) {
    const { touches, changedTouches, cancelable } = event.nativeEvent;
    const [{ clientX, clientY }] = changedTouches;
    // A touch ends on the button where it began, also if that has since been hidden or covered.
    const isUnderFinger = event.currentTarget.contains(document.elementFromPoint(clientX, clientY));
    if (!cancelable || touches.length > 0 || !isUnderFinger) return;
    // No click follows.
    event.preventDefault();
    onPress(event);
  },
});
