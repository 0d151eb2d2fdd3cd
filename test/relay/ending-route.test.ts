import { summariseSession } from '@/apps/api/src/modules/coach/ending';

import { CONTEXT } from './support/client';

const GOOD = { summary: 'You set a price.', nextStep: 'Send the quote.' };
const WINDOW = { tokens: 32_000, outputTokens: 1024, countTokens: (text) => text.length / 4 };

/** Ends a session on a model that gives these replies in turn, and then repeats the last. */
function end(size, replies, request = {}) {
  const prompts = [];
  async function complete({ prompt }) {
    prompts.push(
      prompt
        .fit(WINDOW)
        .turns.map(({ content }) => content)
        .join('\n'),
    );
    const reply = replies[prompts.length - 1] ?? replies.at(-1);
    return { text: typeof reply === 'string' ? reply : JSON.stringify(reply), isCut: false };
  }
  return { prompts, ending: summariseSession({ size, complete }, { ...CONTEXT, ...request }) };
}

describe.each(['capable', 'small'])('a %s model', (size) => {
  test.each([
    ...[
      'None',
      'N/A',
      'Keine',
      'No next step is needed.',
      'I’m sorry, I can’t help with that.',
    ].map((nextStep) => ({ ...GOOD, nextStep })),
    { summary: GOOD.summary },
    'You set a price.\nLet me know if you need anything else!',
    'You set a price.\nBest of luck with it!',
  ])('is asked again after %j, and twice is a failure', async (reply) => {
    expect(await end(size, [reply, GOOD]).ending).toEqual(GOOD);
    const stubborn = end(size, [reply]);
    await expect(stubborn.ending).rejects.toThrow('no next step');
    expect(stubborn.prompts).toHaveLength(2);
  });

  test('sees a decision from before the last twenty messages', async () => {
    const chat = (at) => `There is a good deal more to say about topic number ${at}, as ever.`;
    const messages = Array.from({ length: 20 }, (_, at) => ({ role: 'user', text: chat(at) }));
    const earlier = 'User: Hello.\nCoach: Hello.\nUser: I have decided to serve only vets.';
    const { prompts, ending } = end(size, [GOOD], { earlier, messages });
    await ending;
    expect(prompts).toEqual([expect.stringMatching(/only vets[^]*number 19/)]);
  });
});

test.each([
  'If you have time on Sunday, draft the proposal.',
  'To be ready for Friday, rehearse your pitch twice.',
  'No later than Friday, email the quote.',
  'Speak next Tuesday with your accountant.',
  'Rewrite the email that has no call to action.',
])('%j is a step', async (nextStep) => {
  expect(await end('capable', [{ ...GOOD, nextStep }]).ending).toEqual({ ...GOOD, nextStep });
});

test('a last line that is no instruction is the step only as a last resort', async () => {
  const prose = 'You set a price.\nWhat a week it has been.';
  expect(await end('capable', [prose, GOOD]).ending).toEqual(GOOD);
  expect((await end('capable', [prose, '{}']).ending).nextStep).toBe('What a week it has been.');
  const plain = end('capable', ['You set a price.\nSend the quote.']);
  expect([await plain.ending, plain.prompts.length]).toEqual([GOOD, 1]);
});

test('a capable model is given the known notes by number', async () => {
  const reply = { ...GOOD, notes: ['I serve vets.'], replaces: [2] };
  const { prompts, ending } = end('capable', [reply], { knownNotes: ['A.', 'I serve dentists.'] });
  expect(await ending).toEqual(reply);
  expect(prompts[0]).toContain('2. "I serve dentists."');
});

describe('a small model', () => {
  test('has a short prompt after any session', async () => {
    const messages = Array.from({ length: 20 }, (_, at) => ({
      role: at % 2 ? 'coach' : 'user',
      text: Array.from({ length: 80 }, (_, line) => `I will try idea ${at}-${line}.`).join(' '),
    }));
    const { prompts, ending } = end('small', [GOOD], { messages });
    await ending;
    expect(prompts[0].length).toBeLessThan(1900);
  });

  test('cannot put the job at risk unless the user proposed it', async () => {
    const replies = [{ ...GOOD, nextStep: 'Tell your boss about the business.' }, GOOD];
    expect(await end('small', replies).ending).toEqual(GOOD);
    const messages = [{ role: 'user', text: 'I will tell my boss.' }];
    expect(await end('small', replies, { messages }).ending).toEqual({
      summary: 'You set a price. You said: “I will tell my boss.”',
      nextStep: replies[0].nextStep,
    });
  });

  test.each([
    ['We talked about pricing and it is fine.', 'We talked about pricing.'],
    ['We agreed on a price.', 'You said: “What should I charge?”'],
  ])('gives only the subject in %j, and a step that is the user’s', async (said, summary) => {
    const replies = [{ summary: said, nextStep: 'We will look together.' }, GOOD];
    expect(await end('small', replies).ending).toEqual({ ...GOOD, summary });
  });

  test('cannot bring in a figure or a name', async () => {
    const invented = {
      summary: 'You set a price. You have 9,000 saved.',
      nextStep: 'Ring Barclays about a loan.',
    };
    expect(await end('small', [invented, { nextStep: GOOD.nextStep }]).ending).toEqual(GOOD);
  });
});
