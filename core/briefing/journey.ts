import { formatDay, localDay, type Day } from '@/core/days';
import { leapCountdown } from '@/core/figures/countdown';
import { paceOf, paceText, stallOf, type Journey } from '@/core/journey';
import { STARTING_POINTS } from '@/core/journey/starting-points';
import type { Momentum } from '@/core/momentum';
import { breakOn, comingBreak } from '@/core/momentum/breaks';
import { formatMoney } from '@/core/money/format';
import type { Profile } from '@/core/records/profile';
import { countOf } from '@/core/text/counts';
import { joined } from '@/core/text/lines';

import { UNREAD, type Readable } from './readable';

interface Progress {
  profile: Profile;
  journey: Readable<Journey>;
  momentum: Readable<Momentum>;
  today: Day;
}

export function leapDateText({ profile: { leapDate, leftOn }, today }: Progress): string {
  if (leftOn)
    return `They left that job on ${formatDay(leftOn)} and now work for themselves, so coach the business, not the leaving.`;
  const { phase, label } = leapCountdown(leapDate, today);
  return `Leap date: ${formatDay(leapDate)} (${phase === 'ahead' ? `${label} left` : label}).`;
}

function placeText({ journey, profile, today }: Progress): string {
  if (journey === UNREAD) return `${UNREAD}.`;
  if (!journey.current) return 'every module is done.';
  const { leapDate, leftOn, breaks = [], createdAt } = profile;
  const { order, title, stage } = journey.current.module;
  const isPaced = journey.phase === 'under-way' && !leftOn && !breakOn(breaks, today);
  const stall = isPaced && stallOf(journey, localDay(createdAt), today, breaks);
  const pace = isPaced && paceOf(journey, leapDate, today, profile);
  const skippedContract = journey.modulesDone > 0 && !journey.doneOn.has('read-your-contract');
  return joined(
    [
      `module ${order} of ${journey.modules.length}, "${title}" (${stage}).`,
      journey.currentAction ? `Next action: "${journey.currentAction.text}".` : 'It is locked.',
      stall && `Stalled there for ${countOf(stall.days, 'day')}.`,
      pace && paceText(pace),
      skippedContract && !leftOn && 'They have not read their employment contract.',
    ],
    ' ',
  );
}

export function journeyText(progress: Progress): string {
  const { startingPoint = 'idea', workings = {}, currency } = progress.profile;
  const { weeklyHours, clientHours, enough } = workings;
  return joined(
    [
      placeText(progress),
      startingPoint !== 'idea' &&
        `Not a beginner: they came with ${STARTING_POINTS[startingPoint].forCoach}.`,
      weeklyHours && `They have ${countOf(weeklyHours, 'hour')} a week.`,
      clientHours && `One client takes about ${countOf(clientHours, 'hour')}.`,
      enough && `Enough for them is ${formatMoney(enough, currency, 'en')} a month after tax.`,
    ],
    ' ',
  );
}

export function momentumText({ momentum, profile, today }: Progress): string {
  if (momentum === UNREAD) return UNREAD;
  const { state, score, reason, followThrough, daysAway, breakUntil } = momentum;
  const off = comingBreak(profile.breaks ?? [], today);
  return joined(
    [
      `${breakUntil ? 'paused' : state}, ${score} of 100`,
      !breakUntil && reason,
      followThrough?.text,
      daysAway && `Last active ${countOf(daysAway, 'day')} ago`,
      off &&
        `Planned break from ${formatDay(off.from, 'D MMMM')} to ${formatDay(off.to, 'D MMMM')}`,
    ],
    '. ',
  );
}
