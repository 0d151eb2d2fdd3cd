import type { Locator, Page } from '@playwright/test';

import { expect, loadSampleUser, openTab, shown, tap, test } from './support';
import { openCoach, say } from './support/coach';
import { ACTIONS, tickAll } from './support/journey';
import { button, field, openTool, save } from './support/tools';

test.use({ viewport: { width: 320, height: 568 }, contextOptions: { reducedMotion: 'reduce' } });

async function expectToastAbove(page: Page, text: string, control: Locator) {
  await expect(async () => {
    const [title, toast, below] = await Promise.all(
      [page.getByRole('heading', { level: 1 }), shown(page, text).locator('..'), control].map(
        (part) => part.boundingBox(),
      ),
    );
    expect(toast!.y).toBeGreaterThan(title!.y + title!.height);
    expect(toast!.y + toast!.height).toBeLessThan(below!.y);
  }).toPass({ intervals: [100], timeout: 15_000 });
}

test('a toast hides neither the header, the composer nor the main button', async ({
  page,
  context,
}) => {
  await context.grantPermissions(['clipboard-read', 'clipboard-write']);
  await openCoach(page);
  await say(page, 'Hello', { agree: true });
  await tap(page, 'Copy reply');
  await expectToastAbove(page, 'Copied', field(page, 'Message your coach'));

  await openTool(page, 'pipeline');
  await tap(page, 'Add a lead');
  await field(page, 'Name').fill('Imogen');
  await save(page);
  await expectToastAbove(page, 'Lead saved', button(page, 'Add a lead'));
});

test('Journey opens at the current module, and follows it', async ({ page }) => {
  async function expectOpenAt(index: number) {
    await openTab(page, 'Journey');
    await expect(shown(page, /^\d+% done$/)).toBeInViewport();
    await expect(shown(page, `Next: ${ACTIONS[index]!.text}`)).toBeInViewport();
    await expect(button(page, 'Open next action')).toBeInViewport({ ratio: 1 });
  }
  await loadSampleUser(page);
  await expectOpenAt(81);
  await page.getByRole('heading', { name: 'ASSESS' }).scrollIntoViewIfNeeded();
  await openTab(page, 'Home');
  await tickAll(page, ACTIONS.slice(81, 84));
  await expectOpenAt(84);
});

test('a money field shows the currency, as soon as one is chosen', async ({ page }) => {
  await loadSampleUser(page);
  await tap(page, 'Settings');
  await tap(page, /^Profile/);
  await expect(shown(page, '£', { exact: true })).toBeVisible();
  await tap(page, /^Currency:/);
  await tap(page, /^Euro/);
  await expect(shown(page, '€', { exact: true })).toBeVisible();
});
