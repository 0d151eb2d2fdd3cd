import { expect, loadSampleUser, onboard, shown, tap, test } from './support';
import { visit } from './support/screens';
import { field } from './support/tools';

test('a due lead’s draft is two taps from Home, survives a reload and is saved on the lead', async ({
  page,
}) => {
  await loadSampleUser(page);
  await tap(page, /^Follow up with/);
  await tap(page, 'Draft a message to Callum');
  const text = field(page, 'For Callum');
  await expect(text).toHaveValue(/^Hi Callum,[^[]+Cash-flow check-up[^[]+$/);
  await tap(page, /^Offer:/);
  await tap(page, 'Monthly service', 'radio');
  await expect(text).toHaveValue(/Monthly service/);
  await text.fill('Hi Callum, how is the kiosk?');
  await page.reload();
  await expect(text).toHaveValue('Hi Callum, how is the kiosk?');
  await tap(page, /^Contacted today/);
  await expect(shown(page, /^Next contact on/)).toBeVisible();
  await tap(page, 'Save');
  await expect(shown(page, 'Saved on the lead')).toBeVisible();

  await visit(page, '/tools/pipeline/lead-5');
  await tap(page, /^Introduction for Callum/);
  await expect(text).toHaveValue('Hi Callum, how is the kiosk?');
});

test('a page with missing parts says what to fill in, and is kept in My plan', async ({ page }) => {
  await onboard(page);
  await visit(page, '/writing/new?kind=offer');
  await expect(shown(page, /^Fill in before you send: .*\[price\]/)).toBeVisible();
  await tap(page, 'Save');
  await tap(page, /^One-page offer/);
  await expect(field(page, 'Text')).toHaveValue(/\[price\]/);
});

test('an action leads to its longer piece', async ({ page }) => {
  await loadSampleUser(page);
  await visit(page, '/action/write-short-proposal');
  await tap(page, /^A whole proposal/);
  await expect(page.getByRole('heading', { name: 'How to say yes' })).toBeVisible();
});

test('a failed save keeps the words, and leaving asks first', async ({ page }) => {
  await loadSampleUser(page);
  await visit(page, '/tools/pipeline/lead-3');
  await tap(page, 'Write a proposal');
  await expect(field(page, 'For Owen')).toHaveValue(/Harbour Bakehouse/);
  await page.evaluate(() => {
    IDBObjectStore.prototype.put = Storage.prototype.setItem = () => {
      throw new DOMException('Full', 'QuotaExceededError');
    };
  });
  await field(page, 'For Owen').fill('My own words');
  await tap(page, 'Save');
  await expect(shown(page, /^That could not be saved/)).toBeVisible();
  await expect(field(page, 'For Owen')).toHaveValue('My own words');
  await tap(page, 'Back');
  await expect(shown(page, 'Leave without saving?')).toBeVisible();
});

test('a follow-up can be handed to the coach', async ({ page }) => {
  await loadSampleUser(page);
  await visit(page, '/tools/pipeline/lead-3');
  await tap(page, 'Draft a follow-up');
  await tap(page, 'Ask the coach to write it');
  await expect(field(page, 'Message your coach')).toHaveValue('Write a follow-up to Owen.');
});
