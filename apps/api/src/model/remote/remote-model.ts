import { setTimeout as sleep } from 'node:timers/promises';

import { Pool } from 'undici';

import type { Settings } from '../../settings';
import {
  type ChatModel,
  type ModelCall,
  type ModelWindow,
  USUAL_OUTPUT_TOKENS,
} from '../chat-model';
import { estimateTokens } from '../tokens';
import { adaptDialect, COMMON_DIALECT, type Dialect, requestBody } from './dialect';
import { exchange } from './exchange';
import { watchReachability } from './reachability';
import { blamesTheRequest, Rejection, retryDelayMs, toFailure, windowIn } from './rejection';

const OLLAMA_PORT = '11434';
/** Ollama cuts an overlong prompt without a word. Other servers complain, and are then refitted. */
const OLLAMA_WINDOW = 4_096;
const USUAL_WINDOW = 32_768;
const REFIT_SHARE = 0.75;
const SMALL_WINDOW = 2_048;
const MAX_ATTEMPTS = 9;

/** Accepts the base address as people paste it: bare, with a slash, or as the whole endpoint. */
function completionsPath({ pathname, search }: URL): string {
  const base = pathname.replace(/(?:\/chat\/completions)?\/*$/, '');
  return `${base || '/v1'}/chat/completions${search}`;
}

/** Our count is an estimate, so a prompt can be too long for a named window that it seemed to fit. */
function smallerWindow(named: number, promptTokens: number, maxTokens: number): number {
  const asked = promptTokens + maxTokens;
  if (named < asked) return named;
  return Math.min(Math.floor(asked * REFIT_SHARE), Math.max(promptTokens, SMALL_WINDOW));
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
    outputTokens: settings.COACH_OUTPUT_TOKENS ?? USUAL_OUTPUT_TOKENS,
    countTokens: estimateTokens,
  };
  // A window that is only a guess, or a cap that was asked for, cuts no reply until the server objects.
  const offersWholeCap = !settings.COACH_CONTEXT_TOKENS || !!settings.COACH_OUTPUT_TOKENS;
  const isReachable = watchReachability(url);
  let knownDialect = COMMON_DIALECT;
  let wasReady = false;

  function send(call: ModelCall, window: ModelWindow, dialect: Dialect) {
    const { turns, promptTokens, maxTokens: fitting } = call.prompt.fit(window);
    const cap = offersWholeCap && window === configuredWindow ? window.outputTokens : fitting;
    const maxTokens = Math.min(cap, dialect.mostOutputTokens);
    const fitted = { turns, promptTokens, maxTokens };
    const response = Promise.resolve(call.reserve?.(fitted)).then((settle) => {
      const body = requestBody(COACH_MODEL, dialect, call, fitted);
      return exchange(pool, { path, headers, body, maxTokens }, call, settle);
    });
    return { promptTokens, maxTokens, response };
  }

  return {
    size: settings.COACH_MODEL_SIZE ?? 'capable',
    close: () => pool.destroy(),

    async status() {
      const name = COACH_MODEL ?? "the model server's default";
      const ready = await isReachable();
      wasReady ||= ready;
      if (ready) return { ready, state: 'ready', name };
      return {
        ready,
        ...(wasReady && { wasReady }),
        state: 'unavailable',
        name,
        reason: 'Nothing answers at COACH_MODEL_URL.',
      };
    },

    async complete(call) {
      const startingDialect = knownDialect;
      let adapted: Dialect | undefined;
      let window = configuredWindow;
      let hasRetried = false;
      for (let attempt = 1; ; attempt += 1) {
        const dialect = adapted ?? startingDialect;
        const { promptTokens, maxTokens, response } = send(call, window, dialect);
        const answer = await response;
        wasReady = true;
        if (!(answer instanceof Rejection)) {
          // Kept only once it has worked, since a complaint may just be quoting the user.
          knownDialect = adapted ?? knownDialect;
          return answer;
        }
        if (attempt === MAX_ATTEMPTS) throw toFailure(answer);

        const named = windowIn(answer);
        const other = blamesTheRequest(answer) && adaptDialect(dialect, answer.body, maxTokens);
        const delayMs = hasRetried ? undefined : retryDelayMs(answer);
        if (named) window = { ...window, tokens: smallerWindow(named, promptTokens, maxTokens) };
        else if (other) adapted = other;
        else if (delayMs === undefined) throw toFailure(answer);
        else {
          hasRetried = true;
          await sleep(delayMs, undefined, { signal: call.signal });
        }
      }
    },
  };
}
