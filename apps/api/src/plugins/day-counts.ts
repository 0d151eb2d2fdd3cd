import type { Redis } from 'ioredis';

export const DAY_MS = 86_400_000;
const KEPT_SECONDS = (2 * DAY_MS) / 1000;

/** Adds to every key, unless one is over its bound: then it gives that key's place, from 1. */
const ADD_UNLESS_OVER = `
  for i, key in ipairs(KEYS) do
    if tonumber(redis.call('GET', key) or 0) > tonumber(ARGV[2 * i - 1]) then return i end
  end
  for i, key in ipairs(KEYS) do
    if redis.call('INCRBY', key, ARGV[2 * i]) < 0 then redis.call('DEL', key) end
    redis.call('EXPIRE', key, ${KEPT_SECONDS})
  end
  return 0`;

export interface Claim {
  key: string;
  amount: number;
  /** It is refused when the count is already above this. */
  bound: number;
}

type Outcome<Taken> =
  | { refused: Taken; settle?: never }
  | { refused?: never; settle(spent: (claim: Taken) => number): void };

/** One day's counters. They are kept here as well as in Redis, and so hold while Redis is away. */
export function createDayCounts(day: number, redis?: Redis) {
  const counts = new Map<string, number>();
  const sharedKey = (key: string) => `leapwright:day:${day}:${key}`;
  const countHere = (key: string) => counts.get(key) ?? 0;

  function addHere(claims: Claim[], sign = 1): void {
    for (const { key, amount } of claims) {
      const count = countHere(key) + sign * amount;
      if (count > 0) counts.set(key, count);
      else counts.delete(key);
    }
  }

  /** Undefined when Redis did not answer. */
  const addShared = (claims: Claim[]) =>
    redis
      ?.eval(
        ADD_UNLESS_OVER,
        claims.length,
        ...claims.map(({ key }) => sharedKey(key)),
        ...claims.flatMap(({ bound, amount }) => [bound, amount]),
      )
      .then(Number, () => undefined);

  return {
    async count(key: string): Promise<number> {
      const shared = await redis?.get(sharedKey(key)).catch(() => null);
      return Math.max(countHere(key), Number(shared ?? 0));
    },

    /** Takes all of the claims or none. `settle` then replaces each amount with the real one. */
    async take<Taken extends Claim>(claims: Taken[]): Promise<Outcome<Taken>> {
      let refused = claims.find(({ key, bound }) => countHere(key) > bound);
      if (refused) return { refused };
      addHere(claims);
      const place = redis && (await addShared(claims));
      refused = claims[(place ?? 0) - 1];
      if (refused) {
        addHere(claims, -1);
        return { refused };
      }
      return {
        settle(spent: (claim: Taken) => number): void {
          const changes = (wasTaken: boolean) =>
            claims.map((claim) => ({
              key: claim.key,
              amount: spent(claim) - (wasTaken ? claim.amount : 0),
              bound: Number.MAX_SAFE_INTEGER,
            }));
          addHere(changes(true));
          if (redis) void addShared(changes(place === 0));
        },
      };
    },
  };
}
