import { assessReadiness } from '@/core/figures/readiness';
import { fail } from '@/core/result';
import { timestamp } from '@/services/clock';
import { newId } from '@/services/ids';
import { leadIncomeStore, runwaySnapshotStore } from '@/services/records/figures';
import { profileStore } from '@/services/records/profile';
import type { Stored } from '@/services/storage/failure';

/** Adds the figures as they now stand to the history behind the trend chart. */
async function recordSnapshot(): Promise<Stored> {
  const [profile, leadIncome] = await Promise.all([profileStore.load(), leadIncomeStore.load()]);
  if (!profile.ok) return profile;
  if (!leadIncome.ok) return leadIncome;
  if (!profile.value) return fail('missing');
  const { runwayMonths, replacementPct, safe } = assessReadiness(profile.value, leadIncome.value);
  return runwaySnapshotStore.add({
    id: newId(),
    at: timestamp(),
    runwayMonths,
    replacementPct,
    safe,
  });
}

/** The change stands even if its snapshot cannot be written, so its own outcome is the one told. */
export async function withSnapshot(change: Stored): Promise<Stored> {
  if (change.ok) await recordSnapshot();
  return change;
}
