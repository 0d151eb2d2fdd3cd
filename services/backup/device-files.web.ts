import { getDocumentAsync } from 'expo-document-picker';

import type { FileAccess } from './file-access';

const TYPE = 'application/json';
const DOWNLOAD_START_MS = 60_000;

export const deviceFiles: FileAccess = {
  async write(name, pieces) {
    const parts: Blob[] = [];
    for await (const piece of pieces) parts.push(new Blob([piece]));
    return async () => {
      const href = URL.createObjectURL(new Blob(parts, { type: TYPE }));
      Object.assign(document.createElement('a'), { href, download: name }).click();
      setTimeout(() => URL.revokeObjectURL(href), DOWNLOAD_START_MS);
      return 'downloaded';
    };
  },

  async pick() {
    const picked = await getDocumentAsync({ type: [TYPE, 'text/plain'], base64: false });
    const [asset] = picked.assets ?? [];
    if (!asset?.file) return null;
    const { file, uri } = asset;
    return {
      name: file.name,
      size: file.size,
      text: () => file.text(),
      close: () => URL.revokeObjectURL(uri),
    };
  },

  // A browser reads and writes the user's own files, and makes no copy.
  clearCopies: () => undefined,
};
