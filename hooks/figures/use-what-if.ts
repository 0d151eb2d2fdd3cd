import { useState } from 'react';

import { payingClients } from '@/core/figures/income';
import type { LeapInputs, WhatIf } from '@/core/leap';
import { moneyFieldText } from '@/core/money/format';
import { parseMoney } from '@/core/money/parse';
import { moneyLocale } from '@/hooks/profile/use-profile';

export type TriedAmount = 'fee' | 'monthlyExpenses' | 'monthlySaving';
type Tried = Partial<Record<TriedAmount, string>> & { clients?: number; priceRisePct?: number };

/** What the user is trying out. It lives only here, so nothing is saved. */
export function useWhatIf({ figures, plan, leadIncome }: LeapInputs) {
  const [tried, setTried] = useState<Tried>({});
  const [locale] = useState(moneyLocale);
  const { clients = 0, priceRisePct = 0 } = tried;
  const latestClient = payingClients(leadIncome).at(-1);

  function amountOf(name: TriedAmount, saved: number | null | undefined) {
    const text = tried[name] ?? moneyFieldText(saved, locale);
    const read = parseMoney(text, locale);
    const value = read.ok ? (read.value ?? undefined) : undefined;
    const blank = tried[name] !== undefined && value === undefined ? 'Enter an amount.' : undefined;
    const changed = value === saved ? undefined : value;
    return { text, value, changed, error: read.ok ? blank : read.error };
  }

  const amounts = {
    fee: amountOf('fee', latestClient?.fee),
    monthlyExpenses: amountOf('monthlyExpenses', figures.monthlyExpenses),
    monthlySaving: amountOf('monthlySaving', plan?.monthlySaving),
  };
  const fee = amounts.fee.value;
  const whatIf: WhatIf = {
    monthlyExpenses: amounts.monthlyExpenses.changed,
    monthlySaving: amounts.monthlySaving.changed,
    extraClients: clients && fee ? { count: clients, fee } : undefined,
    priceRisePct: priceRisePct || undefined,
  };
  return {
    whatIf,
    isTrying: Object.values(whatIf).some((value) => value !== undefined),
    clients,
    priceRisePct,
    amounts,
    hasClients: latestClient !== undefined,
    change: (changes: Tried) => setTried((current) => ({ ...current, ...changes })),
    reset: () => setTried({}),
  };
}

export type WhatIfState = ReturnType<typeof useWhatIf>;
