import rateLimit, { type CreateRateLimitOptions } from '@fastify/rate-limit';
import type { FastifyInstance, FastifyRequest } from 'fastify';
import type { Redis } from 'ioredis';

import { errorKind, type Log } from '../lib/log';
import { RelayError } from '../lib/relay-error';
import type { Settings } from '../settings';
import { type Budget, createBudget } from './budget';
import { createCallerKey } from './caller-key';

const MINUTE_MS = 60_000;
/** The app asks up to this many yes-or-no questions beside each message. */
const SIDE_REQUESTS = 3;
const REDIS_PATIENCE_MS = 250;
const REDIS_CONNECT_MS = 1_000;

export interface Limits {
  budget: Budget;
  callerOf(request: FastifyRequest): string;
  /** Route hooks. The first stops a flood unread, and the second knows the request's kind. */
  hooks: Record<'onRequest' | 'preHandler', (request: FastifyRequest) => Promise<void>>;
}

async function connectRedis(url: string, log: Log): Promise<Redis> {
  const { Redis } = await import('ioredis');
  const redis = new Redis(url, {
    lazyConnect: true,
    enableOfflineQueue: false,
    autoResendUnfulfilledCommands: false,
    connectTimeout: REDIS_CONNECT_MS,
    commandTimeout: REDIS_PATIENCE_MS,
  });
  let isDown = false;
  redis.on('error', (error) => {
    if (!isDown) log(`Redis is unavailable (${errorKind(error)}); this replica counts alone.`);
    isDown = true;
  });
  redis.on('ready', () => {
    log('Sharing limits through Redis.');
    isDown = false;
  });
  // A failure is logged above, and the client keeps reconnecting.
  await redis.connect().catch(() => undefined);
  return redis;
}

/** The plugin holds one store, so each store gets a scope of its own. */
async function counterFactory(app: FastifyInstance, redis?: Redis) {
  let owner = app;
  await app.register(async (scope) => {
    await scope.register(rateLimit, { global: false, redis, nameSpace: 'leapwright:' });
    owner = scope;
  });
  return owner.createRateLimit;
}

export async function createLimits(
  app: FastifyInstance,
  settings: Settings,
  log: Log,
): Promise<Limits> {
  const redis = settings.REDIS_URL ? await connectRedis(settings.REDIS_URL, log) : undefined;
  app.addHook('onClose', async () => redis?.disconnect());
  const local = await counterFactory(app);
  const shared = redis && (await counterFactory(app, redis));

  /** Counts here as well as in Redis, so that a limit still holds while Redis is away. */
  function counter(options: CreateRateLimitOptions) {
    const countHere = local(options);
    const countShared = shared?.(options);
    if (!countShared) return countHere;
    return async (request: FastifyRequest) => {
      const here = await countHere(request);
      return countShared(request).catch(() => here);
    };
  }

  const callerKey = createCallerKey(settings);
  const callerOf = (request: FastifyRequest) => callerKey(request.ip);

  function perMinute(kind: string, shares: number) {
    const countOne = counter({
      max: settings.RATE_LIMIT_PER_MINUTE * shares,
      timeWindow: MINUTE_MS,
      keyGenerator: (request) => `${kind}:${callerOf(request)}`,
    });
    return async (request: FastifyRequest) => {
      const count = await countOne(request);
      if (count.isAllowed || !count.isExceeded) return;
      throw new RelayError('rate_limited', { retryAfterSeconds: count.ttlInSeconds });
    };
  }
  const [main, side] = [perMinute('main', 1), perMinute('side', SIDE_REQUESTS)];

  return {
    budget: createBudget(settings, log, redis),
    callerOf,
    hooks: {
      onRequest: perMinute('any', 1 + SIDE_REQUESTS),
      preHandler(request) {
        const isSide = Object(request.body).question && request.routeOptions.url !== '/coach/end';
        return (isSide ? side : main)(request);
      },
    },
  };
}
