// A double tap must act once, also when its first tap puts another button under the finger.
import { useEffect, useLayoutEffect } from 'react';
import { StyleSheet, View } from 'react-native';
import { create } from 'zustand';

const DOUBLE_TAP_MS = 500;
// How far a finger strays between two taps. The middle of the next button is further away.
const STRAY = 40;

let lastTap = null;

function noteTap({ nativeEvent: { pageX, pageY } }) {
  lastTap = { left: pageX - STRAY, top: pageY - STRAY };
  return false;
}

const useShield = create(() => ({ spot: null }));

/** Call when a tap changes the buttons within a screen. Screens and dialogs do it by themselves. */
export function swallowSecondTap() {
  // A copy, so that raising a raised shield starts its time again.
  if (lastTap) useShield.setState({ spot: { ...lastTap } });
}

/** For whatever covers other buttons when it comes, and uncovers them when it goes. */
export function useSecondTapGuard() {
  useLayoutEffect(() => {
    swallowSecondTap();
    return swallowSecondTap;
  }, []);
}

/** Its time runs from when it is drawn, however slow the phone. */
function Patch() {
  const { spot } = useShield();
  useEffect(() => {
    if (!spot) return undefined;
    const timer = setTimeout(() => useShield.setState({ spot: null }), DOUBLE_TAP_MS);
    return () => clearTimeout(timer);
  }, [spot]);
  return spot && <View collapsable={false} style={[styles.patch, spot]} />;
}

/** Goes around the app and around each modal's content. It covers only the spot last tapped. */
export const TapShield = ({ children }) => (
  <View onStartShouldSetResponderCapture={noteTap} style={styles.frame}>
    {children}
    <Patch />
  </View>
);

const styles = StyleSheet.create({
  frame: { flex: 1, overflow: 'hidden' },
  patch: { position: 'absolute', width: 2 * STRAY, height: 2 * STRAY },
});
