import { localDay, type Day } from '@/core/days';

import { EVERY_LIST, type Backup, type ListKey } from './portable';

export interface DataSummary {
  started?: Day;
  lastActive?: Day;
  counts: { title: string; count: number }[];
  isEmpty: boolean;
}

/** Bookkeeping that would mean nothing as a number. */
const UNCOUNTED: ListKey[] = ['moduleStates', 'formerNames'];
const COUNTED = EVERY_LIST.filter(([key]) => !UNCOUNTED.includes(key));

const WHEN_WRITTEN = [
  'createdAt',
  'figuresUpdatedAt',
  'at',
  'date',
  'doneOn',
  'updatedAt',
  'stageChangedAt',
  'startedAt',
  'endedAt',
];

function writtenAt(record: unknown): string {
  const fields = record as Record<string, unknown>;
  return WHEN_WRITTEN.reduce((latest, field) => {
    const when = fields[field];
    return typeof when === 'string' && when > latest ? when : latest;
  }, '');
}

function lastWritten(backup: Backup): string {
  let latest = backup.profile ? writtenAt(backup.profile) : '';
  for (const [key] of EVERY_LIST) {
    for (const when of backup[key].map(writtenAt)) if (when > latest) latest = when;
  }
  return latest;
}

/** Many records have only a day, or no date at all, so any difference that may be newer counts. */
const isLost = (here: unknown, inFile: unknown) =>
  !inFile ||
  (writtenAt(here) >= writtenAt(inFile) && JSON.stringify(here) !== JSON.stringify(inFile));

/** The titles of the parts in which importing the file would lose work. */
export function workNotIn(file: Backup, device: Backup): string[] {
  const lists = COUNTED.filter(([key, { idOf }]) => {
    const inFile = new Map(file[key].map((record) => [idOf(record), record]));
    return device[key].some((record) => isLost(record, inFile.get(idOf(record))));
  });
  const titles = lists.map(([, { title }]) => title);
  return device.profile && isLost(device.profile, file.profile) ? ['Profile', ...titles] : titles;
}

/** The dates and counts by which a user can tell one set of data from another. */
export function summarise(backup: Backup): DataSummary {
  // A deleted note stays as a blank record, so that the coach goes on forgetting it.
  const visible = { ...backup, notes: backup.notes.filter(({ text }) => text !== '') };
  const counts = [
    ...COUNTED.map(([key, { title }]) => ({
      title,
      count: visible[key].length,
    })),
    { title: 'Damaged parts', count: backup.damaged.length },
  ];
  const latest = lastWritten(backup);
  return {
    started: backup.profile ? localDay(backup.profile.createdAt) : undefined,
    lastActive: latest ? localDay(latest) : undefined,
    counts,
    isEmpty: !backup.profile && counts.every(({ count }) => count === 0),
  };
}
