import type { Page } from '@playwright/test';

import { addDays } from '@/core/days';

import { expect, onboard, openTab, shown, tap, test } from './support';
import { ACTIONS, resumeAt, see } from './support/journey';

// Berlin's clocks go forward on day 27.
const START = '2027-03-01';
const LEAP_DAY = 110;

/** Days missed just before the action at that index. */
const MISSED: Record<number, number> = { 10: 1, 40: 12, 70: 2 };

/** Momentum on arriving at Home to do that action. */
const MOMENTUM: Record<number, string> = {
  0: 'Just starting',
  10: 'Steady momentum',
  40: 'Picking it back up',
  43: 'Building momentum',
  44: 'Steady momentum',
  70: 'Steady momentum',
};

/** Pace just after that action. */
const PACE: Record<number, string> = {
  5: 'Finishing by your leap date takes 6 actions a week.',
  8: 'At this pace you finish on 29 May 2027, 21 days before your leap date.',
  47: 'At this pace you finish on 13 July 2027, 24 days after your leap date.',
  68: 'At this pace you finish on 11 June 2027, 8 days before your leap date.',
};

test.use({ timezoneId: 'Europe/Berlin', contextOptions: { reducedMotion: 'reduce' } });

async function checkJourney(page: Page, index: number) {
  const done = Math.floor((index + 1) / 6);
  const available = index === 17 || done === 15 ? 0 : 1;
  await openTab(page, 'Journey');
  await see(page, `${Math.round(((index + 1) * 100) / 90)}% done`);
  await expect(shown(page, /^Done · /)).toHaveCount(done);
  await expect(shown(page, /^Available · /)).toHaveCount(available);
  await expect(shown(page, /^Locked · /)).toHaveCount(15 - done - available);
  if (PACE[index]) await see(page, PACE[index]);
  if (index === 5 || index === 41) await expect(shown(page, /At this pace/)).toHaveCount(0);
  await openTab(page, 'Home');
}

async function passThePaywall(page: Page) {
  await see(page, 'The groundwork is done.', /^You chose “Go on”/, 'Add your numbers');
  await expect(page.getByRole('checkbox')).toHaveCount(0);
  await tap(page, 'See the one-time upgrade');
  await tap(page, /\$49\.99/);
}

test('all 90 actions, with missed days, a clock change and the paywall', async ({ page }) => {
  test.setTimeout(600_000);
  await page.clock.install({ time: new Date(`${START}T21:30Z`) });
  await onboard(page, { leapDate: addDays(START, LEAP_DAY) });
  let [day, streak] = [-1, 0];

  for (const [index, action] of ACTIONS.entries()) {
    day += 1 + (MISSED[index] ?? 0);
    if (MISSED[index]) streak = 0;
    await resumeAt(page, `${addDays(START, day)}T21:30Z`);
    await see(page, `${LEAP_DAY - day} days`, `${streak}-day streak`);
    if (MOMENTUM[index]) await see(page, MOMENTUM[index]);
    if (index === 40) await see(page, 'Welcome back', 'Today · just the first step');
    if (index === 18) await passThePaywall(page);

    await shown(page, action.text, { exact: true }).click();
    await see(page, `Action ${action.order} of 6`);
    await expect(shown(page, '{tool:')).toHaveCount(0);
    if (action.choices) await tap(page, action.choices[0]!.label, 'radio');
    if (action.question)
      await page.getByRole('textbox', { name: action.question }).fill(`My answer on day ${day}`);
    await tap(page, 'Mark as done');
    if (index === 89) await see(page, 'You saw it through', '105', 'My answer on day 1');
    if (action.order === 6) await tap(page, /^(Continue|Close)$/);
    await tap(page, 'Back');

    streak += 1;
    await see(page, `${streak}-day streak`, `${index + 1} of 90`);
    if (action.order === 6 || PACE[index]) await checkJourney(page, index);
  }

  await page.reload();
  await see(page, 'Journey complete');
  await tap(page, 'Read my plan');
  const asked = ACTIONS.filter((action) => action.question);
  await expect(shown(page, /My answer on day/)).toHaveCount(asked.length);
});
