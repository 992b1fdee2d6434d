import { useState } from 'react';
import { useWindowDimensions, View } from 'react-native';

/** Keeps the height of its tallest content, so that a shorter message moves nothing on the page. */
export function SteadyHeight({ children }) {
  const { width } = useWindowDimensions();
  const [tallest, setTallest] = useState({ width, height: 0 });
  const minHeight = tallest.width === width ? tallest.height : 0;
  const keep = ({ nativeEvent: { layout } }) =>
    layout.height > minHeight && setTallest({ width, height: layout.height });
  return (
    <View style={{ minHeight }} onLayout={keep}>
      {children}
    </View>
  );
}
