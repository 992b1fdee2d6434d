// What a screen's parts know of their screen. It can be drawn and yet not shown: behind another,
// or ahead of the tap that opens it.
import { createContext, useContext, useDeferredValue } from 'react';
import { createStore, useStore } from 'zustand';

/** A store, since React would search the whole screen for the users of a changed context. */
export const IsShownContext = createContext(createStore(() => true));

/** Whatever asks, records or takes hold of a device must wait for this. */
export const useIsShown = () => useStore(useContext(IsShownContext));

/** Gives a function that tells whether the screen is shown now, and draws nothing again. */
export const useShownCheck = () => useContext(IsShownContext).getState;

/** Its children come and go just after the screen does, so that the screen never waits for them. */
export const WhileShown = ({ children }) => useDeferredValue(useIsShown()) && children;

/**
 * When the screen follows the queue's changes. `request(redraw)` is handed each one, and may put it
 * off. `hold(work)` puts off all until `work` has ended.
 */
export const PacerContext = createContext({
  request: (redraw) => redraw(),
  hold: (work) => work(),
});
