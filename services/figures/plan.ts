import type { Day } from '@/core/days';
import { afterTax } from '@/core/figures/income';
import type { Figures } from '@/core/figures/readiness';
import { NO_PLAN, type LeapPlan } from '@/core/records/leap-plan';
import type { RateAssumptions } from '@/core/records/profile';
import { timestamp } from '@/services/clock';
import { leadIncomeStore } from '@/services/records/figures';
import { preferencesStore, profileStore } from '@/services/records/profile';
import type { Stored } from '@/services/storage/failure';

import { withSnapshot } from './snapshots';

const changePlan = (change: (plan: LeapPlan) => Partial<LeapPlan>): Promise<Stored> =>
  profileStore.update((profile) => {
    const plan = profile?.leapPlan ?? NO_PLAN;
    return profile && { ...profile, leapPlan: { ...plan, ...change(plan) } };
  });

export const savePlan = (changes: Partial<LeapPlan>) => changePlan(() => changes);

export const tickCondition = (id: string, met: boolean) =>
  changePlan(({ others }) => ({
    others: others.map((other) => (other.id === id ? { ...other, met } : other)),
  }));

export const saveLeapDate = (leapDate: Day): Promise<Stored> =>
  profileStore.update((profile) => profile && { ...profile, leapDate });

/** Savings go stale fastest, so the figures keep their age unless savings are among those saved. */
export async function saveSomeFigures(
  figures: Partial<Figures>,
  plan?: Partial<LeapPlan>,
): Promise<Stored> {
  if (Object.keys(figures).length === 0) return savePlan(plan ?? {});
  const saved = await profileStore.update((profile) => {
    const keptAge = 'savings' in figures ? undefined : profile?.figuresUpdatedAt;
    const leapPlan = { ...NO_PLAN, ...profile?.leapPlan, ...plan };
    return (
      profile && { ...profile, ...figures, leapPlan, figuresUpdatedAt: keptAge ?? timestamp() }
    );
  });
  return withSnapshot(saved);
}

/** Monthly fees follow a new tax share, except those whose amount the user chose. */
export async function saveRateAssumptions(changes: Partial<RateAssumptions>): Promise<Stored> {
  const clients = await leadIncomeStore.load();
  if (!clients.ok) return clients;
  const saved = await preferencesStore.update((current) => ({
    ...current,
    rateAssumptions: { ...current.rateAssumptions, ...changes },
  }));
  if (!saved.ok) return saved;
  const { taxPct } = saved.value.rateAssumptions;
  const restated = await Promise.all(
    clients.value.flatMap(({ leadId, fee, taxPct: old = taxPct }) =>
      fee && old !== taxPct
        ? [leadIncomeStore.save({ leadId, fee, taxPct, monthly: afterTax(fee, taxPct) })]
        : [],
    ),
  );
  return restated.length > 0 ? withSnapshot(restated.find(({ ok }) => !ok) ?? saved) : saved;
}
