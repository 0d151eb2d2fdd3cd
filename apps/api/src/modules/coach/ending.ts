import {
  DEFAULT_END_INSTRUCTION,
  type EndRequest,
  parseEnding,
  parseJsonEnding,
  type SessionEnding,
  stripReasoning,
  wholeSession,
} from '@/packages/contracts';
import { ENDING_JSON_SCHEMA } from '@/packages/contracts/formats';
import { isNonStep, readsAsAction } from '@/packages/contracts/step';

import { RelayError } from '../../lib/relay-error';
import type { ChatModel, Completion } from '../../model/chat-model';
import { holdPrompt } from './held-prompt';
import { toTurns } from './prompt';
import { cutReply } from './service';
import { endOnSmallModel } from './small-ending';

const ENDING_FORMAT =
  'Answer with one JSON object and nothing else. Its keys are "summary" (what we discussed), ' +
  '"nextStep" (one action for me to take), "notes" (a list of up to three lasting facts that ' +
  'I told you, which may be empty) and "replaces" (for each note, the number of the known note ' +
  'that it makes untrue, or 0). A fact about another person, client or thing replaces nothing.';

const INSIST =
  'There must be a step. In "nextStep" give one thing that I can do, starting with a verb.';

function endingPrompt({ instruction, knownNotes = [] }: EndRequest): string {
  const known = knownNotes.map((note, at) => `${at + 1}. ${JSON.stringify(note)}`).join('\n');
  const asked = instruction?.trim() || DEFAULT_END_INSTRUCTION;
  return `The session is ending: ${asked}\n\nKnown notes:\n${known || 'none'}\n\n${ENDING_FORMAT}`;
}

/** `isSure` is false for a last line of prose that does not read as an instruction. */
function read({ text, isCut }: Completion) {
  // JSON shows whether the step was finished before the cut; the last line of prose does not.
  const inJson = parseJsonEnding(text);
  if (isCut && !inJson) throw cutReply();
  if (!stripReasoning(text)) throw new RelayError('model_refused');
  const ending = inJson ?? parseEnding(text);
  if (!ending || isNonStep(ending.nextStep)) return undefined;
  return { ending, isSure: !!inJson || readsAsAction(ending.nextStep) };
}

export async function summariseSession(
  model: ChatModel,
  request: EndRequest,
  signal: AbortSignal,
): Promise<SessionEnding> {
  if (model.size === 'small') return endOnSmallModel(model, wholeSession(request), signal);

  function ask(insist = '') {
    const prompt = holdPrompt(request, {
      closing: endingPrompt({ ...request, knownNotes: [] }) + insist,
      turns: (fitted) =>
        toTurns({ ...fitted, messages: wholeSession(fitted) }, endingPrompt(fitted) + insist),
    });
    return model.complete({ prompt, purpose: 'exact', schema: ENDING_JSON_SCHEMA, signal });
  }
  const first = read(await ask());
  if (first?.isSure) return first.ending;
  const best = read(await ask(`\n\n${INSIST}`)) ?? first;
  if (!best) throw new RelayError('reply_broken', { detail: 'The model gave no next step.' });
  return best.ending;
}
