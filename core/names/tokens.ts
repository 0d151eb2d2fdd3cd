import { folded, INVISIBLE } from '@/core/text/fold';

/** A word and where it stands in its text. */
export interface Token {
  /** In lower case, without accents. */
  word: string;
  start: number;
  end: number;
  capitalised: boolean;
}

// Where spaces do not mark out words, each character stands alone.
const UNSPACED = '\u0e00-\u0eff\u3041-\u30ff\u3400-\u9fff\uac00-\ud7af';
const SPACED =
  'A-Za-z\u00c0-\u00d6\u00d8-\u00f6\u00f8-\u02af\u0300-\u05f2\u0620-\u06d3\u0900-\u0963' +
  '\u0966-\u0dff\u10a0-\u1fff\uff21-\uff3a\uff41-\uff5a';
const TOKEN = new RegExp(`[${SPACED}]+(?:[${INVISIBLE}]+[${SPACED}]+)*|\\d+|[${UNSPACED}&]`, 'g');
const STARTS_UNSPACED = new RegExp(`^[${UNSPACED}]`);

// Letters that Unicode does not split into a base and an accent.
const PLAIN_LETTERS: Record<string, string> = {
  ß: 'ss',
  æ: 'ae',
  œ: 'oe',
  ø: 'o',
  ł: 'l',
  đ: 'd',
  ð: 'd',
  þ: 'th',
  ı: 'i',
  ς: 'σ',
};

export const isUnspaced = (word: string): boolean => STARTS_UNSPACED.test(word);

function plainForm(written: string): string {
  if (written === '&') return 'and';
  return folded(written).replace(/[^a-z]/g, (letter) => PLAIN_LETTERS[letter] ?? letter);
}

export function tokensOf(text: string): Token[] {
  return Array.from(text.matchAll(TOKEN), ({ 0: written, index }) => ({
    word: plainForm(written),
    start: index,
    end: index + written.length,
    capitalised: written.charAt(0) !== written.charAt(0).toLowerCase(),
  }));
}

export const wordSet = (words: string): ReadonlySet<string> => new Set(words.split(/\s+/));
