import { readFileSync } from 'node:fs';
import { join } from 'node:path';

import type { TextFile } from '@/core/backup/read-json';
import { FORMAT_VERSION } from '@/core/format-version';
import type { Result } from '@/core/result';
import type { Backup } from '@/services/backup/portable';
import { launch } from '@/services/launch';
import { deviceStore } from '@/services/storage/device-store';

import { createFaultyStore, type Fault } from './faulty-store';

const fixture = (name: string, format: number) =>
  readFileSync(join(__dirname, `../fixtures/format-${format}`, name), 'utf8');

export const EXPORT_TEXT = fixture('export.json', FORMAT_VERSION);

export const fixtureExport = (format = FORMAT_VERSION): Backup =>
  JSON.parse(fixture('export.json', format));

export const fixtureRows = (format = FORMAT_VERSION): Record<string, string> =>
  JSON.parse(fixture('stored.json', format));

const realStore = { ...deviceStore };
afterEach(() => void Object.assign(deviceStore, realStore));

/** Launches the app's real services on a disk that holds these rows, and can be given faults. */
export async function launchOn(rows: Record<string, string> = {}, fault?: Fault) {
  const disk = createFaultyStore(new Map(Object.entries(rows)));
  if (fault) disk.setFault(fault);
  Object.assign(deviceStore, disk.store);
  await launch();
  return disk;
}

export function fileOf(content: string | Uint8Array): TextFile {
  const bytes = Buffer.from(content as string);
  return { size: bytes.length, text: async () => bytes.toString() };
}

export async function valueOf<Value>(task: Promise<Result<Value, unknown>>): Promise<Value> {
  const result = await task;
  if (!result.ok) throw new Error(String(result.error));
  return result.value;
}
