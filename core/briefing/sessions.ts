import { dateOf, formatDay } from '@/core/days';
import type { Session } from '@/core/records/session';
import { countOf } from '@/core/text/counts';
import { clip, joined } from '@/core/text/lines';

import { UNREAD, type Readable } from './readable';

const STEP_CHARS = 450;
const SUMMARY_CHARS = 1_850;

export function stepStatus(session: Session): string {
  if (session.nextStepDone) return 'done';
  if (session.nextStepDropped) return session.nextStepLetGo ? 'let go' : 'dropped';
  const { nextStepDue: due, nextStepSlips: slips } = session;
  return joined(
    ['not done yet', due && `due ${formatDay(due)}`, slips && `put off ${countOf(slips, 'time')}`],
    ', ',
  );
}

export function lastSessionText(recent: Readable<readonly Session[]>): string {
  if (recent === UNREAD) return `Earlier sessions ${UNREAD}.`;
  const [last] = recent;
  if (!last) return '';
  const { endedAt = last.startedAt, summary, nextStep } = last;
  return joined(
    [
      `Date: ${dateOf(endedAt)}`,
      summary && `Summary: ${clip(summary, SUMMARY_CHARS)}`,
      nextStep && `Next step (${stepStatus(last)}): ${clip(nextStep, STEP_CHARS)}`,
    ],
    '\n',
  );
}
