import { KEY_PREFIX } from '@/constants/storage-names';

const KEY = `${KEY_PREFIX}closing`;

/** A page that closes abandons its IndexedDB writes. Only localStorage is written at once. */
export const closingNote = {
  leave(write: () => string | null): void {
    window.addEventListener('pagehide', () => {
      const note = write();
      if (note) localStorage.setItem(KEY, note);
    });
    // A page that was only put to sleep goes on with its writes.
    window.addEventListener('pageshow', ({ persisted }) => persisted && closingNote.take());
  },
  take(): string | null {
    const note = localStorage.getItem(KEY);
    localStorage.removeItem(KEY);
    return note;
  },
};
