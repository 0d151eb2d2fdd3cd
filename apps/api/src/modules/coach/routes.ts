import type { Socket } from 'node:net';

import type { FastifyInstance, FastifyReply, FastifyRequest } from 'fastify';
import type { z } from 'zod';

import {
  type CoachReply,
  coachContextSchema,
  endRequestSchema,
  type SessionEnding,
} from '@/packages/contracts';

import type { Log } from '../../lib/log';
import type { ChatModel, FittedPrompt } from '../../model/chat-model';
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

type Answer = (
  model: ChatModel,
  signal: AbortSignal,
  onText?: (text: string) => void,
) => Promise<CoachReply | SessionEnding>;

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

/** Takes the body off the request, which would otherwise hold it for as long as the reply lasts. */
function takeBody<Schema extends z.ZodTypeAny>(request: FastifyRequest, schema: Schema) {
  const body = validate(schema, request.body);
  request.body = undefined;
  return body;
}

export function addCoachRoutes(app: FastifyInstance, { model, limits, log }: CoachParts): void {
  async function respond(reply: FastifyReply, answer: Answer) {
    const { request } = reply;
    const signal = whenCallerLeaves(request);
    const wantsEvents = request.headers.accept?.toLowerCase().includes('text/event-stream');
    const stream = wantsEvents ? createReplyStream(reply) : undefined;
    const caller = limits.callerOf(request);
    const reserve = (prompt: FittedPrompt) => limits.budget.reserve(caller, prompt);
    const showWork = stream && (() => stream.add(''));
    // Each call is charged to the caller, and one whose text is not shown still shows signs of life.
    const callersModel: ChatModel = {
      ...model,
      complete: (call) => model.complete({ ...call, reserve, onText: call.onText ?? showWork }),
    };

    try {
      const data = await answer(callersModel, signal, stream?.add);
      return stream ? stream.end({ event: 'done', data }) : data;
    } catch (error) {
      if (!reply.raw.headersSent) throw error;
      if (!signal.aborted) stream?.end({ event: 'error', data: reportFailure(error, log).problem });
    }
  }

  app.post('/coach/message', limits.hooks, (request, reply) =>
    respond(reply, (chat, signal, onText) =>
      answerMessage(chat, takeBody(request, coachContextSchema), signal, onText).then((text) => ({
        text,
      })),
    ),
  );

  app.post('/coach/end', limits.hooks, (request, reply) =>
    respond(reply, (chat, signal) =>
      summariseSession(chat, takeBody(request, endRequestSchema), signal),
    ),
  );
}
