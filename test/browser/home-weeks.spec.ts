import type { Page } from '@playwright/test';

import { addDays } from '@/core/days';
import type { Lead, LeadStage } from '@/core/records/pipeline';

import { expect, onboard, readStored, shown, tap, test, unlock } from './support';
import { writeStored } from './support/data';
import { ACTIONS, resumeAt, see, tickAll } from './support/journey';

const day = (offset: number) => addDays('2027-02-01', offset);
const evening = (offset: number) => `${day(offset)}T20:00:00Z`;
const MAIN_BUTTON =
  /^(Start (today|your first|selling|delivering|the review)|Ease back|Do one|See the one-time)/;

test.use({
  viewport: { width: 320, height: 568 },
  locale: 'en-GB',
  timezoneId: 'Europe/London',
  contextOptions: { reducedMotion: 'reduce' },
});

test.beforeEach(({ page }) => page.clock.install({ time: new Date(evening(0)) }));

const lead = (name: string, stage: LeadStage, moved: number): Lead => ({
  id: name,
  name,
  stage,
  stageChangedAt: evening(moved),
  createdAt: evening(-30),
});

/** Becomes an owner with that many actions behind them, and these records. */
async function arrive(page: Page, ticks: number, records: Record<string, unknown[]>) {
  await onboard(page, { firstName: 'Sam', leapDate: day(240) });
  const actionsDone = ACTIONS.slice(0, ticks).map(({ id }, at) => ({
    actionId: id,
    doneOn: day(at - ticks),
  }));
  const activityDays = actionsDone.map(({ doneOn }) => ({ date: doneOn, counted: true }));
  const rows = Object.entries({ actionsDone, activityDays, ...records }).map(([name, items]) => [
    `leapwright:g1:${name}/0`,
    JSON.stringify(items),
  ]);
  await writeStored(page, Object.fromEntries(rows));
  await unlock(page);
}

/** Opens Home on each evening of six weeks. */
async function walk(page: Page, onEvening: (offset: number) => Promise<void>) {
  for (let offset = 0; offset < 42; offset += 1) {
    await resumeAt(page, evening(offset));
    await see(page, `${240 - offset} days`);
    await expect(page.getByRole('button', { name: MAIN_BUTTON })).toBeInViewport({ ratio: 1 });
    const lines = page
      .getByRole('group', { name: 'Also today' })
      .getByRole('button', { name: /^(?!Also: )/ });
    expect(await lines.count()).toBeLessThanOrEqual(3);
    await onEvening(offset);
  }
}

test('a beginner keeps to four days a week, takes a break and reaches the paywall', async ({
  page,
}) => {
  await onboard(page, { leapDate: day(240) });
  const toDo = ACTIONS.slice(0, 18);
  await walk(page, async (offset) => {
    if (offset === 6) await see(page, '4 days this week', '0-day streak');
    if (offset === 13) {
      await tap(page, /day streak/);
      await tap(page, /^Plan a break/);
      await page.getByLabel('Last day off').fill(day(20));
      await tap(page, 'Save break');
    }
    if (offset >= 14 && offset <= 20) return see(page, 'Enjoy your break.', 'Back on 22 February');
    if (offset === 21) await see(page, 'Steady momentum', 'Start today’s action');
    const [action] = offset % 7 < 4 ? toDo.splice(0, 1) : [];
    if (!action?.choices) return tickAll(page, action ? [action] : []);
    await tap(page, action.text, 'checkbox');
    await tap(page, 'Mark as done');
    await expect(shown(page, 'Choose one to finish this action.')).toBeInViewport();
    await tap(page, 'Go on', 'radio');
    await tap(page, 'Mark as done');
    await tap(page, 'See the one-time upgrade');
    await tap(page, /49\.99/);
    await see(page, 'Module 4 of 15', 'Open next action');
    await tap(page, 'Back');
  });
});

test('someone with two clients is at “Make it repeat” a tap after buying', async ({ page }) => {
  await page.goto('/');
  await tap(page, 'Get started');
  await tap(page, 'I have clients', 'radio');
  await tap(page, 'Continue');
  await page.getByLabel('Blocker 1').fill('Typed, then skipped');
  await tap(page, 'Skip');
  await page.getByLabel('Monthly salary').fill('4000');
  await tap(page, 'Continue');
  await page.getByLabel('Leap date').fill(day(240));
  await tap(page, 'Start my journey');
  await tap(page, /^Start from where you are/);
  expect(await readStored(page, 'leapwright:g1:profile')).toMatchObject({
    blockers: [],
    country: 'GB',
  });
  await tap(page, 'See the one-time upgrade');
  await tap(page, /49\.99/);
  await tap(page, 'Start here');
  await tap(page, 'Undo');
  await tap(page, 'Start here');
  await see(page, 'Open next action');
  await tap(page, 'Back');
  await see(page, 'Make it repeat', '0-day streak');

  await walk(page, async (offset) => {
    await see(page, 'Read your contract');
    if (offset % 4 === 0) await tickAll(page, [ACTIONS[78 + offset / 4]!]);
  });
});

test('someone selling to twelve leads sees each on its day, two taps from a draft', async ({
  page,
}) => {
  const names = 'Ben Cleo Dev Edie Finn Gita Hugo Ines Jo Kofi'.split(' ');
  const leads = [
    lead('Ana Ruiz', 'proposal', -2),
    lead('Lena', 'discovery_call', 0),
    ...names.map((name, at) => lead(name, 'contacted', -(at % 3))),
  ];
  await arrive(page, 57, { leads });
  await walk(page, async (offset) => {
    if (offset < 2) await expect(shown(page, /^Follow up with /)).toHaveCount(0);
    if (offset === 0) {
      await tap(page, /For your call with Lena$/);
      await see(page, 'Use it now. Tick it when its module opens.');
      await tap(page, 'Back');
    }
    if (offset % 7 === 2) {
      await tap(page, /^Follow up with Ana Ruiz/);
      await tap(page, 'Contacted today: Ana Ruiz');
      await see(page, /^Next contact on/);
      await tap(page, 'Close');
      await see(page, 'Follow up with Lena');
    }
    if (offset % 3 === 0) await tickAll(page, [ACTIONS[57 + offset / 3]!]);
  });
  await tap(page, /^Follow up with Lena/);
  await tap(page, 'Draft a message to Ben');
  await expect(page.getByRole('textbox', { name: 'For Ben' })).toHaveValue(/^Hi Ben,/);
});

test('someone who has finished has a round each week, and can say that they left', async ({
  page,
}) => {
  const leads = [lead('Ana', 'won', -90), lead('Ben', 'won', -20), lead('Cleo', 'proposal', 0)];
  await arrive(page, 90, { leads, leadIncome: [{ leadId: 'Ana', monthly: 900 }] });
  await walk(page, async (offset) => {
    if (offset % 7 === 0) await tap(page, 'Sell: Ask Cleo for a decision', 'checkbox');
    if (offset % 7 === 2) await tap(page, /^Deliver: Send (Ana|Ben) /, 'checkbox');
    await see(page, offset % 7 < 2 ? '1 of 4 days this week' : '2 of 4 days this week');
  });
  await resumeAt(page, evening(243));
  await tap(page, 'I left');
  await tap(page, 'Yes, I left');
  await see(page, 'You work for yourself now');
  await tap(page, 'Carry on');
  await see(page, 'Day 3 on your own');
  await expect(shown(page, 'Set a new date')).toHaveCount(0);
});
