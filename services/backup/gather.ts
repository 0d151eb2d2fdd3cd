import { STORED } from '@/constants/storage-names';
import type { DamagedValue } from '@/core/backup/format';
import { salvagePage } from '@/core/backup/salvage';
import { decodeJson } from '@/core/json';
import { succeed } from '@/core/result';
import { timestamp } from '@/services/clock';
import { createPacer, type OnProgress } from '@/services/pacer';
import { preferencesStore, profileStore } from '@/services/records/profile';
import { storage } from '@/services/storage';
import type { DocumentSpec } from '@/services/storage/documents';
import type { Stored } from '@/services/storage/failure';

import {
  backupOf,
  listOfPage,
  listsFrom,
  nameBeforeSetAside,
  PORTABLE_LISTS,
  type Backup,
  type Lists,
} from './portable';

const READS_AT_ONCE = 20;

const pageNumber = (name: string) => Number(name.slice(name.lastIndexOf('/') + 1));

async function readRaw(name: string, damaged: DamagedValue[]): Promise<string | null> {
  const raw = await storage.gateway.read(name);
  if (!raw.ok) damaged.push({ name: nameBeforeSetAside(name) ?? name, raw: null });
  return raw.ok ? raw.value : null;
}

async function readValue<Value>(spec: DocumentSpec<Value>, damaged: DamagedValue[]) {
  const raw = await readRaw(spec.name, damaged);
  const value = raw === null ? spec.initial : decodeJson(raw, spec.schema);
  if (value === undefined) damaged.push({ name: spec.name, raw });
  return value ?? spec.initial;
}

/** Goes by the keys that exist, so that not even a wrong page count can hide a record. */
async function readLists(names: string[], damaged: DamagedValue[], onProgress?: OnProgress) {
  const pace = createPacer(onProgress);
  const pages = names.filter(listOfPage).sort((a, b) => pageNumber(a) - pageNumber(b));
  // By id, because an import refuses a file that holds one twice.
  const found = new Map<string, Map<string, unknown>>();
  for (let start = 0; start < pages.length; start += READS_AT_ONCE) {
    const batch = pages.slice(start, start + READS_AT_ONCE);
    const reads = batch.map(async (name) => ({ name, raw: await readRaw(name, damaged) }));
    for (const { name, raw } of await Promise.all(reads)) {
      const row = listOfPage(name);
      if (!row || raw === null) continue;
      const [key, { schema, idOf }] = row;
      const { records, isWhole } = salvagePage(raw, schema);
      if (!isWhole) damaged.push({ name, raw });
      const kept = found.get(key) ?? new Map<string, unknown>();
      records.forEach((record) => kept.set(idOf(record), record));
      found.set(key, kept);
    }
    await pace(start / pages.length);
  }
  return listsFrom((key) => [...(found.get(key)?.values() ?? [])]);
}

/** Messages with no session belong to a deleted one, unless the sessions are damaged. */
function inSessionOrder({ sessions, messages }: Lists, damaged: DamagedValue[]) {
  const threads = new Map(sessions.map(({ id }): [string, typeof messages] => [id, []]));
  const strays: typeof messages = [];
  messages.forEach((message) => (threads.get(message.sessionId) ?? strays).push(message));
  if (damaged.some(({ name }) => name.startsWith(`${STORED.sessions}/`))) {
    for (const [name, raw] of PORTABLE_LISTS.messages.entriesFor(strays)) {
      damaged.push({ name, raw });
    }
  }
  return [...threads.values()].flat();
}

/** Everything portable, straight from storage. What is damaged or unreadable is listed as such. */
export async function gatherBackup(onProgress?: OnProgress): Promise<Stored<Backup>> {
  const { gateway } = storage;
  const lease = storage.lease();
  const begun = await lease.confirm();
  const names = begun.ok ? await gateway.names() : begun;
  if (!names.ok) return names;

  const damaged: DamagedValue[] = [];
  for (const stored of names.value) {
    const name = nameBeforeSetAside(stored);
    const raw = name ? await readRaw(stored, damaged) : null;
    if (name && raw !== null) damaged.push({ name, raw });
  }
  const profile = await readValue(profileStore.spec, damaged);
  const preferences = await readValue(preferencesStore.spec, damaged);
  const lists = await readLists(names.value, damaged, onProgress);
  const messages = inSessionOrder(lists, damaged);

  const unreplaced = await lease.confirm();
  if (!unreplaced.ok) return unreplaced;
  return succeed(backupOf({ profile, preferences, ...lists, messages, damaged }, timestamp()));
}
