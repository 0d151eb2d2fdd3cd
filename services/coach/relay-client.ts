import { create, isAxiosError } from 'axios';

import { decodeJson } from '@/core/json';
import { fail, succeed, type Result } from '@/core/result';
import { healthSchema, parseEnding } from '@/packages/contracts';

import {
  COACH_TIMEOUT_MS,
  type CoachClient,
  type CoachFailure,
  type SendOptions,
} from './coach-client';
import { createReplyReader } from './reply-reader';

const CHECK_TIMEOUT_MS = 8000;

type ReplyReader = ReturnType<typeof createReplyReader>;

/** axios's own timeout covers a whole response, and would cut off a reply that is arriving. */
function abortOnSilence(stop?: AbortSignal) {
  const controller = new AbortController();
  const abort = () => controller.abort();
  let timer = setTimeout(abort, COACH_TIMEOUT_MS);
  if (stop?.aborted) abort();
  stop?.addEventListener('abort', abort);
  return {
    signal: controller.signal,
    restart() {
      clearTimeout(timer);
      timer = setTimeout(abort, COACH_TIMEOUT_MS);
    },
    release() {
      clearTimeout(timer);
      stop?.removeEventListener('abort', abort);
    },
    failureOf(error: unknown): CoachFailure {
      if (stop?.aborted) return 'stopped';
      if (controller.signal.aborted) return 'slow';
      return isAxiosError(error) && error.response ? 'unavailable' : 'unreachable';
    },
  };
}

export function createRelayClient(baseURL: string): CoachClient {
  // Only the XHR adapter can stream on a phone.
  const http = create({ baseURL, adapter: 'xhr', responseType: 'text' });

  /** Every call is streamed, so that a model which is visibly at work is not taken for silent. */
  async function post<Answer>(
    url: string,
    data: object,
    read: (reader: ReplyReader, body: string) => Answer | null,
    { signal, onText }: SendOptions = {},
  ): Promise<Result<Answer, CoachFailure>> {
    const silence = abortOnSilence(signal);
    const reader = createReplyReader(onText, silence.restart);
    try {
      const answer = await http.post<string>(url, data, {
        signal: silence.signal,
        headers: { Accept: 'text/event-stream' },
        onDownloadProgress: ({ event }) => reader.read(event.target.responseText),
      });
      // A web page is a hotel's sign-in screen or the like, and not the relay.
      const isPage = String(answer.headers['content-type']).includes('html');
      if (isPage) return fail('unreachable');
      const value = read(reader, answer.data);
      return value ? succeed(value) : fail('unavailable');
    } catch (error) {
      return fail(silence.failureOf(error));
    } finally {
      silence.release();
    }
  }

  return {
    send: (context, options) =>
      post('/coach/message', context, (reader, body) => reader.finish(body), options),
    end: (request, options) =>
      post('/coach/end', request, (reader, body) => parseEnding(reader.answerIn(body)), options),

    async check() {
      const answer = await http<string>('/health', { timeout: CHECK_TIMEOUT_MS }).catch(() => null);
      const health = answer && decodeJson(answer.data, healthSchema);
      return health ? succeed(health.model) : fail('unreachable');
    },
  };
}

/** With no address set, a browser asks the page's own origin. */
export const relayClient = createRelayClient(process.env.EXPO_PUBLIC_RELAY_URL?.trim() ?? '');
