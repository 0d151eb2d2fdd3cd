import { oncePer } from '@/core/once-per';
import { buildIndex, splitWords, type WordIndex, type WordTable } from '@/core/recall';
import { cluesFromWords } from '@/core/recall/clues';
import { matchClues } from '@/core/recall/match';
import { locate } from '@/core/recall/places';
import { isStopWord } from '@/core/recall/words';
import type { Lead } from '@/core/records/pipeline';
import type { RecordRef } from '@/core/records/reference';
import { isEverydayWord } from '@/core/text/everyday-words';

import { textOf, type Known } from './known';
import { RECORD_KINDS } from './records';

const SEARCHED = ['offer', 'niche', 'script', 'outreach', 'call', 'rock'] as const;
/** Of each kind. Older ones are still reached through "Ask the coach about this". */
const NEWEST_SEARCHED = 24;

const indexes = new WeakMap<object, WordIndex>();

function indexOf(kind: (typeof SEARCHED)[number], known: Known): WordIndex {
  const { all, describe } = RECORD_KINDS[kind];
  const records = all(known);
  const index =
    indexes.get(records) ??
    buildIndex(
      records.slice(-NEWEST_SEARCHED).map((record) => {
        const described = describe(record, known, false);
        // Twice, so that a word of the title counts double.
        const texts = [described.title, textOf(described)];
        const passages = texts.map((text) => ({ id: record.id, kind: 'answer' as const, text }));
        return { id: record.id, revision: kind, day: '', passages };
      }),
    );
  indexes.set(records, index);
  return index;
}

export interface RecordMatch {
  record: RecordRef;
  score: number;
}

/** The tools' records that share words with a message, best first, by the search that finds passages. */
export function findRecords(message: string, known: Known, table: WordTable | null): RecordMatch[] {
  const index = SEARCHED.flatMap((kind) => indexOf(kind, known));
  const clues = cluesFromWords(index, [{ words: splitWords(message), share: 1 }], table);
  const { matched, plain } = matchClues(index, clues);
  const found = new Map<object, RecordMatch>();
  for (const place of matched) {
    const { run } = locate(index, place);
    const record = { kind: run.revision as RecordRef['kind'], id: run.sourceId };
    found.set(run, { record, score: (found.get(run)?.score ?? 0) + plain[place]! });
  }
  return [...found.values()].filter(({ score }) => score > 0).sort((a, b) => b.score - a.score);
}

/** A company is known by its first word, since the rest is mostly its trade. */
const leadsByWord = oncePer((leads: readonly Lead[]) => {
  const byWord = new Map<string, Lead[]>();
  for (const lead of leads) {
    const company = splitWords(lead.company ?? '').find((word) => !isStopWord(word));
    for (const word of new Set([...splitWords(lead.name), company ?? ''])) {
      if (word.length > 1) byWord.get(word)?.push(lead) ?? byWord.set(word, [lead]);
    }
  }
  return byWord;
});

/**
 * The leads that a message names, the most fully named first. A name that is also an everyday word
 * counts only beside another part of it, or with a capital in the middle of a sentence.
 */
export function leadsNamedIn(message: string, leads: readonly Lead[]): Lead[] {
  const words = splitWords(message).map((word) =>
    leadsByWord(leads).has(word) || isEverydayWord(word) ? word : word.replace(/s$/, ''),
  );
  const capitalised = splitWords(message.match(/[a-z,] +[A-Z][a-z]+/g)?.join(' ') ?? '');
  const isSure = (word: string) =>
    capitalised.includes(word) || !(isEverydayWord(word) || isStopWord(word));
  const named = [...new Set(words.flatMap((word) => leadsByWord(leads).get(word) ?? []))].map(
    (lead) => {
      const own = splitWords(`${lead.name} ${lead.company ?? ''}`);
      const inPair = (part: string, at: number) =>
        words.some((word, place) => word === part && words[place + 1] === (own[at + 1] ?? ''));
      const isNamed = own.some(
        (part, at) => inPair(part, at) || (words.includes(part) && isSure(part)),
      );
      const parts = [...new Set(own)].filter((part) => words.includes(part));
      return { lead, parts, weight: isNamed ? parts.length : 0 };
    },
  );
  return named
    .filter(({ weight }) => weight >= 1)
    .filter(
      (one, _, all) =>
        !all.some(
          (fuller) =>
            fuller.weight > one.weight && one.parts.every((part) => fuller.parts.includes(part)),
        ),
    )
    .sort(
      (a, b) => b.weight - a.weight || b.lead.stageChangedAt.localeCompare(a.lead.stageChangedAt),
    )
    .map(({ lead }) => lead);
}
