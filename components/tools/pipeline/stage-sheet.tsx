import { useState } from 'react';

import { ChoiceChips } from '@/components/ui/choice-chips';
import { Sheet } from '@/components/ui/sheet';
import { LEAD_STAGE_NAMES } from '@/core/pipeline/stages';
import { LEAD_STAGES, type Lead, type LeadStage } from '@/core/records/pipeline';
import { moveWithConsent } from '@/hooks/pipeline/lead-actions';

import { WIN_TITLE, WinQuestion } from './win-sheet';

const STAGE_CHOICES = LEAD_STAGES.map((value) => ({ value, label: LEAD_STAGE_NAMES[value] }));

interface Props {
  lead: Lead;
  opensOn?: 'stage' | 'fee';
  onClose(): void;
}

/** A move to Won goes on to the fee in the same sheet, since iOS shows only one at a time. */
export function StageSheet({ lead, opensOn = 'stage', onClose }: Props) {
  const [question, setQuestion] = useState(opensOn);
  const [wasWon] = useState(lead.stage === 'won');

  async function move(stage: LeadStage) {
    if (stage !== 'won') onClose();
    if ((await moveWithConsent(lead, stage)) && stage === 'won') setQuestion('fee');
  }

  return (
    <Sheet title={question === 'stage' ? `Move ${lead.name}` : WIN_TITLE} onClose={onClose}>
      {question === 'stage' ? (
        <ChoiceChips label="Stage" choices={STAGE_CHOICES} value={lead.stage} onChange={move} />
      ) : (
        <WinQuestion lead={lead} justWon={!wasWon} onClose={onClose} />
      )}
    </Sheet>
  );
}
