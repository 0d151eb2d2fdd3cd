import { getDocumentAsync } from 'expo-document-picker';
import { shareAsync } from 'expo-sharing';

import { IMPORT_PROBLEMS } from '@/core/backup/problems';
import { deviceFiles } from '@/services/backup/device-files';
import { chooseBackup, writeExportFile } from '@/services/backup/transfer';
import { EXPORT_TEXT, fixtureExport, valueOf } from '@/test/support/stored-data';

const mockDisk = { files: new Map<string, Buffer>(), isFull: false };

jest.mock('expo-sharing', () => ({ shareAsync: jest.fn() }));
jest.mock('expo-document-picker', () => ({ getDocumentAsync: jest.fn() }));
jest.mock('expo-file-system', () => {
  class Entry {
    uri: string;
    constructor(...parts: string[]) {
      this.uri = parts.join('/');
    }
    inside = () => [...mockDisk.files.keys()].filter((uri) => uri.startsWith(this.uri));
    get exists() {
      return this.inside().length > 0;
    }
    get size() {
      return mockDisk.files.get(this.uri)!.length;
    }
    create = () => mockDisk.files.set(this.uri, Buffer.alloc(0));
    delete = () => this.inside().forEach((uri) => mockDisk.files.delete(uri));
    text = async () => mockDisk.files.get(this.uri)!.toString();
    open() {
      const { uri } = this;
      return {
        writeBytes(bytes: Uint8Array) {
          if (mockDisk.isFull) throw new Error('No space left');
          mockDisk.files.set(uri, Buffer.concat([mockDisk.files.get(uri)!, bytes]));
        },
        close() {},
      };
    }
  }
  return { File: Entry, Directory: Entry, Paths: { cache: 'cache' } };
});

beforeEach(() => {
  jest.useFakeTimers({ advanceTimers: true });
  mockDisk.files.clear();
  mockDisk.isFull = false;
});
afterEach(() => jest.useRealTimers());

function choose(content: string) {
  const asset = { uri: 'cache/DocumentPicker/copy.json', name: 'mine.json', lastModified: 0 };
  mockDisk.files.set(asset.uri, Buffer.from(content));
  jest.mocked(getDocumentAsync).mockResolvedValue({ canceled: false, assets: [asset] });
  return chooseBackup(() => undefined);
}

test('an export is shared whole, outlasts the share sheet, and is then removed', async () => {
  const handOver = await valueOf(writeExportFile(fixtureExport()));
  await handOver();
  const [uri] = jest.mocked(shareAsync).mock.calls[0];
  expect(uri).toMatch(/leapwright-\d{4}-\d\d-\d\d\.json$/);
  expect(mockDisk.files.get(uri)?.toString()).toBe(EXPORT_TEXT);
  jest.advanceTimersByTime(10 * 60_000);
  expect(mockDisk.files.size).toBe(0);
});

test('the next launch removes an export that a kill left behind', async () => {
  await valueOf(writeExportFile(fixtureExport()));
  deviceFiles.clearCopies();
  expect(mockDisk.files.size).toBe(0);
});

test('a full disk leaves no half-written export', async () => {
  mockDisk.isFull = true;
  expect(await writeExportFile(fixtureExport())).toEqual({ ok: false, error: 'unwritable' });
  expect(mockDisk.files.size).toBe(0);
});

test('the picker’s copy is removed, whether or not it was an export', async () => {
  expect(await valueOf(choose(EXPORT_TEXT))).toEqual({
    fileName: 'mine.json',
    backup: fixtureExport(),
  });
  expect(mockDisk.files.size).toBe(0);
  expect(await choose('{}')).toEqual({ ok: false, error: IMPORT_PROBLEMS.foreign });
  expect(mockDisk.files.size).toBe(0);
});

test('closing the picker is not a problem', async () => {
  jest.mocked(getDocumentAsync).mockResolvedValue({ canceled: true, assets: null });
  expect(await chooseBackup(() => undefined)).toEqual({ ok: true, value: null });
});
