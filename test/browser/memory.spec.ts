import { expect, onboard, shown, tap, test } from './support';
import { say } from './support/coach';

test('a note is added, sent, corrected and deleted', async ({ page, model, sent }) => {
  await onboard(page);
  await page.goto('/memory');
  await expect(shown(page, 'No notes yet')).toBeVisible();
  await tap(page, 'Add a note');
  await tap(page, 'Save');
  await expect(shown(page, 'Write what your coach should know.')).toBeVisible();
  await page.getByLabel('What should your coach know?').fill('My notice is 3 months.');
  await tap(page, 'Save');
  await tap(page, /^Edit note/);
  await page.getByLabel('What should your coach know?').fill('My notice is 6 weeks.');
  await tap(page, 'Save');
  await expect(
    page.getByRole('button', { name: 'Edit note: My notice is 6 weeks.' }),
  ).toBeVisible();

  model.reply('Noted.', 'I have no record of that.');
  await page.goto('/coach');
  await say(page, 'Hello', { agree: true });
  await expect(shown(page, 'Noted.')).toBeVisible();
  await page.goto('/sent');
  await expect(page.getByText('My notice is 6 weeks.')).toBeVisible();

  await page.goto('/memory');
  await tap(page, /^Delete note/);
  await tap(page, 'Delete');
  await expect(shown(page, 'No notes yet')).toBeVisible();
  await page.goto('/coach');
  await say(page, 'How long is my notice?');
  await expect(shown(page, 'I have no record of that.')).toBeVisible();
  expect(JSON.stringify(sent.at(-1))).not.toContain('My notice is');
});
