import type { TextFile } from '@/core/backup/read-json';

export interface PickedFile extends TextFile {
  name: string;
  /** Lets go of the file, and removes any copy that picking it made. */
  close(): void;
}

/** A phone's share sheet does not say whether the user kept the file, so it is only "offered". */
export type HandOver = () => Promise<'downloaded' | 'offered'>;

/** How a platform gives files to the user and takes them back. Every call may throw. */
export interface FileAccess {
  write(name: string, pieces: AsyncIterable<string>): Promise<HandOver>;
  /** `null` when the user chooses nothing. */
  pick(): Promise<PickedFile | null>;
  /** Removes the copies of the user's data that an export or import left in the app's cache. */
  clearCopies(): void;
}
