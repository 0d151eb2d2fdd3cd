import { RowGroup } from '@/components/ui/card';
import { ListRow } from '@/components/ui/list-row';
import { Section } from '@/components/ui/section';
import { ROUTES } from '@/constants/routes';
import { useFullUnlock } from '@/hooks/profile/use-profile';
import { useUnlock } from '@/hooks/upgrade/use-unlock';

import { LinkRow } from './link-row';

export function PurchaseGroup() {
  const fullUnlock = useFullUnlock();
  const restoring = useUnlock('restore');
  return (
    <Section title="Purchase" minor>
      <RowGroup>
        {fullUnlock ? (
          <ListRow icon="checkmark" tone="progress" title="Full unlock" detail="Yours for good" />
        ) : (
          <LinkRow
            icon="lock-open-outline"
            tone="progress"
            title="Upgrade"
            detail="One payment unlocks everything"
            to={ROUTES.upgrade()}
          />
        )}
        <ListRow
          icon="refresh-outline"
          title="Restore purchase"
          detail={restoring.running ? 'Asking the store' : undefined}
          onPress={restoring.start}
        />
      </RowGroup>
    </Section>
  );
}
