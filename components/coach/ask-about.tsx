import { Button } from '@/components/ui/button';
import type { RecordRef } from '@/core/records/reference';
import { askCoach } from '@/hooks/coach/ask-coach';

const OPENERS: Record<RecordRef['kind'], string> = {
  lead: 'What should I do next with this lead?',
  offer: 'Review this offer. What would make it easier to buy?',
  niche: 'Review this niche. Is it narrow enough?',
  script: 'Review my script. What is unclear?',
  outreach: 'Review this message. What would get more replies?',
  call: 'Review this practice call. What should I do differently?',
  rock: 'How do I move this rock on this week?',
};

export function AskAbout({ kind, id }: RecordRef) {
  return (
    <Button
      kind="outline"
      icon="chatbubble-ellipses-outline"
      label="Ask the coach about this"
      onPress={() => askCoach(OPENERS[kind], { about: { kind, id, whole: true } })}
    />
  );
}
