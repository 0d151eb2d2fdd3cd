import { afterTax } from '@/core/figures/income';
import type { Payment } from '@/core/records/payment';
import type { WinTerms } from '@/core/records/pipeline-forms';
import { today } from '@/services/clock';
import { withSnapshot } from '@/services/figures/snapshots';
import { newId } from '@/services/ids';
import { countEffort } from '@/services/journey/activity';
import { leadIncomeStore, paymentStore } from '@/services/records/figures';
import type { Stored } from '@/services/storage/failure';

export async function endLeadIncome(leadId: string): Promise<Stored> {
  const clients = await leadIncomeStore.load();
  if (!clients.ok || !clients.value.some((client) => client.leadId === leadId)) return clients;
  return withSnapshot(await leadIncomeStore.remove(leadId));
}

export async function addPayment(payment: Omit<Payment, 'id' | 'isMonthlyFee'>): Promise<Stored> {
  const clients = await leadIncomeStore.load();
  if (!clients.ok) return clients;
  const isMonthlyFee = clients.value.some(({ leadId }) => leadId === payment.leadId);
  const added = await paymentStore.add({ ...payment, id: newId(), isMonthlyFee });
  if (added.ok) await countEffort();
  return added;
}

export const editPayment = (id: string, changes: Partial<Payment>): Promise<Stored> =>
  paymentStore.update(id, (payment) => ({ ...payment, ...changes }));

export const removePayment = (id: string): Promise<Stored> => paymentStore.remove(id);

/** A monthly fee counts as side income, less tax. A single fee becomes a payment. */
export async function recordWin(leadId: string, terms: WinTerms, taxPct: number): Promise<Stored> {
  const { billing, fee, counted, status } = terms;
  if (billing === 'once') {
    const ended = await endLeadIncome(leadId);
    return ended.ok && fee ? addPayment({ leadId, amount: fee, status, day: today() }) : ended;
  }
  const share =
    counted === null ? { monthly: afterTax(fee ?? 0, taxPct), taxPct } : { monthly: counted };
  return withSnapshot(await leadIncomeStore.save({ leadId, fee: fee || undefined, ...share }));
}
