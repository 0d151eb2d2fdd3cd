import { useState } from 'react';

import { sumMoney } from '@/core/money/amount';
import { groupByStage } from '@/core/pipeline/stages';
import type { Lead, LeadStage } from '@/core/records/pipeline';

import { useLeads } from './use-leads';

export interface StageTotal {
  stage: LeadStage;
  count: number;
  worth: number;
}

export function usePipeline() {
  const { status, leads: all } = useLeads();
  const [moving, setMoving] = useState<Lead>();
  const rows = groupByStage(all).flatMap(({ stage, leads }): (StageTotal | Lead)[] => [
    { stage, count: leads.length, worth: sumMoney(leads.map((lead) => lead.value ?? 0)) },
    ...leads.reverse(),
  ]);
  return { status, isBlank: all.length === 0, rows, moving, setMoving };
}
