import { Button } from '@/components/ui/button';
import { IconPoint, type Point } from '@/components/ui/icon-point';
import { Sheet } from '@/components/ui/sheet';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { aiProvider, privacyPolicyUrl } from '@/content/privacy';
import { openLink } from '@/hooks/coach/open-link';
import type { ConsentPrompt } from '@/hooks/coach/use-consent';

const points = (): Point[] => [
  {
    icon: 'paper-plane-outline',
    title: 'What is sent',
    text: 'Your messages, goal, figures and progress. Your leads’ stages and values, offers, niches, scripts, saved messages, practice calls and rocks. Notes, and passages from past sessions and answers. Side questions about a message, such as whether you are safe.',
  },
  {
    icon: 'cloud-outline',
    title: 'Where it goes',
    text: `Through Leapwright’s relay, which stores and logs none of it, to an AI model run by ${aiProvider() || 'the relay’s operator or their provider'}.`,
  },
  {
    icon: 'lock-closed-outline',
    title: 'What stays here',
    text: 'Your journal, always. The names in your Pipeline, and your first name unless you share it. A lead’s note, unless you tap “Ask the coach about this”.',
  },
];

export function PolicyLink() {
  const address = privacyPolicyUrl();
  if (!address) return null;
  return (
    <Button
      kind="plain"
      shape="pill"
      icon="open-outline"
      label="Privacy policy"
      onPress={() => openLink(address)}
    />
  );
}

export function ConsentSheet({ prompt }: { prompt: ConsentPrompt }) {
  if (!prompt) return null;
  const decline = () => prompt.answer(false);
  return (
    <Sheet title="Your coach is an AI" onClose={decline}>
      {points().map((point) => (
        <IconPoint key={point.title} {...point} />
      ))}
      <Text variant="note" color="quiet">
        It can be wrong, and it gives no legal or tax advice. You can withdraw in Settings at any
        time.
      </Text>
      <Stack gap="sm">
        <Button label="Agree and continue" onPress={() => prompt.answer(true)} />
        <Button label="Not now" kind="outline" onPress={decline} />
        <PolicyLink />
      </Stack>
    </Sheet>
  );
}
