import { byLikeness, groundsOf, noteFrom } from '@/core/memory/learning';
import { replacedIn, revisionOf } from '@/core/memory/notes';
import { notesOf, sessionsById } from '@/core/memory/past';
import { messageWindow } from '@/core/memory/visible';
import { withholdingOf } from '@/core/memory/withheld';
import type { ChatMessage } from '@/core/records/coach';
import type { Note } from '@/core/records/memory';
import { fail, succeed } from '@/core/result';
import type { SessionEnding } from '@/packages/contracts';
import { COACH_LIMITS } from '@/packages/contracts/limits';
import { timestamp } from '@/services/clock';
import { discardDraft } from '@/services/drafts';
import { createQueue } from '@/services/queue';
import { forgetSession } from '@/services/recall';
import { messageStore, sessionStore } from '@/services/records/coach';
import { answerStore } from '@/services/records/journey';
import { noteStore } from '@/services/records/memory';
import { storage } from '@/services/storage';
import type { Stored } from '@/services/storage/failure';

import { isMemoryOn, loadIntact, loadPast } from './past';

export const inOrder = createQueue();

const firstFailure = (writes: Stored[]): Stored =>
  writes.find(({ ok }) => !ok) ?? succeed(undefined);

export const noteDraftKey = (id: string) => `note/${id}`;

export const addNote = (id: string, text: string): Promise<Stored> =>
  noteStore.add({ id, text, at: timestamp(), source: { kind: 'user' } });

export const keepNote = (note: Note): Promise<Stored> =>
  noteStore.save({ ...note, offered: undefined });

/** Keeps a stored message of the user's as a note, unless long-term memory is off. */
export const noteOwnWords = async (message: ChatMessage, text = message.text): Promise<Stored> =>
  (await isMemoryOn()) ? keepNote(noteFrom(message, text)) : succeed(undefined);

/** With no older note, the one that it replaced comes back. */
export const setReplaced = (id: string, olderId?: string): Promise<Stored> =>
  noteStore.update(id, (note) => ({ ...note, replaces: olderId }));

/**
 * Takes a note away with its unsaved edit, and withholds nothing more. What it replaced comes
 * back, unless a newer note stands in for both.
 */
export async function dropNote({ id, withheld, replaces }: Note): Promise<Stored> {
  await discardDraft(noteDraftKey(id));
  const older = replacedIn(noteStore.state.getState().records).has(id) ? replaces : undefined;
  return withheld || older
    ? noteStore.update(id, (note) => ({ ...note, text: '', replaces: older }))
    : noteStore.remove(id);
}

/** What the user said in a session, as far as it may be sent. */
async function loadSaid(sessionId: string) {
  const [past, messages] = await Promise.all([loadPast(), loadIntact(messageStore(sessionId))]);
  if (!past.ok) return past;
  if (!messages.ok) return messages;
  const all = messageWindow(messages.value, undefined, past.value, Infinity);
  return succeed({ past: past.value, said: all.filter(({ role }) => role === 'user') });
}

/** The notes that an ending's may replace, nearest to the session's words first. */
export async function notesForEnding(sessionId: string): Promise<Note[]> {
  const read = await loadSaid(sessionId);
  if (!read.ok || !(await isMemoryOn())) return [];
  const { past, said } = read.value;
  return byLikeness(said.map(({ text }) => text).join('\n'), notesOf(past))
    .slice(0, COACH_LIMITS.knownNotes)
    .map(({ note }) => note);
}

/** Stores the model's notes. One that the user's words do not seem to support is only offered. */
export function rememberSession(
  sessionId: string,
  { notes = [], replaces = [] }: Pick<SessionEnding, 'notes' | 'replaces'>,
  known: readonly Note[],
): Promise<Stored> {
  const lease = storage.lease();
  return inOrder(async () => {
    if (!(await isMemoryOn())) return succeed(undefined);
    const read = await loadSaid(sessionId);
    if (!read.ok) return read;
    const { past, said } = read.value;
    const wasOff = !!sessionsById(past.sessions).get(sessionId)?.offRecord;

    for (const [at, text] of notes.slice(0, COACH_LIMITS.notes).entries()) {
      if (lease.isStale()) return fail('replaced');
      const messageIds = groundsOf(text, said);
      const older = known[(replaces[at] ?? 0) - 1] ?? known.find((note) => note.text === text);
      const saved = await noteStore.save({
        id: `ending-${sessionId.slice(-80)}-${at}`,
        text,
        at: timestamp(),
        source: { kind: 'session', sessionId, messageIds },
        offered: wasOff || messageIds.length === 0 || undefined,
        replaces: older?.id,
      });
      if (!saved.ok) return saved;
    }
    return succeed(undefined);
  });
}

/**
 * Erases notes that can never be shown or sent again: their session or answer is gone, all their
 * words are withheld, or the note that replaced them was deleted.
 */
export function sweepNotes(): Promise<Stored> {
  return inOrder(async () => {
    const [sessions, answers, notes] = await Promise.all([
      sessionStore.load(),
      answerStore.load(),
      noteStore.load(),
    ]);
    if (!sessions.ok) return sessions;
    if (!answers.ok) return answers;
    if (!notes.ok) return notes;
    const kept = sessionsById(sessions.value);
    const revisions = new Set(answers.value.map(revisionOf));
    const lostItsSource = ({ source }: Note) =>
      (source.kind === 'session' && !kept.has(source.sessionId)) ||
      (source.kind === 'answer' && !revisions.has(source.revision));

    const sendable = withholdingOf(notes.value);
    const buried = new Set<string | undefined>();
    // Newest first, since a note replaces only older ones.
    const writes = [...notes.value].reverse().flatMap((note) => {
      if (note.text && lostItsSource(note)) return dropNote(note);
      if (!buried.has(note.id) && sendable('note', note.id, note.text)) return [];
      if (!note.offered && !lostItsSource(note)) buried.add(note.replaces);
      return note.text ? noteStore.update(note.id, (gone) => ({ ...gone, text: '' })) : [];
    });
    return firstFailure(await Promise.all(writes));
  });
}

/** Call once a session's record has been removed. */
export const forgetSessionMemory = async (sessionId: string): Promise<Stored> =>
  firstFailure(await Promise.all([forgetSession(sessionId), sweepNotes()]));
