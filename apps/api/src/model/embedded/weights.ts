import { existsSync } from 'node:fs';
import { mkdir, readFile, rename, rm, statfs, writeFile } from 'node:fs/promises';
import { dirname, join, resolve } from 'node:path';

import type { Settings } from '../../settings';
import { cacheFolder, withFolder } from './cache';
import { modelNamed, type ModelSource, type Pin } from './catalogue';
import { convertToGguf } from './convert/convert';
import { download, hubUrl, lookUp, ModelRefused, partOf, sizeOf } from './hub';
import { ModelUnavailable, type Preparation } from './preparation';

/** A converted copy takes at most this share of the room of the 16-bit weights that it is made from. */
const CONVERTED_SHARE = { 4: 0.32, 8: 0.54 };

export interface Weights {
  /** Where the GGUF file is, or will be. */
  path: string;
  /** Set when it has yet to be downloaded. */
  missing?: { repository: string; folder: string; pin: Pin };
}

const pinPath = (path: string) => `${path}.pin.json`;

const recordedPin = (path: string): Promise<Pin | undefined> =>
  readFile(pinPath(path), 'utf8')
    .then((text) => JSON.parse(text) as Pin)
    .catch(() => undefined);

/** Picks a model that is on disk, or else the first that the hub will serve. Downloads nothing. */
export async function chooseWeights(settings: Settings, defaults: ModelSource[]): Promise<Weights> {
  const { COACH_MODEL, HF_ENDPOINT } = settings;
  if (COACH_MODEL && existsSync(COACH_MODEL)) return { path: resolve(COACH_MODEL) };
  const named = COACH_MODEL ? modelNamed(COACH_MODEL) : undefined;
  if (COACH_MODEL && !named) {
    throw new ModelUnavailable(
      'COACH_MODEL is neither a file on disk nor owner/repository/file.gguf. ' +
        'For a model on a server, set COACH_MODEL_URL too.',
    );
  }

  const candidates = (named ? [named] : defaults).map((source) => {
    const folder = join(cacheFolder(settings), 'models', source.repository);
    return { source, folder, path: join(folder, source.file) };
  });
  const cached = candidates.find(({ path }) => existsSync(path));
  if (cached && !cached.source.isLastResort) return { path: cached.path };

  const refusals = [];
  for (const { source, folder, path } of candidates) {
    if (path === cached?.path) return { path };
    try {
      const pin = await lookUp(HF_ENDPOINT, {
        ...source,
        pin: source.pin ?? (await recordedPin(path)),
      });
      return { path, missing: { repository: source.repository, folder, pin } };
    } catch (error) {
      if (error instanceof ModelRefused) refusals.push(error.message);
      else if (cached) return { path: cached.path };
      else throw error;
    }
  }
  throw new ModelUnavailable(refusals.join(' '));
}

async function requireRoom(folder: string, bytes: number): Promise<void> {
  const { bavail, bsize } = await statfs(folder);
  if (bavail * bsize >= bytes) return;
  throw new ModelUnavailable(`The model needs ${(bytes / 1e9).toFixed(1)} GB of free disk space.`);
}

export async function fetchWeights(
  { path, missing }: Weights,
  endpoint: string,
  { signal, onProgress }: Preparation,
): Promise<void> {
  if (!missing) return;
  const { repository, folder, pin } = missing;
  const totalBytes = pin.files.reduce((sum, { bytes }) => sum + bytes, 0);
  const targets = pin.files.map((file) => join(folder, file.path));
  const converts = !targets.includes(path);
  const bits = path.endsWith('Q4_0.gguf') ? 4 : 8;
  onProgress('downloading', 0, totalBytes);

  await withFolder(folder, async () => {
    if (existsSync(path)) return;
    const present = targets.reduce(
      (sum, target) => sum + sizeOf(target) + sizeOf(partOf(target)),
      0,
    );
    await requireRoom(folder, totalBytes * (converts ? 1 + CONVERTED_SHARE[bits] : 1) - present);
    await mkdir(dirname(path), { recursive: true });
    await writeFile(pinPath(path), JSON.stringify(pin, null, 2));

    let earlierBytes = 0;
    for (const file of pin.files) {
      await download({
        url: hubUrl(endpoint, repository, pin.revision, file.path),
        file,
        target: join(folder, file.path),
        signal,
        onBytes: (bytes) => onProgress('downloading', earlierBytes + bytes, totalBytes),
      });
      earlierBytes += file.bytes;
    }
    if (!converts) return;

    await convertToGguf(folder, partOf(path), bits, (done, total) => {
      signal.throwIfAborted();
      onProgress('converting', done, total);
    });
    await rename(partOf(path), path);
    await Promise.all(targets.map((target) => rm(target)));
  });
}
