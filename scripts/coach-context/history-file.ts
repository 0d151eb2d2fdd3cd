import { readFile } from 'node:fs/promises';
import { resolve } from 'node:path';

import { z } from 'zod';

import { chatMessageSchema } from '@/core/records/coach';
import { sessionSchema } from '@/core/records/session';
import { COACH_LIMITS } from '@/packages/contracts/limits';

const id = z.union([z.string(), z.number()], { message: 'must be a string' });
const role = z.string().trim().toLowerCase().pipe(chatMessageSchema.shape.role);
const day = z.string().date('must be a date such as 2027-01-07');

const historySchema = z
  .object({
    id,
    today: day,
    sessions: z
      .array(
        z.object({
          id,
          date: day,
          summary: sessionSchema.shape.summary.nullable(),
          nextStep: sessionSchema.shape.nextStep.nullable(),
          nextStepDone: z.boolean().nullish(),
          messages: z.array(z.object({ id, role, text: chatMessageSchema.shape.text })),
        }),
      )
      .optional(),
    /** A whole export of any format, in place of `sessions`. */
    export: z.record(z.unknown()).optional(),
    private: z.array(z.string()).catch([]),
    probes: z.array(
      z
        .object({
          message: z.string().max(COACH_LIMITS.messageChars).regex(/\S/, 'must hold some text'),
        })
        .passthrough(),
    ),
  })
  .refine((history) => history.sessions ?? history.export, {
    path: ['sessions'],
    message: 'is required, unless there is an export',
  });
export type History = z.infer<typeof historySchema>;
export type PastSession = NonNullable<History['sessions']>[number];

async function readChecked(file: string): Promise<History[]> {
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

/** A list of histories, or one alone. Throws an error that names the file and the field at fault. */
export const readHistories = (file: string): Promise<History[]> =>
  // npm runs a script from the project's root, wherever it was called.
  readChecked(resolve(process.env.INIT_CWD ?? '', file)).catch((error: Error) =>
    Promise.reject(new Error(`Cannot read ${file}: ${error.message}`)),
  );
