import { DraftLink } from '@/components/form/draft-signs';
import { ToolHeader, ToolScreen } from '@/components/form/tool-screen';
import { Board } from '@/components/tools/pipeline/board';
import { StageSheet } from '@/components/tools/pipeline/stage-sheet';
import { BlankSlate } from '@/components/ui/blank-slate';
import { Button } from '@/components/ui/button';
import { Screen } from '@/components/ui/screen';
import { NEW_RECORD } from '@/constants/routes';
import { TOOLS } from '@/content/tools';
import { recordDraftKey } from '@/hooks/form/use-record-form';
import { openRecord } from '@/hooks/navigation';
import { usePipeline } from '@/hooks/pipeline/use-pipeline';

const add = { label: 'Add a lead', onPress: () => openRecord('pipeline', NEW_RECORD) };

export default function PipelineRoute() {
  const { status, isBlank, rows, moving, setMoving } = usePipeline();
  const footer = <Button icon="add" {...add} />;
  const draftLink = <DraftLink draftKey={recordDraftKey('pipeline')} onOpen={add.onPress} />;
  if (isBlank) {
    return (
      <ToolScreen tool="pipeline" status={status} footer={status === 'damaged' && footer}>
        {draftLink}
        <BlankSlate
          icon={TOOLS.pipeline.icon}
          title="No leads yet"
          text="Start with one person who might need your help, or know who does."
          action={add}
        />
      </ToolScreen>
    );
  }
  return (
    <Screen ownScroll header={<ToolHeader tool="pipeline" />} footer={footer}>
      <Board header={draftLink} rows={rows} status={status} onMove={setMoving} />
      {moving && <StageSheet lead={moving} onClose={() => setMoving(undefined)} />}
    </Screen>
  );
}
