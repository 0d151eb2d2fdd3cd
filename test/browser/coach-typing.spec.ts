import { expect, shown, tap, test, unlock } from './support';
import { button, coachIsDone, messageBox, openCoach, say, send } from './support/coach';

test('Enter sends, but not with Shift or while composing Japanese', async ({
  page,
  context,
  sent,
}) => {
  await openCoach(page);
  await say(page, 'Hello', { agree: true });
  await messageBox(page).focus();
  const input = await context.newCDPSession(page);
  await input.send('Input.imeSetComposition', {
    text: 'にほん',
    selectionStart: 3,
    selectionEnd: 3,
  });
  await input.send('Input.dispatchKeyEvent', { type: 'rawKeyDown', key: 'Enter' });
  await input.send('Input.insertText', { text: '日本' });
  // Safari reports that Enter after the composition has ended.
  await messageBox(page).dispatchEvent('keydown', { key: 'Enter', keyCode: 229 });
  await page.keyboard.press('Shift+Enter');
  await page.keyboard.type('ok');
  await page.keyboard.press('Enter');
  await expect.poll(() => sent[1]?.messages.at(-1)?.text).toBe('日本\nok');
  await expect(messageBox(page)).toBeFocused();
});

test('a double tap on Send sends once, and does not stop the reply', async ({
  page,
  model,
  sent,
}) => {
  await openCoach(page);
  await say(page, 'Hello', { agree: true });
  model.reply({ text: 'All of this arrives', wordMs: 200 });
  await messageBox(page).fill('Once');
  await button(page, 'Send').dblclick({ delay: 40 });
  await expect(shown(page, 'All of this arrives')).toBeVisible();
  expect(sent).toHaveLength(2);
});

test('a message over the limit stays in the box, with the reason', async ({ page }) => {
  await openCoach(page);
  await messageBox(page).fill('a'.repeat(4001));
  await expect(shown(page, 'Too long by 1: the limit is 4,000 characters.')).toBeVisible();
  await expect(button(page, 'Send')).toBeDisabled();
  await expect(messageBox(page)).toHaveValue('a'.repeat(4001));
});

test('the list follows a reply and a keyboard, unless the user has scrolled up', async ({
  page,
  model,
}) => {
  await openCoach(page);
  const lines = Array.from({ length: 70 }, (_, line) => `Line-${line}.`);
  model.reply({ text: lines.join('\n\n'), wordMs: 50 });
  await send(page, 'Hello', { agree: true });
  await expect(shown(page, 'Line-35.')).toBeInViewport();
  await page.mouse.move(200, 400);
  await page.mouse.wheel(0, -300);
  await expect(button(page, 'Jump to the latest message')).toBeVisible();
  const offset = () => page.getByTestId('thread').evaluate((list) => list.scrollTop);
  await expect(shown(page, 'Line-55.')).toBeAttached();
  const readingAt = await offset();
  await coachIsDone(page);
  expect(await offset()).toBe(readingAt);
  await expect(shown(page, 'Line-69.')).not.toBeInViewport();

  await tap(page, 'Jump to the latest message');
  await expect(button(page, 'Jump to the latest message')).toBeHidden();
  await page.setViewportSize({ width: 390, height: 500 });
  await expect(shown(page, 'Line-69.')).toBeInViewport();
});

test('a long session opens at its end, loads older messages on the way up, and stays a valid conversation', async ({
  page,
  model,
}) => {
  test.slow();
  await openCoach(page);
  await unlock(page);
  for (let turn = 1; turn <= 32; turn += 1) {
    if (turn === 30) model.reply({ status: 429 });
    await say(page, `Turn ${turn}.`, { agree: turn === 1 });
  }
  const roles = model.calls.at(-1)?.messages.map(({ role }) => role);
  expect(roles?.join(' ')).toMatch(/^system (user assistant )+user$/);

  await page.reload();
  await expect(shown(page, 'Turn 32.')).toBeInViewport();
  await page.mouse.move(200, 400);
  for (const turn of [24, 16, 15, 14, 8, 1]) {
    await expect(async () => {
      await page.mouse.wheel(0, -160);
      await expect(shown(page, `Turn ${turn}.`)).toBeInViewport({ timeout: 150 });
    }).toPass({ intervals: [0], timeout: 20_000 });
  }
});

test('the list follows the reply to a retry', async ({ page, model }) => {
  await openCoach(page);
  const long = (name: string) =>
    Array.from({ length: 25 }, (_, line) => `${name}-${line}.`).join('\n\n');
  model.reply(long('First'), { status: 429 }, { text: long('Second'), wordMs: 30 });
  await say(page, 'Hello', { agree: true });
  await say(page, 'Go on');
  await tap(page, 'Retry');
  await expect(shown(page, 'Second-24.')).toBeInViewport();
});

test('the last message is edited, and its reply asked for again', async ({ page, model }) => {
  await openCoach(page);
  model.reply('First answer.', { status: 429 }, 'Second answer.', 'Third answer.');
  await say(page, 'Helo', { agree: true });
  async function edit() {
    await tap(page, 'Edit message');
    await page.getByLabel('Your message', { exact: true }).fill('Hello there');
    await tap(page, 'Send again');
  }
  await edit();
  await tap(page, 'Undo edit');
  await expect(shown(page, 'First answer.')).toBeVisible();
  await edit();
  await expect(shown(page, 'Second answer.')).toBeVisible();
  await tap(page, 'More for this reply');
  await tap(page, /^Ask again/);
  await expect(shown(page, /answer\.$/)).toHaveText(['Third answer.']);
  await expect(shown(page, '7 free messages left today')).toBeVisible();
});
