export type Point = readonly [x: number, y: number];

/** A word or a whole cell. Its corners are top left, top right, bottom right and bottom left as the text reads. */
export interface Word {
  readonly text: string;
  readonly corners: readonly [Point, Point, Point, Point];
}

export interface RecognisedPage {
  readonly words: readonly Word[];
  /** The words are a PDF's own text, and no recogniser's. */
  readonly isExact?: boolean;
}

/** A platform's text recognition, on the device. */
export interface Recogniser {
  /** Takes the local URI of a photo. Rejects when recognition fails or the signal aborts it. */
  recognise(photoUri: string, signal: AbortSignal): Promise<RecognisedPage>;
}
