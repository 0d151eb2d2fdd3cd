import type { Day } from '@/core/days';
import type { Figures } from '@/core/figures/readiness';
import { replanned } from '@/core/momentum/breaks';
import { DEFAULT_SAFETY_MONTHS, type PlannedBreak, type Profile } from '@/core/records/profile';
import type { ProfileDetails } from '@/core/records/profile-form';
import type { Workings } from '@/core/records/workings';
import { timestamp, today } from '@/services/clock';
import { withSnapshot } from '@/services/figures/snapshots';
import { newId } from '@/services/ids';
import { retireFirstName } from '@/services/names/books';
import { profileStore } from '@/services/records/profile';
import type { Stored } from '@/services/storage/failure';

const blankProfile = () => ({
  id: newId(),
  savings: null,
  monthlyExpenses: null,
  sideIncome: null,
  safetyMonths: DEFAULT_SAFETY_MONTHS,
  createdAt: timestamp(),
});

/** Creates the profile at onboarding, and edits it afterwards. */
export async function saveProfile(details: ProfileDetails): Promise<Stored> {
  const oldName = profileStore.state.getState().value?.firstName;
  if (oldName && oldName !== details.firstName) {
    const retired = await retireFirstName(oldName);
    if (!retired.ok) return retired;
  }

  let salaryChanged = false;
  const saved = await profileStore.update((current) => {
    salaryChanged = details.monthlySalary !== (current?.monthlySalary ?? null);
    // A new leap date says that the leap is still to come.
    const leftOn = details.leapDate === current?.leapDate ? current.leftOn : undefined;
    const profile = { ...(current ?? blankProfile()), ...details, leftOn };
    // A new salary makes old savings no newer.
    const isAllFresh = salaryChanged && profile.savings === null;
    return isAllFresh ? { ...profile, figuresUpdatedAt: timestamp() } : profile;
  });
  return salaryChanged ? withSnapshot(saved) : saved;
}

const amendProfile = (changes: Partial<Profile>) =>
  profileStore.update((current) => current && { ...current, ...changes });

/** With no break given, ends the one under way or drops the one to come. */
export const saveBreak = (next?: PlannedBreak): Promise<Stored> =>
  profileStore.update(
    (current) => current && { ...current, breaks: replanned(current.breaks ?? [], today(), next) },
  );

/** Their last day in the job becomes the leap date. With none, they are employed again. */
export const saveLeaving = (leftOn?: Day): Promise<Stored> =>
  amendProfile(leftOn ? { leftOn, leapDate: leftOn } : { leftOn });

export const saveWorkings = (changes: Workings): Promise<Stored> =>
  profileStore.update(
    (current) => current && { ...current, workings: { ...current.workings, ...changes } },
  );

export const saveCountry = (country: string): Promise<Stored> => amendProfile({ country });

/** Amounts are relabelled, not converted. */
export const saveCurrency = (currency: string): Promise<Stored> => amendProfile({ currency });

/** Saving the same figures again still counts: it says that they are true today. */
export async function saveFigures(figures: Figures): Promise<Stored> {
  const saved = await amendProfile({ ...figures, figuresUpdatedAt: timestamp() });
  return withSnapshot(saved);
}
