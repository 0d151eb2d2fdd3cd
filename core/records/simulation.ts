import { z } from 'zod';

import { chatMessageSchema } from './coach';
import { idField, momentField, textField, wholeField } from './fields';
import { offerSchema } from './offer';

/** Counted in the user's turns that the prospect has answered. */
export const CALL_TURNS = { least: 6, most: 12 } as const;

export const TOP_SCORE = 5;

const scoreField = wholeField(0, TOP_SCORE);

/** The prospect's greeting, then each turn and its answer. The prospect has the role "coach". */
const transcriptField = z
  .array(
    chatMessageSchema
      .pick({ id: true, sessionId: true, role: true, at: true, status: true, flagged: true })
      .extend({ text: textField(4000) }),
  )
  .max(1 + 2 * CALL_TURNS.most);

export const callScoreSchema = z.object({
  scoreQuestions: scoreField,
  scorePain: scoreField,
  scoreNextStep: scoreField,
  feedback: textField(4000),
});
export type CallScore = z.infer<typeof callScoreSchema>;

export const simulationRunSchema = callScoreSchema.extend({
  id: idField,
  /** Cleared when the offer is deleted. */
  offerId: idField.optional(),
  /** As it was at the time, so that the run outlives its offer. */
  offerName: offerSchema.shape.name.optional(),
  persona: idField,
  transcript: transcriptField,
  feedbackFlagged: z.boolean().optional(),
  at: momentField,
});
export type SimulationRun = z.infer<typeof simulationRunSchema>;

/** A call that has not been scored yet. Its id becomes the run's. */
export const openCallSchema = z.object({
  id: idField,
  persona: idField,
  offer: offerSchema.pick({ id: true, name: true, outcome: true }),
  /** Who the prospect is and what troubles them, from the offer's niche. */
  buyer: z.object({ who: z.string(), problem: z.string() }).optional(),
  transcript: transcriptField,
});
export type OpenCall = z.infer<typeof openCallSchema>;
