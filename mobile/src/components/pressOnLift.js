/** A phone presses a button as soon as the finger lifts. */
export const pressOnLift = () => null;
