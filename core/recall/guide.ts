import { cluesFromWords } from '@/core/recall/clues';
import { cueFinder } from '@/core/recall/cues';
import { OFF_GUIDE_CUES, TOPIC_CUES } from '@/core/recall/lexicon/guide-topics';
import { matchClues } from '@/core/recall/match';
import { learnTopics, type TopicModel } from '@/core/recall/topic-model';
import { FAIR_MATCH } from '@/core/recall/types';
import { buildIndex, type WordIndex } from '@/core/recall/word-index';
import type { WordTable } from '@/core/recall/word-table';
import { splitWords } from '@/core/recall/words';
import { isQuestion, sentencesOf } from '@/core/text/sentences';

export interface SearchableNote {
  id: string;
  topic: string;
  title: string;
  body: string;
  questions: readonly string[];
  keywords: readonly string[];
}

export interface GuideMatch<Note> {
  note: Note;
  /** From 0 to 1. Attach a note from `FAIR_MATCH`, and show it as a source from `STRONG_MATCH`. */
  strength: number;
}

/** A note's vote is its topic's score, plus this much for its own match and for each cue word. */
const VOTE = { match: 2.8, cue: 0.6 };
/** With no vote this high, a message raises none of the guide's topics. */
const LEAST_VOTE = 2.8;
/**
 * Any question shares a word with some note, so the topic itself must be in evidence. Someone who
 * tells of their own situation is seldom off the subject, and needs less.
 */
const EVIDENCE = { bareQuestion: 3, situation: 1.5, cue: 1, offGuideCue: -3 };
/** Second place goes to another topic that has this share of the best vote. */
const SECOND_OPINION = 0.35;
/** How much each kind of text teaches about the way people raise its topic. */
const TEACHES = { question: 1, body: 0.2, cue: 2 };
/** Small talk shares a word or two with some note, but seldom raises its topic. */
const UNCUED_SHARE = 0.65;
/** The guide has little to add to a question about what was said before. */
const ASKS_MEMORY =
  /\b(((what|who|which|how \w+)( \w+){0,3}|when) (did|was|were)|remind me|did i (ever|say|tell|mention))\b/;

/** The score that counts as a full match, for each unit of the question's own weight. */
const FULL_SCORE = { advice: 1.9, memory: 7 };

const topicsCued = cueFinder(TOPIC_CUES);
const offGuideCued = cueFinder(OFF_GUIDE_CUES);
const prepared = new WeakMap<object, { index: WordIndex; scoreTopics: TopicModel }>();

/** Two passages a note, so that a word of its heading counts twice. */
const indexOf = (notes: readonly SearchableNote[]) =>
  buildIndex(
    notes.map(({ id, topic, title, keywords, questions, body }) => {
      const heading = [topic, title, ...keywords];
      const parts = [heading, [...heading, ...questions, body]];
      return {
        id,
        day: '',
        passages: parts.map((part) => ({ id, kind: 'coach', text: part.join('. ') })),
      };
    }),
  );

const topicModelOf = (notes: readonly SearchableNote[]) =>
  learnTopics([
    ...notes.flatMap(({ topic, title, keywords, questions, body }) => [
      { topic, texts: [title, ...keywords, ...questions], weight: TEACHES.question },
      { topic, texts: [body], weight: TEACHES.body },
    ]),
    ...Object.entries(TOPIC_CUES).map(([topic, cues]) => {
      return { topic, texts: cues.split(/\s+/), weight: TEACHES.cue };
    }),
  ]);

/** The notes that match a question, best first. Set `unfinished` for text still being typed. */
export function searchGuide<Note extends SearchableNote>(
  notes: readonly Note[],
  question: string,
  table: WordTable | null = null,
  options: { unfinished?: boolean } = {},
): GuideMatch<Note>[] {
  if (!prepared.has(notes)) {
    prepared.set(notes, { index: indexOf(notes), scoreTopics: topicModelOf(notes) });
  }
  const { index, scoreTopics } = prepared.get(notes)!;
  const words = splitWords(question);
  // A note is long enough to hold many near words by chance, so only the best one counts.
  const clues = cluesFromWords(index, [{ words, share: 1, ...options }], table).map((clue) => ({
    ...clue,
    repeatShare: 0,
  }));
  const { scores, asked } = matchClues(index, clues);
  const asksMemory = ASKS_MEMORY.test(words.join(' '));
  const fullScore = FULL_SCORE[asksMemory ? 'memory' : 'advice'];
  const weight = Math.min(asked, Math.sqrt(asked));

  const asks = options.unfinished || isQuestion(question);
  // With no cue, matching every word of "go on" proves nothing.
  const uncuedWeight = Math.max(weight, 1) / (asks ? 1 : UNCUED_SHARE);
  const cued = topicsCued(words);
  const topics = scoreTopics(words);
  const ranked = notes
    .map((note, number) => {
      const score = scores[number * 2]! + scores[number * 2 + 1]!;
      const cues = cued.filter((topic) => topic === note.topic).length;
      return {
        note,
        evidence: topics.get(note.topic)! + score + (cues > 0 ? EVIDENCE.cue : 0),
        vote: topics.get(note.topic)! + score * VOTE.match + cues * VOTE.cue,
        strength: Math.min(1, score / fullScore / (cues > 0 ? weight : uncuedWeight)),
      };
    })
    .filter(({ strength }) => strength > 0)
    .sort((a, b) => b.vote - a.vote);

  if (options.unfinished) return ranked;
  const [best] = ranked;
  if (!best || best.vote < LEAST_VOTE) return [];
  const needed = EVIDENCE[sentencesOf(question).every(isQuestion) ? 'bareQuestion' : 'situation'];
  if (best.evidence + offGuideCued(words).length * EVIDENCE.offGuideCue < needed) return [];
  const rival = ranked.find(({ note }) => note.topic !== best.note.topic);
  const leaders = rival && rival.vote >= best.vote * SECOND_OPINION ? [best, rival] : [best];
  // A situation can plainly belong to a topic and still share few words with any one note.
  const least = asksMemory ? 0 : FAIR_MATCH;
  return [...leaders, ...ranked.filter((match) => !leaders.includes(match))].map((match) => {
    const { note, strength } = match;
    // A second topic that no cue word raised may be sent, but is too doubtful to show.
    const most = note.topic === best.note.topic || cued.includes(note.topic) ? 1 : FAIR_MATCH;
    return {
      note,
      strength: Math.max(Math.min(strength, most), leaders.includes(match) ? least : 0),
    };
  });
}
