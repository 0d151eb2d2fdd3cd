import { moneyFieldText } from '@/core/money/format';
import type { Profile } from '@/core/records/profile';
import { profileFormSchema } from '@/core/records/profile-form';
import { useDraftForm } from '@/hooks/form/use-draft-form';
import { useToday } from '@/hooks/use-today';
import { deviceCurrency, deviceLocale, likelyCountry } from '@/services/device/locale';
import { saveProfile } from '@/services/profile/details';

export const BLOCKER_SLOTS = [0, 1, 2] as const;

/** Serves onboarding, where there is no profile yet, and Settings. */
export function useProfileForm(profile?: Profile, onSaved?: () => void) {
  const locale = deviceLocale();
  return useDraftForm({
    draftKey: 'profile',
    schema: profileFormSchema(locale, useToday(), profile?.leapDate),
    defaults: {
      firstName: profile?.firstName ?? '',
      role: profile?.role ?? '',
      idea: profile?.idea ?? '',
      blockers: BLOCKER_SLOTS.map((slot) => profile?.blockers[slot] ?? ''),
      monthlySalary: moneyFieldText(profile?.monthlySalary, locale),
      currency: profile?.currency ?? deviceCurrency(),
      country: profile?.country ?? likelyCountry(),
      startingPoint: profile?.startingPoint,
      leapDate: profile?.leapDate ?? '',
    },
    save: saveProfile,
    savedMessage: profile && 'Profile saved',
    onSaved,
  });
}

export type ProfileControl = ReturnType<typeof useProfileForm>['form']['control'];
