import 'fake-indexeddb/auto';

import { z } from 'zod';

import { createStorage } from '@/services/storage/create-storage';
import { deviceStore as phoneStore } from '@/services/storage/device-store';
import type { KeyValueStore } from '@/services/storage/key-value-store';

class SilentChannel {
  postMessage() {}
}
Object.assign(globalThis, { BroadcastChannel: SilentChannel, isSecureContext: false });
const webStore: KeyValueStore = jest.requireActual(
  '@/services/storage/device-store.web',
).deviceStore;

const HEAD = 'leapwright:head';
const schema = z.object({ id: z.string(), text: z.string() });
const item = (id: string, text = id) => ({ id, text });

describe.each([
  ['AsyncStorage', phoneStore],
  ['IndexedDB', webStore],
])('on %s', (_name, store) => {
  async function start() {
    const storage = createStorage(store);
    const opened = await storage.gateway.open();
    const list = storage.collection({ name: 'list', schema, idOf: ({ id }) => id, pageSize: 2 });
    const count = storage.value({ name: 'count', schema: z.number().min(0), initial: 0 });
    return { ...storage, opened, list, count };
  }

  async function startWith(...ids: string[]) {
    const app = await start();
    await Promise.all(ids.map((id) => app.list.add(item(id))));
    return app;
  }

  async function idsAfterRestart() {
    const { list } = await start();
    await list.load();
    return list.state.getState().records.map(({ id }) => id);
  }

  const everything = async () =>
    Object.fromEntries(
      await Promise.all((await store.keys()).map(async (key) => [key, await store.get(key)])),
    );

  beforeEach(async () => store.remove([HEAD, ...(await store.keys())]));

  test('any text comes back as it was written', async () => {
    const text = 'Zoë 🎉 "quoted" \\ \u0000 \u2028 \ud83d';
    await (await start()).list.add(item('a', text));
    expect(await (await start()).list.load()).toEqual({ ok: true, value: [item('a', text)] });
  });

  test('changes made at once all count', async () => {
    const { count } = await start();
    await Promise.all(Array.from({ length: 20 }, () => count.update((value) => value + 1)));
    expect(await (await start()).count.load()).toEqual({ ok: true, value: 20 });
  });

  test('records keep their order across pages, edits and deletions', async () => {
    const { list } = await startWith('a', 'b', 'c', 'd', 'e');
    await Promise.all([
      list.save(item('a', 'new')),
      list.remove('c'),
      list.remove('d'),
      list.save(item('f')),
    ]);
    expect(await idsAfterRestart()).toEqual(['a', 'b', 'e', 'f']);
    expect(await list.update('c', (one) => one)).toEqual({ ok: false, error: 'missing' });
  });

  test('only the newest pages are read until more is wanted', async () => {
    await startWith('a', 'b', 'c', 'd');
    const { list } = await start();
    await list.load(1);
    expect(list.state.getState()).toMatchObject({
      records: [item('c'), item('d')],
      hasOlder: true,
    });
  });

  test('an invalid or oversized value is refused, and the old one stays', async () => {
    const { list, count } = await startWith('a');
    expect(await count.update(() => -1)).toEqual({ ok: false, error: 'invalid' });
    expect(await list.add(item('b', '€'.repeat(700_000)))).toEqual({
      ok: false,
      error: 'too-large',
    });
    expect(await idsAfterRestart()).toEqual(['a']);
  });

  test('a damaged page is kept and reported, and the list carries on around it', async () => {
    await startWith('a', 'b', 'c');
    await store.setMany([['leapwright:g1:list/1', '[{"id":"c"']]);
    const { list, documents } = await start();
    expect(await list.save(item('d'))).toMatchObject({ ok: true });
    expect(await list.remove('c')).toEqual({ ok: false, error: 'damaged' });
    expect(documents.faults.getState()).toEqual({ 'list/1': 'damaged' });
    expect(await store.get('leapwright:g1:list/1')).toBe('[{"id":"c"');
    expect(await idsAfterRestart()).toEqual(['a', 'b', 'd']);
    await list.removeAll();
    expect(documents.faults.getState()).toEqual({});
  });

  test('a page damaged while the app is open costs one retry', async () => {
    const { list } = await startWith('a');
    await store.setMany([['leapwright:g1:list/0', '?']]);
    expect(await list.add(item('b'))).toEqual({ ok: false, error: 'damaged' });
    expect(await list.add(item('b'))).toMatchObject({ ok: true });
  });

  test('a damaged value is never written over, but a damaged cache is', async () => {
    await start();
    await store.setMany([
      ['leapwright:g1:count', '"x'],
      ['leapwright:g1:cache/total', '"x'],
    ]);
    const { count, value } = await start();
    const cache = value({ name: 'cache/total', schema: z.number(), initial: 0 });
    expect(await count.update(() => 1)).toEqual({ ok: false, error: 'damaged' });
    expect(await store.get('leapwright:g1:count')).toBe('"x');
    expect(await cache.update(() => 1)).toEqual({ ok: true, value: 1 });
  });

  test('a damaged page count hides nothing', async () => {
    await startWith('a', 'b', 'c');
    await store.setMany([['leapwright:g1:list/pages', '?']]);
    expect(await idsAfterRestart()).toEqual(['a', 'b', 'c']);
  });

  test('a damaged head finds the whole generation among pieces of others', async () => {
    await (await start()).gateway.replaceAll([['count', '2']]);
    await store.setMany([
      [HEAD, '{'],
      ['leapwright:g1:count', '1'],
      ['leapwright:g3:count', '3'],
    ]);
    expect(await (await start()).count.load()).toEqual({ ok: true, value: 2 });
  });

  test('a newer format is left untouched, even by an app that is already open', async () => {
    const open = await startWith('a');
    await store.setMany([[HEAD, '{"format":3}']]);
    const before = await everything();
    const refused = { ok: false, error: 'newer-format' };
    expect((await start()).opened).toEqual(refused);
    expect(await open.list.add(item('b'))).toEqual(refused);
    expect(await open.gateway.replaceAll([])).toEqual(refused);
    expect(await everything()).toEqual(before);
  });

  test('delete-all leaves only the head, the device’s values and other programs’ keys', async () => {
    const { gateway, list } = await startWith('a', 'b', 'c');
    await store.setMany([['other', 'theirs']]);
    const [, late, bought] = await Promise.all([
      gateway.replaceAll([]),
      list.add(item('late')),
      gateway.update('device/entitlement', () => 'bought'),
    ]);
    expect([late, bought.ok]).toEqual([{ ok: false, error: 'replaced' }, true]);
    expect([...(await store.keys())].sort()).toEqual([
      'leapwright:device/entitlement',
      HEAD,
      'other',
    ]);
  });
});
