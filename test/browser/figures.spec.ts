import { expect, onboard, openTab, shown, tap, test } from './support';

async function openTool(page, name: RegExp) {
  await openTab(page, 'Tools');
  await tap(page, name);
}

async function fill(page, fields: Record<string, string>) {
  for (const [name, text] of Object.entries(fields)) {
    await page.getByRole('textbox', { name }).fill(text);
  }
}

test.beforeEach(({ page }) => onboard(page, { salary: '6000' }));

test('acceptance 2: side income saved in Runway shows on the Home ring', async ({ page }) => {
  await openTool(page, /^Runway/);
  await fill(page, { 'side income': '1500' });
  await tap(page, 'Save');
  await expect(shown(page, 'Figures saved')).toBeVisible();
  await tap(page, 'Back');
  await openTab(page, 'Home');
  await expect(shown(page, '25%')).toBeVisible();
});

test('acceptance 3: ten months of runway is safe', async ({ page }) => {
  await openTool(page, /^Runway/);
  await expect(shown(page, 'No verdict yet')).toBeVisible();
  await fill(page, { Savings: '30000', expenses: '4000', 'side income': '1000', Safety: '6' });
  await expect(page.getByRole('group', { name: 'Runway: 10 months' })).toBeVisible();
  await expect(shown(page, /^Safe to quit$/)).toBeVisible();
});

test('a bad amount gets its cause inline, and stays through a reload', async ({ page }) => {
  await openTool(page, /^Runway/);
  await fill(page, { Savings: '-5' });
  await tap(page, 'Save');
  await expect(shown(page, 'An amount cannot be negative.')).toBeVisible();
  await page.reload();
  await expect(page.getByLabel('Savings', { exact: true })).toHaveValue('-5');
  await tap(page, 'Discard');
  await expect(page.getByLabel('Savings', { exact: true })).toHaveValue('');
});

test('the floor rate follows its assumptions', async ({ page }) => {
  await openTool(page, /^Runway/);
  await tap(page, 'Change assumptions');
  await fill(page, { 'Billable days': '10', 'Business costs': '500', 'Tax set aside': '25%' });
  await tap(page, 'Save');
  await expect(shown(page, /Assumes 10 billable days/)).toBeVisible();
  await expect(page.getByRole('group', { name: 'A day: $850' })).toBeVisible();
});

test('acceptance 10: a lead is listed, moves to won and is deleted after asking', async ({
  page,
}) => {
  await openTool(page, /^Pipeline/);
  await tap(page, 'Add a lead');
  await tap(page, 'Save');
  await expect(shown(page, 'Enter a name.')).toBeVisible();
  await fill(page, { Name: 'Dana', Value: '600' });
  await tap(page, 'Save');

  await tap(page, 'Move Dana');
  await tap(page, 'Won', 'radio');
  await expect(shown(page, /^Your first client/)).toBeVisible();
  await tap(page, 'Save');
  await expect(shown(page, 'Choose once or monthly.')).toBeVisible();
  await tap(page, 'Monthly', 'radio');
  await expect(page.getByRole('group', { name: '30% set aside for tax: $180' })).toBeVisible();
  await tap(page, 'Save');

  await tap(page, 'Move Dana');
  await tap(page, 'Lost', 'radio');
  await expect(shown(page, /\$420 a month will stop counting/)).toBeVisible();
  await tap(page, 'Cancel');
  await tap(page, 'Dana, $600, Counts as $420 a month');
  await expect(page.getByRole('button', { name: 'Stage, Won' })).toBeVisible();

  await tap(page, 'Delete');
  await tap(page, 'Cancel');
  await tap(page, 'Delete');
  await page.getByRole('dialog').getByRole('button', { name: 'Delete' }).click();
  await expect(shown(page, 'No leads yet')).toBeVisible();
});

test('the countdown leads to a date, which what-ifs and conditions move', async ({ page }) => {
  await tap(page, /^90 days/);
  await expect(shown(page, 'No date yet')).toBeVisible();
  await fill(page, {
    Savings: '14000',
    expenses: '2980',
    'you save': 'lots',
    'Notice period': '3',
  });
  await tap(page, 'Save figures');
  await expect(page.getByLabel('What you save')).toHaveAttribute('aria-invalid', 'true');
  await fill(page, { 'you save': '450' });
  await tap(page, 'Save figures');
  await expect(shown(page, /9 months from now/)).toBeVisible();

  await tap(page, 'More monthly clients: more');
  await fill(page, { 'Each pays': '600' });
  await expect(shown(page, /5 months sooner/)).toBeVisible();
  await page.reload();
  await tap(page, /^Add conditions/);
  await fill(page, { 'Least savings': '20,000' });
  await tap(page, 'Add another condition');
  await fill(page, { 'Other condition 1': 'Health cover' });
  await tap(page, 'Add another condition');
  await tap(page, 'Save');
  await expect(shown(page, /^Ticking “Health cover” would/)).toBeVisible();
  await tap(page, 'Health cover', 'checkbox');
  await expect(shown(page, /14 months from now/)).toBeVisible();
  await tap(page, /^Move it to/);
  await expect(shown(page, /^Your leap date.*is on course/)).toBeVisible();
});

test('one-off work is owed, then earned, then offered as side income', async ({ page }) => {
  await openTool(page, /^Pipeline/);
  for (const Name of ['Dana', 'dana ']) {
    await tap(page, 'Add a lead');
    await fill(page, { Name, Value: '1800' });
    await tap(page, 'Save');
  }
  await expect(shown(page, 'You already have this lead')).toBeVisible();
  await tap(page, 'Cancel');
  await tap(page, 'Back');
  await tap(page, 'Move Dana');
  await tap(page, 'Won', 'radio');
  await tap(page, 'Once', 'radio');
  await tap(page, 'Save');
  await tap(page, 'Dana, $1,800');
  await tap(page, '$1,800 paid today');
  await expect(shown(page, /^Your first payment/)).toBeVisible();

  await page.goto('/progress');
  await expect(page.getByRole('group', { name: 'Earned: $1,800' })).toBeVisible();
  await tap(page, 'Update');
  await tap(page, 'Use it');
  await expect(page.getByLabel('Monthly side income')).toHaveValue('420');
});

test('the field guide is searched and read offline', async ({ page, context }) => {
  await page.goto('/guide');
  await expect(page.getByLabel('Search the guide')).toBeVisible();
  await context.setOffline(true);
  await page.getByLabel('Search the guide').fill('client wont pay my invoce');
  await tap(page, /^When a client does not pay/);
  await expect(shown(page, /More on this topic/)).toBeVisible();
});
