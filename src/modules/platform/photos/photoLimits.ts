import { MAX_PHOTO_MEGABYTES } from '@/modules/scan';

export const MAX_PHOTO_BYTES = MAX_PHOTO_MEGABYTES * 1024 * 1024;

/** The longer side, in pixels: about 250 dpi for an A4 page. More costs time and memory, and reads no better. */
export const MAX_PHOTO_SIDE = 3000;
