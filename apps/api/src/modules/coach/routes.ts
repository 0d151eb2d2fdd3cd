import type { Socket } from 'node:net';

import type { FastifyInstance, FastifyRequest } from 'fastify';
import type { z } from 'zod';

import { coachContextSchema, endRequestSchema } from '@/packages/contracts';

import type { Log } from '../../lib/log';
import type { ChatModel } from '../../model/chat-model';
import type { Limits } from '../../plugins/limits';
import { reportFailure } from '../../plugins/problems';
import { summariseSession } from './ending';
import { createReplyStream } from './reply-stream';
import { answerMessage } from './service';
import { validate } from './validate';

interface CoachParts {
  model: ChatModel;
  limits: Limits;
  log: Log;
}

const departures = new WeakMap<Socket, AbortSignal>();

/** A signal is costly to make, so the requests of one connection share theirs. */
function whenCallerLeaves({ socket }: FastifyRequest): AbortSignal {
  if (socket.destroyed) return AbortSignal.abort();
  const known = departures.get(socket);
  if (known) return known;
  const departure = new AbortController();
  socket.once('close', () => departure.abort());
  departures.set(socket, departure.signal);
  return departure.signal;
}

export function addCoachRoutes(app: FastifyInstance, { model, limits, log }: CoachParts): void {
  const limited = { onRequest: limits.countCaller };

  async function admit<Schema extends z.ZodTypeAny>(
    request: FastifyRequest,
    schema: Schema,
  ): Promise<z.output<Schema>> {
    const body = validate(schema, request.body);
    request.body = undefined;
    await limits.countModelCall(request);
    return body;
  }

  app.post('/coach/message', limited, async (request, reply) => {
    const signal = whenCallerLeaves(request);
    const answer = (onText?: (text: string) => void) =>
      admit(request, coachContextSchema).then((context) =>
        answerMessage(model, context, signal, onText),
      );
    if (!request.headers.accept?.toLowerCase().includes('text/event-stream')) {
      return { text: await answer() };
    }

    const stream = createReplyStream(reply);
    try {
      stream.end({ event: 'done', data: { text: await answer(stream.add) } });
    } catch (error) {
      if (!reply.raw.headersSent) throw error;
      if (!signal.aborted) stream.end({ event: 'error', data: reportFailure(error, log).problem });
    }
  });

  app.post('/coach/end', limited, (request) =>
    admit(request, endRequestSchema).then((body) =>
      summariseSession(model, body, whenCallerLeaves(request)),
    ),
  );
}
