import AsyncStorage from '@react-native-async-storage/async-storage';

import { addMessage, must, setToday } from '@/scripts/coach-context/device';
import { briefEnding } from '@/services/briefing/brief';
import { launch } from '@/services/launch';
import { correctNote, deleteNote, forgetSessionMemory } from '@/services/memory';
import { sweepNotes } from '@/services/memory/notes';
import { sessionStore } from '@/services/records/coach';
import { noteStore } from '@/services/records/memory';

import { actionsOn, answer, ask, notes, pastSession, startUser } from './support';

const SECRET = /dialysis|hospital|caring/i;
const QUESTION = 'Which evenings do I have? Hospital, dialysis, caring, bakeries?';

const confide = () =>
  pastSession(
    '2026-06-04',
    [
      'I take mum to dialysis on Wednesdays.',
      'So hospital night is out.',
      'My niche is bakeries.',
      'Good. Plan bakery visits around the dialysis.',
    ],
    { summary: 'Has caring duties midweek.', nextStep: 'Draft the email during dialysis.' },
    ['Takes mum to dialysis on Wednesdays.'],
  );

beforeEach(() => startUser());

test('a deleted note takes its source, every echo, the summary and the step along', async () => {
  await pastSession('2026-05-01', ['Tired after dialysis again.', 'Hospital days are long.']);
  await confide();
  const before = await ask(QUESTION);
  expect(before.memory).toMatch(SECRET);

  await must(deleteNote((await notes())[0].id));
  const after = await ask(QUESTION, before.sessionId);
  expect(after.attached).not.toMatch(SECRET);
  expect(after.attached).toContain('My niche is bakeries.');
  expect(JSON.stringify(await noteStore.load())).not.toMatch(SECRET);

  await launch();
  expect((await ask(QUESTION)).attached).not.toMatch(SECRET);
});

test('an echo in the open session is left out too, also when the session ends', async () => {
  await confide();
  const { sessionId } = await ask('When can I work?');
  await addMessage(sessionId, { role: 'coach', text: 'Any night but dialysis night.' });
  await must(deleteNote((await notes())[0].id));
  expect(JSON.stringify((await ask('Thanks', sessionId)).context)).not.toMatch(SECRET);
  expect(JSON.stringify(await briefEnding(sessionId))).not.toMatch(SECRET);
});

test('what the user brings up again after deleting it is remembered afresh', async () => {
  await confide();
  await must(deleteNote((await notes())[0].id));
  await pastSession('2027-01-08', ['Dialysis has moved to Mondays.']);
  setToday('2027-01-09');
  const { attached } = await ask(QUESTION);
  expect(attached).toContain('Dialysis has moved to Mondays.');
  expect(attached).not.toContain('on Wednesdays');
});

test('a corrected note is sent in place of what it came from', async () => {
  await pastSession(
    '2026-06-04',
    ['My notice period is three months.', 'A whole quarter, then.'],
    { summary: 'Notice is 3 months.' },
    ['Notice period is 3 months.'],
  );
  await must(correctNote((await notes())[0].id, 'Notice period is 6 weeks.'));
  const { attached } = await ask('How long is my notice? A quarter?');
  expect(attached).toContain('Notice period is 6 weeks.');
  expect(attached).not.toMatch(/(three|3) months|whole quarter/);
});

test('a deletion that cannot be written fails whole, and the note is still listed', async () => {
  await confide();
  const [note] = await notes();
  await ask('Hello');
  jest.mocked(AsyncStorage.setItem).mockRejectedValueOnce(new Error('full'));
  expect(await deleteNote(note.id)).toEqual({ ok: false, error: 'unwritable' });
  expect(await notes()).toEqual([note]);
});

test('deleting a journey note keeps its answer out until that is rewritten', async () => {
  const [{ id }] = actionsOn('home');
  await answer(id, 'We agreed not to touch the house money.');
  await must(deleteNote((await notes())[0].id));
  expect((await ask('What about the house money?')).attached).not.toContain('agreed');

  await answer(id, 'We agreed on three evenings.');
  expect((await ask('Hello')).memory).toContain('We agreed on three evenings.');
});

test('a deleted session takes its notes along, in the middle of another session too', async () => {
  const june = await confide();
  const { sessionId } = await ask('Hello');
  await sessionStore.remove(june);
  await must(forgetSessionMemory(june));
  expect((await ask(QUESTION, sessionId)).attached).not.toMatch(SECRET);
  expect(await must(noteStore.load())).toEqual([]);
});

test('a kill just after a session is removed leaks nothing, and its notes are erased later', async () => {
  await sessionStore.remove(await confide());
  await launch();
  expect((await ask(QUESTION)).attached).not.toMatch(SECRET);
  await must(sweepNotes());
  expect(await must(noteStore.load())).toEqual([]);
});

test('a corrected journey note lasts as long as its answer, and no longer', async () => {
  const [{ id }] = actionsOn('home');
  await answer(id, 'Wednesdays are for dialysis.');
  await must(correctNote((await notes())[0].id, 'Thursdays are for dialysis.'));
  await must(sweepNotes());
  expect(await notes()).toMatchObject([{ text: 'Thursdays are for dialysis.' }]);

  await answer(id, 'Every evening is free.');
  await must(sweepNotes());
  expect(JSON.stringify(await noteStore.load())).not.toMatch(SECRET);
});
