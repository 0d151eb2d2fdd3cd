import { ChoiceChips } from '@/components/ui/choice-chips';
import { Sheet } from '@/components/ui/sheet';
import { LEAD_STAGE_NAMES } from '@/core/pipeline/stages';
import { LEAD_STAGES, type Lead } from '@/core/records/pipeline';
import { useStageMove, type LeadQuestion } from '@/hooks/pipeline/use-stage-move';

import { IncomeQuestion } from './income-question';

const STAGE_CHOICES = LEAD_STAGES.map((value) => ({ value, label: LEAD_STAGE_NAMES[value] }));

interface Props {
  lead: Lead;
  opensOn?: LeadQuestion;
  onClose(): void;
}

export function StageSheet({ lead, opensOn = 'stage', onClose }: Props) {
  const { question, move } = useStageMove(lead.id, opensOn, onClose);
  return (
    <Sheet
      title={question === 'stage' ? `Move ${lead.name}` : 'Do they pay monthly?'}
      onClose={onClose}
    >
      {question === 'stage' ? (
        <ChoiceChips label="Stage" choices={STAGE_CHOICES} value={lead.stage} onChange={move} />
      ) : (
        <IncomeQuestion lead={lead} onAnswered={onClose} />
      )}
    </Sheet>
  );
}
