import { StyleSheet } from 'react-native';

/**
 * Makes a function that gives the one style for each value of `property`. A browser compiles such a
 * style once, and a style written in place at every render. For properties with few values only.
 */
export function sharedStyle(property) {
  const styles = new Map();
  return (value) => {
    if (!styles.has(value)) styles.set(value, StyleSheet.create({ it: { [property]: value } }).it);
    return styles.get(value);
  };
}

export const textColor = sharedStyle('color');
export const fillColor = sharedStyle('backgroundColor');
