import { StyleSheet, type TextStyle, type ViewStyle } from 'react-native';
import { useTheme, type Theme } from './ThemeProvider';

/** Gives the hook for a style sheet that follows the colour scheme and the text size. It is built once for each. */
export function themedStyles<const Styles extends Record<string, ViewStyle | TextStyle>>(
  create: (colors: Theme['colors'], scaled: Theme['scaled']) => Styles,
): () => Styles {
  const sheets = new WeakMap<Theme, Styles>();
  return function useStyles() {
    const theme = useTheme();
    const sheet = sheets.get(theme) ?? StyleSheet.create(create(theme.colors, theme.scaled));
    sheets.set(theme, sheet);
    return sheet;
  };
}
