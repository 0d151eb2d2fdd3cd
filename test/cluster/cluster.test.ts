import { rmSync } from 'node:fs';

import { Redis } from 'ioredis';

import { CONTEXT, gate, read, send, STREAMED, until } from '../relay/support/client';
import { answers, delta, startModelServer, streams, whole } from '../relay/support/model-server';
import { bundleRelay, runRelay, tempFolder } from '../relay/support/process';
import { freePort, startNginx, startRedis } from './cluster';

const folder = tempFolder();
let bundle, model, script, redis, redisPort, replicas, front;

async function startCluster(limits = {}) {
  script = whole('Hello.');
  model = await startModelServer((response) => script(response));
  redisPort = await freePort();
  redis = await startRedis(folder, redisPort);
  const settings = {
    REDIS_URL: `redis://127.0.0.1:${redisPort}`,
    TRUST_PROXY: 'loopback',
    COACH_MODEL_KEY: 'PLANTEDKEY',
    ...limits,
  };
  // Each replica calls its own path, which shows who served a request.
  replicas = await Promise.all(
    [0, 1].map((index) =>
      runRelay(bundle, { ...settings, COACH_MODEL_URL: `${model.url}/${index}` }),
    ),
  );
  front = await startNginx(folder, replicas);
}

const servedBy = () => model.calls.map(({ path }) => Number(path[1]));

async function statusesOf(count) {
  const statuses = [];
  while (statuses.length < count) statuses.push((await front.message()).status);
  return statuses;
}

beforeAll(async () => (bundle = await bundleRelay(folder)));
afterEach(async () => {
  await Promise.all([front, redis, ...(replicas ?? [])].map((server) => server?.stop('SIGKILL')));
  model.close();
});
afterAll(() => rmSync(folder, { recursive: true }));

test.each(['RATE_LIMIT_PER_MINUTE', 'DAILY_REQUEST_LIMIT'])(
  'two replicas share %s',
  async (limit) => {
    await startCluster({ [limit]: '6' });
    const burst = await Promise.all(Array.from({ length: 12 }, () => front.message()));
    expect(burst.map(({ status }) => status).sort()).toEqual([
      ...Array(6).fill(200),
      ...Array(6).fill(429),
    ]);
    for (const replica of replicas) expect((await replica.message()).status).toBe(429);
  },
);

test.each(['DAILY_TOKEN_LIMIT', 'CALLER_DAILY_TOKEN_LIMIT'])(
  'two replicas share %s, and it holds when Redis dies',
  async (limit) => {
    await startCluster({ [limit]: '100000' });
    const choices = [{ message: { content: 'Go.' }, finish_reason: 'stop' }];
    script = answers(200, { choices, usage: { total_tokens: 25_000 } });
    expect(await statusesOf(6)).toEqual([200, 200, 200, 200, 429, 429]);
    for (const replica of replicas) {
      expect((await replica.health()).body.budget.tokensUsed).toBe(100_000);
      expect(replica.output()).toContain(limit);
    }
    await redis.stop('SIGKILL');
    expect(await statusesOf(6)).toEqual([200, 200, 200, 200, 429, 429]);
  },
);

test('killing a replica mid-stream costs one retry', async () => {
  await startCluster();
  script = streams(delta('You'), gate().wait);
  const response = await send(`${front.url}/coach/message`, CONTEXT, STREAMED);
  await replicas[servedBy()[0]].stop('SIGKILL');
  await expect(read(response)).rejects.toBeDefined();

  script = whole('Hello.');
  expect((await front.stream()).last).toBe('done');
  expect(await statusesOf(4)).toEqual([200, 200, 200, 200]);
});

test('killing a replica before its reply starts costs the caller nothing', async () => {
  await startCluster();
  script = gate().wait;
  const answer = front.message();
  await until(() => model.calls.length === 1);
  script = whole('Hello.');
  await replicas[servedBy()[0]].stop('SIGKILL');
  expect((await answer).body).toEqual({ text: 'Hello.' });
  expect(servedBy().sort()).toEqual([0, 1]);
});

test.each([
  ['dies', 'SIGKILL'],
  ['hangs', 'SIGSTOP'],
])(
  'when Redis %s the coach answers, and each replica keeps the limit alone',
  async (_fate, signal) => {
    await startCluster({ RATE_LIMIT_PER_MINUTE: '2' });
    redis.child.kill(signal);
    expect(await statusesOf(6)).toEqual([200, 200, 200, 200, 429, 429]);
  },
);

test('sharing resumes when Redis returns', async () => {
  await startCluster({ RATE_LIMIT_PER_MINUTE: '2' });
  await redis.stop('SIGKILL');
  redis = await startRedis(folder, redisPort);
  await until(() =>
    replicas.every((replica) => replica.output().match(/Sharing limits/g).length === 2),
  );
  expect(await statusesOf(4)).toEqual([200, 200, 429, 429]);
});

test('Redis is sent only expiring counters, and no log holds a text, key or address', async () => {
  await startCluster({ DAILY_REQUEST_LIMIT: '3' });
  const client = new Redis(`redis://127.0.0.1:${redisPort}`);
  await client.config('SET', 'slowlog-log-slower-than', '0');
  const planted = { ...CONTEXT, messages: [{ role: 'user', text: 'PLANTEDTEXT' }] };
  for (script of [whole('PLANTEDTEXT'), answers(500, 'PLANTEDTEXT PLANTEDKEY')]) {
    await front.message(planted);
    await replicas[0].end(planted, { 'x-forwarded-for': '203.0.113.77' });
  }
  const commands = (await client.slowlog('GET', 128)).map((entry) => entry[3].join(' '));
  const lifetimes = await Promise.all((await client.keys('*')).map((key) => client.pttl(key)));
  client.disconnect();

  expect(lifetimes.map((ms) => ms > 0)).toEqual(Array(10).fill(true));
  expect(commands.join()).toContain('leapwright:');
  expect(commands.join()).not.toMatch(/planted|203\.0\.113|127\.0\.0/i);
  expect([front, ...replicas].map((server) => server.output()).join()).not.toMatch(
    /planted|203\.0\.113/i,
  );
});
