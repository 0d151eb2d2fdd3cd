import { fail, succeed } from '@/core/result';
import type { CoachClient, SendOptions } from '@/services/coach/coach-client';
import { connectionStore } from '@/services/coach/connection';
import { grantConsent } from '@/services/coach/gate';
import { composition } from '@/services/composition';
import { saveProfile } from '@/services/profile/details';
import { messagePages, sessionStore } from '@/services/records/coach';

export const ENDING = { summary: 'You chose a niche.', nextStep: 'Ring one bakery.' };

/** Puts in a coach that answers at once. */
export function scriptCoach() {
  const coach = {
    send: jest.fn(async () => succeed('Tell me more.')),
    end: jest.fn(async () => succeed(ENDING)),
    check: jest.fn(async () => succeed({ ready: true, state: 'ready', name: 'scripted' })),
    /** Side questions about a message, which take no place among the calls of `send`. */
    aside: jest.fn(async () => succeed('no')),
  } as unknown as jest.Mocked<CoachClient & { aside: CoachClient['send'] }>;
  composition.coach = async () => ({
    ...coach,
    send: (context, options) =>
      (context.question || context.format === 'changes' ? coach.aside : coach.send)(
        context,
        options,
      ),
  });
  return coach;
}

/** An onboarded user who has agreed to the AI, and a scripted coach. */
export async function startWithCoach() {
  const coach = scriptCoach();
  composition.now = () => new Date();
  connectionStore.setState({ state: 'online' }, true);
  const details = { role: '', idea: '', blockers: [], monthlySalary: 6000, currency: 'USD' };
  await saveProfile({ ...details, leapDate: '2099-01-01' });
  await grantConsent();
  return coach;
}

/** Makes the next reply stall after this text. Resolves, once it has, with a way to finish it. */
export function stallNextReply(coach: jest.Mocked<CoachClient>, textSoFar = '') {
  return new Promise<SendOptions & { finish(text: string): void }>((stalled) => {
    coach.send.mockImplementationOnce(
      (_context, options) =>
        new Promise((resolve) => {
          options?.signal?.addEventListener('abort', () => resolve(fail('stopped')));
          options?.onText?.(textSoFar);
          stalled({ ...options, finish: (text) => resolve(succeed(text)) });
        }),
    );
  });
}

export const storedSessions = () => sessionStore.state.getState().records;

export const newestSession = () => storedSessions().at(-1)!;

export async function storedMessages(sessionId = newestSession().id) {
  const read = await messagePages(sessionId).readAll();
  if (!read.ok) throw new Error(read.error);
  return read.value;
}
