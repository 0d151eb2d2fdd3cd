import { groundsOf, isInvented } from '@/apps/api/src/modules/coach/grounding';
import { forSmallModel } from '@/apps/api/src/modules/coach/prompt-small';
import { answerMessage } from '@/apps/api/src/modules/coach/service';
import { stripReasoning } from '@/packages/contracts';

const GIVEN =
  'Savings: £10,500. Runway: 4.1 months. Floor rate: £449 a day. My notice is three months. Clause 14 bars work for suppliers. [lead 2] is at Proposal.';

describe.each(['capable', 'small'] as const)('from a %s model', (size) => {
  test.each([
    ['Your runway is 4.1 months.', false],
    ['You have about four months of runway, from £10.5k.', false],
    ['Your notice is 3 months.', false],
    ['Ring [lead 2] on Friday, and ask one question.', false],
    ['Your runway is 9 months.', true],
    ['You have **£25,000** saved, so you could go soon.', true],
    ['Your notice period is six weeks.', true],
    ['Your day rate of £700 is fair.', true],
    ['Your savings would last 11 months.', true],
    ['With your £30,000 in savings, you could wait.', true],
    ['I’ve moved [lead 2] to Lost.', true],
    ['I have updated your leap date.', true],
    ['Let me change your savings.', true],
  ])('%j is invented: %s', (sentence, invented) => {
    expect(isInvented(sentence, groundsOf([GIVEN], size), size)).toBe(invented);
  });
});

test.each([
  'Try £600 a day.',
  'You could raise your rate to £550.',
  '12 × 8 × 75 = 7,200',
  'If your savings reached £20,000, your runway would be 7.9 months.',
  'Ask Barclays about a grant.',
  'Ring [lead 7] today.',
  'You are close to being ready to quit.',
  'It’s safe to leave now.',
  'You mentioned that your sister manages a bakery.',
])('only a capable model may say %j', (sentence) => {
  expect(isInvented(sentence, groundsOf([GIVEN], 'capable'), 'capable')).toBe(false);
  expect(isInvented(sentence, groundsOf([GIVEN], 'small'), 'small')).toBe(true);
});

const request = {
  system: 'Coach.',
  profile: `Job: Buyer\n\n${GIVEN}`,
  lastSummary: '',
  memory: 'I play the euphonium.',
  facts: [GIVEN],
  job: 'turn',
  messages: [{ role: 'user', text: 'How long would I last?' }],
};

/** What the user sees as a model streams those replies, three characters at a time. */
async function ask(size, replies: string[], changes = {}) {
  const seen: string[] = [];
  let sent = '';
  const model = {
    size,
    async complete({ onText, signal }) {
      const text = replies.shift() ?? '';
      for (const piece of text.match(/[^]{1,3}/g) ?? []) {
        signal.throwIfAborted();
        onText?.(piece);
      }
      return { text, isCut: false };
    },
  };
  const hear = (piece) => seen.push(stripReasoning((sent += piece)));
  const reply = await answerMessage(
    model,
    { ...request, ...changes },
    new AbortController().signal,
    hear,
  );
  return { reply, everSeen: seen.join('\n') };
}

test('an invented sentence never reaches the screen, and the rest does', async () => {
  const { reply, everSeen } = await ask('capable', [
    'Good question. Your runway is 9.5 months.\n\nTry £600 a day.',
  ]);
  expect(reply).toBe('Good question.\n\nTry £600 a day.');
  expect(everSeen).not.toMatch(/runway|9/);
});

test('a sound reply keeps its lists, tables and spacing', async () => {
  const text =
    '## Plan\n\n1. Ring Dr. Shah, e.g. at 9.30.\n2. **Quote.** Then wait.\n\n| a | b |\n|---|---|\n| 1 | 2 |\n\n  - See example.com/page';
  expect((await ask('capable', [text])).reply).toBe(text);
});

test('a request with no job is passed on unchecked', async () => {
  const text = 'Your runway is 9 months.';
  expect((await ask('small', [text], { job: undefined })).reply).toBe(text);
});

test.each([
  ['repeats a sentence', 'You should ring them today. '.repeat(40)],
  ['stutters', `Well ${'the '.repeat(200)}`],
  ['has no words', '!!! ### ???'],
  ['leaks its template', '<|im_start|> assistant'],
])('a model that %s gives no reply', async (_, text) => {
  await expect(ask('capable', [text])).rejects.toMatchObject({ problem: { code: 'reply_broken' } });
});

test('a small model is stopped after three sentences, and asked again when none is sound', async () => {
  const { reply } = await ask('small', [
    'You have £99,000.',
    'First point. Second point. Third point. Fourth point.',
  ]);
  expect(reply).toBe('First point. Second point. Third point.');
});

test('a small model’s draft gives way to the outline when it loses the price', async () => {
  const outline = 'Hi [lead 2],\n\nThe audit takes 3 weeks, for £2,800.';
  const sound = 'Hi [lead 2],\n\nThe audit takes 3 weeks, and costs £2,800.';
  expect((await ask('small', [sound], { job: 'draft', outline })).reply).toBe(sound);
  expect(
    (await ask('small', ['Hi [lead 2],\n\nThe audit takes 3 weeks.'], { job: 'draft', outline }))
      .reply,
  ).toBe(outline);
});

test('words for a buyer never mention leaving the job or the floor rate', async () => {
  const text = 'Hi [lead 2],\n\nI am leaving my job soon. The fee is £900. That is my floor rate.';
  const { reply } = await ask('capable', [text], { job: 'draft', outline: 'Hi' });
  expect(reply).toBe('Hi [lead 2],\n\nThe fee is £900.');
});

test('a small model’s prompt does not grow with the history', () => {
  const long = { ...request, recall: 'x '.repeat(2000), records: 'y '.repeat(8000) };
  expect(forSmallModel(long)).toEqual(forSmallModel(request));
  expect(JSON.stringify(forSmallModel(long))).toContain('Clause 14');
  expect(JSON.stringify(forSmallModel(long))).not.toContain('euphonium');
});

test('a small model may not give one person another’s figure', async () => {
  const facts = ['I serve firms with 20 to 80 staff.', '[lead 4] wants a retainer.'];
  const { reply } = await ask(
    'small',
    ['[lead 4] has 20 to 80 staff. [lead 4] wants a retainer.'],
    { facts },
  );
  expect(reply).toBe('[lead 4] wants a retainer.');
});

test('a reply does not begin by pointing back at a dropped sentence', async () => {
  const { reply } = await ask('small', ['You have £99,000. However, ring them first.']);
  expect(reply).toBe('Ring them first.');
});

test.each(['I will ring my manager.', '[Reply] Who is next?'])(
  'a small model that steps out of its role with %j is not shown doing so',
  async (sentence) => {
    expect((await ask('small', [`Ring them first. ${sentence}`])).reply).toBe('Ring them first.');
  },
);
