import { z } from 'zod';

import { idField, textField, wholeField } from './fields';

export const SCRIPT_STEPS = 7;

export const scriptStepField = textField(1000);

export const brandScriptSchema = z.object({
  id: idField,
  steps: z.array(scriptStepField).length(SCRIPT_STEPS),
  currentStep: wholeField(0, SCRIPT_STEPS - 1),
  complete: z.boolean(),
});
export type BrandScript = z.infer<typeof brandScriptSchema>;

/** A script as it is typed, whose steps may be too long. */
export const typedScriptSchema = brandScriptSchema.extend({
  steps: z.string().array().length(SCRIPT_STEPS),
});
