import { ScrollView, StyleSheet, useWindowDimensions } from 'react-native';

import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import type { ShownCard } from '@/core/cards/show';
import type { ChatMessage } from '@/core/records/coach';
import { useMessageCards, useTypedCards } from '@/hooks/cards/use-cards';

import { AnswerCard } from './answer-card';

/** Above the text box, with the keyboard open. */
const TYPED_SHARE_OF_SCREEN = 0.3;
const SHORT_WINDOW = 700;

function CardList({ cards }: { cards: readonly ShownCard[] }) {
  const isShort = useWindowDimensions().height < SHORT_WINDOW;
  if (cards.length === 0) return null;
  return (
    <Stack gap="xs" testID="cards">
      <Text variant="caption" color="quiet">
        From this device, not from AI
      </Text>
      {cards.map((shown, at) => (
        <AnswerCard key={JSON.stringify(shown.card)} {...shown} isFolded={isShort && at > 0} />
      ))}
    </Stack>
  );
}

export function MessageCards({ message }: { message: ChatMessage }) {
  return <CardList cards={useMessageCards(message)} />;
}

/** Answers what is typed, for when it cannot be sent. */
export function TypedCards() {
  const cards = useTypedCards();
  const maxHeight = useWindowDimensions().height * TYPED_SHARE_OF_SCREEN;
  if (cards.length === 0) return null;
  return (
    <ScrollView style={[styles.typed, { maxHeight }]} keyboardShouldPersistTaps="handled">
      <CardList cards={cards} />
    </ScrollView>
  );
}

const styles = StyleSheet.create({ typed: { flexGrow: 0 } });
