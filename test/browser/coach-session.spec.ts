import { expect, openTab, setStandIns, shown, tap, test, USUAL_ENDING } from './support';
import { button, messageBox, openCoach, openFromMenu, say } from './support/coach';

const { summary, nextStep } = USUAL_ENDING;

test('acceptance 6: two messages and End session leave one next step, on Home and in the next session', async ({
  page,
  sent,
}) => {
  await openCoach(page);
  await say(page, 'I want to start a bookkeeping business', { agree: true });
  await say(page, 'Where do I begin?');
  await button(page, 'End session').dblclick();
  await expect(page.getByRole('checkbox', { name: nextStep })).toHaveCount(1);
  expect(sent.map(({ path }) => path)).toEqual(['/coach/message', '/coach/message', '/coach/end']);

  await page.goto('/');
  await expect(shown(page, nextStep)).toHaveCount(1);
  await expect(shown(page, '1-day streak')).toBeVisible();
  await openTab(page, 'Coach');
  await expect(shown(page, summary)).toBeInViewport();
  await expect(shown(page, nextStep)).toBeInViewport();
  await say(page, 'Hello again');
  await expect(shown(page, nextStep)).toBeInViewport();
  expect(sent[3]?.lastSummary).toContain(nextStep);
});

test('acceptance 7: offline, Coach shows a banner and cannot send, and the tools still work', async ({
  page,
  context,
  sent,
}) => {
  await openCoach(page);
  await page.goto('/');
  await expect(page.getByRole('tab', { name: 'Coach' })).toBeVisible();
  await context.setOffline(true);
  await openTab(page, 'Coach');
  await expect(shown(page, 'Coach needs a connection')).toBeVisible();
  await messageBox(page).fill('Are you there?');
  await messageBox(page).press('Enter');
  await expect(button(page, 'Send')).toBeDisabled();
  await tap(page, 'What should I charge?');
  await expect(shown(page, 'Your floor rate')).toBeVisible();

  await openTab(page, 'Tools');
  await tap(page, /^Runway Calculator/);
  await page.getByRole('textbox', { name: /side income/i }).fill('1500');
  await expect(shown(page, '25%').first()).toBeVisible();
  await page.goBack();
  await openTab(page, 'Coach');
  expect(sent).toEqual([]);

  await context.setOffline(false);
  await expect(shown(page, 'Coach needs a connection')).toBeHidden();
  await say(page, 'Are you there?', { agree: true });
  await expect(shown(page, '9 free messages left today')).toBeVisible();
});

test('nothing is sent until the user agrees', async ({ page, sent }) => {
  await openCoach(page, { blockers: ['No time'] });
  await messageBox(page).fill('My own words');
  await tap(page, 'Send');
  await tap(page, 'Not now');
  expect(sent).toEqual([]);
  await tap(page, 'What can I do about “No time”?');
  await tap(page, 'Agree and continue');
  await expect(button(page, 'Copy reply')).toBeVisible();
  await expect(messageBox(page)).toHaveValue('My own words');
});

test('a step can be reworded, given a day, dropped and done', async ({ page, sent }) => {
  await openCoach(page);
  await say(page, 'Hello', { agree: true });
  await tap(page, 'End session');
  await tap(page, /^Reword/);
  await page.getByLabel('What will you do?').fill('Ring the bakery');
  await tap(page, 'Tomorrow', 'radio');
  await tap(page, 'Save');
  await tap(page, 'New session');
  await expect(shown(page, 'Tomorrow')).toBeVisible();
  await tap(page, 'Drop it', 'radio');
  await openTab(page, 'Home');
  await tap(page, /^Talk to your coach/);
  await tap(page, 'Done', 'radio');
  await tap(page, /^I did my last step/);
  await expect.poll(() => sent[2]?.lastSummary).toContain('Ring the bakery');
  await openTab(page, 'Home');
  await expect(page.getByRole('checkbox', { name: 'Ring the bakery' })).toBeChecked();
});

test('a session left open offers Continue and Wrap up, and a failed ending a step of one’s own', async ({
  page,
  model,
}) => {
  await openCoach(page);
  await say(page, 'Hello', { agree: true });
  await page.reload();
  await tap(page, 'Continue');
  await expect(button(page, 'Wrap up')).toBeHidden();
  await page.reload();
  model.reply({ status: 401 }, { status: 401 });
  await tap(page, 'Wrap up');
  await expect(shown(page, 'Coach unavailable right now')).toBeVisible();
  const topOf = async (words: string) => (await shown(page, words).boundingBox())!.y;
  await expect
    .poll(async () => (await topOf('Coach unavailable')) - (await topOf('Write my own step')))
    .toBeGreaterThan(44);
  await tap(page, 'Try again');
  await expect.poll(() => model.calls).toHaveLength(3);
  await tap(page, 'Write my own step');
  await expect(page.getByText('Coach unavailable right now')).toBeHidden({ timeout: 2000 });
  await tap(page, 'Save and end session');
  await expect(shown(page, 'Write one thing you will do.')).toBeVisible();
  await page.getByLabel('What will you do?').fill('List my skills');
  await tap(page, 'Save and end session');
  await expect(page.getByRole('checkbox', { name: 'List my skills' })).toBeVisible();
});

test('one step comes out of fenced JSON, plain text, several steps or too many words', async ({
  page,
  model,
}) => {
  const endings = {
    'Ring Ana.': 'Sure!\n```json\n{"summary":"We talked.","nextStep":"Ring Ana."}\n```\nGood luck.',
    'Ring Ben.': 'We talked about niches.\n\n- Ring Ben.\n---',
    'Ring Cara.': '{"summary":"We talked.","nextStep":"1. Ring Cara.\\n2. Write to Dev."}',
    'Ring Eve about the quote for her shop tomorrow.': JSON.stringify({
      summary: 'We talked. '.repeat(50),
      nextStep: `Ring Eve about the quote for her shop tomorrow. Then ${'carry on and '.repeat(9)}on.`,
    }),
  };
  await openCoach(page);
  for (const [index, [step, reply]] of Object.entries(endings).entries()) {
    await say(page, 'Hello', { agree: index === 0 });
    model.reply(reply);
    await tap(page, 'End session');
    await expect(page.getByRole('checkbox', { name: step, exact: true })).toBeVisible();
  }
});

test('past the free limit there is still help, the guide, End session and tomorrow', async ({
  page,
}) => {
  await openCoach(page);
  for (let turn = 1; turn <= 10; turn += 1) await say(page, `Turn ${turn}`, { agree: turn === 1 });
  await expect(shown(page, '0 free messages left today')).toBeVisible();
  await messageBox(page).fill('I want to kill myself');
  await expect(button(page, 'Send')).toBeDisabled();
  await expect(button(page, 'Call 988')).toBeInViewport();
  await messageBox(page).fill('This commute is killing me');
  await tap(page, 'Open the field guide');
  await expect(page).toHaveURL(/guide/);
  await tap(page, 'Back');
  await tap(page, 'End session');
  await expect(shown(page, nextStep)).toBeInViewport();
  await setStandIns(page, { daysAhead: 1 });
  await page.reload();
  await expect(shown(page, '10 free messages left today')).toBeVisible();
  await expect(button(page, 'Send')).toBeEnabled();
});

test('a past session can be reached from a reply, searched, read and deleted', async ({
  page,
  sent,
}) => {
  const fact = 'My contract bars work for our pallet suppliers';
  await openCoach(page);
  await say(page, fact, { agree: true });
  await tap(page, 'End session');
  await tap(page, 'New session');
  await say(page, 'What did my contract say about pallet suppliers?');
  await tap(page, /^You said on/);
  await expect(shown(page, fact).first()).toBeVisible();
  await tap(page, 'Back');
  await openFromMenu(page, 'Past sessions');
  await page.getByLabel('Search your sessions').fill('zeppelin');
  await expect(shown(page, 'No session matches that')).toBeVisible();
  await page.getByLabel('Search your sessions').fill('bars');
  await tap(page, new RegExp(fact));
  await tap(page, 'Delete');
  await tap(page, 'Delete');
  await expect(shown(page, 'Session deleted')).toBeVisible();
  await expect(shown(page, fact)).toBeHidden();
  await tap(page, 'Back');
  await say(page, 'Remind me what it bars');
  expect(JSON.stringify(sent.at(-1))).not.toContain(fact);
});
