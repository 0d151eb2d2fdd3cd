import { plainText, readableMarkup } from '@/core/coach/reply-markup';

test.each([
  ['12*8*75 = 7,200', '12\\*8\\*75 = 7,200'],
  ['days*hours*rate', 'days\\*hours\\*rate'],
  ['**12** or *8* and `2*3*4`', '**12** or *8* and `2*3*4`'],
  ['$$\\frac{18{,}000}{4000 - 1000} = 6 \\text{ months}$$', '18,000 ÷ (4000 - 1000) = 6  months'],
  ['So $3 \\times \\$50$ it is', 'So 3 × $50 it is'],
  ['From $500 to $900', 'From $500 to $900'],
  ['$500 \\times 3 = $1,500', '$500 × 3 = $1,500'],
  ['12 500 €', '12\u00a0500\u00a0€'],
])('%s is drawn from %s', (reply, markup) => expect(readableMarkup(reply)).toBe(markup));

test('a table becomes a list under each row', () => {
  expect(
    plainText('| Plan | Days | Fee |\n|:--|--|--:|\n| **Big** | 10 | $12,500 |\nPick one.'),
  ).toBe('Plan: Big\n- Days: 10\n- Fee: $12,500\n\nPick one.');
  expect(plainText('Item | Cost\n--- | ---\nAudit | $900')).toBe('Item · Cost\n- Audit: $900');
});
