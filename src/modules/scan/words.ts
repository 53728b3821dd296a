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
