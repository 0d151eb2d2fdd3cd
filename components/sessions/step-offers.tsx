import { useState } from 'react';

import { Text } from '@/components/ui/text';
import type { ChatMessage } from '@/core/records/coach';
import { usualStepDay, type SessionWithStep } from '@/core/sessions/next-step';
import { stepIdeas } from '@/core/sessions/step-ideas';
import { useClientFile } from '@/hooks/sessions/use-client-file';
import { changeStep, giveStepAnswer } from '@/hooks/sessions/use-next-step';
import { useToday } from '@/hooks/use-today';

import { ChoiceCard } from './choice-card';
import { StepRow } from './step-line';

interface Props {
  session: SessionWithStep;
}

/** A step from the records, in place of one that names nobody and nothing. */
export function SharperStep({ session, messages }: Props & { messages: readonly ChatMessage[] }) {
  const { file, status } = useClientFile();
  const [declined, setDeclined] = useState(false);
  const said = messages.flatMap(({ role, text }) => (role === 'user' ? text : []));
  const [nextStep] = stepIdeas(file, said.join('\n'));
  const { id, nextStepDue = usualStepDay(file.today) } = session;
  if (declined || !nextStep || status === 'loading') return null;
  return (
    <ChoiceCard
      title="Would a more definite step help?"
      main={{ label: 'Use this step', onPress: () => changeStep(id, { nextStep, nextStepDue }) }}
      other={{ label: 'No thanks', onPress: () => setDeclined(true) }}
    >
      <Text>{nextStep}</Text>
    </ChoiceCard>
  );
}

export function OldStep({ session }: Props) {
  const renewed = { nextStep: session.nextStep, nextStepDue: usualStepDay(useToday()) };
  return (
    <ChoiceCard
      title="An older step is still open"
      text="Tick it or keep it. Otherwise it is let go when this session starts."
      main={{ label: 'Keep it', kind: 'outline', onPress: () => changeStep(session.id, renewed) }}
      other={{ label: 'Let it go', onPress: () => giveStepAnswer(session.id, 'dropped') }}
    >
      <StepRow session={session} />
    </ChoiceCard>
  );
}
