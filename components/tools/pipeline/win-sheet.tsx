import { FigureStrip } from '@/components/figures/figure-strip';
import { DraftNotice } from '@/components/form/draft-signs';
import { FormChoice, FormMoney } from '@/components/form/fields';
import { Confetti } from '@/components/journey/confetti';
import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { Notice } from '@/components/ui/notice';
import { Sheet } from '@/components/ui/sheet';
import { Stack } from '@/components/ui/stack';
import { afterTax } from '@/core/figures/income';
import { sumMoney } from '@/core/money/amount';
import type { Lead } from '@/core/records/pipeline';
import { useLeads } from '@/hooks/pipeline/use-leads';
import { useWinForm } from '@/hooks/pipeline/use-win-form';
import { useMoney, useProfile } from '@/hooks/profile/use-profile';

import { PAYMENT_STATUSES } from './payments';

export const WIN_TITLE = 'What do they pay?';

const BILLINGS = [
  { value: 'once', label: 'Once' },
  { value: 'monthly', label: 'Monthly' },
];

interface Props {
  lead: Lead;
  justWon?: boolean;
  onClose(): void;
}

export function WinQuestion({ lead, justWon, onClose }: Props) {
  const win = useWinForm(lead, onClose);
  const { draft, billing, fee, taxPct, asksFee } = win;
  const { control } = draft.form;
  const money = useMoney();
  const { sideIncome } = useProfile();
  const { status, leads } = useLeads();
  const isOnlyClient = !leads.some(({ id, stage }) => stage === 'won' && id !== lead.id);
  const isFirstWin = justWon && status === 'ready' && isOnlyClient;
  const kept = afterTax(fee ?? 0, taxPct);
  return (
    <>
      <DraftNotice draft={draft} />
      {isFirstWin && (
        <Notice
          tone="progress"
          icon="trophy"
          text="Your first client! Someone has chosen to pay for your own work."
        />
      )}
      <FormChoice control={control} name="billing" label="How often" choices={BILLINGS} />
      {asksFee ? (
        <FormMoney
          control={control}
          name="fee"
          label={billing === 'monthly' ? 'Fee a month, before tax' : 'Fee, before tax'}
        />
      ) : (
        <Notice text="Their payments are already listed on the lead. Add any more there." />
      )}
      {asksFee && !!billing && !!fee && (
        <Card>
          <FigureStrip
            figures={[
              { label: `${taxPct}% set aside for tax`, value: money(sumMoney([fee, -kept])) },
              billing === 'monthly'
                ? { label: 'Counts as side income', value: money(win.counted ?? kept) }
                : { label: 'Yours to keep', value: money(kept) },
            ]}
          />
        </Card>
      )}
      {billing === 'monthly' && (
        <FormMoney
          control={control}
          name="counted"
          label="Count another amount instead"
          hint="Optional, after tax. It counts each month until you say that it has ended."
        />
      )}
      {billing === 'monthly' && !!sideIncome && (
        <Notice
          text={`This is added to the ${money(sideIncome)} of side income that you entered in Runway. If that includes this client, lower it there.`}
        />
      )}
      {billing === 'once' && asksFee && (
        <FormChoice control={control} name="status" label="Paid yet?" choices={PAYMENT_STATUSES} />
      )}
      <Stack gap="sm">
        <Button label="Save" busy={draft.saving || win.isLoading} onPress={draft.submit} />
        <Button
          label={win.counts ? 'It has ended' : 'Skip for now'}
          kind="outline"
          onPress={win.leaveUncounted}
        />
      </Stack>
      {isFirstWin && <Confetti />}
    </>
  );
}

/** For a lead that has just been moved to Won from outside Pipeline. */
export function WinSheet({ leadId, onClose }: { leadId: string; onClose(): void }) {
  const lead = useLeads().leads.find(({ id }) => id === leadId);
  if (!lead) return null;
  return (
    <Sheet title={WIN_TITLE} onClose={onClose}>
      <WinQuestion lead={lead} justWon onClose={onClose} />
    </Sheet>
  );
}
