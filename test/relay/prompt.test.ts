import * as fc from 'fast-check';

import { estimateTokens } from '@/apps/api/src/model/tokens';
import { fitToWindow } from '@/apps/api/src/modules/coach/fit';
import { toTurns } from '@/apps/api/src/modules/coach/prompt';

import { CONTEXT } from './support/client';
import { answers, whole } from './support/model-server';
import { startRelay } from './support/relay';

const lines = (label, count) =>
  Array.from({ length: count }, (_, index) => `${label} ${index} is a line of some length.`).join(
    '\n',
  );
const FULL = {
  ...CONTEXT,
  lastSummary: 'We met on Monday.',
  memory: lines('Memory', 60),
  recall: lines('Recall', 100),
  messages: Array.from({ length: 20 }, (_, index) => ({
    role: index % 2 ? 'user' : 'coach',
    text: lines(`M${index}`, 12),
  })),
};
const windowOf = (tokens) => ({ tokens, outputTokens: 1024, countTokens: estimateTokens });
const sizeOf = (turns) => turns.reduce((sum, { content }) => sum + estimateTokens(content) + 5, 0);

test('any window of messages becomes a conversation that a strict template accepts', () => {
  const message = fc.record({ role: fc.constantFrom('user', 'coach'), text: fc.string() });
  fc.assert(
    fc.property(
      fc.array(message, { maxLength: 20 }),
      fc.constantFrom('', 'End.'),
      (messages, closing) => {
        const [system, ...turns] = toTurns({ ...CONTEXT, messages }, closing);
        expect(system.role).toBe('system');
        expect(turns.map(({ role }) => role).join()).toMatch(/^user(,assistant,user)*$/);
        expect(turns.every(({ content }) => content.trim())).toBe(true);
        const sent = turns.map(({ content }) => content).join();
        for (const { text } of messages) expect(sent).toContain(text.trim());
      },
    ),
    { seed: 1 },
  );
});

test('the preamble comes first, and recall changes only the newest turn', () => {
  const [first, second] = ['About June.', 'About prices.'].map((recall) =>
    toTurns({ ...FULL, recall }),
  );
  expect(first.slice(0, -1)).toEqual(second.slice(0, -1));
  expect(first[0].content).toMatch(
    /^You work inside.*You are a coach.*Monday.*Memory 59.*Role: buyer/s,
  );
  expect(first.at(-1).content).toMatch(/About June.*M19 0/s);
});

describe('fitting to the window', () => {
  test('leaves a request that fits alone', () => {
    expect(fitToWindow(FULL, '', windowOf(8192)).context).toEqual(FULL);
  });

  test('drops the oldest messages first', () => {
    const { context } = fitToWindow(FULL, '', windowOf(4096));
    expect(context.messages.length).toBeLessThan(20);
    expect(context).toEqual({ ...FULL, messages: FULL.messages.slice(-context.messages.length) });
  });

  test('then the end of recall, by whole lines', () => {
    const { context } = fitToWindow(FULL, '', windowOf(1600));
    expect(context).toMatchObject({ messages: FULL.messages.slice(-1), memory: FULL.memory });
    expect(FULL.recall.startsWith(`${context.recall}\n`)).toBe(true);
  });

  test('always fits, and never loses the persona or the newest message', () => {
    fc.assert(
      fc.property(fc.integer({ min: 400, max: 7000 }), (tokens) => {
        const { context, maxTokens } = fitToWindow(FULL, '', windowOf(tokens));
        const turns = toTurns(context);
        expect(sizeOf(turns) + maxTokens).toBeLessThanOrEqual(tokens);
        expect(turns[0].content).toContain(FULL.system);
        expect(turns.at(-1).content).toContain(FULL.messages[19].text);
      }),
      { seed: 2 },
    );
  });

  test('refuses a message that cannot fit, rather than cutting it', async () => {
    const relay = await startRelay(undefined, { COACH_CONTEXT_TOKENS: '1024' });
    const answer = await relay.message({
      ...CONTEXT,
      messages: [{ role: 'user', text: '値'.repeat(1000) }],
    });
    expect(answer).toMatchObject({ status: 413, body: { field: 'messages' } });
    expect(relay.calls).toEqual([]);
  });

  test.each([
    { message: 'the request exceeds the available context size', n_ctx: 3000 },
    { message: "This model's maximum context length is 3000 tokens. Lower max_tokens." },
    { code: 'context_length_exceeded' },
  ])('refits when the server says %j', async (error) => {
    const relay = await startRelay((response, { body }) =>
      (sizeOf(body.messages) > 3000 ? answers(400, { error }) : whole('Fits.'))(response),
    );
    expect((await relay.message(FULL)).body).toEqual({ text: 'Fits.' });
    expect(relay.calls.length).toBeGreaterThan(1);
  });
});
