import { Card, RowGroup } from '@/components/ui/card';
import { ListRow } from '@/components/ui/list-row';
import { ROUTES } from '@/constants/routes';
import { goToTab } from '@/hooks/navigation';
import { useNextStep } from '@/hooks/sessions/use-next-step';

import { StepLine } from './step-line';

/** The coach's latest next step, for Home. */
export function NextStepCard() {
  const session = useNextStep();
  if (!session) {
    return (
      <RowGroup>
        <ListRow
          icon="chatbubbles-outline"
          title="Talk to your coach"
          detail="Leave with one next step"
          onPress={() => goToTab(ROUTES.coach)}
        />
      </RowGroup>
    );
  }
  return (
    <Card>
      <StepLine session={session} />
    </Card>
  );
}
