import { router } from 'expo-router';
import { StyleSheet } from 'react-native';

import { Card, Rule } from '@/components/ui/card';
import { Icon } from '@/components/ui/icon';
import { Ring } from '@/components/ui/ring';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { Touchable } from '@/components/ui/touchable';
import { ROUTES } from '@/constants/routes';
import { SPACE } from '@/constants/theme';
import { formatDay } from '@/core/days';
import type { Countdown } from '@/core/figures/countdown';
import { replacementText, UNKNOWN_MARK } from '@/core/figures/readiness-words';
import type { Journey } from '@/core/journey';
import { useReadiness } from '@/hooks/figures/use-readiness';
import { useProfile } from '@/hooks/profile/use-profile';
import { useTextScale } from '@/hooks/ui/use-text-scale';

const RING_TEXT_SCALE = 1.15;
const NARROWEST_FIGURES = 110;

const openProgress = () => router.navigate(ROUTES.progress);

interface FigureProps {
  value: string;
  caption: string;
  /** Asks for a figure that is missing. */
  prompt?: boolean;
  onPress(): void;
}

function Figure({ value, caption, prompt, onPress }: FigureProps) {
  const isNumber = /^\d/.test(value);
  return (
    <Touchable label={`${value}, ${caption}`} onPress={onPress} style={styles.figure}>
      <Stack fill>
        <Text variant={isNumber ? 'heading' : 'strong'} color={prompt ? 'link' : 'text'}>
          {value}
        </Text>
        <Text variant="caption" color="quiet">
          {caption}
        </Text>
      </Stack>
      <Icon name="chevron-forward" size={16} color="quiet" />
    </Touchable>
  );
}

interface Props {
  countdown: Countdown;
  /** `null` when the ticks cannot be read. */
  journey: Journey | null;
}

export function HomeFigures({ countdown, journey }: Props) {
  const { leapDate } = useProfile();
  const { replacementPct } = useReadiness();
  const percent = replacementText(replacementPct);
  const spoken = replacementPct === null ? 'No salary yet' : `${percent} of salary replaced`;
  // With large text the figures move under the ring.
  const minWidth = NARROWEST_FIGURES * useTextScale();
  return (
    <Card gap="md" style={styles.strip}>
      <Touchable label={`${spoken}. Open Progress`} onPress={openProgress}>
        <Ring share={(replacementPct ?? 0) / 100}>
          <Text variant="title" maxFontSizeMultiplier={RING_TEXT_SCALE}>
            {percent}
          </Text>
          <Text
            variant="caption"
            color="quiet"
            maxFontSizeMultiplier={RING_TEXT_SCALE}
            style={styles.ringCaption}
          >
            of salary
          </Text>
        </Ring>
      </Touchable>
      <Stack fill gap="xs" style={{ minWidth }}>
        <Figure
          value={countdown.label}
          caption={countdown.phase === 'ahead' ? 'to your leap' : formatDay(leapDate)}
          onPress={() => router.navigate(ROUTES.leap)}
        />
        <Rule />
        {replacementPct === null ? (
          <Figure
            prompt
            value="Add your salary"
            caption="to fill the ring"
            onPress={() => router.navigate(ROUTES.profile)}
          />
        ) : (
          <Figure
            value={
              journey
                ? `${journey.actionsTotal - journey.actionsLeft} of ${journey.actionsTotal}`
                : UNKNOWN_MARK
            }
            caption="actions done"
            onPress={() => router.navigate(ROUTES.journey)}
          />
        )}
      </Stack>
    </Card>
  );
}

const styles = StyleSheet.create({
  strip: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'center',
    paddingVertical: SPACE.snug,
  },
  ringCaption: { marginTop: -SPACE.xs },
  figure: { flexDirection: 'row', alignItems: 'center' },
});
