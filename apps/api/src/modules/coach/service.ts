import {
  COACH_LIMITS,
  type CoachContext,
  type CoachJob,
  stripReasoning,
} from '@/packages/contracts';
import { JSON_SCHEMAS } from '@/packages/contracts/formats';

import { RelayError } from '../../lib/relay-error';
import type { ChatModel, Completion, Prompt } from '../../model/chat-model';
import { type Grounds, groundsOf, keepsFacts } from './grounding';
import { holdPrompt } from './held-prompt';
import { forSmallModel } from './prompt-small';
import { type CheckRules, createReplyCheck } from './reply-check';
import { answerYesOrNo } from './yes-no';

type OnText = (text: string) => void;

export const cutReply = () =>
  new RelayError('reply_broken', { detail: 'The reply ran past the limit on its length.' });

function toReply({ text, isCut }: Completion): string {
  const reply = stripReasoning(text);
  if (isCut || reply.length > COACH_LIMITS.replyChars) throw cutReply();
  if (!reply) throw new RelayError('model_refused');
  return reply;
}

/** The sentences that pass the check. Blank when the model looped, or none of them did. */
async function checkedReply(
  model: ChatModel,
  prompt: Prompt,
  rules: CheckRules,
  signal: AbortSignal,
  onText?: OnText,
) {
  const check = createReplyCheck(rules);
  const enough = new AbortController();
  const stop = () => enough.abort();
  let [passed, hasStreamed] = ['', false];
  function passOn() {
    // An empty piece still shows that the model is at work.
    const carriesOn = check.text === passed || check.text.startsWith(passed);
    onText?.(carriesOn ? check.text.slice(passed.length) : `</think>${check.text}`);
    passed = check.text;
  }
  function hear(text: string) {
    hasStreamed ||= text !== '';
    check.add(text);
    if (check.state !== 'broken') passOn();
    if (check.state !== 'open') stop();
  }

  signal.throwIfAborted();
  signal.addEventListener('abort', stop);
  try {
    // A small model is stopped once it has said enough, so it always streams.
    const streams = onText || rules.size === 'small';
    const whole = await model.complete({
      prompt,
      purpose: 'reply',
      signal: enough.signal,
      onText: streams ? hear : undefined,
    });
    if (check.state === 'open') toReply(whole);
    if (!hasStreamed) check.add(whole.text);
  } catch (error) {
    if (check.state === 'open' || signal.aborted) throw error;
  } finally {
    signal.removeEventListener('abort', stop);
  }
  check.finish();
  if (check.state === 'broken') return '';
  passOn();
  return check.text;
}

function orBroken(reply: string): string {
  if (reply) return reply;
  throw new RelayError('reply_broken', { detail: 'The reply looped, or had nothing sound in it.' });
}

function rulesFor(
  given: CoachContext,
  { size }: ChatModel,
  job: CoachJob,
  isForBuyer: boolean,
): CheckRules {
  const { profile, lastSummary, memory, recall, records, facts = [], messages } = given;
  const texts = [
    profile,
    lastSummary,
    memory,
    recall,
    records,
    ...facts,
    ...messages.map(({ text }) => text),
  ];
  let grounds: Grounds | undefined;
  // Emptying the list lets go of the request's text.
  return { grounds: () => (grounds ??= groundsOf(texts.splice(0), size)), size, job, isForBuyer };
}

/** It gets a second try, and its rewording of an outline stands only if nothing was lost. */
async function answerWithSmallModel(
  model: ChatModel,
  request: CoachContext,
  job: CoachJob,
  signal: AbortSignal,
  onText?: OnText,
) {
  const { outline } = request;
  const given = forSmallModel(request);
  const rules = rulesFor(given, model, job, !!outline);
  const ask = () => checkedReply(model, holdPrompt(given), rules, signal, onText);
  const reply = await ask();
  if (outline) return keepsFacts(reply, outline) ? reply : outline;
  if (!reply) onText?.('</think>');
  return orBroken(reply || (await ask()));
}

export async function answerMessage(
  model: ChatModel,
  context: CoachContext,
  signal: AbortSignal,
  onText?: OnText,
): Promise<string> {
  const { question, format, job } = context;
  if (question) return answerYesOrNo(model, context, signal);
  if (format || !job) {
    const schema = format && JSON_SCHEMAS[format];
    return model
      .complete({ prompt: holdPrompt(context), purpose: 'reply', schema, signal, onText })
      .then(toReply);
  }
  if (model.size === 'small') return answerWithSmallModel(model, context, job, signal, onText);
  const rules = rulesFor(context, model, job, !!context.outline);
  return checkedReply(model, holdPrompt(context), rules, signal, onText).then(orBroken);
}
