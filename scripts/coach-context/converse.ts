import { cardText } from '@/core/cards/show';
import { chipsShown } from '@/core/coach/thread';
import type { Chip } from '@/core/records/change';
import { fail, succeed } from '@/core/result';
import { briefCoach } from '@/services/briefing/brief';
import { shownCards } from '@/services/cards/answer';
import type { CoachClient } from '@/services/coach/coach-client';
import { checkConnection } from '@/services/coach/connection';
import { grantConsent } from '@/services/coach/gate';
import { sendMessage } from '@/services/coach/messages';
import { replyTextStore } from '@/services/coach/work';
import { composition } from '@/services/composition';
import { maskRequest } from '@/services/names/mask-request';
import { allowanceStore, messageStore, sessionStore } from '@/services/records/coach';
import { findOpenSession } from '@/services/sessions/visit';

import { must } from './device';

const refuse = async () => fail('unavailable');

/** With no model, a message gets its cards and chips, and then fails. */
const NO_MODEL: CoachClient = {
  send: refuse,
  end: refuse,
  check: async () => succeed({ ready: true, state: 'ready', name: 'none', size: 'small' }),
};

const underWay = new Set<Promise<unknown>>();

export function setCoach(coach: CoachClient = NO_MODEL): void {
  composition.coach = async () => ({
    ...coach,
    send(context, options) {
      const answer = coach.send(context, options).finally(() => underWay.delete(answer));
      underWay.add(answer);
      return answer;
    },
  });
}

/** The app's side questions outlast its reply. */
async function settle(): Promise<void> {
  do {
    await Promise.all(underWay);
    await new Promise((resolve) => setImmediate(resolve));
  } while (underWay.size > 0);
}

/** The cases know of one open step, and so do not say which. */
const inCaseForm = ({ change }: Chip): Record<string, unknown> =>
  Object.fromEntries(
    Object.entries(change).filter(([key, value]) => key !== 'session' && value !== undefined),
  );

/** Sends a message through the app's own services, and reports what the user and the model saw. */
export async function say(text: string) {
  await Promise.all([
    must(grantConsent()),
    must(allowanceStore.update(() => null)),
    checkConnection(),
  ]);
  const startedAt = performance.now();
  let firstTextMs: number | null = null;
  const stopTiming = replyTextStore.subscribe((shown) => {
    if (shown) firstTextMs ??= Math.round(performance.now() - startedAt);
  });
  const sent = await sendMessage({ text });
  stopTiming();
  if (sent.ok) firstTextMs ??= Math.round(performance.now() - startedAt);
  await settle();

  const sessionId = (await findOpenSession())?.id ?? '';
  const thread = await must(messageStore(sessionId).load());
  const asked = thread.findLast(({ role }) => role === 'user');
  if (!asked) throw new Error(`The message was not stored: ${JSON.stringify(sent)}`);
  const { context, sources } = await must(briefCoach({ sessionId, messageId: asked.id }));
  const { request, names } = await maskRequest(context);
  return {
    sessionId,
    care: !!asked.care,
    request: { ...request, memory: request.memory ?? '', recall: request.recall ?? '' },
    sources,
    cards: asked.care ? [] : (shownCards.getState()[asked.id] ?? []).map(cardText),
    names,
    changes: chipsShown(asked).map(inCaseForm),
    reply: sent.ok ? (thread.at(-1)?.text ?? '') : '',
    firstTextMs,
  };
}

export type Exchange = Awaited<ReturnType<typeof say>>;

/** A message in a fresh session, which leaves nothing behind for the next. */
export async function probe(text: string): Promise<Exchange> {
  const exchange = await say(text);
  await must(sessionStore.remove(exchange.sessionId));
  return exchange;
}
