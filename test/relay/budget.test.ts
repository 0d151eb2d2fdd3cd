import { estimateTokens, foreignTokens } from '@/apps/api/src/model/tokens';

import { CONTEXT, gate, send, STREAMED, until } from './support/client';
import { answers, delta, event, streams, whole } from './support/model-server';
import { startRelay } from './support/relay';

const saying = (text) => ({ ...CONTEXT, messages: [{ role: 'user', text }] });
const from = (host) => ({ 'x-forwarded-for': `203.0.113.${host}` });
const STOP = { choices: [{ message: { content: 'Go.' }, finish_reason: 'stop' }] };
const costing = (usage) => answers(200, { ...STOP, usage });
const start = (script, settings) => startRelay(script, { TRUST_PROXY: 'loopback', ...settings });
const budgetOf = async (relay) => (await relay.health()).body.budget;

async function answeredUntilRefused(relay, host, body = CONTEXT) {
  let answered = 0;
  while ((await relay.message(body, from(host))).status === 200) answered += 1;
  return answered;
}

test('on the defaults one caller can spend ten million tokens, and everyone a hundred', async () => {
  const relay = await start(costing({ prompt_tokens: 4_000_000, completion_tokens: 1_000_000 }));
  expect(await answeredUntilRefused(relay, 0)).toBe(2);
  expect(await budgetOf(relay)).toEqual({
    state: 'open',
    tokensUsed: 1e7,
    tokenLimit: 1e8,
    callersRefused: 1,
  });
  await relay.message(CONTEXT, from(0));
  expect(relay.logged).toEqual([expect.stringContaining('CALLER_DAILY_TOKEN_LIMIT')]);

  for (let host = 1; host < 10; host += 1) expect(await answeredUntilRefused(relay, host)).toBe(2);
  expect(await relay.stream(CONTEXT, from(99))).toMatchObject({
    status: 429,
    body: { code: 'daily_limit_reached' },
  });
  expect(await budgetOf(relay)).toMatchObject({ state: 'spent', tokensUsed: 1e8 });
  expect(relay.logged.filter((line) => line.includes('(DAILY_TOKEN_LIMIT)'))).toHaveLength(1);

  const now = jest.spyOn(Date, 'now').mockReturnValue(new Date().getTime() + 86_400_000);
  expect(await budgetOf(relay)).toMatchObject({ state: 'open', tokensUsed: 0, callersRefused: 0 });
  expect((await relay.message(CONTEXT, from(0))).status).toBe(200);
  now.mockRestore();
});

test.each([
  [{ DAILY_TOKEN_LIMIT: '1000000' }, 5],
  [{ DAILY_REQUEST_LIMIT: '50' }, 25],
])('with only %j, one caller still gets just half', async (settings, half) => {
  const relay = await start(costing({ total_tokens: 100_000 }), settings);
  expect(await answeredUntilRefused(relay, 1)).toBe(half);
  expect(await answeredUntilRefused(relay, 2)).toBe(half);
  expect(await answeredUntilRefused(relay, 3)).toBe(0);
});

test.each([
  ['1,2,3,', 6],
  ['7 ', 2],
  ['値段', 6],
  ['ሰላም', 9],
  ['цена', 8],
  ['🙂', 4],
  ['qZx9+Kj', 6],
])('%j is never taken for under %i tokens', async (piece, tokens) => {
  const text = piece.repeat(1000);
  expect(estimateTokens(text) + foreignTokens(text)).toBeGreaterThanOrEqual(tokens * 1000);
  const relay = await start(undefined, { CALLER_DAILY_TOKEN_LIMIT: '30000' });
  const answered = await answeredUntilRefused(relay, 1, saying(text));
  expect(answered).toBeGreaterThan(0);
  expect(answered * tokens * 1000).toBeLessThanOrEqual(30_000);
});

test('calls that are all under way at once cannot pass the ceiling together', async () => {
  const reply = gate();
  const relay = await start(
    (response, { body }) =>
      reply.wait().then(() => costing({ total_tokens: body.max_tokens + 80 })(response)),
    { DAILY_TOKEN_LIMIT: '100000' },
  );
  let refused = 0;
  const burst = Array.from({ length: 30 }, () => relay.message().then(() => (refused += 1)));
  await until(() => refused + relay.calls.length === 30);
  reply.open();
  await Promise.all(burst);
  expect(relay.calls).toHaveLength(11);
  expect((await budgetOf(relay)).tokensUsed).toBe(11 * 8272);
});

test("a stream is settled from the model's own count, which the relay asks for", async () => {
  const usage = event({ choices: [], usage: { prompt_tokens: 70, completion_tokens: 3000 } });
  const relay = await start(streams(delta('Go.'), event(STOP), usage, 'data: [DONE]\n\n'));
  await relay.stream();
  expect(relay.calls[0].body.stream_options).toEqual({ include_usage: true });
  expect((await budgetOf(relay)).tokensUsed).toBe(3070);
});

test.each([0, -5, '9', 1.5, null])('a count of %j gives way to the estimate', async (count) => {
  const relay = await start(costing({ total_tokens: count }));
  await relay.message();
  expect((await budgetOf(relay)).tokensUsed).toBeGreaterThan(100);
});

test('a caller who hangs up pays for the prompt and for what was written, reasoning too', async () => {
  const relay = await start(
    streams(delta({ reasoning: '1'.repeat(2000) }), delta('Go'), gate().wait),
  );
  const caller = new AbortController();
  await send(`${relay.url}/coach/message`, saying('1'.repeat(3000)), STREAMED, caller.signal);
  caller.abort();
  await until(() => relay.calls[0].cancelled);
  expect((await budgetOf(relay)).tokensUsed).toBeCloseTo(5200, -3);
});

test('refusals cost nothing, whether the relay makes them or the model server', async () => {
  let script = answers(401, {});
  const relay = await start((response) => script(response), { DAILY_REQUEST_LIMIT: '1' });
  const statuses = [];
  for (const body of ['null', saying('1,2,3,'.repeat(19_000)), CONTEXT, CONTEXT])
    statuses.push((await relay.message(body)).status);
  expect(statuses).toEqual([400, 413, 502, 502]);
  expect((await budgetOf(relay)).tokensUsed).toBe(0);
  script = whole('Go.');
  expect(await answeredUntilRefused(relay, 1)).toBe(1);
  expect(relay.logged.at(-1)).toContain('DAILY_REQUEST_LIMIT');
  expect((await budgetOf(relay)).state).toBe('spent');
});

test('each message of the minute may bring three side questions', async () => {
  const relay = await start(whole('No'), { RATE_LIMIT_PER_MINUTE: '2' });
  const question = { ...CONTEXT, question: 'Did it happen?' };
  for (const body of [question, question, question, CONTEXT].flatMap((one) => [one, one]))
    expect((await relay.message(body, from(1))).status).toBe(200);
  expect(await answeredUntilRefused(relay, 2, question)).toBe(6);
});
