import { useState, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { Icon, type IconName } from '@/components/ui/icon';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { TextField } from '@/components/ui/text-field';
import { SPACE } from '@/constants/theme';
import { TOOLS } from '@/content/tools';
import { cardText, type ShownCard } from '@/core/cards/show';
import type { Card as CardRef, CardOf, FigureTopic } from '@/core/records/card';
import { openSource, RECORD_TOOLS } from '@/hooks/cards/use-cards';
import { useWhatIfCard } from '@/hooks/cards/use-what-if';

const ICONS: Record<FigureTopic | Exclude<CardRef['kind'], 'figure' | 'record'>, IconName> = {
  readiness: 'hourglass-outline',
  'leap-date': 'calendar-outline',
  pricing: 'pricetag-outline',
  earnings: 'cash-outline',
  chase: 'people-outline',
  pipeline: TOOLS.pipeline.icon,
  calls: TOOLS.simulator.icon,
  rocks: TOOLS.rocks.icon,
  steps: 'footsteps-outline',
  journey: 'map-outline',
  guide: 'compass-outline',
  quote: 'time-outline',
  note: 'bookmark-outline',
  'what-if': 'calculator-outline',
  'no-record': 'search-outline',
};

function iconOf(card: CardRef): IconName {
  if (card.kind === 'record') return TOOLS[RECORD_TOOLS[card.record.kind]].icon;
  return ICONS[card.kind === 'figure' ? card.topic : card.kind];
}

interface Props extends ShownCard {
  /** Shows only the start, for a screen with no room for every card and the reply. */
  isFolded?: boolean;
}

function Words({ card, title, lines, isFolded, children }: Props & { children?: ReactNode }) {
  return (
    <>
      <Stack row gap="sm">
        <Icon name={iconOf(card)} size={16} color="progress" />
        <Stack fill>
          <Text variant="label">{title}</Text>
        </Stack>
        {children}
      </Stack>
      {lines.slice(0, isFolded ? 1 : undefined).map((line, at) => (
        <Text key={at} variant="note" numberOfLines={isFolded ? 1 : undefined}>
          {line}
        </Text>
      ))}
    </>
  );
}

const AMOUNT_LABELS = ['Amount', 'Second amount', 'Third amount'];

function WhatIfCard(shown: ShownCard & { card: CardOf<'what-if'> }) {
  const { lines, fields } = useWhatIfCard(shown.card, shown.lines);
  const [isTrying, setTrying] = useState(false);
  return (
    <Card tone="neutral" gap="xs" style={[styles.card, styles.withButtons]}>
      <Words {...shown} lines={lines} />
      {isTrying &&
        fields.map((field, at) => (
          <TextField
            key={at}
            label={AMOUNT_LABELS[at] ?? ''}
            inputMode="decimal"
            hint="Nothing here is saved."
            {...field}
          />
        ))}
      <Stack row wrap justify="space-between">
        {!isTrying && (
          <Button
            kind="plain"
            shape="pill"
            label="Try another amount"
            onPress={() => setTrying(true)}
          />
        )}
        <Button
          kind="plain"
          shape="pill"
          label="See your date"
          onPress={() => openSource(shown.card)}
        />
      </Stack>
    </Card>
  );
}

export function AnswerCard({ card, ...words }: Props) {
  if (card.kind === 'what-if') return <WhatIfCard card={card} {...words} />;
  return (
    <Card
      tone="neutral"
      gap="xs"
      style={styles.card}
      label={cardText(words)}
      onPress={() => openSource(card)}
    >
      <Words card={card} {...words}>
        <Icon name="chevron-forward" size={16} color="quiet" />
      </Words>
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { padding: SPACE.snug },
  withButtons: { paddingBottom: 0 },
});
