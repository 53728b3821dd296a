import { createContext, useContext, useMemo, type ReactElement, type ReactNode } from 'react';
import { StatusBar, useColorScheme, useWindowDimensions } from 'react-native';
import { darkColors, lightColors, type Colors } from '@/utils/theme';
import { scaledBy } from './textScale';

export interface Theme {
  readonly colors: Colors;
  /** A length that grows with the user's text size, so that a row wraps before its text is squeezed. */
  readonly scaled: (points: number) => number;
}

const ThemeContext = createContext<Theme>({ colors: lightColors, scaled: scaledBy(1) });

export const useTheme = (): Theme => useContext(ThemeContext);

export const useColors = (): Colors => useTheme().colors;

/** Follows the system's light or dark scheme and its text size, both of which can change while the app runs. */
export function ThemeProvider({ children }: { children: ReactNode }): ReactElement {
  const isDark = useColorScheme() === 'dark';
  const { fontScale } = useWindowDimensions();
  const theme = useMemo(
    () => ({ colors: isDark ? darkColors : lightColors, scaled: scaledBy(fontScale) }),
    [isDark, fontScale],
  );
  return (
    <ThemeContext value={theme}>
      <StatusBar barStyle={isDark ? 'light-content' : 'dark-content'} />
      {children}
    </ThemeContext>
  );
}
