export type PhotoRefusal = 'cameraDenied' | 'cameraUnavailable' | 'notAnImage' | 'fileTooLarge';

export type PhotoResult =
  /** No URIs means that the user cancelled. */
  { readonly uris: readonly string[] } | { readonly refusal: PhotoRefusal };

/** The camera and the photo library. Each URI names a temporary copy, never the user's own photo. */
export interface PhotoSource {
  take(): Promise<PhotoResult>;
  /** A picker that cannot enforce the limit may return more. */
  choose(limit: number): Promise<PhotoResult>;
  /** Deletes the temporary copy. Never rejects: the sweep at launch takes what is left. */
  discard(uri: string): Promise<void>;
  /** Opens the system's settings for this app. Absent where a platform has no such link. */
  readonly openSettings?: () => Promise<void>;
}

export const MAX_PHOTO_MEGABYTES = 50;
