import { addDays, noonOf, type Day } from '@/core/days';
import type { ChatMessage } from '@/core/records/coach';
import { DEFAULT_SAFETY_MONTHS, type Profile } from '@/core/records/profile';
import { timestamp } from '@/services/clock';
import { composition } from '@/services/composition';
import { countToday } from '@/services/journey/activity';
import { refreshRecall } from '@/services/recall';
import { messageStore, sessionStore } from '@/services/records/coach';
import { profileStore } from '@/services/records/profile';
import { storage } from '@/services/storage';
import { STORAGE_MESSAGES, type Stored } from '@/services/storage/failure';

import type { History } from './history-file';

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
  return (await must(messageStore(sessionId).add(message))).id;
}

export async function endSession(
  sessionId: string,
  ending: Pick<History['sessions'][number], 'summary' | 'nextStep' | 'nextStepDone'>,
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

/**
 * Wipes the device and lives through a history on it. A file's ids need not be unique or short, so
 * records get ids of their own, and the map that is returned leads back.
 */
export async function loadHistory(
  { today, sessions }: Pick<History, 'today' | 'sessions'>,
  details: Partial<Profile> = {},
) {
  await must(storage.lease().stamp ? storage.gateway.replaceAll([]) : storage.gateway.open());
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
