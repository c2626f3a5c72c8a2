import { createContext, use } from 'react';
import { StyleSheet, useColorScheme, useWindowDimensions } from 'react-native';
import { darkColors, lightColors, WIDE_SCREEN, type Colors } from './tokens';

/** Only the root listens to the system: a long resume has thousands of views that need colors. */
export const useSystemColors = (): Colors => (useColorScheme() === 'dark' ? darkColors : lightColors);

export const ColorsContext = createContext<Colors>(lightColors);

export const useColors = (): Colors => use(ColorsContext);

export const useIsWide = (): boolean => useWindowDimensions().width >= WIDE_SCREEN;

/** Returns a hook that gives the current theme's style sheet, built when it is first needed. */
export function makeStyles<T extends StyleSheet.NamedStyles<T>>(build: (colors: Colors) => T): () => T {
  const sheets = new Map<Colors, T>();
  function sheetFor(colors: Colors): T {
    const sheet = sheets.get(colors) ?? StyleSheet.create(build(colors));
    sheets.set(colors, sheet);
    return sheet;
  }
  return function useStyles() {
    return sheetFor(useColors());
  };
}
