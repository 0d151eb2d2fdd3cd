import { ActionGuide } from '@/components/journey/action-guide';
import { Card } from '@/components/ui/card';
import { Section } from '@/components/ui/section';
import { Text } from '@/components/ui/text';
import { withToolNames } from '@/content/tools';
import { findAction } from '@/core/journey';

/** One paid action, whole, so that nobody buys unseen. */
export function SampleAction() {
  const { action, module } = findAction('prepare-for-objections')!;
  return (
    <>
      <Section minor title="One of the actions, in full">
        <Text variant="heading" level={2}>
          {action.text}
        </Text>
        <Text variant="note" color="quiet">
          {`Module ${module.order}, ${module.title} · ${action.minutes} min`}
        </Text>
        <Text>{withToolNames(action.why)}</Text>
      </Section>
      <ActionGuide action={{ ...action, buildsOn: undefined }} />
      {!!action.question && <Text>{`To answer: ${withToolNames(action.question)}`}</Text>}
      <Card tone="progress" gap="xs">
        <Text variant="tag" color="progress">
          Done when
        </Text>
        <Text>{withToolNames(action.doneWhen)}</Text>
      </Card>
    </>
  );
}
