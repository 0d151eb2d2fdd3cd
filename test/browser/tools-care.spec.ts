import { expect, loadSampleUser, shown, tap, test, USUAL_REPLY } from './support';
import { visit } from './support/screens';
import { field, openTool, save } from './support/tools';

test.beforeEach(({ page }) => loadSampleUser(page));

test('a suggestion and a draft can be flagged and brought back', async ({ page, model }) => {
  model.reply(USUAL_REPLY);
  await visit(page, '/tools/niches/new');
  await tap(page, 'Ask coach');
  await tap(page, 'Agree and continue');
  await tap(page, 'Flag this reply');
  await expect(shown(page, USUAL_REPLY)).toBeHidden();
  await tap(page, 'Undo');
  await expect(shown(page, USUAL_REPLY)).toBeVisible();

  await visit(page, '/tools/outreach/new');
  await tap(page, 'Ask coach for a draft');
  await tap(page, 'Flag this draft');
  await expect(field(page, 'Message')).toHaveValue('');
  await tap(page, 'Undo');
  await expect(field(page, 'Message')).toHaveValue(USUAL_REPLY);
  await field(page, 'Message').fill('In my own words');
  await tap(page, 'Flag this draft');
  await expect(field(page, 'Message')).toHaveValue('In my own words');
});

test('what is flagged in a call stays hidden, and is not sent again', async ({
  page,
  model,
  sent,
}) => {
  const rude = 'What a foolish question.';
  async function sayTurn(text: string) {
    await field(page, 'What do you say?').fill(text);
    await tap(page, 'Send');
  }
  model.reply(rude);
  await visit(page, '/tools/simulator/new');
  await tap(page, 'Start the call');
  await sayTurn('How is trade?');
  await tap(page, 'Agree and continue');
  await expect(page.getByLabel('Flag reply')).toHaveCount(2);
  await tap(page, 'Flag reply');
  await expect(shown(page, 'Reply hidden.')).toBeVisible();
  await page.reload();
  await sayTurn('And this winter?');
  await expect(shown(page, USUAL_REPLY)).toBeVisible();
  await expect(shown(page, rude)).toBeHidden();
  expect(JSON.stringify(sent)).not.toContain(rude);

  await visit(page, '/tools/simulator/practice-call');
  await tap(page, 'Flag this feedback');
  await expect(shown(page, 'From your coach')).toBeHidden();
  await page.reload();
  await tap(page, 'Undo');
  await expect(shown(page, 'From your coach')).toBeVisible();
});

test('the journal points to help, while writing and after saving, and sends nothing', async ({
  page,
  sent,
}) => {
  const help = shown(page, 'You don’t have to face this alone');
  await openTool(page, 'journal');
  await tap(page, 'Write today’s entry');
  await tap(page, /^Rough/, 'radio');
  await field(page, 'Your entry').fill('I want to end my life');
  await expect(help).toBeVisible();
  await field(page, 'Your entry').fill('This commute is killing me');
  await expect(help).toBeHidden();
  await field(page, 'Your entry').fill('Another long day. I want to end my life.');
  await save(page);
  await expect(help).toBeInViewport();
  expect(sent).toEqual([]);
});
