import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { Icon } from '@/components/ui/icon';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { helpFor } from '@/content/helplines';
import { openLink } from '@/hooks/coach/open-link';
import { deviceRegion } from '@/services/device/locale';

const reach = (scheme: 'tel' | 'sms', number: string) =>
  openLink(`${scheme}:${number}`, `This device cannot do that. From any phone, use ${number}.`);

/** Shown by the app itself, so it needs no model, connection or consent. */
export function HelpCard() {
  const { emergency, line, directory } = helpFor(deviceRegion());
  const byText = line?.text;
  const whoListens = line ? line.name : 'a helpline';
  return (
    <Card tone="link">
      <Stack row gap="sm">
        <Icon name="heart" color="link" />
        <Text variant="heading" level={2}>
          You don’t have to face this alone
        </Text>
      </Stack>
      <Text selectable role="alert" aria-live="polite">
        {`If you or someone else may be in danger now, call ${emergency ?? 'your local emergency number'}. To talk it over with a real person, try ${whoListens} or someone you trust.`}
      </Text>
      <Stack gap="sm">
        {line && (
          <Button
            label={`Call ${line.number}`}
            icon="call"
            onPress={() => reach('tel', line.dial)}
          />
        )}
        {byText && (
          <Button
            label={`Text ${byText.keyword ? `${byText.keyword} to ` : ''}${byText.number}`}
            icon="chatbubble-outline"
            kind="outline"
            onPress={() => reach('sms', byText.number)}
          />
        )}
        <Button
          label={line ? 'Find another helpline' : 'Find a helpline near you'}
          icon="globe-outline"
          kind={line ? 'outline' : 'main'}
          onPress={() => openLink(directory.site, `In a browser, go to ${directory.site}`)}
        />
      </Stack>
    </Card>
  );
}
