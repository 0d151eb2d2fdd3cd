/** A little text that the app can store in an instant as it closes, for its next launch. */
export interface ClosingNote {
  /** `write` is called on closing, and gives `null` when there is nothing to leave. */
  leave(write: () => string | null): void;
  /** Reads the note and removes it. */
  take(): string | null;
}
