import { router } from 'expo-router';
import { useState } from 'react';
import { StyleSheet } from 'react-native';

import { StepLine, StepRow } from '@/components/sessions/step-line';
import { Button } from '@/components/ui/button';
import { RowGroup } from '@/components/ui/card';
import type { IconName } from '@/components/ui/icon';
import { ListRow } from '@/components/ui/list-row';
import { Stack } from '@/components/ui/stack';
import { ROUTES } from '@/constants/routes';
import { SPACE } from '@/constants/theme';
import { TOOLS } from '@/content/tools';
import type { Errand } from '@/core/journey/errands';
import { countOf } from '@/core/text/counts';
import type { HomeLines } from '@/hooks/home/use-home';
import { openAction, openModule } from '@/hooks/journey/links';
import { goToTab, openTool } from '@/hooks/navigation';

import { ChaseSheet } from './chase-sheet';

const KINDS: Record<Errand['kind'], { icon: IconName; open?(id: string): void }> = {
  chase: { icon: 'paper-plane-outline' },
  start: { icon: 'play-forward-outline', open: openModule },
  contract: { icon: 'document-lock-outline', open: openAction },
  event: { icon: 'bulb-outline', open: openAction },
  figures: { icon: TOOLS.runway.icon, open: () => openTool('runway') },
  people: { icon: TOOLS.pipeline.icon, open: () => openTool('pipeline') },
  review: { icon: 'calendar-outline', open: () => router.navigate(ROUTES.review) },
  coach: { icon: 'chatbubbles-outline', open: () => goToTab(ROUTES.coach) },
};

/** The rest of Today, under the action: the coach's step, whom to chase and what is going stale. */
export function TodayLines({
  steps: [latest, ...older],
  moreSteps,
  shown,
  folded,
  due,
}: HomeLines) {
  const [unfolded, setUnfolded] = useState(false);
  const [chasing, setChasing] = useState(false);
  return (
    <Stack role="group" aria-label="Also today">
      <RowGroup>
        {latest && (
          <Stack gap="sm" style={styles.steps}>
            <StepLine session={latest} />
            {older.map((session) => (
              <StepRow key={session.id} session={session} />
            ))}
          </Stack>
        )}
        {(unfolded ? [...shown, ...folded] : shown).map(({ kind, title, detail, id = '' }) => {
          const { icon, open = () => setChasing(true) } = KINDS[kind];
          return (
            <ListRow
              key={kind}
              title={title}
              detail={detail}
              lines={2}
              icon={icon}
              tone={kind === 'coach' ? 'neutral' : 'link'}
              onPress={() => open(id)}
            />
          );
        })}
      </RowGroup>
      {!unfolded && folded.length > 0 ? (
        <Button
          label={`Also: ${folded.map(({ short }) => short).join(', ')}`}
          kind="plain"
          shape="pill"
          onPress={() => setUnfolded(true)}
        />
      ) : (
        moreSteps > 0 && (
          <Button
            label={countOf(moreSteps, 'more open step')}
            kind="plain"
            shape="pill"
            onPress={() => router.navigate(ROUTES.steps)}
          />
        )
      )}
      {chasing && <ChaseSheet due={due} onClose={() => setChasing(false)} />}
    </Stack>
  );
}

const styles = StyleSheet.create({ steps: { padding: SPACE.md, paddingBottom: SPACE.snug } });
