import { expect, onboard, readStored, shown, tap, test } from './support';
import { ACTIONS, boxOf, resumeAt, see, tickAll } from './support/journey';

const first = ACTIONS[0]!;

test.use({ timezoneId: 'America/Los_Angeles' });

// Half past eleven at night on 7 January there, when it is already the 8th in UTC.
test.beforeEach(({ page }) => page.clock.install({ time: new Date('2027-01-07T23:30-08:00') }));

test('acceptance 1: onboarding leads to streak 0, 0% and 90 days', async ({ page }) => {
  await onboard(page, { salary: '6000', leapDate: '2027-04-07' });
  await see(page, '0-day streak', '0%', '90 days');
  await tap(page, /of salary replaced/);
  await expect(page).toHaveURL(/\/progress$/);
});

test('acceptance 4: a tick makes the streak 1, and two days later it is 0', async ({ page }) => {
  await onboard(page);
  await tickAll(page, [first]);
  await see(page, '1-day streak', 'You are done for today.');
  await resumeAt(page, '2027-01-09T23:30-08:00');
  await see(page, '0-day streak', '88 days');
});

test('Skip leaves a step blank, whatever was typed in it', async ({ page }) => {
  await page.goto('/');
  await tap(page, 'Get started');
  await tap(page, 'I have clients', 'radio');
  for (const label of ['First name', 'Blocker 1', 'Monthly salary']) {
    await page.getByLabel(label).fill('abc');
    await tap(page, 'Skip');
  }
  await tap(page, 'In 90 days', 'radio');
  await tap(page, 'Start my journey');
  await see(page, '90 days');
  const profile = await readStored(page, 'leapwright:g1:profile');
  expect(profile).toMatchObject({ firstName: '', blockers: [], monthlySalary: null });
  expect([profile.startingPoint, profile.country]).toEqual([undefined, undefined]);
});

test('in the United States a new week starts on Sunday', async ({ page }) => {
  await onboard(page);
  await tickAll(page, [first]);
  await resumeAt(page, '2027-01-09T20:00-08:00');
  await see(page, '88 days', '1 of 4 days this week');
  await resumeAt(page, '2027-01-10T20:00-08:00');
  await see(page, 'Aim: 4 days a week');
});

test('Home turns over at midnight while it is open', async ({ page }) => {
  await onboard(page);
  await tickAll(page, [first]);
  await page.clock.fastForward('31:00');
  await see(page, 'Friday 8 January', '89 days', '1-day streak', 'Start today’s action');
  await expect(boxOf(page, first)).toHaveCount(0);
});

test('the streak survives an untick, and a day that is stored as tomorrow', async ({ page }) => {
  await onboard(page);
  await tickAll(page, [first]);
  await boxOf(page, first).click();
  await see(page, '0 of 90', '1-day streak');
  await resumeAt(page, '2027-01-06T22:00-08:00');
  await see(page, '91 days', '1-day streak');
});

test('with no salary the ring shows a dash and asks for it', async ({ page }) => {
  await onboard(page, { salary: '' });
  await see(page, '—');
  await tap(page, /^Add your salary/);
  await page.getByLabel('Monthly salary').fill('5000');
  await tap(page, 'Save');
  await see(page, '0%');
});

test('today’s action and the coach stay in view however much is ticked', async ({ page }) => {
  // What a phone of 844 has left between its status bar and its home bar.
  await page.setViewportSize({ width: 390, height: 763 });
  await onboard(page);
  for (const [index, action] of ACTIONS.slice(0, 5).entries()) {
    await tickAll(page, [action]);
    await expect(boxOf(page, ACTIONS[index + 1]!)).toBeInViewport({ ratio: 1 });
    await expect(page.getByRole('button', { name: /your coach/ })).toBeInViewport({ ratio: 1 });
  }
  await tap(page, '+4 more done today');
  await expect(boxOf(page, first)).toBeChecked();
});

test('leap day is named, and from the next day a new date is offered', async ({ page }) => {
  await onboard(page, { leapDate: '2027-01-07' });
  await see(page, 'Leap day is today');
  await expect(shown(page, 'Set a new date')).toHaveCount(0);
  await resumeAt(page, '2027-01-08T08:00-08:00');
  await see(page, 'Leap day reached');
  await tap(page, 'Set a new date');
  await page.getByLabel('Leap date').fill('2027-01-07');
  await tap(page, 'Save date');
  await see(page, 'Choose today or a later date.');
  await tap(page, 'In 90 days', 'radio');
  await tap(page, 'Save date');
  await see(page, '90 days');
});
