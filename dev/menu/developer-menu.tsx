import { useState } from 'react';
import { useStore } from 'zustand';

import { Button } from '@/components/ui/button';
import { RowGroup } from '@/components/ui/card';
import { ChoiceChips, type Choice } from '@/components/ui/choice-chips';
import { ListRow } from '@/components/ui/list-row';
import { Section } from '@/components/ui/section';
import { Sheet } from '@/components/ui/sheet';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { formatDay } from '@/core/days';
import { countOf } from '@/core/text/counts';
import { changeDeveloperSettings, developerStore } from '@/dev/settings';
import type { DeveloperSettings } from '@/dev/settings-schema';
import { useToday } from '@/hooks/use-today';
import { recheckEntitlement } from '@/services/billing/entitlement';
import { refreshToday } from '@/services/clock';

import { SampleUserRow } from './sample-user';

const COACH_MODES: Choice<DeveloperSettings['coach']>[] = [
  { value: 'model', label: 'Real model' },
  { value: 'canned', label: 'Canned' },
  { value: 'plain', label: 'Plain-text ending' },
  { value: 'slow', label: 'Slow' },
  { value: 'timeout', label: 'Times out' },
  { value: 'refusing', label: 'Refuses' },
];

const BILLING_MODES: Choice<DeveloperSettings['billing']>[] = [
  { value: 'succeeds', label: 'Succeeds' },
  { value: 'cancels', label: 'Cancels' },
  { value: 'fails', label: 'Fails' },
  { value: 'unreachable', label: 'Unreachable' },
];

async function setOwnership(accountOwnsUnlock: boolean) {
  await changeDeveloperSettings({ accountOwnsUnlock });
  if (!accountOwnsUnlock) await recheckEntitlement();
}

function Controls() {
  const { coach, billing, accountOwnsUnlock, daysAhead } = useStore(developerStore);
  const today = formatDay(useToday(), 'dddd D MMMM YYYY');
  const clockMoves = { '+1 day': daysAhead + 1, '+1 week': daysAhead + 7, Reset: 0 };
  return (
    <>
      <Section minor title="Coach">
        <ChoiceChips
          label="Coach mode"
          choices={COACH_MODES}
          value={coach}
          onChange={(mode) => changeDeveloperSettings({ coach: mode })}
        />
      </Section>
      <Section minor title="Sandbox store">
        <ChoiceChips
          label="Billing mode"
          choices={BILLING_MODES}
          value={billing}
          onChange={(mode) => changeDeveloperSettings({ billing: mode })}
        />
        <RowGroup>
          <ListRow
            title="Account owns the unlock"
            detail="Turn on, then restore or relaunch. Turn off to refund."
            switchedOn={accountOwnsUnlock}
            onPress={() => setOwnership(!accountOwnsUnlock)}
          />
        </RowGroup>
      </Section>
      <Section minor title="Clock">
        <Text>{daysAhead ? `${today}, ${countOf(daysAhead, 'day')} ahead` : today}</Text>
        <Stack row wrap gap="sm">
          {Object.entries(clockMoves).map(([label, days]) => (
            <Button
              key={label}
              label={label}
              kind="outline"
              shape="pill"
              disabled={days === daysAhead}
              onPress={() => changeDeveloperSettings({ daysAhead: days }).then(refreshToday)}
            />
          ))}
        </Stack>
      </Section>
    </>
  );
}

export function DeveloperMenu() {
  const [open, setOpen] = useState(false);
  return (
    <Section minor title="Developer">
      <RowGroup>
        <ListRow
          icon="flask-outline"
          title="Developer menu"
          detail="Stand-in coach, sandbox store and clock"
          onPress={() => setOpen(true)}
        />
        <SampleUserRow />
      </RowGroup>
      {open && (
        <Sheet title="Developer menu" onClose={() => setOpen(false)}>
          <Controls />
        </Sheet>
      )}
    </Section>
  );
}
