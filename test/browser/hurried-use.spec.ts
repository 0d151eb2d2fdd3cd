import type { Page } from '@playwright/test';

import { expect, loadSampleUser, onboard, openTab, shown, tap, test, unlock } from './support';
import { openCoach, say } from './support/coach';
import { ACTIONS, boxOf, see, tickAll } from './support/journey';
import { visit } from './support/screens';
import { button, field, openTool } from './support/tools';

const AS_A_THUMB = { delay: 60 };

const sheets = (page: Page) => page.getByRole('dialog');

test('a double tap does one thing, whatever the first tap puts under the finger', async ({
  page,
}) => {
  await onboard(page);
  await tickAll(page, ACTIONS.slice(0, 1));
  await boxOf(page, ACTIONS[1]).dblclick(AS_A_THUMB);
  await see(page, '2 of 90');

  await page.getByRole('button', { name: /day streak/ }).dblclick(AS_A_THUMB);
  await button(page, 'Fewer days').dblclick({ delay: 150 });
  await see(page, '2 days a week');
  await tap(page, 'Close');

  await tap(page, 'Settings');
  await tap(page, /^Privacy/);
  await button(page, 'Back').dblclick(AS_A_THUMB);
  await expect(page).toHaveURL('/settings');
  await tap(page, 'Back');
  await see(page, '2 of 90');
});

test('text is there after a reload that follows the typing at once', async ({ page }) => {
  await onboard(page);
  await unlock(page);
  for (const address of [
    '/tools/brandscript',
    '/coach',
    '/tools/pipeline/new',
    `/action/${ACTIONS[0].id}`,
  ]) {
    await visit(page, address);
    await page.getByRole('textbox').first().fill(`Pasted into ${address}`);
    await page.reload();
    await expect(page.getByRole('textbox').first()).toHaveValue(`Pasted into ${address}`);
  }
  expect(await page.evaluate(() => JSON.stringify(localStorage))).not.toContain('Pasted');
});

test('Back from a form that was opened by a link leads to its list', async ({ page }) => {
  await loadSampleUser(page);
  await visit(page, '/tools/pipeline/lead-0');
  await tap(page, 'Back');
  await expect(page).toHaveURL('/tools/pipeline');
});

test('the router’s list of routes is not part of the app', async ({ page }) => {
  await page.goto('/_sitemap');
  await expect(button(page, 'Get started')).toBeVisible();
});

test('the browser’s back and forward buttons take an open sheet away', async ({ page }) => {
  await loadSampleUser(page);
  await tap(page, 'Settings');
  await page.goBack();
  await tap(page, /day streak/);
  await page.goForward();
  await expect(sheets(page)).toHaveCount(0);

  await page.goBack();
  await openTool(page, 'pipeline');
  await tap(page, /^Callum/);
  await tap(page, 'Delete');
  await expect(sheets(page)).toHaveCount(1);
  await page.goBack();
  await expect(sheets(page)).toHaveCount(0);
  await see(page, 'Callum');
});

test('a form left open does not undo what a second tab has saved', async ({ page, context }) => {
  await onboard(page);
  await unlock(page);
  const other = await context.newPage();

  await visit(page, '/tools/runway');
  await field(page, 'Savings').fill('9000');
  await visit(other, '/settings/profile');
  await other.getByLabel('Monthly salary').fill('7000');
  await tap(other, 'Save');
  await expect(page.getByLabel('Monthly salary')).toHaveValue('7000');
  await expect(field(page, 'Savings')).toHaveValue('9000');

  await visit(page, '/tools/brandscript');
  await visit(other, '/tools/brandscript');
  await other.getByRole('textbox').fill('Café owners');
  await expect(page.getByRole('textbox')).toHaveValue('Café owners');
  await tap(page, 'Next');
  await page.getByRole('textbox').pressSequentially('Late books again');
  await tap(page, 'Preview');
  await see(page, 'Café owners', 'Late books again');
});

test('offline, a past reply is still formatted, and every link in it asks first', async ({
  page,
  context,
  model,
}) => {
  model.reply('**One** thing: [this  \npage](mailto:a@example.com)');
  await openCoach(page);
  await say(page, 'Hello', { agree: true });
  const fetched = page.waitForResponse(/markdown/);
  await page.goto('/');
  await (await fetched).finished();
  await context.setOffline(true);

  await openTab(page, 'Coach');
  await expect(page.getByTestId('reply')).toContainText('One thing');
  await page.getByRole('link').last().click();
  await expect(sheets(page)).toContainText('mailto:a@example.com');
  await tap(page, 'Cancel');
  await see(page, 'Coach needs a connection');
  await context.setOffline(false);
  await say(page, 'Back again');
  await expect(page.getByTestId('reply')).toHaveCount(2);
});

test('flagged feedback is hidden in the list of calls too', async ({ page }) => {
  await loadSampleUser(page);
  await openTool(page, 'simulator');
  await tap(page, /scored/);
  const heading = page.getByRole('heading', { name: 'From your coach' });
  const feedback = (await heading.locator('+ *').innerText()).slice(0, 40);
  await tap(page, 'Flag this feedback');
  await see(page, 'Reply hidden.');
  await tap(page, 'Back');
  await expect(button(page, 'Practise a call')).toBeVisible();
  await expect(shown(page, feedback)).toHaveCount(0);
});

for (const [language, salary, written] of [
  ['de', '5.800', '0 € of 5.800 €'],
  ['en-US@posix', '5,800', '$0 of $5,800'],
]) {
  test(`a browser that names its language as ${language} gets its own money`, async ({ page }) => {
    await page.addInitScript((tag) => {
      Object.defineProperty(navigator, 'languages', { value: [tag] });
    }, language);
    await onboard(page, { salary });
    await tap(page, /Open Progress/);
    await expect(shown(page, written)).toBeVisible();
  });
}
