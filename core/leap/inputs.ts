import type { Day } from '@/core/days';
import { afterTax, monthlyTotal } from '@/core/figures/income';
import type { Figures } from '@/core/figures/readiness';
import { fromCents, sumMoney } from '@/core/money/amount';
import { NO_PLAN, type LeapPlan } from '@/core/records/leap-plan';
import type { LeadIncome } from '@/core/records/pipeline';

export interface LeapInputs {
  figures: Figures;
  leadIncome: readonly LeadIncome[];
  plan: LeapPlan | undefined;
  taxPct: number;
  today: Day;
}

/** Each figure given stands in for the saved one. */
export interface WhatIf {
  savings?: number;
  monthlyExpenses?: number;
  /** The whole of it, after tax, present clients included. */
  sideIncome?: number;
  monthlySaving?: number;
  /** Each pays `fee` a month, before tax. */
  extraClients?: { count: number; fee: number };
  /** For the present monthly clients. */
  priceRisePct?: number;
}

export type PlannedInputs = LeapInputs & { plan: LeapPlan };

/** A count typed to the coach can be any number. */
const MOST_EXTRA_CLIENTS = 10_000;

export function withWhatIf(inputs: LeapInputs, whatIf: WhatIf): PlannedInputs {
  const { figures, taxPct, plan = NO_PLAN } = inputs;
  const { count, fee } = whatIf.extraClients ?? { count: 0, fee: 0 };
  const raised = (amount: number) =>
    fromCents(Math.round(amount * (100 + (whatIf.priceRisePct ?? 0))));
  const present = whatIf.sideIncome === 0 ? [] : inputs.leadIncome;
  return {
    ...inputs,
    plan: { ...plan, monthlySaving: whatIf.monthlySaving ?? plan.monthlySaving },
    figures: {
      ...figures,
      savings: whatIf.savings ?? figures.savings,
      monthlyExpenses: whatIf.monthlyExpenses ?? figures.monthlyExpenses,
      sideIncome:
        whatIf.sideIncome === undefined
          ? figures.sideIncome
          : sumMoney([whatIf.sideIncome, -monthlyTotal(present)]),
    },
    leadIncome: [
      ...present.map((client) => ({
        ...client,
        monthly: raised(client.monthly),
        fee: client.fee && raised(client.fee),
      })),
      ...Array.from({ length: Math.min(count, MOST_EXTRA_CLIENTS) }, () => ({
        leadId: '',
        fee,
        monthly: afterTax(fee, taxPct),
      })),
    ],
  };
}
