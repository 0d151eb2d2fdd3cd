import { useEffect, useState } from 'react';

import { ActionReading } from '@/components/guide/long-read';
import { ReviewDayRow } from '@/components/sessions/review-day-row';
import { Card, RowGroup } from '@/components/ui/card';
import { InnerHeader } from '@/components/ui/header';
import { ListRow } from '@/components/ui/list-row';
import { Screen } from '@/components/ui/screen';
import { Section } from '@/components/ui/section';
import { Stack } from '@/components/ui/stack';
import { Tag } from '@/components/ui/tag';
import { Text } from '@/components/ui/text';
import { ActionWriting } from '@/components/writings/writing-links';
import { ROUTES } from '@/constants/routes';
import { withToolNames } from '@/content/tools';
import { toolsFor, type Journey, type PlacedAction } from '@/core/journey';
import { talkThrough } from '@/hooks/coach/talk-through';
import { useTick } from '@/hooks/journey/use-tick';
import { goBack } from '@/hooks/navigation';
import { scrollToError } from '@/hooks/ui/use-error-in-view';

import { AnswerField, Decision } from './action-answer';
import { ActionFigures } from './action-figures';
import { ActionFooter } from './action-footer';
import { ActionGuide } from './action-guide';
import { AfterTick } from './after-tick';
import { ChangeLeapDateButton } from './leap-date-sheet';
import { ToolLink } from './tool-link';
import { WeeklyTargetPicker } from './weekly-target-picker';

export function ActionPage({ action, module, journey }: PlacedAction & { journey: Journey }) {
  const [refusals, setRefusals] = useState(0);
  const ticking = useTick(() => setRefusals(refusals + 1));
  useEffect(() => {
    if (refusals > 0) scrollToError();
  }, [refusals]);
  const tools = toolsFor(action);
  const endsJourney = action === journey.modules.at(-1)?.module.actions.at(-1);
  return (
    <Screen
      header={<InnerHeader title={module.title} onBack={() => goBack(ROUTES.module(module.id))} />}
      footer={<ActionFooter actionId={action.id} journey={journey} onTick={ticking.tick} />}
    >
      <Stack gap="sm">
        <Stack row wrap gap="sm">
          <Tag label={`Action ${action.order} of ${module.actions.length}`} />
          <Tag label={`${action.minutes} min`} icon="time-outline" />
        </Stack>
        <Text variant="title" level={2}>
          {action.text}
        </Text>
        <Text color="quiet">{withToolNames(action.why)}</Text>
      </Stack>
      <ActionGuide action={action} />
      <ActionFigures action={action} doneOn={journey.doneOn.get(action.id)} />
      <ActionWriting actionId={action.id} />
      {tools.length > 0 && (
        <RowGroup>
          {tools.map((toolId) => (
            <ToolLink key={toolId} toolId={toolId} />
          ))}
        </RowGroup>
      )}
      {action.setsWeeklyTarget && <WeeklyTargetPicker />}
      {action.setsReviewDay && (
        <RowGroup>
          <ReviewDayRow />
        </RowGroup>
      )}
      {action.choices && <Decision action={action} insist={refusals > 0} />}
      {endsJourney && <ChangeLeapDateButton />}
      {!!action.question && (
        <Section minor title="Your answer">
          <AnswerField action={action} />
        </Section>
      )}
      <Card tone="progress" gap="xs">
        <Text variant="tag" color="progress" level={2}>
          Done when
        </Text>
        <Text>{withToolNames(action.doneWhen)}</Text>
      </Card>
      <RowGroup>
        <ListRow
          title="Talk it through"
          detail="Stuck? Take this to your coach"
          icon="chatbubbles-outline"
          tone="link"
          onPress={() => talkThrough(action.id)}
        />
      </RowGroup>
      <ActionReading actionId={action.id} />
      <AfterTick {...ticking} />
    </Screen>
  );
}
