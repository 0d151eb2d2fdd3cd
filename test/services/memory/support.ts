import { MODULES } from '@/content/journey';
import { notesOf } from '@/core/memory/past';
import {
  addMessage,
  endSession,
  loadHistory,
  must,
  setToday,
  startSession,
} from '@/scripts/coach-context/device';
import { briefCoach } from '@/services/briefing/brief';
import { timestamp } from '@/services/clock';
import { correctNote, findMentions, notesForEnding, rememberSession } from '@/services/memory';
import { loadPast } from '@/services/memory/past';
import { maskRequest } from '@/services/names/mask-request';
import { refreshRecall } from '@/services/recall';
import { answerStore } from '@/services/records/journey';

export const TODAY = '2027-01-07';

export const startUser = (details = {}) => loadHistory({ today: TODAY, sessions: [] }, details);

/** An ended session on that day, in which the user and the coach take turns. */
export async function pastSession(
  day: string,
  turns: string[],
  ending = {},
  notes: string[] = [],
  replaces: number[] = [],
) {
  setToday(day);
  const sessionId = await startSession();
  for (const [at, text] of turns.entries()) {
    await addMessage(sessionId, { role: at % 2 ? 'coach' : 'user', text });
  }
  const known = await notesForEnding(sessionId);
  await endSession(sessionId, { summary: 'We talked.', nextStep: 'List five names.', ...ending });
  await must(rememberSession(sessionId, { notes, replaces }, known));
  setToday(TODAY);
  return sessionId;
}

/** What would go out for that message, in a new session unless one is given. */
export async function ask(text: string, inSession?: string, actionId?: string) {
  const sessionId = inSession ?? (await startSession());
  await refreshRecall();
  const messageId = await addMessage(sessionId, { role: 'user', text });
  const briefing = await must(briefCoach({ sessionId, messageId, actionId }));
  const { request, unmask } = await maskRequest(briefing.context);
  briefing.context = request;
  const { profile, lastSummary, memory, recall } = briefing.context;
  const attached = [profile, lastSummary, memory, recall?.split('Field guide')[0]].join('\n');
  return { ...briefing, ...briefing.context, attached, sessionId, unmask };
}

export const notes = async () => notesOf(await must(loadPast()));

export const actionsOn = (topic: string) =>
  MODULES.flatMap(({ actions }) => actions).filter(({ noteTopic }) => noteTopic === topic);

export const answer = (actionId: string, text: string) =>
  must(answerStore.save({ actionId, text, updatedAt: timestamp() }));

/** Deletes or corrects a note, with the ticks as they come and any more that match. */
export async function forget(about: RegExp, kept = '', alsoTicked = /^$/) {
  const { id } = (await notes()).find(({ text }) => about.test(text))!;
  const listed = await must(findMentions(id, kept));
  const ticked = listed.filter(({ isLikely, text }) => isLikely || alsoTicked.test(text));
  await must(
    correctNote(
      id,
      kept,
      ticked.map(({ place }) => place),
    ),
  );
  return ticked.map(({ text }) => text);
}
