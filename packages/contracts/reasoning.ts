const TAG_NAMES = ['think', 'thinking', 'thought', 'reasoning'];
const OPENERS = [...TAG_NAMES.map((name) => `<${name}>`), '[THINK]'];
const CLOSERS = [...TAG_NAMES.map((name) => `</${name}>`), '[/THINK]'];
const TAGS = [...OPENERS, ...CLOSERS];
const LONGEST_TAG = Math.max(...TAGS.map((tag) => tag.length));
const TAG_LIKE = /<\/?[A-Za-z]{5,9}>|\[\/?THINK\]/g;

const canonical = (tag: string) => (tag.startsWith('<') ? tag.toLowerCase() : tag);

/** A stream can stop inside a tag, and half a tag must not flash on screen. */
function unfinishedTag(text: string): string {
  const tail = /[<[][^<[]*$/.exec(text.slice(-LONGEST_TAG))?.[0] ?? '';
  return TAGS.some((tag) => tag.startsWith(canonical(tail))) ? tail : '';
}

/**
 * Takes a model's output piece by piece, and gives what each piece adds to the reply. It leaves out
 * reasoning: paired tags, a block that is still open, and all that precedes a lone closing tag (some
 * chat templates write the opening one into the prompt), which is when the reply `startsAgain`.
 */
export function createReasoningFilter() {
  let held = '';
  let spaces = '';
  let isReasoning = false;
  let replyChars = 0;

  function outsideTags(text: string): string {
    let kept = '';
    let position = 0;
    for (const match of text.matchAll(TAG_LIKE)) {
      const tag = canonical(match[0]);
      if (!TAGS.includes(tag)) continue;
      const opens = OPENERS.includes(tag);
      if (!isReasoning && opens) kept += text.slice(position, match.index);
      if (!isReasoning && !opens) [kept, replyChars] = ['', 0];
      isReasoning = opens;
      position = match.index + tag.length;
    }
    held = unfinishedTag(text.slice(position));
    return isReasoning ? kept : kept + text.slice(position, text.length - held.length);
  }

  return (piece: string) => {
    const charsBefore = replyChars;
    const kept = held || isReasoning || /[<[]/.test(piece) ? outsideTags(held + piece) : piece;
    const startsAgain = replyChars < charsBefore;
    const words = kept.trimEnd();
    const text = words && (replyChars > 0 ? spaces + words : words.trimStart());
    spaces = (words ? '' : spaces) + kept.slice(words.length);
    replyChars += text.length;
    return { text, startsAgain, replyChars };
  };
}

export const stripReasoning = (text: string): string => createReasoningFilter()(text).text;
