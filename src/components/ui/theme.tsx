import { loadAsync, useFonts } from 'expo-font';
import { createContext, useContext, type ReactElement, type ReactNode } from 'react';
import { StyleSheet, useColorScheme } from 'react-native';
import { COLORS, type Colors } from '../../config/theme';
import { ICON_FONT } from './iconFont';

const ColorsContext = createContext<Colors>(COLORS.light);

/** Whether the icons' font has loaded. */
export const IconFontContext = createContext(false);

export const useColors = (): Colors => useContext(ColorsContext);

// Asked for before the data is read, so that the two load together.
void loadAsync(ICON_FONT).catch(() => undefined);

/** Follows the system's light or dark setting. */
export function ThemeProvider({ children }: { children: ReactNode }): ReactElement {
  const scheme = useColorScheme() === 'dark' ? 'dark' : 'light';
  const [hasIconFont] = useFonts(ICON_FONT);
  return (
    <ColorsContext value={COLORS[scheme]}>
      <IconFontContext value={hasIconFont}>{children}</IconFontContext>
    </ColorsContext>
  );
}

/** A hook for styles that depend on the colours. Each scheme's sheet is made once. */
export function makeStyles<T extends StyleSheet.NamedStyles<T>>(create: (colors: Colors) => T): () => T {
  const sheets = new Map<Colors, T>();
  return function useStyles() {
    const colors = useColors();
    if (!sheets.has(colors)) sheets.set(colors, StyleSheet.create(create(colors)));
    return sheets.get(colors) as T;
  };
}
