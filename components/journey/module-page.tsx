import { Button } from '@/components/ui/button';
import { RowGroup } from '@/components/ui/card';
import { InnerHeader } from '@/components/ui/header';
import { Notice } from '@/components/ui/notice';
import { Screen } from '@/components/ui/screen';
import { Section } from '@/components/ui/section';
import { Stack } from '@/components/ui/stack';
import { Tag } from '@/components/ui/tag';
import { Text } from '@/components/ui/text';
import { ROUTES } from '@/constants/routes';
import { withToolNames } from '@/content/tools';
import { lockReason, type Journey, type ModuleStanding } from '@/core/journey';
import { openAction } from '@/hooks/journey/links';
import { useTick } from '@/hooks/journey/use-tick';
import { goBack } from '@/hooks/navigation';

import { AfterTick } from './after-tick';
import { AnswersSection } from './answers-section';
import { ModuleActions } from './module-actions';
import { StartHere } from './start-here';
import { STATUS_LOOKS } from './status-looks';
import { ToolLink } from './tool-link';
import { UpgradeButton } from './upgrade-button';

interface Props {
  journey: Journey;
  standing: ModuleStanding;
}

function footerFor({ journey: { current, currentAction }, standing }: Props) {
  if (standing.needsUpgrade) return <UpgradeButton />;
  if (standing !== current || !currentAction) return null;
  return <Button label="Open next action" onPress={() => openAction(currentAction.id)} />;
}

export function ModulePage({ journey, standing }: Props) {
  const { module, status } = standing;
  const ticking = useTick();
  const locked = lockReason(standing);
  const title = `Module ${module.order} of ${journey.modules.length}`;
  return (
    <Screen
      header={<InnerHeader title={title} onBack={() => goBack(ROUTES.journey)} />}
      footer={footerFor({ journey, standing })}
    >
      <Stack gap="sm">
        <Stack row wrap gap="sm">
          <Tag label={module.stage} />
          <Tag {...STATUS_LOOKS[status]} />
        </Stack>
        <Text variant="title" level={2}>
          {module.title}
        </Text>
      </Stack>
      <StartHere journey={journey} standing={standing} />
      <Text color="quiet">{withToolNames(module.intro)}</Text>
      {locked && <Notice tone="streak" icon="lock-closed" text={locked} />}
      <ModuleActions standing={standing} doneOn={journey.doneOn} onTick={ticking.tick} />
      <Section minor title="Related tool">
        <RowGroup>
          <ToolLink toolId={module.toolId} />
        </RowGroup>
      </Section>
      {status === 'done' && (
        <AnswersSection title="In your own words" actions={module.actions} onEdit={openAction} />
      )}
      <AfterTick {...ticking} />
    </Screen>
  );
}
