import { useState } from 'react';

import { RowGroup } from '@/components/ui/card';
import { ListRow } from '@/components/ui/list-row';
import { PickerBox } from '@/components/ui/picker-box';
import { Sheet } from '@/components/ui/sheet';
import { Tag } from '@/components/ui/tag';
import { Text } from '@/components/ui/text';
import { TextField } from '@/components/ui/text-field';
import { countryName, findCountries } from '@/core/countries';

interface Choice {
  current: string | undefined;
  onChoose(country: string): unknown;
}

type PickerProps = Choice & { onClose(): void };

export function CountrySearch({ current, onChoose, onClose }: PickerProps) {
  const [query, setQuery] = useState('');
  const found = findCountries(query, current);
  return (
    <>
      <TextField
        label="Search all countries"
        autoCorrect={false}
        value={query}
        onChangeText={setQuery}
      />
      {found.length === 0 ? (
        <Text color="quiet">No country matches that. Try its name in English.</Text>
      ) : (
        <RowGroup>
          {found.map((code) => (
            <ListRow
              key={code}
              title={countryName(code)}
              trailing={code === current && <Tag label="In use" tone="progress" />}
              onPress={() => {
                onChoose(code);
                onClose();
              }}
            />
          ))}
        </RowGroup>
      )}
    </>
  );
}

export const CountrySheet = (props: PickerProps) => (
  <Sheet title="Country" onClose={props.onClose}>
    <CountrySearch {...props} />
  </Sheet>
);

export function CountryField({ hint, ...choice }: Choice & { hint?: string }) {
  const [choosing, setChoosing] = useState(false);
  return (
    <>
      <PickerBox
        label="Country"
        hint={hint}
        text={choice.current ? countryName(choice.current) : 'Choose a country'}
        icon="chevron-down"
        onPress={() => setChoosing(true)}
      />
      {choosing && <CountrySheet {...choice} onClose={() => setChoosing(false)} />}
    </>
  );
}
