import type { ChatMessage } from '@/core/records/coach';
import { CALL_TURNS, TOP_SCORE, type CallScore } from '@/core/records/simulation';
import { countOf } from '@/core/text/counts';

export const CRITERIA = [
  { key: 'scoreQuestions', name: 'Questions asked' },
  { key: 'scorePain', name: 'Pain found' },
  { key: 'scoreNextStep', name: 'Next step agreed' },
] as const;

export const TOP_TOTAL = CRITERIA.length * TOP_SCORE;

export const totalOf = (score: CallScore): number =>
  CRITERIA.reduce((total, { key }) => total + score[key], 0);

/** Leaves out a last turn that the prospect has not answered. */
export const answeredPart = (transcript: readonly ChatMessage[]): ChatMessage[] =>
  transcript.filter(({ status }) => status === 'sent');

export function callProgress(transcript: readonly ChatMessage[]) {
  const turns = answeredPart(transcript).filter(({ role }) => role === 'user').length;
  const short = CALL_TURNS.least - turns;
  return {
    turns,
    canScore: short <= 0,
    isOver: turns >= CALL_TURNS.most,
    untilScore: short > 0 ? `${countOf(short, 'more turn')} to get a score` : undefined,
  };
}
