import { ModuleLink } from '@/components/journey/module-link';
import { UpgradeButton } from '@/components/journey/upgrade-button';
import { Card } from '@/components/ui/card';
import { Text } from '@/components/ui/text';
import { lockReason, type Journey, type ModuleStanding } from '@/core/journey';
import { decisionIn } from '@/core/journey/plan';
import { useAnswers } from '@/hooks/journey/use-answers';

/** Takes the place of today's actions while the journey waits on the upgrade. */
export function RestingCard({ journey, current }: { journey: Journey; current: ModuleStanding }) {
  const lastDone = journey.modules.findLast(({ status }) => status === 'done');
  const decision = decisionIn(lastDone?.module.actions ?? [], useAnswers().answers);
  return (
    <Card raised>
      <ModuleLink module={current.module} locked />
      <Text variant="note" color="quiet">
        {decision ? `You chose “${decision.label}”. ${decision.nextStep}` : lockReason(current)}
      </Text>
      <UpgradeButton />
    </Card>
  );
}
