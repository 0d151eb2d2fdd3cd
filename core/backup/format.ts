import { z } from 'zod';

import type { Day } from '@/core/days';
import { FORMAT_VERSION, knownFormatSchema } from '@/core/format-version';
import { fail, succeed, type Result } from '@/core/result';

import { IMPORT_PROBLEMS } from './problems';
import { upgradeData, type RawData } from './upgrade';

export const BACKUP_MARK = { app: 'leapwright', format: FORMAT_VERSION } as const;

export const backupFileName = (day: Day) => `leapwright-${day}.json`;

/** A stored value that is not a valid record, exactly as found. `null` if it could not be read. */
export const damagedValueSchema = z.object({
  name: z.string().min(1).max(1000),
  raw: z.string().nullable(),
});
export type DamagedValue = z.infer<typeof damagedValueSchema>;

const markedSchema = z.object({ app: z.literal(BACKUP_MARK.app) }).passthrough();

/** The file's fields in the present format, once it is known to be an export. */
export function openEnvelope(file: unknown): Result<RawData, string> {
  const marked = markedSchema.safeParse(file);
  if (!marked.success) return fail(IMPORT_PROBLEMS.foreign);
  const { format } = marked.data;
  const known = knownFormatSchema.safeParse(format);
  if (known.success) return succeed(upgradeData(marked.data, known.data));
  const isNewer = typeof format === 'number' && format > FORMAT_VERSION;
  return fail(isNewer ? IMPORT_PROBLEMS.newer : IMPORT_PROBLEMS.noFormat);
}

const RECORDS_A_PIECE = 200;

/** JSON with one record to a line, in pieces, since years of records would not fit one string. */
export function* backupText(backup: object): Generator<string> {
  let opening = '{';
  for (const [key, value] of Object.entries(backup)) {
    const isList = Array.isArray(value) && value.length > 0;
    yield `${opening}\n  "${key}": ${isList ? '' : JSON.stringify(value)}`;
    opening = ',';
    if (!isList) continue;
    for (let start = 0; start < value.length; start += RECORDS_A_PIECE) {
      const lines = value.slice(start, start + RECORDS_A_PIECE).map((one) => JSON.stringify(one));
      yield `${start === 0 ? '[' : ','}\n    ${lines.join(',\n    ')}`;
    }
    yield '\n  ]';
  }
  yield '\n}\n';
}
