import { RelayError } from '../../lib/relay-error';

/**
 * A failing status, or an error reported under status 200. The body may quote the prompt or the
 * key: match it, no more.
 */
export class Rejection extends Error {
  constructor(
    readonly status: number,
    readonly body: string,
    readonly retryAfter = '',
  ) {
    super('The model server turned the request away');
  }
}

const TOO_LONG =
  /context.(?:length|size|window|overflow)|(?:prompt|input) is too long|maximum (?:model|allowed|prompt) length|input token count|max_new_tokens/i;
const WINDOW_SIZE =
  /(?:"n_ctx":\s*|length (?:is |of only |of |\()|tokens allowed \(|\bLimit |must be <= )(\d+)/;
const RETRY_SECONDS = { usual: 0.5, longest: 10 };

const HINTS: Record<number, string> = {
  400: ' Check COACH_MODEL.',
  401: ' Check COACH_MODEL_KEY.',
  403: ' Check COACH_MODEL_KEY.',
  404: ' Check COACH_MODEL_URL and COACH_MODEL.',
};

/** `Retry-After` is a number of seconds or a date. */
function secondsUntil(retryAfter: string): number | undefined {
  const seconds = /^[\d.]+$/.test(retryAfter)
    ? Number(retryAfter)
    : (Date.parse(retryAfter) - Date.now()) / 1000;
  return Number.isFinite(seconds) ? Math.max(0, Math.ceil(seconds)) : undefined;
}

export const blamesTheRequest = ({ status }: Rejection) => [200, 400, 413, 422].includes(status);

/** When the prompt was too long: the window that the server names, or Infinity if it names none. */
export function windowIn({ status, body }: Rejection): number | undefined {
  if (status !== 413 && !([200, 400, 422, 500].includes(status) && TOO_LONG.test(body)))
    return undefined;
  return Number(WINDOW_SIZE.exec(body)?.[1]) || Infinity;
}

/** How long to wait before a second try, if the trouble may pass while the user is still there. */
export function retryDelayMs({ status, retryAfter }: Rejection): number | undefined {
  const seconds = secondsUntil(retryAfter) ?? RETRY_SECONDS.usual;
  const mayPass = status === 200 || status === 429 || status >= 500;
  return mayPass && seconds <= RETRY_SECONDS.longest ? seconds * 1000 : undefined;
}

export function toFailure(rejection: Rejection): RelayError {
  const { status, body } = rejection;
  if (windowIn(rejection)) {
    return new RelayError('model_failed', {
      detail: "The model's window is smaller than COACH_CONTEXT_TOKENS.",
    });
  }
  if (status === 200) return new RelayError('model_failed');
  if (status === 400 && body.includes('content_filter')) return new RelayError('model_refused');
  const retryAfterSeconds = secondsUntil(rejection.retryAfter);
  if (status === 429) return new RelayError('model_rate_limited', { retryAfterSeconds });
  if (status === 503) return new RelayError('model_not_ready', { retryAfterSeconds });
  return new RelayError('model_failed', {
    detail: `The model server answered with status ${status}.${HINTS[status] ?? ''}`,
  });
}
