import { z } from 'zod';

import type { Day } from '@/core/days';

import { textField } from './fields';
import { leapPlanSchema, type LeapPlan } from './leap-plan';
import { profileSchema, rateAssumptionsSchema } from './profile';
import { leapDateRule } from './profile-form';
import { typedMoney, typedWhole } from './typed';

export function figuresFormSchema(locale: string) {
  const { shape } = profileSchema;
  return z.object({
    savings: typedMoney(shape.savings, locale),
    safetyMonths: typedWhole(shape.safetyMonths, 'month'),
    monthlyExpenses: typedMoney(shape.monthlyExpenses, locale),
    sideIncome: typedMoney(shape.sideIncome, locale),
    monthlySalary: typedMoney(shape.monthlySalary, locale),
  });
}

export function assumptionsFormSchema(locale: string) {
  const { shape } = rateAssumptionsSchema;
  return z.object({
    billableDays: typedWhole(shape.billableDays, 'day'),
    hoursPerDay: typedWhole(shape.hoursPerDay, 'hour'),
    monthlyCosts: typedMoney(shape.monthlyCosts, locale),
    taxPct: typedWhole(shape.taxPct, '%'),
  });
}

const FIGURES = [
  'monthlySalary',
  'monthlyExpenses',
  'savings',
  'safetyMonths',
  'sideIncome',
] as const;
const CONDITIONS = [
  'leastSideIncome',
  'leastClients',
  'leastSavings',
  'savingsFloor',
  'notBefore',
  'others',
] as const;

/** What a screen can ask for outside Runway, and the sums that it can show. */
export const FIGURE_FIELDS = [
  ...FIGURES,
  'monthlySaving',
  'notice',
  'taxPct',
  'notBefore',
  'conditions',
] as const;
export type FigureField = (typeof FIGURE_FIELDS)[number];
export const RECORD_SUMS = [
  'verdict',
  'date',
  'conditions',
  'floor',
  'clientsNeeded',
  'biggestClient',
  'earnings',
] as const;
export type RecordSumKind = (typeof RECORD_SUMS)[number];

/** Blank is `null`: a condition not set. */
const unlessBlank = <Rule extends z.ZodTypeAny>(rule: Rule) =>
  z
    .string()
    .transform((text) => text.trim() || null)
    .pipe(rule.nullable());

export function figureFieldsSchema(locale: string, today: Day, saved: LeapPlan) {
  const { shape } = leapPlanSchema;
  const notice = shape.notice.removeDefault().unwrap().shape;
  const other = shape.others.removeDefault().element.extend({ text: textField(200) });
  const amount = typedMoney(shape.leastSavings, locale);
  return figuresFormSchema(locale)
    .extend({
      taxPct: assumptionsFormSchema(locale).shape.taxPct,
      monthlySaving: amount,
      // No unit may follow the number, since it could contradict the one chosen.
      noticeCount: unlessBlank(typedWhole(notice.count, '')),
      noticeUnit: notice.unit,
      leastSideIncome: amount,
      leastClients: unlessBlank(typedWhole(shape.leastClients, 'client')),
      leastSavings: amount,
      savingsFloor: amount,
      notBefore: unlessBlank(leapDateRule(today, saved.notBefore ?? undefined)),
      others: z.array(other).transform((others) => others.filter(({ text }) => text)),
    })
    .transform(({ noticeCount: count, noticeUnit: unit, ...rest }) => ({
      ...rest,
      notice: count === null ? null : { count, unit },
    }));
}
type FigureValues = z.output<ReturnType<typeof figureFieldsSchema>>;

/** The named fields' values, by where they are stored. */
export function partsOf(values: FigureValues, names: readonly FigureField[]) {
  const asked = names.flatMap<string>((name) => (name === 'conditions' ? CONDITIONS : name));
  const pick = (keys: readonly (keyof FigureValues)[]): Partial<FigureValues> =>
    Object.fromEntries(keys.flatMap((key) => (asked.includes(key) ? [[key, values[key]]] : [])));
  return { figures: pick(FIGURES), plan: pick(['monthlySaving', 'notice', ...CONDITIONS]) };
}
