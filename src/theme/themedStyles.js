import { StyleSheet } from 'react-native';
import { memoize } from '../lib/memoize';
import { usePalette } from './palette';

/** Makes a hook that returns the style sheet for the current palette. */
export function themedStyles(describe) {
  const sheetFor = memoize(palette => StyleSheet.create(describe(palette)));
  return function useStyles() {
    return sheetFor(usePalette());
  };
}
