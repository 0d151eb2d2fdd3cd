import { z } from 'zod';

import type { Day } from '@/core/days';

import { moneyField } from './fields';
import { paymentSchema } from './payment';
import { typedMoney } from './typed';

const { status, day } = paymentSchema.shape;

/** What a won lead pays. `counted` is the user's own amount, in place of the fee less tax. */
export const winFormSchema = (locale: string, hasPayments: boolean) =>
  z
    .object({ billing: z.string(), fee: z.string(), counted: z.string(), status })
    // Hidden fields are dropped, so answering "once" again does not record the same fee twice.
    .transform((typed) =>
      typed.billing === 'once'
        ? { ...typed, counted: '', fee: hasPayments ? '' : typed.fee }
        : typed,
    )
    .pipe(
      z.object({
        billing: z.enum(['once', 'monthly'], { message: 'Choose once or monthly.' }),
        fee: typedMoney(moneyField.nullable(), locale),
        counted: typedMoney(moneyField.nullable(), locale),
        status,
      }),
    )
    .refine(
      ({ billing, fee, counted }) => fee || (billing === 'once' ? hasPayments : counted !== null),
      { path: ['fee'], message: 'Enter what they pay.' },
    )
    .refine(({ billing, fee, counted }) => billing === 'once' || !fee || (counted ?? 0) <= fee, {
      path: ['counted'],
      message: 'That is more than they pay.',
    });
export type WinTerms = z.output<ReturnType<typeof winFormSchema>>;

export const EARLIEST_PAYMENT: Day = '2000-01-01';

export const paymentFormSchema = (locale: string, today: Day) =>
  z
    .object({
      amount: typedMoney(moneyField.refine(Boolean, 'Enter more than zero.'), locale),
      status,
      day: day.refine((chosen) => chosen >= EARLIEST_PAYMENT, 'Check the year.'),
    })
    .refine((payment) => payment.status === 'owed' || payment.day <= today, {
      path: ['day'],
      message: 'That day has not come yet. Mark it as owed until it is paid.',
    });
