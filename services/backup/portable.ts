import { STORED } from '@/constants/storage-names';
import type { ListRules } from '@/core/backup/check-list';
import { BACKUP_MARK, type DamagedValue } from '@/core/backup/format';
import { chatMessageSchema, type ChatMessage } from '@/core/records/coach';
import { DEFAULT_PREFERENCES, type Preferences, type Profile } from '@/core/records/profile';
import { fingerprint } from '@/core/text/fingerprint';
import { messagePages, sessionStore } from '@/services/records/coach';
import * as figures from '@/services/records/figures';
import * as journey from '@/services/records/journey';
import * as memory from '@/services/records/memory';
import * as tools from '@/services/records/tools';
import { writingStore } from '@/services/records/writings';
import { byId, storage } from '@/services/storage';
import type { Collection } from '@/services/storage/collection';
import type { Entry } from '@/services/storage/key-value-store';

export interface PortableList<Item> extends ListRules<Item> {
  /** Its folder in storage. */
  name: string;
  title: string;
  /** Lazy, so that a long list can be laid out between frames. */
  entriesFor(items: readonly Item[]): Iterable<Entry>;
}

function list<Item>({ spec }: Collection<Item>, noun: string, title: string): PortableList<Item> {
  return { ...spec, noun, title, entriesFor: storage.pages(spec).entriesFor };
}

/** One list in a file, and a folder for each session in storage. */
const messages: PortableList<ChatMessage> = {
  name: STORED.messages,
  schema: chatMessageSchema,
  idOf: byId,
  noun: 'message',
  title: 'Messages',
  *entriesFor(all) {
    const bySession = new Map<string, ChatMessage[]>();
    for (const message of all) {
      const thread = bySession.get(message.sessionId) ?? [];
      // No reply is on its way to the device that imports it.
      thread.push(message.status === 'pending' ? { ...message, status: 'failed' } : message);
      bySession.set(message.sessionId, thread);
    }
    for (const [sessionId, thread] of bySession) yield* messagePages(sessionId).entriesFor(thread);
  },
};

/** Every collection that an export holds, by its key in the file. */
export const PORTABLE_LISTS = {
  actionsDone: list(journey.actionDoneStore, 'ticked action', 'Actions done'),
  moduleStates: list(journey.moduleStateStore, 'module', 'Modules'),
  activityDays: list(journey.activityDayStore, 'active day', 'Active days'),
  answers: list(journey.answerStore, 'journey answer', 'Journey answers'),
  sessions: list(sessionStore, 'session', 'Coach sessions'),
  messages,
  notes: list(memory.noteStore, 'coach’s note', 'Coach’s notes'),
  formerNames: list(memory.formerNameStore, 'masked name', 'Masked names'),
  leads: list(figures.leadStore, 'lead', 'Leads'),
  leadIncome: list(figures.leadIncomeStore, 'monthly client', 'Monthly clients'),
  payments: list(figures.paymentStore, 'payment', 'Payments'),
  runwaySnapshots: list(figures.runwaySnapshotStore, 'runway check', 'Runway checks'),
  niches: list(tools.nicheStore, 'niche', 'Niches'),
  offers: list(tools.offerStore, 'offer', 'Offers'),
  brandScripts: list(tools.brandScriptStore, 'script', 'Scripts'),
  outreachTemplates: list(tools.outreachTemplateStore, 'outreach message', 'Outreach'),
  simulationRuns: list(tools.simulationRunStore, 'practice call', 'Practice calls'),
  rocks: list(tools.rockStore, 'rock', 'Rocks'),
  journalEntries: list(tools.journalEntryStore, 'journal entry', 'Journal entries'),
  writings: list(writingStore, 'document', 'Documents'),
};

/** What is left out of an export on purpose. */
export const LOCAL_NAMES: readonly string[] = [
  STORED.entitlement,
  STORED.consent,
  STORED.allowance,
  STORED.drafts,
  STORED.cache,
  STORED.seal,
];

export type ListKey = keyof typeof PORTABLE_LISTS;

export type Lists = {
  [Key in ListKey]: (typeof PORTABLE_LISTS)[Key] extends PortableList<infer Item> ? Item[] : never;
};

export interface Backup extends Lists {
  app: string;
  format: number;
  exportedAt: string;
  profile: Profile | null;
  preferences: Preferences;
  damaged: DamagedValue[];
}

/** The table as rows, for work that is the same for every list. */
export const EVERY_LIST = Object.entries(PORTABLE_LISTS) as [ListKey, PortableList<unknown>][];

/** The row of the list that a stored name is a page of, if any. */
export const listOfPage = (name: string) =>
  /\/\d+$/.test(name) ? EVERY_LIST.find(([, one]) => name.startsWith(`${one.name}/`)) : undefined;

export const listsFrom = (recordsOf: (key: ListKey) => unknown[]) =>
  Object.fromEntries(EVERY_LIST.map(([key]) => [key, recordsOf(key)])) as Lists;

/** An export that holds these parts, and nothing else. */
export const backupOf = (parts: Partial<Backup>, exportedAt: string): Backup => ({
  ...BACKUP_MARK,
  exportedAt,
  profile: null,
  preferences: DEFAULT_PREFERENCES,
  ...listsFrom(() => []),
  damaged: [],
  ...parts,
});

/** Named after its content, so that setting a value aside twice keeps one copy. */
export const setAsideName = (name: string, raw: string) =>
  `${STORED.setAside}/${fingerprint(raw)}/${name}`;

/** The name that a value had before it was set aside, if it has been. */
export const nameBeforeSetAside = (name: string) =>
  name.startsWith(`${STORED.setAside}/`) ? name.split('/').slice(2).join('/') : undefined;

export function* eachEntryOf(backup: Backup): Generator<Entry> {
  yield [STORED.profile, JSON.stringify(backup.profile)];
  yield [STORED.preferences, JSON.stringify(backup.preferences)];
  for (const [key, { entriesFor }] of EVERY_LIST) yield* entriesFor(backup[key]);
  for (const { name, raw } of backup.damaged)
    if (raw !== null) yield [setAsideName(name, raw), raw];
}

/** What a generation must hold, by name, to be this export. Reads and writes nothing. */
export const entriesOf = (backup: Backup): Entry[] => [...eachEntryOf(backup)];
