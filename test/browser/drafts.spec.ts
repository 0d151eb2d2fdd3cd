import type { Page } from '@playwright/test';

import { promptFor } from '@/core/tools/journal';

import { expect, onboard, readStored, shown, tap, test, unlock } from './support';
import { visit } from './support/screens';
import { button, field, fillOffer, save } from './support/tools';

test.beforeEach(async ({ context, page }) => {
  await context.clock.setSystemTime(new Date('2027-03-31T12:00:00Z'));
  await onboard(page);
  await unlock(page);
});

test('a draft keeps its day and its quarter, and its list shows it', async ({ page, context }) => {
  await visit(page, '/tools/rocks/new');
  await field(page, 'Title').fill('Sell');
  await visit(page, '/tools/journal/new');
  await field(page, 'Your entry').fill('A late thought');
  await context.clock.setSystemTime(new Date('2027-04-01T12:00:00Z'));

  await visit(page, '/tools/journal');
  await tap(page, 'Continue');
  await tap(page, 'Good, 4 of 5', 'radio');
  await save(page);
  expect(await readStored(page, 'leapwright:g1:journalEntries/0')).toMatchObject([
    { date: '2027-03-31', prompt: promptFor('2027-03-31') },
  ]);
  await expect(button(page, 'Continue')).toHaveCount(0);

  await visit(page, '/tools/rocks');
  await tap(page, 'Continue');
  await expect(page.getByRole('radio', { name: 'Q1 2027' })).toBeChecked();
  await save(page);
  await tap(page, 'Q1 2027', 'radio');
  await tap(page, /^Sell/);
  await field(page, 'Title').fill('Sell more');
  await tap(page, 'Back');
  await tap(page, /^Sell,.*Unsaved changes/);
  await tap(page, 'Discard');
  await tap(page, 'Back');
  await expect(shown(page, 'Unsaved changes')).toHaveCount(0);
});

async function addOfferFor(page: Page, who: string, taps: (string | RegExp)[]) {
  await visit(page, '/tools/offers/new');
  await fillOffer(page, `Help for ${who}`);
  for (const name of taps) await tap(page, name);
  await field(page, 'Who do you serve?').fill(who);
  await save(page);
  await save(page);
}

test('a message’s draft keeps its links, and its niche follows the offer', async ({ page }) => {
  await addOfferFor(page, 'Bakers', [/^Add a niche/]);
  await visit(page, '/tools/outreach/new');
  await field(page, 'Message').fill('Hello');
  await addOfferFor(page, 'Vets', ['Niche: No niche', 'Add a niche']);
  await visit(page, '/tools/outreach/new');
  await expect(button(page, 'Niche: Bakers')).toBeVisible();
  await tap(page, 'Offer: Help for Bakers');
  await tap(page, 'Help for Vets', 'radio');
  await expect(button(page, 'Niche: Vets')).toBeVisible();
});

test('every refused save scrolls to its error', async ({ page }) => {
  await page.setViewportSize({ width: 320, height: 360 });
  await visit(page, '/tools/journal/new');
  for (const text of ['Once', 'Twice']) {
    await field(page, 'Your entry').fill(text);
    await shown(page, 'For your eyes only').scrollIntoViewIfNeeded();
    await tap(page, 'Save');
    await expect(shown(page, 'Choose a mood.')).toBeInViewport();
  }
});
