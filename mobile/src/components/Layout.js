import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { WIDE_FROM } from '../context/theme';
import { sharedStyle } from './sharedStyle';

const gapOf = sharedStyle('gap');

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center' },
  wrap: { flexWrap: 'wrap' },
  spread: { justifyContent: 'space-between' },
  top: { alignItems: 'flex-start' },
  grow: { flex: 1, minWidth: 0 },
});

export const Row = ({ gap = 8, wrap, spread, top, grow, style, ...props }) => (
  <View
    {...props}
    style={[
      styles.row,
      wrap && styles.wrap,
      spread && styles.spread,
      top && styles.top,
      grow && styles.grow,
      gapOf(gap),
      style,
    ]}
  />
);

export const Column = ({ gap = 8, grow, style, ...props }) => (
  <View {...props} style={[grow && styles.grow, gapOf(gap), style]} />
);

export const useIsWide = () => useWindowDimensions().width >= WIDE_FROM;
