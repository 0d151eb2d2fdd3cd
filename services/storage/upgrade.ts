import { z } from 'zod';

import { STORED } from '@/constants/storage-names';
import { upgradeData } from '@/core/backup/upgrade';
import { decodeJson } from '@/core/json';

import { StorageRefusal } from './failure';
import { prefixOf, writeNextGeneration, type Head } from './generations';
import type { Entry, KeyValueStore } from './key-value-store';

const READS_AT_ONCE = 50;
const PAGE = /^((\w+)\/(?:.+\/)?)(\d+)$/;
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

/** The pages that hold a list, in order, with each session's messages together. */
function pagesIn(values: Map<string, string>) {
  const pages = [...values].flatMap(([name, raw]) => {
    const [, folder, list, index = ''] = PAGE.exec(name) ?? [];
    const records = list && !NOT_RECORDS.includes(list) && decodeJson(raw, z.unknown().array());
    return records
      ? [{ name, list, records, order: folder + index.padStart(9, '0'), start: 0 }]
      : [];
  });
  return pages.sort((a, b) => (a.order < b.order ? -1 : 1));
}

/** A note may be given a new id, and its unsaved edit goes with it. */
function moveNoteDraft(values: Map<string, string>, before: unknown, after: unknown) {
  const draftOf = (note: unknown) => `${STORED.drafts}/note/${Object(note).id}`;
  const draft = values.get(draftOf(before));
  if (draft && values.delete(draftOf(before))) values.set(draftOf(after), draft);
}

/** Joins the pages into lists, upgrades those as an export's are, and deals them out again. */
function convert(values: Map<string, string>, format: number): Entry[] {
  const pages = pagesIn(values);
  const lists = new Map<string, unknown[]>();
  for (const page of pages) {
    const list = lists.get(page.list) ?? [];
    page.start = list.length;
    list.push(...page.records);
    lists.set(page.list, list);
  }
  const upgraded = upgradeData(Object.fromEntries(lists), format);
  for (const { name, list, records, start } of pages) {
    const after = (upgraded[list] as unknown[]).slice(start, start + records.length);
    if (after.some((record, at) => record !== records[at])) values.set(name, JSON.stringify(after));
    if (list === STORED.notes)
      after.forEach((note, at) => moveNoteDraft(values, records[at], note));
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
