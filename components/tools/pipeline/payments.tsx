import { useState } from 'react';
import { useWatch } from 'react-hook-form';

import { AddButton } from '@/components/form/add-button';
import { DraftNotice } from '@/components/form/draft-signs';
import { FormChoice, FormDate, FormMoney } from '@/components/form/fields';
import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { Icon } from '@/components/ui/icon';
import { Loaded } from '@/components/ui/loaded';
import { Section } from '@/components/ui/section';
import { Sheet } from '@/components/ui/sheet';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { Touchable } from '@/components/ui/touchable';
import { formatDay } from '@/core/days';
import { paymentTotals } from '@/core/pipeline/payments';
import type { Payment } from '@/core/records/payment';
import type { Lead } from '@/core/records/pipeline';
import { EARLIEST_PAYMENT } from '@/core/records/pipeline-forms';
import { usePayments } from '@/hooks/pipeline/use-leads';
import { markPaid, usePaymentForm } from '@/hooks/pipeline/use-payment-form';
import { useMoney } from '@/hooks/profile/use-profile';

export const PAYMENT_STATUSES = [
  { value: 'owed', label: 'Owed' },
  { value: 'paid', label: 'Paid' },
];
const FIRST_SHOWN = 4;
const MORE_SHOWN = 12;

interface SheetProps {
  leadId: string;
  payment?: Payment;
  onClose(): void;
}

function PaymentSheet({ leadId, payment, onClose }: SheetProps) {
  const { draft, onDelete } = usePaymentForm(leadId, payment, onClose);
  const { control } = draft.form;
  const dayLabel = useWatch({ control, name: 'status' }) === 'paid' ? 'Paid on' : 'Due on';
  return (
    <Sheet title={payment ? 'Edit payment' : 'New payment'} onClose={onClose}>
      <DraftNotice draft={draft} />
      <FormMoney control={control} name="amount" label="Amount, before tax" />
      <FormChoice control={control} name="status" label="Paid yet?" choices={PAYMENT_STATUSES} />
      <FormDate control={control} name="day" label={dayLabel} earliest={EARLIEST_PAYMENT} />
      <Stack gap="sm">
        <Button label="Save payment" busy={draft.saving} onPress={draft.submit} />
        {onDelete && <Button label="Delete payment" kind="danger" onPress={onDelete} />}
      </Stack>
    </Sheet>
  );
}

function PaymentRow({ payment, onEdit }: { payment: Payment; onEdit(): void }) {
  const amount = useMoney()(payment.amount);
  const isPaid = payment.status === 'paid';
  const when = `${isPaid ? 'Paid on' : 'Owed, due'} ${formatDay(payment.day, 'D MMM YYYY')}`;
  return (
    <Stack row gap="sm">
      <Stack fill>
        <Touchable label={`${amount}, ${when}`} onPress={onEdit}>
          <Stack row gap="xs">
            <Text variant="strong">{amount}</Text>
            <Icon name="chevron-forward" size={14} color="quiet" />
          </Stack>
          <Text variant="note" color={isPaid ? 'quiet' : 'streak'}>
            {when}
          </Text>
        </Touchable>
      </Stack>
      {!isPaid && (
        <Button
          label="Paid today"
          spokenLabel={`${amount} paid today`}
          kind="outline"
          shape="pill"
          onPress={() => markPaid(payment)}
        />
      )}
    </Stack>
  );
}

/** What is owed comes first, then the newest. */
const listOrder = (a: Payment, b: Payment) =>
  Number(a.status === 'paid') - Number(b.status === 'paid') || (a.day < b.day ? 1 : -1);

export function Payments({ lead }: { lead: Lead }) {
  const { status, payments } = usePayments(lead.id);
  const [editing, setEditing] = useState<{ payment?: Payment }>();
  const [shown, setShown] = useState(FIRST_SHOWN);
  const money = useMoney();
  if (lead.stage !== 'won' && payments.length === 0) return null;
  const { earned, owed } = paymentTotals(payments);
  return (
    <Section minor title="Payments">
      <Loaded status={status} shape={[72]}>
        <Card>
          <Text variant="small" color="quiet">
            {payments.length > 0
              ? `${money(earned)} earned and ${money(owed)} owed, before tax`
              : 'Note each invoice here, to see what is earned and what is owed.'}
          </Text>
          {[...payments]
            .sort(listOrder)
            .slice(0, shown)
            .map((payment) => (
              <PaymentRow
                key={payment.id}
                payment={payment}
                onEdit={() => setEditing({ payment })}
              />
            ))}
          {payments.length > shown && (
            <Button label="Show more" kind="quiet" onPress={() => setShown(shown + MORE_SHOWN)} />
          )}
          <AddButton label="Add a payment" onPress={() => setEditing({})} />
        </Card>
      </Loaded>
      {editing && (
        <PaymentSheet leadId={lead.id} {...editing} onClose={() => setEditing(undefined)} />
      )}
    </Section>
  );
}
