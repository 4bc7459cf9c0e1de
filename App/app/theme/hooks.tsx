import { createContext, type ReactNode, use, useMemo } from 'react';
import { StyleSheet, useColorScheme, useWindowDimensions } from 'react-native';
import { memoize } from 'es-toolkit';

import { type Colors, dark, light } from './colors';
import { LARGE_TEXT, sizes } from './metrics';

const Display = createContext({ isDark: false, isWide: false, fontScale: 1 });

/** Listens to the system once, in place of every text and row doing so. */
export function ThemeProvider({ children }: { children: ReactNode }) {
  const isDark = useColorScheme() === 'dark';
  const { width, fontScale } = useWindowDimensions();
  const isWide = width >= sizes.wide;
  const display = useMemo(
    () => ({ isDark, isWide, fontScale }),
    [isDark, isWide, fontScale],
  );
  return <Display value={display}>{children}</Display>;
}

export const useIsDark = () => use(Display).isDark;

export const usePalette = (): Colors => (useIsDark() ? dark : light);

export const useIsWide = () => use(Display).isWide;

export const useFontScale = () => use(Display).fontScale;

export const useHasLargeText = () => useFontScale() > LARGE_TEXT;

/** Gives the hook that picks a scheme's style sheet. Each is built once, when it is first drawn. */
export function makeStyles<T extends StyleSheet.NamedStyles<T>>(
  build: (colors: Colors) => T,
) {
  const sheetOf = memoize((colors: Colors) => StyleSheet.create(build(colors)));
  return function useStyles() {
    return sheetOf(usePalette());
  };
}
