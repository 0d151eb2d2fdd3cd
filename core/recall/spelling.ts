import { termOf } from '@/core/recall/words';
import { mistypedSpellings, shuffledSpellings } from '@/core/text/slips';

const SHORTEST_STEM = 5;

/** The terms that one mistake in typing could have turned into this word. */
export function respellingsOf(word: string): string[] {
  const term = termOf(word);
  const spellings = [...shuffledSpellings(word).map(termOf), ...mistypedSpellings(term)];
  // A mistake in a suffix stops the stemmer from removing it.
  for (let end = SHORTEST_STEM; end <= term.length; end++) spellings.push(term.slice(0, end));
  return spellings;
}
