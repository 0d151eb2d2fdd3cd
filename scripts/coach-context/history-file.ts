import { readFile } from 'node:fs/promises';

import { z } from 'zod';

import { chatMessageSchema } from '@/core/records/coach';
import { sessionSchema } from '@/core/records/session';
import { COACH_LIMITS } from '@/packages/contracts/limits';

const id = z.union([z.string(), z.number()], { message: 'must be a string' });
const role = z.string().trim().toLowerCase().pipe(chatMessageSchema.shape.role);
const day = z.string().date('must be a date such as 2027-01-07');

const historySchema = z.object({
  id,
  today: day,
  sessions: z.array(
    z.object({
      id,
      date: day,
      summary: sessionSchema.shape.summary.nullable(),
      nextStep: sessionSchema.shape.nextStep.nullable(),
      nextStepDone: z.boolean().nullish(),
      messages: z.array(z.object({ id, role, text: chatMessageSchema.shape.text })),
    }),
  ),
  probes: z.array(
    z.object({
      message: z.string().max(COACH_LIMITS.messageChars).regex(/\S/, 'must hold some text'),
    }),
  ),
});
export type History = z.infer<typeof historySchema>;

/** A list of histories, or one alone. Throws an error that names the field at fault. */
export async function readHistories(file: string): Promise<History[]> {
  const json: unknown = JSON.parse(
    new TextDecoder('utf-8', { fatal: true }).decode(await readFile(file)),
  );
  const checked = z.array(historySchema).safeParse([json].flat());
  if (checked.success) return checked.data;
  const faults = checked.error.issues.slice(0, 5).map(({ path, message }) => {
    const field = path.map((part) => (typeof part === 'number' ? `[${part}]` : `.${part}`));
    return `${field.join('')}: ${message}`;
  });
  throw new Error(faults.join('; '));
}
