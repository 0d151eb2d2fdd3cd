import type { ReactNode } from 'react';
import { ScrollView } from 'react-native';

import { CONTENT_PADDING } from '@/components/ui/screen';
import { useUnsentCare } from '@/hooks/coach/use-draft';
import type { Sending } from '@/hooks/coach/use-sending';

import { HelpCard } from './help-card';

/** Above an open keyboard there is room for one thing, so help takes the place of the children. */
export function UnsentHelp({ sending, children }: { sending: Sending; children: ReactNode }) {
  if (!useUnsentCare(sending.blocked || !sending.reachable)) return children;
  return (
    <ScrollView
      tabIndex={0}
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={CONTENT_PADDING}
    >
      <HelpCard />
    </ScrollView>
  );
}
