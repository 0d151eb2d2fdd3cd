import { Checklist } from '@/components/leap/checklist';
import { LeapCard } from '@/components/leap/leap-card';
import { EarningsCard } from '@/components/progress/earnings-card';
import { Card } from '@/components/ui/card';
import { Loaded } from '@/components/ui/loaded';
import { Text } from '@/components/ui/text';
import { beforeTax } from '@/core/figures/income';
import { assessLeap, leapSentences } from '@/core/leap';
import { biggestClient } from '@/core/pipeline/payments';
import type { RecordSumKind } from '@/core/records/figures-form';
import { useLeap, useLeapInputs } from '@/hooks/figures/use-leap';
import { useLeads, usePayments } from '@/hooks/pipeline/use-leads';
import { useMoney } from '@/hooks/profile/use-profile';

import { ClientsPerOffer, PricingCard } from './pricing-card';
import { ReadinessCard } from './readiness-card';

function Conditions() {
  return <Checklist conditions={useLeap().conditions} />;
}

function ClientsNeeded() {
  const { plan, taxPct } = useLeapInputs();
  const money = useMoney();
  if (!plan?.leastSideIncome) return <PricingCard />;
  const billed = beforeTax(plan.leastSideIncome, taxPct);
  return (
    <Card>
      <Text variant="strong">{`Bill ${money(billed)} a month`}</Text>
      <Text variant="small" color="quiet">
        {`That leaves the ${money(plan.leastSideIncome)} in your conditions once ${taxPct}% is set aside for tax. Business costs come on top.`}
      </Text>
      <ClientsPerOffer monthlyRevenue={billed} />
    </Card>
  );
}

function BiggestClient() {
  const inputs = useLeapInputs();
  const { status, payments } = usePayments();
  const money = useMoney();
  const biggest = biggestClient(payments, inputs);
  const name = useLeads().leads.find(({ id }) => id === biggest?.leadId)?.name ?? 'One client';
  const without = biggest && leapSentences(assessLeap(biggest.without), money);
  return (
    <Loaded status={status} shape={[72]}>
      <Card>
        <Text variant="strong">
          {biggest ? `${name} brings ${biggest.sharePct}% of your fees` : 'No paying client yet'}
        </Text>
        <Text variant="small">
          {without
            ? `Without them: ${without.verdict} ${without.date}`
            : 'Record a fee or a payment on a won lead to see how much rests on it.'}
        </Text>
      </Card>
    </Loaded>
  );
}

const SUMS = {
  verdict: ReadinessCard,
  date: LeapCard,
  conditions: Conditions,
  floor: PricingCard,
  clientsNeeded: ClientsNeeded,
  biggestClient: BiggestClient,
  earnings: EarningsCard,
};

/** A sum that a journey action needs, worked out from the records. */
export function RecordSum({ kind }: { kind: RecordSumKind }) {
  const Sum = SUMS[kind];
  return <Sum />;
}
