import { memo } from 'react';
import { StyleSheet, Text as NativeText } from 'react-native';
import { useColors } from '../context/theme';
import { textColor } from './sharedStyle';

const VARIANTS = StyleSheet.create({
  display: { fontSize: 28, fontWeight: '700' },
  title: { fontSize: 22, fontWeight: '700' },
  lead: { fontSize: 18, fontWeight: '700' },
  section: { fontSize: 15, fontWeight: '700' },
  large: { fontSize: 16 },
  body: { fontSize: 14 },
  detail: { fontSize: 13 },
  badge: { fontSize: 11, fontWeight: '700' },
});

const styles = StyleSheet.create({
  wraps: { flexShrink: 1, minWidth: 0 },
  bold: { fontWeight: '700' },
  centered: { textAlign: 'center' },
});

/** `tone` names a colour of the theme. */
export const Text = memo(function Text(props) {
  const { variant = 'body', tone = 'text', bold, centered, style, ...rest } = props;
  const color = useColors()[tone];
  const looks = [VARIANTS[variant], bold && styles.bold, centered && styles.centered];
  return <NativeText {...rest} style={[styles.wraps, looks, textColor(color), style]} />;
});
