import type { PaperFile } from '@/modules/review';

/** Files on their way from a drop to the scan, since a route carries only plain data. */
export const droppedFiles: PaperFile[] = [];
