import type { Page } from '@playwright/test';

import { expect, shown, test, USUAL_REPLY } from './support';
import { tabTo } from './support/access';
import { ACTIONS } from './support/journey';
import { openedSheet } from './support/screens';

test('a first evening needs only a keyboard', async ({ page }) => {
  type Role = Parameters<Page['getByRole']>[0];
  async function press(key: string, role: Role, name: string | RegExp) {
    await tabTo(page.getByRole(role, { name, exact: true }));
    await page.keyboard.press(key);
  }
  async function type(name: string, text: string) {
    await tabTo(page.getByRole('textbox', { name }));
    await page.keyboard.type(text);
  }

  await page.goto('/');
  await press('Enter', 'button', 'Get started');
  await type('First name', 'Ada');
  for (const step of [2, 3, 4]) {
    await press('Space', 'button', 'Continue');
    await expect(shown(page, `Step ${step} of 4`)).toBeVisible();
  }
  await press('Space', 'radio', 'In 90 days');
  await press('Enter', 'button', 'Start my journey');

  await press('Space', 'checkbox', ACTIONS[0]!.text);
  await press('Enter', 'button', /1-day streak/);
  await openedSheet(page, 'Your momentum');
  await page.keyboard.press('Escape');
  await expect(page.getByRole('button', { name: /1-day streak/ })).toBeFocused();

  await press('Enter', 'button', 'Settings');
  await press('Space', 'switch', /^Share my first name/);
  await expect(page.getByRole('switch', { name: /^Share my first name/ })).toBeChecked();
  await press('Enter', 'button', 'Back');

  await press('Enter', 'tab', 'Coach');
  await type('Message your coach', 'Where do I begin?');
  await page.keyboard.press('Enter');
  await openedSheet(page, 'Your coach is an AI');
  await press('Enter', 'button', 'Agree and continue');
  await expect(shown(page, USUAL_REPLY)).toBeVisible();
});
