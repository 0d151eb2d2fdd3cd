import { z } from 'zod';

import { TOOL_IDS } from '@/content/tools';
import { FIGURE_FIELDS, RECORD_SUMS } from '@/core/records/figures-form';
import { workingsSchema } from '@/core/records/workings';

import { STAGES } from './stages';

const slug = z.string().regex(/^[a-z]+(-[a-z]+)*$/);
/** May hold `{tool:pipeline}` tokens, which the app replaces with the tool's name. */
const prose = z.string().min(1);
const toolId = z.enum(TOOL_IDS);

const choiceSchema = z.object({ id: slug, label: prose, nextStep: prose }).strict();

const actionSchema = z
  .object({
    /** Users' records point at this, so it never changes. */
    id: slug,
    order: z.number().int().min(1).max(6),
    text: prose.max(60),
    minutes: z.number().int().min(10).max(30),
    why: prose,
    steps: z.array(prose).min(3).max(5),
    example: prose,
    doneWhen: prose,
    question: prose.optional(),
    /** Heads the saved answer in the recap and in "My plan". */
    answerLabel: prose.optional(),
    /** Earlier actions whose answers are shown again here. */
    buildsOn: z.array(slug).min(1).optional(),
    /** The tool in which this action's work is saved. */
    toolId: toolId.optional(),
    /** The answer becomes the coach's lasting note on this topic, replacing any earlier one. */
    noteTopic: z.enum(['contract', 'goal', 'hours', 'home', 'leaving']).optional(),
    /** Figures that only the journey's own sums use. */
    workings: z.array(workingsSchema.keyof()).min(1).optional(),
    /** Figures that the tools use too, and the tools' results that are shown under them. */
    figures: z.array(z.enum(FIGURE_FIELDS)).min(1).optional(),
    shows: z.array(z.enum(RECORD_SUMS)).min(1).optional(),
    setsReviewDay: z.literal(true).optional(),
    setsWeeklyTarget: z.literal(true).optional(),
    choices: z.array(choiceSchema).min(2).optional(),
  })
  .strict()
  .refine((action) => Boolean(action.question) === Boolean(action.answerLabel), {
    message: 'A question and its answer label go together',
  })
  .refine((action) => !action.noteTopic || action.question, {
    message: 'A note is made from an answer, so it needs a question',
  });

export const moduleSchema = z
  .object({
    id: slug,
    stage: z.enum(STAGES),
    order: z.number().int().min(1).max(15),
    title: prose,
    tagline: prose.max(70),
    intro: prose,
    /** Heads the recap once the module is finished. */
    outcome: prose,
    toolId,
    free: z.boolean(),
    actions: z.array(actionSchema).length(6),
  })
  .strict();

export type JourneyModule = z.infer<typeof moduleSchema>;
export type JourneyAction = z.infer<typeof actionSchema>;
export type Stage = (typeof STAGES)[number];
