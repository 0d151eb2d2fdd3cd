export interface Sentence {
  text: string;
  /** Where it stands in its text, in UTF-16 units. */
  start: number;
  end: number;
}

const BREAK = /[.!?…]+["'”’)*]*(?=\s)|[。！？]+|\n/g;
const ABBREVIATION = /(?:\b(?:mr|mrs|ms|dr|prof|st|vs|approx|e\.g|i\.e)|^\s*\d{1,2})$/i;

export function sentencesIn(text: string): Sentence[] {
  const sentences: Sentence[] = [];
  let from = 0;
  function cutAt(to: number) {
    const piece = text.slice(from, to);
    const start = to - piece.trimStart().length;
    if (start < to) sentences.push({ text: piece.trim(), start, end: start + piece.trim().length });
    from = to;
  }
  for (const { 0: mark, index } of text.matchAll(BREAK)) {
    const lastWord = text.slice(Math.max(from, index - 8), index);
    if (mark !== '.' || !ABBREVIATION.test(lastWord)) cutAt(index + mark.length);
  }
  cutAt(text.length);
  return sentences;
}

export const sentencesOf = (text: string): string[] => sentencesIn(text).map((one) => one.text);

const HELPER_VERB = 'am|is|are|was|were|do|does|did|have|has|should|shall|can|could|would|will';
const SUBJECT = 'i|we|you|u|he|she|they|it|there|that|this|my|people|ppl|anyone';
const QUESTION_WORD = 'wh?at|when|where|which|who|whom|why|how';
const ASKING = new RegExp(
  [
    '[?？]',
    `(?:^|[,:]|\\b(?:so|ok|but|also))\\W*(?:(?:${HELPER_VERB}) (?:${SUBJECT})|(?:${QUESTION_WORD})(?! (?:an?|i|we)\\b)['’]?[sd]?)\\b`,
    `\\b(?:what|where|who|how|when)['’]?s\\b|\\b(?:what|when|where|why|how)(?: \\w+){0,2} (?:${HELPER_VERB}) (?:${SUBJECT})\\b`,
    '\\bhow (?:much|many|long)\\b|\\bwhat if\\b|\\b(?:remind|tell) me\\b',
  ].join('|'),
  'i',
);

/** Whether any sentence of the text asks something. People often leave the question mark out. */
export const isQuestion = (text: string): boolean =>
  sentencesOf(text).some((sentence) => ASKING.test(sentence));
