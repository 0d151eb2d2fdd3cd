import { Card, Rule } from '@/components/ui/card';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import type { Session } from '@/core/records/session';
import { hasStep } from '@/core/sessions/next-step';

import { StepLine } from './step-line';

/** What a session came to: its one step, and its summary. */
export function EndingCard({ session }: { session: Session }) {
  if (!session.nextStep && !session.summary) return null;
  return (
    <Card tone="progress">
      {hasStep(session) && <StepLine session={session} />}
      {hasStep(session) && !!session.summary && <Rule />}
      {!!session.summary && (
        <Stack gap="xs">
          <Text variant="tag" color="quiet" level={2}>
            Summary
          </Text>
          <Text variant="small" color="quiet" selectable>
            {session.summary}
          </Text>
        </Stack>
      )}
    </Card>
  );
}
