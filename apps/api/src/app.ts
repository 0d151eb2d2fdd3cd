import helmet from '@fastify/helmet';
import { fastify, type FastifyInstance } from 'fastify';

import type { Log } from './lib/log';
import { RelayError } from './lib/relay-error';
import type { ChatModel } from './model/chat-model';
import { addCoachRoutes } from './modules/coach/routes';
import { addHealthRoute } from './modules/health/routes';
import { acceptOnlyJson } from './plugins/json-body';
import { createLimits } from './plugins/limits';
import { restrictOrigins } from './plugins/origins';
import { answerErrorsAsProblems, sendProblem } from './plugins/problems';
import { finishRepliesOnClose } from './plugins/shutdown';
import type { Settings } from './settings';

const BODY_BYTES = 1024 * 1024;
const UPLOAD_TIMEOUT_MS = 30_000;

interface RelayParts {
  settings: Settings;
  model: ChatModel;
  log: Log;
}

export async function createRelay({ settings, model, log }: RelayParts): Promise<FastifyInstance> {
  const app = fastify({
    // Fastify's own log lines hold callers' addresses and the messages of foreign errors.
    logger: false,
    bodyLimit: BODY_BYTES,
    requestTimeout: UPLOAD_TIMEOUT_MS,
    // Node looks for late uploads only every 30 seconds, and goes by the longer of its two limits.
    http: { headersTimeout: UPLOAD_TIMEOUT_MS, connectionsCheckingInterval: 500 },
    return503OnClosing: false,
    trustProxy: settings.TRUST_PROXY.length > 0 && settings.TRUST_PROXY,
    frameworkErrors: (_error, _request, reply) => sendProblem(reply, new RelayError('not_found')),
  });
  acceptOnlyJson(app);
  app.addHook('onClose', () => model.close());
  answerErrorsAsProblems(app, log);
  finishRepliesOnClose(app, settings.SHUTDOWN_GRACE_SECONDS);
  // The relay serves no pages, and the plugin would rebuild the policy for each request.
  await app.register(helmet, { contentSecurityPolicy: false });
  await restrictOrigins(app, settings.ALLOWED_ORIGINS);
  const limits = await createLimits(app, settings, log);

  addHealthRoute(app, model, limits.budget);
  addCoachRoutes(app, { model, limits, log });
  return app;
}
