import { z } from 'zod';

import { momentField } from './fields';

/** Raise it whenever more is sent than the user last agreed to. */
const EDITION = 2;

export const consentSchema = z.object({
  grantedAt: momentField.nullable(),
  terms: z.string().optional(),
});
export type Consent = z.infer<typeof consentSchema>;

/** What a consent covers. One given on other terms is asked for again. */
export const termsWith = (provider = ''): string => `${EDITION}/${provider}`;
