export type UpdateOutcome = 'ready' | 'openElsewhere' | 'putOff';

/** Keeps the app itself on the device, and brings its new releases. */
export interface ReleaseKeeper {
  /** Called once the first screen has shown, since it may download much. */
  start(): void;
  /** Whether a newer release is stored and waits to be opened. */
  hasUpdate(): boolean;
  subscribe(onChange: () => void): () => void;
  /** Restarts the app in the newer release, unless it is also open elsewhere or the browser puts that off. */
  openUpdate(): Promise<UpdateOutcome>;
}
