import { ThinkingDots } from '@/components/coach/thinking-dots';
import { Card } from '@/components/ui/card';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import type { Conversation } from '@/hooks/coach/use-conversation';
import type { Sending } from '@/hooks/coach/use-sending';
import type { Ending } from '@/hooks/sessions/use-ending';

import { ChoiceCard } from './choice-card';
import { EndingCard } from './ending-card';
import { LastSessionCard } from './last-session-card';

export interface ThreadProps {
  conversation: Conversation;
  sending: Sending;
  ending: Ending;
}

export function ThreadStart({ conversation: { previous } }: ThreadProps) {
  return previous ? <LastSessionCard session={previous} /> : null;
}

export function ThreadEnd({ conversation: { session }, sending, ending }: ThreadProps) {
  if (ending.phase === 'ended') return session && <EndingCard session={session} />;
  if (ending.phase === 'wrapping-up') {
    return (
      <Card tone="progress">
        <Stack row gap="snug" justify="space-between">
          <Text variant="label">Finding your next step</Text>
          <ThinkingDots label="Wrapping up" />
        </Stack>
      </Card>
    );
  }
  if (ending.phase === 'wrap-up-failed') {
    return (
      <ChoiceCard
        title="Your coach couldn’t wrap up"
        text="Nothing is lost, and the session is still open."
        main={{ label: 'Try again', onPress: ending.end, disabled: !sending.reachable }}
        other={{ label: 'Write my own step', onPress: () => ending.setWritingOwn(true) }}
      />
    );
  }
  if (ending.phase === 'left-open') {
    return (
      <ChoiceCard
        title="This session is still open"
        text="Pick up where you left off, or wrap up with one next step."
        main={{ label: 'Continue', onPress: ending.carryOn }}
        other={{ label: 'Wrap up', onPress: ending.end }}
      />
    );
  }
  return null;
}
