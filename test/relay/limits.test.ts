import { connect } from 'node:net';
import { text as readText } from 'node:stream/consumers';

import { readSettings } from '@/apps/api/src/settings';
import { COACH_LIMITS, healthSchema, problemSchema } from '@/packages/contracts';

import { CONTEXT } from './support/client';
import { whole } from './support/model-server';
import { startRelay } from './support/relay';

const saying = (...texts) => ({
  ...CONTEXT,
  messages: texts.map((text) => ({ role: 'user', text })),
});
const from = (address) => ({ 'x-forwarded-for': address });

async function statusesFrom(relay, addresses) {
  const statuses = [];
  for (const address of addresses)
    statuses.push((await relay.message(CONTEXT, from(address))).status);
  return statuses;
}

describe('a bad request is a 4xx that names the field', () => {
  test.each([
    ...['system', 'profile', 'lastSummary', 'memory', 'recall', 'instruction'].map((field) => [
      field,
      400,
      { ...CONTEXT, [field]: 'a'.repeat(COACH_LIMITS[`${field}Chars`] + 1) },
    ]),
    ['system', 400, { ...CONTEXT, system: undefined }],
    ['profile', 400, { ...CONTEXT, profile: {} }],
    ['messages', 400, saying()],
    ['messages', 400, saying(' ')],
    ['messages', 400, saying(...Array(21).fill('Hi'))],
    ['messages', 400, saying(...Array(20).fill('a'.repeat(10_000)))],
    ['messages', 400, { ...CONTEXT, messages: Array(340_000).fill({}) }],
    ['knownNotes', 400, { ...CONTEXT, knownNotes: Array(400_000).fill(0) }],
    ['body', 400, '['.repeat(1_000_000)],
    ['system', 400, { ...CONTEXT, system: '"'.repeat(500_000) }],
    ['messages.0.text', 400, saying(7)],
    ['messages.0.role', 400, { ...CONTEXT, messages: [{ role: 'system', text: 'Hi' }] }],
    ['body', 400, '{"system":'],
    ['body', 400, ''],
    ['body', 400, 'null'],
  ])('%s gives %i', async (field, status, body) => {
    const relay = await startRelay();
    const answer = await relay.end(body);
    expect(answer.status).toBe(status);
    expect(problemSchema.parse(answer.body)).toMatchObject({
      field,
      detail: expect.stringContaining(field),
    });
    expect(relay.calls).toEqual([]);
  });

  test('a body that is too large, or not JSON', async () => {
    const relay = await startRelay();
    const large = await relay.app.inject({
      method: 'POST',
      url: '/coach/message',
      payload: saying('a'.repeat(2 ** 20)),
    });
    expect(large.json()).toMatchObject({ status: 413, field: 'body' });
    const plain = await relay.message(CONTEXT, { 'content-type': 'text/plain' });
    expect(plain.body).toMatchObject({ status: 415, field: 'content-type' });
  });
});

test('a dripped body is cut off when its time is up', async () => {
  const { server } = (await startRelay()).app;
  expect(server).toMatchObject({ requestTimeout: 30_000, headersTimeout: 30_000 });
  Object.assign(server, { requestTimeout: 200, headersTimeout: 200 });
  const startedAt = performance.now();
  const socket = connect(server.address().port, '127.0.0.1');
  socket.write(
    'POST /coach/end HTTP/1.1\r\nhost: relay\r\ncontent-type: application/json\r\ncontent-length: 99\r\n\r\n{',
  );
  expect(await readText(socket)).toContain('408');
  expect(performance.now() - startedAt).toBeLessThan(10_000);
});

test('the minute limit is for one address over both routes, and spares /health', async () => {
  const relay = await startRelay(whole('Send the quote.'), { RATE_LIMIT_PER_MINUTE: '2' });
  expect([(await relay.message()).status, (await relay.end()).status]).toEqual([200, 200]);
  const refused = await relay.stream(CONTEXT, from('203.0.113.9'));
  expect(refused).toMatchObject({ status: 429, body: { code: 'rate_limited' } });
  expect(Number(refused.headers.get('retry-after'))).toBeGreaterThan(0);
  expect(healthSchema.parse((await relay.health()).body).model.ready).toBe(true);
  expect(relay.calls).toHaveLength(2);
});

test('behind a trusted proxy, callers count by the address it saw, and IPv6 by /64', async () => {
  const relay = await startRelay(undefined, {
    RATE_LIMIT_PER_MINUTE: '1',
    TRUST_PROXY: 'loopback',
  });
  const v4 = ['203.0.113.1', '203.0.113.2', '198.51.100.7, 203.0.113.1', '::ffff:203.0.113.2'];
  expect(await statusesFrom(relay, v4)).toEqual([200, 200, 429, 429]);
  expect(await statusesFrom(relay, ['2001:db8::1', '2001:db8::2', '2001:db8:0:1::1'])).toEqual([
    200, 429, 200,
  ]);
});

test('the daily total counts valid requests from everyone, and starts again the next day', async () => {
  const relay = await startRelay(undefined, { DAILY_REQUEST_LIMIT: '2', TRUST_PROXY: 'loopback' });
  const now = jest.spyOn(Date, 'now').mockReturnValue(Date.parse('2027-01-07T23:00:00Z'));
  await relay.message('null');
  expect(await statusesFrom(relay, ['203.0.113.1', '203.0.113.2', '203.0.113.3'])).toEqual([
    200, 200, 429,
  ]);
  expect((await relay.end()).headers.get('retry-after')).toBe('3600');
  now.mockReturnValue(Date.parse('2027-01-08T00:00:01Z'));
  expect((await relay.message()).status).toBe(200);
  now.mockRestore();
});

describe('origins', () => {
  const listed = { ALLOWED_ORIGINS: 'https://app.example/, http://192.0.2.4:8081' };

  test.each([
    'http://localhost:8081',
    'http://127.0.0.1:5',
    'https://app.example',
    'http://192.0.2.4:8081',
  ])('%s can read replies, streams and errors', async (origin) => {
    const relay = await startRelay(undefined, listed);
    const preflight = {
      method: 'OPTIONS',
      headers: { origin, 'access-control-request-method': 'POST' },
    };
    const answers = await Promise.all([
      fetch(`${relay.url}/coach/message`, preflight),
      relay.message(CONTEXT, { origin }),
      relay.stream(CONTEXT, { origin }),
      relay.end('null', { origin }),
    ]);
    expect(answers.map(({ status }) => status)).toEqual([204, 200, 200, 400]);
    for (const { headers } of answers)
      expect(headers.get('access-control-allow-origin')).toBe(origin);
  });

  test.each(['https://other.example', 'http://localhost.example', 'null'])(
    '%s never reaches the model',
    async (origin) => {
      const relay = await startRelay(undefined, listed);
      expect((await relay.message(CONTEXT, { origin })).status).toBe(403);
      expect(relay.calls).toEqual([]);
    },
  );
});

describe('settings', () => {
  test('default to loopback and 120 a minute, and blank means unset', () => {
    expect(readSettings({ HOST: '', COACH_MODEL_URL: ' ', DAILY_REQUEST_LIMIT: '' })).toMatchObject(
      {
        HOST: '127.0.0.1',
        RATE_LIMIT_PER_MINUTE: 120,
        COACH_MODEL_URL: undefined,
        DAILY_REQUEST_LIMIT: undefined,
      },
    );
  });

  test.each([
    ['PORT', 'eighty'],
    ['COACH_MODEL_URL', 'localhost:11434'],
    ['REDIS_URL', 'http://user:hunter2@cache'],
    ['TRUST_PROXY', 'true'],
    ['ALLOWED_ORIGINS', 'app.example'],
  ])('a bad %s is named, and its value is not repeated', (name, value) => {
    expect(() => readSettings({ [name]: value })).toThrow(name);
    expect(() => readSettings({ [name]: value })).not.toThrow(value);
  });
});
