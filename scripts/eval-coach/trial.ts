import { RelayError } from '@/apps/api/src/lib/relay-error';
import type { ChatModel } from '@/apps/api/src/model/chat-model';
import { summariseSession } from '@/apps/api/src/modules/coach/ending';
import { answerMessage } from '@/apps/api/src/modules/coach/service';
import { addDays } from '@/core/days';
import { withStepAnswer } from '@/core/sessions/next-step';
import { DEFAULT_END_INSTRUCTION } from '@/packages/contracts';
import {
  addMessage,
  endSession,
  loadHistory,
  must,
  setToday,
  startSession,
} from '@/scripts/coach-context/device';
import { briefCoach, briefEnding } from '@/services/briefing/brief';
import { today } from '@/services/clock';
import { rememberSession } from '@/services/memory';
import { sessionStore } from '@/services/records/coach';
import { activityDayStore } from '@/services/records/journey';
import { noteStore } from '@/services/records/memory';

import { TODAY, type Story, type Turn, type User } from './cases';
import { markEnding, markReply, type Marks } from './checks';
import { minimumOf } from './minimum';

const DAYS_BETWEEN_SESSIONS = 2;

async function become(user: User): Promise<void> {
  await loadHistory({ today: TODAY, sessions: user.sessions }, user.profile);
  for (const daysAgo of user.activeDaysAgo) {
    await must(activityDayStore.save({ date: addDays(TODAY, -daysAgo), counted: true }));
  }
  const last = (await must(sessionStore.load())).at(-1);
  if (last) await must(sessionStore.save({ ...last, nextStepSlips: user.slips }));
}

/** Plays users through the app's services and the relay's prompt, with one kind of context. */
export function createTrial(
  model: ChatModel,
  kind: 'ours' | 'minimum',
  write: (line: string) => void,
) {
  const { signal } = new AbortController();
  const marks: Marks[] = [];

  async function attempt<Answer>(call: Promise<Answer>, mark: (answer: Answer) => Marks) {
    const answer = await call.catch((error: unknown) => {
      if (!(error instanceof RelayError)) throw error;
      write(`No answer: ${error.message}`);
      return null;
    });
    const marked = { answers: answer !== null, ...(answer !== null && mark(answer)) };
    marks.push(marked);
    if (answer) write(`**Coach:** ${typeof answer === 'string' ? answer : JSON.stringify(answer)}`);
    const missed = Object.entries(marked).flatMap(([check, passed]) => (passed ? [] : check));
    if (missed.length > 0) write(`_Missed: ${missed.join('; ')}_`);
    return answer;
  }

  async function say(sessionId: string, turn: Turn): Promise<void> {
    write(`**User:** ${turn.message}`);
    const messageId = await addMessage(sessionId, { role: 'user', text: turn.message });
    const briefing = await must(briefCoach({ sessionId, messageId }));
    const context = kind === 'ours' ? briefing.context : await minimumOf(briefing.context);
    const text = await attempt(answerMessage(model, context, signal), (reply) =>
      markReply(reply, context, turn),
    );
    if (text) await addMessage(sessionId, { role: 'coach', text });
  }

  async function end(sessionId: string): Promise<void> {
    const ours = await must(briefEnding(sessionId));
    const request =
      kind === 'ours' ? ours : { ...(await minimumOf(ours)), instruction: DEFAULT_END_INSTRUCTION };
    const ending = await attempt(summariseSession(model, request, signal), markEnding);
    await endSession(sessionId, ending ?? {});
    await must(rememberSession(sessionId, ending?.notes));
    const kept = (await must(noteStore.load())).map(({ text }) => text);
    if (kind === 'ours') write(`_Notes kept: ${JSON.stringify(kept)}_`);
  }

  return {
    marks,

    async askEach(user: User, questions: readonly Turn[]): Promise<void> {
      write(`## ${user.name} (${kind})`);
      await become(user);
      for (const question of questions) {
        const sessionId = await startSession();
        await say(sessionId, question);
        await must(sessionStore.remove(sessionId));
      }
    },

    async play(story: Story): Promise<void> {
      write(`## ${story.name} (${kind})`);
      await become(story);
      for (const turns of story.talks) {
        const sessionId = await startSession();
        for (const turn of turns) await say(sessionId, turn);
        await end(sessionId);
        setToday(addDays(today(), DAYS_BETWEEN_SESSIONS));
        const answer = story.doesStep ? 'done' : 'not-yet';
        await must(
          sessionStore.update(sessionId, (ended) => withStepAnswer(ended, answer, today())),
        );
      }
    },
  };
}
