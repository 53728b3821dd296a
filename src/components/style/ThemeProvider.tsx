import { createContext, useContext, type ReactElement, type ReactNode } from 'react';
import { StatusBar, useColorScheme } from 'react-native';
import { darkColors, lightColors, type Colors } from '@/utils/theme';

const ColorsContext = createContext<Colors>(lightColors);

export const useColors = (): Colors => useContext(ColorsContext);

/** Follows the system's light or dark scheme. */
export function ThemeProvider({ children }: { children: ReactNode }): ReactElement {
  const isDark = useColorScheme() === 'dark';
  return (
    <ColorsContext value={isDark ? darkColors : lightColors}>
      <StatusBar barStyle={isDark ? 'light-content' : 'dark-content'} />
      {children}
    </ColorsContext>
  );
}
