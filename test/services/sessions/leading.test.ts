import { fail, succeed } from '@/core/result';
import { withCannedFallback } from '@/dev/coach/choose-coach';
import { today } from '@/services/clock';
import { freeMessagesLeft } from '@/services/coach/allowance';
import { sendMessage } from '@/services/coach/messages';
import { refreshRecall, searchSessions } from '@/services/recall';
import { sessionStore } from '@/services/records/coach';
import { activityDayStore } from '@/services/records/journey';
import { noteStore } from '@/services/records/memory';
import { holdSession } from '@/services/sessions/led-session';
import { openingStore } from '@/services/sessions/visit';
import {
  newestSession,
  startWithCoach,
  storedMessages,
  storedSessions,
} from '@/test/support/scripted-coach';

let coach: Awaited<ReturnType<typeof startWithCoach>>;
beforeEach(async () => {
  coach = await startWithCoach();
  openingStore.setState({}, true);
});

const answering = (answers: object) => ({
  ...{
    reason: '',
    time: '',
    clients: '',
    obstacle: '',
    nextStep: 'Ring Ana.',
    nextStepDue: today(),
  },
  ...answers,
});

test('the opening is the model’s own turn, costs no message and is not recalled', async () => {
  const text = 'Hello again.\n\nHow is the zeppelin?';
  openingStore.setState({ text });
  await sendMessage({ text: 'Fine' });
  expect(coach.send.mock.lastCall![0].messages).toEqual([
    { role: 'coach', text },
    { role: 'user', text: 'Fine' },
  ]);
  expect(await freeMessagesLeft()).toBe(9);
  await refreshRecall();
  expect(await searchSessions('zeppelin')).toEqual([]);
});

test('only the old step that was asked about is let go', async () => {
  const at = '2020-01-01T12:00:00Z';
  for (const id of ['asked', 'unasked', 'latest']) {
    await sessionStore.add({ id, startedAt: at, endedAt: at, nextStep: id, nextStepDone: false });
  }
  openingStore.setState({ askedId: 'asked' });
  await sendMessage({ text: 'Hello' });
  expect(storedSessions().flatMap((one) => (one.nextStepLetGo ? one.id : []))).toEqual(['asked']);
  expect(coach.send.mock.lastCall![0].profile).not.toMatch(/0 of your last|step is not done/);
});

test('an intake leaves notes and a step that the next request holds', async () => {
  await holdSession('intake', 'First.', answering({ time: '5 hours', clients: 'Vets' }));
  await sendMessage({ text: 'Hello' });
  const [{ memory, lastSummary }] = coach.send.mock.lastCall!;
  expect(memory).toContain('Time for the business: 5 hours');
  expect(memory).toContain('Clients to aim for: Vets');
  expect(lastSummary).toContain('Ring Ana.');
});

test('a review needs no model, counts the day, and leaves no session open behind it', async () => {
  await sendMessage({ text: 'Hello' });
  await holdSession('review', 'A week.', answering({ obstacle: 'Overtime.' }));
  expect(storedSessions()).toMatchObject([
    { kind: 'review', summary: 'A week. In the way: “Overtime”.', endedAt: expect.any(String) },
  ]);
  expect(await storedMessages()).toHaveLength(4);
  expect(activityDayStore.state.getState().records).toEqual([{ date: today(), counted: true }]);
  expect(coach.end).not.toHaveBeenCalled();
});

test('an answer that calls for help gets the card, and becomes no note or summary', async () => {
  await holdSession('intake', 'First.', answering({ reason: 'I want to kill myself' }));
  expect((await storedMessages()).at(-1)?.care).toBe(true);
  expect([newestSession().summary, await noteStore.load()]).toEqual(['First.', succeed([])]);
});

test.each([false, true])(
  'an outage is a failure, and never a canned reply (after a reload: %s)',
  async (wasReady) => {
    const fallback = withCannedFallback(coach);
    if (!wasReady) await fallback.check();
    coach.check.mockResolvedValue(
      succeed({ ready: false, state: 'unavailable', name: '', wasReady }),
    );
    coach.end.mockResolvedValue(fail('unavailable'));
    await fallback.check();
    expect(await fallback.end({ messages: [] } as any)).toEqual(fail('unavailable'));
  },
);
