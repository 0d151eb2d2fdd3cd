import type { Day } from '@/core/days';
import { payingClients } from '@/core/figures/income';
import { assessReadiness } from '@/core/figures/readiness';
import { sumMoney, toCents } from '@/core/money/amount';
import type { LeadIncome } from '@/core/records/pipeline';

import { monthsBetween, noticeDayFor, shiftDay } from './calendar';
import { savingsTarget } from './conditions';
import type { PlannedInputs } from './inputs';

export type NeededFigure = 'monthlyExpenses' | 'savings' | 'monthlySaving';

export interface Dated {
  kind: 'dated';
  leaveOn: Day;
  monthsAway: number;
  /** `null` until the notice period is given. */
  noticeOn: Day | null;
  /** What keeps it from being sooner. */
  heldBy: 'savings' | 'notBefore' | 'notice' | null;
  /** The first day that notice and the day to wait for allow, whatever the savings. */
  allowedFrom: Day;
  savingsTarget: number;
}

/** Changes which, taken together, would give a date. */
export interface Remedy {
  moreClients: number;
  /** The client that those are modelled on: the latest to pay monthly. */
  like: LeadIncome | undefined;
  /** After tax, for someone with no client to go by. */
  moreIncome: number;
  monthlySaving: number | null;
  ticks: string[];
  /** `null` while the monthly saving is unknown. */
  leaveOn: Day | null;
}

export type LeapDate =
  Dated | { kind: 'missing'; figures: NeededFigure[] } | { kind: 'never'; remedies: Remedy[] };

/** A wait longer than a working life is no date. */
const MOST_MONTHS = 480;
const MONTHS_TO_SAVE_IN = 12;

const timesOver = (gap: number, step: number) => Math.ceil(toCents(gap) / toCents(step));

const savingsGap = (inputs: PlannedInputs) =>
  Math.max(0, sumMoney([savingsTarget(inputs), -(inputs.figures.savings ?? 0)]));

type Wait = [cause: Dated['heldBy'], until: Day];

const longest = (waits: Wait[]) => waits.reduce((last, wait) => (wait[1] > last[1] ? wait : last));

/** When savings, the date to wait for and notice all allow leaving. */
function byTimeAlone(inputs: PlannedInputs): Dated | null {
  const { plan, today } = inputs;
  const gap = savingsGap(inputs);
  const months = gap && timesOver(gap, plan.monthlySaving ?? 0);
  if (months > MOST_MONTHS) return null;
  const waits: Wait[] = [
    [null, today],
    ['savings', shiftDay(today, months)],
    ['notBefore', plan.notBefore ?? today],
    ['notice', plan.notice ? shiftDay(today, plan.notice.count, plan.notice.unit) : today],
  ];
  const [heldBy, leaveOn] = longest(waits);
  const [, allowedFrom] = longest(waits.filter(([cause]) => cause !== 'savings'));
  const noticeOn = noticeDayFor(leaveOn, plan);
  return {
    kind: 'dated',
    leaveOn,
    monthsAway: monthsBetween(today, leaveOn),
    noticeOn: noticeOn && noticeOn < today ? today : noticeOn,
    heldBy,
    allowedFrom,
    savingsTarget: savingsTarget(inputs),
  };
}

/** Adds that much income and at least that many clients, then whatever saving is still needed. */
function remedyWith(inputs: PlannedInputs, income: number, clients: number): Remedy {
  const { figures, leadIncome, plan } = inputs;
  const like = payingClients(leadIncome).at(-1);
  const moreClients = Math.max(clients, like ? timesOver(income, like.monthly) : 0);
  const added = like ? moreClients * like.monthly : income;
  const sideIncome = sumMoney([figures.sideIncome ?? 0, added]);
  const earning = { ...inputs, figures: { ...figures, sideIncome } };
  const mustSave = plan.monthlySaving !== null && !byTimeAlone(earning);
  const monthlySaving = mustSave ? Math.ceil(savingsGap(earning) / MONTHS_TO_SAVE_IN) : null;
  const date = byTimeAlone(mustSave ? { ...earning, plan: { ...plan, monthlySaving } } : earning);
  return {
    moreClients,
    like,
    moreIncome: like ? 0 : income,
    monthlySaving,
    ticks: plan.others.flatMap(({ text, met }) => (met ? [] : [text])),
    leaveOn: date?.leaveOn ?? null,
  };
}

/** The income that would make today's savings enough, unless a condition asks for more of them. */
function incomeInsteadOfSaving({ figures, plan }: PlannedInputs, shortfall: number) {
  const savings = figures.savings ?? 0;
  const spare = savings - (plan.savingsFloor ?? 0);
  if (spare < 0 || savings < (plan.leastSavings ?? 0)) return null;
  return Math.ceil(shortfall - Math.floor(spare / figures.safetyMonths));
}

export function leapDateOf(inputs: PlannedInputs): LeapDate {
  const { figures, leadIncome, plan } = inputs;
  const { shortfall, sideIncome } = assessReadiness(figures, leadIncome);
  const given = { ...figures, monthlySaving: plan.monthlySaving };
  const needed = ['monthlyExpenses', 'savings', 'monthlySaving'] as const;
  const missing: LeapDate = {
    kind: 'missing',
    figures: needed.filter((figure) => given[figure] === null),
  };
  const asksForSavings = plan.leastSavings !== null || plan.savingsFloor !== null;
  if (shortfall === null || (figures.savings === null && (shortfall || asksForSavings))) {
    return missing;
  }

  const incomeGap = Math.max(0, sumMoney([plan.leastSideIncome ?? 0, -sideIncome]));
  const clientGap = Math.max(0, (plan.leastClients ?? 0) - payingClients(leadIncome).length);
  if (!incomeGap && !clientGap && plan.others.every(({ met }) => met)) {
    const date = byTimeAlone(inputs);
    if (date || plan.monthlySaving === null) return date ?? missing;
  }
  const least = remedyWith(inputs, incomeGap, clientGap);
  const instead = least.monthlySaving && incomeInsteadOfSaving(inputs, shortfall);
  const remedies = instead ? [remedyWith(inputs, instead, clientGap), least] : [least];
  return { kind: 'never', remedies };
}

/** Savings grow by the month, so any day of that month will do that nothing else rules out. */
export const suitsLeapDate = ({ leaveOn, allowedFrom }: Dated, leapDate: Day): boolean =>
  monthsBetween(leaveOn, leapDate) === 0 && leapDate >= allowedFrom;
