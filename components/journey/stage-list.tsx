import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/ui/button';
import { RowGroup } from '@/components/ui/card';
import { Icon, IconTile } from '@/components/ui/icon';
import { Section } from '@/components/ui/section';
import { Stack } from '@/components/ui/stack';
import { Tag } from '@/components/ui/tag';
import { Text } from '@/components/ui/text';
import { Touchable } from '@/components/ui/touchable';
import { SPACE } from '@/constants/theme';
import { lockReason, stagesOf, type Journey, type ModuleStanding } from '@/core/journey';
import { countOf } from '@/core/text/counts';
import { openAction, openModule } from '@/hooks/journey/links';
import type { CurrentOffset } from '@/hooks/journey/use-current-offset';
import { useFullUnlock } from '@/hooks/profile/use-profile';

import { NumberDisc } from './number-disc';
import { PaceCard } from './pace-card';
import { STATUS_LOOKS } from './status-looks';
import { UpgradeButton } from './upgrade-button';

const DISC = 36;

/** A done module stays done when an action is unticked, so a share would contradict it. */
function progressText({ module, status, skipped, ticked, percent }: ModuleStanding): string {
  if (skipped) return 'skipped';
  const reopened = status === 'done' ? module.actions.length - ticked : 0;
  return reopened ? `${countOf(reopened, 'action')} reopened` : `${percent}%`;
}

function ModuleRow({
  module,
  status,
  progress,
}: Pick<ModuleStanding, 'module' | 'status'> & { progress: string }) {
  const { label, icon, tone } = STATUS_LOOKS[status];
  return (
    <Touchable
      label={`${module.title}, ${label}, ${progress.replace('%', '% complete')}`}
      onPress={() => openModule(module.id)}
      style={styles.row}
    >
      {status === 'available' ? (
        <NumberDisc number={module.order} size={DISC} solid />
      ) : (
        <IconTile name={icon} tone={tone} size={DISC} round />
      )}
      <Stack fill>
        <Text variant="strong" color={status === 'locked' ? 'quiet' : 'text'}>
          {module.title}
        </Text>
        <Text variant="note" color="quiet">{`${label} · ${progress}`}</Text>
      </Stack>
      <Icon name="chevron-forward" size={16} color="quiet" />
    </Touchable>
  );
}

function PriceTag({ paid }: { paid: boolean }) {
  if (useFullUnlock()) return null;
  return paid ? (
    <Tag label="With the upgrade" tone="streak" />
  ) : (
    <Tag label="Free" tone="progress" />
  );
}

function WhatIsNext({
  standing,
  action,
}: {
  standing: ModuleStanding;
  action: Journey['currentAction'];
}) {
  return (
    <Stack gap="snug" style={styles.next}>
      <Text variant="small">{action ? `Next: ${action.text}` : lockReason(standing)}</Text>
      {action ? (
        <Button label="Open next action" onPress={() => openAction(action.id)} />
      ) : (
        <UpgradeButton />
      )}
    </Stack>
  );
}

export function StageList({ journey, measure }: { journey: Journey; measure: CurrentOffset }) {
  const { current, currentAction } = journey;

  function rowOf(standing: ModuleStanding) {
    const { module, status } = standing;
    const row = (
      <ModuleRow
        key={module.id}
        module={module}
        status={status}
        progress={progressText(standing)}
      />
    );
    if (module !== current?.module) return row;
    return (
      <View key={module.id} onLayout={measure.onModuleLayout}>
        {row}
        <WhatIsNext standing={current} action={currentAction} />
      </View>
    );
  }

  return stagesOf(journey).map(({ stage, modules }) => {
    const price = <PriceTag paid={modules.some(({ module }) => !module.free)} />;
    const section = (
      <Section key={stage} minor title={stage} trailing={price}>
        <RowGroup>{modules.map(rowOf)}</RowGroup>
      </Section>
    );
    if (stage !== current?.module.stage) return section;
    return (
      <Stack key={stage} gap="md" onLayout={measure.onStageLayout}>
        {section}
        <PaceCard journey={journey} />
      </Stack>
    );
  });
}

const styles = StyleSheet.create({
  next: { padding: SPACE.md, paddingTop: 0 },
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.snug,
    paddingHorizontal: SPACE.md,
    paddingVertical: SPACE.snug,
  },
});
