import { moneyFieldText } from '@/core/money/format';
import { firstPaid } from '@/core/pipeline/payments';
import type { Payment } from '@/core/records/payment';
import { paymentFormSchema } from '@/core/records/pipeline-forms';
import { askToDelete, reportSave, showSuccess } from '@/hooks/feedback';
import { useDraftForm } from '@/hooks/form/use-draft-form';
import { moneyLocale } from '@/hooks/profile/use-profile';
import { useToday } from '@/hooks/use-today';
import { today } from '@/services/clock';
import { addPayment, editPayment, removePayment } from '@/services/pipeline/income';
import { paymentDraftKey } from '@/services/pipeline/leads';
import { paymentStore } from '@/services/records/figures';

import { useLeadIncome } from './use-leads';

const paidMessage = () =>
  firstPaid(paymentStore.state.getState().records)
    ? 'Payment saved'
    : 'Your first payment. You are in business!';

export async function markPaid({ id }: Payment): Promise<void> {
  const message = paidMessage();
  reportSave(await editPayment(id, { status: 'paid', day: today() }), message);
}

export function usePaymentForm(leadId: string, payment: Payment | undefined, onDone: () => void) {
  const locale = moneyLocale();
  const day = useToday();
  const client = useLeadIncome(leadId);
  const draft = useDraftForm({
    draftKey: paymentDraftKey(payment?.id ?? leadId),
    schema: paymentFormSchema(locale, day),
    defaults: {
      amount: moneyFieldText(payment?.amount ?? client?.fee, locale),
      status: payment?.status ?? 'paid',
      day: payment?.day ?? day,
    },
    keepWhole: !payment,
    async save(values) {
      const message = values.status === 'paid' ? paidMessage() : 'Payment saved';
      const saved = await (payment
        ? editPayment(payment.id, values)
        : addPayment({ ...values, leadId }));
      if (saved.ok) showSuccess(message);
      return saved;
    },
    onSaved: onDone,
  });

  async function remove(id: string) {
    onDone();
    if (!(await askToDelete('this payment'))) return;
    if (reportSave(await removePayment(id), 'Payment deleted')) draft.discard();
  }

  return { draft, onDelete: payment && (() => remove(payment.id)) };
}
