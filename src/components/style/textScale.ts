/** A phone scales both by the user's text size. */
export const textSize = (points: number, leading: number): { fontSize: number; lineHeight: number } => ({
  fontSize: points,
  lineHeight: Math.round(points * leading),
});

export const scaledBy =
  (fontScale: number) =>
  (points: number): number =>
    points * fontScale;
