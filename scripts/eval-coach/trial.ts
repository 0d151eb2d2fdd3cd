import { addDays } from '@/core/days';
import { DEFAULT_END_INSTRUCTION } from '@/packages/contracts';
import { say, setCoach } from '@/scripts/coach-context/converse';
import { loadHistory, must, setToday } from '@/scripts/coach-context/device';
import { today } from '@/services/clock';
import type { CoachClient } from '@/services/coach/coach-client';
import { sessionStore } from '@/services/records/coach';
import { activityDayStore } from '@/services/records/journey';
import { endSession, endWithOwnStep } from '@/services/sessions/ending';
import { answerStep } from '@/services/sessions/next-step';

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

const withMinimum = (coach: CoachClient): CoachClient => ({
  ...coach,
  send: async (context, options) =>
    coach.send(context.job ? await minimumOf(context) : context, options),
  end: async (request, options) =>
    coach.end({ ...(await minimumOf(request)), instruction: DEFAULT_END_INSTRUCTION }, options),
});

/** Plays users through the app's services and the relay's prompt, with one kind of context. */
export function createTrial(
  coach: CoachClient,
  kind: 'ours' | 'minimum',
  write: (line: string) => void,
) {
  const marks: Marks[] = [];

  function record(answer: string, marked: Marks | '') {
    marks.push({ answers: !!marked, ...marked });
    write(`**Coach:** ${answer || 'No answer.'}`);
    const missed = Object.entries(marked).flatMap(([check, passed]) => (passed ? [] : check));
    if (missed.length > 0) write(`_Missed: ${missed.join('; ')}_`);
  }

  async function take(turn: Turn): Promise<string> {
    write(`**User:** ${turn.message}`);
    const { sessionId, cards, reply, request } = await say(turn.message);
    for (const card of kind === 'ours' ? cards : []) write(`> ${card.replace(/\n/g, ' / ')}`);
    record(
      reply,
      reply && markReply(reply, kind === 'ours' ? request : await minimumOf(request), turn),
    );
    return sessionId;
  }

  async function end(sessionId: string): Promise<void> {
    await endSession(sessionId);
    const { summary = '', nextStep = '' } = (await must(sessionStore.load())).at(-1) ?? {};
    record(
      nextStep && `${summary} Next step: ${nextStep}`,
      nextStep && markEnding({ summary, nextStep }),
    );
    if (!nextStep)
      await must(endWithOwnStep(sessionId, { nextStep: 'Carry on.', nextStepDue: today() }));
  }

  function begin(user: User): Promise<void> {
    write(`## ${user.name} (${kind})`);
    setCoach(kind === 'ours' ? coach : withMinimum(coach));
    return become(user);
  }

  return {
    marks,

    async askEach(user: User, questions: readonly Turn[]): Promise<void> {
      await begin(user);
      for (const question of questions) await must(sessionStore.remove(await take(question)));
    },

    async play(story: Story): Promise<void> {
      await begin(story);
      for (const turns of story.talks) {
        let sessionId = '';
        for (const turn of turns) sessionId = await take(turn);
        await end(sessionId);
        setToday(addDays(today(), DAYS_BETWEEN_SESSIONS));
        await must(answerStep(sessionId, story.doesStep ? 'done' : 'not-yet'));
      }
    },
  };
}
