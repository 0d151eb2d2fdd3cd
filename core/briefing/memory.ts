import { formatDay, localDay } from '@/core/days';
import { findAction } from '@/core/journey';
import { packPassages, type FoundPassage } from '@/core/recall';
import type { Note } from '@/core/records/memory';
import { clip, joined } from '@/core/text/lines';
import { COACH_LIMITS } from '@/packages/contracts/limits';

import { quoted, QUOTING_CHARS } from './quoting';

const ROOM = COACH_LIMITS.memoryChars - QUOTING_CHARS;
/** When the notes overflow, the longest are cut to each of these in turn before any is left out. */
const NOTE_LENGTHS = [ROOM, 3_000, 2_000, 1_400, 1_000, 700, 450];

export function noteLine({ at, source, text }: Note): string {
  const label = source.kind === 'answer' && findAction(source.actionId)?.action.answerLabel;
  return `${label || 'Note'} (${formatDay(localDay(at), 'D MMM YYYY')}): ${text}`;
}

/** What the user wrote comes before what a model did, and then the newer before the older. */
export function packNotes(newestFirst: readonly Note[]) {
  const byModel = ({ source, corrected }: Note) => Number(source.kind === 'session' && !corrected);
  const notes = [...newestFirst].sort((a, b) => byModel(a) - byModel(b));
  const whole = notes.map((note) => ({ note, line: clip(noteLine(note), Infinity) }));
  const sizeAt = (most: number) =>
    whole.reduce((size, { line }) => size + Math.min(line.length, most) + 1, 0);
  const longest = NOTE_LENGTHS.find((most) => sizeAt(most) <= ROOM) ?? Math.min(...NOTE_LENGTHS);

  const lines: string[] = [];
  const sentWhole: Note[] = [];
  const overflow: Note[] = [];
  let room = ROOM;
  for (const { note, line } of whole) {
    const kept = clip(line, longest);
    const fits = kept.length < room;
    if (fits) lines.push(kept);
    if (fits) room -= kept.length + 1;
    if (fits && kept === line) sentWhole.push(note);
    else overflow.push(fits ? { ...note, text: `…${line.slice(kept.length - 1)}` } : note);
  }
  return { text: lines.join('\n'), room, sentWhole, overflow };
}

export interface PackedMemory {
  text: string;
  /** The notes, or ends of notes, for which there was no room. */
  overflow: Note[];
  /** The texts that it holds, which `recall` must not repeat. */
  sent: string[];
}

/** The request's `memory`: the notes, then the user's own statements in the room that is left. */
export function packMemory(
  notes: readonly Note[],
  statements: readonly FoundPassage[],
): PackedMemory {
  const { text, room, sentWhole, overflow } = packNotes(notes);
  const alreadySent = sentWhole.map((note) => note.text);
  const own = packPassages(statements, { budget: room, alreadySent });
  return {
    text: quoted(joined([text, own.text], '\n')),
    overflow,
    sent: [...alreadySent, ...own.passages.map((passage) => passage.text)],
  };
}
