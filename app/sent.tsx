import { SentRequestView } from '@/components/briefing/sent-request';
import { BlankSlate } from '@/components/ui/blank-slate';
import { InnerHeader } from '@/components/ui/header';
import { Loaded } from '@/components/ui/loaded';
import { Screen } from '@/components/ui/screen';
import { ROUTES } from '@/constants/routes';
import { goBack, goToTab } from '@/hooks/navigation';
import { useStoredValue } from '@/hooks/storage/use-stored';
import { lastRequestStore } from '@/services/records/coach';

export default function SentRoute() {
  const { status, value: sent } = useStoredValue(lastRequestStore);
  return (
    <Screen header={<InnerHeader title="What was sent" onBack={() => goBack(ROUTES.coach)} />}>
      <Loaded status={status} shape={[64, 120, 240]}>
        {sent ? (
          <SentRequestView sent={sent} />
        ) : (
          <BlankSlate
            icon="paper-plane-outline"
            title="Nothing to show"
            text="After you next ask your coach something, everything that left this device is here."
            action={{ label: 'Talk to your coach', onPress: () => goToTab(ROUTES.coach) }}
          />
        )}
      </Loaded>
    </Screen>
  );
}
