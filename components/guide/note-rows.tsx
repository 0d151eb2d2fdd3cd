import { router } from 'expo-router';

import { RowGroup } from '@/components/ui/card';
import { ListRow } from '@/components/ui/list-row';
import { ROUTES } from '@/constants/routes';
import { GUIDE_TOPIC_LABELS, type GuideNote } from '@/content/guide';
import { joined } from '@/core/text/lines';

export function NoteRows({
  notes,
  withTopic,
}: {
  notes: readonly GuideNote[];
  withTopic?: boolean;
}) {
  return (
    <RowGroup>
      {notes.map(({ id, title, topic, longReadFor }) => (
        <ListRow
          key={id}
          title={title}
          detail={joined(
            [withTopic && GUIDE_TOPIC_LABELS[topic], longReadFor && 'Longer read'],
            ' · ',
          )}
          onPress={() => router.push(ROUTES.guideNote(id))}
        />
      ))}
    </RowGroup>
  );
}
