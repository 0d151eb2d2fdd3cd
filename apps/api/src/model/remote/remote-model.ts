import { Pool } from 'undici';

import type { Settings } from '../../settings';
import type { ChatModel, ModelCall, ModelWindow } from '../chat-model';
import { adaptDialect, COMMON_DIALECT, type Dialect, requestBody } from './dialect';
import { exchange } from './exchange';
import { watchReachability } from './reachability';
import { blamesTheRequest, toFailure, WindowExceeded } from './rejection';

const OLLAMA_PORT = '11434';
/** Ollama cuts an overlong prompt without a word. Other servers complain, and are then refitted. */
const OLLAMA_WINDOW = 4_096;
const USUAL_WINDOW = 32_768;
const REFIT_SHARE = 0.75;
const MAX_ATTEMPTS = 7;

/** On the high side: English runs near 4.3 characters a token, and other scripts cost by the byte. */
export function estimateTokens(text: string): number {
  return Math.ceil(text.length / 3.6 + (Buffer.byteLength(text) - text.length) * 0.45);
}

/** Accepts the base address as people paste it: bare, with a slash, or as the whole endpoint. */
function completionsPath({ pathname, search }: URL): string {
  const base = pathname.replace(/(?:\/chat\/completions)?\/*$/, '');
  return `${base || '/v1'}/chat/completions${search}`;
}

export function createRemoteModel(baseUrl: string, settings: Settings): ChatModel {
  const url = new URL(baseUrl);
  const { COACH_MODEL, COACH_MODEL_KEY } = settings;
  const timeout = settings.COACH_TIMEOUT_SECONDS * 1000;
  const pool = new Pool(url.origin, { headersTimeout: timeout, bodyTimeout: timeout });
  const path = completionsPath(url);
  const headers = {
    'content-type': 'application/json',
    ...(COACH_MODEL_KEY && { authorization: `Bearer ${COACH_MODEL_KEY}` }),
  };
  const configuredWindow: ModelWindow = {
    tokens:
      settings.COACH_CONTEXT_TOKENS ?? (url.port === OLLAMA_PORT ? OLLAMA_WINDOW : USUAL_WINDOW),
    outputTokens: settings.COACH_OUTPUT_TOKENS,
    countTokens: estimateTokens,
  };
  const isReachable = watchReachability(url);
  let knownDialect = COMMON_DIALECT;

  function send(call: ModelCall, window: ModelWindow, dialect: Dialect) {
    const fitted = call.prompt.fit(window);
    const body = requestBody(COACH_MODEL, dialect, call, fitted);
    return {
      askedTokens: fitted.promptTokens + fitted.maxTokens,
      response: exchange(pool, { path, headers, body }, call),
    };
  }

  return {
    size: settings.COACH_MODEL_SIZE ?? 'capable',
    close: () => pool.destroy(),

    async status() {
      const name = COACH_MODEL ?? "the model server's default";
      if (await isReachable()) return { ready: true, state: 'ready', name };
      return {
        ready: false,
        state: 'unavailable',
        name,
        reason: 'Nothing answers at COACH_MODEL_URL.',
      };
    },

    async complete(call) {
      const startingDialect = knownDialect;
      let adapted: Dialect | undefined;
      let window = configuredWindow;
      for (let attempt = 1; ; attempt += 1) {
        const { askedTokens, response } = send(call, window, adapted ?? startingDialect);
        const answer = await response;
        if ('text' in answer) {
          // Kept only once it has worked, since a complaint may just be quoting the user.
          knownDialect = adapted ?? knownDialect;
          return answer;
        }
        const failure = toFailure(answer);
        if (!blamesTheRequest(answer) || attempt === MAX_ATTEMPTS) throw failure;
        if (failure instanceof WindowExceeded) {
          // Our count is an estimate, so a prompt can be too long for a window it seemed to fit.
          const { actualTokens = askedTokens } = failure;
          const tokens = actualTokens < askedTokens ? actualTokens : askedTokens * REFIT_SHARE;
          window = { ...window, tokens };
        } else {
          adapted = adaptDialect(adapted ?? startingDialect, answer.body);
          if (!adapted) throw failure;
        }
      }
    },
  };
}
