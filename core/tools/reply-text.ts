import { withoutOwnAffairs } from '@/core/text/own-affairs';
import { withinWords } from '@/packages/contracts/wording';

const PROSPECT_WORDS = 120;

const RULE = /^(?:```\w*|-{3,}) *$/m;
const OPENING = '["“]?(?:subject(?: line)? ?:|(?:hi|hello|hey|dear)\\b)';
/** A sentence or two, and perhaps a rule, on the lines before the subject or the greeting. */
const PREFACE = new RegExp(`^(?!${OPENING})[^]{0,240}?[:.!\\-\`] *\\n+(?=${OPENING})`, 'i');
const ASSENT =
  /^(?:sure(?: thing)?|certainly|of course|absolutely|okay|no problem)[!,.]\s*(?=["“]|(?:here|below|subject|hi|hello|hey|dear)\b)/i;
/** It names the piece or ends its line, as "Here's the thing: you lose ten hours" does not. */
const HANDING_OVER =
  /^(?:here(?:['’]s| is| it is| you go)|below is)\b(?::|[^\n:]{0,160}?(?::(?= *(?:[\n"“]|(?:subject|hi|hello|hey|dear)\b))|\b(?:draft|e-?mail|message|version|script|follow-up)\b[^\n.:]*[.:\n]))\s*/i;
const AFTERWORD =
  /\n\s*\n[(*]*(?:note:.*\b(?:replace|brackets|placeholders?)|this (?:draft|version)|(?:feel free to|remember to|be sure to|you can|just) (?:\w+ )?(?:adjust|tweak|edit|customi[sz]e|personali[sz]e|replace|fill in the)|(?:let me know if|would you like|want me to)\b.*\b(?:tweak\w*|tone|(?:shorter|longer)(?! (?!or\b|one\b|version|draft)\w)|more formal|more casual|another version|any (?:changes|edits|adjustments)))\b[^\n]*$/i;

const unquoted = (text: string) => text.trim().replace(/^["“]([^"“”]+)["”]$/, '$1');

/** A drafted message as it would be pasted, without markdown or the model's remarks on it. */
export function readDraftedMessage(reply: string): string {
  const plain = reply
    .replace(/\r\n?/g, '\n')
    .replace(/\*\*|^#{1,6} +|^> ?/gm, '')
    .trim();
  const opened = plain.replace(PREFACE, '').replace(ASSENT, '').replace(HANDING_OVER, '');
  // A message that was set between two rules ends at the second.
  const isSetApart = plain.split(RULE).length > 2;
  const parts = opened.split(RULE).filter((part) => part.trim());
  const message = (isSetApart ? (parts[0] ?? '') : parts.join('')).trim().replace(AFTERWORD, '');
  return withoutOwnAffairs(unquoted(message) || plain)
    .replace(/\n{3,}/g, '\n\n')
    .trim();
}

/** The gaps that a message still has, such as "[name]". */
export const blanksIn = (message: string): string[] => [
  ...new Set(
    message.match(/\[[^[\]\n]{1,100}\](?!\(http)|\{+[^{}\n]{1,100}\}+|<[a-z][a-z ]{1,40}>|_{3,}/gi),
  ),
];

/** What the prospect says. A weak model labels its line, and goes on to write the seller's too. */
export function readProspectLine(reply: string): string {
  const lines = reply
    .replace(/\*\*/g, '')
    .trim()
    .split(/\s*\n\s*/);
  const isSellers = (line: string) => /^(?:seller|user|you) ?:/i.test(line);
  const start = Math.max(
    0,
    lines.findIndex((line) => !isSellers(line)),
  );
  const end = lines.findIndex((line, at) => at > start && isSellers(line));
  const spoken = lines
    .slice(start, end < 0 ? undefined : end)
    .map((line) => unquoted(line.replace(/^(?:buyer|prospect) ?:/i, '')));
  return withinWords(spoken.join(' ').trim() || reply.trim(), PROSPECT_WORDS);
}
