import AsyncStorage from '@react-native-async-storage/async-storage';

import { factTerms } from '@/core/memory/fact-terms';
import { fingerprint } from '@/core/text/fingerprint';
import {
  addMessage,
  endSession,
  must,
  setToday,
  startSession,
} from '@/scripts/coach-context/device';
import { timestamp } from '@/services/clock';
import { launch } from '@/services/launch';
import {
  addNote,
  correctNote,
  forgetSessionMemory,
  setFlagged,
  storeMessage,
} from '@/services/memory';
import { sweepNotes } from '@/services/memory/notes';
import { savePreferences } from '@/services/profile/preferences';
import { messageStore, sessionStore } from '@/services/records/coach';
import { noteStore } from '@/services/records/memory';
import { briefEnding } from '@/services/sessions/brief-ending';
import { storage } from '@/services/storage';

import { actionsOn, answer, ask, forget, notes, pastSession, startUser } from './support';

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

  await forget(/dialysis/, '', /caring|Hospital days/);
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
  await forget(/dialysis/, '', /caring duties/);
  expect(JSON.stringify((await ask('Thanks', sessionId)).context)).not.toMatch(SECRET);
  expect(JSON.stringify(await briefEnding(sessionId))).not.toMatch(SECRET);
});

test('what the user brings up again after deleting it is remembered afresh', async () => {
  await confide();
  await forget(/./);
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
  await forget(/Notice/, 'Notice period is 6 weeks.');
  const { attached } = await ask('How long is my notice? A quarter?');
  expect(attached).toContain('Notice period is 6 weeks.');
  expect(attached).not.toMatch(/(three|3) months|whole quarter/);
});

test('a deletion that cannot be written fails whole, and the note is still listed', async () => {
  await confide();
  const [note] = await notes();
  await ask('Hello');
  jest.mocked(AsyncStorage.setItem).mockRejectedValueOnce(new Error('full'));
  expect(await correctNote(note.id, '', [])).toEqual({ ok: false, error: 'unwritable' });
  expect(await notes()).toEqual([note]);
});

test('deleting a journey note keeps its answer out until that is rewritten', async () => {
  const [{ id }] = actionsOn('home');
  await answer(id, 'We agreed not to touch the house money.');
  await forget(/./);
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
  await forget(/Wednesdays/, 'Thursdays are for dialysis.');
  await must(sweepNotes());
  expect(await notes()).toMatchObject([{ text: 'Thursdays are for dialysis.' }]);

  await answer(id, 'Every evening is free.');
  await must(sweepNotes());
  expect(JSON.stringify(await noteStore.load())).not.toMatch(SECRET);
});

const DEBT = 'I owe 14,000 on a credit card.';

async function confideDebt() {
  await pastSession('2026-06-04', [DEBT], {}, [DEBT]);
  await pastSession('2026-07-04', ['Can I quit?', 'Not yet. Think of your credit card debt.'], {
    summary: 'You want to quit. We weighed your credit card debt.',
    nextStep: 'Pay 200 off your credit card debt.',
  });
}

const sentFor = async (question: string) => (await ask(question)).attached;

test.each(['2027-01-07', '2026-01-07'])('echoes in later sessions go too, on %s', async (day) => {
  await confideDebt();
  setToday(day);
  expect(await forget(/owe/)).toHaveLength(4);
  setToday('2027-01-08');
  const sent = await sentFor('What did we say about credit card debt and quitting?');
  expect(sent).not.toMatch(/14,000|credit card/);
  expect(sent).toContain('You want to quit.');
});

test('every echo is listed, however many there are', async () => {
  await confideDebt();
  const turns = Array.from({ length: 400 }, (_, at) => (at % 2 ? 'Mind the credit card.' : 'Hi'));
  await pastSession('2026-08-04', turns);
  expect(await forget(/owe/)).toHaveLength(204);
});

test('another note that says the same can go with it', async () => {
  await confideDebt();
  await addNote('other', 'The credit card is nearly full.');
  await forget(/owe/);
  expect(JSON.stringify(await noteStore.load())).not.toContain('credit');
});

test('a deleted note leaves neither its words nor their fingerprints, and the thread stays whole', async () => {
  const sessionId = await pastSession('2026-06-04', [DEBT], {}, [DEBT]);
  await forget(/owe/);
  const stored = JSON.stringify(await noteStore.load());
  for (const words of [DEBT, `${sessionId}\n${DEBT}`, ...factTerms(DEBT)]) {
    expect(stored).not.toContain(words);
    expect(stored).not.toContain(fingerprint(words));
  }
  expect(await must(messageStore(sessionId).load())).toMatchObject([{ text: DEBT }]);
});

test('a correction withholds the coach’s echo of the old value', async () => {
  await pastSession('2026-06-04', ['My notice period is three months.'], {}, [
    'Notice period is 3 months.',
  ]);
  await pastSession('2026-07-04', [
    'My lease has three months left to run.',
    'You have to give three months.',
  ]);
  await forget(/Notice/, 'Notice period is one month.');
  const sent = await sentFor('What did you say about three months?');
  expect(sent).not.toMatch(/give three|is (three|3) months/);
  expect(sent).toContain('Notice period is one month.');
  expect(sent).toContain('My lease has three months');
});

test('other facts with the same figure are still sent', async () => {
  await pastSession('2026-05-04', ['Nursery costs us 500 a month.', '500 for nursery is steep.']);
  await pastSession('2026-06-04', ['My day rate is 500.'], {}, ['My day rate is 500.']);
  await pastSession('2026-07-04', ['A competitor has a day rate of 950.']);
  expect(await forget(/rate/)).toEqual(['My day rate is 500.']);
  await pastSession('2027-01-07', ['I got a tax bill of 500.']);
  const sent = await sentFor('What did I say costs 500?');
  expect(sent).toContain('Nursery costs us 500 a month.');
  expect(sent).toContain('tax bill of 500');
  expect(sent).not.toContain('rate is 500');
});

test.each([
  'My notice is three months. We have two kids. My day rate is 500. I never work Fridays.',
  'My notice is three months, we have two kids, my day rate is 500 and I never work Fridays.',
])('correcting one fact of "%s" leaves the other three', async (said) => {
  await pastSession('2026-06-04', [said], {}, ['Day rate is 500.']);
  await forget(/rate/, 'Day rate is 550.');
  const sent = await sentFor('What did I say about notice, kids and Fridays?');
  expect(sent).toMatch(/three months.*two kids.*never work Fridays/);
  expect(sent).not.toContain('500');
});

test('mending a note’s typo withholds nothing', async () => {
  await pastSession('2026-06-04', ['My day rate is 500 for audits.'], {}, [
    'Day rate is 500 for audts.',
  ]);
  expect(await forget(/rate/, 'Day rate is 500 for audits.')).toEqual([]);
});

test('a sentence that the user unticks is still sent', async () => {
  await confideDebt();
  await must(correctNote((await notes())[0].id, '', []));
  expect(await sentFor('What do I owe?')).toContain(DEBT);
});

test('a reply flagged after the ending takes the summary and step along, until that is undone', async () => {
  const ending = { summary: 'Remortgage the house.', nextStep: 'Ask about a remortgage.' };
  const sessionId = await pastSession('2026-06-04', ['Funds?', 'Remortgage the house.'], ending);
  const [, reply] = await must(messageStore(sessionId).load());
  await must(setFlagged(reply, true));
  expect(await sentFor('What did you say about a remortgage?')).not.toMatch(/remortgage/i);
  await must(setFlagged(reply, false));
  expect(await sentFor('Hello')).toContain('Ask about a remortgage.');
});

test('what is said while long-term memory is off is never recalled', async () => {
  const sessionId = await startSession();
  const say = (id: string, text: string) =>
    must(storeMessage({ id, sessionId, role: 'user', text, at: timestamp(), status: 'sent' }));
  await savePreferences({ longTermMemory: false });
  await say('off', DEBT);
  await savePreferences({ longTermMemory: true });
  await say('on', 'My niche is bakeries.');
  expect(JSON.stringify((await ask('Well?', sessionId)).messages)).toContain(DEBT);

  await endSession(sessionId, { summary: 'You owe 14,000.', nextStep: 'Pay the 14,000.' });
  const sent = await sentFor('What do I owe, and what is my niche?');
  expect(sent).not.toContain('14,000');
  expect(sent).toContain('My niche is bakeries.');
});

test('while the notes cannot be read, nothing older is sent', async () => {
  await confideDebt();
  const { sessionId } = await ask(DEBT);
  await forget(/owe/);
  await storage.gateway.update('notes/0', () => '{cut');
  await launch();
  expect(JSON.stringify((await ask('What do I owe?', sessionId)).context)).not.toContain('14,000');
});
