import { clip, joined } from '@/core/text/lines';
import { isQuestion, sentencesOf } from '@/core/text/sentences';
import { type CoachContext, parseEnding, type SessionEnding } from '@/packages/contracts';
import { objectOf, text as boundedText } from '@/packages/contracts/formats/parts';
import { isNonStep, PROMISE } from '@/packages/contracts/step';
import { wholeSentences } from '@/packages/contracts/wording';

import { RelayError } from '../../lib/relay-error';
import type { ChatModel, Turn } from '../../model/chat-model';
import { groundsOf, isInvented } from './grounding';
import { holdPrompt } from './held-prompt';

// A CPU reads some 40 tokens a second and writes 10, and the app waits 30 s for the whole answer.
const USER_BYTES = 850;
const SENTENCE_CHARS = 220;
const SUMMARY_CHARS = 280;
const STEP_CHARS = 170;

const STEP = objectOf({ nextStep: boundedText(STEP_CHARS) });
const WHOLE = objectOf({ ...STEP.properties, summary: boundedText(SUMMARY_CHARS) });

const WRITER =
  'You close a coaching session with someone who is starting a business. Use only names and ' +
  'figures that they gave. Answer in JSON, in their language.';
const ASK_FOR_STEP =
  '"nextStep": one small task for their business, under 18 words, starting with a verb such as ' +
  'Write, List, Ask or Send, and naming who or what. If they said what they will do, use that.';
const ASK_FOR_SUMMARY =
  '"summary": two short sentences on what they told you, starting "You said".';
/** Said only where there are some, or the model makes up its own. */
const KEEP_PLACEHOLDERS = 'Copy names in square brackets as they are.';
const INSIST = 'Add no number and no name of your own.';

/** A step may ask for three names or twenty minutes without inventing anything. */
const EVERYDAY_COUNTS = '1, 2, 3, 4, 5, 10, 15, 20, 30, 1 hour, 2 hours';

/** The user's sentences that fit, in order: promises and decisions first, then hard facts. */
function keySentences(said: readonly string[]): string[] {
  const all = [...new Set(said.flatMap(sentencesOf))].map((one) => clip(one, SENTENCE_CHARS));
  const weightOf = (sentence: string, at: number) =>
    (PROMISE.test(sentence) && !isQuestion(sentence) ? 3 : 0) +
    (/\d|\[| [A-Z][a-z]/.test(sentence) ? 1 : 0) +
    (at === 0 || at >= all.length - 2 ? 2 : 0) +
    at / all.length;
  let room = USER_BYTES;
  return all
    .map((sentence, at) => ({ sentence, at, weight: weightOf(sentence, at) }))
    .sort((a, b) => b.weight - a.weight)
    .filter(({ sentence }) => (room -= Buffer.byteLength(sentence) + 1) >= 0)
    .sort((a, b) => a.at - b.at)
    .map(({ sentence }) => sentence);
}

/** The grammar cuts a text at its bound, even in the middle of a word. */
const uncut = (text: string, bound: number) =>
  text.length < bound - 1 ? text : wholeSentences(text);

const isGrounded = (text: string, ...given: string[]) =>
  !/\[(?!user|lead|company)/.test(text) && !isInvented(text, groundsOf(given), 'small');

/** Asks for no notes, and lets through no figure or name that the session does not hold. */
export async function endOnSmallModel(
  model: ChatModel,
  { messages }: CoachContext,
  signal: AbortSignal,
): Promise<SessionEnding> {
  const said = keySentences(messages.flatMap(({ role, text }) => (role === 'user' ? text : [])));
  const advice = clip(
    messages.findLast(({ role }) => role === 'coach')?.text ?? '',
    SENTENCE_CHARS,
  );
  const session = `${advice && `The coach said:\n${advice}\n\n`}The client said:\n${said.join('\n')}`;

  async function ask(schema: object, ...wanted: string[]) {
    const text = joined(
      [`${session}\n`, ...wanted, session.includes('[') && KEEP_PLACEHOLDERS],
      '\n',
    );
    const turns = (): Turn[] => [
      { role: 'system', content: WRITER },
      { role: 'user', content: text },
    ];
    const prompt = holdPrompt(
      { system: WRITER, profile: '', lastSummary: '', messages: [{ role: 'user', text }] },
      { turns },
    );
    const reply = await model.complete({ prompt, purpose: 'exact', schema, signal });
    const { summary = '', nextStep = '' } = parseEnding(reply.text) ?? {};
    const step = uncut(nextStep, STEP_CHARS).replace(/^(?:You|I) will (.)/, (_, first: string) =>
      first.toUpperCase(),
    );
    const isSound = !isNonStep(step) && isGrounded(step, session, EVERYDAY_COUNTS);
    return { summary: uncut(summary, SUMMARY_CHARS), nextStep: isSound ? step : '' };
  }

  const first = await ask(WHOLE, ASK_FOR_STEP, ASK_FOR_SUMMARY);
  const { nextStep, summary } = first.nextStep ? first : await ask(STEP, ASK_FOR_STEP, INSIST);
  if (!nextStep) throw new RelayError('reply_broken', { detail: 'The model gave no next step.' });
  const sound = sentencesOf(first.summary || summary).filter((one) => isGrounded(one, session));
  return { summary: sound.join(' ') || (said[0] ? `You said: “${said[0]}”` : ''), nextStep };
}
