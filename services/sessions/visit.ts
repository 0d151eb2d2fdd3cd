import { createStore } from 'zustand/vanilla';

import { interruptedIn, openSessionIn } from '@/core/coach/thread';
import type { Session } from '@/core/records/session';
import { succeed } from '@/core/result';
import { now, timestamp } from '@/services/clock';
import { workStore } from '@/services/coach/work';
import { newId } from '@/services/ids';
import { messageStore, sessionStore } from '@/services/records/coach';
import { storage } from '@/services/storage';
import type { Stored } from '@/services/storage/failure';

import { letGo } from './next-step';

const VISIT_LASTS_MS = 60 * 60_000;

/** One sitting with the coach. A relaunch, or an hour of quiet, begins another. */
interface Visit {
  /** When the user last took part. An open session with no such time was left open. */
  activeAt?: number;
  /** The session that has just ended, which stays on screen with its step. */
  endedId?: string;
  endingFailed?: boolean;
}

export const visitStore = createStore<Visit>(() => ({}));

export const beginVisit = () => visitStore.setState({}, true);

storage.gateway.onReset(beginVisit);

export const noteActivity = (outcome: Omit<Visit, 'activeAt'> = {}) =>
  visitStore.setState({ ...outcome, activeAt: now().getTime() }, true);

export async function findOpenSession() {
  await sessionStore.load(1);
  return openSessionIn(sessionStore.state.getState().records);
}

/** What the coach is saying first, and the old step that it asks about, while they are on screen. */
export const openingStore = createStore<{ text?: string; askedId?: string }>(() => ({}));

/** The open session, or a new one that begins with the coach's opening. */
export async function sessionToWriteIn(): Promise<Stored<Session>> {
  const open = await findOpenSession();
  if (open) return succeed(open);
  const { text: opening, askedId } = openingStore.getState();
  const id = newId();
  // Read before the session appears, so that the screen never shows it as loading.
  await messageStore(id).load(1);
  if (askedId) await letGo([askedId]);
  return sessionStore.add({ id, startedAt: timestamp(), opening, nextStepDone: false });
}

async function settleInterrupted(): Promise<void> {
  const open = await findOpenSession();
  if (!open) return;
  const messages = messageStore(open.id);
  await messages.load(2);
  if (workStore.getState().doing === 'replying') return;
  const settled = interruptedIn(messages.state.getState().records);
  await Promise.all(settled.map((message) => messages.update(message.id, () => message)));
}

/** Call each time Coach comes into view. */
export function arriveAtCoach(): Promise<void> {
  const { activeAt } = visitStore.getState();
  if (activeAt && now().getTime() - activeAt > VISIT_LASTS_MS) beginVisit();
  return settleInterrupted();
}
