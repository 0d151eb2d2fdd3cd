import AsyncStorage from '@react-native-async-storage/async-storage';

import { addDays } from '@/core/days';
import { fail, succeed } from '@/core/result';
import { endRequestSchema, wholeSession } from '@/packages/contracts';
import { today } from '@/services/clock';
import { withdrawConsent } from '@/services/coach/gate';
import { sendMessage } from '@/services/coach/messages';
import { composition } from '@/services/composition';
import { storeMessage } from '@/services/memory';
import { refreshRecall } from '@/services/recall';
import { sessionStore } from '@/services/records/coach';
import { activityDayStore } from '@/services/records/journey';
import { deleteSession, endSession, endWithOwnStep } from '@/services/sessions/ending';
import { arriveAtCoach, visitStore } from '@/services/sessions/visit';
import {
  ENDING,
  newestSession,
  stallNextReply,
  startWithCoach,
  storedMessages,
  storedSessions,
} from '@/test/support/scripted-coach';

let coach: Awaited<ReturnType<typeof startWithCoach>>;
let sessionId: string;
beforeEach(async () => {
  coach = await startWithCoach();
  await sendMessage({ text: 'I want to sell walrus portraits' });
  sessionId = newestSession().id;
});

const countedDays = () => activityDayStore.state.getState().records.map(({ date }) => date);
const everythingStored = async () =>
  JSON.stringify(await AsyncStorage.multiGet(await AsyncStorage.getAllKeys()));

test('ending saves one step, counts the day, and briefs the next session', async () => {
  await endSession(sessionId);
  expect(newestSession()).toMatchObject({ ...ENDING, endedAt: expect.any(String) });
  expect(countedDays()).toEqual([today()]);
  await sendMessage({ text: 'Back again' });
  expect(storedSessions()).toHaveLength(2);
  expect(coach.send.mock.lastCall![0].lastSummary).toContain(ENDING.nextStep);
});

test('the day is counted by the time the step can be seen', async () => {
  const seen = new Promise((resolve) => sessionStore.state.subscribe(() => resolve(countedDays())));
  await endSession(sessionId);
  expect(await seen).toEqual([today()]);
});

test('a double tap on End session asks once, however quick the answer', async () => {
  await Promise.all([endSession(sessionId), endSession(sessionId)]);
  await endSession(sessionId);
  expect(coach.end).toHaveBeenCalledTimes(1);
  expect(storedSessions()).toHaveLength(1);
});

test.each(['slow', 'unavailable', 'unreachable'] as const)(
  'an ending that is %s leaves the session open for a retry',
  async (failure) => {
    coach.end.mockResolvedValueOnce(fail(failure));
    expect(await endSession(sessionId)).toEqual(fail(failure));
    expect([newestSession().endedAt, countedDays()]).toEqual([undefined, []]);
    expect(visitStore.getState().endingFailed).toBe(true);
    await endSession(sessionId);
    expect(newestSession()).toMatchObject(ENDING);
  },
);

test('a step of one’s own needs no consent, and counts the day', async () => {
  await withdrawConsent();
  await endWithOwnStep(sessionId, { nextStep: 'Sketch one', nextStepDue: today() });
  expect(newestSession()).toMatchObject({ nextStep: 'Sketch one', endedAt: expect.any(String) });
  expect(countedDays()).toEqual([today()]);
  expect(coach.end).not.toHaveBeenCalled();
});

test('End session works while a reply is arriving', async () => {
  const stalled = stallNextReply(coach, 'One idea is');
  void sendMessage({ text: 'Go on' });
  await stalled;
  await endSession(sessionId);
  expect(newestSession()).toMatchObject(ENDING);
  expect((await storedMessages()).at(-1)).toMatchObject({ text: 'One idea is', stopped: true });
});

test.each(['failed', 'is still on its way'])(
  'a last message that %s gives the step its day',
  async (how) => {
    const text = 'OK I will ring her tomorrow. Bye';
    if (how === 'failed') {
      coach.send.mockResolvedValueOnce(fail('slow'));
      await sendMessage({ text });
    } else {
      const stalled = stallNextReply(coach);
      void sendMessage({ text });
      await stalled;
    }
    await endSession(sessionId);
    expect(coach.end.mock.lastCall![0].messages.at(-1)).toEqual({ role: 'user', text });
    expect(newestSession().nextStepDue).toBe(addDays(today(), 1));
  },
);

test('the one request covers a session of more than twenty messages', async () => {
  const [first] = await storedMessages();
  for (let at = 0; at < 70; at++)
    await storeMessage({ ...first, id: `m${at}`, text: `Turn ${at}` });
  await endSession(sessionId);
  expect(coach.end).toHaveBeenCalledTimes(1);
  const request = endRequestSchema.parse(coach.end.mock.lastCall![0]);
  expect(request.earlier).toMatch(/^User: I want to sell walrus/);
  expect(wholeSession(request)).toHaveLength(72);
});

test('a session counts as left open after an hour away', async () => {
  await arriveAtCoach();
  expect(visitStore.getState().activeAt).toBeDefined();
  composition.now = () => new Date(Date.now() + 61 * 60_000);
  await arriveAtCoach();
  expect(visitStore.getState().activeAt).toBeUndefined();
});

test('a deleted session leaves none of its words in storage', async () => {
  coach.end.mockResolvedValueOnce(
    succeed({ ...ENDING, notes: ['Wants to sell walrus portraits'] }),
  );
  await endSession(sessionId);
  await refreshRecall();
  expect((await deleteSession(sessionId)).ok).toBe(true);
  expect(await everythingStored()).not.toContain('walru');
});

test('deleting the open session takes the reply on its way along', async () => {
  const stalled = stallNextReply(coach, 'A walrus is');
  void sendMessage({ text: 'Go on' });
  await stalled;
  await deleteSession(sessionId);
  expect(storedSessions()).toEqual([]);
  expect(await everythingStored()).not.toContain('walru');
});
