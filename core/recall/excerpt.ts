import { splitWords, termsOf } from '@/core/recall/words';
import { oneLine } from '@/core/text/lines';

/** Text with no full stops is still cut between words, in pieces of at most this length. */
const PIECE = /[^.!?。！？]{1,80}(?:[.!?。！？]+\s*|\s+|$)|[\uD800-\uDBFF][^]|[^]/g;

/** The unbroken stretch of a text that says most about a question, in at most `most` characters. */
export function excerptOf(text: string, question: string, most: number): string {
  const line = oneLine(text);
  if (line.length <= most) return line;

  const asked = new Set(termsOf(splitWords(question)));
  const pieces = line.match(PIECE) ?? [];
  const worths = pieces.map(
    (piece) =>
      termsOf(splitWords(piece)).filter((term) => asked.has(term)).length +
      (/\d/.test(piece) ? 0.25 : 0),
  );

  let best = { from: 0, to: 0, worth: -1 };
  for (let from = 0, to = 0, length = 0, worth = 0; from < pieces.length; from++) {
    for (; to < pieces.length && length + pieces[to]!.length <= most - 2; to++) {
      length += pieces[to]!.length;
      worth += worths[to]!;
    }
    // Among equals, prefer a stretch that runs on past the match, where its answer tends to be.
    const ending = to < pieces.length && worths[to - 1] ? 0.125 : 0;
    if (to > from && worth - ending > best.worth) best = { from, to, worth: worth - ending };
    length -= pieces[from]!.length;
    worth -= worths[from]!;
  }
  const stretch = pieces.slice(best.from, best.to).join('').trim();
  return `${best.from > 0 ? '…' : ''}${stretch}${best.to < pieces.length ? '…' : ''}`;
}
