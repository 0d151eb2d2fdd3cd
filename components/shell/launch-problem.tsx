import { RecoveryScreen } from '@/components/settings/recovery-screen';
import { BlankSlate } from '@/components/ui/blank-slate';
import { TabHeader } from '@/components/ui/header';
import { Screen } from '@/components/ui/screen';
import { STORED } from '@/constants/storage-names';
import { useStorageFaults } from '@/hooks/storage/use-storage-state';
import { launch } from '@/services/launch';
import { STORAGE_MESSAGES, type StorageFailure } from '@/services/storage/failure';

const NEWER = { icon: 'arrow-up-circle-outline', tone: 'link', title: 'Time to update' } as const;
const CLOSED = {
  icon: 'alert-circle-outline',
  tone: 'danger',
  title: 'Your data did not open',
} as const;

export function LaunchProblem({ failure }: { failure: StorageFailure }) {
  const isProfileFault = STORED.profile in useStorageFaults();
  if (isProfileFault) return <RecoveryScreen header={<TabHeader title="Recover your data" />} />;
  return (
    <Screen>
      <BlankSlate
        {...(failure === 'newer-format' ? NEWER : CLOSED)}
        text={STORAGE_MESSAGES[failure]}
        action={{ label: 'Try again', onPress: launch }}
      />
    </Screen>
  );
}
