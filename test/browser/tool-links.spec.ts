import { MODULES } from '@/content/journey';
import { TOOLS } from '@/content/tools';

import { expect, loadSampleUser, onboard, openTab, tap, test, unlock } from './support';
import { say } from './support/coach';
import { field, fillOffer, openTool, save } from './support/tools';

test('every module leads to its tool and back', async ({ page }) => {
  test.slow();
  await loadSampleUser(page);
  await openTab(page, 'Journey');
  for (const { title, toolId } of MODULES) {
    const { name } = TOOLS[toolId];
    await tap(page, new RegExp(`^${title}, `));
    await tap(page, new RegExp(`^${name}, `));
    await expect(page.getByRole('heading', { level: 1 })).toHaveText(name);
    await tap(page, 'Back');
    await expect(page.getByRole('heading', { name: title, exact: true })).toBeVisible();
    await tap(page, 'Back');
  }
});

test('what is saved in the tools reaches the coach’s next request', async ({ page, sent }) => {
  await onboard(page);
  await unlock(page);
  await openTab(page, 'Coach');
  await say(page, 'Hello', { agree: true });
  expect(sent[0]!.profile).toContain('Leads: none');

  const forms = [
    ['niche', () => field(page, 'Who do you serve?').fill('Village vets')],
    ['offer', () => fillOffer(page, 'Rota rescue')],
    ['pipeline', () => field(page, 'Name').fill('Imogen')],
  ] as const;
  for (const [tool, fillIn] of forms) {
    await openTool(page, tool);
    await tap(page, /^Add an? /);
    await fillIn();
    await save(page);
    await tap(page, 'Back');
  }

  await openTab(page, 'Coach');
  await say(page, 'What next?');
  for (const fact of [
    'Niches: Village vets',
    'Rota rescue at $1,250 for 4 weeks',
    'Leads: 1 identified',
  ]) {
    expect(sent[1]!.profile).toContain(fact);
  }
});
