import { LinkField } from '@/components/form/link-field';
import { OptionRows } from '@/components/form/option-rows';
import { ToolScreen } from '@/components/form/tool-screen';
import { CallScreen } from '@/components/tools/simulator/call-screen';
import { Button } from '@/components/ui/button';
import { Field } from '@/components/ui/field';
import { InnerHeader } from '@/components/ui/header';
import { Loaded } from '@/components/ui/loaded';
import { Screen } from '@/components/ui/screen';
import { PERSONAS } from '@/content/personas';
import { useLastSeen } from '@/hooks/form/use-last-seen';
import { useStoredValue } from '@/hooks/storage/use-stored';
import { toPastCalls } from '@/hooks/tools/past-calls';
import { useCallSetup } from '@/hooks/tools/use-call-setup';
import { openCallStore } from '@/services/records/tools';

const PROSPECTS = PERSONAS.map(({ id, name, summary, icon }) => ({
  value: id,
  label: name,
  detail: summary,
  icon,
}));

function CallSetup() {
  const { status, offerLink, persona, choosePersona, start } = useCallSetup();
  return (
    <Screen
      header={<InnerHeader title="Practise a call" onBack={toPastCalls} />}
      footer={<Button label="Start the call" icon="call-outline" onPress={start} />}
    >
      <Loaded status={status} partly>
        <LinkField required to="offer" {...offerLink} />
        <Field label="Prospect">
          <OptionRows
            label="Prospect"
            options={PROSPECTS}
            value={persona.id}
            onChange={choosePersona}
          />
        </Field>
      </Loaded>
    </Screen>
  );
}

export default function PracticeCallRoute() {
  const { status, value } = useStoredValue(openCallStore);
  const call = useLastSeen(value);
  if (call) return <CallScreen call={call} />;
  return status === 'ready' ? <CallSetup /> : <ToolScreen tool="simulator" status={status} />;
}
