import { StyleSheet } from 'react-native';

import { Icon } from '@/components/ui/icon';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { CORNER, SPACE } from '@/constants/theme';
import { MODULES, STAGES } from '@/content/journey';
import { useColors } from '@/hooks/ui/use-colors';

const ICONS = {
  ASSESS: 'search',
  PLAN: 'map',
  BUILD: 'hammer',
  SELL: 'chatbubbles',
  LAUNCH: 'rocket',
} as const;

const FIRST_STEP = 36;
const RISE = 14;

/** The five stages as a staircase, with those that the upgrade opens in colour. */
export function StageSteps() {
  const colors = useColors();
  return (
    <Stack row gap="xs" align="flex-end" aria-hidden>
      {STAGES.map((stage, index) => {
        const free = MODULES.some((module) => module.stage === stage && module.free);
        const step = {
          height: FIRST_STEP + index * RISE,
          backgroundColor: free ? colors.card : colors.progress,
        };
        return (
          <Stack key={stage} fill gap="xs">
            <Stack align="center" style={[styles.step, step]}>
              <Icon name={ICONS[stage]} size={18} color={free ? 'quiet' : 'onMain'} />
            </Stack>
            <Text
              variant="tag"
              color={free ? 'quiet' : 'progress'}
              centered
              allowFontScaling={false}
              numberOfLines={1}
              style={styles.name}
            >
              {stage}
            </Text>
          </Stack>
        );
      })}
    </Stack>
  );
}

const styles = StyleSheet.create({
  name: { letterSpacing: 0 },
  step: { paddingTop: SPACE.sm, borderRadius: CORNER.tile },
});
