import { expect, onboard, shown, tap, test } from './support';
import { openCoach, say } from './support/coach';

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
  await tap(page, 'Delete the note');
  await expect(shown(page, 'No notes yet')).toBeVisible();
  await page.goto('/coach');
  await say(page, 'How long is my notice?');
  await expect(shown(page, 'I have no record of that.')).toBeVisible();
  expect(JSON.stringify(sent.at(-1))).not.toContain('My notice is');
});

test('an ending shows its notes, and deleting one withholds what is ticked', async ({
  page,
  model,
  sent,
}) => {
  const ending = (summary: string, notes: string[], replaces: number[]) => ({
    text: { summary, nextStep: 'Ring two architects on Friday.', notes, replaces },
  });
  await openCoach(page);
  model.reply(
    'Noted.',
    ending(
      'You owe money on a credit card.',
      ['I owe 14,000 on a credit card.', 'My target customers are dentists.'],
      [0, 0],
    ),
  );
  await say(page, 'I owe 14,000 on a credit card. My target customers are dentists.', {
    agree: true,
  });
  await tap(page, 'End session');
  await expect(shown(page, 'Kept', { exact: true })).toHaveCount(2);

  model.reply(
    'Mind your credit card debt.',
    ending(
      'You changed niche.',
      ['My target customers are architects.', 'The pitch is on 10 February.'],
      [1, 0],
    ),
  );
  await page.reload();
  await say(page, 'My target customers are architects. My pitch is tomorrow.');
  await tap(page, 'End session');
  await expect(shown(page, 'Replaces “My target customers are dentists.”')).toBeVisible();
  await tap(page, /^Keep note: The pitch/);
  await expect(shown(page, 'Kept', { exact: true })).toHaveCount(2);

  await page.goto('/memory');
  await expect(page.getByRole('button', { name: /^Edit note/ })).toHaveCount(3);
  await tap(page, /^Delete note: My target/);
  await expect(shown(page, 'The note that it replaced goes too')).toBeVisible();
  await page.goBack();
  await tap(page, /^Delete note: I owe/);
  await expect(page.getByRole('checkbox', { checked: true })).toHaveCount(3);
  await tap(page, /^Withhold: Noted/, 'checkbox');
  await tap(page, 'Delete and withhold 4 sentences');
  await expect(shown(page, 'Note deleted')).toBeVisible();
  await page.goto('/coach');
  await say(page, 'What did I say that I owe, and who are my customers?');
  expect(JSON.stringify(sent.at(-1))).not.toMatch(/14,000|credit card/);
});
