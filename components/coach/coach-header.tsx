import { router } from 'expo-router';
import { useState } from 'react';
import { Keyboard, StyleSheet } from 'react-native';

import { HelpSheet } from '@/components/care/help-card';
import { Button } from '@/components/ui/button';
import { RowGroup, Rule } from '@/components/ui/card';
import { TabHeader } from '@/components/ui/header';
import { Icon } from '@/components/ui/icon';
import { ListRow } from '@/components/ui/list-row';
import { Sheet } from '@/components/ui/sheet';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { ROUTES } from '@/constants/routes';
import { SIZE, SPACE } from '@/constants/theme';
import { isWelcomedBack } from '@/core/momentum';
import { useMomentum } from '@/hooks/journey/use-momentum';
import type { Ending } from '@/hooks/sessions/use-ending';
import { useIsCramped } from '@/hooks/ui/use-text-scale';

const PLACES = [
  {
    route: ROUTES.steps,
    icon: 'footsteps-outline',
    title: 'Open steps',
    detail: 'Tick, reword or let them go',
  },
  {
    route: ROUTES.review,
    icon: 'calendar-outline',
    title: 'Weekly review',
    detail: 'Look back, and pick one step',
  },
  {
    route: ROUTES.sessions,
    icon: 'time-outline',
    title: 'Past sessions',
    detail: 'Read, search or delete them',
  },
  {
    route: ROUTES.plan,
    icon: 'bookmark-outline',
    title: 'Pinned replies',
    detail: 'Kept in My plan',
  },
  {
    route: ROUTES.guide,
    icon: 'compass-outline',
    title: 'Field guide',
    detail: 'Short answers that work offline',
  },
  {
    route: ROUTES.memory,
    icon: 'bulb-outline',
    title: 'What my coach knows',
    detail: 'Add, correct or remove its notes',
  },
  {
    route: ROUTES.lastRequest,
    icon: 'paper-plane-outline',
    title: 'What was sent',
    detail: 'The last request, word for word',
  },
] as const;

function CoachMenu() {
  const [open, setOpen] = useState<'menu' | 'help'>();
  const close = () => setOpen(undefined);
  return (
    <>
      <Button
        label="Sessions, guide and memory"
        icon="ellipsis-horizontal"
        kind="outline"
        shape="round"
        onPress={() => {
          Keyboard.dismiss();
          setOpen('menu');
        }}
      />
      {open === 'help' && <HelpSheet onClose={close} />}
      {open === 'menu' && (
        <Sheet title="Your coach" onClose={close}>
          <RowGroup>
            <ListRow
              icon="heart-outline"
              title="Get help now"
              detail="Crisis lines in your country"
              onPress={() => setOpen('help')}
            />
            {PLACES.map(({ route, ...row }) => (
              <ListRow
                key={row.title}
                {...row}
                onPress={() => {
                  close();
                  router.push(route);
                }}
              />
            ))}
          </RowGroup>
        </Sheet>
      )}
    </>
  );
}

function MomentumLine() {
  const momentum = useMomentum();
  const { state, phrase, reason } = momentum;
  // The comparison after the comma would not fit on one line of a small phone.
  const [lately] = reason.split(',');
  const isBack = isWelcomedBack(momentum);
  return (
    <Stack row gap="xs" style={styles.momentum}>
      <Icon
        name="pulse"
        size={14}
        color={state === 'slipping' && !isBack ? 'streak' : 'progress'}
      />
      <Text variant="caption" color="quiet" numberOfLines={1}>
        {isBack ? 'Good to have you back' : `${phrase} · ${lately}`}
      </Text>
    </Stack>
  );
}

function SessionButton({ ending: { phase, end, startNew } }: { ending: Ending }) {
  const cramped = useIsCramped();
  const named = (verb: string) => ({
    label: cramped ? verb : `${verb} session`,
    spokenLabel: `${verb} session`,
  });
  if (phase === 'opening') {
    const toSessions = () => router.push(ROUTES.sessions);
    return (
      <Button
        label="Past sessions"
        icon="time-outline"
        kind="outline"
        shape="round"
        onPress={toSessions}
      />
    );
  }
  return phase === 'ended' ? (
    <Button {...named('New')} kind="outline" shape="pill" onPress={startNew} />
  ) : (
    <Button
      {...named('End')}
      kind="outline"
      shape="pill"
      disabled={phase === 'wrapping-up'}
      onPress={end}
    />
  );
}

export function CoachHeader({ ending }: { ending: Ending }) {
  const actions = (
    <>
      <SessionButton ending={ending} />
      <CoachMenu />
    </>
  );
  return (
    <>
      <TabHeader title="Coach" actions={actions} />
      <MomentumLine />
      <Rule />
    </>
  );
}

const styles = StyleSheet.create({
  momentum: { marginTop: -6, paddingHorizontal: SIZE.gutter, paddingBottom: SPACE.sm },
});
