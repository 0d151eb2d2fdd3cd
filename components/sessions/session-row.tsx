import { router } from 'expo-router';

import { Card } from '@/components/ui/card';
import { Stack } from '@/components/ui/stack';
import { Tag } from '@/components/ui/tag';
import { Text } from '@/components/ui/text';
import { friendlyDay, localDay } from '@/core/days';
import type { Session } from '@/core/records/session';
import { sessionRoute, type ListedSession } from '@/hooks/sessions/use-session-archive';
import { useToday } from '@/hooks/use-today';

function tagOf({ endedAt, nextStepDone, nextStepDropped, nextStepLetGo }: Session) {
  if (!endedAt) return { label: 'Still open', tone: 'link' } as const;
  if (nextStepDone) return { label: 'Step done', tone: 'progress', icon: 'checkmark' } as const;
  return nextStepDropped ? { label: nextStepLetGo ? 'Step let go' : 'Step dropped' } : undefined;
}

export function SessionRow({ session, match }: ListedSession) {
  const day = friendlyDay(localDay(session.startedAt), useToday());
  const tag = tagOf(session);
  const title = session.nextStep ?? 'No next step yet';
  const detail = match?.excerpt ?? session.summary;
  return (
    <Card
      gap="xs"
      label={[day, tag?.label, title, detail].filter(Boolean).join(', ')}
      onPress={() => router.push(sessionRoute(session.id, match?.messageId))}
    >
      <Stack row wrap gap="sm" justify="space-between">
        <Text variant="caption" color="quiet">
          {day}
        </Text>
        {tag && <Tag {...tag} />}
      </Stack>
      <Text variant="strong" numberOfLines={2}>
        {title}
      </Text>
      {!!detail && (
        <Text variant="small" color="quiet" numberOfLines={match ? undefined : 2}>
          {detail}
        </Text>
      )}
    </Card>
  );
}
