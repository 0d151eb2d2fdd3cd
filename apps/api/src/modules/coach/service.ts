import { COACH_LIMITS, type CoachContext, stripReasoning } from '@/packages/contracts';
import { JSON_SCHEMAS } from '@/packages/contracts/formats';

import { RelayError } from '../../lib/relay-error';
import type { ChatModel, Completion } from '../../model/chat-model';
import { holdPrompt } from './held-prompt';
import { answerYesOrNo } from './yes-no';

export const cutReply = () =>
  new RelayError('reply_broken', { detail: 'The reply ran past the limit on its length.' });

function toReply({ text, isCut }: Completion): string {
  const reply = stripReasoning(text);
  if (isCut || reply.length > COACH_LIMITS.replyChars) throw cutReply();
  if (!reply) throw new RelayError('model_refused');
  return reply;
}

export async function answerMessage(
  model: ChatModel,
  context: CoachContext,
  signal: AbortSignal,
  onText?: (text: string) => void,
): Promise<string> {
  if (context.question) return answerYesOrNo(model, context, signal);
  const schema = context.format && JSON_SCHEMAS[context.format];
  const prompt = holdPrompt(context);
  return model.complete({ prompt, purpose: 'reply', schema, signal, onText }).then(toReply);
}
