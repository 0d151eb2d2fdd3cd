import {
  expect,
  loadSampleUser,
  onboard,
  openTab,
  sendMessage,
  shown,
  startMockModel,
  tap,
  test,
} from './support';
import { startLeapwright } from './support/leapwright-process';

const never = new Promise(() => undefined);

test('the app’s server streams a reply, and passes a hang-up on to the model', async ({
  page,
  model,
}) => {
  model.reply({ text: 'Still writing. And', finishAfter: never });
  await onboard(page);
  await page.goto('/coach');
  await sendMessage(page, 'Hello', { first: true });
  await expect(shown(page, 'Still writing').first()).toBeVisible();
  await page.close();
  await expect.poll(() => model.calls[0].cancelled).toBe(true);
});

test('with no model, labelled canned replies quote the sample user’s past', async ({ browser }) => {
  const gone = await startMockModel();
  gone.close();
  const leapwright = await startLeapwright(gone.url);
  const page = await browser.newPage({ baseURL: leapwright.address });
  try {
    await loadSampleUser(page);
    await openTab(page, 'Coach');
    await expect(shown(page, /^Canned replies.*COACH_MODEL_URL/)).toBeVisible();
    await sendMessage(page, 'Should I quote for the roastery?', { first: true });
    await expect(page.getByTestId('reply')).toContainText('Clause 14 bars me');
    await expect(page.getByTestId('reply')).toContainText('Floor rate');
    expect(leapwright.output()).toContain('no language model');
  } finally {
    await page.close();
    await leapwright.stop();
  }
  const relayPort = /relay is on port (\d+)/.exec(leapwright.output())![1];
  await expect(fetch(`http://127.0.0.1:${relayPort}/health`)).rejects.toThrow();
});

test('the developer menu moves the clock and sets the stand-ins', async ({ page, sent }) => {
  await onboard(page);
  await page.goto('/settings');
  await tap(page, /^Developer menu/);
  await tap(page, 'Refuses', 'radio');
  await tap(page, '+1 week');
  await expect(shown(page, '7 days ahead')).toBeVisible();
  await page.goto('/');
  await expect(shown(page, '83 days').first()).toBeVisible();
  await openTab(page, 'Coach');
  await sendMessage(page, 'Hello', { first: true });
  await expect(shown(page, 'Coach unavailable right now').first()).toBeVisible();
  expect(sent).toEqual([]);
  await page.context().setOffline(true);
  await expect(shown(page, 'Coach needs a connection')).toBeVisible();
  await page.context().setOffline(false);
  await page.goto('/upgrade');
  await expect(shown(page, 'Sandbox purchase')).toBeVisible();
});
