import { COACH_LIMITS, stripReasoning } from '@/packages/contracts';

import { CONTEXT, gate } from './support/client';
import { answers, delta, event, finish, streams, whole } from './support/model-server';
import { startRelay } from './support/relay';

const ENDING = { summary: 'We set a price.', nextStep: 'Send the quote.' };
const bytesOf = (text) => [...Buffer.from(text)].map((byte) => Buffer.of(byte));

describe('a reply arrives clean', () => {
  test.each([
    [
      'a null first delta',
      [delta({ role: 'assistant', content: null }), delta(null), delta('Go €🙂')],
    ],
    ['empty choices', [event({ choices: [] }), delta('Go €🙂'), event({ usage: {} })]],
    ['pings', [': ping\n\n', delta('Go '), 'event: ping\ndata: now\n\n', delta('€🙂')]],
    ['characters split across chunks', bytesOf(delta('Go €🙂'))],
    ['CRLF line ends', [delta('Go €🙂').replaceAll('\n', '\r\n')]],
    ['reasoning_content', [delta({ reasoning_content: 'Hmm' }), delta('Go €🙂')]],
    ['reasoning', [delta({ reasoning: 'Hmm', content: '' }), delta('Go €🙂')]],
    ['think tags split across deltas', ['<th', 'ink>Hmm</thi', 'nk>\n\nGo', ' €🙂\n'].map(delta)],
    [
      'content in parts',
      [
        delta({
          content: [
            { type: 'thinking', text: 'Hmm' },
            { type: 'text', text: 'Go €🙂' },
          ],
        }),
      ],
    ],
  ])('despite %s', async (_habit, pieces) => {
    const relay = await startRelay(streams(...pieces, finish()));
    expect(await relay.stream()).toMatchObject({
      last: 'done',
      streamed: 'Go €🙂',
      body: { text: 'Go €🙂' },
    });
    expect((await relay.message()).body).toEqual({ text: 'Go €🙂' });
  });

  test('reasoning that is only closed leaves the screen and is not in the reply', async () => {
    const relay = await startRelay(
      streams(...['Hmm, so', '</think>', 'Go', ' on.'].map(delta), finish()),
    );
    const { streamed, body } = await relay.stream();
    expect([stripReasoning(streamed), body.text]).toEqual(['Go on.', 'Go on.']);
  });

  test('from a server that ignores `stream`', async () => {
    const relay = await startRelay(whole('<think>Hmm</think>Go.', 'stop', { reasoning: 'Hmm' }));
    expect(await relay.stream()).toMatchObject({ last: 'done', streamed: 'Go.' });
  });

  test('from a mislabelled stream that stays open after [DONE]', async () => {
    const relay = await startRelay((response) => response.write(delta('Go.') + finish()));
    expect(await relay.stream()).toMatchObject({ last: 'done', body: { text: 'Go.' } });
  });

  test('from a stream with no [DONE] and no last blank line', async () => {
    const last = event({ choices: [{ delta: { content: 'Go.' }, finish_reason: 'stop' }] }).trim();
    expect((await (await startRelay(streams(last))).stream()).body).toEqual({ text: 'Go.' });
  });
});

describe('never half an answer', () => {
  test.each([
    [
      'an error under status 200',
      [event({ error: { message: 'boom' } }), finish()],
      'model_failed',
    ],
    ['an error event', ['event: error\ndata: {}\n\n', finish()], 'model_failed'],
    ['an error field', ['error: {"code":500}\n\n', finish()], 'model_failed'],
    ['a stream that just stops', [], 'reply_broken'],
    ['[DONE] with no finish_reason', ['data: [DONE]\n\n'], 'reply_broken'],
    ['a dropped connection', [(response) => response.socket.end()], 'reply_broken'],
    ['a garbled chunk', ['data: {"choi\n\n', finish()], 'reply_broken'],
    ['the token limit', [finish('length')], 'reply_broken'],
    ['an aborted generation', [finish('abort')], 'reply_broken'],
    ['an overlong reply', [delta('a'.repeat(COACH_LIMITS.replyChars)), finish()], 'reply_broken'],
    ['a content filter', [finish('content_filter')], 'model_refused'],
    ['a refusal', [delta({ refusal: 'No.' }), finish()], 'model_refused'],
  ])('after %s', async (_habit, pieces, code) => {
    const relay = await startRelay(streams(delta('You should'), ...pieces));
    const streamed = await relay.stream();
    expect(streamed).toMatchObject({ last: 'error', body: { code, status: 502 } });
    expect(streamed.raw).not.toContain('event: done');
    expect(await relay.message()).toMatchObject({ status: 502, body: { code } });
  });

  test.each([
    ['an empty reply', whole(' \n'), 502, 'model_refused'],
    ['only reasoning', whole('<think>Hmm'), 502, 'model_refused'],
    ['a refusal', whole(null, 'stop', { refusal: 'No.' }), 502, 'model_refused'],
    ['no finish_reason', whole('You should', null), 502, 'reply_broken'],
    ['no choices', answers(200, { choices: [] }), 502, 'reply_broken'],
    ['a web page', answers(200, '<html>'), 502, 'reply_broken'],
    ['a wrong key', answers(401, {}), 502, 'model_failed'],
    ['a redirect', answers(307, '', { location: '/elsewhere' }), 502, 'model_failed'],
    ['a model still loading', answers(503, {}), 503, 'model_not_ready'],
    ['silence', gate().wait, 504, 'model_timed_out'],
  ])('%s is a failing status on every route', async (_habit, script, status, code) => {
    const relay = await startRelay(script, status === 504 ? { COACH_TIMEOUT_SECONDS: '1' } : {});
    for (const answer of await Promise.all([relay.message(), relay.stream(), relay.end()])) {
      expect(answer).toMatchObject({ status, body: { code } });
      expect(answer.headers.get('content-type')).toContain('application/problem+json');
    }
  });
});

test.each([
  ['seconds', () => '600'],
  ['a date', () => new Date(Date.now() + 600_000).toUTCString()],
])('Retry-After as %s is passed on in seconds', async (_form, value) => {
  const relay = await startRelay(answers(429, {}, { 'retry-after': value() }));
  const { status, headers } = await relay.message();
  expect(status).toBe(429);
  expect(Number(headers.get('retry-after'))).toBeCloseTo(600, -2);
});

describe('dialects', () => {
  const fussy =
    (dislikes, complaint) =>
    (response, { body }) =>
      (dislikes(body)
        ? answers(400, { error: { message: complaint } })
        : whole(JSON.stringify(ENDING)))(response);

  test.each([
    [
      "Unsupported parameter: 'max_tokens'. Use 'max_completion_tokens'.",
      (body) => body.max_tokens || !body.max_completion_tokens,
    ],
    [
      'response_format json_schema is unavailable',
      (body) => body.response_format?.type !== 'json_object',
    ],
    ["'maxLength' is not permitted", (body) => JSON.stringify(body).includes('maxLength')],
    ['Unknown field response_format', (body) => body.response_format],
    ["'temperature' does not support 0.2", (body) => 'temperature' in body],
    ['System role not supported', (body) => body.messages[0].role === 'system'],
  ])('"%s" is learnt once', async (complaint, dislikes) => {
    const relay = await startRelay(fussy(dislikes, complaint));
    expect((await relay.end()).body).toEqual(ENDING);
    const callsToLearn = relay.calls.length;
    await relay.end();
    expect(relay.calls).toHaveLength(callsToLearn + 1);
    expect(relay.calls.at(-1).body.messages[0].content).toContain(CONTEXT.system);
  });

  test('a complaint that only quotes the user teaches nothing', async () => {
    const relay = await startRelay(
      fussy((body) => body.messages[1].content === 'max_tokens', 'Bad input: max_tokens'),
    );
    expect(
      (await relay.message({ ...CONTEXT, messages: [{ role: 'user', text: 'max_tokens' }] }))
        .status,
    ).toBe(502);
    await relay.message();
    expect(relay.calls.at(-1).body.max_tokens).toBe(8192);
  });

  test.each(['', '/', '/v1', '/v1/', '/v1/chat/completions'])(
    'the base URL may end in "%s"',
    async (path) => {
      const relay = await startRelay(
        undefined,
        { COACH_MODEL: 'small', COACH_MODEL_KEY: ' key\n' },
        path,
      );
      await relay.message();
      expect(relay.calls).toMatchObject([
        {
          path: '/v1/chat/completions',
          headers: { authorization: 'Bearer key' },
          body: { model: 'small' },
        },
      ]);
    },
  );
});

describe('ending a session', () => {
  test('the schema bounds each text, so that a small model cannot ramble', async () => {
    const relay = await startRelay(whole(JSON.stringify(ENDING)));
    await relay.end();
    expect(relay.calls[0].body.response_format.json_schema.schema.properties).toMatchObject({
      summary: { maxLength: 540 },
      nextStep: { maxLength: 225 },
    });
  });

  test('asks with the default instruction, or with the one given', async () => {
    const relay = await startRelay(
      whole(JSON.stringify({ ...ENDING, notes: ['Has five hours.'] })),
    );
    expect((await relay.end()).body).toEqual({ ...ENDING, notes: ['Has five hours.'] });
    await relay.end({ ...CONTEXT, instruction: 'Be brief.' });
    const asked = relay.calls.map(({ body }) => body.messages.at(-1).content);
    expect(asked).toEqual([
      expect.stringContaining('≤60 words'),
      expect.stringContaining('Be brief.'),
    ]);
  });

  test('works with a server that ignores response_format', async () => {
    const relay = await startRelay(whole('We set a price.\n\n1. Send the quote.\n'));
    expect((await relay.end()).body).toEqual(ENDING);
  });

  test('a cut in the notes costs only the note that was cut', async () => {
    const cut = JSON.stringify({
      ...ENDING,
      notes: ['Has five hours.', 'Will never quit early'],
    }).slice(0, -12);
    const relay = await startRelay(whole(cut, 'length'));
    expect((await relay.end()).body).toEqual({ ...ENDING, notes: ['Has five hours.'] });
  });

  test.each(['{"summary": "We set a price.", "nextStep": "Send the', 'We set a price.\nSend the'])(
    'a cut in the step is a failure: %j',
    async (cut) => expect((await (await startRelay(whole(cut, 'length'))).end()).status).toBe(502),
  );
});
