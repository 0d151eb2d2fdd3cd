import { splitWords } from '@/core/recall';
import { tellingScore } from '@/core/recall/telling';
import type { ChatMessage } from '@/core/records/coach';
import type { Note } from '@/core/records/memory';
import { isQuestion, sentencesOf } from '@/core/text/sentences';
import { COACH_LIMITS } from '@/packages/contracts/limits';

import { factTerms, isFigure, sharedTerms } from './fact-terms';

const MOST_SOURCES = 2;
const LEAST_SHARE_SAID = 0.5;
const LEAST_TELLING = 0.31;
const LEAST_TERMS = 2;
const LEAST_LIKENESS = 0.5;

const DENIES =
  /\b(?:no|not|never|cannot|(?:ca|wo|do|does|did|is|are|was|has|have|must|would|could)nt|unable|without|avoids?|refuses?|bars?|barred|bans?|banned|forbid\w*|prohibit\w*|prevents?|stops?|restrict\w*)\b/;

export const denies = (text: string) => DENIES.test(splitWords(text).join(' '));

const statementsOf = (text: string) => sentencesOf(text).filter((one) => !isQuestion(one));

function closest<Item>(items: readonly Item[], terms: string[], textOf: (item: Item) => string) {
  return items
    .map((item) => ({ item, shared: sharedTerms(terms, factTerms(textOf(item))) }))
    .sort((a, b) => a.shared.length - b.shared.length)
    .pop();
}

/** The user's messages that a model's note rests on. None when they do not seem to have said it. */
export function groundsOf(note: string, messages: readonly ChatMessage[]): string[] {
  const terms = factTerms(note);
  const said = messages
    .filter(({ role, care }) => role === 'user' && !care)
    .map(({ id, text }) => ({ id, text: statementsOf(text).join('\n') }));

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

/** For a note with no grounds: the user's message that shares most with it, if any does. */
export function likeliestSource(note: string, messages: readonly ChatMessage[]): string[] {
  const said = messages.filter(({ role }) => role === 'user');
  const best = closest(said, factTerms(note), ({ text }) => text);
  return best?.shared.length ? [best.item.id] : [];
}

/** Named after its message, so that the same words are never kept twice. */
export const noteFrom = ({ id, sessionId, at }: ChatMessage, text: string, number = 0): Note => ({
  id: `said-${id.slice(-80)}-${number}`,
  text,
  at,
  source: { kind: 'session', sessionId, messageIds: [id] },
});

/** The user's own sentences that seem most likely to last, to offer where no model wrote notes. */
export function tellingNotes(messages: readonly ChatMessage[]): Note[] {
  return messages
    .filter(({ role, care }) => role === 'user' && !care)
    .flatMap((said) => statementsOf(said.text).map((text, at) => noteFrom(said, text, at)))
    .map((note) => ({ note, score: tellingScore(note.text, splitWords(note.text)) }))
    .filter(
      ({ note, score }) => score >= LEAST_TELLING && factTerms(note.text).length >= LEAST_TERMS,
    )
    .sort((a, b) => b.score - a.score)
    .slice(0, COACH_LIMITS.notes)
    .map(({ note }) => ({ ...note, offered: true }));
}

/** The notes that are short enough to be one fact, the most like that text first. */
export function byLikeness(text: string, notes: readonly Note[]) {
  const said = factTerms(text);
  return notes
    .filter((note) => note.text.length <= COACH_LIMITS.noteChars)
    .map((note) => {
      const subject = factTerms(note.text).filter((term) => !isFigure(term));
      return { note, likeness: sharedTerms(subject, said).length / (subject.length || 1) };
    })
    .sort((a, b) => b.likeness - a.likeness);
}

/** The note that a new one may replace. It is only ever put to the user as a question. */
export const likestNote = (text: string, older: readonly Note[]): Note | undefined =>
  byLikeness(text, older).find(({ likeness }) => likeness >= LEAST_LIKENESS)?.note;
