import type { Day } from '@/core/days';
import { contactedAt, movedTo } from '@/core/pipeline/follow-up';
import type { Lead, LeadStage } from '@/core/records/pipeline';
import { succeed } from '@/core/result';
import { timestamp } from '@/services/clock';
import { discardDraft } from '@/services/drafts';
import { recordSnapshot } from '@/services/figures/snapshots';
import { retireLeadNames } from '@/services/names/books';
import { leadIncomeStore, leadStore } from '@/services/records/figures';
import type { Stored } from '@/services/storage/failure';

export type LeadDetails = Pick<Lead, 'name' | 'company' | 'source' | 'value' | 'note'>;

export const incomeDraftKey = (leadId: string) => `lead-income/${leadId}`;

async function monthlyIncomeFrom(leadId: string): Promise<Stored<number | undefined>> {
  const incomes = await leadIncomeStore.load();
  return incomes.ok
    ? succeed(incomes.value.find((income) => income.leadId === leadId)?.monthly)
    : incomes;
}

export async function countLeadIncome(leadId: string, monthly: number): Promise<Stored> {
  const saved = await leadIncomeStore.save({ leadId, monthly });
  return saved.ok ? recordSnapshot() : saved;
}

export async function endLeadIncome(leadId: string): Promise<Stored> {
  const counted = await monthlyIncomeFrom(leadId);
  if (!counted.ok || counted.value === undefined) return counted;
  const removed = await leadIncomeStore.remove(leadId);
  return removed.ok ? recordSnapshot() : removed;
}

export function addLead(id: string, details: LeadDetails): Promise<Stored> {
  const at = timestamp();
  return leadStore.add({ ...details, id, stage: 'identified', stageChangedAt: at, createdAt: at });
}

/** Income that was taken from the lead's value follows a change to that value. */
export async function editLead(lead: Lead, details: LeadDetails): Promise<Stored> {
  const retired = await retireLeadNames(lead, details);
  if (!retired.ok) return retired;
  const saved = await leadStore.update(lead.id, (current) => ({ ...current, ...details }));
  if (!saved.ok || typeof details.value !== 'number' || details.value === lead.value) return saved;
  const counted = await monthlyIncomeFrom(lead.id);
  const follows = counted.ok && counted.value !== undefined && counted.value === lead.value;
  return follows ? countLeadIncome(lead.id, details.value) : counted;
}

// In both of these the income ends first, so that a kill never leaves income with no won lead.

export async function moveLead(id: string, stage: LeadStage): Promise<Stored> {
  const ended = stage === 'won' ? succeed(undefined) : await endLeadIncome(id);
  if (!ended.ok) return ended;
  return leadStore.update(id, (lead) => movedTo(lead, stage, timestamp()));
}

export async function removeLead(id: string): Promise<Stored> {
  await leadStore.load();
  const lead = leadStore.state.getState().records.find((record) => record.id === id);
  const retired = lead ? await retireLeadNames(lead) : succeed(undefined);
  if (!retired.ok) return retired;
  await discardDraft(incomeDraftKey(id));
  const ended = await endLeadIncome(id);
  return ended.ok ? leadStore.remove(id) : ended;
}

export const setFollowUp = (leadId: string, day: Day): Promise<Stored> =>
  leadStore.update(leadId, (lead) => ({ ...lead, nextContactOn: day }));

export const markContacted = (leadId: string): Promise<Stored<Lead>> =>
  leadStore.update(leadId, (lead) => contactedAt(lead, timestamp()));
