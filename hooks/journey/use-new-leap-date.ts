import { useState } from 'react';

import type { Day } from '@/core/days';
import { leapDateRule } from '@/core/records/profile-form';
import { showSuccess } from '@/hooks/feedback';
import { useProfile } from '@/hooks/profile/use-profile';
import { useToday } from '@/hooks/use-today';
import { saveProfile } from '@/services/profile/details';
import { STORAGE_MESSAGES } from '@/services/storage/failure';

export function useNewLeapDate(onSaved: () => void) {
  const profile = useProfile();
  const today = useToday();
  const [date, setDate] = useState(profile.leapDate >= today ? profile.leapDate : '');
  const [error, setError] = useState<string>();

  function change(day: Day) {
    setDate(day);
    setError(undefined);
  }

  async function save() {
    const checked = leapDateRule(today).safeParse(date);
    if (!checked.success) return setError(checked.error.issues[0]?.message);
    const saved = await saveProfile({ ...profile, leapDate: checked.data });
    if (!saved.ok) return setError(STORAGE_MESSAGES[saved.error]);
    onSaved();
    showSuccess('Leap date saved');
  }

  return { date, error, change, save };
}
