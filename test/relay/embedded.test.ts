import { once } from 'node:events';

import { createEmbeddedModel } from '@/apps/api/src/model/embedded/embedded-model';
import { ModelUnavailable } from '@/apps/api/src/model/embedded/preparation';
import { createQueue } from '@/apps/api/src/model/embedded/queue';

import { gate } from './support/client';
import { relayOn } from './support/relay';

const engineThat = (work) => ({
  complete: async () => (await work(), { text: 'Hello.', isCut: false }),
  close: async () => {},
});
const relayPreparedBy = (prepare) => relayOn(createEmbeddedModel(prepare, () => {}));

test('the relay listens and reports progress while the model is prepared', async () => {
  const download = gate();
  const relay = await relayPreparedBy(async ({ onModel, onProgress }) => {
    onModel('tiny');
    onProgress('downloading', 5, 20);
    await download.wait();
    return engineThat(() => {});
  });
  expect((await relay.health()).body.model).toEqual({
    ready: false,
    state: 'preparing',
    name: 'tiny',
    size: 'small',
    progress: { step: 'downloading', doneBytes: 5, totalBytes: 20 },
  });
  expect(await relay.stream()).toMatchObject({ status: 503, body: { code: 'model_not_ready' } });
  download.open();
  expect((await relay.health()).body.model).toEqual({
    ready: true,
    state: 'ready',
    name: 'tiny',
    size: 'small',
  });
  expect((await relay.message()).body).toEqual({ text: 'Hello.' });
});

test('it says why when no model can be had', async () => {
  const relay = await relayPreparedBy(() => Promise.reject(new ModelUnavailable('No hub.')));
  expect((await relay.health()).body.model).toMatchObject({
    state: 'unavailable',
    reason: 'No hub.',
  });
});

test('one reply runs, four wait, and the next is turned away at once', async () => {
  const reply = gate();
  const work = jest.fn(reply.wait);
  const relay = await relayPreparedBy(async () => engineThat(work));
  const answers = Array.from({ length: 6 }, () => relay.message());
  expect(await Promise.race(answers)).toMatchObject({ status: 503, body: { code: 'model_busy' } });
  expect(work).toHaveBeenCalledTimes(1);
  reply.open();
  expect((await Promise.all(answers)).filter(({ status }) => status === 200)).toHaveLength(5);
});

test('a caller who leaves frees their place, and a failed job does not block the queue', async () => {
  const enqueue = createQueue({ main: 1, side: 1 });
  const [first, leaver, { signal }] = [gate(), new AbortController(), new AbortController()];
  const abandoned = jest.fn();
  const failing = enqueue(() => first.wait().then(() => Promise.reject(new Error('boom'))), signal);
  const left = enqueue(abandoned, leaver.signal);
  leaver.abort();
  await expect(left).rejects.toMatchObject({ name: 'AbortError' });
  const next = enqueue(async () => 'ran', signal);
  first.open();
  await expect(failing).rejects.toThrow('boom');
  expect(await next).toBe('ran');
  expect(abandoned).not.toHaveBeenCalled();
});

test('a reply interrupts a side question, passes those waiting, and is never busy for them', async () => {
  const enqueue = createQueue({ main: 1, side: 2 });
  const { signal } = new AbortController();
  const started = [];
  const job = (name) => async (interruption) => {
    if (started.push(name) === 1) await once(interruption, 'abort');
    interruption.throwIfAborted();
    return name;
  };
  const sides = ['a', 'b', 'c'].map((name) => enqueue(job(name), signal, 'side'));
  expect(await enqueue(job('reply'), signal)).toBe('reply');
  expect(await Promise.all(sides)).toEqual(['a', 'b', 'c']);
  expect(started).toEqual(['a', 'reply', 'a', 'b', 'c']);
});
