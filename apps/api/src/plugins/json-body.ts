import type { FastifyInstance } from 'fastify';

import { RelayError } from '../lib/relay-error';

/** Strings, commas and opening brackets. The fullest valid request has about 250. */
const MAX_PARTS = 800;
const PART = /"[^"\\]*(?:\\[^][^"\\]*)*"?|[,[{]/g;
const LISTS = ['messages', 'facts', 'knownNotes'];

/** A megabyte can hold 300,000 values, and parsing them would hold up every other caller. */
function refuseCrowded(json: string): void {
  let field = 'body';
  let parts = 0;
  for (const [part] of json.matchAll(PART)) {
    field = LISTS.find((name) => part === `"${name}"`) ?? field;
    parts += 1;
    if (parts > MAX_PARTS) {
      throw new RelayError('invalid_request', { field, detail: 'holds far too many items' });
    }
  }
}

/** Bodies go straight to zod, which copies only the keys it knows, so `__proto__` is harmless. */
export function parseBody(json: string): unknown {
  refuseCrowded(json);
  try {
    return JSON.parse(json.trimStart());
  } catch {
    throw new RelayError('invalid_request', { field: 'body', detail: 'must be valid JSON' });
  }
}

export function acceptOnlyJson(app: FastifyInstance): void {
  app.removeAllContentTypeParsers();
  app.addContentTypeParser(
    'application/json',
    { parseAs: 'buffer' },
    async (_request: unknown, body: Buffer) => parseBody(String(body)),
  );
}
