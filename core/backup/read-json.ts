import { fail, succeed, type Result } from '@/core/result';

import { BACKUP_MARK } from './format';
import { IMPORT_PROBLEMS, MAX_IMPORT_MB } from './problems';

/** The platform decodes the file, since a phone's TextDecoder is JavaScript and far too slow. */
export type TextFile = Pick<Blob, 'size' | 'text'>;

// The mark may be past the cut, if an editor has sorted the keys.
const SIGN_OF_AN_EXPORT = new RegExp(`"(${BACKUP_MARK.app}|actionsDone|leapDate|simulationRuns)"`);
const STRING_OR_BRACE = /"[^"\\]*(?:\\.[^"\\]*)*"?|[{}]/g;

/** A stray byte is decoded as U+FFFD, which takes three. One at the very end is a cut instead. */
function hadStrayBytes(text: string, size: number): boolean {
  const body = text.slice(0, -1);
  return body.includes('\ufffd') && new TextEncoder().encode(body).length >= size;
}

function whyUnparsed(text: string): string {
  if (!SIGN_OF_AN_EXPORT.test(text)) return IMPORT_PROBLEMS.foreign;
  let unclosed = 0;
  for (const [token] of text.matchAll(STRING_OR_BRACE)) {
    unclosed += Number(token === '{') - Number(token === '}');
  }
  return unclosed > 0 ? IMPORT_PROBLEMS.cut : IMPORT_PROBLEMS.malformed;
}

export async function readJson(file: TextFile): Promise<Result<unknown, string>> {
  if (file.size > MAX_IMPORT_MB * 1_000_000) return fail(IMPORT_PROBLEMS.tooLarge);
  if (file.size === 0) return fail(IMPORT_PROBLEMS.empty);
  const text = await file.text().catch(() => undefined);
  if (text === undefined) return fail(IMPORT_PROBLEMS.unreadable);
  if (hadStrayBytes(text, file.size)) return fail(IMPORT_PROBLEMS.notText);
  try {
    return succeed(JSON.parse(text.startsWith('\ufeff') ? text.slice(1) : text));
  } catch {
    return fail(whyUnparsed(text));
  }
}
