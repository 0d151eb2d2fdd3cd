import { z } from 'zod';

import { addDays, type Day } from '@/core/days';
import { MONEY_PROBLEMS, parseMoney, withCurrency } from '@/core/money/parse';

import { profileSchema } from './profile';
import { typedMoney } from './typed';

export const TEN_YEARS = 3653;

const { shape } = profileSchema;

/** A date that has passed may stay as it is, so that it never blocks other edits. */
export const leapDateRule = (today: Day, savedDate?: Day) =>
  shape.leapDate
    .refine((date) => date >= today || date === savedDate, 'Choose today or a later date.')
    .refine(
      (date) => date <= addDays(today, TEN_YEARS) || date === savedDate,
      'Choose a date in the next ten years.',
    );

export const leavingFormSchema = (today: Day) =>
  z.object({
    leftOn: shape.leapDate.refine(
      (date) => date <= today && date >= addDays(today, -TEN_YEARS),
      'Choose today, or a day in the last ten years.',
    ),
  });

const detailsSchema = (locale: string, today: Day, savedDate?: Day) =>
  profileSchema
    .pick({
      firstName: true,
      role: true,
      idea: true,
      currency: true,
      country: true,
      startingPoint: true,
    })
    .extend({
      blockers: shape.blockers.transform((blockers) => blockers.filter(Boolean)),
      monthlySalary: typedMoney(shape.monthlySalary, locale),
      leapDate: leapDateRule(today, savedDate),
    });

/** The currency is chosen in the same form, and can make the salary's separators unclear. */
export const profileFormSchema = (locale: string, today: Day, savedDate?: Day) =>
  z
    .custom<z.input<ReturnType<typeof detailsSchema>>>()
    .refine(
      ({ monthlySalary, currency }) =>
        parseMoney(monthlySalary, withCurrency(locale, currency)).ok ||
        !parseMoney(monthlySalary, locale).ok,
      { path: ['monthlySalary'], message: MONEY_PROBLEMS.decimals },
    )
    .pipe(detailsSchema(locale, today, savedDate));

export type ProfileDetails = z.output<ReturnType<typeof profileFormSchema>>;
