import MaterialCommunityIcons from '@expo/vector-icons/MaterialCommunityIcons';
import { memo } from 'react';
import { useColors } from '../context/theme';

/** Always beside a word or inside a labelled control, so screen readers skip it. */
export const Icon = memo(function Icon({ name, size = 20, tone = 'muted', color, style }) {
  const colors = useColors();
  return (
    <MaterialCommunityIcons
      aria-hidden
      name={name}
      size={size}
      style={style}
      color={color ?? colors[tone]}
    />
  );
});
