import { groundsOf, likestNote, tellingNotes } from '@/core/memory/learning';
import type { ChatMessage } from '@/core/records/coach';

const messages = [
  ['user', 'Found the contract. It is 3 months notice, and I have 16k in savings.'],
  ['coach', 'You could charge 900 a day and target dental clinics.'],
  ['user', 'Should I charge 500 a day? I never work on Fridays.'],
  ['user', 'i promised jo i wont quit before june'],
  ['user', 'Meine Kündigungsfrist beträgt sechs Wochen.'],
].map(([role, text], at) => ({ id: `m${at}`, role, text, status: 'sent' }) as ChatMessage);

test.each([
  ['The user’s notice period is three months.', ['m0']],
  ['Has 16,000 saved.', ['m0']],
  ['Does not work on Fridays.', ['m2']],
  ['Promised Jo not to quit before June.', ['m3']],
  ['Kündigungsfrist: sechs Wochen.', ['m4']],
])('"%s" rests on what the user said', (note, ids) => {
  expect(groundsOf(note, messages)).toEqual(ids);
});

test.each([
  ['the coach’s advice', 'Will target dental clinics.'],
  ['a changed figure', 'Notice period is 6 months.'],
  ['a question', 'Charges 500 a day.'],
  ['the opposite', 'Works on Fridays.'],
  ['an invention', 'Has two children at university.'],
  ['nothing', 'The user.'],
])('a note that holds %s has no grounds', (_, note) => {
  expect(groundsOf(note, messages)).toEqual([]);
});

test.each([
  ['Raised my day rate to 650.', 'Day rate is 500.', true],
  ['Savings are now 12,000.', 'Has 16k in savings.', true],
  ['My target customers are architects.', 'My target customers are dentists.', true],
  ['Notice period is one month.', 'Must give three months’ notice.', true],
  ['No longer works on Sunday mornings.', 'Works on Sunday mornings.', true],
  ['Nursery costs 500.', 'Day rate is 500.', false],
])('asking whether "%s" replaces "%s" is %s', (newer, text, expected) => {
  const older = { id: 'older', text, at: '', source: { kind: 'user' } } as const;
  expect(likestNote(newer, [older]) === older).toBe(expected);
});

test('the user’s own statements are offered as notes, and never a question or a cry for help', () => {
  const cry = {
    ...messages[0],
    id: 'cry',
    care: true,
    text: 'I promised my wife 2 times I wont die',
  };
  expect(
    tellingNotes([cry, ...messages])
      .map(({ text }) => text)
      .sort(),
  ).toEqual([
    'I never work on Fridays.',
    'It is 3 months notice, and I have 16k in savings.',
    'i promised jo i wont quit before june',
  ]);
});

test.each([
  ['My target customers are architects.', 1],
  ['My day rate is 600', 1],
  ['My notice is three months.', 1],
  ['OK thanks, I will do that', 0],
  ['I feel a bit tired today', 0],
  ['Hello there coach', 0],
])('"%s" gives %d notes to offer', (text, count) => {
  expect(tellingNotes([{ ...messages[0], text }])).toHaveLength(count);
});
