import type { Page } from '@playwright/test';

import { expect, onboard, readStored, shown, tap, test, unlock } from './support';
import { clipboardText, confirmDelete, field, openTool, save } from './support/tools';

test.use({ permissions: ['clipboard-read', 'clipboard-write'] });

test.beforeEach(async ({ context, page }) => {
  await context.clock.setSystemTime(new Date('2027-02-03T12:00:00Z'));
  await onboard(page);
  await unlock(page);
});

async function addRock(page: Page, title: string) {
  await tap(page, 'Add a rock');
  await field(page, 'Title').fill(title);
  await save(page);
}

test('acceptance 11: a sixth rock is blocked, and a message says the quarter is full', async ({
  page,
}) => {
  await openTool(page, 'rocks');
  for (const number of [1, 2, 3, 4, 5]) await addRock(page, `Priority ${number}`);
  await tap(page, 'Add a rock');
  await expect(shown(page, /This quarter is full/)).toBeInViewport();
  await expect(field(page, 'Title')).toHaveCount(0);

  await page.goto('/tools/rocks/new');
  await field(page, 'Title').fill('Priority 6');
  await tap(page, 'Save');
  await expect(shown(page, /This quarter is full/)).toBeInViewport();
  await tap(page, 'Q2 2027', 'radio');
  await save(page);
  await expect(shown(page, /^Priority/)).toHaveCount(5);
  await tap(page, 'Q2 2027', 'radio');
  await expect(shown(page, /^Priority/)).toHaveText(['Priority 6']);
});

test('a rock is checked in on, offline too, and outlasts its quarter', async ({
  page,
  context,
}) => {
  await openTool(page, 'rocks');
  await context.setOffline(true);
  await tap(page, 'Add a rock');
  await tap(page, 'Save');
  await expect(shown(page, 'Give the rock a title.')).toBeVisible();
  await field(page, 'Title').fill('x'.repeat(101));
  await expect(shown(page, /limit is 100 characters/)).toBeVisible();
  await field(page, 'Title').fill('Talk to buyers');
  await save(page);

  await tap(page, /^Talk to buyers, On track/);
  await field(page, 'Week 5 (this week)').fill('Three calls');
  await tap(page, 'Fill in a missed week');
  await field(page, 'Week 2').fill('One call');
  await tap(page, 'Off track', 'radio');
  await save(page);
  await expect(shown(page, 'Week 5 · Three calls')).toBeVisible();

  await context.setOffline(false);
  await context.clock.setSystemTime(new Date('2027-07-02T12:00:00Z'));
  await page.reload();
  await expect(page.getByRole('radio')).toHaveText(['Q3 2027', 'Q4 2027', 'Q1 2027']);
  await tap(page, 'Q1 2027', 'radio');
  await tap(page, /^Talk to buyers, Off track, 2 check-ins/);
  await expect(field(page, 'Week 2')).toHaveValue('One call');
  await confirmDelete(page);
  await expect(page.getByRole('radio')).toHaveText(['Q3 2027', 'Q4 2027']);
});

test('acceptance 12: a killed draft resumes at step 4 with earlier answers intact', async ({
  page,
  context,
}) => {
  await openTool(page, 'brandScript');
  for (const step of ['Character', 'Problem', 'Guide']) {
    await field(page, step).fill(`My ${step}`);
    await tap(page, 'Next');
  }
  await field(page, 'Plan').pressSequentially('Half a pl');
  await expect
    .poll(async () => JSON.stringify(await readStored(page, 'leapwright:g1:brandScripts/0')))
    .toContain('Half a pl');
  await page.close();

  const reopened = await context.newPage();
  await reopened.goto('/');
  await openTool(reopened, 'brandScript');
  await expect(shown(reopened, 'Step 4 of 7')).toBeVisible();
  await expect(field(reopened, 'Plan')).toHaveValue('Half a pl');
  for (const step of ['Guide', 'Problem', 'Character']) {
    await tap(reopened, 'Back one step');
    await expect(field(reopened, step)).toHaveValue(`My ${step}`);
  }
});

test('a finished script is previewed, copied and deleted', async ({ page }) => {
  await openTool(page, 'brandScript');
  await field(page, 'Character').fill('x'.repeat(1001));
  await tap(page, 'Next');
  await expect(shown(page, /limit is 1,000 characters/)).toBeVisible();
  await expect(field(page, 'Character')).toHaveValue('x'.repeat(1001));
  for (const step of [1, 2, 3, 4, 5, 6, 7]) {
    await page.getByRole('textbox').fill(`Answer ${step}`);
    await tap(page, step < 7 ? 'Next' : 'Finish');
  }
  await expect(shown(page, /^Answer/)).toHaveCount(7);
  await tap(page, 'Guide, Answer 3');
  await tap(page, 'Back');
  await tap(page, 'Copy script');
  expect(await clipboardText(page)).toMatch(/^Character\nAnswer 1\n\n[^]*Success\nAnswer 7$/);

  await tap(page, 'Back');
  await openTool(page, 'brandScript');
  await confirmDelete(page);
  await expect(field(page, 'Character')).toHaveValue('');
});

test('the journal keeps one entry a day, and writing it counts the day', async ({
  page,
  context,
}) => {
  await openTool(page, 'journal');
  await tap(page, 'Write today’s entry');
  await field(page, 'Your entry').fill('x'.repeat(5001));
  await tap(page, 'Save');
  await expect(shown(page, /limit is 5,000 characters/)).toBeVisible();
  await expect(shown(page, 'Choose a mood.')).toBeVisible();
  await expect(field(page, 'Your entry')).toHaveValue('x'.repeat(5001));
  await field(page, 'Your entry').fill('I asked for the meeting.');
  await tap(page, 'Good, 4 of 5', 'radio');
  await save(page);
  expect(await readStored(page, 'leapwright:g1:activityDays/0')).toEqual([
    { date: '2027-02-03', counted: true },
  ]);

  await page.goto('/tools/journal/new');
  await expect(field(page, 'Your entry')).toHaveValue('I asked for the meeting.');
  await field(page, 'Your entry').fill('I asked, and they said yes.');
  await save(page);

  await context.clock.setSystemTime(new Date('2027-02-04T12:00:00Z'));
  await page.reload();
  await tap(page, /^Today’s prompt/);
  await field(page, 'Your entry').fill('I am tired.');
  await tap(page, 'Low, 2 of 5', 'radio');
  await save(page);
  await expect(shown(page, /^I a/)).toHaveCount(2);
  const top = async (text: string) => (await shown(page, text).boundingBox())!.y;
  expect(await top('I am tired.')).toBeLessThan(await top('I asked, and they said yes.'));
  await tap(page, /^Yesterday, Good/);
  await confirmDelete(page);
  await expect(shown(page, /^I a/)).toHaveText(['I am tired.']);
});
