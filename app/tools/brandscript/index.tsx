import { ToolScreen } from '@/components/form/tool-screen';
import { ScriptPreview } from '@/components/tools/brand-script/script-preview';
import { ScriptStep } from '@/components/tools/brand-script/script-step';
import type { BrandScript } from '@/core/records/brand-script';
import { useBrandScript, useLatestScript } from '@/hooks/tools/use-brand-script';

function Wizard({ latest }: { latest: BrandScript }) {
  const script = useBrandScript(latest);
  return script.previewing ? <ScriptPreview script={script} /> : <ScriptStep script={script} />;
}

export default function ScriptRoute() {
  const { latest, status } = useLatestScript();
  const isRead = status === 'ready' || status === 'damaged';
  return isRead ? <Wizard latest={latest} /> : <ToolScreen tool="brandScript" status={status} />;
}
