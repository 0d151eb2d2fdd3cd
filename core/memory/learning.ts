import { splitWords } from '@/core/recall';
import type { ChatMessage } from '@/core/records/coach';
import { sentencesOf } from '@/core/text/sentences';

import { factTerms, isFigure, sharedTerms } from './fact-terms';

const MOST_SOURCES = 2;
const LEAST_SHARE_SAID = 0.5;
const SHARE_OF_SAME_SUBJECT = 0.66;

const ASKS =
  /^\W*(?:(?:should|shall|can|could|would|do|am) (?:i|we|you)\b|what if\b|(?:what|how|is|are|does)\b[^,]*\?$)/i;
const DENIES =
  /\b(?:no|not|never|cannot|(?:ca|wo|do|does|did|is|are|was|has|have|must|would|could)nt|unable|without|avoids?|refuses?|bars?|barred|bans?|banned|forbid\w*|prohibit\w*|prevents?|stops?|restrict\w*)\b/;

/** Subjects on which only one thing is true at a time, however it is worded. */
const SINGLE_SUBJECTS = [
  /\bniche(?: is|:)|\bniche to\b/i,
  /\bnotice(?: period| is|:)|\b(?:weeks?|months?)['’]?s? notice/i,
  /\b(?:day|daily) rate\b/i,
  /\bhourly rate\b/i,
  /\bhours (?:a|per|each) week\b.*\bbusiness|\bbusiness\b.*\bhours (?:a|per|each) week\b/i,
];

const denies = (text: string) => DENIES.test(splitWords(text).join(' '));

function closest<Item>(items: readonly Item[], terms: string[], textOf: (item: Item) => string) {
  return items
    .map((item) => ({ item, shared: sharedTerms(terms, factTerms(textOf(item))) }))
    .sort((a, b) => a.shared.length - b.shared.length)
    .pop();
}

/** The user's messages that a model's note rests on. None when the user did not say it. */
export function groundsOf(note: string, messages: readonly ChatMessage[]): string[] {
  const terms = factTerms(note);
  const said = messages
    .filter(({ role, status }) => role === 'user' && status === 'sent')
    .map(({ id, text }) => ({
      id,
      text: sentencesOf(text)
        .filter((sentence) => !ASKS.test(sentence.trim()))
        .join('\n'),
    }));

  const grounds: typeof said = [];
  let unsaid = terms;
  while (grounds.length < MOST_SOURCES) {
    const best = closest(said, unsaid, ({ text }) => text);
    const enough = best?.shared.some(isFigure) ? 1 : Math.min(2, terms.length || 1);
    if (!best || best.shared.length < enough) break;
    grounds.push(best.item);
    unsaid = unsaid.filter((term) => !best.shared.includes(term));
  }
  if (unsaid.some(isFigure) || unsaid.length > terms.length * (1 - LEAST_SHARE_SAID)) return [];

  // "Works on Fridays" has every term of "I never work on Fridays".
  const clauses = grounds.flatMap(({ text }) => text.split(/\n|, | (?:but|and|so|because) /));
  const isTurned = denies(note)
    ? !clauses.some(denies)
    : denies(closest(clauses, terms, (clause) => clause)?.item ?? '');
  return isTurned ? [] : grounds.map(({ id }) => id);
}

/** Whether a newer note restates or updates an older. In doubt both are kept, with their dates. */
export function replaces(newer: string, older: string): boolean {
  const [now, before] = [factTerms(newer), factTerms(older)];
  if (before.some(isFigure) && !now.some(isFigure) && !/\bone\b/i.test(newer)) return false;
  if (SINGLE_SUBJECTS.some((subject) => subject.test(newer) && subject.test(older))) return true;
  if (before.length > 1 && sharedTerms(before, now).length === before.length) return true;
  const subject = [...new Set([...now, ...before])].filter((term) => !isFigure(term));
  const shared = sharedTerms(sharedTerms(subject, now), before);
  return shared.length > 0 && shared.length >= subject.length * SHARE_OF_SAME_SUBJECT;
}
