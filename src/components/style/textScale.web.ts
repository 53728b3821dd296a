const DEFAULT_FONT_SIZE = 16;

const inRem = (points: number): string => `${points / DEFAULT_FONT_SIZE}rem`;

/** A browser does not tell its text size, but lengths in rem follow it. */
export const scaledBy = (): typeof inRem => inRem;

export const textSize = (points: number, leading: number): { fontSize: string; lineHeight: string } => ({
  // The largest type stops growing where a five-digit figure with cents would no longer fit.
  fontSize: `min(${inRem(points)}, 14vw)`,
  lineHeight: String(leading),
});
