import type { Redis } from 'ioredis';

import type { RelayHealth } from '@/packages/contracts';

import type { Log } from '../lib/log';
import { RelayError } from '../lib/relay-error';
import type { FittedPrompt, Settle } from '../model/chat-model';
import { foreignTokens } from '../model/tokens';
import type { Settings } from '../settings';
import { createDayCounts, DAY_MS } from './day-counts';

/** A heavy day on one phone, side questions and a model's reasoning included, is about a million. */
const CALLER_TOKENS = 10_000_000;
/** No caller gets more than half of a total, unless that would not see them through a session. */
const SESSION = { tokens: 200_000, requests: 20 };
/** A call needs room for its longest reply, but a small budget keeps back only this share. */
const REPLY_SHARE = 0.1;

interface Limit {
  setting: keyof Settings;
  unit: 'tokens' | 'requests';
  max: number;
  isForCaller?: boolean;
}

function limitsOf(settings: Settings): Limit[] {
  const { DAILY_TOKEN_LIMIT: tokens, DAILY_REQUEST_LIMIT: requests } = settings;
  const halfOf = (max: number, unit: Limit['unit']) => Math.max(Math.ceil(max / 2), SESSION[unit]);
  const share =
    settings.CALLER_DAILY_TOKEN_LIMIT ?? Math.min(CALLER_TOKENS, halfOf(tokens, 'tokens'));
  const limits: Limit[] = [
    { setting: 'DAILY_TOKEN_LIMIT', unit: 'tokens', max: tokens },
    { setting: 'CALLER_DAILY_TOKEN_LIMIT', unit: 'tokens', max: share, isForCaller: true },
  ];
  if (!requests) return limits;
  const all = { setting: 'DAILY_REQUEST_LIMIT', unit: 'requests', max: requests } as const;
  return [...limits, all, { ...all, max: halfOf(requests, 'requests'), isForCaller: true }];
}

export type Budget = ReturnType<typeof createBudget>;

/** Each call to the model sets aside the most that it could cost, and afterwards pays what it did. */
export function createBudget(settings: Settings, log: Log, redis?: Redis) {
  const limits = limitsOf(settings);
  const openBooks = (day: number) => ({
    day,
    counts: createDayCounts(day, redis),
    /** Whether the latest call was refused by a limit on everyone. */
    isSpent: false,
    logged: new Set<string>(),
    refusedCallers: new Set<string>(),
  });
  let books = openBooks(0);

  function today() {
    const day = Math.floor(Date.now() / DAY_MS);
    return books.day === day ? books : (books = openBooks(day));
  }

  function refuse(caller: string, limit: Limit & { key: string }): RelayError {
    const { key, setting, unit, max, isForCaller } = limit;
    if (isForCaller) books.refusedCallers.add(caller);
    else books.isSpent = true;
    const whose = isForCaller ? "One caller's" : "The relay's";
    const detail = `${whose} budget of ${max} ${unit} (${setting}) is spent until midnight UTC.`;
    if (!books.logged.has(key)) log(detail);
    books.logged.add(key);
    const retryAfterSeconds = Math.ceil((DAY_MS - (Date.now() % DAY_MS)) / 1000);
    return new RelayError('daily_limit_reached', { detail, retryAfterSeconds });
  }

  async function take(
    caller: string,
    likely: number,
    most: number,
    reply: number,
  ): Promise<Settle> {
    const claims = limits.map((limit) => {
      const { unit, max, isForCaller } = limit;
      const key = isForCaller ? `${unit}:${caller}` : unit;
      if (unit === 'requests') return { ...limit, key, amount: 1, bound: max - 1 };
      const bound = max - likely - Math.min(reply, max * REPLY_SHARE);
      return { ...limit, key, amount: most + reply, bound };
    });
    const { refused, settle } = await today().counts.take(claims);
    if (refused) throw refuse(caller, refused);
    books.isSpent = false;
    return (usage) =>
      settle(({ unit }) => {
        if (!usage) return 0;
        if (unit === 'requests') return 1;
        return 'counted' in usage ? usage.counted : likely + usage.written;
      });
  }

  return {
    reserve(caller: string, { turns, promptTokens, maxTokens }: FittedPrompt): Promise<Settle> {
      const foreign = turns.reduce((sum, { content }) => sum + foreignTokens(content), 0);
      // No token is shorter than a byte.
      const bytes = turns.reduce((sum, { content }) => sum + content.length, foreign);
      const likely = promptTokens + foreign;
      return take(caller, likely, Math.max(likely, bytes), maxTokens);
    },

    async report(): Promise<RelayHealth['budget']> {
      const { counts, isSpent, refusedCallers } = today();
      const [tokensUsed, tokenLimit] = [await counts.count('tokens'), settings.DAILY_TOKEN_LIMIT];
      const state = isSpent || tokensUsed >= tokenLimit ? 'spent' : 'open';
      return { state, tokensUsed, tokenLimit, callersRefused: refusedCallers.size };
    },
  };
}
