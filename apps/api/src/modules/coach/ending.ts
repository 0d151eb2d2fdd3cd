import {
  DEFAULT_END_INSTRUCTION,
  type EndRequest,
  parseEnding,
  parseJsonEnding,
  type SessionEnding,
  stripReasoning,
} from '@/packages/contracts';
import { ENDING_JSON_SCHEMA } from '@/packages/contracts/formats';

import { RelayError } from '../../lib/relay-error';
import type { ChatModel, Completion } from '../../model/chat-model';
import { holdPrompt } from './held-prompt';
import { cutReply } from './service';

const ENDING_FORMAT =
  'Answer with one JSON object and nothing else. Its keys are "summary" (what we discussed), ' +
  '"nextStep" (one action for me to take) and "notes" (a list of up to three lasting facts that ' +
  'I told you, which may be empty).';

const endingPrompt = (instruction: string) =>
  `The session is ending: ${instruction}\n\n${ENDING_FORMAT}`;

function toEnding({ text, isCut }: Completion): SessionEnding {
  // JSON shows whether the step was finished before the cut; the last line of prose does not.
  const ending = isCut ? parseJsonEnding(text) : parseEnding(text);
  if (ending) return ending;
  if (isCut) throw cutReply();
  throw new RelayError(stripReasoning(text) ? 'reply_broken' : 'model_refused');
}

export async function summariseSession(
  model: ChatModel,
  request: EndRequest,
  signal: AbortSignal,
): Promise<SessionEnding> {
  const instruction = request.instruction?.trim() || DEFAULT_END_INSTRUCTION;
  const prompt = holdPrompt(request, { closing: endingPrompt(instruction) });
  return model
    .complete({ prompt, purpose: 'exact', schema: ENDING_JSON_SCHEMA, signal })
    .then(toEnding);
}
