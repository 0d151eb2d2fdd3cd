import { z } from 'zod';

import { idField, moneyField } from './fields';
import { recordRefSchema } from './reference';

/** Cards and chips together, for one message. */
export const MOST_CARDS = 3;

const figureTopicSchema = z.enum([
  'readiness',
  'leap-date',
  'pricing',
  'earnings',
  'chase',
  'pipeline',
  'calls',
  'rocks',
  'steps',
  'journey',
]);
export type FigureTopic = z.infer<typeof figureTopicSchema>;
export const FIGURE_TOPICS = figureTopicSchema.options;

const readingSchema = z.enum([
  'savings',
  'more-savings',
  'less-savings',
  'expenses',
  'more-expenses',
  'less-expenses',
  'income',
  'more-income',
  'less-income',
  'monthly-saving',
  'client',
]);
/** What an amount in a question may stand for. */
export type Reading = z.infer<typeof readingSchema>;

/** A card points to its source and holds none of its words, so deleting the source leaves no copy. */
export const cardSchema = z.discriminatedUnion('kind', [
  z.object({ kind: z.literal('figure'), topic: figureTopicSchema }),
  z.object({ kind: z.literal('record'), record: recordRefSchema }),
  z.object({ kind: z.literal('guide'), id: idField }),
  z.object({ kind: z.literal('quote'), sourceId: z.string().min(1).max(120), id: idField }),
  z.object({ kind: z.literal('note'), id: idField }),
  z.object({
    kind: z.literal('what-if'),
    amounts: z.array(moneyField).min(1).max(3),
    /** Each is one way to read the question, with a reading for each amount. */
    readings: z.array(z.array(readingSchema).max(3)).min(1).max(3),
  }),
  z.object({ kind: z.literal('no-record') }),
]);
export type Card = z.infer<typeof cardSchema>;
export type CardOf<Kind extends Card['kind']> = Extract<Card, { kind: Kind }>;
