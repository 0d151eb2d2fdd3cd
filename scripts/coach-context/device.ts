import { addDays, noonOf, type Day } from '@/core/days';
import type { ChatMessage } from '@/core/records/coach';
import { DEFAULT_SAFETY_MONTHS, type Profile } from '@/core/records/profile';
import { checkBackup, importData } from '@/services/backup/import';
import { timestamp } from '@/services/clock';
import { composition } from '@/services/composition';
import { countToday } from '@/services/journey/activity';
import { storeMessage } from '@/services/memory';
import { refreshRecall } from '@/services/recall';
import { sessionStore } from '@/services/records/coach';
import { entitlementStore, profileStore } from '@/services/records/profile';
import { findOpenSession } from '@/services/sessions/visit';
import { storage } from '@/services/storage';
import { STORAGE_MESSAGES, type Stored } from '@/services/storage/failure';

import type { History, PastSession } from './history-file';

const DAYS_TO_LEAP = 90;

let lastId = 0;
const nextId = () => String((lastId += 1));

export async function must<Value>(task: Promise<Stored<Value>>): Promise<Value> {
  const result = await task;
  if (!result.ok) throw new Error(STORAGE_MESSAGES[result.error]);
  return result.value;
}

export function setToday(day: Day): void {
  const noon = noonOf(day);
  composition.now = () => noon;
}

export async function startSession(): Promise<string> {
  const session = { id: nextId(), startedAt: timestamp(), nextStepDone: false };
  return (await must(sessionStore.add(session))).id;
}

export async function addMessage(
  sessionId: string,
  { role, text }: Pick<ChatMessage, 'role' | 'text'>,
  status: ChatMessage['status'] = 'sent',
): Promise<string> {
  const message = { id: nextId(), sessionId, role, text, at: timestamp(), status };
  return (await must(storeMessage(message))).id;
}

export async function endSession(
  sessionId: string,
  ending: Pick<PastSession, 'summary' | 'nextStep' | 'nextStepDone'>,
): Promise<void> {
  const ended = {
    endedAt: timestamp(),
    summary: ending.summary ?? undefined,
    nextStep: ending.nextStep ?? undefined,
    nextStepDone: !!ending.nextStepDone,
  };
  await must(sessionStore.update(sessionId, (session) => ({ ...session, ...ended })));
  await must(countToday());
}

async function wipe({ fullUnlock }: { fullUnlock: boolean }): Promise<void> {
  await must(storage.lease().stamp ? storage.gateway.replaceAll([]) : storage.gateway.open());
  await must(entitlementStore.update((owned) => ({ ...owned, fullUnlock })));
}

/**
 * Wipes the device and lives through a history on it. A file's ids need not be unique or short, so
 * records get ids of their own, and the map that is returned leads back.
 */
export async function loadHistory(
  { today, sessions }: { today: Day; sessions: readonly PastSession[] },
  details: Partial<Profile> = {},
) {
  await wipe({ fullUnlock: false });
  const inOrder = [...sessions].sort((a, b) => a.date.localeCompare(b.date));
  setToday(inOrder[0]?.date ?? today);
  const profile: Profile = {
    id: nextId(),
    role: '',
    idea: '',
    blockers: [],
    monthlySalary: null,
    currency: 'USD',
    leapDate: addDays(today, DAYS_TO_LEAP),
    savings: null,
    monthlyExpenses: null,
    sideIncome: null,
    safetyMonths: DEFAULT_SAFETY_MONTHS,
    createdAt: timestamp(),
    ...details,
  };
  await must(profileStore.update(() => profile));

  const fileIds = new Map<string, History['id']>();
  for (const session of inOrder) {
    setToday(session.date);
    const sessionId = await startSession();
    fileIds.set(sessionId, session.id);
    for (const message of session.messages) {
      fileIds.set(await addMessage(sessionId, message), message.id);
    }
    await endSession(sessionId, session);
  }
  setToday(today);
  await refreshRecall();
  return fileIds;
}

/** A file's user, from their export or else their sessions. An export's user has the unlock. */
export async function loadUser({ id, today, sessions = [], export: file }: History) {
  if (!file) return loadHistory({ today, sessions });
  const checked = await checkBackup(file);
  if (!checked.ok) throw new Error(`The export of ${id} cannot be read. ${checked.error}`);
  setToday(today);
  await wipe({ fullUnlock: true });
  await must(importData(checked.value));
  const open = await findOpenSession();
  if (open) await must(sessionStore.save({ ...open, endedAt: open.startedAt }));
  await refreshRecall();
  return new Map<string, History['id']>();
}
