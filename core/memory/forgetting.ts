import { splitWords, type FoundPassage } from '@/core/recall';
import type { ChatMessage } from '@/core/records/coach';
import type { Note, Trace } from '@/core/records/memory';
import { isEverydayWord } from '@/core/text/everyday-words';
import { fingerprint } from '@/core/text/fingerprint';
import { sentencesOf } from '@/core/text/sentences';

import { factTerms } from './fact-terms';

/** A piece of older text. `id` is that of its message, or of its session for a summary. */
export interface Said {
  id?: string;
  sessionId?: string;
  at: string;
  text: string;
}

export type IsForgotten = (said: Said) => boolean;

/** A word used in more sessions than this is the user's trade or name, and not one fact. */
const MOST_SESSIONS_OF_A_GIVEAWAY = 4;

const isUnusual = (word: string) =>
  /^\d/.test(word)
    ? word.length > 2 && !/^20[2-9]\d$/.test(word)
    : !isEverydayWord(word) && !isEverydayWord(word.replace(/(?:s|ed|ing)$/, ''));

/** The messages that a note came from, the replies to them, and their session's summary. */
function sourcePassages({ source }: Note, messages: readonly ChatMessage[]): string[] {
  if (source.kind !== 'session') return [];
  const replies = source.messageIds.flatMap((id) => {
    const from = messages.findIndex((message) => message.id === id);
    return messages.slice(from).find(({ role }) => role === 'coach')?.id ?? [];
  });
  return [...source.messageIds, ...replies, source.sessionId];
}

interface Removal {
  note: Note;
  /** The corrected text, or blank for a deletion. What it still says is not forgotten. */
  kept: string;
  at: string;
  /** Those of the session that the note came from. */
  messages: readonly ChatMessage[];
  /** What a search of the past finds for the note. */
  related: readonly FoundPassage[];
}

export function traceOf({ note, kept, at, messages, related }: Removal): Trace {
  const keptTerms = factTerms(kept);
  const isGone = (term: string) => !keptTerms.includes(term);
  const sentences = sentencesOf(note.text)
    .map(factTerms)
    .filter((terms, _, all) => terms.some(isGone) && (terms.length > 1 || all.length === 1));

  const uses = related.map(({ sourceId, text }) => ({ sourceId, terms: factTerms(text) }));
  const sessionsWith = (term: string) =>
    new Set(uses.filter(({ terms }) => terms.includes(term)).map(({ sourceId }) => sourceId)).size;
  const giveaways = factTerms(splitWords(note.text).filter(isUnusual).join(' ')).filter(
    (term) => isGone(term) && term.length > 2 && sessionsWith(term) <= MOST_SESSIONS_OF_A_GIVEAWAY,
  );

  return {
    at,
    sessionId: note.source.kind === 'session' ? note.source.sessionId : undefined,
    passageIds: sourcePassages(note, messages),
    sentences: sentences.map((terms) => terms.map(fingerprint)),
    giveaways: giveaways.map(fingerprint),
  };
}

/** How many of a sentence's terms a text must share to count as saying it again. */
function termsToRestate(terms: number, inSourceSession: boolean): number {
  return Math.min(terms, inSourceSession ? 2 : Math.min(5, Math.max(3, Math.ceil(terms / 2))));
}

/** What the user says after deleting a note is theirs to bring up again, and is not held back. */
export function forgettingOf(notes: readonly Note[]): IsForgotten {
  const traces = notes.flatMap((note) => note.traces);
  return ({ id = '', sessionId, at, text }) => {
    let prints: Set<string> | undefined;
    const holds = (print: string) =>
      (prints ??= new Set(factTerms(text).map(fingerprint))).has(print);
    return traces.some((trace) => {
      const inSource = !!sessionId && sessionId === trace.sessionId;
      if (inSource && trace.passageIds.includes(id)) return true;
      if (!inSource && Date.parse(at) > Date.parse(trace.at)) return false;
      const isRestated = (terms: string[]) =>
        terms.filter(holds).length >= termsToRestate(terms.length, inSource);
      return trace.giveaways.some(holds) || trace.sentences.some(isRestated);
    });
  };
}
