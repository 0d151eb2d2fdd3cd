import { useState } from 'react';
import { StyleSheet } from 'react-native';

import { ActionLine } from '@/components/journey/action-line';
import { ModuleLink } from '@/components/journey/module-link';
import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { ProgressBar } from '@/components/ui/progress-bar';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { SPACE } from '@/constants/theme';
import { withToolNames } from '@/content/tools';
import { todaysActions, type Journey } from '@/core/journey';
import type { HomeState } from '@/core/journey/home-state';
import { openAction } from '@/hooks/journey/links';
import type { Tick } from '@/hooks/journey/use-tick';
import { useToday } from '@/hooks/use-today';

const BUTTON_LABELS: Partial<Record<HomeState, string>> = {
  'day-one': 'Start your first action',
  back: 'Ease back in',
  'done-today': 'Do one more',
  'on-break': 'Do one anyway',
};

interface Props {
  journey: Journey;
  state: HomeState;
  onTick: Tick;
}

export function TodayCard({ journey, state, onTick }: Props) {
  const { ticked, next } = todaysActions(journey, useToday());
  const [unfolded, setUnfolded] = useState(false);
  const { current } = journey;
  if (!current || !next) return null;
  // A second ticked row would push the coach's next step out of view.
  const folded = unfolded ? 0 : Math.max(0, ticked.length - 1);
  const isOptional = state === 'done-today' || state === 'on-break';
  const effort = state === 'back' ? 'just the first step' : `${next.minutes} min`;
  const nextDetail = `${isOptional ? 'Next' : 'Today'} · ${effort}`;
  const nudges: Partial<Record<HomeState, string>> = { 'day-one': next.why, back: next.steps[0] };
  const nudge = nudges[state];
  return (
    <Card raised gap="sm" style={styles.card}>
      <ModuleLink module={current.module} />
      <ProgressBar label="This module" share={current.percent / 100} />
      <Stack role="group" aria-label="Today’s actions">
        {[...ticked.slice(folded), next].map((action) => (
          <Stack key={action.id} row gap="xs">
            <Stack fill>
              <ActionLine
                action={action}
                done={action !== next}
                detail={action === next ? nextDetail : undefined}
                onTick={onTick}
              />
            </Stack>
            {folded > 0 && action !== next && (
              <Button
                label={`+${folded}`}
                spokenLabel={`+${folded} more done today`}
                kind="plain"
                shape="pill"
                onPress={() => setUnfolded(true)}
              />
            )}
          </Stack>
        ))}
      </Stack>
      {!!nudge && (
        <Text variant="note" color="quiet" numberOfLines={6} style={styles.nudge}>
          {withToolNames(nudge)}
        </Text>
      )}
      <Button
        label={BUTTON_LABELS[state] ?? 'Start today’s action'}
        kind={isOptional ? 'outline' : 'main'}
        onPress={() => openAction(next.id)}
      />
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { paddingTop: SPACE.snug },
  nudge: { paddingBottom: SPACE.xs },
});
