import { createContext, useContext } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';
import { useColors } from '../context/theme';
import { pressOnLift } from './pressOnLift';

/** True in a screen's header and footer, which stay put while it scrolls. */
export const IsPinnedContext = createContext(false);

/** Anything tappable: it darkens under the finger or the mouse. */
export function Touchable({ role = 'button', style, children, ...props }) {
  const colors = useColors();
  const isQuick = useContext(IsPinnedContext) && props.onPress && !props.disabled;
  const shade = (opacity) => ({ backgroundColor: colors.pressed, opacity });
  return (
    <Pressable
      {...props}
      {...(isQuick && pressOnLift(props.onPress))}
      role={role}
      style={[styles.clipped, style]}
    >
      {({ pressed, hovered }) => (
        <>
          {children}
          {(pressed || hovered) && <View style={[styles.shade, shade(pressed ? 1 : 0.4)]} />}
        </>
      )}
    </Pressable>
  );
}

const styles = StyleSheet.create({
  clipped: { overflow: 'hidden' },
  shade: { position: 'absolute', inset: 0, pointerEvents: 'none' },
});
