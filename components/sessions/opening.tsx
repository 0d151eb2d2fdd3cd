import { router } from 'expo-router';
import { Fragment, useRef, useState } from 'react';
import { ScrollView, StyleSheet } from 'react-native';

import { LimitCard } from '@/components/coach/limit-card';
import { PricingCard } from '@/components/figures/pricing-card';
import { ReadinessCard } from '@/components/figures/readiness-card';
import { Button } from '@/components/ui/button';
import { Loaded } from '@/components/ui/loaded';
import { CONTENT_PADDING } from '@/components/ui/screen';
import { Section } from '@/components/ui/section';
import { Stack } from '@/components/ui/stack';
import { ROUTES } from '@/constants/routes';
import { SPACE } from '@/constants/theme';
import { FIGURE_QUESTIONS } from '@/content/suggested-questions';
import type { FigureTopic } from '@/core/records/card';
import type { Conversation } from '@/hooks/coach/use-conversation';
import type { Sending } from '@/hooks/coach/use-sending';
import { useOpening } from '@/hooks/sessions/use-opening';
import { useReducedMotion } from '@/hooks/ui/use-reduced-motion';

import { LastSessionCard, OpeningWords } from './last-session-card';
import { OldStep } from './step-offers';
import { Suggestion } from './suggestion';

const FIGURE_TOPICS = ['readiness', 'pricing'] as const;

/** A session before its first message. None of it needs a connection. */
export function Opening({
  conversation,
  sending,
}: {
  conversation: Conversation;
  sending: Sending;
}) {
  const { previous, status } = conversation;
  const [oldStepSeen, setOldStepSeen] = useState(false);
  const { text: opening, oldStep, questions } = useOpening(previous, oldStepSeen);
  const view = useRef({ top: 0, height: 0, oldStepMiddle: Infinity });
  const animated = !useReducedMotion();
  const scroller = useRef<ScrollView>(null);
  const [unfolded, setUnfolded] = useState<FigureTopic>();

  function measure(changed: Partial<typeof view.current>) {
    const { top, height, oldStepMiddle } = Object.assign(view.current, changed);
    if (oldStepMiddle < top + height) setOldStepSeen(true);
  }

  return (
    <ScrollView
      onLayout={({ nativeEvent }) => measure({ height: nativeEvent.layout.height })}
      onScroll={({ nativeEvent }) => measure({ top: nativeEvent.contentOffset.y })}
      scrollEventThrottle={100}
      ref={scroller}
      tabIndex={0}
      keyboardDismissMode="interactive"
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={styles.content}
    >
      <Loaded status={status} shape={[160, 44, 44, 44]} partly>
        {sending.left === 0 && <LimitCard />}
        {previous && <LastSessionCard session={previous} />}
        {!!opening && <OpeningWords text={opening} />}
        {!previous && (
          <Button label="Start with three questions" onPress={() => router.push(ROUTES.intake)} />
        )}
        {!!opening && oldStep && (
          <Stack
            onLayout={({ nativeEvent: { layout } }) =>
              measure({ oldStepMiddle: layout.y + layout.height / 2 })
            }
          >
            <OldStep session={oldStep} />
          </Stack>
        )}
        {!sending.blocked && (
          <Section title="Or ask" minor>
            {questions.map((text) => (
              <Suggestion
                key={text}
                text={text}
                icon="arrow-up"
                onPress={() => sending.ask(text)}
              />
            ))}
          </Section>
        )}
        <Stack
          onLayout={({ nativeEvent }) => {
            if (unfolded) scroller.current?.scrollTo({ y: nativeEvent.layout.y, animated });
          }}
        >
          <Section title="Instant answers, even offline" minor>
            {FIGURE_TOPICS.map((topic) => (
              <Fragment key={topic}>
                <Suggestion
                  text={FIGURE_QUESTIONS[topic]}
                  icon={topic === unfolded ? 'chevron-up' : 'chevron-down'}
                  unfolded={topic === unfolded}
                  onPress={() => setUnfolded(topic === unfolded ? undefined : topic)}
                />
                {topic === unfolded && (topic === 'pricing' ? <PricingCard /> : <ReadinessCard />)}
                {topic === unfolded && !sending.blocked && (
                  <Button
                    label="Talk this through"
                    icon="chatbubbles-outline"
                    kind="plain"
                    shape="pill"
                    onPress={() => sending.ask(FIGURE_QUESTIONS[topic])}
                  />
                )}
              </Fragment>
            ))}
            {sending.blocked && sending.left !== 0 && (
              <Suggestion
                text="Browse the field guide"
                icon="chevron-forward"
                onPress={() => router.push(ROUTES.guide)}
              />
            )}
          </Section>
        </Stack>
      </Loaded>
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  content: {
    ...CONTENT_PADDING,
    paddingTop: SPACE.snug,
    paddingBottom: SPACE.xs,
    flexGrow: 1,
    gap: SPACE.snug,
  },
});
