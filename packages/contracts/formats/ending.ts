import { COACH_LIMITS } from '../limits';
import { objectOf, text } from './parts';

const GENEROUS_CHARS_A_WORD = 9;

/**
 * The JSON Schema of an ending. The step comes before the notes, so it survives a cut reply.
 *
 * `maxLength` stops a model rambling past the app's timeout. It cuts mid-word, so each bound lies
 * past the point where the parser trims or drops.
 */
export const ENDING_JSON_SCHEMA = objectOf({
  summary: text(COACH_LIMITS.summaryWords * GENEROUS_CHARS_A_WORD),
  nextStep: text(COACH_LIMITS.nextStepWords * GENEROUS_CHARS_A_WORD),
  notes: {
    type: 'array',
    items: text(COACH_LIMITS.noteChars + GENEROUS_CHARS_A_WORD),
    maxItems: COACH_LIMITS.notes,
  },
  replaces: { type: 'array', items: { type: 'integer' }, maxItems: COACH_LIMITS.notes },
});
