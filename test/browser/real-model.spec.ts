import { COACH_LIMITS } from '@/packages/contracts/limits';

import { expect, openTab, shown, tap, test } from './support';
import { button, coachIsDone, openCoach, send } from './support/coach';

const REPLY_MS = 180_000;

const MESSAGES = [
  'I want to offer bookkeeping to small bakeries while I keep my job. Where should I start?',
  'I know one bakery owner, and I have three hours this week. What should I do first?',
];

// `npm run test:model` sets this to a relay with a real model behind it.
const relay = process.env.REAL_RELAY_URL;

if (relay) {
  test('a whole session with a real model ends in a next step on Home', async ({
    page,
    model,
    sent,
  }) => {
    test.setTimeout(REPLY_MS * (MESSAGES.length + 1));
    await page.route(/\/(health|coach\/(message|end))$/, (route) =>
      route.continue({ url: new URL(new URL(route.request().url()).pathname, relay).href }),
    );
    await openCoach(page, { role: 'Accountant', idea: 'Bookkeeping for bakeries' });

    for (const [turn, message] of MESSAGES.entries()) {
      await send(page, message, { agree: turn === 0 });
      const sentAt = Date.now();
      const reply = page.getByTestId('reply').nth(turn);
      await expect
        .poll(() => reply.allTextContents(), { intervals: [50], timeout: 35_000 })
        .toEqual([expect.stringMatching(/\S/)]);
      const firstTextMs = Date.now() - sentAt;
      await coachIsDone(page, REPLY_MS);
      await expect(button(page, 'Retry')).toBeHidden();
      console.log(
        `\n> ${message}\n${await reply.innerText()}\n(first text after ${firstTextMs} ms)`,
      );
    }

    await tap(page, 'End session');
    const step = await page.getByRole('checkbox').getAttribute('aria-label', { timeout: 35_000 });
    console.log(`\nNext step: ${step}`);
    expect(step?.split(' ').length).toBeLessThanOrEqual(COACH_LIMITS.nextStepWords);

    await openTab(page, 'Home');
    await page.reload();
    await expect(shown(page, step ?? '')).toBeVisible();
    expect(sent, 'requests that went to the relay').toHaveLength(MESSAGES.length + 1);
    expect(model.calls, 'requests that the scripted model answered').toEqual([]);
  });
}
