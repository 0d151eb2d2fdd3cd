import { aiProvider } from '@/content/privacy';
import { termsWith, type Consent } from '@/core/records/consent';
import { fail, succeed, type Result } from '@/core/result';
import type { CoachContext, EndRequest } from '@/packages/contracts';
import { timestamp } from '@/services/clock';
import { maskRequest, withEachText } from '@/services/names/mask-request';
import { consentStore, lastRequestStore, type SentRequest } from '@/services/records/coach';
import { storage } from '@/services/storage';

import type { CallOptions, CoachClient, CoachFailure, SendOptions } from './coach-client';
import { checkConnection, connectionStore, loadClient } from './connection';

/** "dropped": consent was withdrawn, or the data replaced, while the reply was on its way. */
export type GateFailure = CoachFailure | 'no-consent' | 'dropped';

export const grantConsent = () =>
  consentStore.update(() => ({ grantedAt: timestamp(), terms: termsWith(aiProvider()) }));

export const isAgreed = ({ grantedAt, terms }: Consent): boolean =>
  grantedAt !== null && terms === termsWith(aiProvider());

export const withdrawConsent = () => consentStore.update(() => ({ grantedAt: null }));

export async function hasConsent(): Promise<boolean> {
  const consent = await consentStore.load();
  return consent.ok && isAgreed(consent.value);
}

const seemsOffline = () => connectionStore.getState().state === 'offline';

/** Every request of every AI feature passes through here. */
async function pass<Request extends CoachContext, Value>(
  purpose: SentRequest['purpose'] | 'aside',
  plain: Request,
  { signal: stop, onText }: SendOptions,
  call: (
    client: CoachClient,
    request: Request,
    options: SendOptions,
  ) => Promise<Result<Value, CoachFailure>>,
): Promise<Result<Value, GateFailure>> {
  const lease = storage.lease();
  const isWanted = () => !lease.isStale() && isAgreed(consentStore.state.getState().value);

  if (!(await hasConsent())) return fail('no-consent');
  if (seemsOffline()) await checkConnection();
  const client = seemsOffline() ? null : await loadClient();
  if (!client) return fail('unreachable');
  const { request, unmask } = await maskRequest(plain);
  if (!isWanted()) return fail('dropped');
  if (stop?.aborted) return fail('stopped');

  const controller = new AbortController();
  const abort = () => controller.abort();
  stop?.addEventListener('abort', abort);
  // Consent is read again whenever the data is replaced, so this hears of both.
  const unsubscribe = consentStore.state.subscribe(() => isWanted() || abort());
  if (purpose !== 'aside')
    void lastRequestStore.update(() => ({ purpose, request, at: timestamp() }));
  const answer = await call(client, request, {
    signal: controller.signal,
    onText: (text) => onText?.(unmask(text, 'arriving')),
  });
  unsubscribe();
  stop?.removeEventListener('abort', abort);

  if (!answer.ok && answer.error === 'unreachable') void checkConnection();
  if (!isWanted()) return fail('dropped');
  return answer.ok ? succeed(withEachText(answer.value, (text) => unmask(text))) : answer;
}

const send = (client: CoachClient, request: CoachContext, options: SendOptions) =>
  client.send(request, options);

export const requestReply = (
  purpose: Exclude<SentRequest['purpose'], 'ending'>,
  request: CoachContext,
  options: SendOptions = {},
) => pass(purpose, request, options, send);

/** A further question about a message that is being sent anyway. */
export const requestAside = (request: CoachContext, options: CallOptions = {}) =>
  pass('aside', request, options, send);

/** `null` when the model gave no answer. */
export async function askYesOrNo(text: string, question: string): Promise<boolean | null> {
  const messages = [{ role: 'user' as const, text }];
  const answer = await requestAside({
    system: '',
    profile: '',
    lastSummary: '',
    messages,
    question,
  });
  return answer.ok && /^(?:yes|no)$/.test(answer.value) ? answer.value === 'yes' : null;
}

export const requestEnding = (request: EndRequest, options: CallOptions = {}) =>
  pass('ending', request, options, (client, masked, { signal }) => client.end(masked, { signal }));
