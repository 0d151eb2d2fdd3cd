import { localDay } from '@/core/days';
import { likeliestSource } from '@/core/memory/learning';
import { hitsFor, mentionsOf, type Mention, type Said } from '@/core/memory/mentions';
import { answerNote } from '@/core/memory/notes';
import { notesOf, sessionsById, type Past } from '@/core/memory/past';
import { withholdingOf } from '@/core/memory/withheld';
import type { FoundPassage } from '@/core/recall';
import type { ChatMessage } from '@/core/records/coach';
import type { Note, Place } from '@/core/records/memory';
import { fail, succeed } from '@/core/result';
import { timestamp } from '@/services/clock';
import { discardDraft } from '@/services/drafts';
import { findPicked } from '@/services/recall';
import { forgetLastRequest, messageStore } from '@/services/records/coach';
import { noteStore } from '@/services/records/memory';
import { storage } from '@/services/storage';
import type { Stored } from '@/services/storage/failure';

import { inOrder, noteDraftKey, sweepNotes } from './notes';
import { loadIntact, loadPast } from './past';

/** The texts to look through: where the note came from, what a search found, and the other notes. */
function textsAround(
  note: Note,
  thread: readonly ChatMessage[],
  found: FoundPassage[],
  past: Past,
) {
  const texts = new Map<string, Said>();
  function add(
    part: Said['part'],
    id: string,
    text = '',
    at: string,
    isOwn: boolean,
    tie?: Said['tie'],
  ) {
    const key = `${part}/${id}`;
    if (!texts.has(key)) texts.set(key, { part, id, text, day: localDay(at), isOwn, tie });
  }
  function addEnding(id: string, tie?: Said['tie']) {
    const { endedAt, summary, nextStep } = sessionsById(past.sessions).get(id) ?? {};
    if (endedAt) add('summary', id, summary, endedAt, false, tie);
    if (endedAt) add('step', id, nextStep, endedAt, false, tie);
  }
  function addAnswer(id: string, tie?: Said['tie']) {
    const answer = past.answers.find(({ actionId }) => actionId === id);
    if (answer) add('answer', answerNote(answer).id, answer.text, answer.updatedAt, true, tie);
  }

  const { source } = note;
  if (source.kind === 'answer') addAnswer(source.actionId, 'source');
  if (source.kind === 'session') {
    // A note that rested on no message was kept by hand, and may stand for anything they said.
    const isUnplaced = source.messageIds.length === 0;
    const sourceIds = isUnplaced ? likeliestSource(note.text, thread) : source.messageIds;
    const isSource = (at: number) => sourceIds.includes(thread[at]?.id ?? '');
    thread.forEach(({ id, role, text, at, flagged }, position) => {
      if (isSource(position)) add('message', id, text, at, true, 'source');
      if (isUnplaced && role === 'user') add('message', id, text, at, true, 'session');
      const isReply = role === 'coach' && !flagged && isSource(position - 1);
      if (isReply) add('message', id, text, at, false, 'reply');
    });
    addEnding(source.sessionId, 'session');
  }
  for (const { kind, id, sourceId, text, day } of found.sort((a, b) => a.order - b.order)) {
    if (kind === 'user' || kind === 'coach') add('message', id, text, day, kind === 'user');
    else if (kind === 'summary') addEnding(sourceId);
    else addAnswer(id);
  }
  for (const { id, text, at } of past.storedNotes) {
    if (id !== note.id && id !== note.replaces) add('note', id, text, at, true);
  }
  return [...texts.values()];
}

/** The sentences to put to the user before a note is deleted, or corrected to `kept`. */
export async function findMentions(id: string, kept = ''): Promise<Stored<Mention[]>> {
  const past = await loadPast();
  if (!past.ok) return past;
  const note = notesOf(past.value).find((live) => live.id === id);
  if (!note) return fail('missing');
  const { source } = note;
  const thread =
    source.kind === 'session' ? await loadIntact(messageStore(source.sessionId)) : succeed([]);
  if (!thread.ok) return thread;

  const found = await findPicked((index) => hitsFor(index, note.text));
  const texts = textsAround(note, thread.value, found, past.value);
  const sendable = withholdingOf(past.value.storedNotes);
  const isStillSent = ({ part, id: textId, text }: Said, sentence: string) =>
    sendable(part, textId, text).includes(sentence);
  return succeed(mentionsOf(note.text, kept, texts, isStillSent));
}

/** One write changes the note and withholds those places. A blank text deletes it. */
export async function correctNote(id: string, text: string, places: Place[]): Promise<Stored> {
  const lease = storage.lease();
  const saved = await inOrder(async (): Promise<Stored> => {
    const past = await loadPast();
    if (!past.ok) return past;
    const note = notesOf(past.value).find((live) => live.id === id);
    if (!note) return fail('missing');
    if (note.text === text) return succeed(undefined);
    if (lease.isStale()) return fail('replaced');
    const withheld = [...(note.withheld ?? []), ...places];
    return noteStore.save({ ...note, text, at: timestamp(), corrected: true, withheld });
  });
  // The copy of the last request may quote the note.
  if (saved.ok)
    await Promise.all([forgetLastRequest(), discardDraft(noteDraftKey(id)), sweepNotes()]);
  return saved;
}
