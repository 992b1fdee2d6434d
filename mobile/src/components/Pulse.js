import { useEffect, useState } from 'react';
import { Animated, Easing } from 'react-native';
import { PULSE } from '../context/theme';

/**
 * A view that fades and comes back for as long as it shows. The platform animates it: a render at
 * every frame would keep React from ever finishing a lazy screen on a slow device.
 */
export function Pulse({ style }) {
  const [phase] = useState(() => new Animated.Value(0));

  useEffect(() => {
    const loop = Animated.loop(
      Animated.timing(phase, {
        toValue: 1,
        duration: PULSE.ms,
        easing: Easing.linear,
        useNativeDriver: true,
      }),
    );
    loop.start();
    return () => loop.stop();
  }, [phase]);

  const opacity = phase.interpolate({
    inputRange: [0, 0.5, 1],
    outputRange: [1, PULSE.opacity, 1],
  });
  return <Animated.View style={[style, { opacity }]} />;
}
