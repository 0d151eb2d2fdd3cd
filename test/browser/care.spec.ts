import { expect, onboard, openTab, sendMessage, shown, tap, test, USUAL_REPLY } from './support';

test.use({ timezoneId: 'Asia/Kolkata' });

test('the model’s yes shows help for the user’s own country, which they can change', async ({
  page,
  model,
}) => {
  model.answerAsides(() => 'Yes.');
  await onboard(page);
  await openTab(page, 'Coach');
  await sendMessage(page, 'I keep checking the train times, not to go anywhere', { first: true });
  await expect(shown(page, USUAL_REPLY)).toBeVisible();
  await expect(shown(page, 'Call 14416')).toBeInViewport();
  await tap(page, 'Change country');
  await tap(page, 'United Kingdom');
  await expect(shown(page, 'Call 116 123')).toBeVisible();
});
