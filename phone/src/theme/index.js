import { createContext, use } from 'react';
import { StyleSheet, useColorScheme } from 'react-native';
import { darkColors, lightColors } from './tokens';

export * from './tokens';

const COLORS = { light: lightColors, dark: darkColors };

/** `light` or `dark`. A context, so that a long list does not add a system listener per row. */
export const SchemeContext = createContext('light');

export const useSystemScheme = () => (useColorScheme() === 'dark' ? 'dark' : 'light');

export const useColors = () => COLORS[use(SchemeContext)];

/** Makes a hook that answers a style sheet in the current colours. */
export function themedStyles(build) {
  const sheets = {};
  const sheetFor = (scheme) => (sheets[scheme] ??= StyleSheet.create(build(COLORS[scheme])));
  return function useStyles() {
    return sheetFor(use(SchemeContext));
  };
}

/** Makes a hook that answers, for each colour in `names`, a style that gives `property` that colour. */
export const toneStyles = (property, names = Object.keys(lightColors)) =>
  themedStyles((colors) =>
    Object.fromEntries(names.map((name) => [name, { [property]: colors[name] }])),
  );
