import { setTimeout as sleep } from 'node:timers/promises';

import { COACH_LIMITS } from '@/packages/contracts';

import { CONTEXT, until } from './support/client';
import { answers, delta, event, finish, streams, whole } from './support/model-server';
import { startRelay } from './support/relay';

const TURN = { ...CONTEXT, job: 'turn' };
const ENDING = { summary: 'We set a price.', nextStep: 'Send the quote.' };
const unlike = (index) => index.toString(26).replace(/\d/g, (digit) => 'qrstuvwxyz'[digit]);
const sentence = (index) => `We will review part ${unlike(index)} together. `;

describe('a reasoning model', () => {
  const thinksFor =
    (tokens, text) =>
    (response, { body }) =>
      (body.max_tokens < tokens + text.length / 4
        ? whole('', 'length')
        : whole(`<think>${'Hmm '.repeat(tokens)}</think>${text}`))(response);

  test('has room on the defaults to think and then write the longest proposal', async () => {
    const proposal = Array.from({ length: 480 }, (_, index) => sentence(index))
      .join('')
      .trim();
    expect(proposal.length).toBeCloseTo(COACH_LIMITS.replyChars, -3);
    const relay = await startRelay(thinksFor(3000, proposal));
    expect((await relay.stream({ ...CONTEXT, job: 'draft' })).body).toEqual({ text: proposal });
  });

  test('has room to think about a side question, even in a small window', async () => {
    const relay = await startRelay(thinksFor(3000, 'Yes.'), { COACH_CONTEXT_TOKENS: '4096' });
    expect((await relay.stream({ ...CONTEXT, question: 'Is it?' })).body).toEqual({ text: 'yes' });
  });

  test('is given COACH_OUTPUT_TOKENS whatever the window', async () => {
    const relay = await startRelay(undefined, {
      COACH_OUTPUT_TOKENS: '8000',
      COACH_CONTEXT_TOKENS: '4096',
    });
    await relay.message();
    expect(relay.calls[0].body.max_tokens).toBe(8000);
  });

  test.each([
    ['reasoning_content', delta({ reasoning_content: 'Hmm' }), '', true],
    ['reasoning', delta({ reasoning: 'Hmm', content: '' }), '', true],
    [
      'thinking parts',
      delta({ content: [{ type: 'thinking', thinking: [{ type: 'text', text: 'Hmm' }] }] }),
      '',
      true,
    ],
    ['think tags', delta('<think>Hmm'), '</think>', true],
    ['pings and empty deltas', `: ping\n\n${delta('')}`, '', false],
  ])('that sends %s is shown as working only if it is', async (_habit, piece, close, isWorking) => {
    const relay = await startRelay((response, { body }) => {
      const text = body.response_format ? JSON.stringify(ENDING) : 'Go on.';
      return streams(piece, () => sleep(1050), piece, delta(close + text), finish())(response);
    });
    const replies = await Promise.all([
      relay.stream(),
      relay.stream(TURN),
      relay.end(CONTEXT, { accept: 'text/event-stream' }),
    ]);
    expect(replies.map(({ body }) => body)).toEqual([
      { text: 'Go on.' },
      { text: 'Go on.' },
      ENDING,
    ]);
    expect(replies.map(({ raw }) => raw).join()).not.toContain('Hmm');
    for (const { raw } of isWorking ? replies : replies.slice(0, 1))
      expect(raw.startsWith('event: working')).toBe(isWorking);
  });
});

describe('a model that never stops is hung up on', () => {
  const endless = (pieceAt) => async (response) => {
    response.writeHead(200, { 'content-type': 'text/event-stream' });
    for (let index = 0; !response.destroyed; index += 1) {
      response.write(delta(pieceAt(index)));
      if (index % 200 === 0) await sleep(1);
    }
  };

  test.each([
    ['in sentences', sentence],
    ['in one sentence', (index) => `${unlike(index)} [`],
    ['inside think tags', (index) => (index ? 'Hmm, well. ' : '<think>')],
    ['as reasoning', () => ({ reasoning: 'Hmm, well. ' })],
    ['in blank lines', () => ' \n'.repeat(5)],
  ])('%s', async (_habit, pieceAt) => {
    const relay = await startRelay(endless(pieceAt));
    for (const answer of [await relay.stream(), await relay.stream(TURN), await relay.message()]) {
      expect(answer.body.code).toBe('reply_broken');
      expect(answer.streamed.length).toBeLessThanOrEqual(COACH_LIMITS.replyChars);
    }
    await until(() => relay.calls.every(({ cancelled }) => cancelled));
  });
});

test.each([
  ['content_filter: RECITATION', 'model_refused'],
  ['SAFETY', 'model_refused'],
  ['MAX_TOKENS', 'reply_broken'],
  ['OTHER', 'reply_broken'],
  ['STOP', undefined],
  ['eos_token', undefined],
  ['end_turn', undefined],
])('a finish_reason of %j gives the failure %s', async (reason, code) => {
  const relay = await startRelay(streams(delta('You should'), finish(reason)));
  for (const { body } of [await relay.stream(TURN), await relay.message()])
    expect(body).toMatchObject(code ? { code } : { text: 'You should' });
});

describe('a prompt that is too long is refitted', () => {
  const messages = Array.from({ length: 19 }, (_, index) => ({
    role: index % 2 ? 'coach' : 'user',
    text: sentence(index).repeat(60),
  }));
  const lmStudio =
    'Trying to keep the first 9000 tokens when context the overflows. However, the model is loaded with context length of only 4096 tokens';
  const sgLang = {
    object: 'error',
    code: 400,
    message: "The input (9000 tokens) is longer than the model's context length (4096 tokens).",
  };

  test.each([
    ['LM Studio', answers(200, { error: lmStudio })],
    ['LM Studio, streaming', streams(`event: error\n${event({ error: { message: lmStudio } })}`)],
    ['SGLang', answers(200, sgLang)],
    ['SGLang, streaming', streams(delta({ role: 'assistant' }), event({ error: sgLang }))],
    [
      'llama.cpp',
      streams('error: {"message":"the request exceeds the available context size"}\n\n'),
    ],
    [
      'Groq',
      answers(413, {
        error: {
          message: 'Request too large on tokens per minute (TPM): Limit 4096, Requested 17000',
        },
      }),
    ],
    ['a proxy', answers(413, '<html>')],
  ])('for %s', async (_server, complaint) => {
    const relay = await startRelay((response, { body }) =>
      (JSON.stringify(body.messages).length / 4 + body.max_tokens > 4096
        ? complaint
        : whole('Fits.'))(response),
    );
    for (const request of [{ ...TURN, messages }, CONTEXT]) {
      expect((await relay.stream(request)).body).toEqual({ text: 'Fits.' });
      expect((await relay.message(request)).body).toEqual({ text: 'Fits.' });
    }
  });
});

test.each([
  [
    'max_tokens is too large: 8192. This model supports at most 4096 completion tokens.',
    (body) => body.max_tokens !== 4096,
  ],
  ['Extra inputs are not permitted: stream_options', (body) => body.stream_options],
])('%j is learnt once', async (message, dislikes) => {
  const relay = await startRelay((response, { body }) =>
    (dislikes(body) ? answers(400, { error: { message } }) : whole('Go.'))(response),
  );
  expect([(await relay.stream()).last, (await relay.stream()).last]).toEqual(['done', 'done']);
  expect(relay.calls).toHaveLength(3);
});

describe('trouble before any text', () => {
  const failing = (status) => answers(status, {}, { 'retry-after': '0' });

  test.each([
    ...[429, 500, 502, 503, 529].map((status) => [status, failing(status)]),
    ['an error in the stream', streams(event({ error: { message: 'Overloaded' } }))],
  ])('gets one retry after %s', async (_trouble, trouble) => {
    const script = [trouble, whole('Go.'), trouble, trouble, whole('Go.')];
    const relay = await startRelay((response) => script.shift()(response));
    expect((await relay.stream(TURN)).body).toEqual({ text: 'Go.' });
    expect((await relay.stream(TURN)).status).toBeGreaterThan(400);
    expect(relay.calls).toHaveLength(4);
  });

  test.each([
    ['a wrong key', failing(401)],
    ['a long Retry-After', answers(429, {}, { 'retry-after': '60' })],
    ['text has been shown', streams(delta('You'), event({ error: { code: 503 } }))],
  ])('gets none after %s', async (_trouble, trouble) => {
    const relay = await startRelay(trouble);
    await relay.stream();
    expect(relay.calls).toHaveLength(1);
  });
});

test('/health tells an outage from a model server that was never there', async () => {
  const relay = await startRelay(undefined, { COACH_MODEL_SIZE: 'small' });
  await relay.message();
  relay.upstream.close();
  expect((await relay.health()).body.model).toMatchObject({
    ready: false,
    wasReady: true,
    size: 'small',
  });
});
