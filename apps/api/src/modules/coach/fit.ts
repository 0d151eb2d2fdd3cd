import type { EndRequest } from '@/packages/contracts';

import { RelayError } from '../../lib/relay-error';
import type { ModelWindow } from '../../model/chat-model';
import { personaPrompt } from './prompt';

/** What a chat template adds around each turn, or a prompt around each item of a list. */
const TOKENS_AN_ITEM = 6;
/** The relay's own headings and filler turns. A job brings as much again. */
const FRAME_TOKENS = 80;
/** The share of the window that a prompt must leave for the reply, if the reply's cap needs it. */
const REPLY_SHARE = 1 / 6;
/** A job may be about the exchange before it, as in "make that shorter". */
const JOB_MESSAGES = 3;

const TEXTS = [
  'recall',
  'memory',
  'lastSummary',
  'records',
  'earlier',
  'profile',
  'outline',
] as const;
const LISTS = ['knownNotes', 'facts'] as const;

export interface FittedRequest {
  context: EndRequest;
  promptTokens: number;
  maxTokens: number;
}

/** The start of a text that fits, ending on a whole line or else a whole word: half a figure misleads. */
function keepStart(text: string, tokens: number, { countTokens }: ModelWindow): string {
  let kept = tokens > 0 ? text : '';
  for (let size = countTokens(kept); kept && size > tokens; size = countTokens(kept)) {
    const start = kept.slice(0, Math.floor((kept.length * tokens) / size));
    const boundary = ['\n', ' ', '。'].map((mark) => start.lastIndexOf(mark)).find((at) => at > 0);
    kept = start.slice(0, boundary ?? 0);
  }
  return kept;
}

/** Some servers cut an overlong prompt silently, persona first, so the relay chooses what goes. */
export function fitToWindow(
  request: EndRequest,
  closing: string,
  window: ModelWindow,
): FittedRequest {
  const { countTokens } = window;
  const countItem = (text = '') => countTokens(text) + TOKENS_AN_ITEM;
  const room =
    window.tokens - Math.min(window.outputTokens, Math.floor(window.tokens * REPLY_SHARE));
  const context = { ...request, messages: [...request.messages] };
  const fixedTokens =
    FRAME_TOKENS * (request.job ? 2 : 1) + countTokens(personaPrompt(request.system));
  const messageTokens = request.messages.map(({ text }) => countItem(text));
  let used = fixedTokens + countTokens(closing) + countTokens(request.question ?? '');
  for (const field of TEXTS) used += countTokens(request[field] ?? '');
  for (const item of LISTS.flatMap((field) => request[field] ?? [])) used += countItem(item);
  for (const tokens of messageTokens) used += tokens;

  function dropMessages(keep: number): void {
    const newest = context.messages.findLastIndex(({ text }) => text.trim());
    for (let left = newest + 1; used > room && left > keep; left -= 1) {
      context.messages.shift();
      used -= messageTokens.shift() ?? 0;
    }
  }

  function shorten(...fields: (typeof TEXTS)[number][]): void {
    for (const field of fields) {
      const text = context[field];
      if (!text || used <= room) continue;
      used -= countTokens(text);
      const kept = keepStart(text, room - used, window);
      used += countTokens(kept);
      context[field] = kept;
    }
  }

  function dropLast(field: (typeof LISTS)[number]): void {
    for (let items = context[field]; items?.length && used > room; items = context[field]) {
      used -= countItem(items.at(-1));
      context[field] = items.slice(0, -1);
    }
  }

  // An ending is about the session itself, so its background goes before any message does.
  if (!closing) dropMessages(request.job ? JOB_MESSAGES : 1);
  shorten('recall', 'memory', 'lastSummary', 'records', 'earlier');
  dropLast('knownNotes');
  dropMessages(1);
  shorten('profile', 'outline');
  dropLast('facts');
  if (used > room) {
    throw new RelayError('too_large', {
      field: fixedTokens > room ? 'system' : 'messages',
      detail: "the persona and the newest message do not fit the model's window",
    });
  }
  const maxTokens = Math.min(window.outputTokens, window.tokens - used);
  return { context, promptTokens: used, maxTokens };
}
