import { ToolScreen } from '@/components/form/tool-screen';
import { CallScreen } from '@/components/tools/simulator/call-screen';
import { CallSetup } from '@/components/tools/simulator/call-setup';
import { useLastSeen } from '@/hooks/form/use-last-seen';
import { useStoredValue } from '@/hooks/storage/use-stored';
import { openCallStore } from '@/services/records/tools';

export default function PracticeCallRoute() {
  const { status, value } = useStoredValue(openCallStore);
  const call = useLastSeen(value);
  if (call) return <CallScreen call={call} />;
  return status === 'ready' ? <CallSetup /> : <ToolScreen tool="simulator" status={status} />;
}
