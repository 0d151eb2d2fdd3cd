import { clip, joined } from '@/core/text/lines';
import { isQuestion, sentencesOf } from '@/core/text/sentences';
import {
  COACH_LIMITS,
  type CoachMessage,
  parseEnding,
  type SessionEnding,
  SPEAKER_MARKS,
} from '@/packages/contracts';
import { objectOf, text as boundedText } from '@/packages/contracts/formats/parts';
import { isNonStep, PROMISE } from '@/packages/contracts/step';
import { wholeSentences, withinWords } from '@/packages/contracts/wording';

import { RelayError } from '../../lib/relay-error';
import type { ChatModel, Turn } from '../../model/chat-model';
import { groundsOf, isInvented } from './grounding';
import { holdPrompt } from './held-prompt';

// A CPU reads some 40 tokens a second and writes 10, and an ending should take under 30 s.
const SESSION_BYTES = 1100;
const SENTENCE_CHARS = 200;
const SUMMARY_CHARS = 170;
const STEP_CHARS = 170;

const STEP = objectOf({ nextStep: boundedText(STEP_CHARS) });
const WHOLE = objectOf({ summary: boundedText(SUMMARY_CHARS), ...STEP.properties });

const WRITER =
  'You are the coach. The user has a job, and is quietly starting a business. Close the session ' +
  'in JSON, in the user’s language. Use only people and figures from the session.';
const ASK_FOR_SUMMARY = '"summary": one short sentence to the user, starting "We talked about".';
const ASK_FOR_STEP =
  '"nextStep": the one small task that follows from this session, under 16 words, starting with a ' +
  'verb and naming who or what. If the user said what they will do, use that.';
const INSIST = 'Start with "Write down". Add no number and no person of your own.';
/** Said only where there are some, or the model makes up its own. */
const KEEP_PLACEHOLDERS = 'Copy names in square brackets as they are.';

/** A step may ask for three names or twenty minutes without inventing anything. */
const EVERYDAY_COUNTS = '1, 2, 3, 4, 5, 10, 15, 20, 30, 1 hour, 2 hours';
/** These cannot be taken back, so only the user may propose them. */
const RISKS_THE_JOB =
  /\b(?:(?:my|your) (?:boss|manager|employer)(?!['’])|resign\w*|quit|hand in)\b/i;

const NOT_THEIRS_TO_DO = /\?$|^(?:We|Let['’]s)\b/;
/** Past the subject, a summary goes on to claim what was found or settled. */
const CLAIM =
  /,? (?:and|but|so) (?:it|i|you|we|they|he|she|agreed|decided)\b.*(?=\.$)|^We (?:agreed|decided).*/i;

const isPromise = (sentence: string) => PROMISE.test(sentence) && !isQuestion(sentence);

/** The sentences that fit, in order: the user's promises and hard facts first, the coach's last. */
function keySentences(messages: readonly CoachMessage[]): CoachMessage[] {
  const all = messages.flatMap(({ role, text }) =>
    sentencesOf(text).map((sentence) => ({ role, text: clip(sentence, SENTENCE_CHARS) })),
  );
  const opener = all.findIndex(({ role }) => role === 'user');
  function weightOf({ role, text }: CoachMessage, at: number) {
    const place = at / all.length + (at === opener || at >= all.length - 4 ? 3 : 0);
    if (role === 'coach') return place - 1;
    return place + (isPromise(text) ? 3 : 0) + (/\d|\[| [A-Z][a-z]/.test(text) ? 1 : 0);
  }
  let room = SESSION_BYTES;
  return all
    .map((sentence, at) => ({ ...sentence, at, weight: weightOf(sentence, at) }))
    .sort((a, b) => b.weight - a.weight)
    .filter(({ role, text }) => (room -= Buffer.byteLength(SPEAKER_MARKS[role] + text)) >= 0)
    .sort((a, b) => a.at - b.at);
}

/** The grammar cuts a text at its bound, even in the middle of a word. */
const uncut = (text: string, bound: number) =>
  text.length < bound - 1 ? text : wholeSentences(text);

const asInstruction = (step: string) =>
  step.replace(/^(?:(?:You|I) (?:will|should) )?(.)/, (_, first: string) => first.toUpperCase());

const isGrounded = (text: string, ...given: string[]) =>
  !/\[(?!user|lead|company)/.test(text) && !isInvented(text, groundsOf(given), 'small');

/**
 * Asks for no notes, and lets through no figure or name that the session does not hold. A small
 * model mixes up who said what, so it gives only the subject, and a decision is quoted.
 */
export async function endOnSmallModel(
  model: ChatModel,
  messages: readonly CoachMessage[],
  signal: AbortSignal,
): Promise<SessionEnding> {
  const kept = keySentences(messages);
  const session = kept.map(({ role, text }) => `${SPEAKER_MARKS[role]}${text}\n`).join('');
  const promises = kept.flatMap(({ role, text }) =>
    role === 'user' && isPromise(text) ? text : [],
  );
  const isSound = (step: string) =>
    !isNonStep(step) &&
    !NOT_THEIRS_TO_DO.test(step) &&
    isGrounded(step, session, EVERYDAY_COUNTS) &&
    (!RISKS_THE_JOB.test(step) || RISKS_THE_JOB.test(promises.join(' ')));

  async function ask(schema: object, ...wanted: string[]) {
    const text = joined([session, ...wanted, session.includes('[') && KEEP_PLACEHOLDERS], '\n');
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
    const step = asInstruction(uncut(nextStep, STEP_CHARS));
    return { summary: uncut(summary, SUMMARY_CHARS), nextStep: isSound(step) ? step : '' };
  }

  const first = await ask(WHOLE, ASK_FOR_SUMMARY, ASK_FOR_STEP);
  const { nextStep, summary } = first.nextStep ? first : await ask(STEP, ASK_FOR_STEP, INSIST);
  if (!nextStep) throw new RelayError('reply_broken', { detail: 'The model gave no next step.' });
  const sound = sentencesOf(first.summary || summary)
    .map((one) => one.replace(CLAIM, ''))
    .filter((one) => one && isGrounded(one.replace('We talked', ''), session));
  const opener = kept.find(({ role }) => role === 'user')?.text;
  const quoted = promises[0] ?? (sound.length === 0 && opener);
  const told = joined([...sound, quoted && `You said: “${quoted}”`], ' ');
  return { summary: withinWords(told, COACH_LIMITS.summaryWords), nextStep };
}
