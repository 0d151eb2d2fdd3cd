import type { ClosingNote } from './closing-note-types';

/** A phone lets writes finish as the app leaves the screen, and gives no notice of a kill. */
export const closingNote: ClosingNote = { leave: () => undefined, take: () => null };
