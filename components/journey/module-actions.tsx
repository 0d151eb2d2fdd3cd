import { StyleSheet } from 'react-native';

import { RowGroup } from '@/components/ui/card';
import { ListRow } from '@/components/ui/list-row';
import { Section } from '@/components/ui/section';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { SPACE } from '@/constants/theme';
import { doneText, type Journey, type ModuleStanding } from '@/core/journey';
import { openAction } from '@/hooks/journey/links';
import type { Tick } from '@/hooks/journey/use-tick';
import { useFullUnlock } from '@/hooks/profile/use-profile';
import { useToday } from '@/hooks/use-today';

import { ActionLine } from './action-line';
import { NumberDisc } from './number-disc';

interface Props {
  standing: ModuleStanding;
  doneOn: Journey['doneOn'];
  onTick: Tick;
}

/** A locked module lists its actions too, and an owner can read them. */
export function ModuleActions({
  standing: { module, open, skipped, ticked },
  doneOn,
  onTick,
}: Props) {
  const today = useToday();
  const canReadAhead = useFullUnlock();
  const tally = (
    <Text
      variant="caption"
      color="quiet"
    >{`${ticked} of ${module.actions.length} ${skipped ? 'ticked' : 'done'}`}</Text>
  );
  return (
    <Section minor title="Daily actions" trailing={open && tally}>
      <RowGroup>
        {module.actions.map((action) => {
          const day = doneOn.get(action.id);
          const detail = day ? doneText(day, today) : `${action.minutes} min`;
          if (!open && canReadAhead) {
            return (
              <ListRow
                key={action.id}
                title={action.text}
                detail={detail}
                onPress={() => openAction(action.id)}
              />
            );
          }
          return open ? (
            <Stack key={action.id} style={styles.row}>
              <ActionLine chevron action={action} done={!!day} detail={detail} onTick={onTick} />
            </Stack>
          ) : (
            <Stack key={action.id} row gap="snug" style={[styles.row, styles.preview]}>
              <NumberDisc number={action.order} />
              <Text variant="small" color="quiet">
                {action.text}
              </Text>
            </Stack>
          );
        })}
      </RowGroup>
    </Section>
  );
}

const styles = StyleSheet.create({
  row: { paddingHorizontal: SPACE.md, paddingVertical: SPACE.sm },
  preview: { paddingVertical: SPACE.snug },
});
