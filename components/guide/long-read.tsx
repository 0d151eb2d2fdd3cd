import { useEffect, useState } from 'react';

import { Card } from '@/components/ui/card';
import { Loaded } from '@/components/ui/loaded';
import { Notice } from '@/components/ui/notice';
import { Section } from '@/components/ui/section';
import { Text } from '@/components/ui/text';
import { LONG_READS, type LongReadSection } from '@/content/guide';

import { NoteRows } from './note-rows';

function Block({ block }: { block: LongReadSection['blocks'][number] }) {
  if (typeof block === 'string') return <Text selectable>{block}</Text>;
  return (
    <Card tone="neutral" gap="sm">
      <Text variant="strong">An invented example</Text>
      {block.example.map((line) => (
        <Text key={line} variant="small" selectable>
          {line}
        </Text>
      ))}
    </Card>
  );
}

/** The long texts are a bundle of their own, which is fetched when the first one is opened. */
export function LongRead({ id }: { id: string }) {
  const [texts, setTexts] = useState<Record<string, LongReadSection[]> | 'failed'>();
  useEffect(() => {
    if (texts) return;
    import('@/content/guide/long-read-texts.json').then(
      (loaded) => setTexts(loaded.default),
      () => setTexts('failed'),
    );
  }, [texts]);
  if (!texts) return <Loaded status="loading" shape={[160, 160]} />;
  if (texts === 'failed') {
    const retry = { label: 'Try again', onPress: () => setTexts(undefined) };
    return <Notice text="The rest could not be loaded. Check your connection." action={retry} />;
  }
  return texts[id]?.map(({ heading, blocks }) => (
    <Section key={heading} title={heading}>
      {blocks.map((block, at) => (
        <Block key={at} block={block} />
      ))}
    </Section>
  ));
}

export function ActionReading({ actionId }: { actionId: string }) {
  const notes = LONG_READS.filter(({ longReadFor }) => longReadFor?.includes(actionId));
  if (notes.length === 0) return null;
  return (
    <Section minor title="Go deeper">
      <NoteRows notes={notes} />
    </Section>
  );
}
