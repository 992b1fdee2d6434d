import AsyncStorage from '@react-native-async-storage/async-storage';
import { StyleSheet, useColorScheme } from 'react-native';
import { useTheme } from 'react-native-paper';
// Taking the themes from Paper's index would bundle all its components.
import { MD3DarkTheme, MD3LightTheme } from 'react-native-paper/lib/module/styles/themes';
import { create } from 'zustand';

export const RADIUS = { input: 8, search: 10, card: 12, chip: 20 };
export const TARGET = { main: 56, other: 48 };
export const WIDE_FROM = 1024;
export const PULSE = { ms: 1400, opacity: 0.3 };

/** The same in both themes: badges carry white text, and ink stays dark on paper. */
const FIXED = {
  fill: {
    primary: '#696a8f',
    success: '#256d2a',
    warning: '#9a4f00',
    error: '#b71c1c',
    info: '#0f5cad',
    neutral: '#616161',
    fragile: '#8e2466',
  },
  onFill: '#ffffff',
  paper: '#ffffff',
  ink: '#1a1a2e',
  inkMuted: '#666666',
  camera: '#000000',
  cameraPanel: 'rgba(0, 0, 0, 0.72)',
  cameraFrame: '#22c55e',
  cardShadow: '0 1px 4px rgba(0, 0, 0, 0.16)',
  routeLines: [
    '#5b5c9e',
    '#00796b',
    '#c2410c',
    '#0f5cad',
    '#6a1b9a',
    '#557a12',
    '#7a5230',
    '#37474f',
  ],
};

const LIGHT = {
  background: '#ffffff',
  surface: '#f5f5f5',
  card: '#ffffff',
  border: '#e0e0e0',
  text: '#000000',
  muted: '#666666',
  primary: '#696a8f',
  onPrimary: '#ffffff',
  secondary: '#4a4a6a',
  primaryContainer: '#e8e8f0',
  success: '#256d2a',
  warning: '#9a4f00',
  error: '#b71c1c',
  info: '#0f5cad',
  neutral: '#616161',
  fragile: '#8e2466',
  tint: {
    primary: '#e8e8f0',
    success: '#e6f3e7',
    warning: '#fff1dd',
    error: '#fdeaea',
    info: '#e5f0fb',
    neutral: '#eeeeee',
    fragile: '#fbe9f3',
  },
  pressed: 'rgba(0, 0, 0, 0.1)',
  skeleton: '#e5e5e5',
  sidebar: { background: '#696a8f', text: '#ecf0f1', current: '#484a83', onCurrent: '#ffffff' },
  map: {
    water: '#bcd6e8',
    land: '#f1f0ec',
    green: '#dde8d5',
    building: '#e0ddd6',
    outline: '#b8b8c8',
    road: '#ffffff',
    mainRoad: '#fdf3d0',
    highway: '#f7dcaa',
    roadEdge: '#cbc6ba',
    name: '#45454f',
    smallName: '#5e5e68',
  },
};

const DARK = {
  background: '#121212',
  surface: '#1e1e1e',
  card: '#2e2e2e',
  border: '#333333',
  text: '#ffffff',
  muted: '#b0b0b0',
  primary: '#a9aad0',
  onPrimary: '#1a1a2e',
  secondary: '#a9aad0',
  primaryContainer: '#2a2a3f',
  success: '#81c784',
  warning: '#ff9800',
  error: '#ff8a80',
  info: '#64b5f6',
  neutral: '#9e9e9e',
  fragile: '#f3a0d0',
  tint: {
    primary: '#2a2a3f',
    success: '#1b2e1d',
    warning: '#382710',
    error: '#3b1e1e',
    info: '#16293b',
    neutral: '#2a2a2a',
    fragile: '#391d2f',
  },
  pressed: 'rgba(255, 255, 255, 0.14)',
  skeleton: '#3d3d3d',
  sidebar: { background: '#1e1e1e', text: '#cccccc', current: '#484a83', onCurrent: '#ffffff' },
  map: {
    water: '#14283a',
    land: '#232326',
    green: '#212c25',
    building: '#303035',
    outline: '#4a4a5c',
    road: '#48484f',
    mainRoad: '#605c54',
    highway: '#776a52',
    roadEdge: '#3a3a41',
    name: '#d0d0d8',
    smallName: '#a8a8b2',
  },
};

const paperTheme = (base, colors) => ({
  ...base,
  roundness: RADIUS.input / 2,
  colors: {
    ...base.colors,
    ...FIXED,
    ...colors,
    onBackground: colors.text,
    onSurface: colors.text,
    onSurfaceVariant: colors.muted,
    onPrimaryContainer: colors.secondary,
    secondaryContainer: colors.primaryContainer,
    onSecondaryContainer: colors.secondary,
    surfaceVariant: colors.primaryContainer,
    outline: colors.muted,
    outlineVariant: colors.border,
    elevation: Object.fromEntries(
      [0, 1, 2, 3, 4, 5].map((level) => [`level${level}`, level ? colors.card : 'transparent']),
    ),
  },
});

export const THEMES = {
  light: paperTheme(MD3LightTheme, LIGHT),
  dark: paperTheme(MD3DarkTheme, DARK),
};

const APPEARANCE_KEY = 'appearance';

/** `system`, `light` or `dark`. */
export const useAppearance = create(() => 'system');

export function chooseAppearance(appearance) {
  useAppearance.setState(appearance);
  return AsyncStorage.setItem(APPEARANCE_KEY, appearance);
}

export async function restoreAppearance() {
  useAppearance.setState((await AsyncStorage.getItem(APPEARANCE_KEY)) ?? 'system');
}

export function useAppTheme() {
  const system = useColorScheme();
  return THEMES[useAppearance()] ?? THEMES[system] ?? THEMES.light;
}

export const useColors = () => useTheme().colors;

/** Makes a hook that gives the style sheet for the current theme. */
export function makeStyles(describe) {
  const sheets = new WeakMap();
  return function useStyles() {
    const colors = useColors();
    if (!sheets.has(colors)) sheets.set(colors, StyleSheet.create(describe(colors)));
    return sheets.get(colors);
  };
}
