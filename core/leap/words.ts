import { daysBetween, formatDay, type Day } from '@/core/days';
import { verdictReason, verdictText, type MoneyWriter } from '@/core/figures/readiness-words';
import { countOf } from '@/core/text/counts';
import { clip, joined, listed } from '@/core/text/lines';
import { NUMBER_WORDS } from '@/core/text/number-words';

import type { Leap } from './assess';
import { monthsBetween } from './calendar';
import type { Condition, Verdict } from './conditions';
import { suitsLeapDate, type Dated, type LeapDate, type NeededFigure, type Remedy } from './date';

const NEEDED_NAMES: Record<NeededFigure, string> = {
  monthlyExpenses: 'your monthly expenses',
  savings: 'your savings',
  monthlySaving: 'what you save each month',
};

export const monthText = (day: Day): string => formatDay(day, 'MMMM YYYY');

export function tallyText(conditions: readonly Condition[]): string {
  const met = conditions.filter((condition) => condition.met).length;
  return `${met} of ${conditions.length > 1 ? 'your ' : ''}${conditions.length} conditions met`;
}

export function verdictHeading(
  { readiness, conditions, isGreen }: Verdict,
  money: MoneyWriter,
): string {
  const { safe, runwayHolds, runwayMonths, replacementPct, shortfall } = readiness;
  if (isGreen || !safe) return verdictText(readiness);
  if (shortfall === null) return 'Safe by salary, but your expenses are unknown';
  if (!runwayHolds) return `Safe by salary, but ${money(shortfall)} short each month`;
  const cover = runwayMonths === 'unlimited' ? 'side income' : 'savings';
  return `Safe by ${replacementPct === 100 ? 'salary' : cover}; ${tallyText(conditions)}`;
}

/** A condition as the user set it, and where it stands now. */
export function conditionWords(condition: Condition, money: MoneyWriter) {
  if (condition.kind === 'other') return { text: condition.text, soFar: null };
  if (condition.kind === 'notBefore') {
    return { text: `Not before ${formatDay(condition.day)}`, soFar: null };
  }
  const { kind, target, actual } = condition;
  const text = {
    leastSideIncome: `${money(target)} a month of side income`,
    leastClients: `${countOf(target, 'client')} paying monthly`,
    leastSavings: `${money(target)} saved`,
    savingsFloor: `Savings stay above ${money(target)}`,
  }[kind];
  if (actual === null) return { text, soFar: 'Needs your figures' };
  if (kind !== 'savingsFloor') {
    return { text, soFar: `${kind === 'leastClients' ? actual : money(actual)} now` };
  }
  const left = actual < 0 ? 'They would run out within' : `${money(actual)} would be left after`;
  return { text, soFar: `${left} your safety months` };
}

function remedyText(remedy: Remedy, money: MoneyWriter): string {
  const { moreClients, like, moreIncome, monthlySaving, ticks, leaveOn } = remedy;
  const count = [...NUMBER_WORDS].find(([, value]) => value === moreClients)?.[0] ?? moreClients;
  const fee =
    like && `at ${money(like.fee ?? like.monthly)} a month${like.fee ? '' : ' after tax'}`;
  const changes = listed([
    moreClients && joined([count, moreClients === 1 ? 'more client' : 'more clients', fee], ' '),
    moreIncome && `${money(moreIncome)} more side income a month after tax`,
    monthlySaving && `saving ${money(monthlySaving)} a month`,
    ticks.length > 1 && `ticking your ${ticks.length} other conditions`,
    ticks.length === 1 && `ticking “${clip(ticks.join(), 50)}”`,
  ]);
  const result = leaveOn ? `let you leave in ${monthText(leaveOn)}` : 'leave only savings to build';
  const ask = leaveOn ? '' : ` Add ${NEEDED_NAMES.monthlySaving} to see the month.`;
  return `${changes.charAt(0).toUpperCase()}${changes.slice(1)} would ${result}.${ask}`;
}

function noticeText({ noticeOn, leaveOn }: Dated, today: Day): string {
  if (!noticeOn) return 'Add your notice period, which can make this later.';
  if (noticeOn === leaveOn) return 'You have no notice to give.';
  if (noticeOn === today) return 'That means giving notice today.';
  return `Give notice on ${formatDay(noticeOn)}.`;
}

function dateWords({ date, inputs }: Leap, money: MoneyWriter) {
  if (date.kind !== 'dated') {
    const why =
      date.kind === 'missing'
        ? `A date needs ${listed(date.figures.map((figure) => NEEDED_NAMES[figure]))}.`
        : date.remedies.map((remedy) => remedyText(remedy, money)).join(' ');
    return { when: 'No date yet', notice: null, why };
  }
  const reasons = {
    savings: `Saving ${money(inputs.plan.monthlySaving ?? 0)} a month, you reach the ${money(date.savingsTarget)} you need by then.`,
    notBefore: `You chose not to leave before ${formatDay(date.leaveOn)}.`,
    notice: 'Your notice period is the longest wait.',
  };
  return {
    when: monthText(date.leaveOn),
    notice: noticeText(date, inputs.today),
    why: date.heldBy ? reasons[date.heldBy] : 'Your figures already allow it.',
  };
}

/** The verdict's heading and reason; the month, when to give notice, and why. */
export const leapWords = (leap: Leap, money: MoneyWriter) => ({
  heading: verdictHeading(leap, money),
  reason: verdictReason(leap.readiness, money),
  ...dateWords(leap, money),
});

export const monthsAwayText = ({ monthsAway }: Dated): string =>
  ['this month', 'next month'][monthsAway] ?? `${monthsAway} months from now`;

/** How the day to leave lies against the user's leap date. */
export function gapText(date: Dated, leapDate: Day): string {
  if (suitsLeapDate(date, leapDate)) return `Your leap date, ${formatDay(leapDate)}, is on course.`;
  const { leaveOn } = date;
  const months = Math.abs(monthsBetween(leapDate, leaveOn));
  const days = Math.abs(daysBetween(leapDate, leaveOn));
  const gap = days > 30 ? countOf(months, 'month') : countOf(days, 'day');
  return `Your leap date, ${formatDay(leapDate)}, is ${gap} ${leapDate < leaveOn ? 'too early' : 'later than it needs to be'}.`;
}

/** What a what-if does to the date. */
export function changeText(saved: LeapDate, tried: LeapDate): string {
  if (tried.kind !== 'dated') return 'No date with these changes';
  const month = monthText(tried.leaveOn);
  if (saved.kind !== 'dated') return month;
  const moved = tried.monthsAway - saved.monthsAway;
  if (moved === 0) return `Still ${month}`;
  return `${month}: ${countOf(Math.abs(moved), 'month')} ${moved < 0 ? 'sooner' : 'later'}`;
}

/** The verdict and the date, each in plain sentences. */
export function leapSentences(leap: Leap, money: MoneyWriter) {
  const { heading, reason, when, notice, why } = leapWords(leap, money);
  const { date } = leap;
  const opening = date.kind === 'dated' && `You could leave in ${when}, ${monthsAwayText(date)}`;
  return {
    verdict: `${heading}. ${reason}`,
    date: joined([`${opening || when}.`, why, notice], ' '),
  };
}
