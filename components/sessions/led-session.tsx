import { useState, type ReactNode } from 'react';
import { FormProvider, useWatch } from 'react-hook-form';

import { HelpIfNeeded } from '@/components/care/help-card';
import { DraftNotice } from '@/components/form/draft-signs';
import { FormText } from '@/components/form/fields';
import { Button } from '@/components/ui/button';
import { RowGroup } from '@/components/ui/card';
import { ChoiceChips } from '@/components/ui/choice-chips';
import { StepHeader } from '@/components/ui/header';
import { Loaded } from '@/components/ui/loaded';
import { Notice } from '@/components/ui/notice';
import { Screen } from '@/components/ui/screen';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { LED_QUESTIONS, type LedQuestion } from '@/content/led-sessions';
import { openSessionIn } from '@/core/coach/thread';
import type { LedAnswers, SessionKind } from '@/core/records/session';
import { stepIdeas, stepToFind } from '@/core/sessions/step-ideas';
import { goBack } from '@/hooks/navigation';
import { useClientFile } from '@/hooks/sessions/use-client-file';
import { useLedSession } from '@/hooks/sessions/use-led-session';
import { useSystemBack } from '@/hooks/ui/use-system-back';

import { ReviewDayRow } from './review-day-row';
import { StepFields } from './step-sheet';
import { Suggestion } from './suggestion';

export interface Page {
  title: string;
  text: string;
  body: ReactNode;
  /** The answer to check before going on. */
  field?: LedQuestion['id'];
}

const CLOSINGS = {
  intake: { title: 'Your first step', finish: 'Save my first step' },
  review: { title: 'Next week’s one step', finish: 'Finish review' },
};

interface Props {
  kind: SessionKind;
  /** Begins the session's summary. */
  headline: string;
  /** What to look at before the questions. */
  lookBack?: Page[];
}

/** A session that the app leads, a page at a time, to one step. It needs no model. */
export function LedSession({ kind, headline, lookBack = [] }: Props) {
  const { file, status } = useClientFile();
  const draft = useLedSession(kind, headline, file);
  const { form } = draft;
  const typed = useWatch({ control: form.control });
  const [index, setIndex] = useState(0);
  const [top, setTop] = useState({ y: 0 });
  const fill = (name: keyof LedAnswers, text: string) =>
    form.setValue(name, text, { shouldValidate: true });

  const asking = ({ id, question, why, ready }: LedQuestion): Page => ({
    title: question,
    text: why,
    field: id,
    body: (
      <>
        {ready.length > 0 && (
          <ChoiceChips
            label="Ready answers"
            choices={ready.map((label) => ({ label, value: label }))}
            value={ready.find((one) => typed[id]?.startsWith(one))}
            onChange={(chosen) => {
              const ownWords = ready.reduce((text, one) => text.replace(one, ''), typed[id] ?? '');
              fill(id, chosen + ownWords.replace(/^(?=[^\s.,])/, '. '));
            }}
          />
        )}
        <FormText
          multiline
          control={form.control}
          name={id}
          label="Your answer"
          hint="You can leave this blank."
        />
        <HelpIfNeeded text={typed[id] ?? ''} />
      </>
    ),
  });

  const ideas = [...(typed.clients?.trim() ? [stepToFind(typed.clients)] : []), ...stepIdeas(file)];
  const closing: Page = {
    title: CLOSINGS[kind].title,
    text: 'Take one of these, or write your own.',
    body: (
      <>
        <Stack gap="sm">
          {ideas.slice(0, 3).map((idea) => (
            <Suggestion
              key={idea}
              text={idea}
              icon={idea === typed.nextStep ? 'checkmark' : 'arrow-down'}
              onPress={() => fill('nextStep', idea)}
            />
          ))}
        </Stack>
        <StepFields />
        {kind === 'review' && (
          <RowGroup>
            <ReviewDayRow />
          </RowGroup>
        )}
        {openSessionIn(file.sessions) && (
          <Notice text="This also ends the session you left open." />
        )}
      </>
    ),
  };

  const pages = [...lookBack, ...LED_QUESTIONS[kind].map(asking), closing];
  const page = pages[index] ?? closing;
  const back = () => (index === 0 ? goBack() : turnTo(index - 1));
  useSystemBack(back);

  function turnTo(other: number) {
    setIndex(other);
    setTop({ y: 0 });
  }

  async function next() {
    if (page === closing) return draft.submit();
    if (!page.field || (await form.trigger(page.field))) turnTo(index + 1);
  }

  const label = page === closing ? CLOSINGS[kind].finish : 'Continue';
  return (
    <Screen
      header={<StepHeader step={index + 1} steps={pages.length} onBack={back} />}
      footer={<Button label={label} busy={draft.saving} onPress={next} />}
      scrollTo={top}
    >
      {index === 0 && <DraftNotice draft={draft} />}
      <Stack gap="xs">
        <Text variant="title" level={1}>
          {page.title}
        </Text>
        {status !== 'loading' && <Text color="quiet">{page.text}</Text>}
      </Stack>
      <Loaded key={index} status={status} partly>
        <FormProvider {...form}>{page.body}</FormProvider>
      </Loaded>
    </Screen>
  );
}
