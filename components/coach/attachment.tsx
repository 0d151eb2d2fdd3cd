import { router } from 'expo-router';

import { Notice } from '@/components/ui/notice';
import { Stack } from '@/components/ui/stack';
import { ROUTES } from '@/constants/routes';
import { CUT_NOTICE } from '@/core/briefing/records';
import { joined } from '@/core/text/lines';
import { useAttachment } from '@/hooks/coach/use-attachment';

import { QuietButton } from './quiet-button';

export function Attachment() {
  const { title, isCut, actionId, remove } = useAttachment();
  if (!title) return null;
  return (
    <Stack>
      {!!actionId && (
        <QuietButton
          icon="arrow-back"
          label="Back to the action"
          text="Back to the action"
          onPress={() => router.push(ROUTES.action(actionId))}
        />
      )}
      <Notice
        icon={actionId ? 'map-outline' : 'attach-outline'}
        text={joined([`About: ${title}`, isCut && CUT_NOTICE], '. ')}
        action={{ label: 'Remove', onPress: remove }}
      />
    </Stack>
  );
}
