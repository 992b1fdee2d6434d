export const COLORS = {
  ink: '#000000',
  paper: '#ffffff',
  muted: '#666666',
  primary: '#4a4a6a',
  tint: '#e8e8f0',
  rule: '#e0e0e0',
  fragile: '#8e2466',
  alert: '#b71c1c',
};

export const style = (size, weight, color) => ({ size, weight, color });

export const STYLES = {
  title: style(20, 'bold', COLORS.primary),
  name: style(12, 'bold', COLORS.ink),
  heading: style(12, 'bold', COLORS.primary),
  column: style(8.5, 'bold', COLORS.primary),
  body: style(9.5, 'regular', COLORS.ink),
  strong: style(9.5, 'bold', COLORS.ink),
  label: style(9.5, 'regular', COLORS.muted),
  small: style(8, 'regular', COLORS.muted),
  alert: style(9.5, 'bold', COLORS.alert),
  fragile: style(8, 'bold', COLORS.fragile),
};

/** A wine glass, as an SVG path in a 10 by 10 box. */
export const FRAGILE_ICON =
  'M2 0H8V3.2C8 4.9 7 5.9 5.5 6.1V9H7.5V10H2.5V9H4.5V6.1C3 5.9 2 4.9 2 3.2Z';
