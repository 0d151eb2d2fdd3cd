import { rmSync } from 'node:fs';

import { CONTEXT, gate, read, send, STREAMED, until } from './support/client';
import {
  answers,
  delta,
  event,
  finish,
  startModelServer,
  streams,
  whole,
} from './support/model-server';
import { bundleRelay, run, runRelay, tempFolder } from './support/process';
import { cleanUps, startRelay } from './support/relay';

const folder = tempFolder();
let bundle;
beforeAll(async () => (bundle = await bundleRelay(folder)));
afterAll(() => rmSync(folder, { recursive: true }));

async function startProcess(script, environment = {}) {
  const upstream = await startModelServer(script);
  const relay = await runRelay(bundle, { COACH_MODEL_URL: upstream.url, ...environment });
  cleanUps.push(upstream.close, () => relay.stop('SIGKILL'));
  return { ...relay, upstream };
}

test.each([
  ['mid-stream', '/coach/message', STREAMED, streams(delta('You'), gate().wait)],
  ['before any text', '/coach/message', STREAMED, gate().wait],
  ['a whole reply', '/coach/message', {}, gate().wait],
  ['an ending', '/coach/end', {}, gate().wait],
])("a caller who leaves (%s) cancels the model's work", async (_when, path, headers, script) => {
  const relay = await startRelay(script);
  const caller = new AbortController();
  const answer = read(send(relay.url + path, CONTEXT, headers, caller.signal));
  await until(() => relay.calls.length === 1);
  caller.abort();
  await expect(answer).rejects.toMatchObject({ name: 'AbortError' });
  await until(() => relay.calls[0].cancelled);
  expect(relay.logged).toEqual([]);
});

test('/health stays 200 and says so when the model server is down', async () => {
  const relay = await startRelay();
  relay.upstream.close();
  expect(await relay.health()).toMatchObject({
    status: 200,
    body: { model: { ready: false, state: 'unavailable' } },
  });
  expect((await relay.message()).body.code).toBe('model_unreachable');
});

test('nothing on the way may cache /health or a stream', async () => {
  const relay = await startRelay();
  for (const { headers } of [await relay.health(), await relay.stream()]) {
    expect(headers.get('cache-control')).toContain('no-store');
  }
});

describe('the bundle, run from another folder', () => {
  test('on SIGTERM lets a reply finish, takes no more, and exits cleanly', async () => {
    const rest = gate();
    const relay = await startProcess(streams(delta('You'), rest.wait, delta(' can.'), finish()));
    const response = await send(`${relay.url}/coach/message`, CONTEXT, STREAMED);
    const exited = relay.stop();
    await until(() =>
      relay.health().then(
        () => false,
        () => true,
      ),
    );
    rest.open();
    expect(await read(response)).toMatchObject({ last: 'done', body: { text: 'You can.' } });
    expect(await exited).toBe(0);
  });

  test('waits no longer than the grace period', async () => {
    const relay = await startProcess(streams(delta('You'), gate().wait), {
      SHUTDOWN_GRACE_SECONDS: '1',
    });
    const response = await send(`${relay.url}/coach/message`, CONTEXT, STREAMED);
    expect(await relay.stop()).toBe(0);
    await expect(read(response)).rejects.toBeDefined();
  });

  test('refuses a crowd of crowded bodies within a 256 MB heap, and goes on answering', async () => {
    const relay = await startProcess(whole('Go.'), { NODE_OPTIONS: '--max-old-space-size=256' });
    const crowded = JSON.stringify({ ...CONTEXT, messages: Array(340_000).fill({}) });
    const refusals = await Promise.all(Array.from({ length: 40 }, () => relay.message(crowded)));
    expect(refusals.map(({ status }) => status)).toEqual(Array(40).fill(400));
    expect((await relay.message()).body).toEqual({ text: 'Go.' });
  });

  test('stops at a bad setting, in one line', async () => {
    const relay = run(process.execPath, [bundle], { env: { PORT: 'eighty' } });
    expect(await relay.exited).toBe(1);
    expect(relay.output()).toBe('The relay could not start. PORT: must be a number\n');
  });

  test('lets no planted text, key or address into its output or an error', async () => {
    const [text, key, address] = ['PLANTEDTEXT', 'PLANTEDKEY', '203.0.113.77'];
    const quote = { error: { message: `${text} ${key}`, code: text } };
    const faults = [
      ...[200, 400, 401, 404, 429, 500, 503].map((status) =>
        answers(status, quote, { 'retry-after': text }),
      ),
      answers(200, text),
      answers(400, `context length exceeded by ${text}`),
      whole(text, 'length'),
      whole('', text),
      whole(null, 'stop', { refusal: text }),
      streams(delta('So'), event(quote)),
      streams(delta('So'), `data: ${text}\n\n`),
      (response) => response.socket.end(`${text}\r\n\r\n`),
      (response) => response.destroy(),
    ];
    let fault;
    const relay = await startProcess((response) => fault(response), {
      COACH_MODEL_KEY: key,
      TRUST_PROXY: 'loopback',
      RATE_LIMIT_PER_MINUTE: '62',
      CALLER_DAILY_TOKEN_LIMIT: '25000',
    });
    const caller = { 'x-forwarded-for': address, 'user-agent': text };
    const planted = {
      system: text,
      profile: text,
      lastSummary: text,
      messages: [{ role: 'user', text }],
    };
    const failures = [
      await relay.message(`{"system": ${text}`, caller),
      await relay.message({ ...planted, [text]: 1, messages: [{ role: text, text }] }, caller),
      await relay.message({ ...planted, profile: text.repeat(500) }, caller),
      await relay.message(
        { ...planted, messages: [{ role: 'user', text: text.repeat(2200) }] },
        caller,
      ),
      await relay.message(planted, { ...caller, 'content-type': `text/${text}` }),
      await relay.message(planted, { ...caller, origin: `https://${text}.example` }),
      await read(send(`${relay.url}/${text}?q=${text}`, planted, caller)),
      await read(send(`${relay.url}/%E0${text}`, planted, caller)),
    ];
    for (fault of faults) {
      const asks = [relay.message, relay.stream, relay.end];
      failures.push(...(await Promise.all(asks.map((ask) => ask(planted, caller)))));
    }
    relay.upstream.close();
    while (failures.at(-1).body.code !== 'rate_limited')
      failures.push(await relay.message(planted, caller));
    await relay.stop();

    expect(failures.filter(({ body }) => !(body.status >= 400))).toEqual([]);
    expect(failures.map(({ body }) => body.code)).toEqual(
      expect.arrayContaining(['model_unreachable', 'daily_limit_reached']),
    );
    expect(relay.output()).toContain('Check COACH_MODEL_KEY');
    const everything = JSON.stringify([
      relay.output(),
      failures.map(({ raw, headers }) => [raw, [...headers]]),
    ]);
    expect(everything).not.toMatch(/planted|203\.0\.113/i);
    expect(JSON.stringify(relay.upstream.calls)).not.toContain(address);
  });
});
