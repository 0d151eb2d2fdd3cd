import { z } from 'zod';

import { idField, momentField, moneyField, requiredText, textField, wholeField } from './fields';
import { typedMoney, typedWhole } from './typed';

export const MAX_DELIVERABLES = 20;

export const offerSchema = z.object({
  id: idField,
  nicheId: idField.optional(),
  name: requiredText(100, 'Give the offer a name.'),
  outcome: textField(500),
  deliverables: z.array(textField(200)).max(MAX_DELIVERABLES),
  weeks: wholeField(1, 104),
  price: moneyField,
  /** Whether the price is paid once, or every month. */
  billing: z.enum(['once', 'monthly']).default('once'),
  updatedAt: momentField,
});
export type Offer = z.infer<typeof offerSchema>;

/** A link to another record as a form holds it: blank is none, which a draft can keep in JSON. */
export const typedLink = z.string().transform((id) => id || undefined);

const { shape } = offerSchema;

export const offerFormSchema = (locale: string) =>
  offerSchema.pick({ name: true, outcome: true, billing: true }).extend({
    deliverables: shape.deliverables.transform((lines) => lines.filter(Boolean)),
    weeks: typedWhole(shape.weeks, 'week'),
    price: typedMoney(shape.price, locale),
    nicheId: typedLink,
  });
export type OfferDetails = z.output<ReturnType<typeof offerFormSchema>>;
