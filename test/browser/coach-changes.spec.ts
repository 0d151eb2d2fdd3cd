import { expect, shown, tap, test } from './support';
import { button, openCoach, say } from './support/coach';

test('a quiet chip takes two taps, a filled-in one takes one, and both can be undone', async ({
  page,
  model,
}) => {
  await openCoach(page);
  await say(page, 'I met Haroon Mirzaei, who could be a lead.', { agree: true });
  await tap(page, 'New lead: Haroon Mirzaei?');
  await tap(page, 'Add to Pipeline');
  await expect(shown(page, 'Added Haroon Mirzaei as a lead')).toBeVisible();

  model.readChanges({ type: 'move-lead', record: 1, value: 'won' });
  await say(page, 'Haroon signed!');
  await button(page, 'Move Haroon Mirzaei to Won').dblclick({ delay: 40 });
  await expect(page.getByRole('dialog')).toContainText('Your first client!');
  await tap(page, 'Skip for now');
  await page.getByTestId('chips').filter({ hasText: 'Moved' }).getByLabel('Undo').click();
  await tap(page, 'Move Haroon Mirzaei?');
  await expect(page.getByRole('radio', { name: 'Identified' })).toBeChecked();
});

test('a draft is copied as the message alone, pinned, and leads to Upgrade for a locked tool', async ({
  page,
  model,
  context,
}) => {
  await context.grantPermissions(['clipboard-read', 'clipboard-write']);
  await openCoach(page);
  model.reply('Here is a draft:\n\nHi [name],\n\nCould we **talk** on Friday?');
  await say(page, 'Write a cold email for me', { agree: true });
  await expect(shown(page, 'Fill in before sending: [name].')).toBeVisible();
  await tap(page, 'Copy reply');
  await expect
    .poll(() => page.evaluate(() => navigator.clipboard.readText()))
    .toBe('Hi [name],\n\nCould we talk on Friday?');
  await tap(page, 'More for this reply');
  await tap(page, 'Pin to My plan');
  await tap(page, 'More for this reply');
  await expect(button(page, 'Unpin from My plan')).toBeVisible();
  await tap(page, /^Save to Outreach/);
  await expect(page).toHaveURL(/upgrade/);
});
