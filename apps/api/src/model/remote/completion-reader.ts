import { createParser } from 'eventsource-parser';

import { RelayError } from '../../lib/relay-error';
import type { Completion, ModelCall, Usage } from '../chat-model';
import { estimateTokens, foreignTokens, watchLength } from '../tokens';
import { Rejection } from './rejection';

type WireMessage = Partial<
  Record<'content' | 'refusal' | 'reasoning' | 'reasoning_content', unknown>
>;

/** A whole completion or one chunk of a stream. Any part may be missing or null. */
interface WirePayload {
  object?: unknown;
  error?: { code?: unknown };
  usage?: Record<string, unknown>;
  choices?: ({ delta?: WireMessage; message?: WireMessage; finish_reason?: unknown } | null)[];
}

/** Servers invent their own reasons, so one that is not known to mean "finished" is a failure. */
const FINISHED = /^(?:stop|eos|eot|end|complete|finish|normal)/i;
const CUT = /length|max_tokens/i;
const FILTERED = /filter|refus|safety|recitation|block|prohibited|sensitive|guardrail/i;

/** Content is text, or a list of parts, each of which is reply text or thinking. */
function textOf(content: unknown, type: 'text' | 'thinking' = 'text'): string {
  if (typeof content === 'string') return type === 'text' ? content : '';
  if (!Array.isArray(content)) return '';
  const parts = content as (Record<string, unknown> | null)[];
  return parts.map((part) => (part?.type === type ? textOf(part[type] ?? part.text) : '')).join('');
}

const countOf = (value: unknown) => (Number.isSafeInteger(value) ? Math.max(0, Number(value)) : 0);

function parsePayload(json: string): WirePayload | null {
  try {
    return JSON.parse(json) as WirePayload | null;
  } catch {
    throw new RelayError('reply_broken');
  }
}

export interface BodyReader {
  feed(text: string): void;
  /** "ended" when the body has announced its own end, whatever the connection does next. */
  state(): 'open' | 'ended' | 'overlong';
  finish(): Completion;
  usage?(): Usage;
}

/** Reads a response of status 200, as events or as one JSON body: some servers ignore `stream`. */
export function readCompletion(
  isEventStream: boolean,
  maxTokens: number,
  { prompt, onText }: Pick<ModelCall, 'prompt' | 'onText'>,
): BodyReader {
  const runsOn = watchLength(maxTokens);
  const pieces: string[] = [];
  let json = '';
  let finishReason = '';
  let state: ReturnType<BodyReader['state']> = 'open';
  let reasoningTokens = 0;
  let counted = 0;

  /** Until there is text, a complaint is as good as a failing status, and may be answered. */
  function complain(body: string, code?: unknown): never {
    if (pieces.length > 0) throw new RelayError('model_failed');
    throw new Rejection(typeof code === 'number' && code >= 400 && code < 600 ? code : 200, body);
  }

  function hear({ content, reasoning, reasoning_content: thoughts }: WireMessage): void {
    const text = textOf(content);
    const thought = textOf(thoughts) || textOf(reasoning) || textOf(content, 'thinking');
    if (thought) reasoningTokens += estimateTokens(thought) + foreignTokens(thought);
    if (text && pieces.push(text) === 1) prompt.release();
    if (runsOn(text, thought)) state = 'overlong';
    else if (text || thought) onText?.(text);
  }

  function take(data: string): void {
    if (state === 'open' && data.startsWith('[DONE]')) state = 'ended';
    if (!data || state !== 'open') return;
    const { error, object, usage, choices } = parsePayload(data) ?? {};
    if (error || object === 'error') complain(data, error?.code);
    if (usage) {
      const sum = countOf(usage.prompt_tokens) + countOf(usage.completion_tokens);
      counted = Math.max(counted, sum, countOf(usage.total_tokens));
    }
    const choice = choices?.[0];
    const message = isEventStream ? choice?.delta : choice?.message;
    finishReason = textOf(choice?.finish_reason) || finishReason;
    if (message?.refusal || FILTERED.test(finishReason)) throw new RelayError('model_refused');
    // What is known to be a broken reply is not shown.
    if (finishReason ? !FINISHED.test(finishReason) : !isEventStream) onText = undefined;
    if (message) hear(message);
  }

  const events = isEventStream
    ? createParser({
        onEvent({ event, data }) {
          if (event === 'error') complain(data);
          if (event !== 'ping') take(data);
        },
        // Older llama.cpp servers report a failure in a field of their own, named `error`.
        onError({ field, value = '' }) {
          if (field === 'error') complain(value);
        },
      })
    : undefined;

  return {
    state: () => state,
    feed(chunk) {
      if (events) events.feed(chunk);
      else json += chunk;
    },
    finish() {
      if (events) events.feed('\n\n');
      else take(json);
      const isCut = state === 'overlong' || CUT.test(finishReason);
      if (!isCut && !FINISHED.test(finishReason)) throw new RelayError('reply_broken');
      return { text: pieces.join(''), isCut };
    },
    usage() {
      if (counted) return { counted };
      const text = pieces.join('');
      return { written: reasoningTokens + estimateTokens(text) + foreignTokens(text) };
    },
  };
}
