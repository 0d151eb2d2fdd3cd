import { expect, onboard, shown, tap, test, unlock } from './support';
import {
  button,
  clipboardText,
  confirmDelete,
  field,
  fillOffer,
  openTool,
  save,
} from './support/tools';

test.use({ permissions: ['clipboard-read', 'clipboard-write'] });

test.beforeEach(async ({ page }) => {
  await onboard(page, { firstName: 'Maya', role: 'Analyst at Northwind', salary: '6123' });
  await unlock(page);
});

const PRIVATE = /Maya|Northwind|6,?123/;

test('a suggested niche replaces typed words only after a yes', async ({ page, model, sent }) => {
  const bakers = { who: 'Bakers', problem: 'Cash runs out', whyPay: 'Fees', where: 'Markets' };
  model.reply(
    { text: { niches: [bakers, { ...bakers, who: 'Vets' }] } },
    'Perhaps try florists near you.',
  );
  await openTool(page, 'niche');
  await tap(page, 'Add a niche');
  await tap(page, 'Save');
  await expect(shown(page, 'Say who you serve.')).toBeVisible();
  await field(page, 'Who do you serve?').fill('food people');
  await tap(page, 'Ask coach');
  await tap(page, 'Not now');
  expect(sent).toEqual([]);

  await tap(page, 'Ask coach');
  await tap(page, 'Agree and continue');
  await tap(page, 'Use this: Bakers');
  await tap(page, 'Cancel');
  await expect(field(page, 'Who do you serve?')).toHaveValue('food people');
  await tap(page, 'Use this: Bakers');
  await tap(page, 'Replace');
  await expect(field(page, 'Where can you find them?')).toHaveValue('Markets');
  await tap(page, 'Use this: Vets');
  await expect(field(page, 'Who do you serve?')).toHaveValue('Vets');
  await tap(page, 'Use this: Bakers');
  expect(JSON.stringify(sent)).toContain('food people');
  expect(JSON.stringify(sent)).not.toMatch(PRIVATE);

  await tap(page, 'Ask coach');
  await expect(shown(page, 'Perhaps try florists near you.')).toBeVisible();
  await page.reload();
  await expect(field(page, 'Who do you serve?')).toHaveValue('Bakers');
  await save(page);
  await expect(button(page, 'Bakers, Cash runs out')).toBeVisible();
});

test('offline, only asking the coach is unavailable', async ({ page, context }) => {
  await openTool(page, 'niche');
  await context.setOffline(true);
  await tap(page, 'Add a niche');
  await expect(shown(page, 'Coach needs a connection')).toBeVisible();
  await expect(button(page, 'Ask coach')).toBeDisabled();
  await field(page, 'Who do you serve?').fill('Florists');
  await save(page);
  await expect(button(page, 'Florists')).toBeVisible();
});

test('an offer is checked inline, leads to a new niche and back, and outlives it', async ({
  page,
}) => {
  await openTool(page, 'offer');
  await tap(page, 'Add an offer');
  await field(page, 'Price').fill('10.123');
  await field(page, 'Deliverable 1').fill('x'.repeat(201));
  await tap(page, 'Save');
  await expect(page.getByRole('main').getByRole('alert')).toHaveText([
    /name/,
    /200/,
    /1 to 104/,
    /decimal/,
  ]);
  await expect(field(page, 'Price')).toHaveValue('10.123');

  await fillOffer(page, 'Cash check-up');
  for (const [at, text] of ['Forecast', 'Review call'].entries()) {
    await tap(page, 'Add a deliverable');
    await field(page, `Deliverable ${at + 2}`).fill(text);
  }
  await tap(page, 'Remove deliverable 1');
  await expect(page.getByRole('main').getByRole('alert')).toHaveCount(0);
  await tap(page, /^Add a niche/);
  await field(page, 'Who do you serve?').fill('Bakers');
  await save(page);
  await expect(button(page, 'Niche: Bakers')).toBeVisible();
  await save(page);
  await expect(button(page, 'Cash check-up, $1,250, 4 weeks · Bakers')).toBeVisible();

  await page.goto('/tools/niches');
  await tap(page, 'Bakers');
  await confirmDelete(page);
  await expect(shown(page, 'Who do you help?')).toBeVisible();
  await page.goto('/tools/offers');
  await tap(page, 'Cash check-up, $1,250, 4 weeks');
  await expect(field(page, 'Deliverable 2')).toHaveValue('Review call');
  await tap(page, 'Remove deliverable 2');
  await tap(page, 'Add a deliverable');
  await expect(field(page, 'Deliverable 2')).toHaveValue('');
  await save(page);
  await tap(page, /^Cash check-up/);
  await expect(field(page, 'Deliverable 1')).toHaveValue('Forecast');
  await expect(field(page, 'Deliverable 2')).toHaveCount(0);
});

test('a message is drafted, edited, saved and copied', async ({ page, model, sent }) => {
  await openTool(page, 'outreach');
  await tap(page, 'Write a message');
  await tap(page, 'Direct message', 'radio');
  await tap(page, 'Ask coach for a draft');
  await expect(shown(page, /needs an offer/)).toBeVisible();
  await tap(page, /^Add an offer/);
  await fillOffer(page, 'Cash check-up');
  await tap(page, /^Add a niche/);
  await field(page, 'Who do you serve?').fill('Bakers');
  await save(page);
  await save(page);
  await expect(button(page, 'Offer: Cash check-up')).toBeVisible();
  await tap(page, 'Niche: Bakers');
  await tap(page, 'No niche', 'radio');
  await tap(page, 'Niche: No niche');
  await tap(page, 'Add a niche');
  await field(page, 'Who do you serve?').fill('Florists');
  await save(page);
  await tap(page, 'Niche: Florists');
  await tap(page, 'Bakers', 'radio');

  model.reply({ status: 429 }, 'Sure! Here it is:\n\nHi [name], **got a minute?**', 'Another try');
  await tap(page, 'Ask coach for a draft');
  await tap(page, 'Agree and continue');
  await expect(shown(page, 'Coach unavailable right now')).toBeVisible();
  await tap(page, 'Ask coach for a draft');
  await expect(field(page, 'Message')).toHaveValue('Hi [name], got a minute?');
  await expect(shown(page, 'Fill in before you send: [name]')).toBeVisible();
  expect(JSON.stringify(sent)).toMatch(/Analyst.*Bakers.*Cash check-up.*direct message/);
  expect(JSON.stringify(sent)).not.toMatch(PRIVATE);

  await field(page, 'Message').fill('My own words');
  await tap(page, 'Ask coach for a draft');
  await expect(shown(page, 'Another try')).toBeVisible();
  await tap(page, 'Cancel');
  await save(page);
  await tap(page, 'Copy message');
  expect(await clipboardText(page)).toBe('My own words');
});
