import { z } from 'zod';

import type { ChatMessage } from '@/core/records/coach';
import { idField, momentField } from '@/core/records/fields';
import type { Answer } from '@/core/records/journey';
import { noteSchema, type Note, type Place } from '@/core/records/memory';
import type { Session } from '@/core/records/session';
import { fingerprint } from '@/core/text/fingerprint';

import { factTerms } from './fact-terms';
import { answerNote } from './notes';

/** Format 1 knew a deleted fact by the fingerprints of its terms, and held back whole texts. */
const traceSchema = z.object({
  at: momentField,
  sessionId: idField.optional(),
  passageIds: z.array(idField),
  sentences: z.array(z.array(z.string())),
  giveaways: z.array(z.string()),
});
type Trace = z.infer<typeof traceSchema>;

export const format1NoteSchema = noteSchema
  .pick({ id: true, text: true, at: true, source: true })
  .extend({ traces: z.array(traceSchema) });
type Format1Note = z.infer<typeof format1NoteSchema>;

interface Format1Memory {
  notes: readonly Format1Note[];
  sessions: readonly Session[];
  /** Those of every session, each thread in order. */
  messages: readonly ChatMessage[];
  answers: readonly Answer[];
}

interface Said {
  id?: string;
  sessionId?: string;
  at: string;
  text: string;
}

function hides({ id = '', sessionId, at, text }: Said): (trace: Trace) => boolean {
  let prints: Set<string> | undefined;
  const holds = (print: string) =>
    (prints ??= new Set(factTerms(text).map(fingerprint))).has(print);
  return (trace) => {
    const inSource = !!sessionId && sessionId === trace.sessionId;
    if (inSource && trace.passageIds.includes(id)) return true;
    if (!inSource && Date.parse(at) > Date.parse(trace.at)) return false;
    const enough = (terms: number) =>
      Math.min(terms, inSource ? 2 : Math.min(5, Math.max(3, Math.ceil(terms / 2))));
    const isRestated = (terms: string[]) => terms.filter(holds).length >= enough(terms.length);
    return trace.giveaways.some(holds) || trace.sentences.some(isRestated);
  };
}

const answerBehind = ({ source }: Format1Note, answers: readonly Answer[]) =>
  source.kind === 'answer'
    ? answers.find(
        (one) => one.actionId === source.actionId && fingerprint(one.text) === source.revision,
      )
    : undefined;

/** What format 1 kept out of requests, by the note that did so. */
function withheldBy({ notes, sessions, messages, answers }: Format1Memory) {
  const forgetting = notes.filter(({ traces }) => traces.length > 0);
  const places = new Map(forgetting.map((note) => [note, [] as Place[]]));
  if (forgetting.length === 0) return places;

  function hiderOf(said: Said) {
    const isHiddenBy = hides(said);
    return forgetting.find(({ traces }) => traces.some(isHiddenBy));
  }
  function withhold(by: Format1Note | undefined, part: Place['part'], id: string, text: string) {
    if (by && text) places.get(by)?.push({ part, id, start: 0, end: text.length, of: text.length });
  }

  const starts = new Map(sessions.map(({ id, startedAt }) => [id, startedAt]));
  let hiderOfQuestion: Format1Note | undefined;
  messages.forEach((message, position) => {
    const { id, sessionId, role, text } = message;
    const hider = hiderOf({ ...message, at: starts.get(sessionId) ?? message.at });
    const isReply = role === 'coach' && messages[position - 1]?.sessionId === sessionId;
    withhold(hider ?? (isReply ? hiderOfQuestion : undefined), 'message', id, text);
    hiderOfQuestion = hider;
  });
  for (const { id, startedAt: at, summary = '', nextStep = '' } of sessions) {
    withhold(hiderOf({ id, sessionId: id, at, text: summary }), 'summary', id, summary);
    withhold(hiderOf({ sessionId: id, at, text: nextStep }), 'step', id, nextStep);
  }
  for (const answer of answers) {
    const { updatedAt: at, text } = answer;
    const overruler = forgetting.find((note) => answerBehind(note, [answer]));
    withhold(overruler ?? hiderOf({ at, text }), 'answer', answerNote(answer).id, text);
  }
  return places;
}

/**
 * Turns format 1's traces into places, so that what was forgotten stays so. The ids of notes and
 * the revisions of answers were fingerprints of their words too, and are replaced.
 */
export function upgradeTraces(old: Format1Memory): { notes: Note[]; sessions: Session[] } {
  const places = withheldBy(old);
  const notes = old.notes.map((note, position): Note => {
    const { id, text, at, source } = note;
    const withheld = places.get(note);
    const kept = { text, at, ...(withheld && { withheld, corrected: true }) };
    const answer = answerBehind(note, old.answers);
    if (answer) return { ...answerNote(answer), ...kept };
    return {
      id: source.kind === 'user' ? id : `format-1-note-${position + 1}`,
      source: source.kind === 'answer' ? { ...source, revision: 'rewritten' } : source,
      ...kept,
    };
  });

  // Format 1 did not record when a reply was flagged, so its session's ending may rest on it.
  const flagged = old.messages.filter((message) => message.flagged);
  const sessions = old.sessions.map((session) => {
    const flaggedReplies = flagged.flatMap(({ id, sessionId }) =>
      sessionId === session.id ? id : [],
    );
    return session.summary && flaggedReplies.length > 0 ? { ...session, flaggedReplies } : session;
  });
  return { notes, sessions };
}
