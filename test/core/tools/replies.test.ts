import { nicheFormSchema } from '@/core/records/niche';
import { fieldsReplaced, readSuggestions } from '@/core/tools/niche-suggestions';
import { blanksIn, readDraftedMessage, readProspectLine } from '@/core/tools/reply-text';
import { sellerFacts } from '@/core/tools/seller';

const bakers = { who: 'Bakers', problem: 'No cash', whyPay: 'Fees', where: 'Markets, fairs' };
const vets = { who: 'Vets', problem: 'No staff', whyPay: '', where: '' };

describe('niche suggestions', () => {
  test.each([
    JSON.stringify({ suggestions: [bakers, vets] }),
    `Ideas:\n\`\`\`json\n${JSON.stringify([bakers, bakers, vets], null, 2)}\n\`\`\``,
    `{"niches":[${JSON.stringify(bakers)},${JSON.stringify(vets)},{"who":"Dent`,
    "[{who: 'Bakers', problem: 'No cash', whyPay: 'Fees', where: ['Markets', 'fairs']}, {who: 'Vets', problem: 'No staff'}]",
    '1. **Who:** Bakers\n - Problem: No cash\n - Why they pay: Fees\n - Where to find buyers: Markets, fairs\n\n2. Who: Vets\nTheir problem: No staff',
  ])('are read from %j', (reply) => {
    expect(readSuggestions(reply)).toEqual([bakers, vets]);
  });

  test('are not found in plain advice', () => {
    expect(readSuggestions('Try bakers. Why: they are busy.')).toEqual([]);
  });

  test('always fit the form', () => {
    const [long] = readSuggestions(JSON.stringify({ ...bakers, problem: 'word '.repeat(400) }));
    expect(nicheFormSchema.safeParse(long).success).toBe(true);
  });

  test('replace only what is written and differs', () => {
    const typed = { who: 'Vets ', problem: 'Rent', whyPay: 'Mine', where: '' };
    expect(fieldsReplaced(typed, vets)).toEqual(['problem']);
  });
});

test.each([
  [
    'Here’s a draft:\r\n\r\n---\r\n**Subject:** Hello\r\n\r\nHi [name]\r\n---',
    'Subject: Hello\n\nHi [name]',
  ],
  ['```text\nHi [name]\n```', 'Hi [name]'],
  ['“Hi [name], got a minute?”', 'Hi [name], got a minute?'],
  ['Hi [name],\nHere is what I do:\n- books', 'Hi [name],\nHere is what I do:\n- books'],
  ['Sure! Here is an email\n\nSubject: Books\n\nHi [name]', 'Subject: Books\n\nHi [name]'],
  ['Sure! Here is an email you could send: Hi [name]', 'Hi [name]'],
  ['Happy to help. I kept it short.\n\nDear Sam,\nLunch?', 'Dear Sam,\nLunch?'],
  ['Certainly. Below is a short message.\nGood morning, Sam.', 'Good morning, Sam.'],
  ['Subject: Your books.\n\nHi Sam', 'Subject: Your books.\n\nHi Sam'],
  ['Late books again?\n\nHi Sam', 'Late books again?\n\nHi Sam'],
  ['Try this:\n---\nHi Sam, lunch?\n---\nIt works as it is brief.', 'Hi Sam, lunch?'],
  ['Hi Sam, lunch?\n\nFeel free to adjust the tone!', 'Hi Sam, lunch?'],
  ['Hi Sam.\n\nLet me know if a call would help.', 'Hi Sam.\n\nLet me know if a call would help.'],
  ['Hi Sam. I’m quitting soon. I do books beside my day job. Lunch?', 'Hi Sam. Lunch?'],
  ['Hi Sam. I find savings in your job ads.', 'Hi Sam. I find savings in your job ads.'],
])('the draft in %j is ready to paste', (reply, message) => {
  expect(readDraftedMessage(reply)).toBe(message);
});

test.each([
  'Of course, Sam. Tuesday works.',
  'Here’s the thing: most dentists lose ten hours a month.',
  'Hi Sam.\n\nWould you like a shorter call on Tuesday?',
  'Hi Sam. My job is to close your books in three days.',
  'Hi Sam. I help people quit smoking. I support self employed plumbers.',
])('every word of the draft %j is kept', (message) => {
  expect(readDraftedMessage(message)).toBe(message);
});

test.each([
  ['I help people quit smoking', 'I help people quit smoking'],
  ['Coaching for mums starting a side business', 'Coaching for mums starting a side business'],
  ['Bookkeeping. I run it as a side business', 'Bookkeeping'],
  ['I help bakers so I can quit', 'I help bakers'],
])('of the idea %j, a tool is told %j', (idea, told) => {
  expect(sellerFacts({ role: '', idea })['Business idea']).toBe(told);
});

test.each([
  ['**Buyer:** "Go on."\nSeller: Thanks!\nBuyer: Sold.', 'Go on.'],
  ['Seller: Hello\nProspect: Who is this?', 'Who is this?'],
  ['Well.\n\nIt costs us a lot.', 'Well. It costs us a lot.'],
  ['12. Maybe more.', '12. Maybe more.'],
  ['…', '…'],
])('the prospect says only their own part of %j', (reply, line) => {
  expect(readProspectLine(reply)).toBe(line);
});

test('the blanks in a message are found, once each, and a link or an address is not one', () => {
  const message =
    'Hi [name], {{firm}} <your town>. See [this](https://a.example), <a@b.example>, [name].';
  expect(blanksIn(message)).toEqual(['[name]', '{{firm}}', '<your town>']);
});
