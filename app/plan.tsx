import { AnswerList } from '@/components/journey/answer-list';
import { BlankSlate } from '@/components/ui/blank-slate';
import { Button } from '@/components/ui/button';
import { InnerHeader } from '@/components/ui/header';
import { Loaded } from '@/components/ui/loaded';
import { Screen } from '@/components/ui/screen';
import { Section } from '@/components/ui/section';
import { Text } from '@/components/ui/text';
import { PinnedAndSaved } from '@/components/writings/writing-links';
import { ROUTES } from '@/constants/routes';
import { PLAN_TITLE } from '@/core/journey/plan';
import { openAction } from '@/hooks/journey/links';
import { usePlan } from '@/hooks/journey/use-plan';
import { goBack, goToTab } from '@/hooks/navigation';

export default function PlanRoute() {
  const { status, plan, copy, share } = usePlan();
  const written = status === 'ready' && plan.length > 0;
  const shareButton = written && share && (
    <Button label="Share" icon="share-outline" kind="outline" shape="round" onPress={share} />
  );
  return (
    <Screen
      header={
        <InnerHeader
          title={PLAN_TITLE}
          action={shareButton}
          onBack={() => goBack(ROUTES.journey)}
        />
      }
      footer={written && <Button label="Copy as text" icon="copy-outline" onPress={copy} />}
    >
      <PinnedAndSaved />
      <Loaded status={status} shape={[120, 120, 120]} partly={plan.length > 0}>
        {plan.length > 0 ? (
          <Text color="quiet">What you have worked out, in your own words.</Text>
        ) : (
          <BlankSlate
            icon="document-text-outline"
            title="Your plan grows as you go"
            text="Many actions end with a question. Your answers gather here, stage by stage."
            action={{ label: 'See the journey', onPress: () => goToTab(ROUTES.journey) }}
          />
        )}
        {plan.map(({ stage, entries }) => (
          <Section key={stage} minor title={stage}>
            <AnswerList entries={entries} onEdit={openAction} />
          </Section>
        ))}
      </Loaded>
    </Screen>
  );
}
