import { clip } from '@/core/text/lines';
import type { CoachMessage } from '@/packages/contracts';
import { SPEAKER_MARKS } from '@/packages/contracts/end-call';
import { COACH_LIMITS } from '@/packages/contracts/limits';

const COACH_CHARS = [600, 200, 0];
const SHORTEST_TURN = 20;

/** A line for each turn. To fit, the coach's turns shrink and go before the user's lose a word. */
export function earlierText(turns: readonly CoachMessage[]): string {
  const within = (most: Record<CoachMessage['role'], number>) =>
    turns
      .flatMap(({ role, text }) => (most[role] ? SPEAKER_MARKS[role] + clip(text, most[role]) : []))
      .join('\n');
  let text = '';
  for (let user: number = COACH_LIMITS.messageChars, round = 0; user >= SHORTEST_TURN; round++) {
    text = within({ user, coach: COACH_CHARS[round] ?? 0 });
    if (text.length <= COACH_LIMITS.earlierChars) break;
    if (!COACH_CHARS[round]) user = Math.floor(user * 0.8);
  }
  return text.slice(0, COACH_LIMITS.earlierChars);
}
