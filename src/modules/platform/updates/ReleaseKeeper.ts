/** Keeps the app itself on the device, and brings its new releases. */
export interface ReleaseKeeper {
  /** Called once the first screen has shown, since it may download much. */
  start(): void;
  /** Whether a newer release is stored and waits to be opened. */
  hasUpdate(): boolean;
  subscribe(onChange: () => void): () => void;
  /** Restarts the app in the newer release. Gives false, and does nothing, while the app is also open elsewhere. */
  openUpdate(): Promise<boolean>;
}
