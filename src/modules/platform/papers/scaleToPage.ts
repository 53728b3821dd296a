import type { PictureSize } from '@/modules/review';

/** About 260 dpi for an A4 page. More costs time and memory, and reads no better. */
export const PAGE_PIXELS = 6_750_000;

/** By area and not by side, which keeps a long screenshot legible. */
export const scaleToPage = ({ width, height }: PictureSize): number => Math.sqrt(PAGE_PIXELS / (width * height));
