import { memoize } from 'es-toolkit';
import type { ReactElement } from 'react';
import { Text as NativeText, StyleSheet, type TextProps } from 'react-native';
import { fonts, type Colors } from '@/utils/theme';
import { textSize } from './style/textScale';
import { useColors } from './style/ThemeProvider';

const typeStyles = StyleSheet.create({
  display: { fontFamily: fonts.serif, ...textSize(40, 1.2) },
  figure: { fontFamily: fonts.serif, ...textSize(30, 1.2) },
  title: { fontFamily: fonts.serif, ...textSize(22, 1.25) },
  lead: { fontFamily: fonts.regular, ...textSize(18, 1.4) },
  heading: { fontFamily: fonts.strong, ...textSize(16, 1.35) },
  body: { fontFamily: fonts.regular, ...textSize(15, 1.4) },
  strong: { fontFamily: fonts.strong, ...textSize(15, 1.4) },
  small: { fontFamily: fonts.regular, ...textSize(13, 1.45) },
  smallStrong: { fontFamily: fonts.strong, ...textSize(13, 1.45) },
  // Under bars that cannot grow wider. Each bar's own label is read out, and shown large once it is chosen.
  axis: { fontFamily: fonts.regular, fontSize: 11, lineHeight: 16 },
  fine: { fontFamily: fonts.regular, ...textSize(12, 1.35) },
});

type Variant = keyof typeof typeStyles;

/** Type that is large already stops growing where a figure would no longer fit on one line. */
const MAX_SCALE: Partial<Record<Variant, number>> = { display: 1.15, figure: 1.5, title: 2, axis: 1 };

interface Props extends TextProps {
  readonly variant?: Variant;
  readonly color?: keyof Colors;
  /** Digits of equal width, for figures that stand in a column or change in place. */
  readonly tabular?: boolean;
  /** Makes it a heading. */
  readonly level?: 1 | 2;
}

export function Text({ variant = 'body', color = 'text', tabular, level, style, ...props }: Props): ReactElement {
  const heading = level && ({ role: 'heading', 'aria-level': level } as const);
  const look = [styles.text, typeStyles[variant], tabular && styles.tabular, inkOf(useColors()[color]), style];
  return <NativeText maxFontSizeMultiplier={MAX_SCALE[variant]} {...heading} {...props} style={look} />;
}

/** A browser works out an inline style anew for each text, and one from a style sheet once. */
const inkOf = memoize((color: string) => StyleSheet.create({ ink: { color } }).ink);

const styles = StyleSheet.create({
  text: { maxWidth: '100%' },
  tabular: { fontVariant: ['tabular-nums'] },
});
