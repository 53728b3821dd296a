/** A file that the user chose. Whoever gets one discards it on every path. */
export interface PickedFile {
  /** Null where the user knows it by no name, as with a photo. */
  readonly name: string | null;
  /** In bytes, without reading the file. Like `bytes`, it rejects when the file cannot be fetched. */
  size(): Promise<number>;
  bytes(): Promise<Uint8Array>;
  /** Deletes the app's copy, never the user's own file. Never rejects: the sweep at launch takes what is left. */
  discard(): Promise<void>;
}

export interface FileRequest {
  readonly kind: 'papers' | 'any';
  readonly several?: boolean;
}
