import { forgettingOf, traceOf } from '@/core/memory/forgetting';
import { groundsOf, replaces } from '@/core/memory/learning';
import { notesOf, sessionsById } from '@/core/memory/past';
import type { Note } from '@/core/records/memory';
import { fail, succeed } from '@/core/result';
import { fingerprint } from '@/core/text/fingerprint';
import { COACH_LIMITS } from '@/packages/contracts/limits';
import { timestamp, today } from '@/services/clock';
import { discardDraft } from '@/services/drafts';
import { createQueue } from '@/services/queue';
import { findPassages, forgetSession } from '@/services/recall';
import { forgetLastRequest, messageStore, sessionStore } from '@/services/records/coach';
import { answerStore } from '@/services/records/journey';
import { noteStore } from '@/services/records/memory';
import { preferencesStore } from '@/services/records/profile';
import { storage } from '@/services/storage';
import type { Stored } from '@/services/storage/failure';

import { loadIntact, loadPast } from './past';

const inOrder = createQueue();

const firstFailure = (writes: Stored[]): Stored =>
  writes.find(({ ok }) => !ok) ?? succeed(undefined);

export const noteDraftKey = (id: string) => `note/${id}`;

/** An unsaved edit quotes the note, so it goes too. What the note forgot stays forgotten. */
async function erase({ id, traces }: Note): Promise<Stored> {
  await discardDraft(noteDraftKey(id));
  return traces.length > 0
    ? noteStore.update(id, (note) => ({ ...note, text: '' }))
    : noteStore.remove(id);
}

export const addNote = (id: string, text: string): Promise<Stored> =>
  noteStore.add({ id, text, at: timestamp(), source: { kind: 'user' }, traces: [] });

/** The old wording, and the passages that it came from, stay out of every later request. */
export function correctNote(id: string, text: string): Promise<Stored> {
  const lease = storage.lease();
  return inOrder(async () => {
    const past = await loadPast();
    if (!past.ok) return past;
    const note = notesOf(past.value).find((live) => live.id === id);
    if (!note) return text ? fail('missing') : succeed(undefined);
    if (note.text === text) return succeed(undefined);

    const { source } = note;
    const messages =
      source.kind === 'session' ? await loadIntact(messageStore(source.sessionId)) : succeed([]);
    if (!messages.ok) return messages;
    const related = await findPassages({ message: note.text, today: today() });
    if (lease.isStale()) return fail('replaced');
    const at = timestamp();
    const trace = traceOf({ note, kept: text, at, messages: messages.value, related });
    return noteStore.save({ ...note, text, at, traces: [...note.traces, trace] });
  });
}

/** The copy of the last request goes too, since it may quote the note. */
export async function deleteNote(id: string): Promise<Stored> {
  const deleted = await correctNote(id, '');
  if (deleted.ok) await Promise.all([forgetLastRequest(), discardDraft(noteDraftKey(id))]);
  return deleted;
}

/** A model replaces only its own notes, never one that the user wrote or corrected. */
async function learn(note: Note): Promise<Stored> {
  const outdated = noteStore.state
    .getState()
    .records.filter(({ source, traces }) => source.kind === 'session' && traces.length === 0)
    .filter(({ id, text }) => id !== note.id && replaces(note.text, text));
  const saved = await noteStore.save(note);
  if (!saved.ok) return saved;
  return firstFailure(await Promise.all(outdated.map(erase)));
}

/** Keeps those of the model's notes on an ended session that rest on what the user said in it. */
export function rememberSession(sessionId: string, notes: readonly string[] = []): Promise<Stored> {
  const lease = storage.lease();
  return inOrder(async () => {
    const [preferences, stored, messages] = await Promise.all([
      preferencesStore.load(),
      noteStore.load(),
      loadIntact(messageStore(sessionId)),
    ]);
    if (!preferences.ok || !preferences.value.longTermMemory) return preferences;
    if (!stored.ok) return stored;
    if (!messages.ok) return messages;

    const isForgotten = forgettingOf(stored.value);
    const said = messages.value.filter((message) => !isForgotten(message));
    for (const text of notes.slice(0, COACH_LIMITS.notes)) {
      const messageIds = groundsOf(text, said);
      if (messageIds.length === 0) continue;
      if (lease.isStale()) return fail('replaced');
      const source = { kind: 'session', sessionId, messageIds } as const;
      const id = fingerprint(`${sessionId}\n${text}`);
      const learnt = await learn({ id, text, at: timestamp(), source, traces: [] });
      if (!learnt.ok) return learnt;
    }
    return succeed(undefined);
  });
}

/** Erases notes whose session or answer is gone. Until then they are never shown or sent. */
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
    const revisions = new Set(answers.value.map(({ text }) => fingerprint(text)));
    const lostItsSource = ({ source }: Note) =>
      (source.kind === 'session' && !kept.has(source.sessionId)) ||
      (source.kind === 'answer' && !revisions.has(source.revision));
    const writes = notes.value.filter((note) => note.text && lostItsSource(note)).map(erase);
    return firstFailure(await Promise.all(writes));
  });
}

/** Call once a session's record has been removed. */
export const forgetSessionMemory = async (sessionId: string): Promise<Stored> =>
  firstFailure(await Promise.all([forgetSession(sessionId), sweepNotes()]));
