/**
 * Props that press a button as the finger lifts. A browser's click comes only after a hover, a
 * change of focus and a frame to draw them. Not for buttons that scroll: a touch that only stops
 * the scrolling would press them.
 */
export const pressOnLift = (onPress) => ({
  onTouchEnd(event) {
    const { touches, changedTouches, cancelable } = event.nativeEvent;
    const [{ clientX: x, clientY: y }] = changedTouches;
    const { left, right, top, bottom } = event.currentTarget.getBoundingClientRect();
    if (!cancelable || touches.length > 0 || x < left || x > right || y < top || y > bottom) return;
    // No click follows.
    event.preventDefault();
    onPress(event);
  },
});
