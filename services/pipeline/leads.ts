import type { Day } from '@/core/days';
import { contactedAt, movedTo } from '@/core/pipeline/follow-up';
import { isAdvance, isSameLead } from '@/core/pipeline/stages';
import type { Lead, LeadStage } from '@/core/records/pipeline';
import { succeed } from '@/core/result';
import { timestamp } from '@/services/clock';
import { discardDraft } from '@/services/drafts';
import { countEffort } from '@/services/journey/activity';
import { retireLeadNames } from '@/services/names/books';
import { leadStore, paymentStore } from '@/services/records/figures';
import { writingDraftKeysOf, writingStore } from '@/services/records/writings';
import type { Collection } from '@/services/storage/collection';
import type { Stored } from '@/services/storage/failure';

import { endLeadIncome } from './income';

export type LeadDetails = Pick<Lead, 'name' | 'company' | 'source' | 'value' | 'note'>;

export const incomeDraftKey = (leadId: string) => `lead-income/${leadId}`;

export const paymentDraftKey = (leadOrPaymentId: string) => `payment/${leadOrPaymentId}`;

export const followUpDraftKey = (leadId: string) => `follow-up/${leadId}`;

async function findLead(matches: (lead: Lead) => boolean): Promise<Lead | undefined> {
  await leadStore.load();
  return leadStore.state.getState().records.find(matches);
}

export const findTwin = (details: Pick<Lead, 'name' | 'company'>) =>
  findLead((lead) => isSameLead(lead, details));

export function addLead(id: string, details: LeadDetails): Promise<Stored> {
  const at = timestamp();
  return leadStore.add({ ...details, id, stage: 'identified', stageChangedAt: at, createdAt: at });
}

export async function editLead(lead: Lead, details: LeadDetails): Promise<Stored> {
  const retired = await retireLeadNames(lead, details);
  if (!retired.ok) return retired;
  return leadStore.update(lead.id, (current) => ({ ...current, ...details }));
}

/** Leaving Won ends the lead's monthly fee. If that fails, the move is taken back. */
export async function moveLead(id: string, stage: LeadStage): Promise<Stored> {
  let before: Lead | undefined;
  const moved = await leadStore.update(id, (lead) => {
    before = lead;
    return movedTo(lead, stage, timestamp());
  });
  if (!moved.ok) return moved;
  const ended = stage === 'won' ? moved : await endLeadIncome(id);
  if (!ended.ok) await leadStore.update(id, (lead) => before ?? lead);
  else if (before && isAdvance(before.stage, stage)) await countEffort();
  return ended;
}

export const setFollowUp = (leadId: string, day: Day): Promise<Stored> =>
  leadStore.update(leadId, (lead) => ({ ...lead, nextContactOn: day }));

export async function markContacted(leadId: string): Promise<Stored<Lead>> {
  const saved = await leadStore.update(leadId, (lead) => contactedAt(lead, timestamp()));
  if (saved.ok) await countEffort();
  return saved;
}

async function removeAllOf<Item extends { id: string; leadId?: string }>(
  leadId: string,
  collection: Collection<Item>,
): Promise<Stored> {
  const all = await collection.load();
  if (!all.ok) return all;
  const own = all.value.filter((item) => item.leadId === leadId);
  const removed = await Promise.all(own.map(({ id }) => collection.remove(id)));
  return removed.find(({ ok }) => !ok) ?? all;
}

/** The lead goes last, so that after a failure it is still there to be deleted again. */
export async function removeLead(id: string): Promise<Stored> {
  const lead = await findLead((record) => record.id === id);
  const documentDrafts = await writingDraftKeysOf(id);
  let outcome: Stored = lead ? await retireLeadNames(lead) : succeed(undefined);
  if (outcome.ok) outcome = await removeAllOf(id, writingStore);
  if (outcome.ok) outcome = await removeAllOf(id, paymentStore);
  if (outcome.ok) outcome = await endLeadIncome(id);
  if (!outcome.ok) return outcome;
  for (const keyOf of [incomeDraftKey, paymentDraftKey, followUpDraftKey]) {
    await discardDraft(keyOf(id));
  }
  for (const key of documentDrafts) await discardDraft(key);
  return leadStore.remove(id);
}
