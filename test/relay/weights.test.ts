import { createHash } from 'node:crypto';
import { existsSync, readdirSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { dirname, join } from 'node:path';

import { modelsFor } from '@/apps/api/src/model/embedded/catalogue';
import { prepareEngine } from '@/apps/api/src/model/embedded/prepare';
import { chooseWeights, fetchWeights } from '@/apps/api/src/model/embedded/weights';
import { readSettings } from '@/apps/api/src/settings';

import { listen } from './support/model-server';
import { tempFolder } from './support/process';
import { cleanUps } from './support/relay';

const WEIGHTS = Buffer.from('GGUF weights '.repeat(100));
const SHA256 = createHash('sha256').update(WEIGHTS).digest('hex');
const MODELS = ['owner/refused', 'owner/served'].map((repository) => ({
  repository,
  file: 'm.gguf',
}));

/** A hub that, like the real one, states the commit and hash on a redirect to its storage. */
async function startHub({ serves = WEIGHTS, honoursRange = true, ...environment } = {}) {
  const requests = [];
  const hub = await listen(({ method, url, headers }, response) => {
    requests.push(`${method} ${url} ${headers.range ?? ''}`.trim());
    if (url === '/storage') {
      const start = honoursRange ? Number(/\d+/.exec(headers.range ?? '0')) : 0;
      return response.writeHead(start ? 206 : 200).end(serves.subarray(start));
    }
    if (!url.startsWith('/owner/served/')) return response.writeHead(403).end();
    const facts = {
      'x-repo-commit': 'abc123',
      'x-linked-etag': `"${SHA256}"`,
      'x-linked-size': WEIGHTS.length,
    };
    response.writeHead(302, { location: '/storage', ...facts }).end();
  });
  const cache = tempFolder();
  cleanUps.push(hub.close, () => rmSync(cache, { recursive: true }));
  const settings = readSettings({
    HF_ENDPOINT: `${hub.url}/`,
    LEAPWRIGHT_CACHE_DIR: cache,
    ...environment,
  });
  const preparation = { signal: new AbortController().signal, onModel() {}, onProgress: jest.fn() };
  return {
    ...hub,
    cache,
    requests,
    settings,
    preparation,
    choose: () => chooseWeights(settings, MODELS),
    fetch: (weights) => fetchWeights(weights, settings.HF_ENDPOINT, preparation),
  };
}

test('falls to the next model, downloads one commit, records it, and then needs no hub', async () => {
  const hub = await startHub();
  const weights = await hub.choose();
  await hub.fetch(weights);
  expect(readFileSync(weights.path)).toEqual(WEIGHTS);
  expect(hub.requests).toContain('GET /owner/served/resolve/abc123/m.gguf');
  expect(hub.preparation.onProgress).toHaveBeenLastCalledWith('downloading', 1300, 1300);
  expect(JSON.parse(readFileSync(`${weights.path}.pin.json`))).toMatchObject({
    revision: 'abc123',
    files: [{ sha256: SHA256 }],
  });
  hub.close();
  expect(await hub.choose()).toEqual({ path: weights.path });
});

test('a last resort on disk gives way to a better model, unless the hub cannot be reached', async () => {
  const hub = await startHub();
  const small = { repository: 'owner/served', file: 'small.gguf', isLastResort: true };
  const onDisk = await chooseWeights(hub.settings, [small]);
  await hub.fetch(onDisk);
  const choose = () => chooseWeights(hub.settings, [...MODELS, small]);
  expect((await choose()).path).toBe(join(hub.cache, 'models/owner/served/m.gguf'));
  hub.close();
  expect(await choose()).toEqual({ path: onDisk.path });
});

test('a file with the wrong hash is discarded', async () => {
  const hub = await startHub({ serves: Buffer.alloc(WEIGHTS.length) });
  const weights = await hub.choose();
  await expect(hub.fetch(weights)).rejects.toThrow('SHA-256');
  expect(readdirSync(dirname(weights.path))).toEqual(['m.gguf.pin.json']);
});

test.each([true, false])(
  'an interrupted download is completed (ranges honoured: %s)',
  async (honoursRange) => {
    const hub = await startHub({ honoursRange });
    const first = await hub.choose();
    await hub.fetch(first);
    rmSync(first.path);
    writeFileSync(`${first.path}.part`, WEIGHTS.subarray(0, 500));
    await hub.fetch(await hub.choose());
    expect(hub.requests).toEqual(
      expect.arrayContaining([
        'HEAD /owner/served/resolve/abc123/m.gguf',
        'GET /storage bytes=500-',
      ]),
    );
    expect(readFileSync(first.path)).toEqual(WEIGHTS);
  },
);

test('two relays that start together download once', async () => {
  const hub = await startHub({ COACH_MODEL: 'owner/served/small/other.gguf' });
  const weights = await hub.choose();
  await Promise.all([hub.fetch(weights), hub.fetch(weights)]);
  expect(hub.requests.filter((line) => line.includes('/storage'))).toHaveLength(1);
  expect(existsSync(join(hub.cache, 'models/owner/served/small/other.gguf'))).toBe(true);
});

test.each([
  ['refuses every model', () => {}, 'status 403'],
  ['cannot be reached', (hub) => hub.close(), 'could not be reached'],
])('nothing is installed when the hub %s', async (_case, prepare, reason) => {
  const hub = await startHub();
  prepare(hub);
  await expect(prepareEngine(hub.settings, hub.preparation)).rejects.toThrow(reason);
  expect(readdirSync(hub.cache)).toEqual([]);
});

test('COACH_MODEL may be a file on disk', async () => {
  const hub = await startHub({ COACH_MODEL: __filename });
  expect(await hub.choose()).toEqual({ path: __filename });
});

test.each(['qwen3:4b', './missing/model.gguf', 'owner/served/../../x.gguf'])(
  'COACH_MODEL=%s is explained',
  async (name) => {
    const hub = await startHub({ COACH_MODEL: name });
    await expect(hub.choose()).rejects.toThrow('COACH_MODEL');
    expect(hub.requests).toEqual([]);
  },
);

test.each([
  [{ cores: 8, memoryGb: 16, hasGpu: true }, '4B'],
  [{ cores: 8, memoryGb: 8, hasGpu: true }, '4B'],
  [{ cores: 4, memoryGb: 32, hasGpu: false }, '4B'],
  [{ cores: 4, memoryGb: 6, hasGpu: false }, '3B'],
  [{ cores: 2, memoryGb: 24, hasGpu: false }, '3B'],
  [{ cores: 1, memoryGb: 2, hasGpu: false }, '360M'],
])('%j starts with a %s model', (machine, size) => {
  expect(modelsFor(machine)[0].repository).toContain(`-${size}-`);
});
