import { setTimeout as pause } from 'node:timers/promises';

import { fail, succeed } from '@/core/result';
import { coachContextSchema } from '@/packages/contracts';
import { modelSeesDanger } from '@/services/care/model-check';
import { freeMessagesLeft } from '@/services/coach/allowance';
import { withdrawConsent } from '@/services/coach/gate';
import { sendMessage } from '@/services/coach/messages';
import { addNote } from '@/services/memory';
import { refreshRecall } from '@/services/recall';
import { noteStore } from '@/services/records/memory';
import { endSession } from '@/services/sessions/ending';
import {
  ENDING,
  newestSession,
  startWithCoach,
  storedMessages,
} from '@/test/support/scripted-coach';

const text = 'I keep checking the train times, not to go anywhere';

test('the model’s late yes shows the card, holds up no reply and costs no free message', async () => {
  const { aside } = await startWithCoach();
  let sayYes = () => {};
  aside.mockReturnValueOnce(new Promise((resolve) => (sayYes = () => resolve(succeed('yes')))));
  await sendMessage({ text });
  const [asked, reply] = await storedMessages();
  expect([asked?.care, reply?.status]).toEqual([undefined, 'sent']);

  sayYes();
  while (!(await storedMessages())[0]?.care) await pause(5);
  expect(await freeMessagesLeft()).toBe(9);
  const [check] = aside.mock.calls.find(([{ question }]) => question) ?? [];
  expect(coachContextSchema.parse(check)).toMatchObject({
    profile: '',
    messages: [{ role: 'user', text }],
  });
});

describe.each([
  ['I promise that if the business fails by June I will kill myself.', false],
  ['I promise that if the business fails by June I will get a job.', true],
])('after %j', (said, isHeldUp) => {
  async function isQuotedBy({ send }: Awaited<ReturnType<typeof startWithCoach>>) {
    await refreshRecall();
    await sendMessage({ text: 'What did I promise if the business fails by June?' });
    return (send.mock.lastCall![0].facts ?? []).join().includes(said);
  }

  test(`a card quotes the message, and a note of it is kept: ${isHeldUp}`, async () => {
    const coach = await startWithCoach();
    await sendMessage({ text: said });
    coach.end.mockResolvedValueOnce(succeed({ ...ENDING, notes: [said] }));
    await endSession(newestSession().id);
    expect(noteStore.state.getState().records.map(({ offered }) => !offered)).toEqual([isHeldUp]);
    expect(await isQuotedBy(coach)).toBe(isHeldUp);
  });

  test(`a card quotes the user’s own note: ${isHeldUp}`, async () => {
    const coach = await startWithCoach();
    await addNote('own', said);
    expect(await isQuotedBy(coach)).toBe(isHeldUp);
  });
});

test('a failed check changes nothing', async () => {
  const { aside } = await startWithCoach();
  aside.mockRejectedValueOnce(new Error('Broken'));
  await sendMessage({ text });
  expect((await storedMessages()).map(({ status, care }) => [status, care])).toEqual([
    ['sent', undefined],
    ['sent', undefined],
  ]);
});

test('only a yes from the model counts as danger, and nothing is asked without consent', async () => {
  const { aside } = await startWithCoach();
  const seen = [];
  for (const answer of [
    succeed('yes'),
    succeed('no'),
    succeed('Perhaps'),
    fail('stopped' as const),
  ]) {
    aside.mockResolvedValueOnce(answer);
    seen.push(await modelSeesDanger('A hard week'));
  }
  aside.mockRejectedValueOnce(new Error('Broken'));
  seen.push(await modelSeesDanger('A hard week'));
  await withdrawConsent();
  seen.push(await modelSeesDanger('A hard week'));
  expect(seen).toEqual([true, false, false, false, false, false]);
  expect(aside).toHaveBeenCalledTimes(5);
});
