import { createContext, useContext } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';
import { useColors } from '../context/theme';
import { pressOnLift } from './pressOnLift';

/** True in a screen's header and footer, which stay put while it scrolls. */
export const IsPinnedContext = createContext(false);

const CHECKED_ROLES = ['checkbox', 'radio', 'switch'];

/** react-native-web lets Space press only buttons. */
const pressOnSpace = (onPress) => ({
  onKeyDown(event) {
    if (event.key !== ' ' || event.target !== event.currentTarget) return;
    event.preventDefault();
    if (!event.repeat) onPress(event);
  },
});

/** Anything tappable: it darkens under the finger or the mouse. */
export function Touchable({ role = 'button', style, children, ...props }) {
  const colors = useColors();
  const isPressable = props.onPress && !props.disabled;
  const isQuick = useContext(IsPinnedContext) && isPressable;
  const shade = (opacity) => ({ backgroundColor: colors.pressed, opacity });
  return (
    <Pressable
      {...props}
      {...(isQuick && pressOnLift(props.onPress))}
      {...(isPressable && CHECKED_ROLES.includes(role) && pressOnSpace(props.onPress))}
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
