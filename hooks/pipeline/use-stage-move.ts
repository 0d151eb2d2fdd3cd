import { useState } from 'react';

import { LEAD_STAGE_NAMES } from '@/core/pipeline/stages';
import type { LeadStage } from '@/core/records/pipeline';
import { reportSave } from '@/hooks/feedback';
import { moveLead } from '@/services/pipeline/leads';

export type LeadQuestion = 'stage' | 'income';

/** Moves a lead. A move to won goes on to ask whether it pays monthly. */
export function useStageMove(leadId: string, opensOn: LeadQuestion, onDone: () => void) {
  const [question, setQuestion] = useState(opensOn);

  async function move(stage: LeadStage) {
    const moved = await moveLead(leadId, stage);
    if (stage === 'won' && moved.ok) return setQuestion('income');
    reportSave(moved, `Moved to ${LEAD_STAGE_NAMES[stage]}`);
    onDone();
  }

  return { question, move };
}
