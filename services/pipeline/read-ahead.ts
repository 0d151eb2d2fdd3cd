import { leadIncomeStore, leadStore, paymentStore } from '@/services/records/figures';
import { storage } from '@/services/storage';
import type { Collection } from '@/services/storage/collection';

import { endLeadIncome } from './income';

/** A page at a time holds no tap up. */
async function readAhead<Item>(collection: Collection<Item>) {
  let read = await collection.load(1);
  while (read.ok && collection.state.getState().hasOlder) {
    read = await collection.load(read.value.length + 1);
  }
}

/** Ends each fee whose lead is no longer won: it was set aside as damaged, or a move was cut short. */
export async function endStrayIncome(): Promise<void> {
  const lease = storage.lease();
  const clients = await leadIncomeStore.load();
  const leads = await leadStore.load();
  if (!clients.ok || !leads.ok) return;
  const won = new Set(leads.value.flatMap(({ id, stage }) => (stage === 'won' ? [id] : [])));
  for (const { leadId } of clients.value) {
    if (!won.has(leadId) && !lease.isStale()) await endLeadIncome(leadId);
  }
}

/** Home, Pipeline, Progress and the coach need every lead, and the totals every payment. */
export async function readPipelineAhead(): Promise<void> {
  await readAhead(leadStore);
  await endStrayIncome();
  await readAhead(paymentStore);
}
