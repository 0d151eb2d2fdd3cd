import { addEventListener } from '@react-native-community/netinfo';
import { array, assert, nat, property } from 'fast-check';

import { fail, succeed } from '@/core/result';
import { connectionStore, watchConnection } from '@/services/coach/connection';
import { grantConsent, hasConsent, requestReply, withdrawConsent } from '@/services/coach/gate';
import { createReplyReader } from '@/services/coach/reply-reader';
import { consentStore, lastRequestStore } from '@/services/records/coach';
import { startWithCoach } from '@/test/support/scripted-coach';

const messages = [{ role: 'user' as const, text: 'Suggest a niche' }];
const CONTEXT = { system: 'Be brief', profile: '', lastSummary: '', messages };

let coach: Awaited<ReturnType<typeof startWithCoach>>;
beforeEach(async () => {
  coach = await startWithCoach();
});

test('the last request is kept as it was sent', async () => {
  await requestReply('niche', CONTEXT);
  expect(await lastRequestStore.load()).toMatchObject({
    value: { purpose: 'niche', request: CONTEXT },
  });
});

test('without consent nothing is sent or recorded', async () => {
  await withdrawConsent();
  expect(await requestReply('niche', CONTEXT)).toEqual(fail('no-consent'));
  expect(coach.send).not.toHaveBeenCalled();
  expect(await lastRequestStore.load()).toEqual(succeed(null));
});

test('consent is asked again after format 1, and when the provider changes', async () => {
  await consentStore.update(() => ({ grantedAt: '2026-11-03T12:00:00.000Z' }));
  expect(await requestReply('niche', CONTEXT)).toEqual(fail('no-consent'));
  await grantConsent();
  expect(await hasConsent()).toBe(true);
  process.env.EXPO_PUBLIC_AI_PROVIDER = 'Another Company';
  expect(await requestReply('niche', CONTEXT)).toEqual(fail('no-consent'));
  delete process.env.EXPO_PUBLIC_AI_PROVIDER;
});

describe('the connection', () => {
  let stopWatching: () => void;
  beforeEach(() => {
    jest.useFakeTimers();
    stopWatching = watchConnection();
  });
  afterEach(() => {
    stopWatching();
    jest.useRealTimers();
  });

  async function stateAfter(ms: number) {
    await jest.advanceTimersByTimeAsync(ms);
    return connectionStore.getState().state;
  }

  function networkIs(isConnected: boolean | null) {
    jest.mocked(addEventListener).mock.lastCall![0]({ isConnected } as any);
    return stateAfter(0);
  }

  test('is not offline while it is unknown', async () => {
    expect(await networkIs(null)).toBe('online');
  });

  test('lets nothing out in airplane mode', async () => {
    expect(await networkIs(false)).toBe('offline');
    expect(await requestReply('niche', CONTEXT)).toEqual(fail('unreachable'));
    expect(coach.send).not.toHaveBeenCalled();
    expect(await networkIs(true)).toBe('online');
  });

  test('comes back by itself with the relay, and then stops asking', async () => {
    coach.check
      .mockResolvedValueOnce(fail('unreachable'))
      .mockResolvedValueOnce(succeed({ ready: false, state: 'preparing', name: 'small' }));
    expect(await networkIs(true)).toBe('offline');
    expect(await stateAfter(3000)).toBe('preparing');
    expect(await stateAfter(60_000)).toBe('online');
    expect(coach.check).toHaveBeenCalledTimes(3);
  });
});

describe('reading a streamed reply', () => {
  const event = (name: string, text: string) =>
    `event: ${name}\ndata: ${JSON.stringify({ text })}\n\n`;

  test('gives the same text wherever the body is split', () => {
    const whole = 'Café ☕\n\nNext?';
    const body = event('delta', 'Café ☕') + event('delta', '\n\nNext?') + event('done', whole);
    const holds = property(array(nat(body.length)), (cuts) => {
      const reader = createReplyReader((text) => expect(whole.startsWith(text)).toBe(true));
      cuts.sort((a, b) => a - b).forEach((cut) => reader.read(body.slice(0, cut)));
      return reader.finish(body) === whole;
    });
    assert(holds, { seed: 1 });
  });

  test('takes reasoning back off the screen, and does not count a ping as text', () => {
    const onText = jest.fn();
    const reader = createReplyReader(onText);
    const first = event('delta', 'They seem unsure');
    [first, `${first}: ping\n\n`, `${first}: ping\n\n${event('delta', '</think>Hello')}`].forEach(
      reader.read,
    );
    expect(onText.mock.calls).toEqual([['They seem unsure'], ['Hello']]);
  });

  test.each([
    ['a stream with no end', event('delta', 'Half'), ''],
    ['an error part-way', event('delta', 'Half') + event('error', 'Failed'), ''],
    ['a whole reply', '{"text":"<think>Hmm</think>Hello"}', 'Hello'],
  ])('reads %s', (_name, body, text) => {
    expect(createReplyReader(jest.fn()).finish(body)).toBe(text);
  });
});
