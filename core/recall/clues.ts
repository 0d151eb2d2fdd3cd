import { countPlaces } from '@/core/recall/places';
import {
  POSITION_WIDTH,
  positionsOf,
  SHORTEST_PREFIX,
  termsStartingWith,
} from '@/core/recall/segment';
import { respellingsOf } from '@/core/recall/spelling';
import { themesBorneOn, themesOf } from '@/core/recall/themes';
import type { WordIndex } from '@/core/recall/word-index';
import type { WordTable } from '@/core/recall/word-table';
import { isStopWord, termOf } from '@/core/recall/words';
import { shuffledSpellings } from '@/core/text/slips';

/** A term to look for, with where it occurs and what finding it is worth. */
export interface Lookup {
  positions: readonly string[];
  count: number;
  gain: number;
}

/** One word or theme of a question, and the terms that can stand for it, best first. */
export interface Clue {
  weight: number;
  lookups: Lookup[];
  isWord: boolean;
  /** What a passage's further terms for this clue count for, beside its best. */
  repeatShare: number;
}

/** Some words to search for, and how much they count beside the others. */
export interface Phrase {
  words: readonly string[];
  share: number;
  /** The last word is still being typed. */
  unfinished?: boolean;
}

interface AskedWord {
  word: string;
  term: string;
  own: Lookup;
  share: number;
  unfinished: boolean;
}

const MOST_WORDS = 16;
/** In all, shared between the words of a question. */
const MOST_NEIGHBOURS = 512;
const MOST_RESPELT = 3;
const SHORTEST_RESPELT = 4;
const UNRELATED_LIKENESS = 0.15;
/** What each kind of stand-in is worth, where the word itself is worth 1. */
const WORTH = { variant: 0.8, neighbour: 1.35, bestNeighbour: 0.9, theme: 0.9, borneOn: 0.31 };

/** The table knows English only, and would misread another language's look-alike words. */
function readsAsEnglish(words: readonly string[], table: WordTable): boolean {
  const sample = words.slice(0, 40).filter((word) => word >= 'a' && word.length > 2);
  const known = sample.filter((word) => isStopWord(word) || table.weightOf(termOf(word)));
  return known.length >= sample.length * 0.6;
}

/** Looks terms up. A gain starts from 0 to about 1, whatever the length of the history. */
function createReader(index: WordIndex, table: WordTable | null) {
  const passages = countPlaces(index) + 1;
  const rarest = Math.log(2 * passages);
  return (term: string, share: number): Lookup => {
    const positions = positionsOf(index, term);
    let count = 0;
    for (let at = 0; at < positions.length; at++) count += positions[at]!.length / POSITION_WIDTH;
    const rarity = count > 1 ? Math.log(passages / (count - 0.5)) / rarest : 1;
    return { positions, count, gain: share * rarity * (table?.weightOf(term) ?? 1) };
  };
}
type Reader = ReturnType<typeof createReader>;

const bestFirst = (lookups: Lookup[]) =>
  lookups.filter(({ count, gain }) => count > 0 && gain > 0).sort((a, b) => b.gain - a.gain);

function mostTellingWords(phrases: readonly Phrase[], look: Reader): AskedWord[] {
  const asked = new Map<string, AskedWord>();
  for (const { words, share, unfinished = false } of phrases) {
    for (const word of new Set(words)) {
      const term = termOf(word);
      if (isStopWord(word) || asked.has(term)) continue;
      const isLast = word === words[words.length - 1];
      asked.set(term, {
        word,
        term,
        share,
        own: look(term, share),
        unfinished: unfinished && isLast,
      });
    }
  }
  // A word that was never used before can only help through its neighbours.
  const promise = ({ own }: AskedWord) => (own.count > 0 ? own.gain : own.gain / 2);
  return [...asked.values()].sort((a, b) => promise(b) - promise(a)).slice(0, MOST_WORDS);
}

function wordClues(index: WordIndex, phrases: readonly Phrase[], table: WordTable | null): Clue[] {
  const look = createReader(index, table);
  const asked = mostTellingWords(phrases, look);
  const isUnknown = (term: string) => table?.weightOf(term) === undefined;
  const canSlip = (word: string) => word.length >= SHORTEST_RESPELT && /^[a-z]+$/.test(word);
  const mistyped = asked
    .filter(({ word, term, own }) => own.count === 0 && isUnknown(term) && canSlip(word))
    .slice(0, MOST_RESPELT);

  function variantsOf(one: AskedWord): string[] {
    const { word, term, unfinished } = one;
    const endings =
      unfinished && word.length >= SHORTEST_PREFIX
        ? index.flatMap((segment) => termsStartingWith(segment, word))
        : [];
    if (endings.length > 0) return endings;
    if (mistyped.includes(one)) return respellingsOf(word);
    // The word is right, but may have been mistyped when it was first used.
    return table && canSlip(term.slice(1)) ? shuffledSpellings(term).filter(isUnknown) : [];
  }

  return asked.map((one) => {
    const { term, own, share } = one;
    const lookups = [own];
    for (const variant of new Set(variantsOf(one))) {
      const found = look(variant, share);
      found.gain = WORTH.variant * Math.min(own.gain, found.gain);
      if (variant !== term) lookups.push(found);
    }
    for (const near of table?.neighboursOf(term, MOST_NEIGHBOURS / asked.length) ?? []) {
      const found = look(near.term, 1);
      const worth = WORTH.neighbour * (near.likeness - UNRELATED_LIKENESS) * Math.sqrt(found.gain);
      found.gain = own.gain * Math.min(WORTH.bestNeighbour, worth);
      lookups.push(found);
    }
    return { weight: own.gain, lookups: bestFirst(lookups), isWord: true, repeatShare: 0.5 };
  });
}

/** A clue for each of the most telling words: itself, its misspellings and its near words. */
export function cluesFromWords(
  index: WordIndex,
  phrases: readonly Phrase[],
  table: WordTable | null,
): Clue[] {
  const words = phrases.flatMap((phrase) => phrase.words);
  return wordClues(index, phrases, table && readsAsEnglish(words, table) ? table : null);
}

/** A clue for each theme that is touched on, and for each that those bear on. */
export function cluesFromThemes(index: WordIndex, phrases: readonly Phrase[]): Clue[] {
  const look = createReader(index, null);
  const touched = new Set<string>();
  const shares = new Map<string, number>();
  const add = (theme: string, share: number) => shares.set(theme, (shares.get(theme) ?? 0) + share);
  for (const { words, share } of phrases) {
    for (const theme of themesOf(words).filter((one) => !touched.has(one))) {
      touched.add(theme);
      add(theme, share * WORTH.theme);
      for (const other of themesBorneOn(theme)) add(other, share * WORTH.borneOn);
    }
  }
  return [...shares].map(([theme, share]) => {
    const own = look(theme, share);
    return { weight: own.gain, lookups: [own], isWord: false, repeatShare: 0 };
  });
}
