import { groundsOf, replaces } from '@/core/memory/learning';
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
  ['My niche is vets.', 'Niche: dental clinics.', true],
  ['Notice period is one month.', 'Must give three months’ notice.', true],
  ['No longer works on Sunday mornings.', 'Works on Sunday mornings.', true],
  ['Charges 650 for the monthly service.', 'Charges 900 for the check-up.', false],
  ['Works on Thursday evenings.', 'Works on Tuesday evenings.', false],
  ['Feels nervous about the day rate.', 'Day rate is 500.', false],
  ['Savings are 12,000.', 'Promised to keep savings above 9,000.', false],
])('"%s" replacing "%s" is %s', (newer, older, expected) => {
  expect(replaces(newer, older)).toBe(expected);
});
