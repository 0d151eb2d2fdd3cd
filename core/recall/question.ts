import type { Phrase } from '@/core/recall/clues';
import { periodIn, type Period } from '@/core/recall/period';
import type { RecallQuery } from '@/core/recall/types';
import { isStopWord, splitWords } from '@/core/recall/words';
import { isQuestion } from '@/core/text/sentences';

/** What a message wants from the past. */
export interface Question {
  phrases: Phrase[];
  period: Period | undefined;
  /** A question about what happened, one about how things stand, or a plan or remark to check. */
  wants: 'past' | 'present' | 'check';
  /** Whose words are likely to hold the answer. */
  speaker: 'user' | 'coach' | 'either';
}

const POINTS_BACK =
  /^(and|but|so|also|(what|how) about)\b|\b(he|him|his|she|her|they|them|their|it|that|those)\b/;
const PAST_TENSE = /\b(was|were|did|said|told|had|ago)\b/;
const FIRST_PERSON = /\b(i|im|ive|id|ill|me|my|myself|we|our|us)\b/;
const COACH_SAID =
  /\b(you|u) (\w+ )?(said|told|gave|(suggest|recommend|advis|mention|warn|reckon)ed)\b/;
const DID_COACH =
  /\b(did|didnt|whatd) (you|u)\b|\byour (advice|suggestion|tip|rule|idea|wording)\b/;

export const asksWhatCoachSaid = (text: string) => COACH_SAID.test(text) || DID_COACH.test(text);

/** The less a message says by itself, the more it is read with the turn before. */
function shareOfPrevious(words: readonly string[], text: string): number {
  const said = words.filter((word) => !isStopWord(word)).length;
  if (said <= 1 || (said <= 3 && POINTS_BACK.test(text))) return 0.7;
  return said <= 6 ? 0.2 : 0;
}

export function readQuestion({ message, previous, today }: RecallQuery): Question {
  const words = splitWords(message);
  const text = words.join(' ');
  const share = previous ? shareOfPrevious(words, text) : 0;
  const asks = isQuestion(message);
  const aboutUser = !asks || FIRST_PERSON.test(text);
  return {
    phrases: [
      { words, share: 1 },
      ...(previous && share ? [{ words: splitWords(previous), share }] : []),
    ],
    period: periodIn(words, today),
    wants: asks ? (PAST_TENSE.test(text) ? 'past' : 'present') : 'check',
    speaker: asksWhatCoachSaid(text) ? 'coach' : aboutUser ? 'user' : 'either',
  };
}
