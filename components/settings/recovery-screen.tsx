import type { ReactNode } from 'react';

import { BlankSlate } from '@/components/ui/blank-slate';
import { Button } from '@/components/ui/button';
import { RowGroup } from '@/components/ui/card';
import { ListRow } from '@/components/ui/list-row';
import { Screen } from '@/components/ui/screen';
import { Text } from '@/components/ui/text';
import { goBack } from '@/hooks/navigation';
import { useHasProfile } from '@/hooks/profile/use-profile';
import { useRecovery } from '@/hooks/settings/use-recovery';

import { ExportButton } from './export-button';

const FAULT_WORDS = {
  damaged: 'Damaged, and kept as found',
  unreadable: 'Could not be read just now',
};

export function RecoveryScreen({ header }: { header: ReactNode }) {
  const { parts, anyDamaged, running, setAside, retry } = useRecovery();
  const hasProfile = useHasProfile();
  if (parts.length === 0 && hasProfile) {
    return (
      <Screen header={header}>
        <BlankSlate
          icon="checkmark"
          tone="progress"
          title="Nothing needs your attention"
          text="Anything you have set aside is still included in your exports."
          action={{ label: 'Carry on', onPress: () => goBack() }}
        />
      </Screen>
    );
  }
  const footer = (
    <>
      {anyDamaged ? (
        <Button label="Set aside and carry on" busy={running} onPress={setAside} />
      ) : (
        <Button label="Try again" busy={running} onPress={retry} />
      )}
      <ExportButton />
    </>
  );
  return (
    <Screen header={header} footer={footer}>
      <Text color="quiet">
        Leapwright could not open what is listed here. Nothing has been deleted or written over.
      </Text>
      <RowGroup>
        {parts.map(([title, fault]) => (
          <ListRow
            key={title}
            icon="warning-outline"
            tone="streak"
            title={title}
            detail={FAULT_WORDS[fault]}
          />
        ))}
      </RowGroup>
      {anyDamaged && (
        <Text color="quiet">
          Setting the damage aside brings back every record that can still be read. The damaged text
          stays on this device and goes into your exports.
        </Text>
      )}
      {anyDamaged && !hasProfile && (
        <Text color="quiet">
          You will answer the first few questions again. Your journey, sessions and tools will be
          waiting.
        </Text>
      )}
    </Screen>
  );
}
