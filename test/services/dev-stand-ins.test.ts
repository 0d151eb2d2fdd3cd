import { MODULES } from '@/content/journey';
import { assessReadiness } from '@/core/figures/readiness';
import { fail, succeed } from '@/core/result';
import { readSuggestions } from '@/core/tools/niche-suggestions';
import { nicheRequest, outreachRequest, scoreRequests } from '@/core/tools/requests';
import { readScore } from '@/core/tools/score';
import { createCannedCoach } from '@/dev/coach/canned-coach';
import { cannedToolReply } from '@/dev/coach/canned-tools';
import { withCannedFallback } from '@/dev/coach/choose-coach';
import { missingModelStore } from '@/dev/coach/missing-model';
import { sampleBackup } from '@/dev/samples/sample-user';
import { sandboxBilling } from '@/dev/sandbox-billing';
import { changeDeveloperSettings } from '@/dev/settings';
import { checkBackup } from '@/services/backup/import';
import { EVERY_LIST } from '@/services/backup/portable';
import { storage } from '@/services/storage';

const sample = sampleBackup('2027-01-07');

describe('the sample user', () => {
  test.each(['2027-01-07', '2028-02-29', '2026-03-29'])(
    'is a valid export that ends by %s',
    async (day) => {
      const backup = sampleBackup(day);
      expect(await checkBackup(JSON.parse(JSON.stringify(backup)))).toEqual(succeed(backup));
      expect(backup.activityDays.filter(({ date }) => date >= day)).toEqual([]);
    },
  );

  test('has records in every tool, and an answer to every question so far', () => {
    expect(EVERY_LIST.flatMap(([key]) => (sample[key].length ? [] : key))).toEqual(['formerNames']);
    const done = MODULES.flatMap(({ actions }) => actions).slice(0, sample.actionsDone.length);
    expect(sample.answers.map(({ actionId }) => actionId)).toEqual(
      done.filter(({ question }) => question).map(({ id }) => id),
    );
  });

  test('is nearly a fifth of the way there, and not yet safe', () => {
    const readiness = assessReadiness(sample.profile!, sample.leadIncome);
    expect(readiness).toMatchObject({ replacementPct: 18, safe: false });
  });
});

describe('the sandbox store', () => {
  test.each([
    ['cancels', 'cancelled'],
    ['fails', 'failed'],
    ['unreachable', 'unreachable'],
  ] as const)('sells nothing when set to "%s"', async (billing, failure) => {
    await changeDeveloperSettings({ billing });
    expect(await sandboxBilling.buy()).toEqual(fail(failure));
    await changeDeveloperSettings({ billing: 'succeeds' });
    expect(await sandboxBilling.restore()).toEqual(succeed(null));
  });

  test('remembers a purchase after the app’s data is deleted', async () => {
    const bought = await sandboxBilling.buy();
    await storage.gateway.replaceAll([]);
    expect(bought.ok).toBe(true);
    expect(await sandboxBilling.restore()).toEqual(bought);
  });
});

describe('the canned coach', () => {
  const messages = [{ role: 'user' as const, text: 'What should I charge?' }];
  const context = { system: '', profile: 'Floor rate: 500 a day.', lastSummary: '', messages };

  async function after<Value>(ms: number, call: Promise<Value>) {
    await jest.advanceTimersByTimeAsync(ms);
    return Promise.race([call, 'still waiting']);
  }

  beforeEach(() => jest.useFakeTimers());
  afterEach(() => jest.useRealTimers());

  test('streams a reply that quotes the figures it was sent', async () => {
    const onText = jest.fn();
    const reply = await after(1000, createCannedCoach('canned').send(context, { onText }));
    expect(reply).toEqual(succeed(expect.stringContaining('Floor rate: 500 a day.')));
    expect(succeed(onText.mock.lastCall[0])).toEqual(reply);
  });

  test('times out at 30 seconds, refuses, and can be stopped', async () => {
    const silent = createCannedCoach('timeout').send(context);
    expect(await after(29_999, silent)).toBe('still waiting');
    expect(await after(1, silent)).toEqual(fail('slow'));
    expect(await after(1000, createCannedCoach('refusing').end(context))).toEqual(
      fail('unavailable'),
    );
    const stop = new AbortController();
    const slow = createCannedCoach('slow').send(context, { signal: stop.signal });
    stop.abort();
    expect(await after(0, slow)).toEqual(fail('stopped'));
  });

  test.each(['canned', 'plain'] as const)(
    'ends a session with one step in %s mode',
    async (mode) => {
      expect(await after(1000, createCannedCoach(mode).end(context))).toMatchObject({
        value: { nextStep: 'Write down one price for your offer and say it aloud to someone.' },
      });
    },
  );

  test('answers the tools in forms that they can read', () => {
    const [[niche], [offer], [run]] = [sample.niches, sample.offers, sample.simulationRuns];
    expect(readSuggestions(cannedToolReply(nicheRequest(niche))!)).toHaveLength(3);
    expect(cannedToolReply(outreachRequest('dm', niche, offer))).toContain(offer.name);
    const [request] = scoreRequests({ ...run, offer });
    expect(readScore(cannedToolReply(request)!)).toMatchObject({ scoreQuestions: 5, scorePain: 2 });
  });

  test('stands in only while the relay has no model', async () => {
    const relay = { check: jest.fn(), end: jest.fn(), send: async () => succeed('From the model') };
    const coach = withCannedFallback(relay);
    relay.check.mockResolvedValue(
      succeed({ ready: false, state: 'unavailable', reason: 'No hub.' }),
    );
    expect(await after(1000, coach.send(context))).toEqual(
      succeed(expect.stringContaining('canned')),
    );
    expect(missingModelStore.getState()).toBe('No hub.');
    relay.check.mockResolvedValue(succeed({ ready: true, state: 'ready' }));
    expect(await coach.send(context)).toEqual(succeed('From the model'));
    expect(missingModelStore.getState()).toBeNull();
  });
});
