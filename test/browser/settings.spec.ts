import { readFileSync } from 'node:fs';

import type { Page } from '@playwright/test';

import { expect, onboard, openTab, readStored, shown, tap, test } from './support';
import { chooseFile, deleteAllData, downloadExport, writeStored } from './support/data';

const fixture = (name: string, format = 2) =>
  readFileSync(`test/fixtures/format-${format}/${name}.json`, 'utf8');
const EVERYTHING = { ...JSON.parse(fixture('export')), exportedAt: expect.any(String) };

const button = (page: Page, name: string | RegExp) => page.getByRole('button', { name });
const atWelcome = (page: Page) => expect(button(page, 'Get started')).toBeVisible();
const atFixtureHome = (page: Page) => expect(button(page, /^25% of salary/)).toBeVisible();

async function launchOnFixture(page: Page, changes: Record<string, string> = {}) {
  await page.goto('/');
  await atWelcome(page);
  await writeStored(page, { ...JSON.parse(fixture('stored')), ...changes });
  await page.goto('/');
}

test('export, delete all and import bring everything back, with no old screen left behind', async ({
  page,
}) => {
  await launchOnFixture(page);
  await tap(page, 'Settings');
  const exported = await downloadExport(page);
  expect(JSON.parse(exported)).toEqual(EVERYTHING);

  await tap(page, 'Delete all data');
  await tap(page, 'Delete everything');
  await expect(shown(page, 'Type the word DELETE')).toBeVisible();
  await tap(page, 'Back');
  await deleteAllData(page);
  await atWelcome(page);
  await expect(page.locator('main')).toHaveCount(1);

  await tap(page, 'Import my data');
  await chooseFile(page, `\ufeff${exported.replaceAll('\n', '\r\n')}`);
  await tap(page, 'Import this data');
  await atFixtureHome(page);
  await expect(page.locator('main')).toHaveCount(1);
  await tap(page, 'Settings');
  await expect(page.getByRole('switch', { name: /^Use the AI coach/ })).not.toBeChecked();
  expect(JSON.parse(await downloadExport(page))).toEqual(EVERYTHING);
});

test('an import names what is wrong with a file, and compares both sets before it replaces', async ({
  page,
}) => {
  await onboard(page, { firstName: 'Maya' });
  await tap(page, 'Settings');
  await tap(page, /^Import my data/);
  await chooseFile(page, fixture('export').slice(0, 5000));
  await expect(shown(page, 'That file is cut short')).toBeVisible();
  await chooseFile(page, fixture('export'));
  await expect(page.getByLabel('Messages: 0 on this device, 37 in the file')).toBeVisible();
  await expect(shown(page, 'This device has work that is not in the file: Profile')).toBeVisible();
  expect(await readStored(page, 'leapwright:g1:profile')).toMatchObject({ firstName: 'Maya' });
  await tap(page, 'Replace my data');
  await atFixtureHome(page);
});

test('the currency and the coach’s permissions are kept', async ({ page }) => {
  const toggle = (name: string) => page.getByRole('switch', { name });
  await onboard(page);
  await tap(page, 'Settings');
  await tap(page, /^Currency/);
  await tap(page, /^Euro/);
  await toggle('Use the AI coach').click();
  await tap(page, 'Agree and continue');
  await toggle('Share my first name').click();
  await toggle('Long-term memory').click();
  await expect(toggle('Long-term memory')).not.toBeChecked();

  await page.reload();
  await expect(button(page, 'Currency, Euro (EUR)')).toBeVisible();
  await expect(toggle('Share my first name')).toBeChecked();
  await expect(toggle('Long-term memory')).not.toBeChecked();
  await expect(toggle('Use the AI coach')).toBeChecked();
  await toggle('Use the AI coach').click();
  await expect.poll(() => readStored(page, 'leapwright:g1:consent')).toEqual({ grantedAt: null });
});

test('a damaged value is reported, exported and set aside, while the rest works', async ({
  page,
}) => {
  await launchOnFixture(page, { 'leapwright:g1:actionsDone/0': '[{"act' });
  await atFixtureHome(page);
  await tap(page, 'Review');
  const { damaged, leads } = JSON.parse(await downloadExport(page));
  await expect(shown(page, /^Exported, with damaged.*Actions done/)).toBeVisible();
  expect(damaged).toContainEqual({ name: 'actionsDone/0', raw: '[{"act' });
  expect(leads).toEqual(EVERYTHING.leads);
  await tap(page, 'Set aside and carry on');
  await tap(page, 'Carry on');
  await atFixtureHome(page);
  await expect(shown(page, /damaged/)).toHaveCount(0);
});

test('after a damaged profile is set aside, onboarding leads back to the other records', async ({
  page,
}) => {
  await launchOnFixture(page, { 'leapwright:g1:profile': '{"id' });
  await tap(page, 'Set aside and carry on');
  await atWelcome(page);
  await onboard(page);
  await expect(shown(page, '6 of 90')).toBeVisible();
});

test('data in format 1 is upgraded at launch', async ({ page }) => {
  await page.goto('/');
  await atWelcome(page);
  await writeStored(page, JSON.parse(fixture('stored', 1)));
  await page.goto('/');
  await atFixtureHome(page);
  expect(await readStored(page, 'leapwright:head')).toEqual({ format: 2, generation: 2, swept: 1 });
});

test('data in a newer format is left untouched', async ({ page }) => {
  await launchOnFixture(page, { 'leapwright:head': '{"format":3}' });
  await tap(page, 'Try again');
  await expect(shown(page, 'saved by a newer Leapwright')).toBeVisible();
  expect(await readStored(page, 'leapwright:head')).toEqual({ format: 3 });
  expect(await readStored(page, 'leapwright:g1:profile')).toEqual(EVERYTHING.profile);
});

test('a screen that crashes leaves a way to export and a way on', async ({ page }) => {
  await launchOnFixture(page);
  await openTab(page, 'Tools');
  await page.evaluate(() =>
    Object.defineProperty(Intl.NumberFormat.prototype, 'format', { value: null }),
  );
  await tap(page, /^Runway Calculator/);
  await expect(shown(page, 'This screen hit a problem')).toBeVisible();
  expect(JSON.parse(await downloadExport(page))).toEqual(EVERYTHING);
  await tap(page, 'Go back');
  await expect(button(page, /^Pipeline/)).toBeVisible();
});

test('two tabs keep each other’s changes, and follow a delete-all and an import', async ({
  page,
  context,
}) => {
  await launchOnFixture(page);
  const other = await context.newPage();
  const tabs = [page, other];
  for (const [number, tab] of tabs.entries()) {
    await tab.goto('/tools/pipeline/new');
    await tab.getByLabel('Name', { exact: true }).fill(`From tab ${number}`);
  }
  await Promise.all(tabs.map((tab) => tap(tab, /^Save/)));
  for (const tab of tabs) await expect(shown(tab, /From tab \d/)).toHaveCount(2);
  expect(await readStored(page, 'leapwright:g1:leads/0')).toHaveLength(4);

  await page.goto('/settings');
  await deleteAllData(page);
  await atWelcome(other);
  await tap(other, 'Import my data');
  await chooseFile(other, fixture('export'));
  await tap(other, 'Import this data');
  await atFixtureHome(page);
});

test('the browser is asked to keep the data once there is some', async ({ page }) => {
  let asked = 0;
  await page.exposeFunction('askedToPersist', () => (asked += 1));
  await page.addInitScript('navigator.storage.persist = () => askedToPersist()');
  await onboard(page);
  await expect.poll(() => asked).toBe(1);
});
