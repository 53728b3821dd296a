import { StyleSheet, type TextStyle, type ViewStyle } from 'react-native';
import { darkColors, lightColors, type Colors } from '@/utils/theme';
import { useColors } from './ThemeProvider';

/** Builds a style sheet for each colour scheme, and gives the hook that picks the current one. */
export function themedStyles<const Styles extends Record<string, ViewStyle | TextStyle>>(
  create: (colors: Colors) => Styles,
): () => Styles {
  const [light, dark] = [lightColors, darkColors].map(colors => StyleSheet.create(create(colors)));
  return function useStyles() {
    return useColors() === darkColors ? dark : light;
  };
}
