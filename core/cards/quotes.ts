import { localDay, type Day } from '@/core/days';
import { oncePer } from '@/core/once-per';
import { isOwnWords, splitWords, termsOf, type FoundPassage, type WordTable } from '@/core/recall';
import { asksWhatCoachSaid } from '@/core/recall/question';
import { themesBorneOn, themesOf } from '@/core/recall/themes';
import { MOST_CARDS, type CardOf } from '@/core/records/card';
import type { Note } from '@/core/records/memory';

/** Something that was said, which a card can show with its date. */
export interface Quote {
  card: CardOf<'quote' | 'note'>;
  speaker: 'user' | 'coach' | 'answer' | 'note';
  day: Day;
  text: string;
}

export interface Candidate extends Quote {
  /** Its place and strength in the search. */
  rank: number;
  strength: number;
}

export const quoteOfPassage = ({ id, sourceId, kind, day, text }: FoundPassage): Quote => ({
  card: { kind: 'quote', sourceId, id },
  speaker: kind === 'summary' ? 'coach' : kind,
  day,
  text,
});

export const quoteOfNote = ({ id, at, text }: Note): Quote => ({
  card: { kind: 'note', id },
  speaker: 'note',
  day: localDay(at),
  text,
});

const MOST_CANDIDATES = 24;

const termsOfNote = oncePer(({ text }: Note) => termsOf(splitWords(text)));
const isInOwnWords = (note: Note) => note.source.kind === 'user' || note.corrected;

/**
 * The user's own words, and the coach's only when those are asked for. A note taken from a session
 * or an answer repeats a passage, unless the user has since put it right. Words said in a crisis
 * are never held up to the user as a plan or a promise.
 */
export function candidatesFrom(
  message: string,
  passages: readonly FoundPassage[],
  notes: readonly Note[],
): Candidate[] {
  const wantsCoach = asksWhatCoachSaid(splitWords(message).join(' '));
  const asked = termsOf(splitWords(message));
  const noted = notes.filter(isInOwnWords).flatMap((note) => {
    const shared = termsOfNote(note).filter((term) => asked.includes(term)).length;
    const strength = Math.min(1, shared / Math.min(3, asked.length));
    return shared > 0 ? { ...quoteOfNote(note), strength, rank: 6 * (1 - strength) } : [];
  });
  const said = passages
    .filter(({ kind, care }) => !care && (isOwnWords(kind) || (wantsCoach && kind === 'coach')))
    .slice(0, MOST_CANDIDATES)
    .map((passage, rank) => ({ ...quoteOfPassage(passage), strength: passage.strength, rank }));
  return [...noted.sort((a, b) => a.rank - b.rank).slice(0, MOST_CARDS), ...said];
}

const STATES_A_LIMIT =
  /\b(?:never|no more than|not allowed|cant|cannot|wont|must|only|max\w*|cap\w*|promis\w+|swore|my word|agreed|rule|clause|bar(?:s|red)?|exclud\w+|forfeit\w*|repay|unless|asked me|no \w+ing|not (?:the|to|before)|ha(?:s|ve) to)\b/;
export const statesALimit = (text: string) => STATES_A_LIMIT.test(splitWords(text).join(' '));

const WANTS = [
  [
    /\b(?:how (?:much|many|long|big)|cost|price|charge|pay|paid|money|number|figure|rate|limit|amount|fee|percent)s?\b/,
    /\d/,
  ],
  [
    /\b(?:when|date|deadline|(?:what|which) (?:day|time|part))\b/,
    /\b(?:(?:mon|tues|wednes|thurs|fri|satur|sun)day|jan|feb|march|apr|may|june?|july?|aug|sep|oct|nov|dec)|morning|lunch|evening/i,
  ],
  [/\b(?:who|name|called)\b/, /[a-z,] [A-Z][a-z]/],
] as const;
const NEIGHBOURS = 48;
const MOST_TERMS = 24;
const UNRELATED_LIKENESS = 0.2;

function signalsFor(message: string, table: WordTable | null) {
  const words = splitWords(message);
  const asked = termsOf(words)
    .slice(0, MOST_TERMS)
    .map((term) => ({
      weight: table?.weightOf(term) ?? 1,
      near: new Map([
        ...(table?.neighboursOf(term, NEIGHBOURS) ?? []).map(
          (one) => [one.term, Math.min(0.9, 1.5 * (one.likeness - UNRELATED_LIKENESS))] as const,
        ),
        [term, 1],
      ]),
    }));
  const askedWeight = asked.reduce((sum, { weight }) => sum + weight, 0) || 1;
  const themes = themesOf(words);
  const borneOn = new Set(themes.flatMap(themesBorneOn));
  const wanted = WANTS.filter(([asks]) => asks.test(words.join(' ')));

  return ({ text, rank, strength }: Candidate) => {
    const said = splitWords(text);
    const terms = termsOf(said);
    const gains = asked.map(
      ({ weight, near }) => weight * Math.max(0, ...terms.map((term) => near.get(term) ?? 0)),
    );
    const shared = gains.reduce((sum, gain) => sum + gain, 0);
    const own = themesOf(said);
    return {
      base: 1,
      place: -Math.log(rank + 1),
      strength,
      shared: Math.sqrt(shared),
      covered: shared / askedWeight,
      sameThemes: Math.sqrt(own.filter((theme) => themes.includes(theme)).length),
      borneOn: Math.sqrt(own.filter((theme) => borneOn.has(theme)).length),
      rightKind: Number(wanted.some(([, holds]) => holds.test(text))),
      limit: Number(STATES_A_LIMIT.test(said.join(' '))),
      length: Math.log(Math.min(terms.length, MOST_TERMS) + 1),
    };
  };
}

type Signals = ReturnType<ReturnType<typeof signalsFor>>;

/** Log-odds for a question about the past, and for a plan, by logistic regression on the tuning cases. */
const POINTS: Record<keyof Signals, [number, number]> = {
  base: [-5.1, -5],
  place: [1.3, 0.8],
  strength: [0.8, 2.5],
  shared: [-0.25, -0.3],
  covered: [2.5, -1.3],
  sameThemes: [0.4, 0.25],
  borneOn: [-0.1, 0.65],
  rightKind: [0.6, 0.4],
  limit: [-0.5, 1.5],
  length: [0.7, -0.2],
};
const POINTS_FOR_LOOKING_BACK = 2.1;

export interface RankedQuote extends Candidate, Signals {
  /** That this is the quote which the message needs. */
  chance: number;
}

/** The search ranks for a request, which holds dozens of passages. A card holds one, so each is read. */
export function rankQuotes(
  message: string,
  candidates: readonly Candidate[],
  wants: { past: number; plan: number },
  table: WordTable | null,
): RankedQuote[] {
  const signalsOf = signalsFor(message, table);
  const looksBack = wants.past + wants.plan;
  const points = Object.entries(POINTS) as [keyof Signals, [number, number]][];
  return candidates
    .map((candidate) => {
      const signals = signalsOf(candidate);
      const odds = points.reduce(
        (sum, [name, [past, plan]]) =>
          sum + (signals[name] * (past * wants.past + plan * wants.plan)) / looksBack,
        POINTS_FOR_LOOKING_BACK * Math.sqrt(looksBack),
      );
      return { ...candidate, ...signals, chance: 1 / (1 + Math.exp(-odds)) };
    })
    .sort((a, b) => b.chance - a.chance);
}
