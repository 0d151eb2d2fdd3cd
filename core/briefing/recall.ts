import type { GuideNote, GuideTopic } from '@/content/guide';
import type { JourneyAction } from '@/content/journey';
import { withToolNames } from '@/content/tools';
import { factTerms, sharedTerms } from '@/core/memory/fact-terms';
import {
  excerptOf,
  FAIR_MATCH,
  packPassages,
  splitWords,
  STRONG_MATCH,
  type FoundPassage,
  type GuideMatch,
} from '@/core/recall';
import type { ReplySource } from '@/core/records/coach';
import type { Note } from '@/core/records/memory';
import { joined } from '@/core/text/lines';
import { COACH_LIMITS } from '@/packages/contracts/limits';

import { noteLine } from './memory';
import { quoted, QUOTING_CHARS } from './quoting';

export type RecalledSource =
  | { kind: 'message' | 'summary' | 'answer' | 'note'; id: string }
  | { kind: 'guide'; id: string; topic: GuideTopic };

interface RecallParts {
  message: string;
  /** The journey action that the user came to talk through. */
  action?: JourneyAction;
  guide: readonly GuideMatch<GuideNote>[];
  passages: readonly FoundPassage[];
  /** Notes that `memory` had no room for. */
  overflow: readonly Note[];
  alreadySent: readonly string[];
}

const GUIDE_NOTES = 2;
const GUIDE_EXTRACT_CHARS = 180;
const OVERFLOW_NOTES = 3;
const OVERFLOW_CHARS = 300;
const ASIDE_WORDS = 3;
const SHOWN_FROM_THE_PAST = 2;

const actionText = ({ text, steps, doneWhen }: JourneyAction) =>
  withToolNames(
    `The journey action to talk through: "${text}". ${steps.join(' ')} Done when: ${doneWhen}`,
  );

/** A whole note takes the room of three memories, so only a best and strong match gets it. */
function guideText({ note, strength }: GuideMatch<GuideNote>, rank: number, message: string) {
  const isWhole = rank === 0 && strength >= STRONG_MATCH;
  const body = isWhole ? note.body : excerptOf(note.body, message, GUIDE_EXTRACT_CHARS);
  return `${note.title}: ${body}`;
}

function notesAbout(message: string, notes: readonly Note[]): Note[] {
  const asked = factTerms(message);
  return notes
    .map((note) => ({ note, shared: sharedTerms(asked, factTerms(note.text)).length }))
    .filter(({ shared }) => shared > 0)
    .sort((a, b) => b.shared - a.shared)
    .slice(0, OVERFLOW_NOTES)
    .map(({ note }) => ({ ...note, text: excerptOf(note.text, message, OVERFLOW_CHARS) }));
}

/** Any text with its one word matches the whole of "Go on", which makes no source worth showing. */
const isAside = (message: string) =>
  splitWords(message).length <= ASIDE_WORDS && !message.includes('?');

function shownOf(passages: readonly FoundPassage[], [best]: RecallParts['guide']): ReplySource[] {
  const strong = passages
    .filter(({ strength }) => strength >= STRONG_MATCH)
    .filter((one, at, all) => all.findIndex(({ sourceId }) => sourceId === one.sourceId) === at)
    .slice(0, SHOWN_FROM_THE_PAST)
    .map(({ kind, id, sourceId, day }): ReplySource => {
      if (kind === 'answer') return { kind, id };
      return { kind: 'session', id: sourceId, day, ...(kind !== 'summary' && { messageId: id }) };
    });
  return best && best.strength >= STRONG_MATCH
    ? [...strong, { kind: 'guide', id: best.note.id }]
    : strong;
}

/** The request's `recall`, all that it holds, and the few sources worth showing under the reply. */
export function packRecall({ message, action, alreadySent, ...found }: RecallParts) {
  const guide = found.guide.slice(0, GUIDE_NOTES).filter(({ strength }) => strength >= FAIR_MATCH);
  const advice = joined(
    [
      guide.length > 0 && 'Field guide (general advice; its figures are only examples):',
      ...guide.map((match, rank) => guideText(match, rank, message)),
      action && actionText(action),
    ],
    '\n',
  );
  const notes = notesAbout(message, found.overflow);
  const noteLines = notes.map(noteLine).join('\n');
  const budget = COACH_LIMITS.recallChars - QUOTING_CHARS - `${advice}\n${noteLines}\n`.length;
  const { text, passages } = packPassages(found.passages, { budget, about: message, alreadySent });

  const sources: RecalledSource[] = [
    ...passages.map(({ kind, id }): RecalledSource => {
      return { kind: kind === 'user' || kind === 'coach' ? 'message' : kind, id };
    }),
    ...notes.map(({ id }) => ({ kind: 'note' as const, id })),
    ...guide.map(({ note: { id, topic } }) => ({ kind: 'guide' as const, id, topic })),
  ];
  return {
    text: joined([quoted(joined([noteLines, text], '\n')), advice], '\n'),
    sources,
    shown: isAside(message) ? [] : shownOf(passages, guide),
  };
}
