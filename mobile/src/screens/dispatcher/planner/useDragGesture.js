/** A phone's own pan gesture, which the list makes itself, needs no help. */
export const useDragGesture = () => undefined;
