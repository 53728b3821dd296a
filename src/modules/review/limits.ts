import { MAX_PDF_MEGABYTES } from '@/modules/documents';

/** One limit for every file, since it is applied before the file is looked at. */
export const MAX_FILE_BYTES = MAX_PDF_MEGABYTES * 1_000_000;

/** Above a 108-megapixel camera. A small file can claim any size, and decoding takes four bytes a pixel. */
export const MAX_MEGAPIXELS = 120;

export const MAX_PICTURE_PIXELS = MAX_MEGAPIXELS * 1_000_000;
