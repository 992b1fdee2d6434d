// A double tap must act once, also when its first tap puts another button under the finger.
import { useEffect, useLayoutEffect } from 'react';
import { StyleSheet, View } from 'react-native';
import { create } from 'zustand';

const DOUBLE_TAP_MS = 500;

// Counts, so that raising a raised shield starts its time again.
const useRaises = create(() => 0);

/** Call when a tap changes the buttons within a screen. Screens and dialogs do it by themselves. */
export const swallowSecondTap = () => useRaises.setState((count) => count + 1);

/** For whatever covers other buttons when it comes, and uncovers them when it goes. */
export function useSecondTapGuard() {
  useLayoutEffect(() => {
    swallowSecondTap();
    return swallowSecondTap;
  }, []);
}

/** Goes last in the app and in each modal. Its time runs from when it is drawn, however slow the phone. */
export function TapShield() {
  const raises = useRaises();
  useEffect(() => {
    if (raises === 0) return undefined;
    const timer = setTimeout(() => useRaises.setState(0), DOUBLE_TAP_MS);
    return () => clearTimeout(timer);
  }, [raises]);
  return raises > 0 ? <View collapsable={false} style={StyleSheet.absoluteFill} /> : null;
}
