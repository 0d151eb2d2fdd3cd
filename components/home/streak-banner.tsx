import { useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { Card } from '@/components/ui/card';
import { Icon } from '@/components/ui/icon';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { CORNER, PALETTES, SPACE } from '@/constants/theme';
import { weekText, type Momentum } from '@/core/momentum';
import { useStreak } from '@/hooks/journey/use-streak';
import { PaletteContext } from '@/hooks/ui/use-colors';
import { useIsCramped } from '@/hooks/ui/use-text-scale';

import { MomentumSheet } from './momentum-sheet';

// The light theme's amber is darkened for text, and would look like mud as a fill.
const AMBER = PALETTES.dark.streak;

/** It lights up once today has counted. */
function Flame({ lit }: { lit: boolean }) {
  return (
    <View style={[styles.disc, { backgroundColor: lit ? AMBER : `${AMBER}33` }]}>
      {lit ? (
        <PaletteContext value={PALETTES.dark}>
          <Icon name="flame" size={26} color="onMain" />
        </PaletteContext>
      ) : (
        <Icon name="flame-outline" size={26} color="streak" />
      )}
    </View>
  );
}

export function StreakBanner({ momentum }: { momentum: Momentum }) {
  const streak = useStreak();
  const cramped = useIsCramped();
  const [explaining, setExplaining] = useState(false);
  const lit = momentum.daysAway === 0;
  const week = weekText(momentum);
  const run = streak === null ? 'Your streak' : `${streak}-day streak`;
  return (
    <>
      <Card
        tone="streak"
        label={`${week}. ${momentum.phrase}. ${run}. Today has ${lit ? 'counted' : 'not counted yet'}`}
        onPress={() => setExplaining(true)}
        style={styles.banner}
      >
        {!cramped && <Flame lit={lit} />}
        <Stack fill>
          <Text variant="heading" color="streak">
            {week}
          </Text>
          <Text variant="label">{momentum.phrase}</Text>
          <Text variant="caption" color="quiet">
            {run}
          </Text>
        </Stack>
        <Icon name="chevron-forward" size={16} color="streak" />
      </Card>
      {explaining && <MomentumSheet momentum={momentum} onClose={() => setExplaining(false)} />}
    </>
  );
}

const styles = StyleSheet.create({
  banner: { flexDirection: 'row', alignItems: 'center', paddingVertical: SPACE.sm },
  disc: {
    width: 52,
    height: 52,
    borderRadius: CORNER.round,
    alignItems: 'center',
    justifyContent: 'center',
  },
});
