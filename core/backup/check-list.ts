import type { SchemaOf } from '@/core/json';
import { fail, succeed, type Result } from '@/core/result';
import { withThousands } from '@/core/text/counts';

import { describeIssue } from './problems';

export interface ListRules<Item> {
  /** What one record is called on screen. */
  noun: string;
  schema: SchemaOf<Item>;
  idOf(item: Item): string;
}

const RECORDS_A_STEP = 200;

/** No link could open such a record: "new" is the blank form, and the router decodes an id twice. */
const UNREACHABLE_ID = /^new$|%[\dA-Fa-f]{2}/;

/** Ids go into storage keys and links, where half of a surrogate pair cannot be written. */
function isEncodable(id: string): boolean {
  try {
    return encodeURIComponent(id) !== '';
  } catch {
    return false;
  }
}

/** Stops at the first bad or repeated record and names it. `onStep` gets the number just checked. */
export async function checkList<Item>(
  found: readonly unknown[],
  { noun, schema, idOf }: ListRules<Item>,
  onStep: (checked: number) => unknown,
): Promise<Result<Item[], string>> {
  const placeOf = (index: number) => `${noun} ${withThousands(index + 1)}`;
  const records: Item[] = [];
  const seenAt = new Map<string, number>();
  for (const [index, candidate] of found.entries()) {
    const checked = schema.safeParse(candidate);
    if (!checked.success) return fail(describeIssue(placeOf(index), checked.error.issues));
    const id = idOf(checked.data);
    if (!isEncodable(id)) return fail(`In ${placeOf(index)}, the id holds a broken character.`);
    if (UNREACHABLE_ID.test(id)) {
      return fail(`In ${placeOf(index)}, the id cannot be “new” or hold a % sign.`);
    }
    const first = seenAt.get(id);
    if (first !== undefined) {
      return fail(`The id “${id}” is used twice: by ${placeOf(first)} and ${placeOf(index)}.`);
    }
    seenAt.set(id, index);
    records.push(checked.data);
    if (records.length % RECORDS_A_STEP === 0) await onStep(RECORDS_A_STEP);
  }
  await onStep(records.length % RECORDS_A_STEP);
  return succeed(records);
}
