import { ChangesLeft } from '@/components/changes/chips';
import { ThinkingDots } from '@/components/coach/thinking-dots';
import { ReplacedNotice, SessionNotes } from '@/components/memory/session-notes';
import { Card } from '@/components/ui/card';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { SPACE } from '@/constants/theme';
import { namesWhoOrWhat } from '@/core/sessions/concrete-step';
import { hasOpenStep, hasStep } from '@/core/sessions/next-step';
import type { Conversation } from '@/hooks/coach/use-conversation';
import type { Sending } from '@/hooks/coach/use-sending';
import type { Ending } from '@/hooks/sessions/use-ending';
import { useTextScale } from '@/hooks/ui/use-text-scale';

import { ChoiceCard } from './choice-card';
import { EndingCard } from './ending-card';
import { LastSessionCard, OpeningWords } from './last-session-card';
import { SharperStep } from './step-offers';

export interface ThreadProps {
  conversation: Conversation;
  sending: Sending;
  ending: Ending;
}

export function ThreadStart({ conversation: { previous, session } }: ThreadProps) {
  return (
    <Stack gap="snug">
      {previous && <LastSessionCard session={previous} />}
      {!!session?.opening && <OpeningWords text={session.opening} />}
    </Stack>
  );
}

function Outcome({ session, messages }: Conversation) {
  if (!session) return null;
  const isVague = hasStep(session) && hasOpenStep(session) && !namesWhoOrWhat(session.nextStep);
  // After a help card, "talk to someone" must not be traded for a sales call.
  const offersSharper = isVague && !session.kind && !messages.some(({ care }) => care);
  return (
    <Stack gap="snug">
      <SessionNotes sessionId={session.id} />
      <ChangesLeft sessionId={session.id} />
      {/* The thread rests at its end, so the step comes last and is always in view. */}
      <EndingCard session={session} />
      {offersSharper && <SharperStep session={session} messages={messages} />}
      <ReplacedNotice sessionId={session.id} />
    </Stack>
  );
}

export function ThreadEnd({ conversation, sending, ending }: ThreadProps) {
  // The toast that tells of a failure must not cover the ways forward.
  const roomForToast = { paddingBottom: (SPACE.xxl + SPACE.md) * useTextScale() };
  if (ending.phase === 'ended') return <Outcome {...conversation} />;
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
      <Stack style={roomForToast}>
        <ChoiceCard
          title="Your coach couldn’t wrap up"
          text="Nothing is lost, and the session is still open."
          main={{ label: 'Try again', onPress: ending.end, disabled: !sending.reachable }}
          other={{ label: 'Write my own step', onPress: () => ending.setWritingOwn(true) }}
        />
      </Stack>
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
