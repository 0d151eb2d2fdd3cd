import { leapCountdown } from '@/core/figures/countdown';
import { assessReadiness } from '@/core/figures/readiness';
import { replacementText } from '@/core/figures/readiness-words';
import { COACH_LIMITS, type CoachContext } from '@/packages/contracts';
import { must } from '@/scripts/coach-context/device';
import { loadSituation } from '@/services/briefing/situation';
import { readJourney } from '@/services/journey/standing';
import { messageStore, sessionStore } from '@/services/records/coach';

/** The baseline: the same persona with a profile summary, the last summary and 20 messages. */
export async function minimumOf({ system, lastSummary }: CoachContext): Promise<CoachContext> {
  const { profile, today } = await must(loadSituation());
  const sessions = await must(sessionStore.load());
  const threads = await Promise.all(sessions.map(({ id }) => must(messageStore(id).load())));
  return {
    system,
    profile: [
      `Job: ${profile.role}`,
      `Business idea: ${profile.idea}`,
      `Blockers: ${profile.blockers.join('; ')}`,
      `Salary replacement: ${replacementText(assessReadiness(profile, []).replacementPct)}`,
      `Days left: ${leapCountdown(profile.leapDate, today).daysLeft}`,
      `Module: ${(await must(readJourney())).current?.module.title}`,
    ].join('\n'),
    lastSummary,
    messages: threads.flat().slice(-COACH_LIMITS.messages),
  };
}
