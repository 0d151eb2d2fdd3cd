import type { Page } from '@playwright/test';

import { MODULES } from '@/content/journey';
import { withToolNames } from '@/content/tools';

import { expect, onboard, openTab, shown, tap, test } from './support';
import { ACTIONS, boxOf, see, tickAll } from './support/journey';

const [one, two, paid] = [MODULES[0]!, MODULES[1]!, MODULES[3]!];
const first = ACTIONS[0]!;

const answerField = (page: Page) => page.getByRole('textbox', { name: first.question });
const clipboard = (page: Page) => page.evaluate(() => navigator.clipboard.readText());

test.use({ permissions: ['clipboard-read', 'clipboard-write'] });

test.beforeEach(({ page }) => onboard(page));

test('acceptance 5: ticking every action finishes a module and opens the next', async ({
  page,
}) => {
  await openTab(page, 'Journey');
  await expect(page.getByRole('button', { name: `${two.title}, Locked` })).toBeVisible();
  await tap(page, `${one.title}, Available, 0% complete`);
  await tickAll(page, one.actions.slice(0, 5));
  await boxOf(page, one.actions[5]!).click();
  await expect(page.getByTestId('confetti')).toBeAttached();
  await see(page, 'Module 1 complete');
  await tap(page, 'Continue');
  await see(page, 'Module 2 of 15');

  await page.goto(`/module/${one.id}`);
  await boxOf(page, first).click();
  await see(page, '5 of 6 done');
  await page.goto('/journey');
  await expect(
    page.getByRole('button', { name: `${one.title}, Done, 1 action reopened` }),
  ).toBeVisible();
  await expect(page.getByRole('button', { name: `${two.title}, Available` })).toBeVisible();
});

test('an answer returns in a later action, the recap and My plan', async ({ page }) => {
  const answer = 'Notice is <b>two</b> months.';
  await page.emulateMedia({ reducedMotion: 'reduce' });
  await tap(page, 'Start your first action');
  await tap(page, 'Copy the example');
  await expect.poll(() => clipboard(page)).toBe(first.example);
  await answerField(page).pressSequentially(answer);
  await see(page, 'Saved');

  await page.goto(`/action/${ACTIONS.find(({ buildsOn }) => buildsOn?.includes(first.id))!.id}`);
  await see(page, 'What you wrote earlier', answer);

  await page.goto(`/action/${first.id}`);
  for (const action of one.actions) {
    await see(page, action.text);
    await tap(page, 'Mark as done');
    if (action.order < 6) await tap(page, 'Next action');
  }
  await expect(page.getByRole('dialog').getByText(answer)).toBeVisible();
  expect(await page.getByTestId('confetti').count()).toBe(0);

  await page.goto('/plan');
  await tap(page, 'Copy as text');
  await expect.poll(() => clipboard(page)).toContain(`ASSESS\n\n${first.answerLabel}:\n${answer}`);
});

test('an answer over the limit gets a message and is not lost', async ({ page }) => {
  const long = 'x'.repeat(4012);
  await page.goto(`/action/${first.id}`);
  await answerField(page).fill(long);
  await see(page, /^Too long by 12: the limit is 4,000 characters/);
  await expect(shown(page, 'Saved', { exact: true })).toHaveCount(0);
  await tap(page, 'Mark as done');
  await see(page, /^Your answer is not saved yet/);
  await tap(page, 'Back');
  await tap(page, 'Open next action');
  await expect(answerField(page)).toHaveValue(long);
  await page.reload();
  await expect(answerField(page)).toHaveValue(long);
  await answerField(page).fill(long.slice(12));
  await see(page, 'Saved');
});

test('an answer that cannot be written says so, and can be tried again', async ({ page }) => {
  await tap(page, 'Start your first action');
  const put = await page.evaluateHandle(() => IDBObjectStore.prototype.put);
  await page.evaluate(() => {
    IDBObjectStore.prototype.put = () => {
      throw new DOMException('Full', 'QuotaExceededError');
    };
  });
  await answerField(page).fill('Two months');
  await see(page, /^That could not be saved/);
  await page.evaluate((original) => void (IDBObjectStore.prototype.put = original), put);
  await tap(page, 'Try saving again');
  await see(page, 'Saved');
  await expect(answerField(page)).toHaveValue('Two months');
});

test('an answer edited in another tab replaces what was typed here', async ({ page, context }) => {
  await tap(page, 'Start your first action');
  await answerField(page).fill('Two months');
  await see(page, 'Saved');
  const other = await context.newPage();
  await other.goto(page.url());
  await answerField(other).fill('Three months');
  await expect(answerField(page)).toHaveValue('Three months');
});

test('links into locked modules meet the same locks as taps', async ({ page }) => {
  await page.goto(`/module/${paid.id}`);
  await see(page, withToolNames(paid.intro), /and have the one-time upgrade\.$/);
  await expect(page.getByRole('checkbox')).toHaveCount(0);
  await page.goto(`/action/${paid.actions[0]!.id}`);
  await expect(page).toHaveURL(/\/upgrade/);
  await page.goto(`/action/${two.actions[0]!.id}`);
  await see(page, `Opens when you finish “${one.title}”.`);
  await page.goto('/action/no-such-action');
  await see(page, 'That page is not here');
});

test('booking hours sets momentum’s target, and an action goes to the coach', async ({ page }) => {
  const booking = ACTIONS.find((action) => action.setsWeeklyTarget)!;
  await page.goto(`/action/${booking.id}`);
  await tap(page, 'Fewer days');
  await see(page, '3 days a week');
  await tap(page, /^Talk it through/);
  await expect(page).toHaveURL(/\/coach$/);
  await expect(page.getByRole('textbox')).toHaveValue(new RegExp(booking.text));
  await openTab(page, 'Home');
  await tap(page, /0-day streak/);
  await see(page, 'Aiming for 3 days a week');
});
