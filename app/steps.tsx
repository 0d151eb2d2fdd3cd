import { StepList } from '@/components/sessions/step-line';
import { BlankSlate } from '@/components/ui/blank-slate';
import { InnerHeader } from '@/components/ui/header';
import { Loaded } from '@/components/ui/loaded';
import { Screen } from '@/components/ui/screen';
import { Section } from '@/components/ui/section';
import { ROUTES } from '@/constants/routes';
import { openSteps, stepsIn } from '@/core/sessions/open-steps';
import { goBack, goToTab } from '@/hooks/navigation';
import { useRecentSessions } from '@/hooks/sessions/use-next-step';

const CLOSED_SHOWN = 5;

export default function StepsRoute() {
  const { status, records } = useRecentSessions();
  const open = openSteps(records);
  const closed = stepsIn(records).filter((step) => !open.includes(step));
  return (
    <Screen header={<InnerHeader title="Open steps" onBack={() => goBack(ROUTES.coach)} />}>
      <Loaded status={status} partly={open.length > 0}>
        {open.length > 0 ? (
          <StepList steps={open} />
        ) : (
          <BlankSlate
            icon="footsteps-outline"
            title="No open steps"
            text="Each session ends with one, and it waits here until it is done."
            action={{ label: 'Talk to your coach', onPress: () => goToTab(ROUTES.coach) }}
          />
        )}
        {closed.length > 0 && (
          <Section title="Done or let go" minor>
            <StepList steps={closed.reverse().slice(0, CLOSED_SHOWN)} />
          </Section>
        )}
      </Loaded>
    </Screen>
  );
}
