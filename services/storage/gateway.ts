import { createStore } from 'zustand/vanilla';

import { DEVICE_FOLDER, HEAD_KEY, KEY_PREFIX } from '@/constants/storage-names';
import { FORMAT_VERSION } from '@/core/format-version';
import { createQueue } from '@/services/queue';

import { attempt, StorageRefusal, type Stored } from './failure';
import { prefixOf, readHead, sweep, writeNextGeneration } from './generations';
import type { Entry, KeyValueStore } from './key-value-store';
import { upgradeGeneration } from './upgrade';

// Android writes a row above 2 MB without complaint, and then cannot read it.
const MAX_VALUE_BYTES = 1_900_000;
const MOST_BYTES_A_CHARACTER = 3;

function withinRowLimit(raw: string): string {
  if (raw.length * MOST_BYTES_A_CHARACTER <= MAX_VALUE_BYTES) return raw;
  if (new TextEncoder().encode(raw).length > MAX_VALUE_BYTES) throw new StorageRefusal('too-large');
  return raw;
}

export const belongsToDevice = (name: string) => name.startsWith(DEVICE_FOLDER);

/** Ties asynchronous work to the data that it began on. An import or a delete-all makes it stale. */
export interface Lease {
  /** Gives the same lease again at a later launch. */
  stamp: number;
  isStale(): boolean;
  /** Waits for earlier writes, and fails if the data has been replaced, by any tab. */
  confirm(): Promise<Stored>;
  update(name: string, change: (raw: string | null) => string): Promise<Stored>;
  remove(names: readonly string[]): Promise<Stored>;
}

export type Gateway = ReturnType<typeof createGateway>;

/** Raw text by name, inside the generation in use. Writes run one at a time, in the order made. */
export function createGateway(store: KeyValueStore) {
  const inOrder = createQueue();
  const resetListeners = new Set<() => unknown>();
  const changeListeners = new Set<(name: string) => unknown>();
  const settled = createStore(() => 0);
  /** An upgrade renumbers the data without replacing it, so earlier stamps still hold. */
  const renumbered = new Map<number, number>();
  let generation = 0;

  const keyOf = (name: string) =>
    (belongsToDevice(name) ? KEY_PREFIX : prefixOf(generation)) + name;

  const alone = (task: () => Promise<void>) => inOrder(() => store.tabs?.alone(task) ?? task());

  async function announceReset() {
    const announced = generation;
    await Promise.all([...resetListeners].map((listener) => listener()));
    if (announced === generation) settled.setState(announced, true);
  }

  // What cannot be swept now is swept at the next launch.
  const tidy = () => attempt('unwritable', () => sweep(store));

  /** Finds the generation in use, upgrades an older format, and has everything in memory read again. */
  async function open(): Promise<Stored> {
    const opened = await attempt('unreadable', () =>
      alone(async () => {
        const head = await readHead(store);
        if (head.format < FORMAT_VERSION) {
          generation = await upgradeGeneration(store, head).finally(tidy);
          renumbered.set(head.generation, generation);
        } else {
          generation = head.generation;
          if (!head.swept) await tidy();
        }
      }),
    );
    if (opened.ok) await announceReset();
    return opened;
  }

  function look<Value>(name: string, task: () => Promise<Value>): Promise<Stored<Value>> {
    return attempt('unreadable', async () => {
      const lookedAt = generation;
      const found = await task();
      // A generation that is unopened or has been swept away would pass for an empty one.
      if (lookedAt === 0) throw new StorageRefusal('unreadable');
      if (lookedAt !== generation && !belongsToDevice(name)) throw new StorageRefusal('replaced');
      return found;
    });
  }

  /** Work begun on data that has since been replaced must not reach the new data. */
  function write(meantFor: number | 'any', task: () => Promise<void>): Promise<Stored> {
    return attempt('unwritable', () =>
      alone(async () => {
        const inUse = (await readHead(store)).generation;
        // A tab that was asleep may have missed the news of another's import.
        if (inUse !== generation) void open();
        if (meantFor !== 'any' && inUse !== meantFor) throw new StorageRefusal('replaced');
        await task();
      }),
    );
  }

  async function namesUnder(folder: string): Promise<string[]> {
    const prefix = prefixOf(generation);
    const keys = (await store.keys()).filter((key) => key.startsWith(prefix + folder));
    return keys.map((key) => key.slice(prefix.length));
  }

  async function follow(key: string) {
    const name = key.slice(KEY_PREFIX.length).replace(/^g\d+:/, '');
    if (keyOf(name) === key) changeListeners.forEach((listener) => listener(name));
    if (key !== HEAD_KEY) return;
    const head = await attempt('unreadable', () => readHead(store));
    if (head.ok && head.value.generation !== generation) await open();
  }

  // In order, so that the sweep after another tab's import is not taken for deletions.
  const inOrderHeard = createQueue();
  store.tabs?.watch((key) => void inOrderHeard(() => follow(key)));

  const update = (name: string, change: (raw: string | null) => string, meantFor = generation) =>
    write(belongsToDevice(name) ? 'any' : meantFor, () =>
      store.update(keyOf(name), (raw) => withinRowLimit(change(raw))),
    );

  const remove = (names: readonly string[], meantFor = generation) =>
    write(meantFor, async () => {
      if (names.length > 0) await store.remove(names.map(keyOf));
    });

  const leaseOn = (stamp: number): Lease => ({
    stamp,
    isStale: () => stamp !== generation,
    confirm: () => write(stamp, async () => undefined),
    update: (name, change) => update(name, change, stamp),
    remove: (names) => remove(names, stamp),
  });

  return {
    open,
    update,
    remove,
    lease: (stamp = generation) => leaseOn(renumbered.get(stamp) ?? stamp),
    /** Changes with every import or delete-all. */
    generation: () => generation,
    /** The generation, once everything in memory has been read from it. */
    settled,
    /** Whether another copy of the app may be writing too. */
    isShared: store.tabs !== undefined,
    read: (name: string) => look(name, () => store.get(keyOf(name))),
    names: (folder = '') => look(folder, () => namesUnder(folder)),

    /** Swaps all the data for `entries`, whole or not at all. No entries deletes everything. */
    async replaceAll(entries: readonly Entry[], onProgress?: (share: number) => void) {
      const replaced = await write(generation, async () => {
        entries.forEach(([, raw]) => withinRowLimit(raw));
        try {
          generation = await writeNextGeneration(store, generation, entries, onProgress);
        } finally {
          await tidy();
        }
      });
      if (replaced.ok) await announceReset();
      return replaced;
    },

    /** Called when storage is opened or replaced: whatever is held in memory is out of date. */
    onReset: (listener: () => unknown) => void resetListeners.add(listener),
    /** Called with each name that another browser tab changes. */
    onOutsideChange: (listener: (name: string) => unknown) => void changeListeners.add(listener),
  };
}
