import type { RecognisedPage } from '@/modules/scan';

export interface PictureSize {
  readonly width: number;
  readonly height: number;
}

/** A photo or a file that the user chose, whatever it turns out to be. */
export interface PaperFile {
  /** Null where the user knows it by no name, as with a photo on a phone. */
  readonly name: string | null;
  /** In bytes. Like `measure` and `bytes`, it rejects when the file cannot be fetched. */
  size(): Promise<number>;
  /** From the header alone. Null for a file that is no picture. */
  measure(): Promise<PictureSize | null>;
  bytes(): Promise<Uint8Array>;
  recognisePicture(signal: AbortSignal): Promise<RecognisedPage>;
  /** Draws a page of a PDF, counted from 1, and recognises the drawing. */
  recognisePdfPage(page: number, password: string | undefined, signal: AbortSignal): Promise<RecognisedPage>;
  /** Deletes the app's copy, never the user's own file. Never rejects. */
  discard(): Promise<void>;
}

export type Origin = 'camera' | 'photos' | 'files';

export interface PaperSource {
  /** Gives no files when the user cancels, and rejects with a `PaperError` where it knows why it failed. */
  pick(origin: Origin): Promise<PaperFile[]>;
  /** Loads ahead what a PDF will need. Absent on a phone, where that would stall the screen as it opens. */
  readonly prepare?: () => void;
  /** Opens the system's settings for this app. Absent in a browser. */
  readonly openSettings?: () => Promise<void>;
  /** Reports files that are dropped on the page, until the function that it gives is called. Absent on a phone. */
  readonly watchDrops?: (onDrop: (files: PaperFile[]) => void) => () => void;
}

/** Holds a scan while another app is in front, for a system that may end this one meanwhile. Never rejects. */
export interface ScanParking {
  park(text: string): Promise<void>;
  /** Gives what was parked, and deletes it. */
  take(): Promise<string | null>;
}
