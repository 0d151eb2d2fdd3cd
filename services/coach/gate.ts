import { fail, type Result } from '@/core/result';
import type { CoachContext, EndRequest } from '@/packages/contracts';
import { timestamp } from '@/services/clock';
import { consentStore, lastRequestStore, type SentRequest } from '@/services/records/coach';
import { storage } from '@/services/storage';

import type { CallOptions, CoachClient, CoachFailure, SendOptions } from './coach-client';
import { checkConnection, connectionStore, loadClient } from './connection';

/** "dropped": consent was withdrawn, or the data replaced, while the reply was on its way. */
export type GateFailure = CoachFailure | 'no-consent' | 'dropped';

export const grantConsent = () => consentStore.update(() => ({ grantedAt: timestamp() }));

export const withdrawConsent = () => consentStore.update(() => ({ grantedAt: null }));

export async function hasConsent(): Promise<boolean> {
  const consent = await consentStore.load();
  return consent.ok && consent.value.grantedAt !== null;
}

const seemsOffline = () => connectionStore.getState().state === 'offline';

/** Every request of every AI feature passes through here. */
async function pass<Value>(
  sent: Omit<SentRequest, 'at'>,
  stop: AbortSignal | undefined,
  call: (client: CoachClient, signal: AbortSignal) => Promise<Result<Value, CoachFailure>>,
): Promise<Result<Value, GateFailure>> {
  const lease = storage.lease();
  const isWanted = () => !lease.isStale() && !!consentStore.state.getState().value.grantedAt;

  if (!(await hasConsent())) return fail('no-consent');
  if (seemsOffline()) await checkConnection();
  const client = seemsOffline() ? null : await loadClient();
  if (!client) return fail('unreachable');
  if (!isWanted()) return fail('dropped');
  if (stop?.aborted) return fail('stopped');

  const request = new AbortController();
  const abort = () => request.abort();
  stop?.addEventListener('abort', abort);
  // Consent is read again whenever the data is replaced, so this hears of both.
  const unsubscribe = consentStore.state.subscribe(() => isWanted() || abort());
  void lastRequestStore.update(() => ({ ...sent, at: timestamp() }));
  const answer = await call(client, request.signal);
  unsubscribe();
  stop?.removeEventListener('abort', abort);

  if (!answer.ok && answer.error === 'unreachable') void checkConnection();
  return isWanted() ? answer : fail('dropped');
}

export const requestReply = (
  purpose: Exclude<SentRequest['purpose'], 'ending'>,
  request: CoachContext,
  { signal: stop, onText }: SendOptions = {},
) => pass({ purpose, request }, stop, (client, signal) => client.send(request, { signal, onText }));

export const requestEnding = (request: EndRequest, { signal: stop }: CallOptions = {}) =>
  pass({ purpose: 'ending', request }, stop, (client, signal) => client.end(request, { signal }));
