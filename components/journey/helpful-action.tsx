import { RowGroup } from '@/components/ui/card';
import { ListRow } from '@/components/ui/list-row';
import { helpFor } from '@/core/journey/errands';
import type { Lead } from '@/core/records/pipeline';
import { openAction } from '@/hooks/journey/links';
import { useJourney } from '@/hooks/journey/use-journey';
import { useToday } from '@/hooks/use-today';

/** The action that helps with a lead's call, proposal or start, if there is one to offer. */
export function HelpfulAction({ lead }: { lead: Lead }) {
  const { id, title } = helpFor(lead, useJourney().journey, useToday()) ?? {};
  if (!id || !title) return null;
  return (
    <RowGroup>
      <ListRow
        icon="bulb-outline"
        tone="link"
        title={title}
        detail="From your journey"
        onPress={() => openAction(id)}
      />
    </RowGroup>
  );
}
