import { PixelRatio } from 'react-native';

/** A phone scales both by the user's text size. */
export const textSize = (points: number, leading: number): { fontSize: number; lineHeight: number } => ({
  fontSize: points,
  lineHeight: Math.round(points * leading),
});

/** A length that grows with the user's text size, so that a row wraps before its text is squeezed. */
export const scaled = (points: number): number => points * PixelRatio.getFontScale();

export const scaledBy =
  (fontScale: number) =>
  (points: number): number =>
    points * fontScale;
