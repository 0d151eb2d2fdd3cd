import { expect, loadSampleUser, openTab, shown, tap, test, USUAL_REPLY } from './support';
import { button, coachIsDone, messageBox, openCoach, say, send } from './support/coach';

const NEVER = new Promise(() => {});

test('a refusal marks the message failed, and a retry answers it', async ({ page, model }) => {
  await openCoach(page);
  model.reply({ status: 429 }, { text: 'Half a rep', cut: true });
  await say(page, 'Hello', { agree: true });
  await expect(shown(page, 'Coach unavailable right now')).toBeVisible();
  await tap(page, 'Retry');
  await expect.poll(() => model.calls).toHaveLength(2);
  await tap(page, 'Retry');
  await expect(page.getByTestId('reply')).toHaveText([USUAL_REPLY]);
  await expect(shown(page, '9 free messages left today')).toBeVisible();
});

test('30 s without text is a timeout, but a reply that keeps arriving is not cut off', async ({
  page,
  model,
}) => {
  await page.clock.install();
  await openCoach(page);
  model.reply({ after: NEVER }, { text: 'One. Two. Three. Four. Five.', wordMs: 2000 });
  await send(page, 'Hello', { agree: true });
  await expect.poll(() => model.calls).toHaveLength(1);
  await page.clock.fastForward(30_000);
  await expect(shown(page, 'Coach is slow, try again')).toBeVisible();
  await expect.poll(() => model.calls[0]?.cancelled).toBe(true);

  await tap(page, 'Retry');
  for (const word of ['One.', 'Three.']) {
    await expect(page.getByTestId('reply')).toContainText(word);
    await page.clock.fastForward(14_000);
  }
  await expect(button(page, 'Copy reply')).toBeVisible();
  await expect(page.getByTestId('reply')).toHaveText('One. Two. Three. Four. Five.');
});

test('an unreachable relay shows the banner, which clears by itself', async ({ page }) => {
  await openCoach(page);
  await say(page, 'Hello', { agree: true });
  await page.route(/\/health|\/coach\//, (route) => route.abort());
  await say(page, 'Still there?');
  await expect(shown(page, 'Coach needs a connection')).toBeVisible();
  await expect(button(page, 'Retry')).toBeDisabled();
  await page.unrouteAll();
  await expect(shown(page, 'Coach needs a connection')).toBeHidden();
  await expect(button(page, 'Retry')).toBeEnabled();
});

test('a reply and a draft survive leaving the tab; after a kill the draft is there, with a retry', async ({
  page,
  model,
}) => {
  await openCoach(page);
  model.reply(
    { text: 'This takes a little while', wordMs: 300 },
    { text: `${USUAL_REPLY} And`, finishAfter: NEVER },
  );
  await send(page, 'Hello', { agree: true });
  await messageBox(page).fill('Half a thought');
  await openTab(page, 'Home');
  await expect(page.getByTestId('reply')).toHaveText('This takes a little while');
  await openTab(page, 'Coach');
  await expect(button(page, 'Copy reply')).toBeInViewport();
  await expect(messageBox(page)).toHaveValue('Half a thought');

  await send(page, 'Second');
  await messageBox(page).fill('Third');
  await expect(shown(page, USUAL_REPLY)).toBeVisible();
  await page.reload();
  await expect(button(page, 'Retry')).toBeVisible();
  await expect(messageBox(page)).toHaveValue('Third');
  await expect(page.getByTestId('reply')).toHaveCount(1);
});

test('stop keeps what has arrived and hangs up on the model', async ({ page, model }) => {
  await openCoach(page);
  model.reply({ text: 'Begin with one call. Then', finishAfter: NEVER });
  await send(page, 'Hello', { agree: true });
  await expect(shown(page, 'Begin with')).toBeVisible();
  await expect(async () => {
    await tap(page, 'Stop');
    await coachIsDone(page, 3000);
  }).toPass();
  await expect(page.getByTestId('reply')).toHaveText(/Begin with.*Stopped/);
  await expect.poll(() => model.calls[0]?.cancelled).toBe(true);
});

test('reasoning is neither kept nor sent back', async ({ page, model, sent }) => {
  await openCoach(page);
  model.reply('<think>They seem unsure.</think>First answer', {
    text: 'They seem unsure. </think> Second answer',
    wordMs: 150,
  });
  await say(page, 'One', { agree: true });
  await say(page, 'Two');
  await say(page, 'Three');
  await expect(shown(page, 'Second answer')).toBeVisible();
  await expect(shown(page, 'unsure')).toHaveCount(0);
  expect(JSON.stringify(sent[2]?.messages)).not.toContain('unsure');
});

test('a reply loads and runs nothing, and a link shows its address first', async ({
  page,
  model,
  context,
  baseURL,
}) => {
  const trap = `${baseURL}/trap`;
  const loaded: string[] = [];
  context.on('request', (request) => request.url().includes('/trap') && loaded.push(request.url()));
  await openCoach(page);
  model.reply(
    `**Look** ![chart](${trap}.png) <img src="${trap}" onerror="throw 1"> [your bank](${trap})`,
  );
  await say(page, '**as typed**', { agree: true });
  await expect(shown(page, 'Look', { exact: true })).toBeVisible();
  await expect(shown(page, '**as typed**')).toBeVisible();
  await tap(page, 'your bank', 'link');
  await expect(page.getByRole('dialog')).toContainText(trap);
  await tap(page, 'Cancel');
  expect(loaded).toEqual([]);
  expect(context.pages()).toHaveLength(1);
});

test('a reply can be copied, flagged and brought back', async ({ page, context }) => {
  await context.grantPermissions(['clipboard-read', 'clipboard-write']);
  await openCoach(page);
  await say(page, 'Hello', { agree: true });
  await tap(page, 'Copy reply');
  await expect.poll(() => page.evaluate(() => navigator.clipboard.readText())).toBe(USUAL_REPLY);
  await tap(page, 'More for this reply');
  await tap(page, 'Flag reply');
  await expect(shown(page, USUAL_REPLY)).toBeHidden();
  await tap(page, 'Undo');
  await expect(shown(page, USUAL_REPLY)).toBeVisible();
});

test('the thread shows the app’s own figures once, one button, and help when it is needed', async ({
  page,
  model,
}) => {
  await openCoach(page);
  await say(page, 'wat shoud i charge', { agree: true });
  await say(page, 'And as an hourly rate?');
  await expect(page.getByTestId('cards').filter({ hasText: 'floor rate' })).toHaveCount(1);
  model.reply('Fill in the Runway Calculator, then your Pipeline.');
  await say(page, 'Am I ready to quit?');
  await expect(shown(page, 'No verdict yet')).toBeVisible();
  await expect(page.getByRole('button', { name: /^Open / })).toHaveText(/Open Runway Calculator/);
  model.reply({ status: 500 });
  await say(page, 'I don’t want to be alive any more');
  await expect(button(page, 'Call 988')).toBeInViewport();
});

test('sums, tables, TeX and an Arabic list are readable on a small phone', async ({
  page,
  model,
}) => {
  await page.setViewportSize({ width: 320, height: 568 });
  await openCoach(page);
  const table =
    '| Plan | Days | Rate | Fee | Tax |\n|---|---|---|---|---|\n| Big | 10 | $1,250 | $12,500 | $3,750 |';
  model.reply(
    `12*8*75 = 7,200\n\n\\(\\frac{a}{b}\\)\n\n${table}\n\n1. اتصل بالعميل\n2. أرسل العرض`,
  );
  await say(page, 'Hello', { agree: true });
  await expect(page.getByTestId('reply')).toContainText(/12\*8\*75 = 7,200.*a ÷ b/);
  expect((await shown(page, 'Fee: $12,500').boundingBox())!.height).toBeLessThan(30);
  const [mark, item] = [shown(page, '2.', { exact: true }), shown(page, 'أرسل العرض')];
  expect((await mark.boundingBox())!.x).toBeGreaterThan((await item.boundingBox())!.x);
});

test('a what-if is changed in place, its reply stays in view, and cards answer offline', async ({
  page,
  context,
}) => {
  await page.setViewportSize({ width: 320, height: 568 });
  await loadSampleUser(page);
  await openTab(page, 'Coach');
  await say(page, 'Am I ready to quit? What should I charge? Who should I chase?', { agree: true });
  await expect(page.getByTestId('cards').getByRole('button')).toHaveCount(3);
  await expect(shown(page, USUAL_REPLY)).toBeInViewport({ ratio: 1 });

  await say(page, 'What if I had 20,000 saved?');
  await tap(page, 'Try another amount');
  await page.getByLabel('Amount', { exact: true }).fill('31000');
  await expect(shown(page, /31,000 saved/)).toBeVisible();

  await context.setOffline(true);
  await messageBox(page).fill('What if I had 45k saved?');
  await expect(shown(page, /45,000 saved/)).toBeInViewport();
  await expect(button(page, 'Send')).toBeDisabled();
});
