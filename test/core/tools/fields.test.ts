import { momentField, requiredText, textField } from '@/core/records/fields';

const problemWith = (text: string, limit: number) =>
  requiredText(limit, 'Blank').safeParse(text).error?.issues[0]?.message;

test.each(['😀', '👍🏽', '🇮🇪', '👨‍👩‍👧‍👦', '1️⃣', 'e\u0301', 'कि'])('%s is one character', (character) => {
  const full = 'x'.repeat(4500) + character.repeat(500);
  expect(problemWith(` ${full} `, 5000)).toBeUndefined();
  expect(problemWith(`${full}x`, 5000)).toBe('Too long: the limit is 5,000 characters.');
});

test('one endless character cannot outgrow a page', () => {
  expect(problemWith(`e${'\u0301'.repeat(20_000)}`, 5000)).toMatch(/Too long to store/);
  expect(textField(80).safeParse('🇮🇪'.repeat(80)).success).toBe(true);
});

test.each([
  ['2027-01-07T10:00:00+14:00', true],
  ['2027-01-07T10:00:00.000Z', true],
  ['2027-01-07T10:00:00+99:99', false],
  ['2027-01-07T10:00:00-05:60', false],
  ['2027-02-30T10:00:00Z', false],
  ['2027-01-07T24:30:00Z', false],
])('%s is a time: %s', (text, isTime) => {
  expect(momentField.safeParse(text).success).toBe(isTime);
});
