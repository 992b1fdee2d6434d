import { StyleSheet, View } from 'react-native';
import { PULSE } from '../context/theme';

/** In CSS, since a browser's `Animated` renders at every frame. */
export const Pulse = ({ style }) => <View style={[style, styles.pulse]} />;

const styles = StyleSheet.create({
  pulse: {
    animationDuration: `${PULSE.ms}ms`,
    animationIterationCount: 'infinite',
    animationKeyframes: [{ '50%': { opacity: PULSE.opacity } }],
  },
});
