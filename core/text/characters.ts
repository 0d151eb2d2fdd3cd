import { countGraphemes } from 'unicode-segmenter/grapheme';

/** Page sizes in storage allow this much for each character of a field's limit. */
const BYTES_A_CHARACTER = 6;
/** Lets a short name be all flags or faces. */
const LEAST_ROOM = 1200;

/** Counts as people do: an emoji, a flag or an accented letter is one character. */
export const characterCount = (text: string): number => countGraphemes(text.trim());

/** How many characters must go for the text to fit. One character can be any size, so size counts too. */
export function tooLongBy(text: string, limit: number): number {
  if (text.length <= limit) return 0;
  const bytes = new TextEncoder().encode(JSON.stringify(text.trim()).slice(1, -1)).length;
  const bytesOver = bytes - Math.max(LEAST_ROOM, limit * BYTES_A_CHARACTER);
  const over = characterCount(text) - limit;
  return over > 0 ? over : Math.max(0, Math.ceil(bytesOver / BYTES_A_CHARACTER));
}
