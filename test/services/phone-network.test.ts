/* eslint-disable @typescript-eslint/no-require-imports -- axios looks for XMLHttpRequest as it loads */
import { refresh } from '@react-native-community/netinfo';
import { AppState, DeviceEventEmitter, NativeModules } from 'react-native';

import { watchNetwork } from '@/services/coach/network';

// React Native's own XMLHttpRequest, with these tests playing the native side under it.
globalThis.XMLHttpRequest = require('react-native/Libraries/Network/XMLHttpRequest').default;
const relay = require('@/services/coach/relay-client').createRelayClient('https://relay.example');

const { sendRequest, abortRequest } = NativeModules.Networking;
const event = (name: string, text: string) =>
  `event: ${name}\ndata: ${JSON.stringify({ text })}\n\n`;
let lastId = 0;

async function startReply(call = 'send', opening = event('delta', 'Start')) {
  const id = (lastId += 1);
  const stop = new AbortController();
  const onText = jest.fn();
  const sent = new Promise<{ incrementalUpdates: boolean }>((resolve) =>
    sendRequest.mockImplementationOnce((request: never, giveId: (id: number) => void) => {
      giveId(id);
      resolve(request);
    }),
  );
  const result = relay[call]({}, { onText, signal: stop.signal });
  expect((await sent).incrementalUpdates).toBe(true);
  const emit = (name: string, ...rest: unknown[]) => DeviceEventEmitter.emit(name, [id, ...rest]);
  const receive = (text: string) => emit('didReceiveNetworkIncrementalData', text, text.length, -1);
  emit('didReceiveNetworkResponse', 200, { 'Content-Type': 'text/event-stream' });
  receive(opening);
  const close = (error?: string) => emit('didCompleteNetworkResponse', error);
  return { id, result, onText, stop, receive, close };
}

test('a reply shows as it arrives', async () => {
  const { result, onText, receive, close } = await startReply();
  expect(onText).toHaveBeenLastCalledWith('Start');
  receive(event('done', 'Start small.'));
  close();
  expect(await result).toEqual({ ok: true, value: 'Start small.' });
});

test('Stop ends the native request', async () => {
  const { id, result, stop } = await startReply();
  stop.abort();
  expect(await result).toEqual({ ok: false, error: 'stopped' });
  expect(abortRequest).toHaveBeenCalledWith(id);
});

test('a connection lost halfway is a failure, and no text follows it', async () => {
  jest.useFakeTimers();
  const { result, onText, receive, close } = await startReply();
  receive(event('delta', ' small'));
  close('The network connection was lost.');
  expect(await result).toEqual({ ok: false, error: 'unreachable' });
  onText.mockClear();
  jest.runAllTimers();
  jest.useRealTimers();
  expect(onText).not.toHaveBeenCalled();
});

describe('while a model reasons', () => {
  const WORKING = 'event: working\ndata: {}\n\n';
  const ending = { summary: 'We set a price.', nextStep: 'Send the quote.' };
  beforeEach(() => jest.useFakeTimers());
  afterEach(() => jest.useRealTimers());

  test.each([
    ['send', { text: 'Go.' }, 'Go.'],
    ['end', ending, ending],
  ])('%s waits past 30 seconds', async (call, data, value) => {
    const { result, onText, receive, close } = await startReply(call, WORKING);
    for (let seconds = 0; seconds < 100; seconds += 20) {
      jest.advanceTimersByTime(20_000);
      receive(WORKING);
    }
    receive(`event: done\ndata: ${JSON.stringify(data)}\n\n`);
    close();
    expect(await result).toEqual({ ok: true, value });
    expect(onText).not.toHaveBeenCalled();
  });

  test('30 seconds of nothing but pings is still slow', async () => {
    const { result, receive } = await startReply('send', WORKING);
    jest.advanceTimersByTime(20_000);
    receive(': ping\n\n');
    jest.advanceTimersByTime(10_000);
    expect(await result).toEqual({ ok: false, error: 'slow' });
  });
});

test('the connection is looked at afresh on coming back to the app', () => {
  const stop = watchNetwork(jest.fn());
  jest.mocked(refresh).mockClear();
  jest.mocked(AppState.addEventListener).mock.lastCall![1]('active');
  expect(refresh).toHaveBeenCalledTimes(1);
  stop();
});
