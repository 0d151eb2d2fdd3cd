import { useState, type ReactNode } from 'react';

import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { Icon } from '@/components/ui/icon';
import { Sheet } from '@/components/ui/sheet';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { helpFor } from '@/content/helplines';
import { countryName } from '@/core/countries';
import { useCountry } from '@/hooks/care/use-country';
import { useNeedsCare } from '@/hooks/care/use-needs-care';
import { openLink } from '@/hooks/coach/open-link';
import { openSheetsStore } from '@/hooks/feedback';

import { CountrySearch, CountrySheet } from './country-picker';

const reach = (scheme: 'tel' | 'sms', number: string) =>
  openLink(`${scheme}:${number}`, `This device cannot do that. From any phone, use ${number}.`);

/** Shown by the app itself, so it needs no model, connection or consent. */
export function HelpCard() {
  const { country, choose } = useCountry();
  const [picker, setPicker] = useState<'sheet' | 'in-place'>();
  const picking = { current: country, onChoose: choose, onClose: () => setPicker(undefined) };
  const { emergency, line, directory } = helpFor(country ?? null);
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
      <Stack row gap="sm" justify="space-between">
        <Text variant="note" color="quiet">
          {country ? `Country: ${countryName(country)}` : 'Choose your country to see its numbers.'}
        </Text>
        <Button
          label={country ? 'Change' : 'Choose'}
          spokenLabel={country ? 'Change country' : 'Choose country'}
          kind="plain"
          shape="pill"
          // iOS shows no sheet over another.
          onPress={() => setPicker(openSheetsStore.getState() > 0 ? 'in-place' : 'sheet')}
        />
      </Stack>
      {picker === 'in-place' && <CountrySearch {...picking} />}
      {picker === 'sheet' && <CountrySheet {...picking} />}
    </Card>
  );
}

/** For any box that the user types in: the card, in place of the children, when the words call for it. */
export function HelpIfNeeded({ text, children }: { text: string; children?: ReactNode }) {
  return useNeedsCare(text) ? <HelpCard /> : children;
}

export const HelpSheet = ({ onClose }: { onClose(): void }) => (
  <Sheet title="Get help now" onClose={onClose}>
    <HelpCard />
  </Sheet>
);
