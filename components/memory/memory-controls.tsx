import { router } from 'expo-router';

import { RowGroup } from '@/components/ui/card';
import { ListRow } from '@/components/ui/list-row';
import { ROUTES } from '@/constants/routes';
import { useCoachPermissions } from '@/hooks/settings/use-coach-permissions';

export function MemoryControls() {
  const { memory } = useCoachPermissions();
  return (
    <RowGroup>
      <ListRow
        title="Long-term memory"
        detail={
          memory.switchedOn
            ? 'Your coach is told these notes, and what you said before when it helps.'
            : 'Of past sessions, your coach sees only your steps and the last summary. What you say now is never recalled.'
        }
        {...memory}
      />
      <ListRow title="What was sent" onPress={() => router.navigate(ROUTES.lastRequest)} />
    </RowGroup>
  );
}
