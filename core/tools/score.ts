import { callScoreSchema, TOP_SCORE, type CallScore } from '@/core/records/simulation';
import { CUT_MARK, findInJson, isJsonObject } from '@/packages/contracts/loose-json';
import { wholeSentences, withinWords, wordedLines } from '@/packages/contracts/wording';

const FEEDBACK_WORDS = 130;
/** A model that puts this in place of advice has filled in a form without judging the call. */
const UNFILLED_ADVICE = /^(?:\d[\d./]*|true|false|<[^>]*>)$/;

function scoreFrom(given: Record<string, unknown>): CallScore | null {
  const parts = isJsonObject(given.feedback) ? Object.values(given.feedback) : [given.feedback];
  const advice = parts.flat().join(' ').trim();
  if (UNFILLED_ADVICE.test(advice)) return null;
  const whole = advice.includes(CUT_MARK) ? wholeSentences(advice.replace(CUT_MARK, '')) : advice;
  const score = callScoreSchema.safeParse({
    scoreQuestions: given.questions,
    scorePain: given.pain,
    scoreNextStep: given.nextStep,
    feedback: withinWords(wordedLines(whole).join(' '), FEEDBACK_WORDS),
  });
  return score.data ?? null;
}

const AFTER_SUBJECT = `[a-z _]{0,8}(?:\\([^)]*5\\))?["']? ?[:=|(-] ?["']?`;
/** "4/5", "8 out of 10", or a number that stands alone, unlike "3 questions", "3.30pm" or "0-5". */
const MARK = `(\\d+(?:\\.\\d)?)(?: ?(?:/|out of) ?(5|10)\\b|(?= ?(?:$|["'}|(]|[.,](?!\\d)|- [a-z]|points)))`;

const UNLABELLED_ADVICE = /^(?:[^\s\d]+ ){6,}[^\s\d]*[.!?]$/gm;

/** Marks that disagree are no more use than none. */
function labelledMark(subject: string, text: string): number | undefined {
  const marks = Array.from(
    text.matchAll(new RegExp(subject + AFTER_SUBJECT + MARK, 'gim')),
    ([, mark, scale = TOP_SCORE]) => Math.round((Number(mark) * TOP_SCORE) / Number(scale)),
  );
  return new Set(marks).size === 1 ? marks[0] : undefined;
}

/** For a model server that does not keep to the schema. */
function readLabelled(reply: string): CallScore | null {
  const [marks = '', ...advice] = wordedLines(reply)
    .join('\n')
    .split(/\bfeedback["']? ?(?::|$)/im);
  return scoreFrom({
    questions: labelledMark('questions', marks),
    pain: labelledMark('pain', marks),
    nextStep: labelledMark('next.?step', marks),
    feedback: advice.join(' ').replace(/^\s*"|"?\s*\}[^]*$/g, '') || marks.match(UNLABELLED_ADVICE),
  });
}

/** The three marks and the feedback, or `null` unless the reply itself gives all three. */
export const readScore = (reply: string): CallScore | null =>
  findInJson(reply, scoreFrom) ?? readLabelled(reply);
