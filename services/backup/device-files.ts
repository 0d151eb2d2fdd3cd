import { getDocumentAsync } from 'expo-document-picker';
import { Directory, File, Paths } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';

import type { FileAccess } from './file-access';

const EXPORTS = 'exports';
/** Where expo-document-picker puts its copy, on both platforms. */
const PICKED = 'DocumentPicker';

// Android reports a share as finished while a mail or drive app may still be reading the file.
const KEPT_AFTER_SHARING_MS = 10 * 60_000;

// Mail and drive apps often pass JSON on as text or as plain bytes.
const FILE_TYPES = ['application/json', 'text/plain', 'application/octet-stream'];

let clearing: ReturnType<typeof setTimeout> | undefined;

function clear(folderName: string) {
  try {
    const folder = new Directory(Paths.cache, folderName);
    if (folder.exists) folder.delete();
  } catch {
    // The next launch tries again.
  }
}

// Through a handle: on iOS, `write` with `append` crashes the app when the disk is full.
async function fill(file: File, pieces: AsyncIterable<string>) {
  file.create({ intermediates: true, overwrite: true });
  const handle = file.open();
  try {
    for await (const piece of pieces) handle.writeBytes(new TextEncoder().encode(piece));
  } finally {
    handle.close();
  }
}

export const deviceFiles: FileAccess = {
  async write(name, pieces) {
    clearTimeout(clearing);
    const file = new File(Paths.cache, EXPORTS, name);
    try {
      await fill(file, pieces);
    } catch (error) {
      clear(EXPORTS);
      throw error;
    }
    return async () => {
      try {
        await shareAsync(file.uri, { mimeType: 'application/json', UTI: 'public.json' });
        return 'offered';
      } finally {
        clearing = setTimeout(() => clear(EXPORTS), KEPT_AFTER_SHARING_MS);
      }
    };
  },

  async pick() {
    const [asset] = (await getDocumentAsync({ type: FILE_TYPES })).assets ?? [];
    if (!asset) return null;
    const copy = new File(asset.uri);
    return {
      name: asset.name,
      size: copy.size,
      text: () => copy.text(),
      close: () => clear(PICKED),
    };
  },

  clearCopies: () => [EXPORTS, PICKED].forEach(clear),
};
