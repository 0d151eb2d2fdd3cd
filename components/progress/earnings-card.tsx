import { FigureStrip } from '@/components/figures/figure-strip';
import { Card, RowGroup } from '@/components/ui/card';
import { ListRow } from '@/components/ui/list-row';
import { Loaded } from '@/components/ui/loaded';
import { Notice } from '@/components/ui/notice';
import { formatDay } from '@/core/days';
import { afterTax } from '@/core/figures/income';
import { firstPaid, paymentTotals } from '@/core/pipeline/payments';
import { openRecord, openTool } from '@/hooks/navigation';
import { useLeads, usePayments } from '@/hooks/pipeline/use-leads';
import { useMoney, usePreferences } from '@/hooks/profile/use-profile';

export function EarningsCard() {
  const { status, payments: all } = usePayments();
  const { status: leadStatus, leads } = useLeads();
  const { taxPct } = usePreferences().rateAssumptions;
  const money = useMoney();
  if (status !== 'ready' || leadStatus === 'loading') {
    return <Loaded status={status === 'ready' ? leadStatus : status} shape={[72]} />;
  }
  const names = new Map(leads.map(({ id, name }) => [id, name]));
  // A debt whose lead was set aside as damaged could never be marked paid.
  const payments = all.filter((payment) => payment.status === 'paid' || names.has(payment.leadId));
  if (payments.length === 0) {
    return (
      <RowGroup>
        <ListRow
          icon="cash-outline"
          title="No payments yet"
          detail="Add them to a lead that you have won"
          onPress={() => openTool('pipeline')}
        />
      </RowGroup>
    );
  }
  const { earned, owed } = paymentTotals(payments);
  const first = firstPaid(payments);
  const debt = payments.find((payment) => payment.status === 'owed');
  return (
    <Card>
      <FigureStrip
        figures={[
          { label: 'Earned', value: money(earned) },
          { label: `After ${taxPct}% tax`, value: money(afterTax(earned, taxPct)) },
          { label: 'Owed', value: money(owed) },
        ]}
      />
      {first && (
        <Notice
          tone="progress"
          icon="trophy"
          text={`Your first payment: ${money(first.amount)} on ${formatDay(first.day)}.`}
        />
      )}
      {debt && (
        <Notice
          icon="time-outline"
          text={`${money(debt.amount)} from ${names.get(debt.leadId)}, due ${formatDay(debt.day, 'D MMM')}`}
          action={{ label: 'Open', onPress: () => openRecord('pipeline', debt.leadId) }}
        />
      )}
    </Card>
  );
}
