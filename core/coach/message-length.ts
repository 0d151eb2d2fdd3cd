import { tooLongBy } from '@/core/text/characters';
import { withThousands } from '@/core/text/counts';
import { COACH_LIMITS } from '@/packages/contracts/limits';

/** What to tell the user about a message that is too long to send. */
export function lengthProblem(text: string): string | undefined {
  const over = tooLongBy(text, COACH_LIMITS.messageChars);
  if (over <= 0) return undefined;
  const limit = withThousands(COACH_LIMITS.messageChars);
  return `Too long by ${withThousands(over)}: the limit is ${limit} characters.`;
}
