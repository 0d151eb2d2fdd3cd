import { StyleSheet } from 'react-native';

import { Rule } from '@/components/ui/card';
import { ProgressBar } from '@/components/ui/progress-bar';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { SIZE, SPACE } from '@/constants/theme';
import { stagesOf, type Journey } from '@/core/journey';
import { countOf } from '@/core/text/counts';

/** Where the user is and how far is left. It stays in view above the modules. */
export function Overview({ journey }: { journey: Journey }) {
  const { percent, actionsLeft, current } = journey;
  return (
    <>
      <Stack gap="sm" style={styles.overview}>
        <Stack row wrap gap="sm" justify="space-between" align="baseline">
          <Text variant="strong">{`${percent}% done`}</Text>
          <Text variant="small" color="quiet">
            {current ? `${countOf(actionsLeft, 'action')} to go` : 'Journey complete'}
          </Text>
        </Stack>
        <Stack row gap="xs">
          {stagesOf(journey).map(({ stage, share }) => (
            <Stack key={stage} fill gap="xs">
              <ProgressBar label={stage} share={share} />
              <Text
                aria-hidden
                centered
                variant="tag"
                color={stage === current?.module.stage ? 'progress' : 'idle'}
                maxFontSizeMultiplier={1}
                style={{ letterSpacing: 0 }}
              >
                {stage}
              </Text>
            </Stack>
          ))}
        </Stack>
      </Stack>
      <Rule />
    </>
  );
}

const styles = StyleSheet.create({
  overview: { paddingHorizontal: SIZE.gutter, paddingBottom: SPACE.sm },
});
