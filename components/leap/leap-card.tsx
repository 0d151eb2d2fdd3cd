import { router } from 'expo-router';

import { RowGroup } from '@/components/ui/card';
import { ListRow } from '@/components/ui/list-row';
import { ROUTES } from '@/constants/routes';
import { leapWords, type Leap, type WhatIf } from '@/core/leap';
import { useLeap } from '@/hooks/figures/use-leap';
import { useMoney, useProfile } from '@/hooks/profile/use-profile';

/** The date in brief, leading to the whole answer. Nothing once the user has left. */
export function LeapLink({ leap, onOpen }: { leap: Leap; onOpen?(): Promise<unknown> }) {
  const { when, notice, why } = leapWords(leap, useMoney());
  if (useProfile().leftOn) return null;
  return (
    <RowGroup>
      <ListRow
        icon="calendar-outline"
        tone="link"
        title={leap.date.kind === 'dated' ? `You could leave in ${when}` : 'When can I quit?'}
        detail={notice ?? why}
        onPress={async () => {
          await onOpen?.();
          router.push(ROUTES.leap);
        }}
      />
    </RowGroup>
  );
}

export function LeapCard({ whatIf }: { whatIf?: WhatIf }) {
  return <LeapLink leap={useLeap(whatIf)} />;
}
