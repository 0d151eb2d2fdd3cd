import { z } from 'zod';

import { STORED } from '@/constants/storage-names';
import { upgradeData } from '@/core/backup/upgrade';
import { decodeJson } from '@/core/json';

import { StorageRefusal } from './failure';
import { prefixOf, writeNextGeneration, type Head } from './generations';
import type { Entry, KeyValueStore } from './key-value-store';

const READS_AT_ONCE = 50;
const PAGE = /^(\w+)\/(?:.+\/)?(\d+)$/;
const NOT_RECORDS: readonly string[] = [STORED.drafts, STORED.setAside];

/** Everything but the caches, by its present name. */
async function readGeneration(store: KeyValueStore, generation: number) {
  const prefix = prefixOf(generation);
  const keys = (await store.keys()).filter(
    (key) => key.startsWith(prefix) && !key.startsWith(`${prefix}${STORED.cache}/`),
  );
  const values = new Map<string, string>();
  async function read(key: string) {
    const name = key.slice(prefix.length).replace(/^forgotten\//, `${STORED.formerNames}/`);
    const raw = await store.get(key);
    if (raw !== null) values.set(name, raw);
  }
  while (keys.length > 0) await Promise.all(keys.splice(0, READS_AT_ONCE).map(read));
  return values;
}

/** Joins the pages into lists, upgrades those as an export's are, and deals them out again. */
function convert(values: Map<string, string>, format: number): Entry[] {
  const pages = [...values].flatMap(([name, raw]) => {
    const [, list, index] = PAGE.exec(name) ?? [];
    const records = list && !NOT_RECORDS.includes(list) && decodeJson(raw, z.unknown().array());
    return records ? [{ name, list, index: Number(index), records, start: 0 }] : [];
  });
  const lists: Record<string, unknown[]> = {};
  for (const page of pages.sort((a, b) => a.index - b.index)) {
    const list = (lists[page.list] ??= []);
    page.start = list.length;
    list.push(...page.records);
  }
  const preferences = decodeJson(values.get(STORED.preferences) ?? '', z.unknown());
  const upgraded = upgradeData({ ...lists, preferences }, format);
  for (const { name, list, records, start } of pages) {
    const after = (upgraded[list] as unknown[]).slice(start, start + records.length);
    if (after.some((record, at) => record !== records[at])) values.set(name, JSON.stringify(after));
  }
  return [...values];
}

/** Writes an older format's data again as the next generation, and gives that one's number. */
export async function upgradeGeneration(store: KeyValueStore, { format, generation }: Head) {
  const entries = convert(await readGeneration(store, generation), format);
  return writeNextGeneration(store, generation, entries).catch(() => {
    throw new StorageRefusal('not-upgraded');
  });
}
