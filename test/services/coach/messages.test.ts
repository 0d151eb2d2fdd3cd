import AsyncStorage from '@react-native-async-storage/async-storage';

import { MODULES } from '@/content/journey';
import { fail, succeed } from '@/core/result';
import { coachContextSchema } from '@/packages/contracts';
import { freeMessagesLeft } from '@/services/coach/allowance';
import { changeDraft, clearSentText, draftStore } from '@/services/coach/draft';
import { withdrawConsent } from '@/services/coach/gate';
import { retryMessage, sendMessage } from '@/services/coach/messages';
import { stopWork, workStore } from '@/services/coach/work';
import { composition } from '@/services/composition';
import { launch } from '@/services/launch';
import { setFlagged } from '@/services/memory';
import { messageStore } from '@/services/records/coach';
import { entitlementStore, profileStore } from '@/services/records/profile';
import { deleteSession, endSession } from '@/services/sessions/ending';
import { arriveAtCoach } from '@/services/sessions/visit';
import { storage } from '@/services/storage';
import {
  newestSession,
  stallNextReply,
  startWithCoach,
  storedMessages,
  storedSessions,
} from '@/test/support/scripted-coach';

let coach: Awaited<ReturnType<typeof startWithCoach>>;
beforeEach(async () => {
  coach = await startWithCoach();
});

const say = (text: string) => sendMessage({ text });
const thread = async () => (await storedMessages()).map(({ status, text }) => `${status}: ${text}`);
const lastRequest = () => coach.send.mock.lastCall![0];

async function sayMany(count: number) {
  for (let turn = 1; turn <= count; turn += 1) await say(`Message ${turn}`);
}

test('a message is stored before it is sent, and coming back to the tab leaves it waiting', async () => {
  const stalled = stallNextReply(coach);
  const sending = say('Hello');
  const { finish } = await stalled;
  await arriveAtCoach();
  expect(await thread()).toEqual(['pending: Hello']);
  finish('Hi');
  await sending;
  expect(await thread()).toEqual(['sent: Hello', 'sent: Hi']);
});

test('a message that cannot be stored is not sent, and stays in the box', async () => {
  await say('Hello');
  jest.spyOn(messageStore(newestSession().id), 'add').mockResolvedValueOnce(fail('unwritable'));
  const clearBox = jest.fn();
  expect(await sendMessage({ text: 'Again' }, clearBox)).toEqual(fail('unwritable'));
  expect(clearBox).not.toHaveBeenCalled();
  expect(coach.send).toHaveBeenCalledTimes(1);
});

test('a double tap on send makes one message in one session', async () => {
  await Promise.all([say('Hello'), say('Hello')]);
  expect(storedSessions()).toHaveLength(1);
  expect(await thread()).toEqual(['sent: Hello', 'sent: Tell me more.']);
});

describe('the free limit', () => {
  test('refuses an eleventh message until the next day, and never End session', async () => {
    await sayMany(10);
    expect(await say('One more')).toEqual(fail('limit'));
    expect((await endSession(newestSession().id)).ok).toBe(true);
    composition.now = () => new Date(Date.now() + 25 * 3_600_000);
    expect((await say('One more')).ok).toBe(true);
    expect(await freeMessagesLeft()).toBe(9);
  });

  test('counts a message once, however often it fails first', async () => {
    coach.send.mockResolvedValueOnce(fail('slow')).mockResolvedValueOnce(fail('unavailable'));
    await say('Hello');
    await retryMessage((await storedMessages())[0]!);
    expect(await freeMessagesLeft()).toBe(10);
    await retryMessage((await storedMessages())[0]!);
    expect(await freeMessagesLeft()).toBe(9);
    expect(await thread()).toEqual(['sent: Hello', 'sent: Tell me more.']);
  });

  test('is not given back by deleting the session or relaunching', async () => {
    await sayMany(3);
    await deleteSession(newestSession().id);
    await launch();
    expect(await freeMessagesLeft()).toBe(7);
  });
});

test('the window holds at most 20 messages, with no failed one, and ends with the newest', async () => {
  await entitlementStore.update((owned) => ({ ...owned, fullUnlock: true }));
  await sayMany(16);
  coach.send.mockResolvedValueOnce(fail('unavailable'));
  await say('Lost');
  await say('Newest');
  const { messages } = coachContextSchema.parse(lastRequest());
  expect(messages.length).toBeGreaterThanOrEqual(19);
  expect(messages.at(-1)).toEqual({ role: 'user', text: 'Newest' });
  expect(messages.map(({ text }) => text)).not.toContain('Lost');
});

test('an older message that is retried moves to the end', async () => {
  coach.send.mockResolvedValueOnce(fail('unavailable'));
  await sayMany(2);
  await retryMessage((await storedMessages())[0]!);
  const reply = 'sent: Tell me more.';
  expect(await thread()).toEqual(['sent: Message 2', reply, 'sent: Message 1', reply]);
});

test.each([
  ['keeps what has arrived', 'First, ask', ['sent: Hello', 'sent: First, ask'], 9],
  ['costs nothing before any text', '', ['failed: Hello'], 10],
])('stop %s', async (_name, textSoFar, expected, left) => {
  const stalled = stallNextReply(coach, textSoFar);
  void say('Hello');
  await stalled;
  await stopWork();
  expect(await thread()).toEqual(expected);
  expect((await storedMessages()).at(-1)?.stopped).toBe(true);
  expect(await freeMessagesLeft()).toBe(left);
});

test('deleting all data drops the reply on its way', async () => {
  const stalled = stallNextReply(coach, 'About the walrus');
  const sending = say('My walrus idea');
  const { signal } = await stalled;
  await storage.gateway.replaceAll([]);
  expect(await sending).toEqual(fail('dropped'));
  expect([signal?.aborted, workStore.getState().doing]).toEqual([true, 'nothing']);
  const everything = await AsyncStorage.multiGet(await AsyncStorage.getAllKeys());
  expect(JSON.stringify(everything)).not.toMatch(/walrus|messages|allowance/);
});

test('withdrawing consent drops the reply on its way, and sends no more', async () => {
  const stalled = stallNextReply(coach, 'Well');
  const sending = say('Hello');
  await stalled;
  await withdrawConsent();
  expect(await sending).toEqual(fail('dropped'));
  expect(await say('Again')).toEqual(fail('no-consent'));
  expect(await thread()).toEqual(['failed: Hello']);
});

test('a masked name that the coach copies is turned back into the name', async () => {
  await profileStore.update((profile) => profile && { ...profile, firstName: 'Maya' });
  coach.send.mockResolvedValueOnce(succeed('Well done, [user].'));
  coach.end.mockResolvedValueOnce(
    succeed({ summary: '[user] began.', nextStep: 'Sign as [user].' }),
  );
  await say('Hello');
  await endSession(newestSession().id);
  expect(await thread()).toContain('sent: Well done, Maya.');
  expect(newestSession()).toMatchObject({ summary: 'Maya began.', nextStep: 'Sign as Maya.' });
});

test('a flagged reply is in no later request', async () => {
  await say('Hello');
  await setFlagged((await storedMessages())[1]!, true);
  await say('Go on');
  expect(JSON.stringify(lastRequest())).not.toContain('Tell me more.');
});

test('the action being talked through stays with the follow-up', async () => {
  const { id, doneWhen } = MODULES[2]!.actions[0]!;
  await sendMessage({ text: 'Help me with this', actionId: id });
  await say('And then?');
  expect(Object.values(lastRequest()).join()).toContain(doneWhen);
});

test('the draft outlives a relaunch, keeps what is typed during a send, and goes with the data', async () => {
  changeDraft({ text: 'Sent. And more' });
  clearSentText('Sent. ');
  await launch();
  expect(draftStore.getState().text).toBe('And more');
  await storage.gateway.replaceAll([]);
  expect(draftStore.getState().text).toBe('');
});
