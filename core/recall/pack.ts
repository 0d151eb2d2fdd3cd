import { formatDay } from '@/core/days';
import { excerptOf } from '@/core/recall/excerpt';
import {
  isOwnWords,
  STRONG_MATCH,
  type FoundPassage,
  type Hit,
  type RecallSource,
} from '@/core/recall/types';
import { oneLine } from '@/core/text/lines';

export interface PackedPassages {
  /** Oldest first, under their dates, so that the last word on a subject is the newest. */
  text: string;
  /** What the text holds, best first. */
  passages: FoundPassage[];
}

export interface PackOptions {
  /** The most characters that the text may have. */
  budget: number;
  /** The message being answered, which decides what to keep of a long passage. */
  about?: string;
  /** Texts that the request holds elsewhere. */
  alreadySent?: readonly string[];
}

const LABELS = { user: '- ', answer: '- ', coach: 'Coach: ', summary: 'Summary: ' };
const YEAR_LENGTH = ' 2026'.length;
const SHORTEST_USEFUL = 24;
/** The best few passages may be long. The rest are cut, so that one essay cannot fill the room. */
const LEADING = 3;
const LONGEST = { leading: 2100, strong: 900, other: 480 };
const LEFT_FOR_RECALL = 6;

/** Looks up each hit's passage. A hit whose source is not given is left out. */
export function resolveHits(
  hits: readonly Hit[],
  sources: ReadonlyMap<string, RecallSource>,
): FoundPassage[] {
  return hits.flatMap((hit) => {
    const source = sources.get(hit.sourceId);
    const passage = source?.passages[hit.position];
    return source && passage?.text ? [{ ...hit, ...passage, day: passage.day ?? source.day }] : [];
  });
}

/**
 * The user's own statements, for the part of a request that holds for a whole session, from the
 * passages found for its opening message. The best matches to that message are left for `recall`,
 * where they sit beside it.
 */
export function lastingStatements(found: readonly FoundPassage[]): FoundPassage[] {
  return found.filter(
    ({ kind, strength }, rank) => isOwnWords(kind) && (rank >= LEFT_FOR_RECALL || strength === 0),
  );
}

function inOrderWritten(a: FoundPassage, b: FoundPassage): number {
  if (a.day !== b.day) return a.day < b.day ? -1 : 1;
  return a.order - b.order;
}

/** Takes passages in the order given for as long as they fit, each text once. */
export function packPassages(
  found: readonly FoundPassage[],
  { budget, about = '', alreadySent = [] }: PackOptions,
): PackedPassages {
  const sent = new Set(alreadySent.map(oneLine));
  const dates = new Map<string, string>();
  const years = new Set<string>();
  const lines = new Map<FoundPassage, string>();
  let room = budget + '\n'.length;

  for (const passage of found) {
    if (room < SHORTEST_USEFUL) break;
    const { day, kind, strength } = passage;
    const whole = oneLine(passage.text);
    if (!whole || sent.has(whole)) continue;

    const date = dates.get(day) ?? formatDay(day, 'D MMM');
    const year = day.slice(0, 4);
    const heading = (dates.has(day) ? 0 : date.length + 2) + (years.has(year) ? 0 : YEAR_LENGTH);
    const space = room - heading - LABELS[kind].length - 1;
    const leads = lines.size < LEADING && strength > 0;
    const longest = leads
      ? Math.min(LONGEST.leading, Math.max(space, LONGEST.other))
      : LONGEST[strength >= STRONG_MATCH ? 'strong' : 'other'];
    if (Math.min(whole.length, longest) > space) continue;

    const line = LABELS[kind] + excerptOf(whole, about, longest);
    room -= heading + line.length + 1;
    lines.set(passage, line);
    sent.add(whole);
    dates.set(day, date);
    years.add(year);
  }

  const passages = [...lines.keys()];
  const text = [...passages].sort(inOrderWritten).flatMap((passage, at, all) => {
    const dayBefore = all[at - 1]?.day;
    if (dayBefore === passage.day) return lines.get(passage);
    const year = passage.day.slice(0, 4);
    const heading = `${dates.get(passage.day)}${dayBefore?.startsWith(year) ? '' : ` ${year}`}:`;
    return [heading, lines.get(passage)];
  });
  return { text: text.join('\n'), passages };
}
