/**
 * A little text that the app can store in an instant as it closes, for its next launch. A phone needs
 * none: it lets writes finish as the app leaves the screen, and gives no notice of a kill.
 */
export const closingNote = {
  /** `write` is called on closing, and gives `null` when there is nothing to leave. */
  leave: (_write: () => string | null): void => undefined,
  /** Reads the note and removes it. */
  take: (): string | null => null,
};
