import { Modal, StyleSheet } from 'react-native';

import { Button } from '@/components/ui/button';
import { RowGroup } from '@/components/ui/card';
import { IconTile } from '@/components/ui/icon';
import { ListRow } from '@/components/ui/list-row';
import { Loaded } from '@/components/ui/loaded';
import { Screen } from '@/components/ui/screen';
import { Section } from '@/components/ui/section';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { SPACE } from '@/constants/theme';
import type { JourneyModule } from '@/content/journey';
import { withToolNames } from '@/content/tools';
import { lockReason } from '@/core/journey';
import { decisionIn } from '@/core/journey/plan';
import { moveOnTo, openPlan } from '@/hooks/journey/links';
import { useAnswers } from '@/hooks/journey/use-answers';
import { useJourney } from '@/hooks/journey/use-journey';
import { useCloseOnLeaving } from '@/hooks/ui/use-close-on-leaving';

import { AnswersSection } from './answers-section';
import { Confetti } from './confetti';
import { DecisionStep } from './decision-step';
import { Ending } from './ending';
import { UpgradeButton } from './upgrade-button';

interface Props {
  module: JourneyModule;
  staysPut?: boolean;
  onClose(): void;
}

/** Covers whichever screen the module's last tick was made on. */
export function Recap({ module, staysPut, onClose }: Props) {
  const { journey } = useJourney();
  const { answers, status } = useAnswers();
  useCloseOnLeaving(onClose);
  const next = journey.current;
  const decision = decisionIn(module.actions, answers);
  const milestone = next?.module.stage === module.stage ? `Module ${module.order}` : module.stage;
  const headline = `${next ? milestone : 'Journey'} complete`;

  /** Upgrade opens over the next module, so that is where a purchase returns to. */
  function goOn() {
    onClose();
    if (next && !staysPut) moveOnTo(next.module.id);
  }

  function toPlan() {
    onClose();
    openPlan();
  }

  const footer = next?.open ? (
    <Button label="Continue" onPress={goOn} />
  ) : (
    <>
      {next ? <UpgradeButton onLeave={goOn} /> : <Button label="Read my plan" onPress={toPlan} />}
      <Button label="Close" kind="quiet" onPress={onClose} />
    </>
  );

  return (
    <Modal
      // An opaque modal has a white ground, and on iOS takes the screens behind it out of the window.
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      animationType="fade"
      aria-label={headline}
      onRequestClose={onClose}
    >
      <Screen inDialog footer={footer}>
        <Stack gap="sm" align="center" style={styles.hero}>
          <IconTile name={next ? 'checkmark-done' : 'trophy'} tone="progress" size={80} round />
          <Text variant="tag" color="progress" centered style={styles.kicker}>
            {next ? module.title : headline}
          </Text>
          <Text variant="display" level={1} centered>
            {next ? headline : 'You saw it through'}
          </Text>
          <Text color="quiet" centered>
            {withToolNames(module.outcome)}
          </Text>
        </Stack>
        <Loaded status={status} shape={[160]}>
          {!next && <Ending journey={journey} answers={answers} />}
          {decision && <DecisionStep text={decision.nextStep} />}
          <AnswersSection title="In your own words" actions={module.actions} />
        </Loaded>
        {next && (
          <Section minor title="Up next">
            <RowGroup>
              <ListRow
                title={next.module.title}
                detail={lockReason(next) ?? next.module.tagline}
                icon={next.open ? 'lock-open-outline' : 'lock-closed-outline'}
                tone={next.open ? 'progress' : 'neutral'}
              />
            </RowGroup>
          </Section>
        )}
      </Screen>
      <Confetti />
    </Modal>
  );
}

const styles = StyleSheet.create({
  hero: { paddingTop: SPACE.xl, paddingBottom: SPACE.sm },
  kicker: { paddingTop: SPACE.sm },
});
