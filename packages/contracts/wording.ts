// Letters and digits of any script, without `\p{…}`, which older Hermes lacks.
const WORD_CHARACTER = /[0-9A-Za-z\u00C0-\u1FFF\u3040-\uD7FF]/;
export const LIST_MARK =
  /^(?:[-*+–—]\s+|[•·▪→>]\s*|#{1,6}\s+|\(?\d{1,2}[.)]\s+|\d{1,2}[、．]\s*|\(?[a-z]\)\s+|\[[ x]?\]\s*|step \d+\s*[:.)–—-]\s*|(?:[\u2600-\u27BF\uFE0F]|[\uD83C-\uD83E][\uDC00-\uDFFF])\s*)+/i;
const SENTENCE_END = /[.!?…]["'”’)]?(?=\s|$)|[。！？]/g;
const ABBREVIATION = /\b(?:mr|mrs|ms|dr|prof|st|vs|etc|inc|ltd|co|approx|[a-z])$/i;
/** Bounds text in scripts that put no spaces between words. */
const CHARS_A_WORD = 14;

export const hasWords = (text: string) => WORD_CHARACTER.test(text);

/** One line as plain text: no list marks, emphasis or doubled spaces. */
export function plainLine(line: string): string {
  return line
    .replace(/\s+/g, ' ')
    .replace(/\*\*|__|`/g, '')
    .trim()
    .replace(LIST_MARK, '')
    .replace(/^([*_])([^*_]+)\1$/, '$2')
    .replace(/^["“]([^"“”]+)["”]$/, '$1')
    .trim();
}

/** The lines that say something, as plain text. */
export function wordedLines(text: string): string[] {
  return text
    .split(/[\r\n]+/)
    .filter((line) => !/^(?:(?:```|~~~)\w*|\d{1,2}[.)])$/.test(line.trim()))
    .map(plainLine)
    .filter(hasWords);
}

/** The text up to the end of its last complete sentence; empty when it has none. */
export function wholeSentences(text: string): string {
  let end = 0;
  for (const { 0: mark, index } of text.matchAll(SENTENCE_END)) {
    const abbreviates =
      mark === '.' && ABBREVIATION.test(text.slice(Math.max(0, index - 8), index));
    if (!abbreviates) end = index + mark.length;
  }
  return text.slice(0, end);
}

/** Shortens to whole sentences where that keeps enough, and otherwise to whole words. */
export function withinWords(text: string, limit: number): string {
  const allWords = text.split(' ');
  const maxChars = limit * CHARS_A_WORD;
  if (allWords.length <= limit && text.length <= maxChars) return text;
  const words = allWords.slice(0, limit);
  while (words.length > 1 && words.join(' ').length > maxChars) words.pop();
  const kept = Array.from(words.join(' ')).slice(0, maxChars).join('');
  if (kept === text) return text;
  const sentences = wholeSentences(kept);
  if (sentences.length >= kept.length / 4) return sentences;
  return `${kept.replace(/[\s,;:–—-]+$/, '')}…`;
}
