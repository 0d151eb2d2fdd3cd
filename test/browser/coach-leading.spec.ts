import { expect, loadSampleUser, openTab, setStandIns, shown, tap, test } from './support';
import { button, openCoach, openFromMenu, say } from './support/coach';

test('the first session is an intake that needs no connection, and the next opens on its step', async ({
  page,
  context,
  sent,
}) => {
  await openCoach(page, { idea: 'Bookkeeping for vets' });
  await expect(shown(page, /I’ve read your idea: “Bookkeeping for vets”/)).toBeVisible();
  await context.setOffline(true);
  await tap(page, 'Start with three questions');
  await page.getByLabel('Your answer').fill('To see my children');
  await tap(page, 'Continue');
  await tap(page, 'About 5 hours a week', 'radio');
  await tap(page, 'Continue');
  await expect(shown(page, 'Step 3 of 4')).toBeVisible();
  await page.getByLabel('Your answer').fill('rural vets');
  await tap(page, 'Continue');
  await tap(page, /^Write down three names/);
  await tap(page, 'Save my first step');
  await expect(page.getByRole('checkbox', { name: /“rural vets”/ })).toBeVisible();
  await expect(shown(page, 'Time for the business: About 5 hours a week')).toBeVisible();
  await context.setOffline(false);

  await tap(page, 'New session');
  await tap(page, 'Done', 'radio');
  await expect(shown(page, 'What came of that step?')).toBeVisible();
  await say(page, 'I have three names', { agree: true });
  expect(sent.map(({ messages }) => messages[0].text)).toEqual([
    expect.stringContaining('What came of that step?'),
  ]);
});

test('the weekly review takes five pages and no model', async ({ page, sent }) => {
  await loadSampleUser(page);
  await openTab(page, 'Coach');
  await openFromMenu(page, 'Weekly review');
  for (const step of [1, 2, 3]) {
    await expect(shown(page, `Step ${step} of 5`)).toBeVisible();
    await tap(page, 'Continue');
  }
  await tap(page, 'The day job', 'radio');
  await tap(page, 'Continue');
  await tap(page, 'Finish review');
  await expect(shown(page, 'Write one thing you will do.')).toBeVisible();
  await page.getByLabel('What will you do?').fill('Ring the bakery');
  await tap(page, /^Weekly review day/);
  await tap(page, 'Friday', 'radio');
  await expect(shown(page, 'Every Friday')).toBeVisible();
  await button(page, 'Finish review').dblclick();
  await expect(shown(page, /^Your week: .*In the way: “The day job”/)).toHaveCount(1);
  await openFromMenu(page, 'Open steps');
  await tap(page, 'Reword: Ring the bakery');
  await tap(page, 'Let this step go');
  await expect(shown(page, 'Ring the bakery').first()).toHaveCSS(
    'text-decoration-line',
    'line-through',
  );
  expect(sent).toEqual([]);
});

test('a vague step gets an offer from the records, and an old one is asked about once', async ({
  page,
  model,
}) => {
  await openCoach(page);
  await say(page, 'Hello', { agree: true });
  model.reply({ text: { summary: 'We met.', nextStep: 'Think about your goals.' } });
  await tap(page, 'End session');
  await tap(page, 'Use this step');
  await expect(
    page.getByRole('checkbox', { name: 'Read your employment contract.' }),
  ).toBeVisible();
  await say(page, 'One more thing');
  await tap(page, 'End session');
  await expect(button(page, 'New session')).toBeVisible();

  await setStandIns(page, { daysAhead: 12 });
  await page.reload();
  await expect(shown(page, 'An older step is still open')).toBeVisible();
  await button(page, 'Keep it').scrollIntoViewIfNeeded();
  await say(page, 'Hello again');
  await openFromMenu(page, 'Past sessions');
  await expect(shown(page, 'Step let go')).toHaveCount(1);
});
