import { notesOf, rememberedOf } from '@/core/memory/past';
import { format1NoteSchema, upgradeTraces } from '@/core/memory/upgrade-traces';
import { messageWindow, recentSessions } from '@/core/memory/visible';
import type { FoundPassage } from '@/core/recall';
import type { ChatMessage } from '@/core/records/coach';
import { formerNameSchema, noteSchema } from '@/core/records/memory';
import { fingerprint } from '@/core/text/fingerprint';

const [BEFORE, DELETED, AFTER] = ['05', '06', '07'].map((month) => `2026-${month}-04T12:00:00Z`);
// As format 1 split "Takes mum to dialysis on three Wednesdays, for 38k".
const PRINTS = ['take', 'mother', 'dialysi', '3', 'wednesdai', '38000'].map(fingerprint);
const ANSWER = { actionId: 'any', text: 'The house money is off limits.', updatedAt: BEFORE };

const sessions = [BEFORE, AFTER].map((at) => ({
  id: at,
  startedAt: at,
  endedAt: at,
  summary: 'Dialysis again.',
  nextStep: 'List five names.',
  nextStepDone: false,
}));
const messages = [
  [BEFORE, 'user', 'Mum needs £38,000 and three lifts.'],
  [BEFORE, 'coach', 'That is a lot.'],
  [BEFORE, 'user', 'My niche is bakeries.'],
  [AFTER, 'user', 'Dialysis has moved.'],
].map(
  ([at, role, text], id) =>
    ({ id: `m${id}`, sessionId: at, role, text, at, status: 'sent' }) as ChatMessage,
);
const trace = { at: DELETED, passageIds: [], sentences: [PRINTS], giveaways: [PRINTS[2]] };
const revision = fingerprint(ANSWER.text);
const notes = [
  { id: PRINTS[0], source: { kind: 'session', sessionId: 'gone', messageIds: [] } },
  { id: `any-${revision}`, source: { kind: 'answer', actionId: 'any', revision } },
].map((note) => format1NoteSchema.parse({ ...note, text: '', at: DELETED, traces: [trace] }));

const upgraded = upgradeTraces({ notes, sessions, messages, answers: [ANSWER] });
const storedNotes = upgraded.notes.map((note) => noteSchema.parse(note));
const past = { storedNotes, sessions: upgraded.sessions, answers: [ANSWER] };

test('what format 1 had forgotten stays forgotten, and nothing else', () => {
  expect(messageWindow(messages, undefined, past).map(({ id }) => id)).toEqual(['m2', 'm3']);
  expect(recentSessions(past)).toMatchObject([
    { summary: 'Dialysis again.' },
    { summary: '', nextStep: 'List five names.' },
  ]);
  const found = { kind: 'answer', id: 'any', text: ANSWER.text } as FoundPassage;
  expect([...rememberedOf([found], past), ...notesOf(past)]).toEqual([]);
});

test('no fingerprint is left', () => {
  for (const print of [...PRINTS, revision]) expect(JSON.stringify(upgraded)).not.toContain(print);
});

test('a former name of endless words is refused', () => {
  const form = { print: 'a', firstWord: 'a', owner: 'lead', masked: 'always' };
  const isValid = (words: number) =>
    formerNameSchema.safeParse({ id: 'a', forms: [{ ...form, words }] }).success;
  expect([2, 1e9].map(isValid)).toEqual([true, false]);
});
