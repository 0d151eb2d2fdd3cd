import { ToolScreen } from '@/components/form/tool-screen';
import { ScriptPreview } from '@/components/tools/brand-script/script-preview';
import { ScriptStep } from '@/components/tools/brand-script/script-step';
import type { BrandScript } from '@/core/records/brand-script';
import { useBrandScript, useOpenedScript } from '@/hooks/tools/use-brand-script';

function Wizard({ opened }: { opened: BrandScript }) {
  const script = useBrandScript(opened);
  return script.previewing ? <ScriptPreview script={script} /> : <ScriptStep script={script} />;
}

export default function ScriptRoute() {
  const { opened, status } = useOpenedScript();
  return opened ? <Wizard opened={opened} /> : <ToolScreen tool="brandScript" status={status} />;
}
