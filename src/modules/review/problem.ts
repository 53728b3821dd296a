import type { Source } from './scan';

export type Reason =
  | 'cameraDenied'
  | 'cameraUnavailable'
  /** The system ended the app while the camera or a picker was in front. */
  | 'interrupted'
  /** The file is in a cloud that cannot be reached, or is gone. */
  | 'unavailable'
  | 'unknownFormat'
  | 'tooLarge'
  | 'tooManyPixels'
  | 'tooManyPages'
  | 'password'
  | 'damaged'
  /** This phone cannot draw the pages of a PDF that has a password. */
  | 'lockedScan'
  | 'readerMissing'
  | 'tooSlow'
  | 'noTable'
  | 'noTableInPdf'
  | 'failed';

/** Why something was left out. Without a source, it concerns all that was chosen. */
export interface Problem {
  readonly reason: Reason;
  readonly source?: Source;
}

export class PaperError extends Error {
  constructor(readonly reason: Reason) {
    super(reason);
  }
}

export const reasonOf = (error: unknown): Reason => (error instanceof PaperError ? error.reason : 'failed');

/** For a promise's `catch`. */
export const failWith = (reason: Reason) => (): never => {
  throw new PaperError(reason);
};
