import { useState } from 'react';

import { ChoiceChips } from '@/components/ui/choice-chips';
import { GUIDE_NOTES, GUIDE_TOPICS, LONG_READS, type GuideTopic } from '@/content/guide';

import { NoteRows } from './note-rows';

const TOPIC_CHOICES = [
  ...GUIDE_TOPICS.map(({ id, label }) => ({ value: id, label })),
  { value: 'long' as const, label: 'Longer reads' },
];

export function TopicBrowser() {
  const [topic, setTopic] = useState<GuideTopic | 'long'>('niche');
  return (
    <>
      <ChoiceChips label="Topic" choices={TOPIC_CHOICES} value={topic} onChange={setTopic} />
      <NoteRows
        notes={topic === 'long' ? LONG_READS : GUIDE_NOTES.filter((note) => note.topic === topic)}
      />
    </>
  );
}
