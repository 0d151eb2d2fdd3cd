import { z } from 'zod';

import * as stores from '@/services/records/tools';

const ROW_LIMIT = 1_900_000;
const SHORT_VALUE = 40;

/** The size of the longest run of one character that a field accepts. */
function longestRun(schema: z.ZodTypeAny, character: string): number {
  let length = 0;
  for (let step = 2 ** 18; step >= 1; step /= 2) {
    if (schema.safeParse(character.repeat(length + step)).success) length += step;
  }
  return Buffer.byteLength(JSON.stringify(character.repeat(length)));
}

function mostBytes(schema: z.ZodTypeAny): number {
  if (schema instanceof z.ZodOptional) return mostBytes(schema.unwrap());
  if (schema.safeParse('words').success) {
    // JSON spells out a control character, and any number of accents are one character.
    return Math.max(longestRun(schema, '\u0001'), longestRun(schema, '\u0301'));
  }
  if (schema instanceof z.ZodEffects) return mostBytes(schema.innerType());
  if (schema instanceof z.ZodObject) {
    const fields = Object.entries<z.ZodTypeAny>(schema.shape);
    return fields.reduce((sum, [key, field]) => sum + key.length + 4 + mostBytes(field), 2);
  }
  if (schema instanceof z.ZodArray) {
    const most = (schema._def.maxLength ?? schema._def.exactLength)?.value ?? Infinity;
    return 2 + most * (mostBytes(schema.element) + 1);
  }
  return SHORT_VALUE;
}

const specs = Object.values(stores).flatMap(({ spec }) => ('pageSize' in spec ? [spec] : []));

test.each(specs)('a page of the largest $name fits in a row', ({ schema, pageSize }) => {
  expect(mostBytes(z.array(schema).max(pageSize))).toBeLessThan(ROW_LIMIT);
});
