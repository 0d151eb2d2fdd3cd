import { setTimeout as sleep } from 'node:timers/promises';

import { RelayError } from '@/apps/api/src/lib/relay-error';
import type { ChatModel } from '@/apps/api/src/model/chat-model';
import { createEmbeddedModel } from '@/apps/api/src/model/embedded/embedded-model';
import { prepareEngine } from '@/apps/api/src/model/embedded/prepare';
import { createRemoteModel } from '@/apps/api/src/model/remote/remote-model';
import { summariseSession } from '@/apps/api/src/modules/coach/ending';
import { answerMessage } from '@/apps/api/src/modules/coach/service';
import { readSettings } from '@/apps/api/src/settings';
import { fail, succeed } from '@/core/result';
import { coachContextSchema, endRequestSchema, stripReasoning } from '@/packages/contracts';
import type { CoachClient } from '@/services/coach/coach-client';

/** The model that the relay's settings name, once it is ready. */
export async function openModel(): Promise<ChatModel> {
  const settings = readSettings(process.env);
  const model = settings.COACH_MODEL_URL
    ? createRemoteModel(settings.COACH_MODEL_URL, settings)
    : createEmbeddedModel(
        (preparation) => prepareEngine(settings, preparation),
        console.error,
        settings.COACH_MODEL_SIZE,
      );
  for (;;) {
    const { state, name, reason } = await model.status();
    if (state === 'ready') return model;
    if (state === 'unavailable') {
      await model.close();
      throw new Error(`${name} is unavailable. ${reason}`);
    }
    await sleep(500);
  }
}

const NEVER = new AbortController().signal;

const asResult = <Value>(call: Promise<Value>) =>
  call.then(succeed, (error: unknown) => {
    if (error instanceof RelayError) return fail('unavailable');
    throw error;
  });

/** The relay's prompts and checks on that model, with no server between. */
export const coachOn = (model: ChatModel): CoachClient => ({
  send(context, { signal = NEVER, onText } = {}) {
    let written = '';
    const hear = (text: string) => text && onText?.(stripReasoning((written += text)));
    return asResult(answerMessage(model, coachContextSchema.parse(context), signal, hear));
  },
  end: (request, { signal = NEVER } = {}) =>
    asResult(summariseSession(model, endRequestSchema.parse(request), signal)),
  check: async () => succeed({ ...(await model.status()), size: model.size }),
});
