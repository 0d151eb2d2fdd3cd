import { cluesFromWords, type Clue } from '@/core/recall/clues';
import { matchClues } from '@/core/recall/match';
import { bestPlaces, hitAt, locate } from '@/core/recall/places';
import { POSITION_WIDTH, positionsOf, SHORTEST_PREFIX } from '@/core/recall/segment';
import type { Hit } from '@/core/recall/types';
import type { WordIndex } from '@/core/recall/word-index';
import type { WordTable } from '@/core/recall/word-table';
import { isStopWord, splitWords, termOf, termsOf } from '@/core/recall/words';

const MOST_PASSAGES = 600;
export const MOST_SOURCES = 60;
const LEAST_STRENGTH = 0.3;
/** A match through parts of words needs every word, and ranks below a match of the words as typed. */
const BY_PARTS = { worth: 0.6, mostWords: 4, shortest: 3, shortestAfterPrefix: 5 };
const PREFIX = /^(?:re|un|pre|non|co|de|sub|mis|dis|over|under|out|up)$/;

function hitsFor(index: WordIndex, clues: Clue[], least: number, worth = 1): Hit[] {
  const { matched, plain, asked } = matchClues(index, clues);
  return bestPlaces(matched, plain, MOST_PASSAGES)
    .filter((place) => plain[place]! / asked >= least)
    .map((place) => hitAt(locate(index, place), worth * Math.min(1, plain[place]! / asked)));
}

/** Makes "remortgage" and "mortgage" find each other, and "cashflow" and "cash flow". */
function cluesFromParts(index: WordIndex, words: string[], table: WordTable | null): Clue[] {
  const isUsed = (word: string) =>
    word.length >= BY_PARTS.shortest && positionsOf(index, termOf(word)).some(Boolean);
  const isPrefixed = (head: string, tail: string) =>
    PREFIX.test(head) && tail.length >= BY_PARTS.shortestAfterPrefix;

  function partsOf(word: string): string[] {
    for (let cut = 2; cut < word.length; cut++) {
      const [head, tail] = [word.slice(0, cut), word.slice(cut)];
      if (isPrefixed(head, tail) && isUsed(tail)) return [tail];
      if (isUsed(head) && isUsed(tail)) return [head, tail];
    }
    return [word];
  }

  function termsAround(term: string): Set<string> {
    const around = new Set([term]);
    if (!/^[a-z]{4,}$/.test(term)) return around;
    const entries = new RegExp(` (([a-z]*)${term}[a-z]*)!`, 'g');
    const holding = index.flatMap(({ buckets }) => buckets.filter((one) => one.includes(term)));
    for (const [, whole = '', head = ''] of holding.join('').matchAll(entries)) {
      const isWord = isUsed(head) || (head.length > 3 && table?.weightOf(termOf(head)));
      if (!head || isWord || isPrefixed(head, term)) around.add(whole);
    }
    return around;
  }

  const telling = words.filter((word) => !isStopWord(word));
  if (telling.length > BY_PARTS.mostWords) return [];
  return termsOf(telling.flatMap(partsOf)).map((part) => {
    const lookups = [...termsAround(part)].map((term) => {
      const positions = positionsOf(index, term);
      return { positions, count: positions.join('').length / POSITION_WIDTH, gain: 1 };
    });
    return { weight: 1, lookups, isWord: true, repeatShare: 0 };
  });
}

/** For a search box: the best passage of each source that matches what is typed so far. */
export function searchSources(index: WordIndex, typed: string, table: WordTable | null): Hit[] {
  const words = splitWords(typed);
  const asTyped = cluesFromWords(index, [{ words, share: 1, unfinished: true }], table);
  const hits = [
    ...hitsFor(index, asTyped, LEAST_STRENGTH),
    ...hitsFor(index, cluesFromParts(index, words, table), 1, BY_PARTS.worth),
  ].sort((a, b) => b.strength - a.strength || b.order - a.order);

  const best = new Map<string, Hit>();
  for (const hit of hits) if (!best.has(hit.sourceId)) best.set(hit.sourceId, hit);
  return [...best.values()].slice(0, MOST_SOURCES);
}

/**
 * The index leaves out small words, so "IT", "R&D" and "US clients" must be sought in the text
 * itself. Gives the patterns to try, strictest first, and none where the index is enough.
 */
export function literalPatterns(typed: string): RegExp[] {
  const words = splitWords(typed);
  const isSmall = (word: string) =>
    isStopWord(word) || (word.length < SHORTEST_PREFIX && /^[a-z]/.test(word));
  const hasInitials = splitWords(typed.match(/\b[A-Z]{2,}\b/g)?.join(' ') ?? '').some(isSmall);
  if (words.length === 0 || !(hasInitials || words.every(isSmall))) return [];
  const text = typed
    .trim()
    .replace(/[\\^$.*+?()[\]{}|]/g, '\\$&')
    .replace(/['’]/g, "['’]?")
    .replace(/\s+/g, '\\s+');
  const isWhole = hasInitials || words.every(isStopWord);
  const pattern = `(?:^|[^\\w'’])${text}${isWhole ? '(?!\\w)' : ''}`;
  return (hasInitials ? ['', 'i'] : ['i']).map((flags) => new RegExp(pattern, flags));
}
