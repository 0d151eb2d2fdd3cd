import { setTimeout as pause } from 'node:timers/promises';

import { fail, succeed } from '@/core/result';
import { coachContextSchema } from '@/packages/contracts';
import { modelSeesDanger } from '@/services/care/model-check';
import { freeMessagesLeft } from '@/services/coach/allowance';
import { withdrawConsent } from '@/services/coach/gate';
import { sendMessage } from '@/services/coach/messages';
import { startWithCoach, storedMessages } from '@/test/support/scripted-coach';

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
  expect(coachContextSchema.parse(aside.mock.lastCall?.[0])).toMatchObject({
    profile: '',
    messages: [{ role: 'user', text }],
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
