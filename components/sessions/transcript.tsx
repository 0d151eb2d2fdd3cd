import { FlashList } from '@shopify/flash-list';
import { View } from 'react-native';

import { CHAT_ROW } from '@/components/coach/chat-list';
import { ThreadItem } from '@/components/coach/thread-item';
import { SessionNotes } from '@/components/memory/session-notes';
import { Stack } from '@/components/ui/stack';
import { SPACE } from '@/constants/theme';
import { threadRows } from '@/core/coach/thread';
import type { ChatMessage } from '@/core/records/coach';
import type { Session } from '@/core/records/session';
import { useColors } from '@/hooks/ui/use-colors';

import { EndingCard } from './ending-card';
import { OpeningWords } from './last-session-card';

interface Props {
  session: Session;
  messages: readonly ChatMessage[];
  /** The message that a search or a reply's source points at. */
  markedId?: string;
}

/** A past session. Its figure cards are left out, since they would show today's figures. */
export function Transcript({ session, messages, markedId }: Props) {
  const marked = { backgroundColor: useColors().streakWash };
  const rows = [
    { id: 'transcript:ending', kind: 'ending' } as const,
    ...threadRows(messages).filter(({ kind }) => kind !== 'cards'),
  ];
  const top = (
    <Stack gap="snug">
      <EndingCard session={session} />
      <SessionNotes sessionId={session.id} />
      {!!session.opening && <OpeningWords text={session.opening} />}
    </Stack>
  );
  const markedAt = rows.findIndex(({ id }) => id === markedId);
  return (
    <FlashList
      tabIndex={0}
      data={rows}
      keyExtractor={(row) => row.id}
      getItemType={(row) => row.kind}
      initialScrollIndex={markedAt > 0 ? markedAt : undefined}
      renderItem={({ item }) => (
        <View style={[CHAT_ROW, item.id === markedId && marked]}>
          {item.kind === 'ending' ? top : <ThreadItem row={item} />}
        </View>
      )}
      // Taps in the step's sheet pass through this list, which would spend the first on the keyboard.
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={{ paddingBottom: SPACE.lg }}
    />
  );
}
